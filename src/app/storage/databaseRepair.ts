import type { SqlConnection } from '../ports';
import { copyReaderData, getValidJsonCondition, listTables } from './copyReaderData';
import {
  applyMigrations,
  createExecutor,
  getSchemaVersion,
  runInTransaction,
  type Database,
  type SqlExecutor,
} from './database';
import { migrations } from './migrations';
import { suggestsCorruption } from './StorageError';

async function isCorrupt(executor: SqlExecutor): Promise<boolean> {
  try {
    const problems = await executor.query(
      `SELECT 1 FROM pragma_integrity_check WHERE integrity_check <> 'ok' LIMIT 1`,
    );
    if (problems.length > 0) return true;
    for (const { name, columnNames } of await listTables(executor)) {
      const invalidRows = await executor.query(
        `SELECT 1 FROM ${name} WHERE NOT (${getValidJsonCondition(columnNames)}) LIMIT 1`,
      );
      if (invalidRows.length > 0) return true;
    }
    return false;
  } catch (error) {
    if (suggestsCorruption(error)) return true;
    throw error;
  }
}

/** Fills the empty database `rescue` in one transaction, so a schema version above 0 marks it as complete. */
async function rescueReaderData(corrupt: SqlExecutor, rescue: SqlExecutor): Promise<void> {
  // In this mode SQLite also reads a truncated file and skips invalid schema entries.
  await corrupt.query('PRAGMA writable_schema = ON').catch(() => undefined);
  const storedVersion = await getSchemaVersion(corrupt).catch(() => 0);
  const version = storedVersion > 0 ? Math.min(storedVersion, migrations.length) : migrations.length;
  await runInTransaction(rescue, async (transaction) => {
    await applyMigrations(transaction, 0, version);
    await copyReaderData(corrupt, transaction);
    await applyMigrations(transaction, version);
  });
}

/** The reader's data passes through a second file, so that a repair can be interrupted at any point. */
export function createDatabaseRepair(database: Database, openRescueDatabase: () => Promise<SqlConnection>) {
  let rescueConnection: SqlConnection | undefined;

  async function getRescueConnection(): Promise<SqlConnection> {
    return (rescueConnection ??= await openRescueDatabase());
  }

  async function deleteRescueDatabase(): Promise<void> {
    const connection = await getRescueConnection();
    rescueConnection = undefined;
    await connection.delete();
  }

  /** Checks the whole database. If it is corrupt, rescues the reader's data, deletes it and returns true. */
  function deleteCorruptDatabase(): Promise<boolean> {
    return database.deleteIf(async (executor) => {
      if (!(await isCorrupt(executor))) return false;
      await deleteRescueDatabase();
      await rescueReaderData(executor, createExecutor(await getRescueConnection()));
      return true;
    });
  }

  /** Moves the rescued data, if there is any, into the new database. Returns whether there was. */
  async function restoreRescuedData(): Promise<boolean> {
    const rescue = createExecutor(await getRescueConnection());
    const hasRescuedData = !(await isCorrupt(rescue)) && (await getSchemaVersion(rescue)) > 0;
    if (hasRescuedData) await database.runTransaction((transaction) => copyReaderData(rescue, transaction));
    await deleteRescueDatabase();
    return hasRescuedData;
  }

  return { deleteCorruptDatabase, restoreRescuedData };
}
