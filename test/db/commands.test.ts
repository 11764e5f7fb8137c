import { readFile, writeFile } from 'node:fs/promises';
import { replaceDatabaseName } from '../../dev/database';
import { resolveBook } from '../../src/editor/books/resolveBook';
import { withClient } from '../../src/editor/database/connection';
import { runCatalogCommand } from '../support/postgresCli';
import { PUBLISH_SQL, useDatabase, useTemporaryDirectory } from './fixtures';
import { NEW_BOOK_ROW, writeCsvRows } from '../sheets/sheetFixtures';

const database = useDatabase();
const directory = useTemporaryDirectory();

const runCommand = (args, options = {}) =>
  runCatalogCommand(args, { databaseUrl: database.url, cwd: directory.path, ...options });

describe('a book argument', () => {
  const resolveQuery = (query) => withClient(database.url, (client) => resolveBook(client, query));
  beforeEach(() =>
    database.query(
      "INSERT INTO books (author, title) VALUES ('Пётр Пробный', 'Ёлка'), ('Анна Тестовая', 'Ёлка')",
    ),
  );

  test('can be an id', async () => {
    const { id } = await database.readBook('Книга 2');
    expect((await resolveQuery(id.toUpperCase())).title).toBe('Книга 2');
  });

  test.each([
    ['книга 1', 'Автор 1'],
    ['Пётр Пробный, «Ёлка»', 'Пётр Пробный'],
    ['елка — Тестовая А.', 'Анна Тестовая'],
  ])('can be "%s"', async (query, expectedAuthor) => {
    expect((await resolveQuery(query)).author).toBe(expectedAuthor);
  });

  test('is refused when it fits several books', async () => {
    await expect(resolveQuery('Ёлка')).rejects.toThrow(/несколько книг.*Анна Тестовая.*Пётр Пробный/s);
  });

  test('gets suggestions when it is only part of a name', async () => {
    await expect(resolveQuery('Пробный')).rejects.toThrow(/не найдена.*Пётр Пробный, «Ёлка»/s);
  });
});

test('help is in Russian', async () => {
  const { exitCode, stdout } = await runCommand(['--help']);
  expect(exitCode).toBe(0);
  expect(stdout).not.toMatch(/usage|options|commands|display help/i);
});

test('a usage error exits with 2', async () => {
  expect(await runCommand(['import'])).toMatchObject({
    exitCode: 2,
    stderr: expect.stringContaining('Не указан аргумент «файл»'),
  });
});

test('a connection failure names DATABASE_URL', async () => {
  const databaseUrl = replaceDatabaseName(database.url, 'tri_knigi_test_missing');
  expect(await runCommand(['check'], { databaseUrl })).toMatchObject({
    exitCode: 1,
    stderr: expect.stringContaining('DATABASE_URL'),
  });
});

test.each(['check', 'publish'])('%s names a problem and exits with 1', async (command) => {
  await database.query("UPDATE books SET annotation = '' WHERE title = 'Книга 1'");
  const { exitCode, stdout, stderr } = await runCommand([command]);
  expect(exitCode).toBe(1);
  expect(stdout + stderr).toContain('Книга Автор 1, «Книга 1»: нет аннотации');
});

test('publish lists the changes and the new version', async () => {
  await database.query("UPDATE books SET published = false WHERE title = 'Книга 1'");
  expect((await runCommand(['publish'])).stdout).toMatch(/«Книга 1»: убрано\nОпубликована версия 2/);
});

test.each([
  [[], 1],
  [['--force'], 2],
])('publish %j without changes leaves version %i', async (flags, expectedVersion) => {
  expect((await runCommand(['publish', ...flags])).exitCode).toBe(0);
  expect(await database.queryColumn('SELECT version FROM current_release')).toEqual([expectedVersion]);
});

test('rollback lists the books that return and disappear', async () => {
  await database.query(`UPDATE books SET published = title <> 'Книга 2'; ${PUBLISH_SQL}`);
  await database.query(`UPDATE books SET published = title <> 'Книга 1'; ${PUBLISH_SQL}`);
  expect((await runCommand(['rollback'])).stdout).toContain(
    '(2):\n  Автор 1, «Книга 1»: снова видна читателям\n  Автор 2, «Книга 2»: больше не видна читателям',
  );
});

test('import --apply tells the editor to export again', async () => {
  await writeCsvRows(directory.resolvePath('list.csv'), [NEW_BOOK_ROW]);
  expect((await runCommand(['import', 'list.csv', '--apply'])).stdout).toContain('сделайте новую выгрузку');
});

test('review records nothing when one of its books is unknown', async () => {
  expect((await runCommand(['review', '--by', 'Эксперт', 'Книга 1', 'Опечатка'])).exitCode).toBe(1);
  expect((await database.readBook('Книга 1')).reviewed).toBe(false);
});

test('export does not replace an existing file', async () => {
  await writeFile(directory.resolvePath('books.csv'), 'правки');
  expect((await runCommand(['export', 'books.csv'])).exitCode).toBe(1);
  expect(await readFile(directory.resolvePath('books.csv'), 'utf8')).toBe('правки');
});

test('an import killed between writing books and quotes changes nothing', async () => {
  await writeCsvRows(directory.resolvePath('list.csv'), [NEW_BOOK_ROW]);
  await database.query(`
    CREATE FUNCTION wait_for_lock() RETURNS trigger LANGUAGE plpgsql
      AS 'BEGIN PERFORM pg_advisory_xact_lock(1); RETURN NULL; END';
    CREATE TRIGGER wait_for_lock BEFORE INSERT ON quotes EXECUTE FUNCTION wait_for_lock()`);
  const expectedTables = await database.readBookTables();

  await withClient(database.url, async (client) => {
    await client.query('SELECT pg_advisory_lock(1)');
    let importProcess;
    const result = runCommand(['import', 'list.csv', '--apply'], {
      onSpawn: (child) => (importProcess = child),
    });
    await database.waitUntilBlocked();
    importProcess.kill('SIGKILL');
    await result;
  });

  // The lock is granted once PostgreSQL has ended the killed transaction.
  await database.query('BEGIN; LOCK books; COMMIT');
  expect(await database.readBookTables()).toEqual(expectedTables);
});
