import { PUBLISH_SQL, selectBookId, updateBook, updateQuotes, useDatabase } from './fixtures';

const database = useDatabase();

const BOOK_ID = selectBookId('Книга 1');
const readView = (viewName, textColumn) =>
  database.queryColumn(`SELECT concat_ws(' ', "что", "запись") || ': ' || "${textColumn}" FROM ${viewName}`);

test('every table, view and column has a Russian comment or name', async () => {
  const uncommentedNames = await database.queryColumn(`
    SELECT table_name FROM information_schema.tables
    WHERE table_schema = 'public' AND concat(obj_description(to_regclass(table_name))) !~ '[а-я]'
    UNION ALL
    SELECT table_name || '.' || column_name FROM information_schema.columns
    WHERE table_schema = 'public' AND concat(column_name, col_description(to_regclass(table_name), ordinal_position)) !~ '[а-я]'`);
  expect(uncommentedNames).toEqual([]);
});

describe('pending_changes', () => {
  test('shows the editor and both texts', async () => {
    await database.queryAs('anna', updateBook('year = 1999'));
    expect(await database.queryRows('TABLE pending_changes')).toMatchObject([
      { кто: 'anna', было: 'Год: 2000', стало: 'Год: 1999' },
    ]);
  });

  test.each([
    [
      'names the changed columns',
      `UPDATE books SET year = 1999, annotation = 'Иная' WHERE id = ${BOOK_ID}`,
      ['Книга Автор 1, «Книга 1»: изменено (Аннотация, Год)'],
    ],
    [
      'names a deleted book without its quotes',
      `DELETE FROM books WHERE id = ${BOOK_ID}`,
      ['Книга Автор 1, «Книга 1»: убрано'],
    ],
    [
      'names a new quote',
      `INSERT INTO quotes (book_id, text) VALUES (${BOOK_ID}, 'Ещё')`,
      ['Цитата Автор 1, «Книга 1», „Ещё“: добавлено'],
    ],
    [
      'names a moved card',
      "UPDATE options SET position = 0 WHERE title = 'Финал 3'",
      ['Карточка «Финал 3» (шаг «Финал»): изменено (Порядок)'],
    ],
    ['omits a draft', "INSERT INTO books (author, title) VALUES ('А', 'Черновик')", []],
    ['omits a reverted edit', 'UPDATE books SET year = 1999; UPDATE books SET year = 2000', []],
    ['is empty after publishing', `UPDATE books SET year = 1999; ${PUBLISH_SQL}`, []],
  ])('%s', async (_name, sql, expectedLines) => {
    await database.query(sql);
    expect(await readView('pending_changes', 'изменение')).toEqual(expectedLines);
  });
});

describe('publish_advice reports without blocking', () => {
  test.each([
    [
      'thin coverage',
      "UPDATE books SET published = false WHERE 'problem_1' = ANY (tags)",
      '«Проблема 1» (шаг «Проблема»): мало подходящих книг',
    ],
    ['a path without a route', 'DELETE FROM routes', 'путей без маршрута: 81'],
    [
      'a reviewed book whose ending is unknown',
      `INSERT INTO facets (id, title) VALUES ('outcome', 'Конец');
       INSERT INTO tags (id, facet, title) VALUES ('ends_well', 'outcome', 'Хорошо');
       ${updateBook("reviewed_by = 'Эксперт'")}`,
      '«Книга 1»: не заполнен раздел «Конец»',
    ],
    ['a book that no option leads to', "UPDATE books SET tags = '{topic_1}'", 'тест её не предложит'],
    [
      'a cover on another site',
      "UPDATE books SET cover_url = 'https://covers.example/1.jpg'",
      'с чужого сайта',
    ],
    ['a verbatim quote without a source', "UPDATE quotes SET kind = 'verbatim'", 'не указан источник'],
  ])('%s', async (_name, sql, expectedText) => {
    await database.query(`${sql}; ${PUBLISH_SQL}`);
    expect(await readView('publish_advice', 'совет')).toContainEqual(expect.stringContaining(expectedText));
  });
});

describe('a main theme', () => {
  const readTags = async () => (await database.readBook('Книга 1')).tags;

  test('follows the title of its theme', async () => {
    await database.query("UPDATE tags SET title = 'Иная' WHERE id = 'problem_1'");
    expect(await database.queryColumn("SELECT title FROM tags WHERE id = 'main_problem_1'")).toEqual([
      'Иная',
    ]);
  });

  test('gives its book the theme', async () => {
    await database.query(updateBook("tags = '{main_problem_2}'"));
    expect(await readTags()).toEqual(['main_problem_2', 'problem_2']);
  });

  test('leaves its book with the theme', async () => {
    await database.query(updateBook("tags = '{main_problem_2}'"));
    await database.query(updateBook("tags = array_remove(tags, 'problem_2')"));
    expect(await readTags()).toEqual([]);
  });
});

describe('a quote', () => {
  test('without a kind is a retelling', async () => {
    const sql = `INSERT INTO quotes (book_id, text) VALUES (${BOOK_ID}, 'Ещё') RETURNING kind`;
    expect(await database.queryColumn(sql)).toEqual(['retelling']);
  });

  test.each([
    ["text = 'Иная'", false],
    ["tags = '{}'", true],
  ])('after setting %s has is_starter=%s', async (assignment, expected) => {
    await database.query(updateQuotes(assignment));
    expect(await database.readQuotes('Книга 1')).toMatchObject([{ is_starter: expected }]);
  });
});

describe('a review', () => {
  beforeEach(() => database.query("UPDATE books SET reviewed_by = 'Эксперт'"));
  const listAwaitingTitles = () => database.queryColumn('SELECT "название" FROM books_awaiting_review');

  test('gets its date', async () => {
    expect((await database.readBook('Книга 1')).reviewed_at).toEqual(expect.any(Date));
  });

  test.each([
    ['editing the book', `UPDATE books SET annotation = 'Иная' WHERE id = ${BOOK_ID}`],
    ['editing a quote', `UPDATE quotes SET text = 'Иная' WHERE book_id = ${BOOK_ID}`],
    ['adding a quote', `INSERT INTO quotes (book_id, text) VALUES (${BOOK_ID}, 'Ещё')`],
    ['deleting a quote', `DELETE FROM quotes WHERE book_id = ${BOOK_ID}`],
  ])('is cleared by %s', async (_name, sql) => {
    await database.query(sql);
    expect(await listAwaitingTitles()).toEqual(['Книга 1']);
  });

  test.each([
    ['withdrawing the book', 'UPDATE books SET published = false'],
    ['a new cover', "UPDATE books SET cover_url = '/covers/a.jpg'"],
    ['an update that changes nothing', 'UPDATE books SET title = title; UPDATE quotes SET text = text'],
    ['an edit that names a new reviewer', "UPDATE books SET year = 1999, reviewed_by = 'Другой'"],
  ])('survives %s', async (_name, sql) => {
    await database.query(sql);
    expect(await listAwaitingTitles()).toEqual([]);
  });
});
