import { listRefiningTopics } from '../../domain/refiningTopics';
import type { Favourite } from '../../domain/tastes';
import type { IndexedCatalog } from '../storage/catalogCache';
import type { QuizResult } from '../storage/quizResults';
import type { ReaderExecutor } from '../storage/readerDatabase';
import { waitForIdle } from '../timeSlicing';
import { buildRequest, resolvePath } from './resultRanking';

export async function listResultTopics(
  reader: ReaderExecutor,
  catalog: IndexedCatalog,
  result: QuizResult,
): Promise<Favourite[]> {
  // The result's cards mount first.
  await waitForIdle();
  return listRefiningTopics(
    catalog.index,
    await buildRequest(reader, await resolvePath(reader, catalog, result)),
  );
}
