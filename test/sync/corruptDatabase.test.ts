import { existsSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { createFixtureCatalogSource } from '../../dev/fixture/fixtureCatalogSource';
import { createDatabase } from '../../src/app/storage/database';
import { createDatabaseRepair } from '../../src/app/storage/databaseRepair';
import { saveBook } from '../../src/app/storage/savedBooks';
import { createCatalogFixture } from '../support/catalogFactory';
import { createDevice, createSqlConnection } from '../support/device';

const PAGE_BYTE_COUNT = 4096;
const FORMAT_1_SQL = readFileSync('test/fixtures/device-format-1.sql', 'utf8');
const directory = mkdtempSync(path.join(tmpdir(), 'device-test-'));
const getFilePath = (name) => path.join(directory, `${name}.sqlite`);
const openedDatabases = [];

let intactFile;
let intactRows;
let pages;

function openSqlite(name) {
  const sqlite = new Sqlite(getFilePath(name));
  openedDatabases.push(sqlite);
  // op-sqlite does not turn on SQLite's defensive mode either.
  return sqlite.unsafeMode();
}

function closeDatabases() {
  for (const sqlite of openedDatabases.splice(0)) sqlite.close();
}

/** Lists the rows of every table that a sync cannot bring back. */
function readReaderRows(sqlite) {
  return sqlite
    .prepare(`SELECT name FROM sqlite_master WHERE type = 'table'`)
    .pluck()
    .all()
    .filter((name) => !/^(sqlite_|catalog|sync_state|covers)/.test(name))
    .flatMap((name) => sqlite.prepare(`SELECT '${name}' AS table_name, * FROM ${name}`).all());
}

/** Repairs in a process that is killed after `maxOperationCount` commits and deletions. */
async function runRepair(maxOperationCount = Infinity) {
  let operationCount = 0;
  const failIfKilled =
    (operation) =>
    async (...parameters) => {
      const isDurable = !parameters[0] || parameters[0] === 'COMMIT';
      if (isDurable && operationCount++ >= maxOperationCount) throw new Error('Killed');
      return operation(...parameters);
    };
  async function openConnection(name) {
    const connection = createSqlConnection(openSqlite(name));
    return { execute: failIfKilled(connection.execute), delete: failIfKilled(connection.delete) };
  }
  const database = createDatabase(() => openConnection('main'));
  const repair = createDatabaseRepair(database, () => openConnection('rescue'));
  try {
    const isDeleted = await repair.deleteCorruptDatabase();
    await repair.restoreRescuedData();
    const sqlite = openSqlite('main');
    expect(sqlite.pragma('integrity_check', { simple: true })).toBe('ok');
    return { isDeleted, rows: readReaderRows(sqlite) };
  } finally {
    closeDatabases();
  }
}

function repairFile(fileBytes, maxOperationCount) {
  writeFileSync(getFilePath('main'), fileBytes);
  return runRepair(maxOperationCount);
}

function overwritePage(fileBytes, pageNumber) {
  return Buffer.from(fileBytes).fill(
    'garbage',
    (pageNumber - 1) * PAGE_BYTE_COUNT,
    pageNumber * PAGE_BYTE_COUNT,
  );
}

function listPages(sqlite) {
  return sqlite.prepare('SELECT name, pageno, pagetype, ncell FROM dbstat ORDER BY pageno').all();
}

const listLeafPages = (name) => pages.filter((page) => page.name === name && page.pagetype === 'leaf');

beforeAll(async () => {
  const catalog = createCatalogFixture({ version: 2, bookCount: 30 });
  const sqlite = new Sqlite(':memory:').exec(FORMAT_1_SQL);
  const { owner, syncCatalog } = createDevice(
    createFixtureCatalogSource(async () => catalog),
    createSqlConnection(sqlite),
  );
  await syncCatalog();
  for (const book of catalog.books) await saveBook(owner, { book, quote: null });
  intactFile = sqlite.serialize();
  intactRows = readReaderRows(sqlite);
  pages = listPages(sqlite);
});

afterAll(() => rmSync(directory, { recursive: true }));

test('an intact database is not deleted', async () => {
  expect(await repairFile(intactFile)).toEqual({ isDeleted: false, rows: intactRows });
});

test.each([
  'sync_state',
  'catalog_rows',
  'catalog_rows_lookup',
  'sqlite_autoindex_saved_books_1',
  'sqlite_sequence',
])("an overwritten page of %s loses none of the reader's data", async (name) => {
  const [{ pageno }] = listLeafPages(name);
  expect(await repairFile(overwritePage(intactFile, pageno))).toEqual({ isDeleted: true, rows: intactRows });
});

test.each([
  ['saved_books', 0],
  ['saved_books', 3],
  ['saved_books', -1],
  ['quiz_results', 0],
  ['settings', 0],
])('an overwritten page of %s, at index %d, loses only its own rows', async (name, pageIndex) => {
  const { pageno, ncell } = listLeafPages(name).at(pageIndex);
  const { rows } = await repairFile(overwritePage(intactFile, pageno));
  expect(rows).toHaveLength(intactRows.length - ncell);
  expect(intactRows).toEqual(expect.arrayContaining(rows));
});

test('a truncated file loses only the rows of its missing page', async () => {
  const { name, ncell } = pages.at(-1);
  expect(name).toBe('saved_books');
  const { rows } = await repairFile(intactFile.subarray(0, -PAGE_BYTE_COUNT));
  expect(rows).toHaveLength(intactRows.length - ncell);
});

test('a changed byte inside a value loses only that row', async () => {
  const fileBytes = Buffer.from(intactFile);
  const { pageno } = listLeafPages('saved_books')[3];
  fileBytes.write('#', fileBytes.lastIndexOf('"annotation"', pageno * PAGE_BYTE_COUNT));
  expect((await repairFile(fileBytes)).rows).toHaveLength(intactRows.length - 1);
});

test('a file without a header is replaced by an empty database', async () => {
  expect(await repairFile(overwritePage(intactFile, 1))).toEqual({ isDeleted: true, rows: [] });
});

test('the data of a corrupt database of format 1 is migrated', async () => {
  const sqlite = new Sqlite(':memory:').exec(FORMAT_1_SQL);
  const { pageno } = listPages(sqlite).find((page) => page.name === 'catalog_rows');
  const fileBytes = overwritePage(sqlite.serialize(), pageno);
  await createDatabase(async () => createSqlConnection(sqlite)).query('SELECT 1');
  expect(await repairFile(fileBytes)).toEqual({ isDeleted: true, rows: readReaderRows(sqlite) });
});

test.each([0, 1, 2, 3, 4])(
  'a repair that is killed after %d commits and deletions loses nothing',
  async (operationCount) => {
    const fileBytes = overwritePage(intactFile, listLeafPages('catalog_rows')[0].pageno);
    await expect(repairFile(fileBytes, operationCount)).rejects.toThrow('Killed');
    expect((await runRepair()).rows).toEqual(intactRows);
  },
);

test("a repair leaves no second copy of the reader's data", async () => {
  await repairFile(overwritePage(intactFile, listLeafPages('catalog_rows')[0].pageno));
  expect(existsSync(getFilePath('rescue'))).toBe(false);
});

test('every table has the row ids by which a rescue reads it', () => {
  const sqlite = new Sqlite(intactFile);
  expect(sqlite.prepare('SELECT name FROM pragma_table_list WHERE wr').all()).toEqual([]);
});
