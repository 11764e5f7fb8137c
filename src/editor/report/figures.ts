import { READER_AGES } from '../../domain/catalog';
import type { ReaderAge } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import type { ProblemCoverage } from './coverage';
import type { BookFrequency, UnshownBook } from './exposure';
import { measureQuoteFit, measureStepFit } from './fit';
import { measureOverlap } from './overlap';
import { formatPercent, formatRatio, meetsTarget, type PercentTarget, type Ratio } from './ratio';
import {
  getAttempt,
  LAST_ATTEMPT_NUMBER,
  listFirstAttempts,
  type SimulatedRoute,
  type Attempt,
} from './simulateRoutes';
import {
  MIN_AUTHOR_COUNT,
  MIN_ROUTE_COUNT,
  PERCENT_TARGETS,
  type FigureId,
  type PercentFigureId,
} from './targets';

export interface Measurements {
  bookCount: number;
  routes: SimulatedRoute[];
  coverage: ProblemCoverage[];
  bookFrequencies: BookFrequency[];
  unshownBooks: UnshownBook[];
}

/** The strings are formatted for editors. */
export interface Figure {
  id: FigureId;
  value: string;
  target: string;
  isMet: boolean;
  details: string[];
}

function formatTarget({ bound, percent }: PercentTarget): string {
  if (bound === 'max') return `не больше ${percent}%`;
  return percent === 100 ? '100%' : `не меньше ${percent}%`;
}

function createPercentFigure(id: PercentFigureId, ratio: Ratio, details: string[] = []): Figure {
  const target = PERCENT_TARGETS[id];
  return {
    id,
    value: formatPercent(ratio, target.bound),
    target: formatTarget(target),
    isMet: meetsTarget(ratio, target),
    details: [formatRatio(ratio), ...details],
  };
}

function createCountFigure(id: FigureId, count: number, minCount: number, details: string[] = []): Figure {
  return { id, value: String(count), target: `не меньше ${minCount}`, isMet: count >= minCount, details };
}

function listAttempts(routes: SimulatedRoute[], age: ReaderAge, attemptNumber?: number): Attempt[] {
  return routes.map((route) => getAttempt(route, age, attemptNumber));
}

function createProblemFitByAgeFigure(routes: SimulatedRoute[]): Figure {
  const fits = READER_AGES.map((age) => ({ age, ...measureStepFit(listAttempts(routes, age), 'problem') }));
  const worstFit = fits.reduce((worst, fit) => (fit.count < worst.count ? fit : worst));
  const details = fits.map((fit) => `${fit.age} лет — ${formatPercent(fit, 'min')}`);
  return createPercentFigure('problemFitByAge', worstFit, details);
}

function createBookFrequencyFigure({ bookFrequencies: [mostFrequent], routes }: Measurements): Figure {
  return mostFrequent
    ? createPercentFigure('bookFrequency', mostFrequent.routeShare, [formatBookName(mostFrequent.book)])
    : createPercentFigure('bookFrequency', { count: 0, total: routes.length });
}

function createMinAuthorCountFigure(coverage: ProblemCoverage[]): Figure {
  const { title, age, authorCount } = coverage
    .flatMap((problem) => problem.cells.map((cell) => ({ title: problem.title, ...cell })))
    .reduce((smallest, cell) => (cell.authorCount < smallest.authorCount ? cell : smallest));
  return createCountFigure('minAuthorCount', authorCount, MIN_AUTHOR_COUNT, [`«${title}», ${age} лет`]);
}

export function computeFigures(measurements: Measurements): Figure[] {
  const { bookCount, routes, coverage, unshownBooks } = measurements;
  const adultAttempts = listAttempts(routes, 'adult');
  const lastAttempts = listAttempts(routes, 'adult', LAST_ATTEMPT_NUMBER);
  const { allPairs, adjacentPairs } = measureOverlap(routes);
  return [
    createPercentFigure('problemFit', measureStepFit(adultAttempts, 'problem')),
    createProblemFitByAgeFigure(routes),
    createPercentFigure('endingFit', measureStepFit(adultAttempts, 'ending')),
    createPercentFigure('heroFit', measureStepFit(adultAttempts, 'hero')),
    createPercentFigure('situationFit', measureStepFit(adultAttempts, 'situation')),
    createPercentFigure('quoteFit', measureQuoteFit(routes.flatMap(listFirstAttempts))),
    createPercentFigure('overlap', allPairs),
    createPercentFigure('adjacentOverlap', adjacentPairs),
    createBookFrequencyFigure(measurements),
    createPercentFigure('exposure', { count: bookCount - unshownBooks.length, total: bookCount }),
    createPercentFigure('lastAttemptProblemFit', measureStepFit(lastAttempts, 'problem')),
    createCountFigure('routeCount', routes.length, MIN_ROUTE_COUNT),
    createMinAuthorCountFigure(coverage),
  ];
}
