import { groupBy, memoize } from 'es-toolkit';
import {
  READER_AGES,
  type Book,
  type Catalog,
  type Option,
  type Quote,
  type TagWeights,
} from '../../domain/catalog';
import { createCatalogIndex, type CatalogIndex } from '../../domain/catalogIndex';
import { hashString } from '../../domain/hash';
import { getChoicesKey, getRouteKey, listPaths } from '../../domain/quiz';
import { getStepCards } from '../../domain/quizCards';
import type { RecommendationRequest } from '../../domain/ranking';
import { NEW_READER, recommendBooks } from '../../domain/recommend';
import { selectQuote } from '../../domain/selectQuote';
import { getWeights } from '../../domain/weights';

export interface SimulatedRoute {
  choices: Option[];
  problem: Option;
  weights: TagWeights;
}

export interface ShownCard {
  book: Book;
  quote: Quote | undefined;
}

/** What a new reader of this age gets on this route. */
export interface FirstResult {
  route: SimulatedRoute;
  age: number;
  /** False when the quiz hides one of the route's cards at this age. Such a result has no cards. */
  isOffered: boolean;
  cards: ShownCard[];
}

/** The result id is fixed, so the same catalog always gives the same books. */
export function createFirstRequest({ choices, weights }: SimulatedRoute, age: number): RecommendationRequest {
  const resultId = String(hashString(`${getChoicesKey(choices)}/${age}`));
  return { ...NEW_READER, resultId, choices, weights, age };
}

function listRoutes(catalog: Catalog, index: CatalogIndex): SimulatedRoute[] {
  const routesByKey = new Map(catalog.routes.map((route) => [getRouteKey(route.option_ids), route]));
  return listPaths(index.options).flatMap((choices) => {
    const weights = getWeights(index, choices, routesByKey.get(getChoicesKey(choices)));
    return choices.filter(({ step }) => step === 'problem').map((problem) => ({ choices, problem, weights }));
  });
}

/** Completes the quiz on every included route at every age. */
export function simulateRoutes(
  catalog: Catalog,
  index = createCatalogIndex(catalog),
  isIncluded: (route: SimulatedRoute) => boolean = () => true,
): FirstResult[] {
  const routes = listRoutes(catalog, index).filter(isIncluded);
  const booksById = new Map(catalog.books.map((book) => [book.id, book]));
  const quotesByBookId = groupBy(catalog.quotes, (quote) => quote.book_id);

  function listCards(route: SimulatedRoute, age: number): ShownCard[] {
    return recommendBooks(index, createFirstRequest(route, age))
      .flatMap(({ book }) => booksById.get(book.id) ?? [])
      .map((book) => ({ book, quote: selectQuote(quotesByBookId[book.id] ?? [], book.id, route.weights) }));
  }

  return READER_AGES.flatMap((age) => {
    const getCards = memoize((earlierChoices: Option[]) => getStepCards(index, earlierChoices, age), {
      getCacheKey: getChoicesKey,
    });
    return routes.map((route) => {
      const isOffered = route.choices.every((choice, stepIndex) =>
        getCards(route.choices.slice(0, stepIndex)).includes(choice),
      );
      return { route, age, isOffered, cards: isOffered ? listCards(route, age) : [] };
    });
  });
}
