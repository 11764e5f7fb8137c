import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { createFixtureCatalogSource } from '../../../dev/fixture/fixtureCatalogSource';
import { createCatalogFixture } from '../../../test/support/catalogFactory';
import { createDevice, createSqlConnection } from '../../../test/support/device';
import { runToCompletion } from '../../../test/sync/simulatedLink';
import { REQUIRED_TABLE_NAMES } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { ServerError } from './syncErrors';

jest.useFakeTimers();

const storedCatalog = createCatalogFixture({ version: 5 });

/** `loadFixture` is called once for each request. */
async function createSyncedDevice() {
  const loadFixture = jest.fn().mockResolvedValue(storedCatalog);
  const device = createDevice(createFixtureCatalogSource(loadFixture));
  await runToCompletion(device.syncCatalog());
  loadFixture.mockClear();
  return { ...device, syncCatalog: () => runToCompletion(device.syncCatalog()), loadFixture };
}

test.each([3, 499, 500, 501, 1000])('stores a catalog of %d books whole', async (bookCount) => {
  const catalog = createCatalogFixture({ bookCount });
  const device = createDevice(createFixtureCatalogSource(async () => catalog));
  await runToCompletion(device.syncCatalog());
  expect(await device.readCatalog()).toEqual(catalog);
});

test('makes one request when nothing is new', async () => {
  const { syncCatalog, loadFixture } = await createSyncedDevice();
  await syncCatalog();
  expect(loadFixture).toHaveBeenCalledTimes(1);
});

test.each([
  [6, '2000-01-01T00:00:00Z', 'updated'],
  [2, '2030-01-01T00:00:00Z', 'updated'],
  [4, '2000-01-01T00:00:00Z', 'unchanged'],
])('with version 5 stored, version %d of %s leaves the catalog %s', async (version, updatedAt, status) => {
  const { syncCatalog, loadFixture } = await createSyncedDevice();
  loadFixture.mockResolvedValue({ ...storedCatalog, meta: { version, updated_at: updatedAt } });
  expect(await syncCatalog()).toEqual({ status });
});

test('two syncs at once share one download', async () => {
  const { syncCatalog, loadFixture } = await createSyncedDevice();
  loadFixture.mockResolvedValue(createCatalogFixture({ version: 6 }));
  expect(await Promise.all([syncCatalog(), syncCatalog()])).toEqual([
    { status: 'updated' },
    { status: 'updated' },
  ]);
  expect(loadFixture).toHaveBeenCalledTimes(['meta', 'manifest', ...REQUIRED_TABLE_NAMES].length);
});

test('starts again when the release changes during the download', async () => {
  const { syncCatalog, readCatalog, loadFixture } = await createSyncedDevice();
  let requestCount = 0;
  loadFixture.mockImplementation(async () => createCatalogFixture({ version: ++requestCount <= 2 ? 6 : 7 }));
  await syncCatalog();
  expect(await readCatalog()).toEqual(createCatalogFixture({ version: 7 }));
});

test('keeps the old catalog when the release changes at every request', async () => {
  const { syncCatalog, readCatalog, loadFixture } = await createSyncedDevice();
  let version = 5;
  loadFixture.mockImplementation(async () => createCatalogFixture({ version: ++version }));
  expect((await syncCatalog()).status).toBe('serverFailed');
  expect(await readCatalog()).toEqual(storedCatalog);
});

test('deletes the rows of the replaced catalog', async () => {
  const { syncCatalog, database, loadFixture } = await createSyncedDevice();
  loadFixture.mockResolvedValue(createCatalogFixture({ version: 6 }));
  await syncCatalog();
  expect(await database.query('SELECT DISTINCT catalog_id FROM catalog_rows')).toHaveLength(1);
});

test.each([
  ['two books', { books: storedCatalog.books.slice(0, 2) }],
  ['no published book', { books: storedCatalog.books.map((book) => ({ ...book, published: false })) }],
  [
    'a step without options',
    { options: storedCatalog.options.filter((option) => option.step !== 'problem') },
  ],
  ['a missing step', { steps: storedCatalog.steps.slice(1) }],
  ['a repeated id', { quotes: [...storedCatalog.quotes, storedCatalog.quotes[0]] }],
  ['a null row', { quotes: [null] }],
])('does not apply a catalog with %s', async (_, tables) => {
  const { syncCatalog, readCatalog, loadFixture } = await createSyncedDevice();
  loadFixture.mockResolvedValue({ ...createCatalogFixture({ version: 6 }), ...tables });
  expect((await syncCatalog()).status).toBe('invalidCatalog');
  expect(await readCatalog()).toEqual(storedCatalog);
});

test('a replaced catalog of several batches is deleted, and the new one stays whole', async () => {
  const { syncCatalog, loadFixture, database, readCatalog } = await createSyncedDevice();
  const catalogs = [6, 7].map((version) => createCatalogFixture({ version, bookCount: 600 }));
  for (const catalog of catalogs) {
    loadFixture.mockResolvedValue(catalog);
    await syncCatalog();
  }
  expect(await database.query('SELECT DISTINCT catalog_id FROM catalog_rows')).toHaveLength(1);
  expect(await readCatalog()).toEqual(catalogs[1]);
});

test('stores only the tuned routes', async () => {
  const { syncCatalog, readCatalog, loadFixture } = await createSyncedDevice();
  const [tunedRoute] = storedCatalog.routes;
  const inheritingRoute = {
    ...tunedRoute,
    id: storedCatalog.books[0].id,
    weights: {},
    inherits_weights: true,
  };
  loadFixture.mockResolvedValue({
    ...createCatalogFixture({ version: 6 }),
    routes: [inheritingRoute, tunedRoute],
  });
  await syncCatalog();
  expect((await readCatalog()).routes).toEqual([tunedRoute]);
});

test('does not apply a table with fewer rows than the manifest states', async () => {
  const source = createFixtureCatalogSource(async () => storedCatalog);
  const getTable = (name, offset, limit) => source.getTable(name, offset, name === 'quotes' ? 1 : limit);
  const outcome = await runToCompletion(createDevice({ ...source, getTable }).syncCatalog());
  expect(outcome.status).toBe('invalidCatalog');
});

test('ignores a table of the manifest that the app does not know', async () => {
  const source = createFixtureCatalogSource(async () => storedCatalog);
  const manifest = await source.getManifest();
  manifest.tables.push({ name: 'illustrators', row_count: 5, byte_count: 500 });
  const device = createDevice({ ...source, getManifest: async () => manifest });
  expect(await runToCompletion(device.syncCatalog())).toEqual({ status: 'updated' });
});

describe('the optional tables', () => {
  const catalog = {
    ...createCatalogFixture(),
    wishes: [completeRow('wishes', { id: 'funnier', title: 'Смешнее' })],
  };
  const source = createFixtureCatalogSource(async () => catalog);
  const fiveTableSource = {
    ...source,
    getManifest: async () => null,
    getTable: (name, offset, limit) =>
      REQUIRED_TABLE_NAMES.includes(name)
        ? source.getTable(name, offset, limit)
        : Promise.reject(new ServerError(name, 404)),
  };

  async function syncFrom(catalogSource, sqlite) {
    const device = createDevice(catalogSource, createSqlConnection(sqlite));
    const { status } = await runToCompletion(device.syncCatalog());
    return { status, catalog: await device.readCatalog() };
  }

  test('are not required of a server without a manifest', async () => {
    expect(await syncFrom(fiveTableSource, new Sqlite(':memory:'))).toEqual({
      status: 'updated',
      catalog: { ...catalog, tags: [], wishes: [], known_titles: [] },
    });
  });

  test('do not cause a second download from a server without a manifest', async () => {
    const sqlite = new Sqlite(':memory:');
    await syncFrom(fiveTableSource, sqlite);
    expect((await syncFrom(fiveTableSource, sqlite)).status).toBe('unchanged');
  });

  test('arrive when the server is upgraded without a new release', async () => {
    const sqlite = new Sqlite(':memory:');
    await syncFrom(fiveTableSource, sqlite);
    expect(await syncFrom(source, sqlite)).toEqual({ status: 'updated', catalog });
  });

  test('arrive on an upgraded 1.0.0 phone that already holds the release', async () => {
    const sqlite = new Sqlite(':memory:').exec(readFileSync('test/fixtures/device-format-1.sql', 'utf8'));
    expect((await createDevice(source, createSqlConnection(sqlite)).readCatalog()).meta).toEqual(
      catalog.meta,
    );
    expect(await syncFrom(source, sqlite)).toEqual({ status: 'updated', catalog });
  });
});
