import { publishCatalog, rollBackCatalog } from '../../src/editor/database/publishing';
import { PUBLISH_SQL, selectBookId, useDatabase } from './fixtures';

const database = useDatabase();

function publishAnnotation(annotation, title = 'Книга 1') {
  return database.query(
    `UPDATE books SET annotation = '${annotation}' WHERE title = '${title}'; ${PUBLISH_SQL}`,
  );
}

test('serves the previous release under a new version', async () => {
  const expectedBooks = await database.readServedRows('books');
  await publishAnnotation('Ошибка');
  expect(await rollBackCatalog(database.url)).toEqual({ version: 3, restoredVersion: 1 });
  expect(await database.readServedRows('books')).toEqual(expectedBooks);
});

test('a second rollback goes further back', async () => {
  await publishAnnotation('Вторая');
  await publishAnnotation('Третья');
  await rollBackCatalog(database.url);
  expect(await rollBackCatalog(database.url)).toEqual({ version: 5, restoredVersion: 1 });
});

test('refuses when there is no earlier release', async () => {
  await expect(rollBackCatalog(database.url)).rejects.toThrow('Более раннего выпуска нет');
});

test('refuses an unknown version', async () => {
  await expect(rollBackCatalog(database.url, 7)).rejects.toThrow('Версии 7 нет');
});

test('a correction to a book also unblocks its rolled-back quotes', async () => {
  await database.query(`UPDATE quotes SET text = 'Новая мысль' WHERE book_id = ${selectBookId('Книга 1')}`);
  await publishAnnotation('Ошибка');
  await rollBackCatalog(database.url);
  await publishAnnotation('Исправлено');
  expect((await database.readServedRows('books'))[0].annotation).toBe('Исправлено');
});

test('a rolled-back deletion blocks the next publish', async () => {
  await database.query(`DELETE FROM books WHERE title = 'Книга 1'; ${PUBLISH_SQL}`);
  await rollBackCatalog(database.url);
  await expect(database.query(PUBLISH_SQL)).rejects.toThrow('«Книга 1»: это изменение отменили откатом');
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
    await expect(publishAnnotation('Правка', 'Книга 2')).rejects.toThrow(
      '«Книга 1»: это изменение отменили откатом',
    );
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
