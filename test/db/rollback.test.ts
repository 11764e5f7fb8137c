import { listPendingChanges } from '../../src/editor/database/changes';
import { reissueRelease, rollBackCatalog, withdrawBooks } from '../../src/editor/database/releases';
import { PUBLISH_SQL, selectBookId, updateBook, updateQuotes, useDatabase } from './fixtures';

const database = useDatabase();

const ORIGINAL_ANNOTATION = 'Аннотация тестовой книги 1.';
const MISTAKE_SQL = updateBook("annotation = 'Ошибка'");
const REVIEW_SQL = updateBook("reviewed_by = 'Эксперт'");
const NEW_BOOK_SQL = `
  INSERT INTO books (author, title, genre, age_min, annotation, published) VALUES ('А', 'Новая', 'genre_1', 11, 'Текст', true);
  INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Новая')}, 'Мысль', true)`;

const publishSql = (sql) => database.query(`${sql}; ${PUBLISH_SQL}`);
const rollBack = (options = {}) => database.runOperation(rollBackCatalog, options);
const listServedTitles = async () => (await database.readServedRows('books')).map((book) => book.title);
const readRelease = () =>
  database.queryRows('SELECT * FROM current_release_rows ORDER BY table_name, position');

test.each([
  ['a changed field', MISTAKE_SQL],
  ['a rewritten starter quote', updateQuotes("text = 'Ошибка'")],
  [
    'a replaced quote',
    `DELETE FROM quotes WHERE book_id = ${selectBookId('Книга 1')};
    INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Книга 1')}, 'Ошибка', true)`,
  ],
  ['a new book', NEW_BOOK_SQL],
  ['a reordered step', "UPDATE options SET position = 0 WHERE title = 'Финал 3'"],
  ['a renamed genre', "UPDATE tags SET title = 'Ошибка' WHERE id = 'genre_1'"],
  ['a deleted facet', "DELETE FROM tags WHERE facet = 'topic'; DELETE FROM facets WHERE id = 'topic'"],
  ['tuned routes', `UPDATE routes SET weights = '{"topic_1": 2}'`],
  [
    'a new card with its theme and routes',
    `INSERT INTO tags (id, facet, title) VALUES ('new', 'problem', 'Новая');
    INSERT INTO options (step, title, tags, sensitive, published) VALUES ('problem', 'Новая', '{new}', false, true);
    SELECT generate_routes()`,
  ],
  [
    'a replaced card',
    `UPDATE options SET published = false, body = 'Ошибка' WHERE title = 'Герой 1';
    INSERT INTO options (step, title, published) VALUES ('hero', 'Новый', true); SELECT generate_routes()`,
  ],
])('undoes %s, for readers and in the tables', async (_name, sql) => {
  const expectedRelease = await readRelease();
  await publishSql(sql);
  expect(await rollBack()).toMatchObject({ version: 3, restoredVersion: 1 });
  expect(await readRelease()).toEqual(expectedRelease);
  expect(await database.queryRows('TABLE internal.changed_rows')).toEqual([]);
});

test('leaves the undone text in the history', async () => {
  await publishSql(MISTAKE_SQL);
  await rollBack();
  expect(await database.queryColumn('SELECT "стало" FROM change_history')).toEqual([
    ORIGINAL_ANNOTATION,
    'Ошибка',
  ]);
});

describe('a later edit', () => {
  test('of another field stays', async () => {
    await publishSql(MISTAKE_SQL);
    await database.query(updateBook('year = 1999'));
    await rollBack();
    expect(await database.readBook('Книга 1')).toMatchObject({ annotation: ORIGINAL_ANNOTATION, year: 1999 });
  });

  test('of the same field stays pending under the name of its editor', async () => {
    await publishSql(MISTAKE_SQL);
    await database.queryAs('anna', updateBook("annotation = 'Исправлено'"));
    await rollBack();
    expect(await database.runOperation(listPendingChanges)).toMatchObject([
      { editors: ['anna'], fields: [{ old_text: ORIGINAL_ANNOTATION, new_text: 'Исправлено' }] },
    ]);
  });

  test('that was changed back does not protect the mistake', async () => {
    await publishSql(MISTAKE_SQL);
    await database.query(`${updateBook("annotation = 'Иная'")}; ${MISTAKE_SQL}`);
    await rollBack();
    expect((await database.readBook('Книга 1')).annotation).toBe(ORIGINAL_ANNOTATION);
  });

  test('of a list keeps only its own elements', async () => {
    const { tags } = await database.readBook('Книга 1');
    await publishSql(updateBook("tags = tags[2:] || '{topic_1}'"));
    await database.query(updateBook("tags = tags || '{topic_2}'"));
    await rollBack();
    expect((await database.readBook('Книга 1')).tags.sort()).toEqual([...tags, 'topic_2'].sort());
  });

  test('of a retelling never becomes verbatim', async () => {
    await publishSql(updateQuotes("kind = 'verbatim', source = 'Глава 1'"));
    await publishSql(updateQuotes("kind = 'retelling', source = NULL"));
    await database.query(updateQuotes("text = 'Свои слова'"));
    await rollBack();
    expect(await database.readQuotes('Книга 1')).toMatchObject([{ text: 'Свои слова', kind: 'retelling' }]);
  });

  test('does not bring back an undone new book', async () => {
    await publishSql(NEW_BOOK_SQL);
    await rollBack();
    await publishSql(updateBook('year = 2001', 'Новая'));
    expect(await listServedTitles()).not.toContain('Новая');
  });
});

test('an undone new book keeps its quotes', async () => {
  await publishSql(NEW_BOOK_SQL);
  await rollBack();
  expect(await database.readQuotes('Новая')).toHaveLength(1);
});

describe('a review that the mistake cleared', () => {
  beforeEach(async () => {
    await publishSql(REVIEW_SQL);
    await publishSql(MISTAKE_SQL);
  });

  test('returns with its text', async () => {
    await rollBack();
    expect((await database.readBook('Книга 1')).reviewed_by).toBe('Эксперт');
  });

  test('does not return to a book with a later edit', async () => {
    await database.query(updateQuotes("text = 'Новая мысль'"));
    await rollBack();
    expect((await database.readBook('Книга 1')).reviewed).toBe(false);
  });
});

describe('without a version', () => {
  beforeEach(async () => {
    await publishSql(updateBook("annotation = 'Верно'"));
    await publishSql(MISTAKE_SQL);
  });

  test('two editors go back one step', async () => {
    const results = await Promise.allSettled([rollBack(), rollBack()]);
    expect(results.find(({ status }) => status === 'rejected').reason.message).toContain(
      'refusal.already-undone',
    );
    expect((await database.readServedRows('books'))[0].annotation).toBe('Верно');
  });

  test('a reissue is not a step', async () => {
    await database.runOperation(reissueRelease);
    expect(await rollBack()).toMatchObject({ restoredVersion: 2 });
  });
});

test('naming the undone version undoes the rollback', async () => {
  await publishSql(MISTAKE_SQL);
  await rollBack();
  await rollBack({ targetVersion: 2 });
  expect((await database.readBook('Книга 1')).annotation).toBe('Ошибка');
});

describe.each([
  ['withdrawn', updateBook('published = false', 'Книга 2')],
  ['deleted', "DELETE FROM books WHERE title = 'Книга 2'"],
])('a %s book', (_name, sql) => {
  beforeEach(() => publishSql(`${sql}; ${MISTAKE_SQL}`));

  test('stays out, and is named', async () => {
    expect((await rollBack()).withdrawnBooks).toEqual(['Автор 2, «Книга 2»']);
    expect(await listServedTitles()).not.toContain('Книга 2');
  });

  test('stays out of the next release too', async () => {
    await rollBack();
    await database.query(PUBLISH_SQL);
    expect(await listServedTitles()).not.toContain('Книга 2');
  });

  test('returns on request, in the tables too', async () => {
    await rollBack({ returnsWithdrawn: true });
    await database.query(PUBLISH_SQL);
    expect(await listServedTitles()).toContain('Книга 2');
  });
});

test('a book that returns on request loses the quote for which it was withdrawn', async () => {
  await publishSql(`INSERT INTO quotes (book_id, text) VALUES (${selectBookId('Книга 1')}, 'Ошибка')`);
  await database.runOperation(withdrawBooks, [(await database.readBook('Книга 1')).id]);
  await rollBack({ targetVersion: 1, returnsWithdrawn: true });
  expect(await database.runOperation(listPendingChanges)).toEqual([]);
});

test('a book marked 18+ does not return even on request', async () => {
  await publishSql(`${updateBook('published = false, age_mark = 18', 'Книга 2')}; ${MISTAKE_SQL}`);
  await rollBack({ returnsWithdrawn: true });
  expect(await listServedTitles()).not.toContain('Книга 2');
});

test('a book that was withdrawn for the mistake loses the mistake too', async () => {
  await publishSql(`${MISTAKE_SQL}; ${updateBook('year = 1999', 'Книга 2')}`);
  await database.runOperation(withdrawBooks, [(await database.readBook('Книга 1')).id]);
  await rollBack({ targetVersion: 1 });
  expect(await database.readBook('Книга 1')).toMatchObject({
    annotation: ORIGINAL_ANNOTATION,
    published: false,
  });
});

test.each([
  [{}, 'refusal.no-earlier-version'],
  [{ targetVersion: 7 }, 'refusal.unknown-version'],
  [{ targetVersion: 1 }, 'refusal.nothing-to-undo'],
])('with one release, %j is refused with %s', async (options, expectedCode) => {
  await expect(rollBack(options)).rejects.toThrow(expectedCode);
});
