import PQueue from 'p-queue';
import { COMPRESSED_PAGE_SIZES, type ServedTableName } from '../../domain/manifest';
import type { CatalogSource, TablePage } from '../ports';
import { sleep } from '../sleep';
import { classifyFailure } from './syncErrors';

/** Half of the request timeout, so that a page still arrives when the bandwidth halves. */
const TARGET_DURATION_MS = 5000;
/** What 64 kbit/s delivers in TARGET_DURATION_MS. */
const INITIAL_PAGE_BYTE_COUNT = 40_000;
/** From this page budget on, a second request hides the latency of the first. */
const PARALLEL_PAGE_BYTE_COUNT = 400_000;
const RETRY_DELAYS_MS = [0, 1000];
const MIN_PAGE_SIZE = Math.min(...COMPRESSED_PAGE_SIZES);

export interface PagedTable {
  servedName: ServedTableName;
  bytesPerRow: number;
  /** Applies whatever the speed of the link. */
  maxPageSize: number;
}

export interface FetchedPage extends TablePage {
  limit: number;
}

export type PageFetcher = ReturnType<typeof createPageFetcher>;

/**
 * Fetches pages that fit the link. React Native's fetch reports nothing until a body is complete, so a slow
 * response cannot be told from a stalled one, and each page is sized from the duration of the previous ones.
 */
export function createPageFetcher(source: CatalogSource) {
  const requestQueue = new PQueue({ concurrency: 1 });
  let maxPageByteCount = INITIAL_PAGE_BYTE_COUNT;
  let isCancelled = false;

  function setMaxPageByteCount(byteCount: number): void {
    maxPageByteCount = byteCount;
    requestQueue.concurrency = byteCount >= PARALLEL_PAGE_BYTE_COUNT ? 2 : 1;
  }

  function recordDuration(byteCount: number, durationMs: number): void {
    const capacity = (byteCount * TARGET_DURATION_MS) / Math.max(durationMs, 1);
    // Latency dominates a small page, so a page that arrived in time never lowers the budget.
    if (durationMs > TARGET_DURATION_MS || capacity > maxPageByteCount) setMaxPageByteCount(capacity);
  }

  function selectLimit({ bytesPerRow, maxPageSize }: PagedTable, offset: number): number {
    const maxRowCount = Math.min(maxPageSize, maxPageByteCount / bytesPerRow);
    return COMPRESSED_PAGE_SIZES.find((size) => size <= maxRowCount && offset % size === 0) ?? MIN_PAGE_SIZE;
  }

  async function requestPage(table: PagedTable, offset: number, attemptIndex: number): Promise<FetchedPage> {
    if (isCancelled) throw new Error(`The download of ${table.servedName} was cancelled`);
    const limit = selectLimit(table, offset);
    const startTime = Date.now();
    try {
      const page = await source.getTable(table.servedName, offset, limit);
      recordDuration(page.rows.length * table.bytesPerRow, Date.now() - startTime);
      return { ...page, limit };
    } catch (error) {
      const delayMs = RETRY_DELAYS_MS[attemptIndex];
      if (delayMs === undefined || classifyFailure(error) !== 'downloadFailed') throw error;
      setMaxPageByteCount(Math.min(INITIAL_PAGE_BYTE_COUNT, (limit * table.bytesPerRow) / 2));
      await sleep(delayMs);
      return requestPage(table, offset, attemptIndex + 1);
    }
  }

  function cancelRequests(): void {
    isCancelled = true;
  }

  return {
    /** Makes the requests that have not started fail. So does the final failure of any request. */
    cancelRequests,
    fetchPage: (table: PagedTable, offset: number) =>
      requestQueue.add(() =>
        requestPage(table, offset, 0).catch((error: unknown) => {
          cancelRequests();
          throw error;
        }),
      ),
  };
}
