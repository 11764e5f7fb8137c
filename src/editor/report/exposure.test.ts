import { createSmallRelease, repeatBook } from '../../../test/report/smallRelease';
import { createOption, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { listUnshownBooks } from './exposure';
import { simulateRoutes } from './simulateRoutes';

const STRONG_TAGS = ['situation_1', 'problem_1', 'ending_1'];

function findUnshownBooks(release) {
  return listUnshownBooks(release.books, simulateRoutes(release));
}

test('a book that only one age sees is shown', () => {
  const release = createSmallRelease([...repeatBook(9, { tags: STRONG_TAGS, age_min: 12 }), { age_min: 11 }]);
  expect(findUnshownBooks(release)).toEqual([]);
});

test('the closest route of an unshown book is the one that scores it highest', () => {
  const release = createSmallRelease(
    [...repeatBook(9, { tags: STRONG_TAGS }), { tags: ['hero_2', 'problem_1'] }],
    {
      options: [...FIRST_CHOICES, createOption('hero', 2)],
    },
  );
  const heroTitles = findUnshownBooks(release).map(({ closestRoute }) => closestRoute.choices[0].title);
  expect(heroTitles).toEqual(['hero 2']);
});

test('a book that scores 0 on every route has no closest route', () => {
  const release = createSmallRelease([{}, { tags: ['unused'] }]);
  expect(findUnshownBooks(release)).toEqual([{ book: release.books[1], closestRoute: undefined }]);
});
