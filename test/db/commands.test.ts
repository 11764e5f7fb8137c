import { readFile, writeFile } from 'node:fs/promises';
import { replaceDatabaseName } from '../../dev/database';
import { resolveBook } from '../../src/editor/books/resolveBook';
import { withClient } from '../../src/editor/database/connection';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { runCatalogCommand } from '../support/postgresCli';
import { PUBLISH_SQL, selectBookId, updateBook, useDatabase, useTemporaryDirectory } from './fixtures';
import { NEW_BOOK_ROW, writeCsvRows } from '../sheets/sheetFixtures';

const database = useDatabase();
const directory = useTemporaryDirectory();

const runCommand = (args, options = {}) =>
  runCatalogInProcess(args, { databaseUrl: database.url, ...options });
const readVersion = async () => (await database.queryColumn('SELECT version FROM current_release'))[0];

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
    await expect(resolveQuery('Ёлка')).rejects.toThrow(/book.ambiguous.*Анна Тестовая.*Пётр Пробный/s);
  });

  test('gets suggestions when it is only part of a name', async () => {
    await expect(resolveQuery('Пробный')).rejects.toThrow(/book.not-found.*Пётр Пробный/s);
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

test.each(['check', 'publish'])('%s refuses a missing cover file', async (command) => {
  await database.query(updateBook("cover_url = '/covers/missing.webp'"));
  expect(await runCommand([command], { env: { COVERS_DIRECTORY: directory.path } })).toMatchObject({
    exitCode: 1,
    stdout: expect.stringContaining('missing.webp'),
  });
});

test("check shows a colleague's name with the old and the new text", async () => {
  await database.queryAs('anna', updateBook("annotation = 'ЧЕРНОВИК'"));
  expect((await runCommand(['check'])).stdout).toContain(
    'Правки коллег (1):\n  Книга Автор 1, «Книга 1»: изменено (anna)\n    Аннотация: Аннотация тестовой книги 1. → ЧЕРНОВИК',
  );
});

test('check names a path that shows a new book', async () => {
  await database.query(`
    INSERT INTO books (author, title, genre, age_min, annotation, tags, published)
    VALUES ('Анна Пробная', 'Новая', 'genre_1', 11, 'Текст', '{hero_1,situation_2,problem_3,ending_1}', true);
    INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Новая')}, 'Мысль', true)`);
  expect((await runCommand(['check'])).stdout).toMatch(/Кому достанутся.*«Новая».*Проблема 3/s);
});

test("check is not blocked by a colleague's open transaction", async () => {
  await withClient(database.url, async (client) => {
    await client.query(`BEGIN; ${updateBook('year = 1999')}; ${PUBLISH_SQL}`);
    expect((await runCommand(['check'])).stdout).toContain('Ошибок и изменений нет');
  });
});

test('publish lists the changes and the new version', async () => {
  await database.query(updateBook('published = false'));
  expect((await runCommand(['publish'])).stdout).toMatch(/«Книга 1»: убрано.*Опубликована версия 2/s);
});

test.each([
  [[], 1],
  [['--force'], 2],
])('publish %j without changes leaves version %i', async (flags, expectedVersion) => {
  expect((await runCommand(['publish', ...flags])).exitCode).toBe(0);
  expect(await readVersion()).toBe(expectedVersion);
});

test.each([
  { flags: [], editorName: 'boris', expectedVersion: 1 },
  { flags: ['--all', '--dry-run'], editorName: 'boris', expectedVersion: 1 },
  { flags: ['--all'], editorName: 'boris', expectedVersion: 2 },
  { flags: [], editorName: 'anna', expectedVersion: 2 },
])(
  "after anna's edit, publish $flags by $editorName leaves version $expectedVersion",
  async ({ flags, editorName, expectedVersion }) => {
    await database.queryAs('anna', updateBook('year = 1999'));
    await runCommand(['publish', ...flags], { env: { CATALOG_EDITOR: editorName } });
    expect(await readVersion()).toBe(expectedVersion);
  },
);

test('withdraw changes nothing when one of its books is unknown', async () => {
  expect((await runCommand(['withdraw', 'Книга 1', 'Опечатка'])).exitCode).toBe(1);
  expect(await readVersion()).toBe(1);
});

test('rollback lists the books that disappear and that stay withdrawn', async () => {
  await database.query(`UPDATE books SET published = title <> 'Книга 2'; ${PUBLISH_SQL}`);
  await database.query(`UPDATE books SET published = title <> 'Книга 1'; ${PUBLISH_SQL}`);
  expect((await runCommand(['rollback'])).stdout).toMatch(
    /«Книга 2»: больше не видна читателям.*\n.*«Книга 1»: осталась снятой/,
  );
});

test('import --apply tells the editor to export again', async () => {
  const filePath = directory.resolvePath('books.csv');
  await runCommand(['export', filePath]);
  await writeFile(filePath, (await readFile(filePath, 'utf8')).replace('тестовой книги 1.', 'иная.'));
  expect((await runCommand(['import', filePath, '--apply'])).stdout).toContain('новую выгрузку');
});

test('export does not replace an existing file', async () => {
  await writeFile(directory.resolvePath('books.csv'), 'правки');
  expect((await runCommand(['export', directory.resolvePath('books.csv')])).exitCode).toBe(1);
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
    const result = runCatalogCommand(['import', directory.resolvePath('list.csv'), '--apply'], {
      databaseUrl: database.url,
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
