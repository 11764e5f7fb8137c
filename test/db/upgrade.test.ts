import { readFileSync } from 'node:fs';
import path from 'node:path';
import { brotliDecompressSync } from 'node:zlib';
import { keyBy, omit } from 'es-toolkit';
import { validateRow } from '../../src/domain/catalogSchema';
import { withClient } from '../../src/editor/database/connection';
import { readDraftCatalog } from '../../src/editor/database/draftCatalog';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { createTestDatabase, createUnmigratedDatabase, migrateTestDatabase } from '../support/postgres';
import { PUBLISH_SQL, selectBookId, updateBook, updateQuotes } from './fixtures';

const EDITED_TITLES = ['Каштанка', 'Чучело', 'Десять негритят', 'Нос', 'Своя книга'];
const EDITS_SQL = `
  ${updateBook("annotation = 'Своя аннотация.', content_notes = content_notes || '{своё}'", 'Каштанка')};
  ${updateQuotes("text = 'Свой пересказ.'", 'Каштанка')} AND kind = 'retelling' AND tags = '{loneliness}';
  ${updateBook("reviewed_by = 'Эксперт'", 'Чучело')};
  ${updateBook('published = false', 'Десять негритят')};
  DELETE FROM books WHERE title = 'Нос';
  INSERT INTO books (author, title, genre, age_min, annotation, tags, published)
  VALUES ('Анна Пробная', 'Своя книга', 'realism', 11, 'Текст.', '{bullying,finds_friends}', true);
  INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Своя книга')}, 'Своя цитата.', true);
  ${PUBLISH_SQL}`;
const LOADED_QUOTES_SQL =
  "SELECT id, text, source, is_default FROM quotes WHERE text LIKE 'Тестовый отрывок%' AND book_id = ANY ($1) ORDER BY id";
const REVIEWED_TEXT_SQL = `
  SELECT row_json -> 'annotation' AS annotation, row_json -> 'content_notes' AS notes, row_json -> 'reviewed' AS reviewed,
    row_json -> 'text' AS text
  FROM current_release_rows
  WHERE ${selectBookId('Чучело')}::text IN (row_json ->> 'id', row_json ->> 'book_id')
  ORDER BY row_json ->> 'id'`;

const starterCatalog = readStarterCatalog();
const starterBookIds = starterCatalog.books.map((book) => book.id);
let database;
let newDatabase;
let rowsBefore;
let result;
let upgradedCatalog;
let newCatalog;

const queryRows = async (sql, parameters?) => (await database.query(sql, parameters)).rows;
const seedStarterCatalog = () => withClient(database.url, (client) => seedDatabase(client, starterCatalog));
const findBook = (title) => upgradedCatalog.books.find((book) => book.title === title);

beforeAll(async () => {
  // Also creates catalog_reader, which the dump grants to but does not contain.
  newDatabase = await createTestDatabase({ seed: 'starter' });
  database = await createUnmigratedDatabase();
  await database.query(
    brotliDecompressSync(readFileSync(path.join(__dirname, 'dumps/0013-starter.sql.br'))).toString(),
  );
  await database.query(EDITS_SQL);
  rowsBefore = {
    loadedQuotes: await queryRows(LOADED_QUOTES_SQL, [starterBookIds]),
    reviewedText: await queryRows(REVIEWED_TEXT_SQL),
  };
  await migrateTestDatabase(database.url);
  result = await seedStarterCatalog();
  upgradedCatalog = await withClient(database.url, readDraftCatalog);
  newCatalog = await withClient(newDatabase.url, readDraftCatalog);
}, 180_000);

afterAll(() => Promise.all([database.drop(), newDatabase.drop()]));

describe('seeding a whole 1.0.0 database with loaded quotes and edits', () => {
  test('publishes a release that the app accepts', async () => {
    expect(result).toMatchObject({ status: 'updated', version: 4, problems: [] });
    for (const row of await queryRows('TABLE current_release_rows'))
      validateRow(row.table_name, row.row_json);
  });

  test.each(['steps', 'options', 'wishes', 'known_titles'])('gives the %s of a new database', (tableName) => {
    expect(upgradedCatalog[tableName]).toEqual(newCatalog[tableName]);
  });

  test('leaves only the routes of a new database', async () => {
    const routes = await queryRows(
      'SELECT option_ids, weights, inherits_weights FROM routes ORDER BY option_ids',
    );
    expect(routes).toEqual(newCatalog.routes.map((route) => omit(route, ['id'])));
  });

  test('gives untouched books the fields and card lines of a new database', () => {
    const selectUntouchedRows = (catalog) => {
      const books = keyBy(
        catalog.books.filter((book) => !EDITED_TITLES.includes(book.title)),
        (book) => book.id,
      );
      const lines = catalog.quotes.filter((quote) => quote.book_id in books && quote.kind !== 'verbatim');
      return { books, lines: lines.map((line) => omit(line, ['is_default'])) };
    };
    expect(selectUntouchedRows(upgradedCatalog)).toEqual(selectUntouchedRows(newCatalog));
  });

  test('keeps the loaded quotes', async () => {
    expect(rowsBefore.loadedQuotes).not.toEqual([]);
    expect(await queryRows(LOADED_QUOTES_SQL, [starterBookIds])).toEqual(rowsBefore.loadedQuotes);
  });

  test("counts only an editor's quotes as their own", async () => {
    expect(await queryRows('SELECT text FROM quotes WHERE NOT is_starter ORDER BY kind')).toEqual([
      { text: 'Свой пересказ.' },
      { text: 'Своя цитата.' },
    ]);
  });

  test("keeps an editor's annotation and content note, and drops the starter wordings", async () => {
    expect(await queryRows("SELECT annotation, content_notes FROM books WHERE title = 'Каштанка'")).toEqual([
      { annotation: 'Своя аннотация.', content_notes: ['своё'] },
    ]);
  });

  test.each(['Десять негритят', 'Нос'])('does not bring back «%s»', (title) => {
    expect(findBook(title)).toBeUndefined();
  });

  test('serves a reviewed book with its review and the text that was reviewed', async () => {
    expect(await queryRows(REVIEWED_TEXT_SQL)).toEqual(rowsBefore.reviewedText);
  });

  test('labels the ending of a reviewed book, so that it is still offered', () => {
    expect(findBook('Чучело').tags).toContainEqual(expect.stringMatching(/^ends_/));
  });

  test("names what an editor's own book now lacks", () => {
    expect(result.notices).toContainEqual(
      expect.objectContaining({
        id: findBook('Своя книга').id,
        details: expect.objectContaining({ rule: 'unlabelled' }),
      }),
    );
  });

  test('keeps only the retired tags that are in use', async () => {
    expect(await queryRows("SELECT id FROM tags WHERE id IN ('finds_friends', 'laughs_it_off')")).toEqual([
      { id: 'finds_friends' },
    ]);
  });

  test('changes nothing the second time', async () => {
    expect(await seedStarterCatalog()).toMatchObject({ status: 'unchanged' });
  });
});
