import { MAX_READER_AGE, READER_AGES, type Option } from '../../domain/catalog';
import { getAuthorKeys } from '../../domain/authors';
import { findBooksByTags, type BookProfile, type CatalogIndex } from '../../domain/catalogIndex';
import { getMainThemeTag } from '../../domain/tags';
import type { FirstResult } from './simulateRoutes';

export interface ProblemCoverage {
  problem: Option;
  cells: { age: number; isOffered: boolean; authorCount: number }[];
}

/**
 * Counts authors that can stand in one result: the co-authors of a book count once, and not at all if one of
 * them is already counted. Sorting makes the count independent of the order of `books`.
 */
export function countAuthors(books: { author: string }[]): number {
  const authorGroups = [...new Set(books.map((book) => book.author))]
    .sort()
    .map(getAuthorKeys)
    .sort((left, right) => left.length - right.length);
  const countedKeys = new Set<string>();
  let authorCount = 0;
  for (const authorKeys of authorGroups) {
    if (authorKeys.some((key) => countedKeys.has(key))) continue;
    authorKeys.forEach((key) => countedKeys.add(key));
    authorCount++;
  }
  return authorCount;
}

function isInAgeBand(book: BookProfile, age: number): boolean {
  return book.age_min <= age && age <= (book.age_max ?? MAX_READER_AGE);
}

/** For each problem card and age, counts the authors of the books that have it as a main theme. */
export function measureCoverage(index: CatalogIndex, offeredResults: FirstResult[]): ProblemCoverage[] {
  const offeredKeys = new Set(offeredResults.map(({ route, age }) => `${route.problem.id}/${age}`));
  return index.options
    .filter(({ step }) => step === 'problem')
    .map((problem) => {
      const books = findBooksByTags(index, problem.tags.map(getMainThemeTag));
      return {
        problem,
        cells: READER_AGES.map((age) => ({
          age,
          isOffered: offeredKeys.has(`${problem.id}/${age}`),
          authorCount: countAuthors(books.filter((book) => isInAgeBand(book, age))),
        })),
      };
    });
}
