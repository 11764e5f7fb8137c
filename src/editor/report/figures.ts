import { maxBy } from 'es-toolkit';
import { READER_AGES, type Book } from '../../domain/catalog';
import { PICK_COUNT } from '../../domain/recommend';
import { deriveTags, THIS_CENTURY_TAG } from '../../domain/tags';
import type { ProblemCoverage } from './coverage';
import { measureExposure, measureProgress, type Exposure } from './exposure';
import { measureOverlap } from './overlap';
import { meetsTarget, type Ratio } from './ratio';
import type { FirstResult, ShownCard } from './simulateRoutes';
import { MIN_AUTHOR_COUNT, TARGETS, type FigureId } from './targets';
import type { UnshownBook } from './unshownBooks';

const PAST_SITUATION_TAG = 'past_era';

export interface Measurements {
  books: Book[];
  offeredResults: FirstResult[];
  coverage: ProblemCoverage[];
  exposures: Exposure[];
  unshownBooks: UnshownBook[];
}

interface Measurement extends Ratio {
  /** The worst age, for a figure that is measured at each. */
  age?: number;
  mostShownBook?: Book;
  booksToHalf?: Book[];
}

export interface Figure extends Measurement {
  id: FigureId;
  isMet: boolean;
}

function measureShare<Item>(items: Item[], predicate: (item: Item) => boolean): Ratio {
  return { count: items.filter(predicate).length, total: items.length };
}

/** The total is three cards a result, so a result with fewer lowers the ratio. */
function measureProblemFit(
  results: FirstResult[],
  getTags: (card: ShownCard) => string[] | undefined,
): Ratio {
  const fittingCards = results.flatMap(({ route, cards }) =>
    cards.filter((card) => route.problem.tags.some((tag) => getTags(card)?.includes(tag))),
  );
  return { count: fittingCards.length, total: results.length * PICK_COUNT };
}

function measureNoRecentBook(results: FirstResult[]): Ratio {
  return measureShare(
    results.filter(({ route }) => !route.weights[PAST_SITUATION_TAG]),
    ({ cards }) => !cards.some(({ book }) => deriveTags(book).includes(THIS_CENTURY_TAG)),
  );
}

function measureBookFrequency(results: FirstResult[]): Measurement {
  const [mostShown] = measureExposure(results);
  return { count: mostShown?.cardCount ?? 0, total: results.length, mostShownBook: mostShown?.book };
}

function measureHighestByAge(results: FirstResult[], measure: (results: FirstResult[]) => Measurement) {
  const measurements = READER_AGES.map((age) => ({
    ...measure(results.filter((result) => result.age === age)),
    age,
  }));
  return maxBy(measurements, ({ count, total }) => count / (total || 1)) ?? { count: 0, total: 0 };
}

export function computeFigures(measurements: Measurements): Figure[] {
  const { books, offeredResults, coverage, exposures, unshownBooks } = measurements;
  const offeredCells = coverage.flatMap(({ cells }) => cells).filter((cell) => cell.isOffered);
  const createFigure = (id: FigureId, measurement: Measurement): Figure => ({
    ...measurement,
    id,
    isMet: meetsTarget(measurement, TARGETS[id]),
  });
  return [
    createFigure(
      'problemFit',
      measureProblemFit(offeredResults, ({ book }) => book.tags),
    ),
    createFigure(
      'quoteFit',
      measureProblemFit(offeredResults, ({ quote }) => quote?.tags),
    ),
    createFigure('noRecentBook', measureNoRecentBook(offeredResults)),
    createFigure('overlap', measureHighestByAge(offeredResults, measureOverlap)),
    createFigure('bookFrequency', measureHighestByAge(offeredResults, measureBookFrequency)),
    createFigure('shownBooks', { count: books.length - unshownBooks.length, total: books.length }),
    createFigure(
      'coverage',
      measureShare(offeredCells, (cell) => cell.authorCount >= MIN_AUTHOR_COUNT),
    ),
    createFigure(
      'reviewedCards',
      measureProgress(exposures, ({ book, cardCount }) => (book.reviewed ? cardCount : 0)),
    ),
    createFigure(
      'verbatimCards',
      measureProgress(exposures, (exposure) => exposure.verbatimCardCount),
    ),
  ];
}
