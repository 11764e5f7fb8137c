import { createFixtureCatalogSource } from '../../../dev/fixture/fixtureCatalogSource';
import { createCatalogFixture } from '../../../test/support/catalogFactory';
import { createDevice } from '../../../test/support/device';
import { runToCompletion } from '../../../test/sync/simulatedLink';
import { sleep } from '../sleep';
import { loadCover } from '../storage/covers';
import {
  MAX_COVER_BYTE_COUNT,
  MAX_RUN_BYTE_COUNT,
  MAX_RUN_DURATION_MS,
  MAX_STORED_BYTE_COUNT,
  syncCovers,
} from './syncCovers';

jest.useFakeTimers();

const SERVER_URL = 'https://books.example.org';

const getFileName = (index) => `${String(index).padStart(32, '0')}.webp`;
const listFileNames = (count) => Array.from({ length: count }, (_, index) => getFileName(index));
const listCoverPaths = (count) => listFileNames(count).map((fileName) => `/covers/${fileName}`);

async function createPhone(coverUrls, byteCount = 20_000) {
  let catalog;
  let version = 0;
  const { database, syncCatalog } = createDevice(createFixtureCatalogSource(async () => catalog));
  const getCover = jest.fn(async (fileName) => ({ dataUri: `data:${fileName}`, byteCount }));

  async function publishCovers(urls) {
    catalog = createCatalogFixture({ version: ++version, bookCount: urls.length + 3 });
    urls.forEach((url, index) => (catalog.books[index].cover_url = url));
    await runToCompletion(syncCatalog());
  }

  /** Returns the requested file names. */
  async function runCoverSync() {
    getCover.mockClear();
    await runToCompletion(
      syncCovers({ source: { getCover }, database, serverUrl: SERVER_URL, onCoverChange: jest.fn() }),
    );
    return getCover.mock.calls.map(([fileName]) => fileName);
  }

  await publishCovers(coverUrls);
  return { database, getCover, publishCovers, runCoverSync };
}

test('requests every cover once, in the order of the names', async () => {
  const { runCoverSync } = await createPhone([...listCoverPaths(5).reverse(), ...listCoverPaths(2)]);
  expect(await runCoverSync()).toEqual(listFileNames(5));
});

test('stores each cover under its name', async () => {
  const { database, runCoverSync } = await createPhone(listCoverPaths(2));
  await runCoverSync();
  expect(await loadCover(database, getFileName(1))).toBe(`data:${getFileName(1)}`);
});

test('requests covers from our server alone', async () => {
  const { runCoverSync } = await createPhone([
    `${SERVER_URL}/covers/own.png`,
    'https://other.example/covers/foreign.png',
  ]);
  expect(await runCoverSync()).toEqual(['own.png']);
});

test('after a new release, requests only the new covers and those copied by hand', async () => {
  const { publishCovers, runCoverSync } = await createPhone([...listCoverPaths(2), '/covers/by-hand.jpg']);
  await runCoverSync();
  await publishCovers([...listCoverPaths(3), '/covers/by-hand.jpg']);
  expect(await runCoverSync()).toEqual([getFileName(2), 'by-hand.jpg']);
});

test('deletes a cover that the catalog no longer has', async () => {
  const { database, publishCovers, runCoverSync } = await createPhone(listCoverPaths(1));
  await runCoverSync();
  await publishCovers([]);
  await runCoverSync();
  expect(await loadCover(database, getFileName(0))).toBeNull();
});

test('requests a missing cover again only after a new release', async () => {
  const { getCover, publishCovers, runCoverSync } = await createPhone(listCoverPaths(1));
  getCover.mockResolvedValue({ dataUri: null, byteCount: 0 });
  await runCoverSync();
  expect(await runCoverSync()).toEqual([]);
  await publishCovers(listCoverPaths(1));
  expect(await runCoverSync()).toEqual(listFileNames(1));
});

test('resumes after a lost connection', async () => {
  const { getCover, runCoverSync } = await createPhone(listCoverPaths(3));
  getCover
    .mockResolvedValueOnce({ dataUri: 'data:', byteCount: 1 })
    .mockRejectedValueOnce(new Error('Network request failed'));
  await expect(runCoverSync()).rejects.toThrow('Network request failed');
  expect(await runCoverSync()).toEqual(listFileNames(3).slice(1));
});

test('a run ends before MAX_RUN_BYTE_COUNT', async () => {
  const { runCoverSync } = await createPhone(listCoverPaths(40), MAX_COVER_BYTE_COUNT);
  expect(await runCoverSync()).toHaveLength(Math.floor(MAX_RUN_BYTE_COUNT / MAX_COVER_BYTE_COUNT));
});

test('a run ends after MAX_RUN_DURATION_MS', async () => {
  const { getCover, runCoverSync } = await createPhone(listCoverPaths(40));
  getCover.mockImplementation(() =>
    sleep(MAX_RUN_DURATION_MS / 10).then(() => ({ dataUri: 'data:', byteCount: 1 })),
  );
  expect(await runCoverSync()).toHaveLength(10);
});

test('all runs together stay within MAX_STORED_BYTE_COUNT', async () => {
  const { runCoverSync } = await createPhone(listCoverPaths(200), MAX_COVER_BYTE_COUNT);
  const fileNames = [];
  for (let runIndex = 0; runIndex < 10; runIndex++) fileNames.push(...(await runCoverSync()));
  expect(fileNames).toEqual(listFileNames(Math.floor(MAX_STORED_BYTE_COUNT / MAX_COVER_BYTE_COUNT)));
});
