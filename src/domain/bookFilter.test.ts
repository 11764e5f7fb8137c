import { createCatalogFixture, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createBooks, listRecommendedIds } from '../../test/support/matching';
import { completeRow } from './catalogSchema';

const tags = [
  ...['ends_well', 'ends_tragically'].map((id) => completeRow('tags', { id, facet: 'outcome' })),
  ...['note_none', 'note_death', 'note_suicide', 'note_self_harm', 'note_suicide_mention'].map((id) =>
    completeRow('tags', { id, facet: 'note' }),
  ),
];
const wishes = [completeRow('wishes', { id: 'no_death', excluded_tags: ['note_death'] })];
const [hero, situation, problem, ending] = FIRST_CHOICES;

function isShown(bookTags, { sensitive = false, allows_tragic = false, age = 17, wishIds = [] } = {}) {
  const choices = [hero, situation, { ...problem, sensitive }, { ...ending, allows_tragic }];
  const books = createBooks(`one ${bookTags}`);
  return (
    listRecommendedIds({ books, tags, wishes }, { choices, age, tastes: { wishIds, favourites: [] } })
      .length > 0
  );
}

test('a result never leaves the problem of a filtering step', () => {
  const steps = createCatalogFixture().steps.map((step) => ({ ...step, is_filter: step.id === 'problem' }));
  expect(listRecommendedIds({ steps, books: createBooks('three', 'one problem_1') })).toEqual(['2']);
});

test('a book of an earlier set of the sitting never returns', () => {
  expect(listRecommendedIds({ books: createBooks('three', 'one') }, { shownBookIds: ['1'] })).toEqual(['2']);
});

describe.each([
  ['a tragic ending', 'ends_tragically note_none'],
  ['an unknown ending', 'note_none'],
])('a book with %s', (_, bookTags) => {
  test('is hidden by default', () => {
    expect(isShown(bookTags)).toBe(false);
  });

  test('is shown after an ending that allows it', () => {
    expect(isShown(bookTags, { allows_tragic: true })).toBe(true);
  });

  test('is hidden on a sensitive path, whatever the ending allows', () => {
    expect(isShown(bookTags, { allows_tragic: true, sensitive: true })).toBe(false);
  });
});

test.each([
  ['note_suicide', 17, false],
  ['note_suicide', 'adult', false],
  ['note_self_harm', 17, false],
  ['note_suicide_mention', 13, false],
  ['note_suicide_mention', 14, true],
  ['note_death', 11, true],
  ['no_note_tag', 17, false],
])('on a sensitive path, a book with %s at age %s is shown: %s', (note, age, expected) => {
  expect(isShown(`ends_well ${note}`, { sensitive: true, age })).toBe(expected);
});

test.each([
  ['note_death', false],
  ['no_note_tag', false],
  ['note_none', true],
])('with deaths ruled out, a book with %s is shown: %s', (note, expected) => {
  expect(isShown(`ends_well ${note}`, { wishIds: ['no_death'] })).toBe(expected);
});

test('with deaths ruled out, a book with an unknown ending is hidden whatever its notes', () => {
  expect(isShown('note_none', { allows_tragic: true, wishIds: ['no_death'] })).toBe(false);
});

test('a sensitive topic that the reader typed hides what a sensitive card hides', () => {
  const books = createBooks('one ends_well note_suicide', 'one ends_well note_none');
  const favourites = [{ kind: 'topic', id: 'low_mood', name: 'Тоска', sensitive: true }];
  expect(listRecommendedIds({ books, tags }, { tastes: { wishIds: [], favourites } })).toEqual(['2']);
});

test('a reader who typed an eating disorder is shown no dieting', () => {
  const books = createBooks('one ends_well eating_disorder note_dieting', 'one ends_well note_none');
  const favourites = [{ kind: 'topic', id: 'eating_disorder', name: 'РПП', sensitive: true }];
  expect(listRecommendedIds({ books }, { tastes: { wishIds: [], favourites } })).toEqual(['2']);
});

test.each([
  [true, false, ['3', '1', '2']],
  [true, true, ['3', '2']],
  [false, false, ['3', '2']],
])(
  'a topic with widensProblem=%s on a card with sensitive=%s gives %j',
  (widensProblem, sensitive, expectedIds) => {
    const steps = createCatalogFixture().steps.map((step) => ({ ...step, is_filter: step.id === 'problem' }));
    const books = createBooks('one horses', 'one problem_1', 'two problem_1 horses', 'three');
    const favourites = [{ kind: 'topic', id: 'horses', name: 'Лошади', widensProblem }];
    const choices = [hero, situation, { ...problem, sensitive }, ending];
    expect(listRecommendedIds({ steps, books }, { choices, tastes: { wishIds: [], favourites } })).toEqual(
      expectedIds,
    );
  },
);

test.each([false, true])(
  'with an ill loved one, a book of grief follows allows_tragic=%s',
  (allows_tragic) => {
    const choices = [
      hero,
      situation,
      { ...problem, sensitive: true, tags: ['loved_one_ill'] },
      { ...ending, allows_tragic },
    ];
    expect(listRecommendedIds({ books: createBooks('one grief') }, { choices })).toHaveLength(
      Number(allows_tragic),
    );
  },
);
