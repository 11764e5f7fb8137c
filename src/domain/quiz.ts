import { STEP_IDS, type Option, type StepId } from './catalog';

/** Returns the options that the earlier choices suggest, by the specification's rule. */
export function getSuggestedOptions(options: Option[], stepId: StepId, earlierChoices: Option[]): Option[] {
  return options.filter(
    (option) =>
      option.step === stepId &&
      option.published &&
      (option.parent_option_ids.length === 0 ||
        earlierChoices.some((choice) => option.parent_option_ids.includes(choice.id))),
  );
}

/** Lists every sequence of four suggested options. */
export function listPaths(options: Option[]): Option[][] {
  let paths: Option[][] = [[]];
  for (const stepId of STEP_IDS) {
    paths = paths.flatMap((path) =>
      getSuggestedOptions(options, stepId, path).map((option) => [...path, option]),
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

export function getChoicesKey(choices: Pick<Option, 'id'>[]): string {
  return getRouteKey(choices.map((choice) => choice.id));
}
