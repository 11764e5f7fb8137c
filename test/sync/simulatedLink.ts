import { createFixtureCatalogSource } from '../../dev/fixture/fixtureCatalogSource';
import { sleep } from '../../src/app/sleep';
import { REQUEST_TIMEOUT_MS } from '../../src/app/sync/httpCatalogSource';
import { RequestTimeoutError } from '../../src/app/sync/syncErrors';

const LATENCY_MS = 150;
export const BYTES_PER_ROW = 450;

/** Runs Jest's fake timers until `promise` settles. */
export async function runToCompletion<Result>(promise: Promise<Result>): Promise<Result> {
  const [result] = await Promise.all([promise, jest.runAllTimersAsync()]);
  return result;
}

/**
 * A source whose pages take the time that `link.kilobitsPerSecond` allows, and time out as HTTP requests do.
 * The connection is lost once `link.byteCount` reaches `link.maxByteCount`. Requires Jest's fake timers.
 */
export function createSimulatedLink(catalog, kilobitsPerSecond) {
  const link = {
    catalog,
    kilobitsPerSecond,
    maxByteCount: Infinity,
    byteCount: 0,
    timeoutCount: 0,
    limits: [],
  };
  const fixtureSource = createFixtureCatalogSource(async () => {
    if (link.byteCount >= link.maxByteCount) throw new TypeError('Network request failed');
    return link.catalog;
  });

  async function transferBytes(byteCount) {
    const bytesPerMs = link.kilobitsPerSecond / 8;
    const receivedByteCount = Math.min(byteCount, bytesPerMs * (REQUEST_TIMEOUT_MS - LATENCY_MS));
    await sleep(LATENCY_MS + receivedByteCount / bytesPerMs);
    link.byteCount += receivedByteCount;
    if (receivedByteCount < byteCount) {
      link.timeoutCount++;
      throw new RequestTimeoutError();
    }
  }

  const source = {
    ...fixtureSource,
    async getManifest() {
      const { releaseId, tables } = await fixtureSource.getManifest();
      return {
        releaseId,
        tables: tables.map((table) => ({ ...table, byte_count: table.row_count * BYTES_PER_ROW })),
      };
    },
    async getTable(name, offset, limit) {
      const page = await fixtureSource.getTable(name, offset, limit);
      link.limits.push(limit);
      await transferBytes(page.rows.length * BYTES_PER_ROW);
      return page;
    },
  };
  return { link, source };
}
