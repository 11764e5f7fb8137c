import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { createBook } from '../../../test/support/catalogFactory';
import { createSqlConnection } from '../../../test/support/device';
import { normalizeText } from '../../domain/text';
import { setNote } from './bookNotes';
import { createDatabase } from './database';
import { createReaderDatabase } from './readerDatabase';
import { listSavedBooks } from './savedBookList';
import {
  deleteSavedBook,
  findSavedBookRow,
  restoreSavedBook,
  saveBook,
  setReadingStatus,
} from './savedBooks';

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

describe('a search by note', () => {
  const CLASS_NAMES = ['6А', '6 а', '6-А', '6 «А»'];

  test.each(CLASS_NAMES.flatMap((note) => CLASS_NAMES.map((query) => [query, note])))(
    'for %s finds the class %s and no other',
    async (searchQuery, note) => {
      await setNote(database, books[0].id, `Для ${note}, на лето`);
      await setNote(database, books[1].id, '6Б и 16А');
      await setNote(database, books[2].id, 'до 6 апреля');
      expect(await listTitles({ searchQuery })).toEqual([books[0].title]);
    },
  );

  test('combines with words of the title', async () => {
    for (const book of books) await setNote(database, book.id, 'На лето');
    expect(await listTitles({ searchQuery: 'лето мои' })).toEqual(['Мои чаи']);
  });
});

function openFormat1Database(prepareFile) {
  const sqlite = new Sqlite(':memory:').exec(readFileSync('test/fixtures/device-format-1.sql', 'utf8'));
  prepareFile(sqlite);
  database = createReaderDatabase(createDatabase(async () => createSqlConnection(sqlite)));
}

describe.each([
  ["Л'Энгл", 'Л’Энгл'],
  ['Д’Авения', "Д'Авения"],
  ['д авения', 'Д’Авения'],
  ['гимназия №13', 'Гимназия № 13'],
  ['“навсегда”', 'Что такое «навсегда»'],
  ['жилибыли', 'Жили-были'],
  ['жили-были', 'Жили были'],
  ['рвс', 'Р.В.С.'],
])('the search %s finds %s', (searchQuery, title) => {
  test('in a newly saved book', async () => {
    await saveBook(database, { book: createBook(4, { title }), quote: null });
    expect(await listTitles({ searchQuery })).toEqual([title]);
  });

  test('in a published and in a withdrawn book of format 1', async () => {
    openFormat1Database((sqlite) => {
      for (const tableName of ['saved_books', 'catalog_rows']) {
        sqlite.prepare(`UPDATE ${tableName} SET search_text = ?`).run(normalizeText(title));
      }
    });
    expect(await listBooks({ searchQuery })).toMatchObject([{ isWithdrawn: true }, { isWithdrawn: false }]);
  });
});

test('a book saved in format 1 recovers its matched quote from the result that offered it', async () => {
  openFormat1Database((sqlite) =>
    sqlite.exec(`
      UPDATE saved_books SET saved_at = '2028-01-01T00:00:00.000Z';
      UPDATE quiz_results SET json = replace(json, 'Тестовая цитата 1.', 'Подходящая.')`),
  );
  const row = await findSavedBookRow(database, books[0].id);
  expect(JSON.parse(row.matched_quote_json).text).toBe('Подходящая.');
});
