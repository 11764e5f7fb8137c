import { queryJson, type Database, type SqlExecutor } from './database';
import { OWNER_SCHEMA, READER_TABLE_NAMES } from './readerDatabase';

/** The one row that guest mode writes to the device file. The mode is on while the row exists. */
const EXIT_CODE_KEY = 'guestExitCode';

export async function getExitCode(executor: SqlExecutor): Promise<string | null> {
  const sql = `SELECT json FROM ${OWNER_SCHEMA}.settings WHERE key = ?`;
  const [exitCode] = await queryJson<string>(executor, sql, [EXIT_CODE_KEY]);
  return exitCode ?? null;
}

export async function setExitCode(executor: SqlExecutor, exitCode: string): Promise<void> {
  const sql = `INSERT OR IGNORE INTO ${OWNER_SCHEMA}.settings (key, json) VALUES (?, ?)`;
  await executor.query(sql, [EXIT_CODE_KEY, JSON.stringify(exitCode)]);
}

export async function deleteExitCode(executor: SqlExecutor): Promise<void> {
  await executor.query(`DELETE FROM ${OWNER_SCHEMA}.settings WHERE key = ?`, [EXIT_CODE_KEY]);
}

/** Attaches an in-memory database as `schema`, with empty copies of the owner's tables. */
export function attachGuestSchema(database: Database, schema: string): Promise<void> {
  return database.runTransaction(async (transaction) => {
    await transaction.query(`ATTACH ':memory:' AS ${schema}`);
    const tables = await transaction.query<{ sql: string }>(
      `SELECT sql FROM ${OWNER_SCHEMA}.sqlite_master WHERE name IN (SELECT value FROM json_each(?))`,
      [JSON.stringify(READER_TABLE_NAMES)],
    );
    for (const { sql } of tables) await transaction.query(sql.replace('CREATE TABLE ', `$&${schema}.`));
  });
}

/** Frees the memory of `schema`. A connection that was reopened by a database repair no longer has it. */
export function detachGuestSchema(database: Database, schema: string): Promise<void> {
  return database.runTransaction(async (transaction) => {
    const rows = await transaction.query('SELECT 1 FROM pragma_database_list WHERE name = ?', [schema]);
    if (rows.length > 0) await transaction.query(`DETACH ${schema}`);
  });
}
