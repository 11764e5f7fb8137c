import { groupBy, minBy, uniq } from 'es-toolkit';
import { createBookFilter, passesFilter } from '../../domain/bookFilter';
import type { Book, Catalog } from '../../domain/catalog';
import { createCatalogIndex, type CatalogIndex } from '../../domain/catalogIndex';
import { rankBooks } from '../../domain/ranking';
import { getFirstChoiceTag } from '../../domain/tags';
import type { ClosestPath, Problem } from '../problems';
import { createFirstRequest, simulateRoutes, type FirstResult } from '../report/simulateRoutes';
import { createGapFinder, listPublishingGaps } from './bookGaps';

const MAX_SIMULATED_BOOK_COUNT = 30;
/** After a change to one of these, the paths that show a book are worth simulating. */
export const RANKING_FIELDS = ['published', 'genre', 'tags', 'age_min', 'age_max', 'best_age'] as const;

function listCardTitles({ route }: FirstResult): string[] {
  return route.choices.map((choice) => choice.title);
}

function findClosestPath(index: CatalogIndex, results: FirstResult[], book: Book): ClosestPath | undefined {
  const paths = results
    .filter(({ isOffered, age }) => isOffered && age === (book.best_age ?? book.age_min))
    .filter(({ route }) => route.problem.tags.some((tag) => book.tags.includes(tag)))
    .map((result) => {
      const candidates = [...rankBooks(index, createFirstRequest(result.route, result.age))];
      const rank = candidates.findIndex((candidate) => candidate.book.id === book.id) + 1;
      const isFirstChoice = ({ tags }: Pick<Book, 'tags'>) =>
        result.route.problem.tags.some((tag) => tags.includes(getFirstChoiceTag(tag)));
      const isBelowFirstChoice =
        !isFirstChoice(book) && candidates.slice(0, rank).some((candidate) => isFirstChoice(candidate.book));
      return { path: listCardTitles(result), age: result.age, rank, isBelowFirstChoice };
    });
  return minBy(
    paths.filter(({ rank }) => rank > 0),
    ({ rank }) => rank,
  );
}

/** Says on which paths and at which ages a new reader gets each of `bookIds` in `catalog`, and what the book lacks. */
export function listBookReach(catalog: Catalog, bookIds: string[]): Problem[] {
  const requestedIds = new Set(bookIds);
  const requestedBooks = catalog.books.filter((book) => book.published && requestedIds.has(book.id));
  const books = requestedBooks.slice(0, MAX_SIMULATED_BOOK_COUNT);
  if (books.length === 0) return [];

  const index = createCatalogIndex(catalog);
  const profiles = books.flatMap((book) => index.booksById.get(book.id) ?? []);
  const results = simulateRoutes(catalog, index, ({ choices }) => {
    const filter = createBookFilter(index, choices, 'adult');
    return profiles.some((profile) => passesFilter(index, filter, profile));
  });
  const quotesByBookId = groupBy(catalog.quotes, (quote) => quote.book_id);
  const findGaps = createGapFinder(catalog.tags);

  const problems = books.map((book): Problem => {
    const location = { table: 'books', id: book.id };
    const bookWithQuotes = { ...book, quotes: quotesByBookId[book.id] ?? [] };
    const gaps = listPublishingGaps(bookWithQuotes);
    if (gaps.length > 0)
      return { ...location, code: 'book.unpublishable', details: { book, gaps, unquotedThemes: [] } };
    const details = { book, ...findGaps(bookWithQuotes) };
    const hits = results.filter(({ cards }) => cards.some((card) => card.book === book));
    const example = hits.find(({ cards }) => cards[0]?.book === book) ?? hits[0];
    if (!example) {
      const closest = findClosestPath(index, results, book);
      return { ...location, code: 'book.not-shown', details: { ...details, closest } };
    }
    return {
      ...location,
      code: 'book.shown',
      details: {
        ...details,
        pathCount: uniq(hits.map(({ route }) => route)).length,
        ages: uniq(hits.map(({ age }) => age)),
        cards: uniq(hits.map(({ route }) => route.problem.title)),
        path: listCardTitles(example),
      },
    };
  });
  const bookCount = requestedBooks.length - books.length;
  return bookCount > 0 ? [...problems, { code: 'book.not-simulated', details: { bookCount } }] : problems;
}
