import { getReleaseId, type CatalogMeta } from '../../domain/catalog';
import { validateCompleteness } from '../../domain/catalogSchema';
import type { Manifest } from '../../domain/manifest';
import type { CatalogSource } from '../ports';
import { sleep } from '../sleep';
import type { CatalogCache } from '../storage/catalogCache';
import { getActiveCatalog, listCatalogRows, type CatalogInfo } from '../storage/catalogReads';
import {
  activateCatalog,
  countStagedBooks,
  deleteCatalog,
  hasOptionalTables,
  listUnusedCatalogIds,
  stageCatalog,
} from '../storage/catalogStaging';
import type { Database } from '../storage/database';
import { updateWithdrawnBookCopies } from '../storage/withdrawnBooks';
import { downloadCatalog } from './downloadCatalog';
import { planDownload } from './downloadPlan';
import {
  assertRelease,
  classifyFailure,
  isResumable,
  ReleaseChangedError,
  type SyncFailure,
} from './syncErrors';

/** The delays span the second that server processes may take to agree on a new release. */
const RETRY_DELAYS_MS = [0, 300, 1000];

export type SyncOutcome = { status: 'updated' | 'unchanged' } | { status: SyncFailure; error: unknown };

/** `progress` runs from 0 to 1, and is null if the server does not state the size of the download. */
type ProgressListener = (progress: number | null) => void;

function isNewerRelease(meta: CatalogMeta, catalog: CatalogInfo): boolean {
  // A database restored from a backup publishes a lower version with a later timestamp.
  return meta.version > catalog.version || Date.parse(meta.updated_at) > Date.parse(catalog.updatedAt);
}

/** Returns `syncCatalog`, which never rejects. Concurrent calls share one sync, and the first call's listener. */
export function createCatalogSync(
  source: CatalogSource,
  database: Database,
  catalogCache: Pick<CatalogCache, 'getLoadedCatalogId' | 'markStale'>,
): (onProgress?: ProgressListener) => Promise<SyncOutcome> {
  let runningSync: Promise<SyncOutcome> | undefined;

  async function freeCatalogStorage(stagedCatalogId?: number): Promise<void> {
    const catalogIds = await database.runTransaction((transaction) =>
      listUnusedCatalogIds(transaction, catalogCache.getLoadedCatalogId()),
    );
    for (const catalogId of catalogIds) {
      if (catalogId !== stagedCatalogId) await deleteCatalog(database, catalogId);
    }
  }

  /** Whether the release was stored by an app, or from a server, that knew only the required tables. */
  async function isStoredPartially(meta: CatalogMeta, catalog: CatalogInfo): Promise<boolean> {
    return meta.version === catalog.version && !(await hasOptionalTables(database, catalog.id));
  }

  async function applyRelease(
    meta: CatalogMeta,
    manifest: Manifest | undefined,
    onProgress: ProgressListener,
  ) {
    const releaseId = getReleaseId(meta);
    const catalogId = await stageCatalog(database, releaseId, { hasOptionalTables: manifest !== undefined });
    await freeCatalogStorage(catalogId);
    await downloadCatalog({
      source,
      database,
      catalogId,
      releaseId,
      tables: planDownload(manifest),
      onProgress,
    });

    const bookCounts = await countStagedBooks(database, catalogId);
    validateCompleteness({
      bookCount: bookCounts.bookCount,
      steps: await listCatalogRows(database, 'steps', catalogId),
      options: await listCatalogRows(database, 'options', catalogId),
    });
    await database.runTransaction(async (transaction) => {
      await updateWithdrawnBookCopies(transaction, catalogId);
      await activateCatalog(transaction, {
        id: catalogId,
        version: meta.version,
        updatedAt: meta.updated_at,
        ...bookCounts,
      });
      catalogCache.markStale();
    });
  }

  async function attemptSync(onProgress: ProgressListener): Promise<SyncOutcome> {
    try {
      const meta = await source.getMeta();
      const catalog = await getActiveCatalog(database);
      const isCurrent = catalog !== null && !isNewerRelease(meta, catalog);
      if (isCurrent && !(await isStoredPartially(meta, catalog))) return { status: 'unchanged' };
      const manifest = await source.getManifest();
      if (isCurrent && !manifest) return { status: 'unchanged' };
      if (manifest) assertRelease(manifest.releaseId, getReleaseId(meta));
      await applyRelease(meta, manifest?.tables, onProgress);
      return { status: 'updated' };
    } catch (error) {
      return { status: classifyFailure(error), error };
    }
  }

  async function syncWithRetries(onProgress: ProgressListener): Promise<SyncOutcome> {
    let outcome = await attemptSync(onProgress);
    for (const delayMs of RETRY_DELAYS_MS) {
      if (!('error' in outcome && outcome.error instanceof ReleaseChangedError)) break;
      await sleep(delayMs);
      outcome = await attemptSync(onProgress);
    }
    // A failed cleanup loses no data and does not change the outcome; the next sync repeats it.
    if (!isResumable(outcome.status)) await freeCatalogStorage().catch(() => undefined);
    return outcome;
  }

  return (onProgress = () => undefined) => {
    runningSync ??= syncWithRetries(onProgress).finally(() => {
      runningSync = undefined;
    });
    return runningSync;
  };
}
