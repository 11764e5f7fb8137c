import { readdir, readFile, writeFile } from 'node:fs/promises';
import { useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';

const database = useDatabase();
const directory = useTemporaryDirectory();

function runReport(pageName = 'report.html', resultsName = 'results.jsonl') {
  const args = ['report', directory.resolvePath(pageName), '--results', directory.resolvePath(resultsName)];
  return runCatalogInProcess(args, { databaseUrl: database.url });
}

function readOutput(fileName) {
  return readFile(directory.resolvePath(fileName), 'utf8');
}

test('prints each figure with its target and verdict', async () => {
  const { stdout } = await runReport();
  expect(stdout.match(/\(цель: .+\) — (не )?выполнено$/gm)).toHaveLength(9);
  expect(stdout).toContain('✓ Книги, которые тест показывает: 100% (цель: не меньше 95%) — выполнено');
  expect(stdout).toMatch(/✗ Показы книг, проверенных человеком: 0% .*\n.*книг до половины: \d+/);
});

test('writes the page to the given path', async () => {
  await runReport('отчёты/май.html');
  expect(await readOutput('отчёты/май.html')).toContain('<cite>Книга 1</cite>');
});

test('writes a JSON line for every route at every age', async () => {
  await runReport();
  const lines = (await readOutput('results.jsonl')).trim().split('\n');
  const createIds = (count) => Array(count).fill(expect.stringMatching(/^[\da-f-]{36}$/));
  expect(lines).toHaveLength(81 * 7);
  expect(JSON.parse(lines[0])).toEqual({ age: 11, option_ids: createIds(4), book_ids: createIds(3) });
});

test('measures edits that are not published yet', async () => {
  await database.query("UPDATE books SET title = 'Новое название' WHERE title = 'Книга 1'");
  await runReport();
  expect(await readOutput('report.html')).toContain('<cite>Новое название</cite>');
});

test('refuses a catalog that cannot be published', async () => {
  await database.query("UPDATE books SET age_min = NULL WHERE title = 'Книга 1'");
  expect(await runReport()).toMatchObject({ exitCode: 1, stderr: expect.stringContaining('ошибок: 1') });
  expect(await readdir(directory.path)).toEqual([]);
});

test.each([
  ['the page', ['books.csv']],
  ['the results', ['report.html', 'books.csv']],
])('refuses to replace a spreadsheet with %s', async (_, fileNames) => {
  await writeFile(directory.resolvePath('books.csv'), 'правки');
  expect((await runReport(...fileNames)).exitCode).toBe(2);
  expect(await readOutput('books.csv')).toBe('правки');
});
