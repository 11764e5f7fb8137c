import { PAGE_SIZE } from '../../src/domain/catalog';
import { SERVED_TABLE_NAMES } from '../../src/domain/manifest';
import { COVER_REQUESTS_PER_SYNC } from '../../src/server/rateLimit';
import { createTestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { listPagePaths, runConcurrently, startTestServer } from '../support/server';
import { sendRequest } from './httpClient';
import { startReverseProxy } from './proxies';
import { closeAfterTest, createPublishedDatabase } from './testResources';

// Documentation addresses (RFC 5737). They appear only in headers and settings.
const SCHOOL_ADDRESS = '203.0.113.1';
const OTHER_ADDRESS = '203.0.113.2';

const DEVICE_COUNT = 300;
// The meta, the manifest, a page of each table, and second pages of books and quotes.
const SYNC_REQUEST_COUNT = SERVED_TABLE_NAMES.length + 4;
const ONE_SYNC_LIMIT = { MAX_SYNCS_PER_MINUTE: '1' };

let database;

beforeAll(async () => {
  database = await createTestDatabase({ seed: createSyntheticStarterCatalog(PAGE_SIZE + 1) });
});

afterAll(() => database?.drop());

const startServer = async (env) => closeAfterTest(await startTestServer(database.url, env));
const startProxy = async (server, address) => closeAfterTest(await startReverseProxy(server.url, address));

/** Sends the requests of a first sync for each device, and returns the distinct statuses. */
async function sendFirstSyncs(url) {
  const paths = ['/catalog/meta', '/catalog/manifest', ...(await listPagePaths(url))];
  const statuses = new Set();
  await runConcurrently(DEVICE_COUNT, 50, async () => {
    for (const path of paths) {
      statuses.add((await sendRequest(url, path, { headers: { 'accept-encoding': 'gzip' } })).status);
    }
  });
  return [...statuses];
}

/** Returns how many requests precede the first 429, and gives up at twice SYNC_REQUEST_COUNT. */
async function exhaustLimit(url, { path = '/catalog/meta', getHeaders = () => ({}) } = {}) {
  let requestCount = 0;
  while (requestCount < 2 * SYNC_REQUEST_COUNT) {
    const { status } = await sendRequest(url, path, { headers: getHeaders(requestCount) });
    if (status === 429) break;
    requestCount++;
  }
  return requestCount;
}

const getVaryingForwardedFor = (requestIndex) => ({ 'x-forwarded-for': `198.51.100.${requestIndex}` });

test('300 first syncs from one address succeed under the default settings', async () => {
  const server = await startServer();

  expect(await sendFirstSyncs(server.url)).toEqual([200]);
});

test('covers have a limit of their own, which does not lock the catalog', async () => {
  const server = await startServer(ONE_SYNC_LIMIT);
  const statuses = new Set();

  await runConcurrently(COVER_REQUESTS_PER_SYNC + 1, 10, async () => {
    statuses.add((await sendRequest(server.url, '/covers/missing.png')).status);
  });

  expect(statuses).toEqual(new Set([404, 429]));
  expect(await exhaustLimit(server.url)).toBe(SYNC_REQUEST_COUNT);
});

test.each(['/catalog/meta', '/unknown'])('requests for %s are limited', async (path) => {
  const server = await startServer(ONE_SYNC_LIMIT);

  expect(await exhaustLimit(server.url, { path })).toBe(SYNC_REQUEST_COUNT);
});

test('the limit follows the page count of the release', async () => {
  const largerDatabase = await createPublishedDatabase(2 * PAGE_SIZE + 1);
  const server = closeAfterTest(await startTestServer(largerDatabase.url, ONE_SYNC_LIMIT));

  expect(await exhaustLimit(server.url)).toBe(SYNC_REQUEST_COUNT + 2);
});

test('a refusal says when to retry, is readable from another origin and is not cacheable', async () => {
  const server = await startServer(ONE_SYNC_LIMIT);
  await exhaustLimit(server.url);

  expect(await sendRequest(server.url, '/catalog/books')).toMatchObject({
    status: 429,
    headers: {
      'retry-after': expect.stringMatching(/^\d+$/),
      'access-control-allow-origin': '*',
      'cache-control': 'no-store',
    },
  });
});

test('the health check is not limited', async () => {
  const server = await startServer(ONE_SYNC_LIMIT);
  await exhaustLimit(server.url);

  expect((await sendRequest(server.url, '/health')).status).toBe(200);
});

test('behind a proxy, each client address has its own limit', async () => {
  const server = await startServer(ONE_SYNC_LIMIT);
  await exhaustLimit((await startProxy(server, OTHER_ADDRESS)).url);

  expect(await exhaustLimit((await startProxy(server, SCHOOL_ADDRESS)).url)).toBe(SYNC_REQUEST_COUNT);
});

test("behind a proxy, a client's own X-Forwarded-For is ignored", async () => {
  const proxy = await startProxy(await startServer(ONE_SYNC_LIMIT), SCHOOL_ADDRESS);

  expect(await exhaustLimit(proxy.url, { getHeaders: getVaryingForwardedFor })).toBe(SYNC_REQUEST_COUNT);
});

test('X-Forwarded-For from a peer outside TRUSTED_PROXIES is ignored', async () => {
  const server = await startServer({ ...ONE_SYNC_LIMIT, TRUSTED_PROXIES: OTHER_ADDRESS });

  expect(await exhaustLimit(server.url, { getHeaders: getVaryingForwardedFor })).toBe(SYNC_REQUEST_COUNT);
});
