import type { Database, SqlExecutor } from './database';

/** The tables that hold a reader's data. */
export const READER_TABLE_NAMES = ['saved_books', 'quiz_results', 'book_ratings', 'settings'];
/** The SQLite schema of the device file, which holds the catalog and the owner's data. */
export const OWNER_SCHEMA = 'main';

/**
 * Every statement qualifies a reader table with `schema`. The schema may be an attached in-memory database,
 * which shares the connection, so its tables can still be joined with the catalog in the device file.
 */
export interface ReaderExecutor extends SqlExecutor {
  schema: string;
}

export interface ReaderDatabase extends ReaderExecutor {
  runTransaction: <Result>(work: (transaction: ReaderExecutor) => Promise<Result>) => Promise<Result>;
}

/** Aborts an action whose reader has left, before it can display its outcome to the next one. */
export class ReaderSwitchedError extends Error {
  override readonly name = 'ReaderSwitchedError';
}

export function createReaderDatabase(database: Database, schema = OWNER_SCHEMA): ReaderDatabase {
  return {
    schema,
    query: database.query,
    runTransaction: (work) => database.runTransaction((transaction) => work({ ...transaction, schema })),
  };
}
