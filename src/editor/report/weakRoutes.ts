import { READER_AGES, STEP_IDS, type Book } from '../../domain/catalog';
import { filterByChoices, getChoice, getProblemKey } from './choices';
import { measureQuoteFit, measureStepFit } from './fit';
import { groupBy } from './groupBy';
import { formatRatio, type Ratio } from './ratio';
import { getAttempt, listFirstAttempts, type SimulatedRoute } from './simulateRoutes';

const MAX_WEAK_ROUTE_COUNT = 20;
// Otherwise the routes of the one problem with the fewest books would fill the list.
export const MAX_WEAK_ROUTES_PER_PROBLEM = 2;

const STEPS_BY_IMPORTANCE = [
  { stepId: 'problem', label: 'с этой проблемой' },
  { stepId: 'ending', label: 'с этим финалом' },
  { stepId: 'hero', label: 'с этим героем' },
  { stepId: 'situation', label: 'с этой ситуацией' },
] as const;

export interface WeakRoute {
  route: SimulatedRoute;
  reasons: string[];
}

function countMisses({ count, total }: Ratio): number {
  return total - count;
}

/** Narrows `books` by one choice at a time, which shows the choice at which the collection runs out. */
function describeAvailableBooks(route: SimulatedRoute, books: Book[]): string {
  let remainingBooks = books;
  const counts = STEPS_BY_IMPORTANCE.map(({ stepId, label }) => {
    remainingBooks = filterByChoices(remainingBooks, [getChoice(route.choices, stepId)]);
    return `${label} — ${remainingBooks.length}`;
  });
  return `В коллекции книг ${counts.join(', из них ')}.`;
}

function listReasons(route: SimulatedRoute, books: Book[]): string[] {
  const reasons = [describeAvailableBooks(route, books)];

  const missedAges = READER_AGES.filter(
    (age) => countMisses(measureStepFit([getAttempt(route, age)], 'problem')) > 0,
  );
  if (missedAges.length > 0) {
    reasons.push(`В ${missedAges.join(', ')} лет выпадает меньше трёх книг с этой проблемой.`);
  }

  const quoteFit = measureQuoteFit([getAttempt(route, 'adult')]);
  if (countMisses(quoteFit) > 0) reasons.push(`Цитат об этой проблеме: ${formatRatio(quoteFit)}.`);
  return reasons;
}

/** Orders by books that miss the problem at any age, then by all misses of the attempt without an age limit. */
export function listWeakRoutes(routes: SimulatedRoute[], books: Book[]): WeakRoute[] {
  const rankedRoutes = routes
    .map((route) => {
      const adultAttempts = [getAttempt(route, 'adult')];
      const fits = [
        ...STEP_IDS.map((stepId) => measureStepFit(adultAttempts, stepId)),
        measureQuoteFit(adultAttempts),
      ];
      return {
        route,
        problemMissCount: countMisses(measureStepFit(listFirstAttempts(route), 'problem')),
        adultMissCount: fits.reduce((sum, fit) => sum + countMisses(fit), 0),
      };
    })
    .filter(({ problemMissCount, adultMissCount }) => problemMissCount + adultMissCount > 0)
    .sort(
      (left, right) =>
        right.problemMissCount - left.problemMissCount || right.adultMissCount - left.adultMissCount,
    )
    .map(({ route }) => route);

  const routesByProblem = groupBy(rankedRoutes, (route) => getProblemKey(route.choices));
  const eligibleRoutes = [...routesByProblem.values()].flatMap((group) =>
    group.slice(0, MAX_WEAK_ROUTES_PER_PROBLEM),
  );
  return rankedRoutes
    .filter((route) => eligibleRoutes.includes(route))
    .slice(0, MAX_WEAK_ROUTE_COUNT)
    .map((route) => ({ route, reasons: listReasons(route, books) }));
}
