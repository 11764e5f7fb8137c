import { createSmallRelease, repeatBook } from '../../../test/report/smallRelease';
import { FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { getAttempt, simulateRoutes } from './simulateRoutes';

test('ties are broken identically on every run, whatever the order of the books', () => {
  const release = createSmallRelease(repeatBook(30, {}));
  expect(simulateRoutes({ ...release, books: release.books.toReversed() })).toEqual(simulateRoutes(release));
});

test('a path uses the weights of its route', () => {
  const route = { id: 'route', option_ids: FIRST_CHOICES.map(({ id }) => id).reverse(), weights: { sea: 3 } };
  const release = createSmallRelease([{ tags: ['problem_1'] }, { tags: ['sea'] }], { routes: [route] });
  const { shownBooks } = getAttempt(simulateRoutes(release)[0], 'adult');
  expect(shownBooks).toEqual([{ book: release.books[1], matchedSteps: [], isQuoteAboutProblem: false }]);
});
