import { readdir, readFile, writeFile } from 'node:fs/promises';
import { PUBLISH_SQL, useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogCommand } from '../support/postgresCli';

const database = useDatabase();
const directory = useTemporaryDirectory();

function runReport(...args: string[]) {
  return runCatalogCommand(['report', ...args], { databaseUrl: database.url, cwd: directory.path });
}

function readPage(fileName = 'report.html') {
  return readFile(directory.resolvePath(fileName), 'utf8');
}

test('prints each figure with its target and verdict', async () => {
  const { exitCode, stdout } = await runReport();
  expect(exitCode).toBe(0);
  expect(stdout.match(/\(цель: .+\) — (не )?выполнено$/gm)).toHaveLength(13);
  expect(stdout).toContain('✓ Книги, которые тест показывает: 100% (цель: не меньше 95%) — выполнено');
  expect(stdout).toContain('✗ Число маршрутов: 81 (цель: не меньше 400) — не выполнено');
  expect(stdout).toContain(': 4 (цель: не меньше 6) — не выполнено\n    «Проблема 1», 11 лет');
});

test('writes the page to the given path', async () => {
  await runReport('отчёты/май.html');
  expect(await readPage('отчёты/май.html')).toContain('<cite>Книга 1</cite>');
});

test('measures edits that are not published yet', async () => {
  await database.query("UPDATE books SET published = false WHERE title = 'Книга 2'");
  const { stdout } = await runReport();
  expect(stdout).toContain(': 3 (цель: не меньше 6) — не выполнено\n    «Проблема 2», 11 лет');
});

test('measures edits that a rollback withdrew', async () => {
  await database.query(`UPDATE books SET title = 'Новое название' WHERE title = 'Книга 1'; ${PUBLISH_SQL}`);
  await database.query('SELECT roll_back_catalog()');
  await runReport();
  expect(await readPage()).toContain('<cite>Новое название</cite>');
});

test('refuses a catalog that cannot be published', async () => {
  await database.query("UPDATE books SET age_min = NULL WHERE title = 'Книга 1'");
  expect(await runReport()).toMatchObject({ exitCode: 1, stderr: expect.stringContaining('ошибок: 1') });
  expect(await readdir(directory.path)).toEqual([]);
});

test('refuses to replace a file that is not HTML', async () => {
  await writeFile(directory.resolvePath('books.csv'), 'правки');
  expect(await runReport('books.csv')).toMatchObject({
    exitCode: 2,
    stderr: expect.stringContaining('.html'),
  });
  expect(await readFile(directory.resolvePath('books.csv'), 'utf8')).toBe('правки');
});
