import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import {
  createBook,
  createCatalogFixture,
  createQuote,
  FIRST_CHOICES,
} from '../../../test/support/catalogFactory';
import { createSqlConnection, readStoredCatalog } from '../../../test/support/device';
import { loadBookDetails } from './bookDetails';
import { createCatalogCache } from './catalogCache';
import { createDatabase } from './database';
import { listResults } from './quizResults';
import { getReaderAge, setReaderAge } from './readerData';
import { createReaderDatabase } from './readerDatabase';
import { getReadingStatus } from './savedBooks';

function openDatabase(sql = '') {
  return createReaderDatabase(
    createDatabase(async () => createSqlConnection(new Sqlite(':memory:').exec(sql))),
  );
}

test('a read never sees the writes of a transaction that rolls back', async () => {
  const database = openDatabase();
  let concurrentRead;
  const failingTransaction = database.runTransaction(async (transaction) => {
    await setReaderAge(transaction, 12);
    concurrentRead = getReaderAge(database);
    await transaction.query('SELECT * FROM missing_table');
  });
  await expect(failingTransaction).rejects.toThrow('missing_table');
  expect(await concurrentRead).toBeNull();
});

test('a query is sent without waiting for the response to the previous one', async () => {
  const connection = createSqlConnection();
  const execute = (sql) => (sql === 'SELECT 1' ? new Promise(jest.fn()) : connection.execute(sql));
  const database = createDatabase(async () => ({ ...connection, execute }));
  void database.query('SELECT 1');
  expect(await database.query('SELECT 2 AS value')).toEqual([{ value: 2 }]);
});

test('a failed open is retried by the next query', async () => {
  const openConnection = jest
    .fn()
    .mockRejectedValueOnce(new Error('locked'))
    .mockResolvedValue(createSqlConnection());
  const database = createReaderDatabase(createDatabase(openConnection));
  await expect(getReaderAge(database)).rejects.toThrow('locked');
  expect(await getReaderAge(database)).toBeNull();
});

test('a database of a newer format is refused', async () => {
  await expect(getReaderAge(openDatabase('PRAGMA user_version = 999'))).rejects.toThrow('user_version=999');
});

describe('a database of format 1', () => {
  const database = openDatabase(readFileSync('test/fixtures/device-format-1.sql', 'utf8'));
  const catalog = { ...createCatalogFixture({ bookCount: 3 }), options: FIRST_CHOICES };

  test('keeps its catalog', async () => {
    expect(await readStoredCatalog(database)).toEqual(catalog);
  });

  test('can rank its books', async () => {
    const { index } = await createCatalogCache(database).loadIndexedCatalog();
    expect(index.booksById.size).toBe(3);
  });

  test('keeps the age', async () => {
    expect(await getReaderAge(database)).toBe(13);
  });

  test('keeps the read status', async () => {
    expect(await getReadingStatus(database, createBook(1).id)).toBe('read');
  });

  test('keeps the copy of a withdrawn book', async () => {
    const book = createBook(9);
    expect(await loadBookDetails(database, book.id)).toMatchObject({
      book,
      quote: createQuote(9, book),
      isWithdrawn: true,
    });
  });

  test('keeps the history', async () => {
    const [result] = await listResults(database);
    expect(result.choices).toEqual(FIRST_CHOICES);
    expect(result.picks.map((pick) => pick.book)).toEqual(expect.arrayContaining(catalog.books));
  });
});
