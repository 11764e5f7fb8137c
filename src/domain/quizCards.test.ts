import { createCatalogFixture, createOption, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createBooks, createIndex } from '../../test/support/matching';
import { getNearestProblems, getOtherCardGroups, getStepCards } from './quizCards';

const [hero, situation, , ending] = FIRST_CHOICES;
const otherSituation = createOption('situation', 2);
const steps = createCatalogFixture().steps.map((step) =>
  step.id === 'problem' ? { ...step, is_filter: true, offers_others: true } : step,
);
// Problems 1 to 4 are suggested after `situation`, and 5 and 6 after `otherSituation`.
const problems = [1, 2, 3, 4, 5, 6].map((number) =>
  createOption('problem', number, { parent_option_ids: [number <= 4 ? situation.id : otherSituation.id] }),
);
const options = [hero, situation, otherSituation, ...problems, ending];
// Problems 4 and 6 have too few books.
const books = createBooks(
  ...Array(3).fill('problem_1 problem_5'),
  ...Array(3).fill('problem_2 problem_3'),
  'problem_1 problem_2 problem_4 problem_6',
);

const getTitles = (cards) => cards.map((card) => card.title);
const listCardTitles = (tables, age = 12) =>
  getTitles(getStepCards(createIndex({ steps, options, books, ...tables }), [hero, situation], age));

describe('getStepCards', () => {
  test('omits a card that cannot fill a result', () => {
    expect(listCardTitles({})).toEqual(['problem 1', 'problem 2', 'problem 3']);
  });

  test("counts only the books for the reader's age", () => {
    const olderBooks = books.map((book) => ({
      ...book,
      id: `older ${book.id}`,
      tags: ['problem_4'],
      age_min: 15,
    }));
    const tables = { books: [...books, ...olderBooks] };
    expect([14, 15].map((age) => listCardTitles(tables, age).includes('problem 4'))).toEqual([false, true]);
  });

  test("omits a card above the reader's age", () => {
    const restrictedOptions = options.map((option) =>
      option === problems[0] ? { ...option, age_min: 14 } : option,
    );
    expect(listCardTitles({ options: restrictedOptions })).not.toContain('problem 1');
  });

  test('offers cards with a single book when fewer than three can fill a result', () => {
    expect(listCardTitles({ books: books.slice(-1) })).toEqual(['problem 1', 'problem 2', 'problem 4']);
  });

  test("omits nothing in a catalog with only the specification's fields", () => {
    expect(listCardTitles({ steps: createCatalogFixture().steps })).toHaveLength(4);
  });
});

describe('getOtherCardGroups', () => {
  test('lists the remaining cards that can fill a result, under their parent', () => {
    expect(getOtherCardGroups(createIndex({ steps, options, books }), [hero, situation], 12)).toEqual([
      { title: 'situation 2', options: [problems[4]] },
    ]);
  });

  test("is empty in a catalog with only the specification's fields", () => {
    expect(getOtherCardGroups(createIndex({ options, books }), [hero, situation], 12)).toEqual([]);
  });
});

test('getNearestProblems orders the other cards by the books that they share', () => {
  const choices = [hero, situation, problems[0], ending];
  expect(getTitles(getNearestProblems(createIndex({ steps, options, books }), choices, 12))).toEqual([
    'problem 5',
    'problem 2',
  ]);
});
