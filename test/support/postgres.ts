import { execFile } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import path from 'node:path';
import { promisify } from 'node:util';
import type { QueryResult } from 'pg';
import { replaceDatabaseName, runMaintenanceQuery } from '../../dev/database';
import { getDatabaseUrl, withClient } from '../../src/editor/database/connection';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import type { StarterCatalog } from '../../src/editor/starter/readStarterCatalog';

export interface TestDatabase {
  url: string;
  /** Each call has its own connection. Without `parameters`, `sql` may hold several statements. */
  query: (sql: string, parameters?: unknown[]) => Promise<QueryResult>;
  drop: () => Promise<void>;
}

async function createDatabaseFromTemplate(templateName: string): Promise<TestDatabase> {
  const name = `tri_knigi_test_${randomBytes(8).toString('hex')}`;
  const url = replaceDatabaseName(getDatabaseUrl(), name);
  await runMaintenanceQuery(url, `CREATE DATABASE ${name} TEMPLATE ${templateName} ENCODING 'UTF8'`);
  return {
    url,
    query: (sql, parameters) => withClient(url, (client) => client.query(sql, parameters)),
    drop: () => runMaintenanceQuery(url, `DROP DATABASE IF EXISTS ${name} WITH (FORCE)`),
  };
}

/** Creates a database without tables on the server that DATABASE_URL names. */
export function createUnmigratedDatabase(): Promise<TestDatabase> {
  return createDatabaseFromTemplate('template0');
}

export function copyDatabase(sourceUrl: string): Promise<TestDatabase> {
  return createDatabaseFromTemplate(new URL(sourceUrl).pathname.slice(1));
}

/** Creates a migrated database. A `seed` catalog is published as version 1. */
export async function createTestDatabase({ seed }: { seed: StarterCatalog | false }): Promise<TestDatabase> {
  const database = await createUnmigratedDatabase();
  try {
    await promisify(execFile)(
      process.execPath,
      ['--import', 'tsx', path.join(__dirname, 'postgresMigrate.ts')],
      { env: { ...process.env, DATABASE_URL: database.url } },
    );
    if (seed) await seedDatabase(database.url, seed);
    return database;
  } catch (error) {
    await database.drop();
    throw error;
  }
}
