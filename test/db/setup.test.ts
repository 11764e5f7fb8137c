import { readFile } from 'node:fs/promises';
import path from 'node:path';
import { createDatabaseIfMissing, runMaintenanceQuery } from '../../dev/database';
import { validateRow } from '../../src/domain/catalogSchema';
import { listPaths } from '../../src/domain/quiz';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { createTestDatabase, createUnmigratedDatabase } from '../support/postgres';
import { runCatalogCommand } from '../support/postgresCli';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

let database;
afterEach(() => database.drop());

describe('seeding', () => {
  beforeEach(async () => {
    database = await createTestDatabase({ seed: false });
  });
  const seedCatalog = () => seedDatabase(database.url, createSyntheticStarterCatalog());

  test('there is no release before it', async () => {
    expect((await database.query('TABLE current_release')).rows).toEqual([]);
  });

  test('publishes the starter collection as rows that the app accepts', async () => {
    const catalog = readStarterCatalog();
    await seedDatabase(database.url, catalog);
    const { rows } = await database.query('TABLE current_release_rows');
    const { books, quotes, steps, options } = catalog;
    expect(rows.map((row) => validateRow(row.table_name, row.row_json))).toHaveLength(
      books.length + quotes.length + steps.length + options.length + listPaths(options).length,
    );
  });

  test('happens once when two processes race', async () => {
    expect((await Promise.all([seedCatalog(), seedCatalog()])).sort()).toEqual([false, true]);
  });

  test('does not refill a database that an editor emptied', async () => {
    await seedCatalog();
    await database.query('TRUNCATE tags, steps, options, books, quotes, routes CASCADE');
    expect(await seedCatalog()).toBe(false);
  });

  test("leaves an editor's unpublished work alone", async () => {
    await database.query("INSERT INTO books (author, title) VALUES ('А', 'Черновик')");
    expect(await seedCatalog()).toBe(false);
  });
});

test('two processes can migrate at once', async () => {
  database = await createUnmigratedDatabase();
  const results = await Promise.all(
    [1, 2].map(() => runCatalogCommand(['migrate'], { databaseUrl: database.url })),
  );
  expect(results.map((result) => result.exitCode)).toEqual([0, 0]);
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
    // Migrating once as the test user creates catalog_reader, as an administrator would.
    await (await createTestDatabase({ seed: false })).drop();
    database = await createUnmigratedDatabase();
    const databaseName = new URL(database.url).pathname.slice(1);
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
    const sql = await readFile(path.resolve(__dirname, '../../db/migrations/0009_reader-role.sql'), 'utf8');
    await expect(
      database.query(`SET ROLE ${ownerName}; ${sql.replaceAll('catalog_reader', 'missing_reader')}`),
    ).rejects.toThrow('выполнить «CREATE ROLE missing_reader NOLOGIN;»');
  });

  test('can migrate and publish when the reader role exists', async () => {
    const url = new URL(database.url);
    url.searchParams.set('options', `--role=${ownerName}`);
    await runCatalogCommand(['migrate'], { databaseUrl: url.href });
    expect(await seedDatabase(url.href, createSyntheticStarterCatalog())).toBe(true);
  });
});
