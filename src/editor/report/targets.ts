import type { PercentTarget } from './ratio';

/** For each problem card at each age where it is offered. */
export const MIN_AUTHOR_COUNT = 6;

export const TARGETS = {
  problemFit: { bound: 'min', percent: 100 },
  quoteFit: { bound: 'min', percent: 98 },
  noRecentBook: { bound: 'max', percent: 3 },
  overlap: { bound: 'max', percent: 2 },
  bookFrequency: { bound: 'max', percent: 4 },
  shownBooks: { bound: 'min', percent: 95 },
  coverage: { bound: 'min', percent: 100 },
  reviewedCards: { bound: 'min', percent: 50 },
  verbatimCards: { bound: 'min', percent: 50 },
} satisfies Record<string, PercentTarget>;

export type FigureId = keyof typeof TARGETS;
