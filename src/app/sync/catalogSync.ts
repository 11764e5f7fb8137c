import type { CatalogMeta } from '../../domain/catalog';
import { RequestTimeoutError, type CatalogSource } from '../ports';
import { sleep } from '../sleep';
import type { CatalogCache } from '../storage/catalogCache';
import { getActiveCatalog, type CatalogInfo } from '../storage/catalogReads';
import { activateCatalog, deleteCatalog, listUnusedCatalogIds } from '../storage/catalogWrites';
import type { Database } from '../storage/database';
import { StorageError } from '../storage/StorageError';
import { updateWithdrawnBookCopies } from '../storage/withdrawnBooks';
import { downloadCatalog, ReleaseChangedError } from './downloadCatalog';

/** The delays span the second that server processes may take to agree on a new release. */
const RETRY_DELAYS_MS = [0, 300, 1000];

export type SyncOutcome =
  { status: 'updated' | 'unchanged' } | { status: 'downloadFailed' | 'storageFailed'; error: unknown };

function isNewerRelease(meta: CatalogMeta, catalog: CatalogInfo): boolean {
  // A database restored from a backup publishes a lower version with a later timestamp.
  return meta.version > catalog.version || Date.parse(meta.updated_at) > Date.parse(catalog.updatedAt);
}

/** Requests one page at a time. A failure also rejects the requests queued behind it. */
function serializePageRequests(source: CatalogSource): CatalogSource {
  let previousRequest: Promise<unknown> = Promise.resolve();
  return {
    ...source,
    getTable(name, offset, limit) {
      const request = previousRequest.then(() => source.getTable(name, offset, limit));
      previousRequest = request;
      return request;
    },
  };
}

/** Returns `syncCatalog`, which never rejects. Concurrent calls share one sync. */
export function createCatalogSync(
  source: CatalogSource,
  database: Database,
  catalogCache: CatalogCache,
): () => Promise<SyncOutcome> {
  let runningSync: Promise<SyncOutcome> | undefined;

  async function freeCatalogStorage(): Promise<void> {
    const catalogIds = await database.runTransaction((transaction) =>
      listUnusedCatalogIds(transaction, catalogCache.getLoadedCatalogId()),
    );
    for (const catalogId of catalogIds) await deleteCatalog(database, catalogId);
  }

  async function downloadRelease(meta: CatalogMeta): Promise<CatalogInfo> {
    await freeCatalogStorage();
    try {
      return await downloadCatalog(source, database, meta);
    } catch (error) {
      if (!(error instanceof RequestTimeoutError)) throw error;
      // On a slow link, parallel requests share the bandwidth and all time out where one alone would not.
      return downloadCatalog(serializePageRequests(source), database, meta);
    }
  }

  async function attemptSync(): Promise<SyncOutcome> {
    try {
      const meta = await source.getMeta();
      const activeCatalog = await getActiveCatalog(database);
      if (activeCatalog && !isNewerRelease(meta, activeCatalog)) return { status: 'unchanged' };
      const catalog = await downloadRelease(meta);
      await database.runTransaction(async (transaction) => {
        await updateWithdrawnBookCopies(transaction, catalog.id);
        await activateCatalog(transaction, catalog);
      });
      return { status: 'updated' };
    } catch (error) {
      return { status: error instanceof StorageError ? 'storageFailed' : 'downloadFailed', error };
    }
  }

  async function syncWithRetries(): Promise<SyncOutcome> {
    let outcome = await attemptSync();
    for (const delayMs of RETRY_DELAYS_MS) {
      if (!(outcome.status === 'downloadFailed' && outcome.error instanceof ReleaseChangedError)) break;
      await sleep(delayMs);
      outcome = await attemptSync();
    }
    // A failed cleanup loses no data and does not change the outcome; the next sync repeats it.
    await freeCatalogStorage().catch(() => undefined);
    return outcome;
  }

  return () => {
    runningSync ??= syncWithRetries().finally(() => {
      runningSync = undefined;
    });
    return runningSync;
  };
}
