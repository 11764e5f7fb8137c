import { rmSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import type { CatalogSource, SqlConnection } from '../../src/app/ports';
import { createCatalogCache } from '../../src/app/storage/catalogCache';
import { getActiveCatalog, listCatalogRows } from '../../src/app/storage/catalogReads';
import { createDatabase, type Database } from '../../src/app/storage/database';
import { createReaderDatabase } from '../../src/app/storage/readerDatabase';
import { createCatalogSync } from '../../src/app/sync/catalogSync';

/** Adapts a real SQLite database to the app's port. */
export function createSqlConnection(sqlite = new Sqlite(':memory:')): SqlConnection {
  return {
    async execute(sql, params = []) {
      const statement = sqlite.prepare(sql);
      if (statement.reader) return { rows: statement.all(params) };
      statement.run(params);
      return { rows: [] };
    },
    delete() {
      if (!sqlite.memory) rmSync(sqlite.close().name);
    },
  };
}

/** Reads the active catalog back in the shape of a fixture, or returns null if there is none. */
export async function readStoredCatalog(database: Database) {
  const catalog = await getActiveCatalog(database);
  if (!catalog) return null;
  return {
    meta: { version: catalog.version, updated_at: catalog.updatedAt },
    books: await listCatalogRows(database, 'books', catalog.id),
    quotes: await listCatalogRows(database, 'quotes', catalog.id),
    steps: await listCatalogRows(database, 'steps', catalog.id),
    options: await listCatalogRows(database, 'options', catalog.id),
    routes: await listCatalogRows(database, 'routes', catalog.id),
    tags: await listCatalogRows(database, 'tags', catalog.id),
    wishes: await listCatalogRows(database, 'wishes', catalog.id),
    known_titles: await listCatalogRows(database, 'known_titles', catalog.id),
  };
}

/** The app's storage and sync without its screens. */
export function createDevice(source: CatalogSource, connection = createSqlConnection()) {
  const database = createDatabase(async () => connection);
  const catalogCache = createCatalogCache(database);
  return {
    database,
    owner: createReaderDatabase(database),
    catalogCache,
    syncCatalog: createCatalogSync(source, database, catalogCache),
    readCatalog: () => readStoredCatalog(database),
  };
}

/** Returns an `openDatabase` port over a copy of `sqlite` in which the root page of `tableName` is overwritten. */
export function createCorruptStorage(sqlite: Sqlite.Database, tableName: string) {
  const { pgoffset, pgsize } = sqlite
    .prepare(`SELECT * FROM dbstat WHERE name = ? AND path = '/'`)
    .get(tableName) as { pgoffset: number; pgsize: number };
  const files = new Map([
    ['main', new Sqlite(sqlite.serialize().fill('garbage', pgoffset, pgoffset + pgsize))],
  ]);
  return async (name = 'main') => {
    if (!files.has(name)) files.set(name, new Sqlite(':memory:'));
    return { ...createSqlConnection(files.get(name)), delete: () => files.delete(name) };
  };
}
