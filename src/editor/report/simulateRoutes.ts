import { createBookIndex } from '../../domain/bookIndex';
import {
  READER_AGES,
  type Book,
  type Catalog,
  type Option,
  type StepId,
  type TagWeights,
} from '../../domain/catalog';
import { hashString } from '../../domain/hash';
import { getChoicesKey, getMatchedChoices, getRouteKey, getWeights, listPaths } from '../../domain/quiz';
import type { PastResult, ReaderAge } from '../../domain/ranking';
import { recommend } from '../../domain/recommend';
import { selectQuote } from '../../domain/selectQuote';
import { getChoice } from './choices';
import { groupBy } from './groupBy';

/** A book counts as shown if some route and age shows it within this many takes. */
export const EXPOSURE_TAKE_COUNT = 3;
/** Only the reader without an age limit is simulated up to this take. */
export const LAST_TAKE_NUMBER = 6;

const SIMULATED_AGES: ReaderAge[] = ['adult', ...READER_AGES];

export interface ShownBook {
  book: Book;
  matchedSteps: StepId[];
  isQuoteAboutProblem: boolean;
}

/** One completed quiz. Its history is the earlier takes of the same route and age. */
export interface Take {
  age: ReaderAge;
  /** Starts at 1. */
  takeNumber: number;
  shownBooks: ShownBook[];
}

export interface SimulatedRoute {
  choices: Option[];
  weights: TagWeights;
  takes: Take[];
}

export function getTake(route: SimulatedRoute, age: ReaderAge, takeNumber = 1): Take {
  const take = route.takes.find((candidate) => candidate.age === age && candidate.takeNumber === takeNumber);
  if (!take) throw new Error(`No take was simulated for age=${age}, takeNumber=${takeNumber}`);
  return take;
}

export function listFirstTakes(route: SimulatedRoute): Take[] {
  return route.takes.filter((take) => take.takeNumber === 1);
}

export function getMatchedSteps(choices: Option[], book: Book): StepId[] {
  return getMatchedChoices(choices, book).map((choice) => choice.step);
}

/** Takes the quiz on every path at every age. The same catalog always gives the same takes. */
export function simulateRoutes(catalog: Omit<Catalog, 'steps'>): SimulatedRoute[] {
  const bookIndex = createBookIndex(catalog.books);
  const booksById = new Map(catalog.books.map((book) => [book.id, book]));
  const quotesByBookId = groupBy(catalog.quotes, (quote) => quote.book_id);
  const routesByKey = new Map(catalog.routes.map((route) => [getRouteKey(route.option_ids), route]));

  function createShownBook(bookId: string, choices: Option[], weights: TagWeights): ShownBook {
    const book = booksById.get(bookId);
    if (!book) throw new Error(`recommend returned unknown book id=${bookId}`);
    const quoteTags = selectQuote(quotesByBookId.get(bookId) ?? [], bookId, weights)?.tags ?? [];
    return {
      book,
      matchedSteps: getMatchedSteps(choices, book),
      isQuoteAboutProblem: getChoice(choices, 'problem').tags.some((tag) => quoteTags.includes(tag)),
    };
  }

  function simulateTakes(choices: Option[], weights: TagWeights, age: ReaderAge): Take[] {
    const routeKey = getChoicesKey(choices);
    const takeCount = age === 'adult' ? LAST_TAKE_NUMBER : EXPOSURE_TAKE_COUNT;
    const history: PastResult[] = [];
    const takes: Take[] = [];
    for (let takeNumber = 1; takeNumber <= takeCount; takeNumber++) {
      const resultId = String(hashString(`${routeKey}/${age}/${takeNumber}`));
      const request = { resultId, routeKey, weights, age, readBookIds: new Set<string>(), history };
      const bookIds = recommend(bookIndex, request).map(({ book }) => book.id);
      history.unshift({ routeKey, bookIds });
      takes.push({ age, takeNumber, shownBooks: bookIds.map((id) => createShownBook(id, choices, weights)) });
    }
    return takes;
  }

  return listPaths(catalog.options).map((choices) => {
    const weights = getWeights(choices, routesByKey.get(getChoicesKey(choices)));
    return { choices, weights, takes: SIMULATED_AGES.flatMap((age) => simulateTakes(choices, weights, age)) };
  });
}
