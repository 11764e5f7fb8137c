import type { CatalogIndex } from './catalogIndex';
import { rankBooks, type RecommendationRequest } from './ranking';
import { createTopicFavourite, type Favourite } from './tastes';

const MAX_TOPIC_COUNT = 14;
const RANKED_BOOK_COUNT = 40;

/** Lists the searchable topics that are most typical of a path's best books, and that it does not weigh yet. */
export function listRefiningTopics(index: CatalogIndex, request: RecommendationRequest): Favourite[] {
  const bookCounts = new Map<string, number>();
  for (const { book } of [...rankBooks(index, request)].slice(0, RANKED_BOOK_COUNT)) {
    for (const tag of book.tags) bookCounts.set(tag, (bookCounts.get(tag) ?? 0) + 1);
  }
  return [...bookCounts]
    .filter(
      ([id]) => !request.weights[id] && !request.tastes.favourites.some((favourite) => favourite.id === id),
    )
    .flatMap(([id, bookCount]) => {
      const tag = index.tagsById.get(id);
      // The count on this path, times the share of the topic's books that are on it.
      const typicality = bookCount ** 2 / (index.booksByTag.get(id)?.length ?? 1);
      return tag?.names.length ? { tag, typicality } : [];
    })
    .sort((left, right) => right.typicality - left.typicality)
    .slice(0, MAX_TOPIC_COUNT)
    .map(({ tag }) => ({ ...createTopicFavourite(index, tag), widensProblem: false }));
}
