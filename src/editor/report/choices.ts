import type { Book, Option, StepId } from '../../domain/catalog';
import { getMatchedChoices } from '../../domain/quiz';

export function getChoice(choices: Option[], stepId: StepId): Option {
  const choice = choices.find((option) => option.step === stepId);
  if (!choice) throw new Error(`choices has no option with step="${stepId}"`);
  return choice;
}

/** Equal for options that word the same tags differently. */
export function getTagSetKey(option: Option): string {
  return [...new Set(option.tags)].sort().join(',');
}

export function getProblemKey(choices: Option[]): string {
  return getTagSetKey(getChoice(choices, 'problem'));
}

/** Returns the books that match every one of `choices`. */
export function filterByChoices(books: Book[], choices: Option[]): Book[] {
  return books.filter((book) => getMatchedChoices(choices, book).length === choices.length);
}
