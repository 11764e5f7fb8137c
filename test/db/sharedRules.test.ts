// Rules that exist in both db/definitions and src/domain, because console users need them in SQL.
import { rowSchemas, TABLE_NAMES } from '../../src/domain/catalog';
import { buildSearchUrl, getCoverFileName, isHttpUrl } from '../../src/domain/links';
import { getChoicesKey, getRouteKey, listPaths } from '../../src/domain/quiz';
import { getFirstChoiceTag, getMainThemeTag } from '../../src/domain/tags';
import { createTestDatabase } from '../support/postgres';

let database;
beforeAll(async () => {
  database = await createTestDatabase({ seed: 'starter' });
});
afterAll(() => database.drop());

const queryRows = async (sql, parameters?) => (await database.query(sql, parameters)).rows;

test.each(TABLE_NAMES)('a release has every field that the app knows of %s', async (tableName) => {
  const [{ row_json }] = await queryRows(
    'SELECT row_json FROM current_release_rows WHERE table_name = $1 LIMIT 1',
    [tableName],
  );
  expect(Object.keys(row_json)).toEqual(expect.arrayContaining(Object.keys(rowSchemas[tableName].fields)));
});

test.each(TABLE_NAMES)('a release keeps the values that a rollback writes back to %s', async (tableName) => {
  const differentFields = await queryRows(`
    SELECT DISTINCT key
    FROM internal.served_rows JOIN (SELECT id, to_jsonb(item) AS fields FROM ${tableName} AS item OFFSET 0) AS stored
      ON (table_name, row_id) = ('${tableName}', id::text),
      jsonb_each(internal.get_source_fields(row_json, table_fields))
    WHERE value IS DISTINCT FROM fields -> key`);
  expect(differentFields).toEqual([]);
});

test('routes are generated for exactly the paths that the app suggests', async () => {
  await database.query(`
    INSERT INTO options (step, title, parent_option_ids, published)
    VALUES ('ending', 'Новый финал', ARRAY(SELECT DISTINCT ON (step) id FROM options WHERE step IN ('hero', 'problem')), true);
    SELECT generate_routes()`);
  const routeKeys = (await queryRows('TABLE routes')).map((route) => getRouteKey(route.option_ids));
  expect(routeKeys.sort()).toEqual(
    listPaths(await queryRows('TABLE options'))
      .map(getChoicesKey)
      .sort(),
  );
});

test('every theme has the main theme that the app looks for', async () => {
  const tags = await queryRows('TABLE tags');
  const listIds = (facet) =>
    tags
      .filter((tag) => tag.facet === facet)
      .map((tag) => tag.id)
      .sort();
  expect(listIds('main_theme')).toEqual(listIds('problem').map(getMainThemeTag));
});

test('a first choice adds its base tag, and is removed with it', async () => {
  const sql =
    'UPDATE books SET tags = $1 WHERE id = (SELECT id FROM books ORDER BY id LIMIT 1) RETURNING tags';
  const setTags = async (tags) => (await queryRows(sql, [tags]))[0].tags;
  const firstChoiceTag = getFirstChoiceTag('bullying');
  await setTags([]);
  expect(await setTags([firstChoiceTag])).toEqual([firstChoiceTag, 'bullying']);
  expect(await setTags([firstChoiceTag, 'grief'])).toEqual(['grief']);
});

test.each([
  '/covers/a-1_b.jpg',
  '/covers/A.JPEG',
  '/covers/a.png',
  '/covers/a.webp',
  '/covers/a.svg',
  '/covers/a.b.jpg',
  '/covers/../a.jpg',
  '/covers/я.jpg',
  '/COVERS/a.jpg',
  'HTTPS://shop.example/a?b=я',
  'http:///a',
  'https://shop.example/a b',
  'javascript:void(0)',
])('both classify %s alike', async (url) => {
  expect(
    await queryRows('SELECT internal.is_cover_path($1) AS is_cover, internal.is_http_url($1) AS is_link', [
      url,
    ]),
  ).toEqual([{ is_cover: getCoverFileName(url) !== undefined, is_link: isHttpUrl(url) }]);
});

test("every starter book's search links follow a corrected title", async () => {
  const books = await queryRows(`UPDATE books SET title = title || ' (C++ & «100%»?)' RETURNING *`);
  expect(books.map((book) => [book.shop_url, book.read_url])).toEqual(
    books.map((book) => [
      buildSearchUrl('shop', book),
      book.public_domain ? buildSearchUrl('freeText', book) : null,
    ]),
  );
});

test.each(['Тестова А. П.', 'А. П. Тестова', 'О. Г.', 'Анна де Тест, Пётр Пробный', 'Дж.Тест'])(
  'a search link follows a correction of the author to «%s»',
  async (author) => {
    const sql =
      'UPDATE books SET author = $1 WHERE id = (SELECT id FROM books ORDER BY id LIMIT 1) RETURNING *';
    const [book] = await queryRows(sql, [author]);
    expect(book.shop_url).toBe(buildSearchUrl('shop', book));
  },
);
