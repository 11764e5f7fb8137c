import { cp, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { createDatabaseIfMissing, getDatabaseName, runMaintenanceQuery } from '../../dev/database';
import { createTestDatabase, createUnmigratedDatabase, migrateTestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { useTemporaryDirectory } from './fixtures';

const MIGRATIONS_DIRECTORY = path.resolve(__dirname, '../../db/migrations');

let database;
afterEach(() => database.drop());

describe('migrating again', () => {
  const directory = useTemporaryDirectory();
  beforeEach(async () => {
    database = await createTestDatabase({ seed: createSyntheticStarterCatalog() });
  });

  test("keeps an editor's view over a public view", async () => {
    await database.query('CREATE VIEW own_view AS SELECT "версия" AS version FROM release_history');
    await migrateTestDatabase(database.url);
    expect((await database.query('TABLE own_view')).rows).toEqual([{ version: 1 }]);
  });

  test("refuses to drop an editor's view over an internal view", async () => {
    await database.query('CREATE VIEW own_view AS SELECT DISTINCT version FROM internal.served_rows');
    await expect(migrateTestDatabase(database.url)).rejects.toThrow(/schema.dependent-objects.*own_view/);
    expect((await database.query('TABLE own_view')).rows).toEqual([{ version: 1 }]);
  });

  test('with a backfilled column clears no review', async () => {
    await database.query("UPDATE books SET reviewed_by = 'Эксперт'");
    await cp(MIGRATIONS_DIRECTORY, directory.path, { recursive: true });
    await writeFile(
      directory.resolvePath('9999_page-count.sql'),
      'ALTER TABLE books ADD page_count integer; UPDATE books SET page_count = 100;',
    );
    await migrateTestDatabase(database.url, directory.path);
    const { rows } = await database.query('SELECT DISTINCT page_count, reviewed FROM books');
    expect(rows).toEqual([{ page_count: 100, reviewed: true }]);
  });
});

test('two processes can migrate at once', async () => {
  database = await createUnmigratedDatabase();
  await Promise.all([1, 2].map(() => migrateTestDatabase(database.url)));
  expect((await database.query('TABLE current_release')).rows).toEqual([]);
});

test('createDatabaseIfMissing keeps an existing database', async () => {
  database = await createUnmigratedDatabase();
  await database.query('CREATE TABLE kept AS SELECT 1 AS value');
  await createDatabaseIfMissing(database.url);
  expect((await database.query('TABLE kept')).rows).toEqual([{ value: 1 }]);
});

test('catalog_reader has no privilege but SELECT on the two release views', async () => {
  database = await createTestDatabase({ seed: false });
  const { rows } = await database.query(`
    SELECT relname || ' ' || privilege AS grant
    FROM pg_class, unnest('{SELECT, INSERT, UPDATE, DELETE, TRUNCATE}'::text[]) AS privilege
    WHERE relnamespace::regnamespace::text IN ('public', 'internal')
      AND has_table_privilege('catalog_reader', oid, privilege)
    ORDER BY relname`);
  expect(rows.map((row) => row.grant)).toEqual(['current_release SELECT', 'current_release_rows SELECT']);
});

describe('an owner without CREATEROLE', () => {
  let ownerName;
  beforeEach(async () => {
    database = await createUnmigratedDatabase();
    const databaseName = getDatabaseName(database.url);
    ownerName = `${databaseName}_owner`;
    await database.query(
      `CREATE ROLE ${ownerName} ROLE CURRENT_USER; ALTER DATABASE ${databaseName} OWNER TO ${ownerName}`,
    );
  });
  afterEach(async () => {
    await database.drop();
    await runMaintenanceQuery(database.url, `DROP ROLE ${ownerName}`);
  });

  test('is told what to ask the administrator when the reader role is missing', async () => {
    const sql = await readFile(path.join(MIGRATIONS_DIRECTORY, '0009_reader-role.sql'), 'utf8');
    await expect(
      database.query(`SET ROLE ${ownerName}; ${sql.replaceAll('catalog_reader', 'missing_reader')}`),
    ).rejects.toThrow('выполнить «CREATE ROLE missing_reader NOLOGIN;»');
  });
});
