import { execFile } from 'node:child_process';
import { createHash, randomBytes } from 'node:crypto';
import { existsSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';
import { compact } from 'es-toolkit';
import type { QueryResult } from 'pg';
import writeFileAtomic from 'write-file-atomic';
import { dropDatabase, getDatabaseName, replaceDatabaseName, runMaintenanceQuery } from '../../dev/database';
import { getDatabaseUrl, withClient } from '../../src/editor/database/connection';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import { readStarterCatalog, type StarterCatalog } from '../../src/editor/starter/readStarterCatalog';

/** `starter` is the collection in content/. */
export type TestSeed = StarterCatalog | 'starter' | false;

export interface TestDatabase {
  url: string;
  /** Each call has its own connection. Without `parameters`, `sql` may hold several statements. */
  query: (sql: string, parameters?: unknown[]) => Promise<QueryResult>;
  drop: () => Promise<void>;
}

async function createDatabase(templateName: string): Promise<TestDatabase> {
  const name = `tri_knigi_test_${randomBytes(8).toString('hex')}`;
  const url = replaceDatabaseName(getDatabaseUrl(), name);
  await runMaintenanceQuery(url, `CREATE DATABASE ${name} TEMPLATE ${templateName} ENCODING 'UTF8'`);
  return {
    url,
    query: (sql, parameters) => withClient(url, (client) => client.query(sql, parameters)),
    drop: () => dropDatabase(url),
  };
}

/** Creates a database without tables on the server that DATABASE_URL names. */
export function createUnmigratedDatabase(): Promise<TestDatabase> {
  return createDatabase('template0');
}

export function copyDatabase(sourceUrl: string): Promise<TestDatabase> {
  return createDatabase(getDatabaseName(sourceUrl));
}

/** Migrates in a child process, because Jest's module loader cannot load node-pg-migrate, which is ESM-only. */
export async function migrateTestDatabase(databaseUrl: string, migrationsDirectory?: string): Promise<void> {
  const scriptPath = path.join(__dirname, 'postgresMigrate.ts');
  await promisify(execFile)(
    process.execPath,
    ['--import', 'tsx', scriptPath, ...compact([migrationsDirectory])],
    {
      env: { ...process.env, DATABASE_URL: databaseUrl },
    },
  );
}

async function buildDatabase(seed: TestSeed): Promise<TestDatabase> {
  const database = await (seed ? createTestDatabase({ seed: false }) : createUnmigratedDatabase());
  try {
    if (seed) {
      const catalog = seed === 'starter' ? readStarterCatalog() : seed;
      await withClient(database.url, (client) => seedDatabase(client, catalog));
    } else {
      await migrateTestDatabase(database.url);
    }
    return database;
  } catch (error) {
    await database.drop();
    throw error;
  }
}

/** In a test run, `build` runs once for each `key`, in whichever worker asks first, and callers get copies. */
export async function createFromTemplate(
  key: unknown,
  build: () => Promise<TestDatabase>,
): Promise<TestDatabase> {
  const directory = process.env.TEST_TEMPLATES_DIRECTORY;
  if (!directory) return build();
  const urlFilePath = path.join(directory, createHash('sha256').update(JSON.stringify(key)).digest('hex'));
  if (!existsSync(urlFilePath)) {
    await withClient(replaceDatabaseName(getDatabaseUrl(), 'postgres'), async (client) => {
      await client.query('SELECT pg_advisory_lock(hashtext($1))', [urlFilePath]);
      if (!existsSync(urlFilePath)) await writeFileAtomic(urlFilePath, (await build()).url);
    });
  }
  return copyDatabase(readFileSync(urlFilePath, 'utf8'));
}

/** Creates a migrated database. A `seed` is published as version 1. */
export function createTestDatabase({ seed }: { seed: TestSeed }): Promise<TestDatabase> {
  return createFromTemplate(seed, () => buildDatabase(seed));
}
