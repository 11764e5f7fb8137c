import type { StepId } from '../../domain/catalog';
import { PICK_COUNT } from '../../domain/recommend';
import type { Ratio } from './ratio';
import type { ShownBook, Take } from './simulateRoutes';

/** The total is three books a take, so a result with fewer books lowers the ratio. */
function measureShownBooks(takes: Take[], predicate: (shownBook: ShownBook) => boolean): Ratio {
  return {
    count: takes.flatMap((take) => take.shownBooks).filter(predicate).length,
    total: takes.length * PICK_COUNT,
  };
}

export function measureStepFit(takes: Take[], stepId: StepId): Ratio {
  return measureShownBooks(takes, (shownBook) => shownBook.matchedSteps.includes(stepId));
}

export function measureQuoteFit(takes: Take[]): Ratio {
  return measureShownBooks(takes, (shownBook) => shownBook.isQuoteAboutProblem);
}
