import { DatabaseError, escapeIdentifier } from 'pg';
import { withClient } from '../src/editor/database/connection';

// Defined in src because `npm run catalog` has the same default and src never imports dev.
export { getDatabaseUrl, getDefaultDatabaseUrl } from '../src/editor/database/connection';

const UNKNOWN_DATABASE_SQLSTATES = ['3D000'];
// A concurrent CREATE DATABASE fails with duplicate_database or unique_violation.
const DUPLICATE_DATABASE_SQLSTATES = ['42P04', '23505'];

function hasSqlState(error: unknown, sqlStates: string[]): boolean {
  return error instanceof DatabaseError && sqlStates.includes(error.code ?? '');
}

export function getDatabaseName(databaseUrl: string): string {
  return decodeURI(new URL(databaseUrl).pathname.slice(1));
}

export function replaceDatabaseName(databaseUrl: string, databaseName: string): string {
  const url = new URL(databaseUrl);
  url.pathname = databaseName;
  return url.href;
}

/** Runs `sql` in the `postgres` database of the server that `databaseUrl` names. */
export async function runMaintenanceQuery(databaseUrl: string, sql: string): Promise<void> {
  await withClient(replaceDatabaseName(databaseUrl, 'postgres'), (client) => client.query(sql));
}

export function dropDatabase(databaseUrl: string): Promise<void> {
  const name = escapeIdentifier(getDatabaseName(databaseUrl));
  return runMaintenanceQuery(databaseUrl, `DROP DATABASE IF EXISTS ${name} WITH (FORCE)`);
}

/** Rejects with `connection.failed` when the server cannot be reached. */
export async function createDatabaseIfMissing(databaseUrl: string): Promise<void> {
  try {
    await withClient(databaseUrl, (client) => client.query('SELECT'));
    return;
  } catch (error) {
    if (!hasSqlState((error as Error).cause, UNKNOWN_DATABASE_SQLSTATES)) throw error;
  }
  const name = escapeIdentifier(getDatabaseName(databaseUrl));
  try {
    await runMaintenanceQuery(databaseUrl, `CREATE DATABASE ${name} TEMPLATE template0 ENCODING 'UTF8'`);
  } catch (error) {
    if (!hasSqlState(error, DUPLICATE_DATABASE_SQLSTATES)) throw error;
  }
}
