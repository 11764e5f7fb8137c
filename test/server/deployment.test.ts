import { randomBytes } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { buildServer } from '../../dev/buildServer';
import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { createDevice } from '../support/device';
import { startTestServer, waitUntil } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { openRequest, sendRequest } from './httpClient';
import { closeAfterTest, createPublishedDatabase, createTemporaryDirectory } from './testResources';

// Larger than the socket buffers, so that an unread response stays in progress.
const LARGE_COVER_BYTE_COUNT = 50e6;

/** Creates a login as docs/deployment.md does, and returns its database URL. */
async function createReaderLogin(database) {
  const url = new URL(database.url);
  url.username = `catalog_server_${randomBytes(8).toString('hex')}`;
  url.password = randomBytes(8).toString('hex');
  await database.query(`CREATE ROLE ${url.username} LOGIN PASSWORD '${url.password}' IN ROLE catalog_reader`);
  closeAfterTest({ close: () => database.query(`DROP ROLE ${url.username}`) });
  return url.href;
}

test('the build serves a device from outside the checkout, under the read-only role', async () => {
  const readerUrl = await createReaderLogin(await createPublishedDatabase(12));
  const server = closeAfterTest(await startBuiltServer({ DATABASE_URL: readerUrl }));
  const device = createDevice(createHttpCatalogSource(server.url));

  await device.syncCatalog();

  expect((await device.readCatalog()).books).toHaveLength(12);
});

test('the build contains nothing of React Native, the app or the editors’ tools', () => {
  const bundle = readFileSync(buildServer(createTemporaryDirectory()), 'utf8');
  // esbuild precedes each module with its path.
  const modulePaths = bundle.match(/(?<=^\/\/ )(src|node_modules)\/.*/gm);

  expect(modulePaths).toContain('src/server/main.ts');
  expect(modulePaths.filter((modulePath) => /react|^src\/(?!server|domain)/.test(modulePath))).toEqual([]);
});

test('invalid settings stop the start and are named', async () => {
  await expect(startBuiltServer({ DATABASE_URL: '' })).rejects.toThrow(
    'exited with code 1: Invalid settings: DATABASE_URL is a required field',
  );
});

test('a port that is in use stops the start', async () => {
  const database = await createPublishedDatabase();
  const otherServer = closeAfterTest(await startTestServer(database.url));

  await expect(
    startBuiltServer({ DATABASE_URL: database.url, PORT: new URL(otherServer.url).port }),
  ).rejects.toThrow(/exited with code 1:.*EADDRINUSE/s);
});

describe('after SIGTERM', () => {
  let response;
  let exitCode;

  beforeEach(async () => {
    const database = await createPublishedDatabase();
    const coversDirectory = createTemporaryDirectory();
    writeFileSync(path.join(coversDirectory, 'large.png'), Buffer.alloc(LARGE_COVER_BYTE_COUNT));
    const server = closeAfterTest(
      await startBuiltServer({ DATABASE_URL: database.url, COVERS_DIRECTORY: coversDirectory }),
    );
    response = await openRequest(server.url, '/covers/large.png', { agent: false });

    exitCode = server.close();
    await waitUntil('the server refuses connections', () =>
      sendRequest(server.url, '/health').then(
        () => false,
        () => true,
      ),
    );
  });

  test('a response in progress is completed', async () => {
    expect(Buffer.concat(await response.toArray()).length).toBe(LARGE_COVER_BYTE_COUNT);
    expect(await exitCode).toBe(0);
  });

  test('a client that never reads does not keep the server running', async () => {
    expect(await exitCode).toBe(0);
    await expect(response.toArray()).rejects.toThrow('aborted');
  });
});
