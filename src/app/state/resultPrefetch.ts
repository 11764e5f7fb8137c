import type { Option } from '../../domain/catalog';
import { getChoicesKey } from '../../domain/quiz';
import type { CatalogCache } from '../storage/catalogCache';
import type { QuizResult } from '../storage/quizResults';
import type { ReaderDatabase } from '../storage/readerDatabase';
import { waitForIdle } from '../timeSlicing';
import { computeFirstResult } from './resultRanking';

/** Computes the result of each ending while the reader is still reading the last step. Nothing is stored. */
export function createResultPrefetch(catalogCache: CatalogCache) {
  let resultsByKey = new Map<string, QuizResult>();
  const getKey = (catalogId: number, choices: Option[]) => `${catalogId}:${getChoicesKey(choices)}`;

  /** Discards the computed results and stops a running prefetch. */
  function clearResults(): void {
    resultsByKey = new Map();
  }

  async function prefetchResults(reader: ReaderDatabase, paths: Option[][]): Promise<void> {
    const ownResults = resultsByKey;
    const catalog = await catalogCache.loadIndexedCatalog();
    for (const choices of paths) {
      await waitForIdle();
      if (ownResults !== resultsByKey) return;
      ownResults.set(getKey(catalog.id, choices), await computeFirstResult(reader, catalog, choices));
    }
  }

  /** The books come from the newest catalog, so a result that was prefetched before a sync is not used. */
  async function takeResult(reader: ReaderDatabase, choices: Option[]): Promise<QuizResult> {
    const prefetchedResults = resultsByKey;
    clearResults();
    const catalog = await catalogCache.loadIndexedCatalog();
    const result = prefetchedResults.get(getKey(catalog.id, choices));
    return result
      ? { ...result, createdAt: new Date().toISOString() }
      : computeFirstResult(reader, catalog, choices);
  }

  return { clearResults, prefetchResults, takeResult };
}
