import { sumBy } from 'es-toolkit';
import { isSensitivePath } from '../../domain/bookFilter';
import { isVerbatim, type Book, type Option } from '../../domain/catalog';
import type { Ratio } from './ratio';
import type { FirstResult } from './simulateRoutes';

/** How often first results show a book. */
export interface Exposure {
  book: Book;
  cardCount: number;
  sensitiveCardCount: number;
  verbatimCardCount: number;
  problems: Set<Option>;
  ages: Set<number>;
}

/** The share of shown cards that have some quality, such as a review. */
export interface Progress extends Ratio {
  /** The fewest books that would bring the share to half, the most useful first. */
  booksToHalf: Book[];
}

/** Lists the books that `results` show, the most shown first. */
export function measureExposure(results: FirstResult[]): Exposure[] {
  const exposures = new Map<Book, Exposure>();
  for (const { route, age, cards } of results) {
    for (const { book, quote } of cards) {
      const exposure = exposures.get(book) ?? {
        book,
        cardCount: 0,
        sensitiveCardCount: 0,
        verbatimCardCount: 0,
        problems: new Set(),
        ages: new Set(),
      };
      exposure.cardCount++;
      if (isSensitivePath(route.choices)) exposure.sensitiveCardCount++;
      if (quote && isVerbatim(quote)) exposure.verbatimCardCount++;
      exposure.problems.add(route.problem);
      exposure.ages.add(age);
      exposures.set(book, exposure);
    }
  }
  return [...exposures.values()].sort((left, right) => right.cardCount - left.cardCount);
}

export function measureProgress(
  exposures: Exposure[],
  countDoneCards: (exposure: Exposure) => number,
): Progress {
  const total = sumBy(exposures, (exposure) => exposure.cardCount);
  const count = sumBy(exposures, countDoneCards);
  const gains = exposures
    .map((exposure) => ({ book: exposure.book, gain: exposure.cardCount - countDoneCards(exposure) }))
    .sort((left, right) => right.gain - left.gain);

  const booksToHalf: Book[] = [];
  let reachedCount = count;
  for (const { book, gain } of gains) {
    if (reachedCount * 2 >= total) break;
    booksToHalf.push(book);
    reachedCount += gain;
  }
  return { count, total, booksToHalf };
}
