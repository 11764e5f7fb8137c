import { listBookRevisions, resolveBookInHistory, restoreBook } from '../../src/editor/database/history';
import { selectBookId, updateBook, updateQuotes, useDatabase } from './fixtures';

const database = useDatabase();

const EDITS = [
  `${updateBook("annotation = 'Вторая'")}; ${updateQuotes("text = 'Вторая мысль'")}`,
  `INSERT INTO quotes (book_id, text) VALUES (${selectBookId('Книга 1')}, 'Ещё')`,
  `DELETE FROM quotes WHERE text = 'Вторая мысль'; ${updateBook("annotation = 'Третья', year = NULL")}`,
];

let bookId;
beforeEach(async () => {
  bookId = (await database.readBook('Книга 1')).id;
});

const restoreRevision = (number) => database.runOperation(restoreBook, bookId, number);

async function readBookText() {
  const { updated_at, ...book } = await database.readBook('Книга 1');
  return { book, quotes: await database.readQuotes('Книга 1') };
}

test("one transaction's edits are one revision, with its editor and time", async () => {
  await database.queryAs('anna', EDITS[0]);
  expect(await database.runOperation(listBookRevisions, bookId)).toMatchObject([
    {
      number: 1,
      changedBy: 'anna',
      changedAt: expect.any(Date),
      changes: [
        { table: 'books', fields: [{ old_text: 'Аннотация тестовой книги 1.', new_text: 'Вторая' }] },
        { table: 'quotes' },
      ],
    },
  ]);
});

test('every revision can be restored, in any order', async () => {
  const expectedTexts = [await readBookText()];
  for (const sql of EDITS) {
    await database.query(sql);
    expectedTexts.push(await readBookText());
  }
  for (const number of [1, 3, 0, 2]) {
    await restoreRevision(number);
    expect(await readBookText()).toEqual(expectedTexts[number]);
  }
});

test('a restore does not return a withdrawn book', async () => {
  await database.query(updateBook("published = false, annotation = 'Вторая'"));
  await restoreRevision(0);
  expect((await database.readBook('Книга 1')).published).toBe(false);
});

test('a restore clears the review of the replaced text', async () => {
  await database.query(updateBook("annotation = 'Вторая', reviewed_by = 'Эксперт'"));
  await restoreRevision(0);
  expect((await database.readBook('Книга 1')).reviewed).toBe(false);
});

test.each(["DELETE FROM books WHERE title = 'Книга 1'", 'TRUNCATE books CASCADE'])(
  'after %s, the book is restored as a draft',
  async (sql) => {
    const { book, quotes } = await readBookText();
    await database.query(sql);
    await restoreRevision(0);
    expect(await readBookText()).toEqual({ book: { ...book, published: false }, quotes });
  },
);

test('a deleted book is found by its title', async () => {
  await database.query("DELETE FROM books WHERE title = 'Книга 1'");
  expect((await database.runOperation(resolveBookInHistory, 'Книга 1')).id).toBe(bookId);
});

test('an unknown revision is refused', async () => {
  await expect(restoreRevision(1)).rejects.toThrow('history.unknown-revision');
});

test('a revision in which the book did not exist is refused', async () => {
  [bookId] = await database.queryColumn(
    "INSERT INTO books (author, title) VALUES ('А', 'Новая') RETURNING id",
  );
  await expect(restoreRevision(0)).rejects.toThrow('refusal.book-absent');
});
