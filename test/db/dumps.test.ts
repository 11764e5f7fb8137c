import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { validateRow } from '../../src/domain/catalogSchema';
import { publishCatalog, rollBackCatalog } from '../../src/editor/database/publishing';
import { createTestDatabase, createUnmigratedDatabase } from '../support/postgres';
import { runCatalogCommand } from '../support/postgresCli';

const DUMPS_DIRECTORY = path.join(__dirname, 'dumps');
const STORED_TABLES = [
  'tags',
  'books',
  'quotes',
  'steps',
  'options',
  'routes',
  'catalog_meta',
  'internal.releases',
  'internal.release_rows',
];
const COLUMNS_SQL = `SELECT table_schema, table_name, column_name, data_type FROM information_schema.columns
  WHERE table_schema IN ('public', 'internal') ORDER BY 1, 2, 3`;

// Also creates catalog_reader, which a dump grants to but does not contain.
let newDatabase;
beforeAll(async () => {
  newDatabase = await createTestDatabase({ seed: false });
});
afterAll(() => newDatabase.drop());

describe.each(readdirSync(DUMPS_DIRECTORY))('%s, restored and migrated,', (fileName) => {
  let database;
  let dumpedTables;
  const readTables = () =>
    Promise.all(
      STORED_TABLES.map(
        async (name) => (await database.query(`SELECT * FROM ${name} AS item ORDER BY item::text`)).rows,
      ),
    );

  beforeEach(async () => {
    database = await createUnmigratedDatabase();
    await database.query(readFileSync(path.join(DUMPS_DIRECTORY, fileName), 'utf8'));
    dumpedTables = await readTables();
    expect(await runCatalogCommand(['migrate'], { databaseUrl: database.url })).toMatchObject({
      exitCode: 0,
    });
  });
  afterEach(() => database.drop());

  test('keeps every row', async () => {
    expect(dumpedTables).not.toContainEqual([]);
    expect(await readTables()).toMatchObject(dumpedTables);
  });

  test('has the columns of a new database', async () => {
    expect((await database.query(COLUMNS_SQL)).rows).toEqual((await newDatabase.query(COLUMNS_SQL)).rows);
  });

  test('publishes its pending edit', async () => {
    expect(await publishCatalog(database.url)).toEqual({
      version: 4,
      changes: [{ subject: 'Книга Автор 2, «Книга 2»', text: 'изменено (Год)' }],
    });
  });

  test('rolls back to a release that the app accepts', async () => {
    await rollBackCatalog(database.url);
    const { rows } = await database.query('TABLE current_release_rows');
    expect(rows.map((row) => validateRow(row.table_name, row.row_json))).toHaveLength(24);
  });
});
