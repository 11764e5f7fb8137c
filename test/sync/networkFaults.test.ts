import { once } from 'node:events';
import { createServer } from 'node:http';
import { RequestTimeoutError } from '../../src/app/ports';
import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { getReleaseId, MAX_TABLE_ROW_COUNT, PAGE_SIZE, RELEASE_HEADER } from '../../src/domain/catalog';
import { createQuote } from '../support/catalogFactory';
import { createDevice, createSqlConnection } from '../support/device';
import { createUsedDatabase, newCatalog, readVisibleData } from './usedDevice';

const STALL_TIMEOUT_MS = 500;
const REQUEST_PATHS = [
  '/catalog/meta',
  ...['books', 'quotes'].flatMap((name) => [`/catalog/${name}?offset=0&`, `/catalog/${name}?offset=500&`]),
  ...['steps', 'options', 'routes'].map((name) => `/catalog/${name}?offset=0&`),
];

const faults = {
  'a reset connection': (response) => response.destroy(),
  'a stalled body': (response, body) => response.write(body.slice(0, -1)),
  'truncated JSON': (response, body) => response.end(body.slice(0, -1)),
  "a captive portal's HTML with status 200": (response) => response.end('<html>Войдите в сеть</html>'),
  'JSON of another shape': (response) => response.end('{"error":"login required"}'),
  'status 429': (response, body) => response.writeHead(429).end(body),
  'status 503': (response, body) => response.writeHead(503).end(body),
};

/** Syncs from a server that serves the new catalog, except that `respond` answers paths with `pathPrefix`. */
async function syncWithFault(sqlite, pathPrefix, respond, timeoutMs) {
  const server = createServer((request, response) => {
    const url = new URL(request.url, 'http://127.0.0.1');
    const value = newCatalog[url.pathname.replace('/catalog/', '')];
    const offset = Number(url.searchParams.get('offset'));
    const body = JSON.stringify(Array.isArray(value) ? value.slice(offset, offset + PAGE_SIZE) : value);
    response.setHeader(RELEASE_HEADER, getReleaseId(newCatalog.meta));
    if (request.url.startsWith(pathPrefix)) respond(response, body, offset);
    else response.end(body);
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const source = createHttpCatalogSource(`http://127.0.0.1:${server.address().port}`, timeoutMs);
  const outcome = await createDevice(source, createSqlConnection(sqlite)).syncCatalog();
  server.close();
  server.closeAllConnections();
  return outcome;
}

let sqlite;
let expectedData;

beforeEach(async () => {
  sqlite = await createUsedDatabase();
  expectedData = await readVisibleData(sqlite);
});

test('the sync succeeds without a fault', async () => {
  expect(await syncWithFault(sqlite, '/', (response, body) => response.end(body))).toEqual({
    status: 'updated',
  });
});

describe.each(Object.keys(faults))('%s', (faultName) => {
  test.each(REQUEST_PATHS)('at %s leaves the old data whole', async (path) => {
    const timeoutMs = faultName === 'a stalled body' ? STALL_TIMEOUT_MS : undefined;
    const outcome = await syncWithFault(sqlite, path, faults[faultName], timeoutMs);
    expect(outcome.status).toBe('downloadFailed');
    expect(await readVisibleData(sqlite)).toEqual(expectedData);
  });
});

test('a stalled body is reported as a timeout', async () => {
  const outcome = await syncWithFault(sqlite, '/catalog/meta', faults['a stalled body'], STALL_TIMEOUT_MS);
  expect(outcome.error).toBeInstanceOf(RequestTimeoutError);
});

test('a page that does not name its release is rejected', async () => {
  const outcome = await syncWithFault(sqlite, '/catalog/routes', (response) => {
    response.removeHeader(RELEASE_HEADER);
    response.end('[]');
  });
  expect(outcome.error.message).toContain(RELEASE_HEADER);
});

test('the same page repeated without end leaves the old data whole', async () => {
  const firstPage = JSON.stringify(newCatalog.books.slice(0, PAGE_SIZE));
  const outcome = await syncWithFault(sqlite, '/catalog/books', (response) => response.end(firstPage));
  expect(outcome.error.message).toContain('repeats id');
  expect(await readVisibleData(sqlite)).toEqual(expectedData);
});

test('new pages without end leave the old data whole', async () => {
  const outcome = await syncWithFault(sqlite, '/catalog/quotes', (response, _, offset) => {
    const rows = Array.from({ length: PAGE_SIZE }, (_, index) =>
      createQuote(offset + index, newCatalog.books[0]),
    );
    response.end(JSON.stringify(rows));
  });
  expect(outcome.error.message).toContain(`exceeds ${MAX_TABLE_ROW_COUNT} rows`);
  expect(await readVisibleData(sqlite)).toEqual(expectedData);
});
