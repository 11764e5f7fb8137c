import { getTagSetKey } from './choices';
import type { Ratio } from './ratio';
import { getAttempt, type SimulatedRoute } from './simulateRoutes';

/**
 * Counts the pairs of routes whose first attempts without an age limit share a book. Two routes are adjacent
 * when exactly one of their four choices differs in its tags.
 */
export function measureOverlap(routes: SimulatedRoute[]): { allPairs: Ratio; adjacentPairs: Ratio } {
  const summaries = routes.map((route) => ({
    tagSetKeys: route.choices.map(getTagSetKey),
    books: getAttempt(route, 'adult').shownBooks.map(({ book }) => book),
  }));
  const allPairs = { count: 0, total: 0 };
  const adjacentPairs = { count: 0, total: 0 };
  for (const [leftIndex, left] of summaries.entries()) {
    for (const right of summaries.slice(leftIndex + 1)) {
      const sharesBook = left.books.some((book) => right.books.includes(book));
      const isAdjacent = left.tagSetKeys.filter((key, index) => key !== right.tagSetKeys[index]).length === 1;
      allPairs.total++;
      if (sharesBook) allPairs.count++;
      if (isAdjacent) adjacentPairs.total++;
      if (isAdjacent && sharesBook) adjacentPairs.count++;
    }
  }
  return { allPairs, adjacentPairs };
}
