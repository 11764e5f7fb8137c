import { publishCatalog, rollBackCatalog } from '../../src/editor/database/publishing';
import { PUBLISH_SQL, selectBookId, useDatabase } from './fixtures';

const database = useDatabase();

const BOOK_ID = selectBookId('Книга 1');
const ROLLBACK_PROBLEM = '«Книга 1»: это изменение отменили откатом';
const UNRELATED_EDITS = [
  ['a cover', `UPDATE books SET cover_url = '/covers/a.jpg' WHERE id = ${BOOK_ID}`],
  ['a review', `UPDATE books SET reviewed_by = 'Эксперт' WHERE id = ${BOOK_ID}`],
  [
    'a new default quote',
    `UPDATE quotes SET is_default = false WHERE book_id = ${BOOK_ID};
     INSERT INTO quotes (book_id, text, is_default) VALUES (${BOOK_ID}, 'Ещё', true)`,
  ],
];

function publishAnnotation(annotation, title = 'Книга 1') {
  return database.query(
    `UPDATE books SET annotation = '${annotation}' WHERE title = '${title}'; ${PUBLISH_SQL}`,
  );
}

test('serves the previous release under a new version', async () => {
  const expectedBooks = await database.readServedRows('books');
  await publishAnnotation('Ошибка');
  expect(await rollBackCatalog(database.url)).toMatchObject({ version: 3, restoredVersion: 1 });
  expect(await database.readServedRows('books')).toEqual(expectedBooks);
});

test('a second rollback goes further back', async () => {
  await publishAnnotation('Вторая');
  await publishAnnotation('Третья');
  await rollBackCatalog(database.url);
  expect(await rollBackCatalog(database.url)).toMatchObject({ version: 5, restoredVersion: 1 });
});

test('refuses when there is no earlier release', async () => {
  await expect(rollBackCatalog(database.url)).rejects.toThrow('Более раннего выпуска нет');
});

test('refuses an unknown version', async () => {
  await expect(rollBackCatalog(database.url, 7)).rejects.toThrow('Версии 7 нет');
});

test('a corrected annotation is published, although the mistake cleared the review', async () => {
  await database.query(`UPDATE books SET reviewed_by = 'Эксперт'; ${PUBLISH_SQL}`);
  await publishAnnotation('Ошибка');
  await rollBackCatalog(database.url);
  await publishAnnotation('Исправлено');
  expect((await database.readServedRows('books'))[0].annotation).toBe('Исправлено');
});

test.each([
  ['quote', `UPDATE quotes SET text = 'Новая мысль' WHERE book_id = ${BOOK_ID}`],
  ['year', `UPDATE books SET year = 1999 WHERE id = ${BOOK_ID}`],
])('a corrected annotation does not unblock a rolled-back %s', async (_name, sql) => {
  await database.query(sql);
  await publishAnnotation('Ошибка');
  await rollBackCatalog(database.url);
  await expect(publishAnnotation('Исправлено')).rejects.toThrow('отменили откатом');
});

describe('a rolled-back new book', () => {
  beforeEach(async () => {
    await database.query(`UPDATE books SET published = false WHERE id = ${BOOK_ID}; ${PUBLISH_SQL}`);
    await database.query(`UPDATE books SET published = true; ${PUBLISH_SQL}`);
    await rollBackCatalog(database.url);
  });

  test.each(UNRELATED_EDITS)('stays blocked after %s', async (_name, sql) => {
    await database.query(sql);
    await expect(database.query(PUBLISH_SQL)).rejects.toThrow(ROLLBACK_PROBLEM);
  });

  test('is published after a correction', async () => {
    await publishAnnotation('Исправлено');
    expect((await database.readServedRows('books'))[0].annotation).toBe('Исправлено');
  });
});

test('a rolled-back deletion blocks the next publish', async () => {
  await database.query(`DELETE FROM books WHERE title = 'Книга 1'; ${PUBLISH_SQL}`);
  await rollBackCatalog(database.url);
  await expect(database.query(PUBLISH_SQL)).rejects.toThrow(ROLLBACK_PROBLEM);
});

describe('after a rollback', () => {
  beforeEach(async () => {
    await publishAnnotation('Ошибка');
    await rollBackCatalog(database.url);
  });

  test("the editors' tables keep the change", async () => {
    expect((await database.readBook('Книга 1')).annotation).toBe('Ошибка');
  });

  test('an unrelated publish cannot release the change again', async () => {
    await expect(publishAnnotation('Правка', 'Книга 2')).rejects.toThrow(ROLLBACK_PROBLEM);
  });

  test.each(UNRELATED_EDITS)('%s does not count as a correction', async (_name, sql) => {
    await database.query(sql);
    await expect(database.query(PUBLISH_SQL)).rejects.toThrow(ROLLBACK_PROBLEM);
  });

  test('a confirmed publish releases the change again', async () => {
    await publishCatalog(database.url, { confirmRolledBack: true });
    expect((await database.readServedRows('books'))[0].annotation).toBe('Ошибка');
  });

  test('a rollback to the rejected version undoes it', async () => {
    await rollBackCatalog(database.url, 2);
    expect(await database.queryRows('TABLE pending_changes UNION ALL TABLE publish_problems')).toEqual([]);
  });
});
