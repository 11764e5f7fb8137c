import { createBook } from '../../../test/support/catalogFactory';
import { createSqlConnection } from '../../../test/support/device';
import { createDatabase } from './database';
import { createReaderDatabase } from './readerDatabase';
import { listSavedBooks } from './savedBookList';
import { deleteSavedBook, restoreSavedBook, saveBook, setReadingStatus } from './savedBooks';

const books = [
  createBook(1, { title: 'Зелёный чай', author: 'Анна Тестова' }),
  createBook(2, { title: 'Мои чаи', author: 'Пётр Пробный' }),
  createBook(3, { title: '100% правды', author: 'Анна Пробная' }),
];
let database;

beforeEach(async () => {
  database = createReaderDatabase(createDatabase(async () => createSqlConnection()));
  for (const book of books) await saveBook(database, { book, quote: null });
  await setReadingStatus(database, books[0].id, 'read');
});

function listBooks(filter = {}, page = {}) {
  return listSavedBooks(
    database,
    { status: null, searchQuery: '', ...filter },
    { beforeSequence: 1000, limit: 50, ...page },
  );
}

const listTitles = async (filter, page) => (await listBooks(filter, page)).map(({ book }) => book.title);

test('lists the newest book first', async () => {
  expect(await listTitles()).toEqual(['100% правды', 'Мои чаи', 'Зелёный чай']);
});

test('saving a saved book changes nothing', async () => {
  const savedBooks = await listBooks();
  await saveBook(database, { book: books[0], quote: null });
  expect(await listBooks()).toEqual(savedBooks);
});

test('a deleted row is restored with its status and position', async () => {
  const savedBooks = await listBooks();
  await restoreSavedBook(database, await deleteSavedBook(database, books[0].id));
  expect(await listBooks()).toEqual(savedBooks);
});

test('the next page continues after the last sequence', async () => {
  const [, second] = await listBooks({}, { limit: 2 });
  expect(await listTitles({}, { beforeSequence: second.sequence })).toEqual(['Зелёный чай']);
});

test('filters by status', async () => {
  expect(await listTitles({ status: 'read' })).toEqual(['Зелёный чай']);
});

test.each([
  ['ЗЕЛЕНЫЙ', ['Зелёный чай']],
  ['петр', ['Мои чаи']],
  ['чай', ['Зелёный чай']],
  ['чаи', ['Мои чаи']],
  ['пробная анна', ['100% правды']],
  ['100%', ['100% правды']],
  ["' OR 1=1", []],
])('the search "%s" finds %j', async (searchQuery, expectedTitles) => {
  expect(await listTitles({ searchQuery })).toEqual(expectedTitles);
});
