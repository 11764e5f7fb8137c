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
}

function throwStorageError(cause: unknown): never {
  throw new StorageError(cause);
}

async function runInTransaction<Result>(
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

async function applyMigrations(executor: SqlExecutor): Promise<void> {
  const [row] = await executor.query<{ user_version: number }>(
    'SELECT user_version FROM pragma_user_version',
  );
  const storedVersion = row?.user_version ?? 0;
  if (storedVersion > migrations.length) {
    throw new StorageError(
      `user_version=${storedVersion} exceeds the latest migration (${migrations.length})`,
    );
  }
  if (storedVersion === migrations.length) return;
  await runInTransaction(executor, async (transaction) => {
    for (const statement of migrations.slice(storedVersion).flat()) await transaction.query(statement);
    await transaction.query(`PRAGMA user_version = ${migrations.length}`);
  });
}

async function initializeConnection(connection: SqlConnection): Promise<SqlExecutor> {
  const executor: SqlExecutor = {
    query: async <Row>(sql: string, params?: SqlValue[]) =>
      (await connection.execute(sql, params).catch(throwStorageError)).rows as Row[],
  };
  await executor.query('PRAGMA foreign_keys = ON');
  // Overwrites deleted rows, so that a forgotten result cannot be recovered from the file.
  await executor.query('PRAGMA secure_delete = ON');
  await applyMigrations(executor);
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

  function enqueueTask<Result>(task: (executor: SqlExecutor) => Promise<Result>): Promise<Result> {
    return queue.add(async () => {
      connection ??= await openConnection().catch(throwStorageError);
      executor ??= await initializeConnection(connection);
      return task(executor);
    });
  }

  return {
    query: (sql, params) => enqueueTask((executor) => executor.query(sql, params)),
    runTransaction: (work) => enqueueTask((executor) => runInTransaction(executor, work)),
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
