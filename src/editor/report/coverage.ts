import { MAX_READER_AGE, READER_AGES, type Book, type Option } from '../../domain/catalog';
import { listPaths } from '../../domain/quiz';
import { getAuthorKeys } from '../../domain/text';
import { filterByChoices, getChoice, getTagSetKey } from './choices';
import { groupBy } from './groupBy';

export interface ProblemCoverage {
  /** Identifies the problem: options with the same tags are wordings of one problem. */
  tagSetKey: string;
  title: string;
  cells: { age: number; authorCount: number }[];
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

function isInAgeBand(book: Book, age: number): boolean {
  return book.age_min <= age && age <= (book.age_max ?? MAX_READER_AGE);
}

/** Counts authors by age for each problem that a reader can reach, in the order of the problems' titles. */
export function measureCoverage(catalog: {
  books: Book[];
  options: Option[];
  titleByTag: Map<string, string>;
}): ProblemCoverage[] {
  const problems = listPaths(catalog.options).map((choices) => getChoice(choices, 'problem'));
  return [...groupBy(problems, getTagSetKey)]
    .map(([tagSetKey, [problem]]) => {
      const books = filterByChoices(catalog.books, [problem]);
      return {
        tagSetKey,
        title: problem.tags.map((tag) => catalog.titleByTag.get(tag) ?? tag).join(', ') || problem.title,
        cells: READER_AGES.map((age) => ({
          age,
          authorCount: countAuthors(books.filter((book) => isInAgeBand(book, age))),
        })),
      };
    })
    .sort((left, right) => left.title.localeCompare(right.title, 'ru'));
}
