import type { StepId } from '../../domain/catalog';
import { PICK_COUNT } from '../../domain/recommend';
import type { Ratio } from './ratio';
import type { ShownBook, Attempt } from './simulateRoutes';

/** The total is three books an attempt, so a result with fewer books lowers the ratio. */
function measureShownBooks(attempts: Attempt[], predicate: (shownBook: ShownBook) => boolean): Ratio {
  return {
    count: attempts.flatMap((attempt) => attempt.shownBooks).filter(predicate).length,
    total: attempts.length * PICK_COUNT,
  };
}

export function measureStepFit(attempts: Attempt[], stepId: StepId): Ratio {
  return measureShownBooks(attempts, (shownBook) => shownBook.matchedSteps.includes(stepId));
}

export function measureQuoteFit(attempts: Attempt[]): Ratio {
  return measureShownBooks(attempts, (shownBook) => shownBook.isQuoteAboutProblem);
}
