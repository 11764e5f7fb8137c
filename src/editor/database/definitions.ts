import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { difference } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { EditorError } from '../problems';

const DEFINITIONS_DIRECTORY = path.resolve(__dirname, '../../../db/definitions');

// A public view is emptied instead of dropped, so that its grants and the editors' own views over it survive.
// A function that a constraint or an index uses belongs to the tables, and so to the migrations.
const DROP_STATEMENTS_SQL = `
  SELECT format(
    'CREATE OR REPLACE VIEW %s AS SELECT %s', attrelid::regclass,
    string_agg(format('NULL::%s AS %I', format_type(atttypid, atttypmod), attname), ', ' ORDER BY attnum)
  ) AS statement, 1 AS phase
  FROM pg_attribute
  WHERE attrelid IN (SELECT to_regclass(unnest($1::text[])))
  GROUP BY attrelid
  UNION ALL
  SELECT format('DROP FUNCTION IF EXISTS %s CASCADE', oid::regprocedure), 2
  FROM pg_proc
  WHERE pronamespace = to_regnamespace('internal')
    AND oid NOT IN (SELECT refobjid FROM pg_depend WHERE classid IN ('pg_constraint'::regclass, 'pg_class'::regclass))
  UNION ALL
  SELECT format('DROP VIEW IF EXISTS internal.%I CASCADE', viewname), 3 FROM pg_views WHERE schemaname = 'internal'
  ORDER BY phase`;

const OUTSIDE_OBJECTS_SQL = `
  SELECT name
  FROM (
    SELECT oid::regclass::text, relnamespace FROM pg_class WHERE relkind IN ('v', 'm')
    UNION ALL
    SELECT oid::regprocedure::text, pronamespace FROM pg_proc
  ) AS objects (name, namespace)
  WHERE namespace::regnamespace::text !~ '^(internal$|pg_)'`;

function readDefinitions(): string[] {
  return readdirSync(DEFINITIONS_DIRECTORY)
    .filter((fileName) => fileName.endsWith('.sql'))
    .sort()
    .map((fileName) => readFileSync(path.join(DEFINITIONS_DIRECTORY, fileName), 'utf8'));
}

async function listOutsideObjects(client: ClientBase): Promise<string[]> {
  const { rows } = await client.query<{ name: string }>(OUTSIDE_OBJECTS_SQL);
  return rows.map((row) => row.name);
}

/**
 * Drops the views and functions of the schema `internal`, with their triggers. Must run in a transaction: it
 * rejects if that also dropped someone's own view or function.
 */
export async function dropDefinitions(client: ClientBase): Promise<void> {
  const publicViewNames = readDefinitions().flatMap(
    (sql) => sql.match(/(?<=^CREATE OR REPLACE VIEW )\w+/gm) ?? [],
  );
  const namesBefore = await listOutsideObjects(client);
  const { rows } = await client.query<{ statement: string }>(DROP_STATEMENTS_SQL, [publicViewNames]);
  await client.query(rows.map((row) => row.statement).join(';'));
  const names = difference(namesBefore, await listOutsideObjects(client));
  if (names.length > 0) throw new EditorError({ code: 'schema.dependent-objects', details: { names } });
}

export async function createDefinitions(client: ClientBase): Promise<void> {
  for (const sql of readDefinitions()) await client.query(sql);
}
