import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { createDevice } from '../support/device';
import { fetchJson, publishCatalog, waitForVersion, waitUntil } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { startDatabaseProxy } from './proxies';
import { closeAfterTest, createPublishedDatabase } from './testResources';

let database;
let proxy;

beforeEach(async () => {
  database = await createPublishedDatabase();
  proxy = closeAfterTest(await startDatabaseProxy(database.url));
});

// A child process, so that an unhandled connection error would stop the server as it would in production.
async function startServerBehindProxy() {
  return closeAfterTest(await startBuiltServer({ DATABASE_URL: proxy.url }));
}

function waitForHealthStatus(server, status) {
  return waitUntil(
    `the status is ${status}`,
    async () => (await fetchJson(`${server.url}/health`)).status === status,
  );
}

async function syncNewDevice(server) {
  const device = createDevice(createHttpCatalogSource(server.url));
  await device.syncCatalog();
  return device.readCatalog();
}

test.each(['reset', 'stall'])(
  'the last release is served during a %s, and the next one after it',
  async (mode) => {
    const server = await startServerBehindProxy();
    const lastCatalog = await syncNewDevice(server);

    proxy.setMode(mode);
    await publishCatalog(database);
    await waitForHealthStatus(server, 'degraded');
    expect(await syncNewDevice(server)).toEqual(lastCatalog);

    proxy.setMode('forward');
    await waitForHealthStatus(server, 'ok');
    expect((await syncNewDevice(server)).meta.version).toBe(2);
  },
);

test('the health check passes during an outage', async () => {
  const server = await startServerBehindProxy();

  proxy.setMode('reset');
  await waitForHealthStatus(server, 'degraded');

  expect((await fetch(`${server.url}/health`)).status).toBe(200);
});

test('a release that was read only in part is not served, and is read again', async () => {
  const server = await startServerBehindProxy();
  const lastCatalog = await syncNewDevice(server);

  // Books are read before quotes.
  proxy.resetOnMessage('quotes');
  await database.query('UPDATE books SET year = 1999');
  await publishCatalog(database);
  await waitForHealthStatus(server, 'degraded');
  expect(await syncNewDevice(server)).toEqual(lastCatalog);

  proxy.setMode('forward');
  await waitForVersion(server.url, 2);
  expect((await syncNewDevice(server)).books[0].year).toBe(1999);
});

test('a server that starts during an outage replies 503 until PostgreSQL returns', async () => {
  proxy.setMode('reset');
  const server = await startServerBehindProxy();
  expect(await fetchJson(`${server.url}/catalog/meta`)).toMatchObject({
    statusCode: 503,
    message: expect.stringContaining('the database cannot be read'),
  });

  proxy.setMode('forward');
  await waitForHealthStatus(server, 'ok');
  expect((await syncNewDevice(server)).meta.version).toBe(1);
});

test('SIGTERM stops the server while its database connection is stalled', async () => {
  const server = await startServerBehindProxy();

  proxy.setMode('stall');

  expect(await server.close()).toBe(0);
});
