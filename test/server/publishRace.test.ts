import { createHttpCatalogSource } from '../../src/app/sync/httpCatalogSource';
import { ReleaseChangedError } from '../../src/app/sync/syncErrors';
import { PAGE_SIZE } from '../../src/domain/catalog';
import { createDevice } from '../support/device';
import { publishCatalog, runConcurrently } from '../support/server';
import { startBuiltServer } from '../support/serverProcess';
import { closeAfterTest, createPublishedDatabase } from './testResources';

const DOWNLOAD_COUNT = 200;
const CONCURRENT_DOWNLOAD_COUNT = 10;
const DOWNLOADS_PER_RELEASE = 20;
const BOOK_COUNT = 12;
// A long release has a second page of quotes, so that releases can also mix within a table.
const LONG_RELEASE_PERIOD = 5;
const TEST_TIMEOUT_MS = 600_000;

/** Writes the next version into every row of every table, then publishes it. */
async function publishMarkedRelease(database) {
  await database.query(`
    DELETE FROM quotes WHERE NOT is_default;
    INSERT INTO quotes (book_id, text)
      SELECT (SELECT id FROM books LIMIT 1), 'Цитата ' || generate_series(1, ${PAGE_SIZE})
      FROM catalog_meta WHERE (version + 1) % ${LONG_RELEASE_PERIOD} = 0;
    UPDATE books SET annotation = version + 1 FROM catalog_meta;
    UPDATE quotes SET source = version + 1 FROM catalog_meta;
    UPDATE steps SET prompt = version + 1 FROM catalog_meta;
    UPDATE options SET body = version + 1 FROM catalog_meta;
    UPDATE routes SET weights = weights || jsonb_build_object('topic_1', (version + 1) / 1024.0) FROM catalog_meta;
  `);
  await publishCatalog(database);
}

function getQuoteCount(version) {
  return BOOK_COUNT + (version % LONG_RELEASE_PERIOD === 0 ? PAGE_SIZE : 0);
}

function listMarkedVersions({ books, quotes, steps, options, routes }) {
  const markers = [
    ...books.map((book) => book.annotation),
    ...quotes.map((quote) => quote.source),
    ...steps.map((step) => step.prompt),
    ...options.map((option) => option.body),
    ...routes.map((route) => route.weights.topic_1 * 1024),
  ];
  return [...new Set(markers.map(Number))];
}

/** Sends each request to the next server, as a load balancer does, and records the releases of the pages. */
function createBalancedSource(servers, firstServerIndex) {
  const sources = servers.map((server) => createHttpCatalogSource(server.url, TEST_TIMEOUT_MS));
  let requestIndex = firstServerIndex;
  const getNextSource = () => sources[requestIndex++ % sources.length];
  const releaseIds = new Set();
  return {
    releaseIds,
    getMeta: () => getNextSource().getMeta(),
    getManifest: () => getNextSource().getManifest(),
    getTable: async (...pageArguments) => {
      const page = await getNextSource().getTable(...pageArguments);
      releaseIds.add(page.releaseId);
      return page;
    },
  };
}

test(
  'downloads raced against publishing, across two server processes, apply no mixed catalog',
  async () => {
    const database = await createPublishedDatabase(BOOK_COUNT);
    await publishMarkedRelease(database);
    const servers = [
      closeAfterTest(await startBuiltServer({ DATABASE_URL: database.url })),
      closeAfterTest(await startBuiltServer({ DATABASE_URL: database.url })),
    ];
    let publishQueue = Promise.resolve();
    let recoveredDownloadCount = 0;

    await runConcurrently(DOWNLOAD_COUNT, CONCURRENT_DOWNLOAD_COUNT, async (downloadIndex) => {
      if (downloadIndex % DOWNLOADS_PER_RELEASE === 0) {
        publishQueue = publishQueue.then(() => publishMarkedRelease(database));
        await publishQueue;
      }
      const source = createBalancedSource(servers, downloadIndex);
      const device = createDevice(source);

      const outcome = await device.syncCatalog();

      const catalog = await device.readCatalog();
      if (catalog) {
        expect(listMarkedVersions(catalog)).toEqual([catalog.meta.version]);
        expect(catalog.quotes).toHaveLength(getQuoteCount(catalog.meta.version));
        if (source.releaseIds.size > 1) recoveredDownloadCount++;
      } else {
        // The only acceptable failure is a release change during every retry.
        expect(outcome.error).toBeInstanceOf(ReleaseChangedError);
      }
    });

    expect(recoveredDownloadCount).toBeGreaterThan(0);
  },
  TEST_TIMEOUT_MS,
);
