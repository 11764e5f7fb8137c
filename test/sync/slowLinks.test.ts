import { PAGE_SIZE, TABLE_NAMES } from '../../src/domain/catalog';
import { createCatalogFixture } from '../support/catalogFactory';
import { createDevice, createSqlConnection } from '../support/device';
import { BYTES_PER_ROW, createSimulatedLink, runToCompletion } from './simulatedLink';

jest.useFakeTimers();

const catalog = createCatalogFixture({ bookCount: 1000 });
const CATALOG_BYTE_COUNT = TABLE_NAMES.flatMap((name) => catalog[name]).length * BYTES_PER_ROW;

/** Each `launchAndSync` is a new process on the same database. */
function createPhone(kilobitsPerSecond) {
  const { link, source } = createSimulatedLink(catalog, kilobitsPerSecond);
  const connection = createSqlConnection();
  return {
    link,
    launchAndSync: (onProgress) => runToCompletion(createDevice(source, connection).syncCatalog(onProgress)),
    readCatalog: () => createDevice(source, connection).readCatalog(),
  };
}

test('at 64 kbit/s the download finishes without a timeout', async () => {
  const { link, launchAndSync } = createPhone(64);
  expect(await launchAndSync()).toEqual({ status: 'updated' });
  expect(link.timeoutCount).toBe(0);
});

test('at 8 kbit/s the download still finishes', async () => {
  expect(await createPhone(8).launchAndSync()).toEqual({ status: 'updated' });
});

test('a fast link gets larger pages, but none that takes long to parse', async () => {
  const { link, launchAndSync } = createPhone(20_000);
  await launchAndSync();
  expect(Math.max(...link.limits)).toBe(100);
});

test('a fast link to a server without a manifest gets pages of 500 rows', async () => {
  const { link, source } = createSimulatedLink(catalog, 2000);
  await runToCompletion(createDevice({ ...source, getManifest: async () => null }).syncCatalog());
  expect(Math.max(...link.limits)).toBe(PAGE_SIZE);
});

test('a drop from 2 Mbit/s to 32 kbit/s costs less than a third more bytes', async () => {
  const { link, launchAndSync } = createPhone(2000);
  setTimeout(() => (link.kilobitsPerSecond = 32), 2000);
  expect(await launchAndSync()).toEqual({ status: 'updated' });
  expect(link.timeoutCount).toBeGreaterThan(0);
  expect(link.byteCount).toBeLessThan((CATALOG_BYTE_COUNT * 4) / 3);
});

test('at 64 kbit/s the progress rises from 0 to 1, at least every 6 seconds', async () => {
  const reports = [];
  await createPhone(64).launchAndSync((progress) => reports.push({ progress, time: Date.now() }));

  expect([reports[0].progress, reports.at(-1).progress]).toEqual([0, 1]);
  reports.slice(1).forEach((report, previousIndex) => {
    expect(report.progress).toBeGreaterThan(reports[previousIndex].progress);
    expect(report.time - reports[previousIndex].time).toBeLessThan(6000);
  });
});

describe('after the connection is lost halfway', () => {
  async function createInterruptedPhone() {
    const phone = createPhone(64);
    phone.link.maxByteCount = CATALOG_BYTE_COUNT / 2;
    expect((await phone.launchAndSync()).status).toBe('downloadFailed');
    return phone;
  }

  test('no catalog is active', async () => {
    const { readCatalog } = await createInterruptedPhone();
    expect(await readCatalog()).toBeNull();
  });

  test('a later launch downloads only the rest', async () => {
    const { link, launchAndSync, readCatalog } = await createInterruptedPhone();
    link.maxByteCount = Infinity;
    await launchAndSync();
    expect(await readCatalog()).toEqual(catalog);
    expect(link.byteCount).toBe(CATALOG_BYTE_COUNT);
  });

  test('an offline launch keeps the progress', async () => {
    const { link, launchAndSync } = await createInterruptedPhone();
    await launchAndSync();
    link.maxByteCount = Infinity;
    const onProgress = jest.fn();
    await launchAndSync(onProgress);
    expect(onProgress.mock.calls[0][0]).toBeGreaterThanOrEqual(0.5);
  });

  test('a new release is downloaded whole', async () => {
    const { link, launchAndSync, readCatalog } = await createInterruptedPhone();
    link.maxByteCount = Infinity;
    link.catalog = createCatalogFixture({ version: 2 });
    await launchAndSync();
    expect(await readCatalog()).toEqual(link.catalog);
  });
});
