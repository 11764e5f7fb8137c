import type { PercentTarget } from './ratio';

export const MIN_ROUTE_COUNT = 400;
/** For each problem at each age. */
export const MIN_AUTHOR_COUNT = 6;

export const PERCENT_TARGETS = {
  problemFit: { bound: 'min', percent: 100 },
  problemFitByAge: { bound: 'min', percent: 98 },
  endingFit: { bound: 'min', percent: 85 },
  heroFit: { bound: 'min', percent: 75 },
  situationFit: { bound: 'min', percent: 55 },
  quoteFit: { bound: 'min', percent: 98 },
  overlap: { bound: 'max', percent: 2 },
  adjacentOverlap: { bound: 'max', percent: 30 },
  bookFrequency: { bound: 'max', percent: 4 },
  exposure: { bound: 'min', percent: 95 },
  lastAttemptProblemFit: { bound: 'min', percent: 95 },
} satisfies Record<string, PercentTarget>;

export type PercentFigureId = keyof typeof PERCENT_TARGETS;
export type FigureId = PercentFigureId | 'routeCount' | 'minAuthorCount';
