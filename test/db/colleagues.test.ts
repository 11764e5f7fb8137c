import { listPendingChanges } from '../../src/editor/database/changes';
import { publishCatalog } from '../../src/editor/database/publishing';
import { reissueRelease, withdrawBooks } from '../../src/editor/database/releases';
import { PUBLISH_SQL, updateBook, updateQuotes, useDatabase } from './fixtures';

const database = useDatabase();

const publishWithPolicy = (colleaguePolicy) =>
  database.runOperation(publishCatalog, { coversDirectory: __dirname, colleaguePolicy });
const readReleaseText = async () =>
  JSON.stringify(await database.queryRows('TABLE current_release_rows ORDER BY table_name, position'));

describe("a colleague's unfinished edit", () => {
  beforeEach(async () => {
    await database.queryAs('anna', updateBook("annotation = 'ЧЕРНОВИК'"));
    await database.query(updateBook("annotation = 'Готово'", 'Книга 2'));
  });

  test('stops publishing by default', async () => {
    expect(await publishWithPolicy('refuse')).toMatchObject({ status: 'needs-consent' });
  });

  test('stops publishing from a console, which names the colleague', async () => {
    await expect(database.query(PUBLISH_SQL)).rejects.toThrow('«Книга 1»: anna');
  });

  test('still stops publishing after an own edit to the same book', async () => {
    await database.query(updateBook('year = 1999'));
    expect(await publishWithPolicy('refuse')).toMatchObject({ status: 'needs-consent' });
  });

  test('stops nothing once it is changed back', async () => {
    await database.queryAs('anna', updateBook("annotation = 'Аннотация тестовой книги 1.'"));
    await database.query(updateBook('year = 1999'));
    expect(await publishWithPolicy('refuse')).toMatchObject({ status: 'published' });
  });

  test('is published on request', async () => {
    await publishWithPolicy('include');
    expect(await readReleaseText()).toContain('ЧЕРНОВИК');
  });

  test('can be held back while the rest is published', async () => {
    await publishWithPolicy('hold');
    const annotations = (await database.readServedRows('books')).map((book) => book.annotation);
    expect(annotations).toEqual(expect.arrayContaining(['Аннотация тестовой книги 1.', 'Готово']));
  });

  test('stays theirs after it is held back', async () => {
    await publishWithPolicy('hold');
    expect(await database.runOperation(listPendingChanges)).toMatchObject([{ editors: ['anna'] }]);
  });

  test('can be held back even if it is invalid', async () => {
    await database.queryAs('anna', updateQuotes("is_default = false, tags = '{typo}'"));
    expect(await publishWithPolicy('hold')).toMatchObject({ status: 'published' });
    expect(await readReleaseText()).not.toContain('typo');
  });

  test('stays out of a reissue', async () => {
    const expectedText = await readReleaseText();
    expect(await database.runOperation(reissueRelease)).toBe(2);
    expect(await readReleaseText()).toBe(expectedText);
  });

  test('stays theirs when its book is withdrawn and returned', async () => {
    await database.runOperation(withdrawBooks, [(await database.readBook('Книга 1')).id]);
    await database.query(`${PUBLISH_SQL}; ${updateBook('published = true')}`);
    expect(await publishWithPolicy('refuse')).toMatchObject({ status: 'needs-consent' });
  });
});

test("a colleague's card cannot be held back", async () => {
  await database.queryAs('anna', "UPDATE options SET body = 'ЧЕРНОВИК' WHERE title = 'Герой 1'");
  expect(await publishWithPolicy('hold')).toMatchObject({ status: 'needs-consent' });
  await expect(database.query('SELECT publish_own_changes()')).rejects.toThrow('anna');
});

describe('a withdrawal', () => {
  let bookId;
  beforeEach(async () => {
    bookId = (await database.readBook('Книга 2')).id;
    await database.queryAs('anna', `${updateBook("annotation = 'ЧЕРНОВИК', genre = NULL")}`);
    await database.runOperation(withdrawBooks, [bookId]);
  });

  test('removes the book and its quotes although the catalog is invalid', async () => {
    expect(await readReleaseText()).not.toContain(bookId);
  });

  test('leaves only the other edits pending', async () => {
    expect(await database.runOperation(listPendingChanges)).toMatchObject([{ editors: ['anna'] }]);
  });

  test('makes no version when it is repeated', async () => {
    expect(await database.runOperation(withdrawBooks, [bookId])).toBeNull();
  });

  test('is refused when the app would reject the remaining catalog', async () => {
    const bookIds = await database.queryColumn('SELECT id FROM books OFFSET 2');
    await expect(database.runOperation(withdrawBooks, bookIds)).rejects.toThrow('refusal.too-few-books');
  });
});
