import { groupBy } from 'es-toolkit';
import type { Ratio } from './ratio';
import type { FirstResult } from './simulateRoutes';

/** Counts the pairs of results with different problems that share a book. */
export function measureOverlap(results: FirstResult[]): Ratio {
  const summaries = results.map(({ route, cards }) => ({
    problem: route.problem,
    books: cards.map(({ book }) => book),
  }));
  // Many routes give the same books, so equal results are compared once.
  const groups = Object.values(
    groupBy(summaries, ({ problem, books }) =>
      [problem, ...books]
        .map(({ id }) => id)
        .sort()
        .join(),
    ),
  ).flatMap((group) => group.slice(0, 1).map((summary) => ({ ...summary, size: group.length })));

  const pairs = { count: 0, total: 0 };
  for (const [leftIndex, left] of groups.entries()) {
    for (const right of groups.slice(leftIndex + 1)) {
      if (left.problem === right.problem) continue;
      pairs.total += left.size * right.size;
      if (left.books.some((book) => right.books.includes(book))) pairs.count += left.size * right.size;
    }
  }
  return pairs;
}
