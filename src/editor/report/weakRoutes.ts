import { READER_AGES, STEP_IDS, type Book } from '../../domain/catalog';
import { filterByChoices, getChoice, getProblemKey } from './choices';
import { countAuthors } from './coverage';
import { measureQuoteFit, measureStepFit } from './fit';
import { groupBy } from './groupBy';
import { formatRatio, type Ratio } from './ratio';
import { getTake, LAST_TAKE_NUMBER, listFirstTakes, type SimulatedRoute } from './simulateRoutes';

const MAX_WEAK_ROUTE_COUNT = 20;
// Otherwise the routes of the one problem with the fewest books would fill the list.
export const MAX_WEAK_ROUTES_PER_PROBLEM = 2;

const SECONDARY_STEPS = [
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

function listReasons(route: SimulatedRoute, books: Book[]): string[] {
  const reasons: string[] = [];
  const adultTake = getTake(route, 'adult');
  const problemBooks = filterByChoices(books, [getChoice(route.choices, 'problem')]);

  const problemFit = measureStepFit([adultTake], 'problem');
  if (countMisses(problemFit) > 0) {
    reasons.push(
      `Книг с этой проблемой: ${formatRatio(problemFit)}. Авторов таких книг в коллекции: ${countAuthors(problemBooks)}.`,
    );
  }
  const missedAges = READER_AGES.filter(
    (age) => countMisses(measureStepFit([getTake(route, age)], 'problem')) > 0,
  );
  if (missedAges.length > 0)
    reasons.push(`В ${missedAges.join(', ')} лет книг с этой проблемой выпадает меньше трёх.`);

  for (const { stepId, label } of SECONDARY_STEPS) {
    const stepFit = measureStepFit([adultTake], stepId);
    if (countMisses(stepFit) === 0) continue;
    const availableCount = filterByChoices(problemBooks, [getChoice(route.choices, stepId)]).length;
    reasons.push(
      `Книг ${label}: ${formatRatio(stepFit)}. В коллекции таких книг об этой проблеме: ${availableCount}.`,
    );
  }

  const quoteFit = measureQuoteFit([adultTake]);
  if (quoteFit.count < problemFit.count) reasons.push(`Цитат об этой проблеме: ${formatRatio(quoteFit)}.`);

  const lastTakeFit = measureStepFit([getTake(route, 'adult', LAST_TAKE_NUMBER)], 'problem');
  if (lastTakeFit.count < problemFit.count)
    reasons.push(`В шестой раз книг с этой проблемой: ${formatRatio(lastTakeFit)}.`);
  return reasons;
}

/** Orders by books that miss the problem at any age, then by all misses of the take without an age limit. */
export function listWeakRoutes(routes: SimulatedRoute[], books: Book[]): WeakRoute[] {
  const rankedRoutes = routes
    .map((route) => {
      const adultTakes = [getTake(route, 'adult')];
      const fits = [
        ...STEP_IDS.map((stepId) => measureStepFit(adultTakes, stepId)),
        measureQuoteFit(adultTakes),
      ];
      return {
        route,
        problemMissCount: countMisses(measureStepFit(listFirstTakes(route), 'problem')),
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
