import Sqlite from 'better-sqlite3';
import { createFixtureCatalogSource } from '../../dev/fixture/fixtureCatalogSource';
import { computeFirstResult } from '../../src/app/state/resultRanking';
import { listResults, saveResult } from '../../src/app/storage/quizResults';
import { saveBook } from '../../src/app/storage/savedBooks';
import { createCatalogFixture, FIRST_CHOICES } from '../support/catalogFactory';
import { createDevice, createSqlConnection } from '../support/device';

const oldCatalog = createCatalogFixture({ version: 1 });

/** Large enough for two pages of books and of quotes. */
export const newCatalog = createCatalogFixture({ version: 2, bookCount: 510 });
export const newCatalogSource = createFixtureCatalogSource(async () => newCatalog);

/** Returns a database with the old catalog, a saved book and a result. */
export async function createUsedDatabase() {
  const sqlite = new Sqlite(':memory:');
  const device = createDevice(
    createFixtureCatalogSource(async () => oldCatalog),
    createSqlConnection(sqlite),
  );
  await device.syncCatalog();
  const { owner, catalogCache } = device;
  await saveBook(owner, { book: oldCatalog.books[0], quote: null });
  await saveResult(
    owner,
    await computeFirstResult(owner, await catalogCache.loadIndexedCatalog(), FIRST_CHOICES),
  );
  return sqlite;
}

/** Reads everything that the reader would see after a relaunch. */
export async function readVisibleData(sqlite) {
  const { owner, readCatalog } = createDevice(newCatalogSource, createSqlConnection(sqlite));
  return {
    catalog: await readCatalog(),
    savedBooks: await owner.query('SELECT * FROM saved_books'),
    history: await listResults(owner),
  };
}
