import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { validateRow } from '../../src/domain/catalogSchema';
import { withClient } from '../../src/editor/database/connection';
import { publishCatalog } from '../../src/editor/database/publishing';
import { rollBackCatalog } from '../../src/editor/database/releases';
import {
  createTestDatabase,
  createFromTemplate,
  createUnmigratedDatabase,
  migrateTestDatabase,
} from '../support/postgres';
import { useTemporaryDirectory } from './fixtures';

const directory = useTemporaryDirectory();

const DUMPS_DIRECTORY = path.join(__dirname, 'dumps');
const STORED_ROW_QUERIES = [
  "SELECT * FROM tags WHERE facet <> 'main_theme' ORDER BY id",
  ...['books', 'quotes', 'steps', 'options'].map((tableName) => `SELECT * FROM ${tableName} ORDER BY id`),
  'SELECT id, "путь", CASE WHEN "настроен вручную" THEN "веса" END FROM route_list',
  'TABLE catalog_meta',
  'TABLE release_history',
  "SELECT * FROM internal.release_rows WHERE table_name <> 'tags' ORDER BY version, table_name, row_id",
];
const COLUMNS_SQL = `SELECT table_schema, table_name, column_name, data_type FROM information_schema.columns
  WHERE table_schema IN ('public', 'internal') ORDER BY 1, 2, 3`;

// Also creates catalog_reader, which a dump grants to but does not contain.
let newDatabase;
beforeAll(async () => {
  newDatabase = await createTestDatabase({ seed: false });
});
afterAll(() => newDatabase.drop());

const DUMP_FILE_NAMES = readdirSync(DUMPS_DIRECTORY).filter((fileName) => fileName.endsWith('.sql'));

function readStoredRows(database) {
  return Promise.all(STORED_ROW_QUERIES.map(async (sql) => (await database.query(sql)).rows));
}

describe.each(DUMP_FILE_NAMES)('%s, restored and migrated,', (fileName) => {
  let database;
  let dumpedRows;

  async function restoreAndMigrate() {
    const restored = await createUnmigratedDatabase();
    await restored.query(readFileSync(path.join(DUMPS_DIRECTORY, fileName), 'utf8'));
    dumpedRows = await readStoredRows(restored);
    await migrateTestDatabase(restored.url);
    return restored;
  }

  const publishWithPolicy = (colleaguePolicy) =>
    withClient(database.url, (client) =>
      publishCatalog(client, { coversDirectory: directory.path, colleaguePolicy }),
    );

  beforeEach(async () => {
    database = await createFromTemplate(fileName, restoreAndMigrate);
    writeFileSync(directory.resolvePath('0123abcd.jpg'), '');
  });
  afterEach(() => database.drop());

  test('keeps every row', async () => {
    expect(dumpedRows).not.toContainEqual([]);
    expect(await readStoredRows(database)).toMatchObject(dumpedRows);
  });

  test('has the columns of a new database', async () => {
    expect((await database.query(COLUMNS_SQL)).rows).toEqual((await newDatabase.query(COLUMNS_SQL)).rows);
  });

  test("treats its pending edit as a colleague's", async () => {
    expect(await publishWithPolicy('refuse')).toMatchObject({ status: 'needs-consent' });
  });

  test('publishes its pending edit', async () => {
    expect(await publishWithPolicy('include')).toMatchObject({
      version: 4,
      changes: [{ subject: 'Книга Автор 2, «Книга 2»', fields: [{ field: 'year', new_text: '1999' }] }],
    });
  });

  test('rolls back to a release that the app accepts', async () => {
    await withClient(database.url, rollBackCatalog);
    const { rows } = await database.query('TABLE current_release_rows');
    expect(rows.map((row) => validateRow(row.table_name, row.row_json))).toContainEqual(
      expect.objectContaining({ title: 'Книга 1', cover_url: null }),
    );
  });

  test('undoes a stored release in the tables', async () => {
    await withClient(database.url, rollBackCatalog);
    expect((await database.query('SELECT DISTINCT cover_url FROM books')).rows).toEqual([
      { cover_url: null },
    ]);
  });
});
