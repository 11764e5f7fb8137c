import { execFile } from 'node:child_process';
import { randomBytes } from 'node:crypto';
import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { promisify } from 'node:util';
import { dropDatabase, getDatabaseUrl, replaceDatabaseName, runMaintenanceQuery } from '../../dev/database';
import { withClient } from '../../src/editor/database/connection';
import { createTestDatabase } from '../support/postgres';
import { fetchJson, waitForVersion } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { PUBLISH_SQL } from './fixtures';

const ADMIN_URL = replaceDatabaseName(getDatabaseUrl(), 'postgres');
const SUFFIX = `_test_${randomBytes(6).toString('hex')}`;
const PASSWORD = randomBytes(12).toString('hex');
const directory = mkdtempSync(path.join(tmpdir(), 'deployment-test-'));

/** Substitutes this test's host, names and directories for the page's. */
function fillPlaceholders(text) {
  return text
    .replace(/tri_knigi|catalog_owner|catalog_server|anna/g, `$&${SUFFIX}`)
    .replaceAll('postgresql://postgres:PASSWORD@db.example/postgres', `'${ADMIN_URL}'`)
    .replaceAll('db.example', new URL(ADMIN_URL).host)
    .replace(/(?<=[:'])PASSWORD/g, PASSWORD)
    .replace(/~(?=\/backups)|\/srv/g, directory);
}

const BLOCKS = Array.from(
  readFileSync(path.resolve(__dirname, '../../docs/deployment.md'), 'utf8').matchAll(/```sh\n(.*?)```/gs),
  ([, code]) =>
    fillPlaceholders(code)
      .replace(/^ +/gm, '')
      // The role belongs to the cluster, where other tests use it.
      .replace('CREATE ROLE catalog_reader NOLOGIN;', '')
      // Tests use no network.
      .replace(/^.* quotes load$/m, ''),
);
const [ROLES, FIRST_SEED, SERVER, MIGRATE, UPGRADE_SEED, BACKUP, RESTORE] = BLOCKS;
const EDITOR_URL = fillPlaceholders('postgresql://anna:PASSWORD@db.example/tri_knigi');

const runShell = (code) =>
  promisify(execFile)('bash', ['-ec', code], { cwd: path.resolve(__dirname, '../..') });
const queryAsEditor = (sql) => withClient(EDITOR_URL, (client) => client.query(sql));
const fetchFirstPrompt = async () =>
  (await fetchJson(`${server.url}/catalog/steps?offset=0&limit=500`))[0].prompt;

let server;

beforeAll(async () => {
  await (await createTestDatabase({ seed: false })).drop();
  await runShell(ROLES + FIRST_SEED);
  server = await startBuiltServer(
    Object.fromEntries(Array.from(SERVER.matchAll(/(\w+)=(\S+)/g), (match) => match.slice(1))),
  );
}, 180_000);

afterAll(async () => {
  await server?.close();
  for (const name of ['tri_knigi', 'tri_knigi_new'])
    await dropDatabase(replaceDatabaseName(ADMIN_URL, fillPlaceholders(name)));
  await runMaintenanceQuery(
    ADMIN_URL,
    fillPlaceholders('DROP ROLE IF EXISTS anna, catalog_server, catalog_owner'),
  );
  rmSync(directory, { recursive: true });
});

test('the page has no block that these tests do not run', () => {
  expect(BLOCKS.at(-1)).toBe(RESTORE);
});

test('the first start serves the starter collection', async () => {
  expect(await fetchJson(`${server.url}/catalog/books?offset=0&limit=500`)).toHaveLength(500);
});

test('after an upgrade, an editor publishes under their own name', async () => {
  await runShell(MIGRATE + UPGRADE_SEED);
  await queryAsEditor(`UPDATE steps SET prompt = 'Опубликовано?'; ${PUBLISH_SQL}`);
  expect((await queryAsEditor('SELECT "кто" FROM release_history')).rows[0]).toEqual({
    кто: `anna${SUFFIX}`,
  });
}, 120_000);

test('a failed backup keeps the previous dump', async () => {
  await runShell(BACKUP);
  const dumpPath = path.join(directory, 'backups/catalog.dump');
  const expectedDump = readFileSync(dumpPath);
  await expect(runShell(BACKUP.replace('catalog_owner', 'catalog_server'))).rejects.toThrow('pg_dump');
  expect(readFileSync(dumpPath).equals(expectedDump)).toBe(true);
});

test("a restore under a running server serves the backup's release and not its draft", async () => {
  const { version } = (await queryAsEditor('TABLE catalog_meta')).rows[0];
  await waitForVersion(server.url, version);
  const expectedPrompt = await fetchFirstPrompt();
  await queryAsEditor("UPDATE steps SET prompt = 'ЧЕРНОВИК'");
  await runShell(BACKUP);
  await queryAsEditor('UPDATE catalog_meta SET version = 100');

  await runShell(RESTORE);

  await waitForVersion(server.url, version + 1);
  expect(await fetchFirstPrompt()).toBe(expectedPrompt);
}, 120_000);
