import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { setTimeout } from 'node:timers/promises';
import type { Client } from 'pg';
import { withClient } from '../../src/editor/database/connection';
import { createTestDatabase, type TestDatabase, type TestSeed } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

export const PUBLISH_SQL = 'UPDATE catalog_meta SET version = version + 1';

/** Gives each test of the file its own database, with `seed` published as version 1. */
export function useDatabase(seed: TestSeed = createSyntheticStarterCatalog()) {
  let current: TestDatabase;
  beforeEach(async () => {
    current = await createTestDatabase({ seed });
  });
  afterEach(() => current.drop());

  const queryRows = async (sql: string, parameters?: unknown[]) =>
    (await current.query(sql, parameters)).rows;
  return {
    get url() {
      return current.url;
    },
    query: (sql: string, parameters?: unknown[]) => current.query(sql, parameters),
    queryRows,
    /** Runs `sql` as another editor. */
    queryAs: (editorName: string, sql: string) =>
      current.query(`SET catalog.editor = '${editorName}'; ${sql}`),
    /** Calls `operation` with a new connection and `args`. */
    runOperation: <Args extends unknown[], Result>(
      operation: (client: Client, ...args: Args) => Promise<Result>,
      ...args: Args
    ) => withClient(current.url, (client) => operation(client, ...args)),
    queryColumn: async (sql: string) => (await queryRows(sql)).map((row) => Object.values(row)[0]),
    readBook: async (title: string) => (await queryRows('SELECT * FROM books WHERE title = $1', [title]))[0],
    readQuotes: (title: string) =>
      queryRows(`SELECT * FROM quotes WHERE book_id = ${selectBookId(title)} ORDER BY text`),
    readServedRows: async (tableName: string) => {
      const sql = 'SELECT row_json FROM current_release_rows WHERE table_name = $1 ORDER BY position';
      return (await queryRows(sql, [tableName])).map((row) => row.row_json);
    },
    /** Includes xmin, so that even rewriting a row with the same values is a difference. */
    readBookTables: async () => ({
      books: await queryRows('SELECT xmin, * FROM books ORDER BY id'),
      quotes: await queryRows('SELECT xmin, * FROM quotes ORDER BY id'),
    }),
    waitUntilBlocked: async () => {
      const sql =
        "SELECT FROM pg_stat_activity WHERE datname = current_database() AND wait_event_type = 'Lock'";
      while ((await queryRows(sql)).length === 0) await setTimeout(20);
    },
  };
}

export function selectBookId(title: string): string {
  return `(SELECT id FROM books WHERE title = '${title}')`;
}

export function updateBook(assignments: string, title = 'Книга 1'): string {
  return `UPDATE books SET ${assignments} WHERE title = '${title}'`;
}

export function updateQuotes(assignments: string, bookTitle = 'Книга 1'): string {
  return `UPDATE quotes SET ${assignments} WHERE book_id = ${selectBookId(bookTitle)}`;
}

export function selectOptionIds(...titles: string[]): string {
  return `ARRAY(SELECT id FROM options WHERE title IN ('${titles.join("', '")}'))`;
}

export function useTemporaryDirectory() {
  let directory: string;
  beforeEach(async () => {
    directory = await mkdtemp(path.join(tmpdir(), 'editor-test-'));
  });
  afterEach(() => rm(directory, { recursive: true }));
  return {
    get path() {
      return directory;
    },
    resolvePath: (fileName: string) => path.join(directory, fileName),
  };
}
