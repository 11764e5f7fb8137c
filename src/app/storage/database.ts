import PQueue from 'p-queue';
import type { SqlConnection, SqlValue } from '../ports';
import { migrations } from './migrations';
import { StorageError } from './StorageError';

export interface SqlExecutor {
  query: <Row = never>(sql: string, params?: SqlValue[]) => Promise<Row[]>;
}

export interface Database extends SqlExecutor {
  /** Rolls back if `work` throws. `work` must query through `transaction`, or it deadlocks the queue. */
  runTransaction: <Result>(work: (transaction: SqlExecutor) => Promise<Result>) => Promise<Result>;
  /**
   * Runs `work` alone on the file, which is not migrated first. If `work` resolves with true, the file is deleted
   * and the next query creates a new one.
   */
  deleteIf: (work: (executor: SqlExecutor) => Promise<boolean>) => Promise<boolean>;
}

function throwStorageError(cause: unknown): never {
  throw new StorageError(cause);
}

export async function runInTransaction<Result>(
  executor: SqlExecutor,
  work: (transaction: SqlExecutor) => Promise<Result>,
): Promise<Result> {
  await executor.query('BEGIN');
  try {
    const result = await work(executor);
    await executor.query('COMMIT');
    return result;
  } catch (error) {
    // After SQLITE_FULL, SQLite may have rolled back already, and ROLLBACK then fails.
    await executor.query('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

export function createExecutor(connection: SqlConnection): SqlExecutor {
  return {
    query: async <Row>(sql: string, params?: SqlValue[]) =>
      (await connection.execute(sql, params).catch(throwStorageError)).rows as Row[],
  };
}

export async function getSchemaVersion(executor: SqlExecutor): Promise<number> {
  const [row] = await executor.query<{ user_version: number }>(
    'SELECT user_version FROM pragma_user_version',
  );
  return row?.user_version ?? 0;
}

export async function applyMigrations(
  executor: SqlExecutor,
  fromVersion: number,
  toVersion = migrations.length,
): Promise<void> {
  for (const statement of migrations.slice(fromVersion, toVersion).flat()) await executor.query(statement);
  await executor.query(`PRAGMA user_version = ${toVersion}`);
}

async function initializeConnection(connection: SqlConnection): Promise<SqlExecutor> {
  const executor = createExecutor(connection);
  const [storedVersion] = await Promise.all([
    getSchemaVersion(executor),
    executor.query('PRAGMA foreign_keys = ON'),
    // Overwrites deleted rows, so that a forgotten result cannot be recovered from the file.
    executor.query('PRAGMA secure_delete = ON'),
    // A sort or a statement journal would otherwise spill a guest's rows to a temporary file.
    executor.query('PRAGMA temp_store = MEMORY'),
  ]);
  if (storedVersion > migrations.length) {
    throw new StorageError(
      `user_version=${storedVersion} exceeds the latest migration (${migrations.length})`,
    );
  }
  if (storedVersion < migrations.length) {
    await runInTransaction(executor, (transaction) => applyMigrations(transaction, storedVersion));
  }
  return executor;
}

/**
 * Opens and migrates the database on first use. Every call, reads included, goes through one queue, because a
 * read on the same connection would otherwise see a transaction's uncommitted writes.
 */
export function createDatabase(openConnection: () => Promise<SqlConnection>): Database {
  let connection: SqlConnection | undefined;
  let executor: SqlExecutor | undefined;
  const queue = new PQueue({ concurrency: 1 });

  function enqueueTask<Result>(task: (executor: SqlExecutor) => Result | Promise<Result>): Promise<Result> {
    return queue.add(async () => {
      connection ??= await openConnection().catch(throwStorageError);
      executor ??= await initializeConnection(connection);
      return task(executor);
    });
  }

  /** Holds the queue only to send the statement, so that concurrent queries share one round trip to SQLite's thread. */
  async function runQuery<Row>(sql: string, params?: SqlValue[]): Promise<Row[]> {
    const { pendingRows } = await enqueueTask((executor) => ({
      pendingRows: executor.query<Row>(sql, params),
    }));
    return pendingRows;
  }

  return {
    query: runQuery,
    runTransaction: (work) => enqueueTask((executor) => runInTransaction(executor, work)),
    deleteIf: (work) =>
      queue.add(async () => {
        const openedConnection = (connection ??= await openConnection().catch(throwStorageError));
        if (!(await work(createExecutor(openedConnection)))) return false;
        connection = undefined;
        executor = undefined;
        await openedConnection.delete();
        return true;
      }),
  };
}

/** Runs a query that selects one column named `json`, and parses it. */
export async function queryJson<Value>(
  executor: SqlExecutor,
  sql: string,
  params?: SqlValue[],
): Promise<Value[]> {
  const rows = await executor.query<{ json: string }>(sql, params);
  return rows.map((row) => JSON.parse(row.json) as Value);
}
