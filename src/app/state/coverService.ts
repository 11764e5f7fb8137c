import { queryOptions } from '@tanstack/react-query';
import type { Ports } from '../ports';
import { loadCover } from '../storage/covers';
import { syncCovers } from '../sync/syncCovers';
import { classifyFailure } from '../sync/syncErrors';
import type { Services } from './services';

export function createCoverService(
  { catalogSource, serverUrl }: Ports,
  { database, logError, queryClient }: Services,
) {
  let isSyncing = false;

  function getCoverQuery(fileName: string) {
    return queryOptions({
      queryKey: ['covers', fileName],
      queryFn: () => loadCover(database, fileName),
      // An image leaves memory with the last view that displays it.
      gcTime: 0,
    });
  }

  function reloadCover(fileName: string): void {
    void queryClient.invalidateQueries({ queryKey: getCoverQuery(fileName).queryKey });
  }

  /** Never rejects. A book without a stored cover displays its designed one. */
  async function downloadCovers(): Promise<void> {
    if (isSyncing) return;
    isSyncing = true;
    try {
      await syncCovers({ source: catalogSource, database, serverUrl, onCoverChange: reloadCover });
    } catch (error) {
      if (classifyFailure(error) !== 'downloadFailed') logError('Cover download failed', error);
    }
    isSyncing = false;
  }

  return { getCoverQuery, downloadCovers };
}
