import { createFixtureCatalogSource } from '../../../dev/fixture/fixtureCatalogSource';
import { createCatalogFixture } from '../../../test/support/catalogFactory';
import { createDevice } from '../../../test/support/device';
import { RequestTimeoutError } from '../ports';

const storedCatalog = createCatalogFixture({ version: 5 });

/** `loadFixture` is called once for each request. */
async function createSyncedDevice() {
  const loadFixture = jest.fn().mockResolvedValue(storedCatalog);
  const device = createDevice(createFixtureCatalogSource(loadFixture));
  await device.syncCatalog();
  loadFixture.mockClear();
  return { ...device, loadFixture };
}

test.each([3, 499, 500, 501, 1000])('stores a catalog of %d books whole', async (bookCount) => {
  const catalog = createCatalogFixture({ bookCount });
  const device = createDevice(createFixtureCatalogSource(async () => catalog));
  await device.syncCatalog();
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
  expect(loadFixture).toHaveBeenCalledTimes(6);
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
  expect((await syncCatalog()).status).toBe('downloadFailed');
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
  ['a null row', { routes: [null] }],
])('does not apply a catalog with %s', async (_, tables) => {
  const { syncCatalog, readCatalog, loadFixture } = await createSyncedDevice();
  loadFixture.mockResolvedValue({ ...createCatalogFixture({ version: 6 }), ...tables });
  expect((await syncCatalog()).status).toBe('downloadFailed');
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

test('syncs over a link on which parallel requests time out', async () => {
  const catalog = createCatalogFixture({ bookCount: 600 });
  let pendingRequestCount = 0;
  const device = createDevice(
    createFixtureCatalogSource(async () => {
      const isParallel = ++pendingRequestCount > 1;
      await new Promise(setImmediate);
      pendingRequestCount--;
      if (isParallel) throw new RequestTimeoutError();
      return catalog;
    }),
  );
  await device.syncCatalog();
  expect(await device.readCatalog()).toEqual(catalog);
});
