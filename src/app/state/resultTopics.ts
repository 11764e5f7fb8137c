import { rankBooks } from '../../domain/ranking';
import { createTopicFavourite, type Favourite } from '../../domain/tastes';
import type { IndexedCatalog } from '../storage/catalogCache';
import type { QuizResult } from '../storage/quizResults';
import type { ReaderExecutor } from '../storage/readerDatabase';
import { hasFavourite } from './keptTastes';
import { buildRequest, resolvePath } from './resultRanking';

const MAX_TOPIC_COUNT = 10;
/** A topic cannot lift a book from far down the ranking into the result. */
const RANKED_BOOK_COUNT = 30;

/** Lists the searchable topics of the best books that the path does not weigh yet, most frequent first. */
export async function listResultTopics(
  reader: ReaderExecutor,
  catalog: IndexedCatalog,
  result: QuizResult,
): Promise<Favourite[]> {
  const request = await buildRequest(reader, await resolvePath(reader, catalog, result));
  const candidates = [...rankBooks(catalog.index, request)].slice(0, RANKED_BOOK_COUNT);
  return [...catalog.index.tagsById.values()]
    .filter((tag) => tag.names.length > 0 && !request.weights[tag.id])
    .map((tag) => ({ tag, bookCount: candidates.filter(({ book }) => book.tags.includes(tag.id)).length }))
    .filter(({ bookCount }) => bookCount > 0)
    .sort((left, right) => right.bookCount - left.bookCount)
    .map(({ tag }) => createTopicFavourite(catalog.index, tag))
    .filter((topic) => !hasFavourite(result.tastes, topic))
    .slice(0, MAX_TOPIC_COUNT);
}
