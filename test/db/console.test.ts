import { withClient } from '../../src/editor/database/connection';
import { listAdvice, listPendingChanges } from '../../src/editor/database/publishing';
import { PUBLISH_SQL, selectBookId, useDatabase } from './fixtures';

const database = useDatabase();

const BOOK_ID = selectBookId('Книга 1');
const readReport = async (listLines) =>
  (await withClient(database.url, listLines)).map(({ subject, text }) => `${subject}: ${text}`);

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
      'names a reordered step',
      "UPDATE options SET position = 0 WHERE title = 'Финал 3'",
      ['Шаг «Финал»: изменён порядок карточек'],
    ],
    ['omits a draft', "INSERT INTO books (author, title) VALUES ('А', 'Черновик')", []],
    ['omits a reverted edit', 'UPDATE books SET year = 1999; UPDATE books SET year = 2000', []],
    ['is empty after publishing', `UPDATE books SET year = 1999; ${PUBLISH_SQL}`, []],
  ])('%s', async (_name, sql, expectedLines) => {
    await database.query(sql);
    expect(await readReport(listPendingChanges)).toEqual(expectedLines);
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
    ['outdated weights', 'UPDATE steps SET route_weight = 2', 'маршрутов с устаревшими весами: 81'],
    ['a book that no option leads to', "UPDATE books SET tags = '{topic_1}'", 'тест её не предложит'],
    [
      'a cover on another site',
      "UPDATE books SET cover_url = 'https://covers.example/1.jpg'",
      'с чужого сайта',
    ],
    ['a verbatim quote without a source', "UPDATE quotes SET kind = 'verbatim'", 'не указан источник'],
  ])('%s', async (_name, sql, expectedText) => {
    await database.query(`${sql}; ${PUBLISH_SQL}`);
    expect(await readReport(listAdvice)).toContainEqual(expect.stringContaining(expectedText));
  });
});

describe('publish_advice about authors', () => {
  async function readAdviceFor(...authors) {
    for (const [index, author] of authors.entries()) {
      await database.query('UPDATE books SET author = $1 WHERE title = $2', [author, `Книга ${index + 1}`]);
    }
    return (await readReport(listAdvice)).join('\n');
  }

  test.each([
    ['Тестова А. П.', true],
    ['Тестов Лев Николаевич', true],
    ['Лев Николаевич Тестович', false],
  ])('reports «%s» as surname-first: %s', async (author, expected) => {
    expect((await readAdviceFor(author)).includes('фамилия автора стоит первой')).toBe(expected);
  });

  test.each([
    ['Анна Тестова', 'Тестова Анна', true],
    ['Анна Тестова', 'А. П. Тестова', true],
    ['Пётр Тестов', 'Тестов Петр Ильич', true],
    ['Анна Тестова', 'Алла Тестова', false],
    ['Лев Ильич Тестов', 'Лев Петрович Тестов', false],
    ['Лев Ильич Тестов', 'Лев Ильич Тихий', false],
  ])('reports «%s» and «%s» as one author: %s', async (author, otherAuthor, expected) => {
    expect((await readAdviceFor(author, otherAuthor)).includes('один автор')).toBe(expected);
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
