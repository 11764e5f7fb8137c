import { createBookFilter, isSensitivePath, passesFilter } from './bookFilter';
import { MIN_READER_AGE, STEP_IDS, type Option, type ReaderAge, type StepId } from './catalog';
import { findBooksByTags, type CatalogIndex } from './catalogIndex';
import { getSuggestedOptions } from './quiz';
import { PICK_COUNT } from './recommend';

const MIN_CARD_COUNT = 3;
const NEAREST_PROBLEM_COUNT = 3;

export interface CardGroup {
  /** Null for the options that have neither a `group_title` nor a parent. */
  title: string | null;
  options: Option[];
}

/** Tells whether the choices made so far suit the age and leave books by `authorCount` distinct authors. */
export function hasEnoughBooks(
  index: CatalogIndex,
  choices: Option[],
  age: ReaderAge,
  authorCount = PICK_COUNT,
) {
  const filter = createBookFilter(index, choices, age);
  if (choices.some((choice) => (choice.age_min ?? MIN_READER_AGE) > filter.maxAgeMin)) return false;
  const [requiredTags] = filter.requiredTagLists;
  if (!requiredTags) return true;

  const seenAuthorKeys = new Set<string>();
  let bookCount = 0;
  return findBooksByTags(index, requiredTags).some((book) => {
    if (book.authorKeys.some((key) => seenAuthorKeys.has(key)) || !passesFilter(index, filter, book)) {
      return false;
    }
    book.authorKeys.forEach((key) => seenAuthorKeys.add(key));
    return ++bookCount >= authorCount;
  });
}

function getNextStepId(earlierChoices: Option[]): StepId {
  const stepId = STEP_IDS[earlierChoices.length];
  if (!stepId) throw new RangeError(`No step follows earlierChoices.length=${earlierChoices.length}`);
  return stepId;
}

/** Returns the cards of the step that follows `earlierChoices`: the suggested options that can fill a result. */
export function getStepCards(index: CatalogIndex, earlierChoices: Option[], age: ReaderAge): Option[] {
  const suggestedOptions = getSuggestedOptions(index.options, getNextStepId(earlierChoices), earlierChoices);
  const selectOptions = (authorCount: number) =>
    suggestedOptions.filter((option) => hasEnoughBooks(index, [...earlierChoices, option], age, authorCount));

  const cards = selectOptions(PICK_COUNT);
  if (cards.length >= MIN_CARD_COUNT) return cards;
  // In a thin catalog a short result is better than a step with nothing to choose from.
  const cardsWithAnyBook = selectOptions(1);
  return cardsWithAnyBook.length > 0 ? cardsWithAnyBook : suggestedOptions;
}

/** Returns what «Другое» opens on the step that follows `earlierChoices`. With no group, it is not shown. */
export function getOtherCardGroups(
  index: CatalogIndex,
  earlierChoices: Option[],
  age: ReaderAge,
): CardGroup[] {
  const stepId = getNextStepId(earlierChoices);
  if (!index.steps.some((step) => step.id === stepId && step.offers_others)) return [];

  const shownCards = getStepCards(index, earlierChoices, age);
  const otherCards = index.options.filter(
    (option) =>
      option.step === stepId &&
      !shownCards.includes(option) &&
      hasEnoughBooks(index, [...earlierChoices, option], age),
  );
  const getGroupTitle = (option: Option) =>
    option.group_title ?? index.options.find(({ id }) => id === option.parent_option_ids[0])?.title ?? null;
  return [...new Set(otherCards.map(getGroupTitle))].map((title) => ({
    title,
    options: otherCards.filter((option) => getGroupTitle(option) === title),
  }));
}

/** Puts `option` in place of its step's choice. A sensitive path stays so: the reader's situation is the same. */
export function switchChoice(choices: Option[], option: Option): Option[] {
  const sensitive = option.sensitive || isSensitivePath(choices);
  return choices.map((choice) => (choice.step === option.step ? { ...option, sensitive } : choice));
}

/**
 * Returns the problem cards to offer when the books of the chosen one run out: those that share the most books
 * with it, relative to their size, and can fill a result with the other three choices.
 */
export function getNearestProblems(index: CatalogIndex, choices: Option[], age: ReaderAge): Option[] {
  const problemTags = choices.find((choice) => choice.step === 'problem')?.tags ?? [];
  const problemBooks = new Set(findBooksByTags(index, problemTags));
  return index.options
    .filter((option) => option.step === 'problem' && option.tags.some((tag) => !problemTags.includes(tag)))
    .map((option) => {
      const books = findBooksByTags(index, option.tags);
      const sharedCount = books.filter((book) => problemBooks.has(book)).length;
      return { option, similarity: sharedCount / Math.sqrt(books.length || 1) };
    })
    .filter(
      ({ option, similarity }) => similarity > 0 && hasEnoughBooks(index, switchChoice(choices, option), age),
    )
    .sort((left, right) => right.similarity - left.similarity)
    .slice(0, NEAREST_PROBLEM_COUNT)
    .map(({ option }) => option);
}
