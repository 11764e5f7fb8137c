import { symlinkSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { waitUntil } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { sendRequest } from './httpClient';
import { startDatabaseProxy } from './proxies';
import { closeAfterTest, createPublishedDatabase, createTemporaryDirectory } from './testResources';

const COVER_NAME = '0123456789abcdef.webp';

let database;

beforeEach(async () => {
  database = await createPublishedDatabase();
});

const startServer = async (env) =>
  closeAfterTest(await startBuiltServer({ DATABASE_URL: database.url, ...env }));

/** Stops the server and returns its log entries, without the fields that every entry has. */
async function collectLogEntries(server) {
  await server.close();
  const lines = server.getOutput().trim().split('\n');
  return lines.map((line) => JSON.parse(line)).map(({ level, time, pid, hostname, ...entry }) => entry);
}

test('neither served nor refused requests are logged', async () => {
  const coversDirectory = createTemporaryDirectory();
  writeFileSync(path.join(coversDirectory, COVER_NAME), 'image bytes');
  const server = await startServer({ COVERS_DIRECTORY: coversDirectory, MAX_SYNCS_PER_MINUTE: '1' });

  for (const [method, requestPath, expectedStatus] of [
    ['GET', '/catalog/books', 200],
    ['GET', `/covers/${COVER_NAME}`, 200],
    ['GET', '/covers/missing.png', 404],
    ['GET', '/covers/%zz', 400],
    ['GET', '/catalog/books?limit=0', 400],
    ['GET', '/unknown', 404],
    ['POST', '/catalog/books', 405],
    ['MALFORMED', '/catalog/books', 400],
  ]) {
    expect((await sendRequest(server.url, requestPath, { method, agent: false })).status).toBe(
      expectedStatus,
    );
  }
  await waitUntil(
    'a request is rate-limited',
    async () => (await sendRequest(server.url, '/catalog/meta')).status === 429,
  );

  expect(await collectLogEntries(server)).toEqual([
    { msg: 'Serving a new release', release: expect.any(String) },
    { msg: 'Server started', url: server.url },
    { msg: 'Server stopped' },
  ]);
});

test('a cover that cannot be read is logged without its name', async () => {
  const coversDirectory = path.join(createTemporaryDirectory(), 'covers');
  const server = await startServer({ COVERS_DIRECTORY: coversDirectory });
  // A link to itself makes every read fail, also for a user whom file permissions do not restrict.
  symlinkSync(coversDirectory, coversDirectory);

  await sendRequest(server.url, `/covers/${COVER_NAME}`);

  expect(await collectLogEntries(server)).toContainEqual({
    msg: 'Request failed',
    route: '/covers/:fileName',
    reason: 'ELOOP',
  });
  expect(server.getOutput()).not.toContain(COVER_NAME);
});

test('a database failure is logged without the password', async () => {
  const proxy = closeAfterTest(await startDatabaseProxy(database.url));
  proxy.setMode('reset');
  const databaseUrl = new URL(proxy.url);
  databaseUrl.password = 'test-password';

  const server = await startServer({ DATABASE_URL: databaseUrl.href });

  expect(server.getOutput()).toContain('Cannot read the release from PostgreSQL');
  expect(server.getOutput()).not.toContain('test-password');
});
