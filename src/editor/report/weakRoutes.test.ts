import { createSmallRelease, FIRST_CHOICE_TAGS, repeatBook } from '../../../test/report/smallRelease';
import { createOption, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { simulateRoutes } from './simulateRoutes';
import { listWeakRoutes } from './weakRoutes';

function findWeakRoutes(release) {
  return listWeakRoutes(simulateRoutes(release), release.books);
}

test('a route whose books match every choice is not weak', () => {
  expect(findWeakRoutes(createSmallRelease(repeatBook(3, { tags: FIRST_CHOICE_TAGS })))).toEqual([]);
});

test('a route that misses the problem at one age precedes a route with more misses of other choices', () => {
  const release = createSmallRelease(
    [
      ...repeatBook(3, { tags: ['problem_1', 'hero_1'] }),
      ...repeatBook(2, { tags: ['problem_2', 'hero_1'] }),
      { tags: ['problem_2', 'hero_1', 'ending_2'], age_min: 12 },
    ],
    {
      options: [
        ...FIRST_CHOICES.slice(0, 3),
        createOption('problem', 2),
        ...[1, 2].map((number) =>
          createOption('ending', number, { parent_option_ids: [createOption('problem', number).id] }),
        ),
      ],
    },
  );
  expect(findWeakRoutes(release).map(({ route }) => route.choices[2].title)).toEqual([
    'problem 2',
    'problem 1',
  ]);
});

test('one problem has at most two weak routes, those with the most misses', () => {
  const release = createSmallRelease(
    [{ tags: ['problem_1', 'hero_1', 'hero_2'] }, { tags: ['problem_1', 'hero_1'] }, {}],
    {
      options: [...FIRST_CHOICES, createOption('hero', 2), createOption('hero', 3)],
    },
  );
  expect(findWeakRoutes(release).map(({ route }) => route.choices[0].title)).toEqual(['hero 3', 'hero 2']);
});

test('the reasons name the available books, the ages with too few books and the quotes', () => {
  const release = createSmallRelease([
    { tags: ['problem_1', 'ending_1', 'hero_1'] },
    { tags: ['problem_1', 'ending_1'] },
    { tags: ['problem_1', 'situation_1'], age_min: 13 },
  ]);
  release.quotes[0].tags = [];
  expect(findWeakRoutes(release)[0].reasons).toEqual([
    'В коллекции книг с этой проблемой — 3, из них с этим финалом — 2, из них с этим героем — 1, из них с этой ситуацией — 0.',
    'В 11, 12 лет выпадает меньше трёх книг с этой проблемой.',
    'Цитат об этой проблеме: 2 из 3.',
  ]);
});
