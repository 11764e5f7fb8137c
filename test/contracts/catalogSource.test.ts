import { keyBy, mapValues } from 'es-toolkit';
import { buildFixture } from '../../dev/fixture/buildFixture';
import { createFixtureCatalogSource } from '../../dev/fixture/fixtureCatalogSource';
import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { getReleaseId } from '../../src/domain/catalog';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { createDevice } from '../support/device';
import { createTestDatabase } from '../support/postgres';
import { startTestServer } from '../support/server';

const sources = {};
let database;
let server;

beforeAll(async () => {
  const fixture = JSON.parse(JSON.stringify(buildFixture(readStarterCatalog())));
  database = await createTestDatabase({ seed: 'starter' });
  server = await startTestServer(database.url);
  sources.http = createHttpCatalogSource(server.url);
  sources.fixture = createFixtureCatalogSource(async () => fixture);
});

afterAll(async () => {
  await server.close();
  await database.drop();
});

describe.each(['http', 'fixture'])('the %s source', (sourceName) => {
  test('returns the version and its timestamp', async () => {
    expect(await sources[sourceName].getMeta()).toEqual({
      version: 1,
      updated_at: expect.stringMatching(/^\d{4}-.*Z$/),
    });
  });

  test('names the release of a page', async () => {
    const page = await sources[sourceName].getTable('steps', 0, 500);
    expect(page.releaseId).toBe(getReleaseId(await sources[sourceName].getMeta()));
  });

  test('pages in a stable order', async () => {
    const firstTen = await sources[sourceName].getTable('books', 0, 10);
    const middle = await sources[sourceName].getTable('books', 4, 3);
    expect(firstTen.rows).toHaveLength(10);
    expect(middle.rows).toEqual(firstTen.rows.slice(4, 7));
  });

  test('returns an empty page past the last row', async () => {
    expect((await sources[sourceName].getTable('steps', 4, 500)).rows).toEqual([]);
  });

  test.each([
    ['facets', 0, 10],
    ['books', -1, 10],
    ['books', 0.5, 10],
    ['books', 0, 0],
    ['books', 0, 501],
  ])('rejects table=%s offset=%d limit=%d', async (tableName, offset, limit) => {
    await expect(sources[sourceName].getTable(tableName, offset, limit)).rejects.toThrow();
  });
});

async function syncComparableCatalog(source) {
  const device = createDevice(source);
  await device.syncCatalog();
  const { meta, steps, options, wishes, ...unorderedTables } = await device.readCatalog();
  return { steps, options, wishes, ...mapValues(unorderedTables, (rows) => keyBy(rows, (row) => row.id)) };
}

test('both sources deliver the same starter collection', async () => {
  expect(await syncComparableCatalog(sources.fixture)).toEqual(await syncComparableCatalog(sources.http));
});
