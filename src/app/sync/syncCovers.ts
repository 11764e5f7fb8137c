import { getCoverFileName, isNamedByContentHash } from '../../domain/links';
import type { CatalogSource } from '../ports';
import { deleteCover, listCoverUrls, listStoredCovers, saveCover, type StoredCover } from '../storage/covers';
import type { Database } from '../storage/database';

export const MAX_COVER_BYTE_COUNT = 300_000;
export const MAX_STORED_BYTE_COUNT = 32_000_000;
/** These two end a run early, which spares a metered or a slow link. The next run continues. */
export const MAX_RUN_BYTE_COUNT = 8_000_000;
export const MAX_RUN_DURATION_MS = 60_000;

interface CoverSyncOptions {
  source: Pick<CatalogSource, 'getCover'>;
  database: Database;
  serverUrl: string;
  onCoverChange: (fileName: string) => void;
}

function needsDownload(cover: StoredCover | undefined): boolean {
  if (!cover) return true;
  const isImmutable = cover.byteCount > 0 && isNamedByContentHash(cover.fileName);
  return !isImmutable && !cover.isFromActiveCatalog;
}

/**
 * Makes the stored covers those of the active catalog. It reads none of the reader's data, and screens never
 * request a cover, so that the server cannot learn which books a reader was shown.
 */
export async function syncCovers({
  source,
  database,
  serverUrl,
  onCoverChange,
}: CoverSyncOptions): Promise<void> {
  const coverUrls = await listCoverUrls(database);
  const fileNames = new Set(coverUrls.flatMap((url) => getCoverFileName(url, serverUrl) ?? []));
  const storedCovers = new Map<string, StoredCover>();
  let storedByteCount = 0;
  for (const cover of await listStoredCovers(database)) {
    if (fileNames.has(cover.fileName)) {
      storedCovers.set(cover.fileName, cover);
      storedByteCount += cover.byteCount;
    } else {
      await deleteCover(database, cover.fileName);
      onCoverChange(cover.fileName);
    }
  }

  const endTime = Date.now() + MAX_RUN_DURATION_MS;
  let receivedByteCount = 0;
  for (const fileName of fileNames) {
    const storedCover = storedCovers.get(fileName);
    const otherByteCount = storedByteCount - (storedCover?.byteCount ?? 0);
    if (!needsDownload(storedCover) || otherByteCount + MAX_COVER_BYTE_COUNT > MAX_STORED_BYTE_COUNT)
      continue;
    if (receivedByteCount + MAX_COVER_BYTE_COUNT > MAX_RUN_BYTE_COUNT || Date.now() >= endTime) return;

    const { dataUri, byteCount } = await source.getCover(fileName, MAX_COVER_BYTE_COUNT);
    const usableByteCount = dataUri === null ? 0 : byteCount;
    await saveCover(database, fileName, dataUri, usableByteCount);
    onCoverChange(fileName);
    receivedByteCount += byteCount;
    storedByteCount = otherByteCount + usableByteCount;
  }
}
