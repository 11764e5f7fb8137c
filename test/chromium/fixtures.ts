import type { RunningServer } from '../../src/server/startServer';
import { AppPage } from '../support/appPage';
import { createTestDatabase, type TestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { publishCatalog, startTestServer, waitForVersion } from '../support/server';
import { createLongestContentDatabase } from './support/longestContent';
import { test as base } from './support/persistentContext';

const SYNTHETIC_BOOK_COUNT = 24;

const databaseFactories = {
  starter: () => createTestDatabase({ seed: 'starter' }),
  synthetic: () => createTestDatabase({ seed: createSyntheticStarterCatalog(SYNTHETIC_BOOK_COUNT) }),
  longest: createLongestContentDatabase,
};

interface Fixtures {
  /** `synthetic` is `createSyntheticStarterCatalog`, which syncs faster and never changes. */
  collection: keyof typeof databaseFactories;
  /** A private copy of the published collection. */
  database: TestDatabase;
  coversDirectory: string;
  server: RunningServer;
  /** Runs an editor's SQL, raises the version and waits until the server has the release. */
  publishSql: (sql: string, parameters?: unknown[]) => Promise<void>;
  /** Cuts or restores the connection to the server. The preview's own files stay reachable, like an installed app's. */
  setOffline: (isOffline: boolean) => Promise<void>;
  /** The URLs handed to the system browser. They are recorded and never opened. */
  openedUrls: string[];
  /** A fresh install that has not been launched. */
  freshApp: AppPage;
  /** Home, with the catalog synced and the age set to adult. */
  app: AppPage;
  /** Like `app`, but publishes an editor's SQL before the first launch. */
  openAppAfterSql: (sql: string, parameters?: unknown[]) => Promise<AppPage>;
}

async function openHomeAsAdult(app: AppPage) {
  await app.openHome();
  await app.setAge('18 и старше');
  return app;
}

export const test = base.extend<Fixtures>({
  collection: ['starter', { option: true }],
  database: async ({ collection }, use) => {
    const database = await databaseFactories[collection]();
    await use(database);
    await database.drop();
  },
  // eslint-disable-next-line no-empty-pattern -- Playwright requires a destructured first parameter.
  coversDirectory: ({}, use, testInfo) => use(testInfo.outputPath('covers')),
  server: async ({ context, database, coversDirectory }, use) => {
    const server = await startTestServer(database.url, { COVERS_DIRECTORY: coversDirectory });
    await use(server);
    // An unused connection that the browser opened in advance would delay the server's shutdown by seconds.
    await context.close();
    await server.close();
  },
  publishSql: ({ database, server }, use) =>
    use(async (sql, parameters) => {
      await database.query(sql, parameters);
      await waitForVersion(server.url, await publishCatalog(database));
    }),
  setOffline: ({ context, server }, use) =>
    use(async (isOffline) => {
      if (isOffline) await context.route(`${server.url}/**`, (route) => route.abort('internetdisconnected'));
      else await context.unroute(`${server.url}/**`);
    }),
  openedUrls: [
    async ({ context }, use) => {
      const urls = [];
      await context.exposeFunction('recordOpenedUrl', (url) => urls.push(url));
      await context.addInitScript('window.open = (url) => void recordOpenedUrl(url)');
      await use(urls);
    },
    { auto: true },
  ],
  freshApp: ({ server, page }, use) => use(new AppPage(page, process.env.PREVIEW_URL, server.url)),
  app: async ({ freshApp }, use) => use(await openHomeAsAdult(freshApp)),
  openAppAfterSql: ({ freshApp, publishSql }, use) =>
    use(async (sql, parameters) => {
      await publishSql(sql, parameters);
      return openHomeAsAdult(freshApp);
    }),
});
