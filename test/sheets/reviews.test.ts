import { withClient } from '../../src/editor/database/connection';
import { readReviewQueue } from '../../src/editor/reviews/reviewQueue';
import { listReviewAdvice } from '../../src/editor/reviews/storedReviews';
import { useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { openWorkbook } from './sheetFixtures';

const database = useDatabase();
const directory = useTemporaryDirectory();

const APPROVAL = { 'Ваше решение': 'одобрить' };
const PAPER_QUOTE = { 'Цитата из книги': '"Иди - и не жди..."', Издательство: 'М., 1999', Страница: 57 };

const runReview = (...args) => runCatalogInProcess(['review', ...args], { databaseUrl: database.url });
const updateBook = (assignments) => database.query(`UPDATE books SET ${assignments} WHERE title = 'Книга 1'`);
const readSignatures = async () => (await database.readBook('Книга 1')).reviewed_by;

async function listQueuedBooks(role = undefined) {
  const { books } = await withClient(database.url, (client) =>
    readReviewQueue(client, { bookCount: 25, role }),
  );
  return books.map(({ book }) => book);
}

/** Exports a workbook and types `values` into the rows of «Книга 1» whose labels start with their keys. */
async function fillWorkbook(values, name = 'Анна', role = 'психолог') {
  const filePath = directory.resolvePath(`${role}.xlsx`);
  await runReview('export', filePath, '--role', role, '--overwrite');
  const workbook = await openWorkbook(filePath);
  const rows = workbook.worksheets[0].getRows(1, workbook.worksheets[0].rowCount);
  const bookRows = rows.slice(rows.findIndex((row) => row.getCell(2).text.endsWith('«Книга 1»')));
  const findCell = (candidates, label) =>
    candidates.find((row) => row.getCell(2).text.startsWith(label)).getCell(3);
  findCell(rows, 'Ваше имя').value = name;
  for (const [label, value] of Object.entries(values)) findCell(bookRows, label).value = value;
  await workbook.xlsx.writeFile(filePath);
  return { filePath, readCell: (label) => findCell(bookRows, label).text };
}

async function submitReview(values, name = undefined, role = undefined) {
  return runReview('import', (await fillWorkbook(values, name, role)).filePath, '--apply');
}

test('a workbook shows the texts, the ages and the problems of a book', async () => {
  await updateBook('age_min = 13, age_max = 15');
  const { readCell } = await fillWorkbook({});
  expect(['О чём книга', 'Мысль книги', 'Наш совет', 'Предлагаем'].map(readCell)).toEqual([
    'Аннотация тестовой книги 1.',
    'Мысль тестовой книги 1.',
    '13–15 лет',
    expect.stringMatching(/«Проблема 1».*с 13 лет/s),
  ]);
});

test('a workbook shows the hardships for which a search offers a book', async () => {
  await database.query(`
    INSERT INTO facets (id, title) VALUES ('hardship', 'Трудный опыт'), ('first_choice', 'Лучшая по теме');
    INSERT INTO tags (id, facet, title) VALUES ('divorce', 'hardship', 'Развод'), ('best_divorce', 'first_choice', 'Развод')`);
  await updateBook("tags = tags || '{best_divorce}'");
  expect((await fillWorkbook({})).readCell('Можем предложить')).toBe('Развод (в числе первых)');
});

describe('the queue', () => {
  test('starts with the books of a sensitive problem', async () => {
    await database.query("UPDATE options SET sensitive = true WHERE title = 'Проблема 3'");
    expect((await listQueuedBooks()).slice(0, 3).map(({ tags }) => tags[0])).toEqual(
      Array(3).fill('problem_3'),
    );
  });

  test('keeps an approved book only for another role', async () => {
    await runReview('--by', 'Анна', '--role', 'Психолог', 'Книга 1');
    const queues = await Promise.all(
      [undefined, 'психолог', 'библиотекарь'].map((role) => listQueuedBooks(role)),
    );
    expect(queues.map((books) => books.length)).toEqual([11, 11, 12]);
  });
});

test('a preview records nothing', async () => {
  const { filePath } = await fillWorkbook({ 'Ваше решение': 'отклонить' });
  expect((await runReview('import', filePath)).stdout).toContain('«Книга 1»: отклонить — Анна (психолог)');
  expect((await database.readBook('Книга 1')).published).toBe(true);
});

test('two experts sign beside a reviewer of release 1.0.0', async () => {
  await updateBook("reviewed_by = 'Яна'");
  await submitReview(APPROVAL);
  await submitReview(APPROVAL, 'Мария', 'библиотекарь');
  expect(await readSignatures()).toBe('Анна (психолог); Мария (библиотекарь); Яна');
});

test('a signature does not return after an edit', async () => {
  await runReview('--by', 'Анна', 'Книга 1');
  await updateBook("annotation = 'Иная'");
  await runReview('--by', 'Мария', 'Книга 1');
  expect(await readSignatures()).toBe('Мария');
});

test('an approval of older text is not a review', async () => {
  const { filePath } = await fillWorkbook(APPROVAL);
  await database.query("UPDATE quotes SET text = 'Иная'");
  expect((await runReview('import', filePath, '--apply')).stdout).toContain('относится к прежнему тексту');
  expect(await readSignatures()).toBeNull();
});

test('a workbook stays valid when a column is added to books', async () => {
  const { filePath } = await fillWorkbook(APPROVAL);
  await database.query("ALTER TABLE books ADD publisher text; UPDATE books SET publisher = 'Самиздат'");
  await runReview('import', filePath, '--apply');
  expect(await readSignatures()).toBe('Анна (психолог)');
});

test('an objection outweighs an approval and is advice until the book changes', async () => {
  await submitReview({ 'Ваше решение': 'поправить', Замечание: 'С 14 лет' });
  await runReview('--by', 'Мария', 'Книга 1');
  expect(await readSignatures()).toBeNull();
  expect(await withClient(database.url, listReviewAdvice)).toMatchObject([
    { details: { comment: 'С 14 лет' } },
  ]);
  await updateBook('age_min = 14');
  expect(await withClient(database.url, listReviewAdvice)).toEqual([]);
});

test('a rejection withdraws the book at once, although it was edited and the catalog is broken', async () => {
  const { filePath } = await fillWorkbook({ 'Ваше решение': 'отклонить' });
  await database.query("UPDATE books SET annotation = ''");
  await runReview('import', filePath, '--apply');
  const servedBooks = await database.readServedRows('books');
  expect(servedBooks.filter(({ annotation }) => annotation)).toHaveLength(11);
  expect(servedBooks.map(({ title }) => title)).not.toContain('Книга 1');
});

test("an expert's quote is stored with its page, under their signature", async () => {
  await submitReview({ ...APPROVAL, ...PAPER_QUOTE });
  expect((await database.readQuotes('Книга 1'))[0]).toMatchObject({
    text: 'Иди — и не жди…',
    kind: 'verbatim',
    source: 'М., 1999, с. 57',
    tags: ['problem_1'],
    is_starter: false,
  });
  expect(await readSignatures()).toBe('Анна (психолог)');
});

test('a quote without a page is kept as a comment', async () => {
  await submitReview({ ...PAPER_QUOTE, Страница: '—' });
  expect(await database.readQuotes('Книга 1')).toHaveLength(1);
  expect((await runReview('comments')).stdout).toContain('Иди - и не жди');
});

test('an approval of text that the expert erased is a request for a change', async () => {
  await submitReview({ ...APPROVAL, 'Мысль книги': null });
  expect(await database.queryRows('TABLE review_comments')).toMatchObject([
    { решение: 'поправить', замечание: expect.stringContaining('стёрто') },
  ]);
});

test('a second import of a workbook records nothing', async () => {
  const { filePath } = await fillWorkbook({ ...APPROVAL, ...PAPER_QUOTE });
  await runReview('import', filePath, '--apply');
  expect((await runReview('import', filePath, '--apply')).stdout).toContain(
    'Новых отзывов: 0, записанных раньше: 1',
  );
});

test.each([
  ['without a name', APPROVAL, '', '«Ваше имя»'],
  ['with an unknown verdict', { 'Ваше решение': 'нет' }, 'Анна', 'одобрить, поправить, отклонить'],
])('a workbook %s is refused', async (_name, values, name, expectedMessage) => {
  expect(await submitReview(values, name)).toMatchObject({
    exitCode: 1,
    stderr: expect.stringContaining(expectedMessage),
  });
});

test('signing records nothing when one of the books is unknown', async () => {
  expect((await runReview('--by', 'Анна', 'Книга 1', 'Опечатка')).exitCode).toBe(1);
  expect(await readSignatures()).toBeNull();
});
