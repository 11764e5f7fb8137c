import { sumBy, uniq, uniqBy } from 'es-toolkit';
import { MAX_READER_AGE } from '../../domain/catalog';
import type { BookProfile, CatalogIndex } from '../../domain/catalogIndex';
import { getChoicesKey } from '../../domain/quiz';
import { rankBooks, type RecommendationRequest } from '../../domain/ranking';
import { takeDistinctAuthors } from '../../domain/recommend';
import { createFirstRequest, type FirstResult, type SimulatedRoute } from './simulateRoutes';

const SET_COUNT = 3;
/** Trying every route with every wish takes minutes, so the count of shown books is a lower bound. */
const TRIED_ROUTE_COUNT = 6;

export interface UnshownBook {
  book: BookProfile;
  /** The route that weighs the book's tags most. Undefined if no problem card has one of its themes. */
  closestRoute: SimulatedRoute | undefined;
}

/** Lists the books of a result and of the sets that «Ещё три книги» adds to it. */
function listSittingBookIds(index: CatalogIndex, request: RecommendationRequest): string[] {
  const candidates = [...rankBooks(index, request)];
  const bookIds: string[] = [];
  for (let setIndex = 0; setIndex < SET_COUNT; setIndex++) {
    const picks = takeDistinctAuthors(candidates.filter(({ book }) => !bookIds.includes(book.id)));
    bookIds.push(...picks.map(({ book }) => book.id));
  }
  return bookIds;
}

/** Lists the best route of each problem and ending for `book`, best first. */
function listClosestRoutes(routes: SimulatedRoute[], book: BookProfile): SimulatedRoute[] {
  const sortedRoutes = routes
    .filter(({ problem }) => problem.tags.some((tag) => book.tags.includes(tag)))
    .map((route) => ({ route, score: sumBy(book.tags, (tag) => route.weights[tag] ?? 0) }))
    .sort((left, right) => right.score - left.score)
    .map(({ route }) => route);
  return uniqBy(sortedRoutes, ({ choices }) => getChoicesKey(choices.slice(-2)));
}

/** Lists the books that no route, age and single wish was found to show within three sets. */
export function listUnshownBooks(index: CatalogIndex, offeredResults: FirstResult[]): UnshownBook[] {
  const shownBookIds = new Set(offeredResults.flatMap(({ cards }) => cards.map(({ book }) => book.id)));
  const offeredAges = new Map<SimulatedRoute, number[]>();
  for (const { route, age } of offeredResults)
    offeredAges.set(route, [...(offeredAges.get(route) ?? []), age]);
  const routes = [...offeredAges.keys()];

  function isShownOnRoute(book: BookProfile, route: SimulatedRoute): boolean {
    const ages = uniq([book.best_age ?? book.age_min, book.age_min, book.age_max ?? MAX_READER_AGE]);
    const helpfulWishes = index.wishes.filter((wish) => book.tags.some((tag) => wish.weights[tag]));
    for (const age of ages.filter((candidate) => offeredAges.get(route)?.includes(candidate))) {
      for (const wishIds of [...helpfulWishes.map((wish) => [wish.id]), []]) {
        const request = { ...createFirstRequest(route, age), tastes: { wishIds, favourites: [] } };
        for (const bookId of listSittingBookIds(index, request)) shownBookIds.add(bookId);
        if (shownBookIds.has(book.id)) return true;
      }
    }
    return false;
  }

  const unshownBooks: UnshownBook[] = [];
  for (const book of index.booksById.values()) {
    if (shownBookIds.has(book.id)) continue;
    const closestRoutes = listClosestRoutes(routes, book).slice(0, TRIED_ROUTE_COUNT);
    if (!closestRoutes.some((route) => isShownOnRoute(book, route))) {
      unshownBooks.push({ book, closestRoute: closestRoutes[0] });
    }
  }
  // A later book's trials may have shown an earlier one.
  return unshownBooks.filter(({ book }) => !shownBookIds.has(book.id));
}
