import { createBookIndex, scoreBooks } from '../../domain/bookIndex';
import type { Book } from '../../domain/catalog';
import { groupBy } from './groupBy';
import type { Ratio } from './ratio';
import { EXPOSURE_ATTEMPT_COUNT, getAttempt, type SimulatedRoute } from './simulateRoutes';

export interface BookFrequency {
  book: Book;
  routeShare: Ratio;
}

export interface UnshownBook {
  book: Book;
  /** The route that gives the book its highest score. Undefined if every route gives it 0. */
  closestRoute: SimulatedRoute | undefined;
}

/** Lists the books of the first attempts without an age limit, the most frequent first. */
export function listBookFrequencies(routes: SimulatedRoute[]): BookFrequency[] {
  const shownBooks = routes.flatMap((route) => getAttempt(route, 'adult').shownBooks);
  return [...groupBy(shownBooks, ({ book }) => book)]
    .map(([book, appearances]) => ({ book, routeShare: { count: appearances.length, total: routes.length } }))
    .sort((left, right) => right.routeShare.count - left.routeShare.count);
}

/** `books` must all be published, because `createBookIndex` drops the others and so shifts the scores. */
export function listUnshownBooks(books: Book[], routes: SimulatedRoute[]): UnshownBook[] {
  const shownBookIds = new Set(
    routes
      .flatMap((route) => route.attempts)
      .filter((attempt) => attempt.attemptNumber <= EXPOSURE_ATTEMPT_COUNT)
      .flatMap((attempt) => attempt.shownBooks.map(({ book }) => book.id)),
  );
  const unshownBooks = books.filter((book) => !shownBookIds.has(book.id));

  const bookIndex = createBookIndex(unshownBooks);
  const bestMatches = new Map<number, { route: SimulatedRoute; score: number }>();
  for (const route of routes) {
    scoreBooks(bookIndex, route.weights).forEach((score, index) => {
      if (score > (bestMatches.get(index)?.score ?? 0)) bestMatches.set(index, { route, score });
    });
  }
  return unshownBooks.map((book, index) => ({ book, closestRoute: bestMatches.get(index)?.route }));
}
