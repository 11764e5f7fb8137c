import { setTimeout as sleep } from 'node:timers/promises';
import { PAGE_SIZE, TABLE_NAMES } from '../../src/domain/catalog';
import { readSettings } from '../../src/server/settings';
import { startServer, type RunningServer } from '../../src/server/startServer';
import type { TestDatabase } from './postgres';

const WAIT_TIMEOUT_MS = 30_000;
const WAIT_INTERVAL_MS = 10;

/** Starts the server in this process, on a free port and otherwise with the default settings. */
export function startTestServer(
  databaseUrl: string,
  env: Record<string, string> = {},
): Promise<RunningServer> {
  return startServer(readSettings({ DATABASE_URL: databaseUrl, PORT: '0', LOG_LEVEL: 'silent', ...env }));
}

export async function waitUntil(description: string, isMet: () => boolean | Promise<boolean>): Promise<void> {
  const deadline = Date.now() + WAIT_TIMEOUT_MS;
  while (!(await isMet())) {
    if (Date.now() > deadline) throw new Error(`Timed out waiting until ${description}`);
    await sleep(WAIT_INTERVAL_MS);
  }
}

export async function fetchJson<Body>(url: string): Promise<Body> {
  const response = await fetch(url);
  return (await response.json()) as Body;
}

export function waitForVersion(serverUrl: string, version: number): Promise<void> {
  return waitUntil(`the server has version ${version}`, async () => {
    const meta = await fetchJson<{ version?: number }>(`${serverUrl}/catalog/meta`);
    return meta.version === version;
  });
}

/** Publishes as an editor does and returns the new version. */
export async function publishCatalog(database: TestDatabase): Promise<number> {
  const { rows } = await database.query('UPDATE catalog_meta SET version = version + 1 RETURNING version');
  return rows[0].version;
}

/** Returns the path of every page that a first sync requests. */
export async function listPagePaths(serverUrl: string): Promise<string[]> {
  const pagePaths = [];
  for (const tableName of TABLE_NAMES) {
    let rowCount = PAGE_SIZE;
    for (let offset = 0; rowCount === PAGE_SIZE; offset += PAGE_SIZE) {
      const pagePath = `/catalog/${tableName}?offset=${offset}&limit=${PAGE_SIZE}`;
      pagePaths.push(pagePath);
      rowCount = (await fetchJson<unknown[]>(serverUrl + pagePath)).length;
    }
  }
  return pagePaths;
}

/** Calls `runTask` with each index below `taskCount`, at most `concurrency` at a time. */
export async function runConcurrently(
  taskCount: number,
  concurrency: number,
  runTask: (index: number) => Promise<unknown>,
): Promise<void> {
  let nextIndex = 0;
  await Promise.all(
    Array.from({ length: concurrency }, async () => {
      while (nextIndex < taskCount) await runTask(nextIndex++);
    }),
  );
}
