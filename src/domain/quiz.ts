import { STEP_IDS, type Option, type Route, type StepId, type TagWeights } from './catalog';

export function getVisibleOptions(options: Option[], stepId: StepId, earlierChoices: Option[]): Option[] {
  return options.filter(
    (option) =>
      option.step === stepId &&
      option.published &&
      (option.parent_option_ids.length === 0 ||
        earlierChoices.some((choice) => option.parent_option_ids.includes(choice.id))),
  );
}

/** Lists every sequence of four choices that a reader can make. */
export function listPaths(options: Option[]): Option[][] {
  let paths: Option[][] = [[]];
  for (const stepId of STEP_IDS) {
    paths = paths.flatMap((path) =>
      getVisibleOptions(options, stepId, path).map((option) => [...path, option]),
    );
  }
  return paths;
}

/** Repeating a choice keeps the later choices; changing it clears them. */
export function applyChoice(choices: Option[], stepIndex: number, option: Option): Option[] {
  return choices[stepIndex]?.id === option.id ? choices : [...choices.slice(0, stepIndex), option];
}

/** Identifies a set of choices, regardless of the order of `optionIds`. */
export function getRouteKey(optionIds: string[]): string {
  return [...optionIds].sort().join(',');
}

export function getChoicesKey(choices: Option[]): string {
  return getRouteKey(choices.map((choice) => choice.id));
}

export function getWeights(choices: Option[], matchingRoute: Route | undefined): TagWeights {
  return (
    matchingRoute?.weights ??
    Object.fromEntries(choices.flatMap((choice) => choice.tags).map((tag) => [tag, 1]))
  );
}

/** Returns the choices that share a tag with the book. A shared genre alone is not a match. */
export function getMatchedChoices(choices: Option[], book: { tags: string[] }): Option[] {
  return choices.filter((choice) => choice.tags.some((tag) => book.tags.includes(tag)));
}
