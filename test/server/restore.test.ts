import { execFile } from 'node:child_process';
import path from 'node:path';
import { promisify } from 'node:util';
import { createDatabaseIfMissing } from '../../dev/database';
import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { createDevice } from '../support/device';
import { publishCatalog, startTestServer, waitForVersion } from '../support/server';
import { closeAfterTest, createPublishedDatabase, createTemporaryDirectory } from './testResources';

const runCommand = promisify(execFile);

test.each([
  { relation: 'the same version as', deviceVersion: 2 },
  { relation: 'a lower version than', deviceVersion: 7 },
])('after a restore, a release with $relation the device has reaches it', async ({ deviceVersion }) => {
  const database = await createPublishedDatabase();
  const server = closeAfterTest(await startTestServer(database.url));
  const device = createDevice(createHttpCatalogSource(server.url));
  const backupPath = path.join(createTemporaryDirectory(), 'catalog.dump');
  await runCommand('pg_dump', ['--format=custom', `--file=${backupPath}`, database.url]);
  await database.query('UPDATE catalog_meta SET version = $1', [deviceVersion]);
  await waitForVersion(server.url, deviceVersion);
  await device.syncCatalog();

  await database.drop();
  await createDatabaseIfMissing(database.url);
  await runCommand('pg_restore', ['--single-transaction', `--dbname=${database.url}`, backupPath]);
  await waitForVersion(server.url, 1);
  expect(await device.syncCatalog()).toEqual({ status: 'unchanged' });

  await database.query("UPDATE steps SET prompt = 'После восстановления?'");
  await waitForVersion(server.url, await publishCatalog(database));
  await device.syncCatalog();

  const { meta, steps } = await device.readCatalog();
  expect(meta.version).toBe(2);
  expect(steps[0].prompt).toBe('После восстановления?');
});
