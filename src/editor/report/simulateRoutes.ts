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
import { recommendBooks } from '../../domain/recommend';
import { selectQuote } from '../../domain/selectQuote';
import { getChoice } from './choices';
import { groupBy } from './groupBy';

/** A book counts as shown if some route and age shows it within this many attempts. */
export const EXPOSURE_ATTEMPT_COUNT = 3;
/** Only the reader without an age limit is simulated up to this attempt. */
export const LAST_ATTEMPT_NUMBER = 6;

const SIMULATED_AGES: ReaderAge[] = ['adult', ...READER_AGES];

export interface ShownBook {
  book: Book;
  matchedSteps: StepId[];
  isQuoteAboutProblem: boolean;
}

/** One completed quiz. Its history is the earlier attempts of the same route and age. */
export interface Attempt {
  age: ReaderAge;
  /** Starts at 1. */
  attemptNumber: number;
  shownBooks: ShownBook[];
}

export interface SimulatedRoute {
  choices: Option[];
  weights: TagWeights;
  attempts: Attempt[];
}

export function getAttempt(route: SimulatedRoute, age: ReaderAge, attemptNumber = 1): Attempt {
  const attempt = route.attempts.find(
    (candidate) => candidate.age === age && candidate.attemptNumber === attemptNumber,
  );
  if (!attempt) throw new Error(`No attempt was simulated for age=${age}, attemptNumber=${attemptNumber}`);
  return attempt;
}

export function listFirstAttempts(route: SimulatedRoute): Attempt[] {
  return route.attempts.filter((attempt) => attempt.attemptNumber === 1);
}

export function getMatchedSteps(choices: Option[], book: Book): StepId[] {
  return getMatchedChoices(choices, book).map((choice) => choice.step);
}

/** Completes the quiz on every path at every age. The same catalog always gives the same attempts. */
export function simulateRoutes(catalog: Omit<Catalog, 'steps'>): SimulatedRoute[] {
  const bookIndex = createBookIndex(catalog.books);
  const booksById = new Map(catalog.books.map((book) => [book.id, book]));
  const quotesByBookId = groupBy(catalog.quotes, (quote) => quote.book_id);
  const routesByKey = new Map(catalog.routes.map((route) => [getRouteKey(route.option_ids), route]));

  function createShownBook(bookId: string, choices: Option[], weights: TagWeights): ShownBook {
    const book = booksById.get(bookId);
    if (!book) throw new Error(`recommendBooks returned unknown book id=${bookId}`);
    const quoteTags = selectQuote(quotesByBookId.get(bookId) ?? [], bookId, weights)?.tags ?? [];
    return {
      book,
      matchedSteps: getMatchedSteps(choices, book),
      isQuoteAboutProblem: getChoice(choices, 'problem').tags.some((tag) => quoteTags.includes(tag)),
    };
  }

  function simulateAttempts(choices: Option[], weights: TagWeights, age: ReaderAge): Attempt[] {
    const routeKey = getChoicesKey(choices);
    const attemptCount = age === 'adult' ? LAST_ATTEMPT_NUMBER : EXPOSURE_ATTEMPT_COUNT;
    const history: PastResult[] = [];
    const attempts: Attempt[] = [];
    for (let attemptNumber = 1; attemptNumber <= attemptCount; attemptNumber++) {
      const resultId = String(hashString(`${routeKey}/${age}/${attemptNumber}`));
      const request = { resultId, routeKey, weights, age, readBookIds: new Set<string>(), history };
      const bookIds = recommendBooks(bookIndex, request).map(({ book }) => book.id);
      history.unshift({ routeKey, bookIds });
      attempts.push({
        age,
        attemptNumber,
        shownBooks: bookIds.map((id) => createShownBook(id, choices, weights)),
      });
    }
    return attempts;
  }

  return listPaths(catalog.options).map((choices) => {
    const weights = getWeights(choices, routesByKey.get(getChoicesKey(choices)));
    return {
      choices,
      weights,
      attempts: SIMULATED_AGES.flatMap((age) => simulateAttempts(choices, weights, age)),
    };
  });
}
