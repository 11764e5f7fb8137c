import { once } from 'node:events';
import { createServer } from 'node:http';
import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { classifyFailure, RequestTimeoutError, ServerError } from '../../src/app/sync/syncErrors';
import { MAX_TABLE_ROW_COUNT, RELEASE_HEADER } from '../../src/domain/catalog';
import { createDevice, createSqlConnection } from '../support/device';
import { runToCompletion } from './simulatedLink';
import { createUsedDatabase, newCatalogSource, readVisibleData } from './usedDevice';

const STALL_TIMEOUT_MS = 100;

describe('the HTTP source', () => {
  /** Returns the error of `sendRequest` against a server that answers with `respond`. */
  async function getRequestError(sendRequest, respond, timeoutMs) {
    const server = createServer((_, response) => respond(response.setHeader(RELEASE_HEADER, '1@2027')));
    await once(server.listen(0, '127.0.0.1'), 'listening');
    const source = createHttpCatalogSource(`http://127.0.0.1:${server.address().port}`, timeoutMs);
    const [{ status, reason }] = await Promise.allSettled([sendRequest(source)]);
    server.close().closeAllConnections();
    expect(status).toBe('rejected');
    return reason;
  }

  const getBooks = (source) => source.getTable('books', 0, 500);

  describe.each([
    ['meta', (source) => source.getMeta()],
    ['manifest', (source) => source.getManifest()],
    ['books', getBooks],
  ])('at /catalog/%s', (_, sendRequest) => {
    test.each([
      ['a reset connection', 'downloadFailed', (response) => response.destroy()],
      ['truncated JSON', 'downloadFailed', (response) => response.end('[{}')],
      [
        "a captive portal's HTML",
        'downloadFailed',
        (response) => response.end('<html>Войдите в сеть</html>'),
      ],
      ['JSON of another shape', 'invalidCatalog', (response) => response.end('{"error":"login required"}')],
      ['status 429', 'serverFailed', (response) => response.writeHead(429).end('[]')],
      ['status 503', 'serverFailed', (response) => response.writeHead(503).end('[]')],
    ])('reports %s as %s', async (_, expectedFailure, respond) => {
      expect(classifyFailure(await getRequestError(sendRequest, respond))).toBe(expectedFailure);
    });
  });

  test('reports a stalled body as a timeout', async () => {
    const error = await getRequestError(getBooks, (response) => response.write('['), STALL_TIMEOUT_MS);
    expect(error).toBeInstanceOf(RequestTimeoutError);
  });

  test('rejects a page that does not name its release', async () => {
    const error = await getRequestError(getBooks, (response) => {
      response.removeHeader(RELEASE_HEADER);
      response.end('[]');
    });
    expect(error.message).toContain(RELEASE_HEADER);
  });
});

describe('a sync', () => {
  let sqlite;
  let expectedData;

  beforeEach(async () => {
    sqlite = await createUsedDatabase();
    expectedData = await readVisibleData(sqlite);
    jest.useFakeTimers();
  });

  afterEach(() => jest.useRealTimers());

  function syncWithFault(faultyMethods) {
    const device = createDevice({ ...newCatalogSource, ...faultyMethods }, createSqlConnection(sqlite));
    return runToCompletion(device.syncCatalog());
  }

  describe.each([
    ['downloadFailed', new TypeError('Network request failed')],
    ['serverFailed', new ServerError('/catalog', 503)],
  ])('that ends as %s', (expectedStatus, error) => {
    test.each([
      ['steps', 0],
      ['tuned_routes', 0],
      ['books', 0],
      ['books', 500],
      ['quotes', 500],
    ])('at %s from row %d leaves the old data whole', async (failingTable, failingOffset) => {
      const outcome = await syncWithFault({
        getTable: (name, offset, limit) =>
          name === failingTable && offset === failingOffset
            ? Promise.reject(error)
            : newCatalogSource.getTable(name, offset, limit),
      });
      expect(outcome).toEqual({ status: expectedStatus, error });
      expect(await readVisibleData(sqlite)).toEqual(expectedData);
    });
  });

  test('repeats a page after a lost connection', async () => {
    const getTable = jest
      .fn(newCatalogSource.getTable)
      .mockRejectedValueOnce(new TypeError('Network request failed'));
    expect(await syncWithFault({ getTable })).toEqual({ status: 'updated' });
  });

  test('rejects the same page repeated without end', async () => {
    const outcome = await syncWithFault({
      getManifest: async () => null,
      getTable: (name, _, limit) => newCatalogSource.getTable(name, 0, limit),
    });
    expect(outcome.error.message).toContain('repeats id');
  });

  test('rejects a table above the row limit', async () => {
    const manifest = await newCatalogSource.getManifest();
    manifest.tables.find((table) => table.name === 'quotes').row_count = MAX_TABLE_ROW_COUNT + 1;
    const outcome = await syncWithFault({ getManifest: async () => manifest });
    expect(outcome.error.message).toContain(`exceeds ${MAX_TABLE_ROW_COUNT} rows`);
  });
});
