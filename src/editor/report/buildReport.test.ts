import { createSmallCatalog, repeatBook } from '../../../test/report/smallCatalog';
import { createOption, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { completeRow } from '../../domain/catalogSchema';
import { buildReport } from './buildReport';

const getFigure = (id, catalog) => buildReport(catalog).figures.find((figure) => figure.id === id);
const listUnshownTitles = (catalog) => buildReport(catalog).unshownBooks.map(({ book }) => book.title);
const TWO_PROBLEMS = { options: [...FIRST_CHOICES, createOption('problem', 2)] };

test('an empty place in a result is a miss', () => {
  expect(getFigure('problemFit', createSmallCatalog(repeatBook(2)))).toMatchObject({
    count: 14,
    total: 21,
    isMet: false,
  });
});

test('a quote about another problem is a miss', () => {
  const catalog = createSmallCatalog(repeatBook(3));
  catalog.quotes[0].tags = ['problem_2'];
  expect(getFigure('quoteFit', catalog)).toMatchObject({ count: 14, total: 21 });
});

test('a route has no books at an age at which its card is hidden', () => {
  const catalog = createSmallCatalog([{}, { tags: ['problem_2'], age_min: 16 }], TWO_PROBLEMS);
  const results = buildReport(catalog).results.filter(({ route }) => route.problem.title === 'problem 2');
  expect(results.map(({ isOffered, cards }) => isOffered && cards.length)).toEqual([
    ...Array(5).fill(false),
    1,
    1,
  ]);
});

describe('results without a book of this century', () => {
  const books = [{ year: 1999 }, { year: 2000, age_min: 15 }];

  test('are counted at each age', () => {
    expect(getFigure('noRecentBook', createSmallCatalog(books))).toMatchObject({ count: 4, total: 7 });
  });

  test('are not counted when the reader asked for the past', () => {
    const options = FIRST_CHOICES.with(1, createOption('situation', 1, { tags: ['past_era'] }));
    expect(getFigure('noRecentBook', createSmallCatalog(books, { options })).total).toBe(0);
  });
});

test('overlap compares only routes with different problems, at the worst age', () => {
  const books = [{}, { tags: ['problem_2'] }, { tags: ['problem_1', 'problem_2'], age_min: 17 }];
  const options = [...TWO_PROBLEMS.options, createOption('hero', 2)];
  expect(getFigure('overlap', createSmallCatalog(books, { options }))).toMatchObject({
    count: 4,
    total: 4,
    age: 17,
  });
});

test('the most shown book is named', () => {
  const books = [{}, { title: 'Частая', tags: ['problem_1', 'problem_2'] }];
  expect(getFigure('bookFrequency', createSmallCatalog(books, TWO_PROBLEMS))).toMatchObject({
    count: 2,
    mostShownBook: { title: 'Частая' },
  });
});

test('coverage counts main themes within the age band', () => {
  const tags = ['problem_1', 'main_problem_1'];
  const catalog = createSmallCatalog([{}, { tags, age_min: 12, age_max: 14 }, { tags, age_min: 14 }]);
  expect(buildReport(catalog).coverage[0].cells.map((cell) => cell.authorCount)).toEqual([
    0, 1, 1, 2, 1, 1, 1,
  ]);
});

describe('unshown books', () => {
  const weakBook = { title: 'Слабая', length: 'short' };
  const createRivals = (count) => repeatBook(count, { tags: ['problem_1', 'hero_1'] });

  test('exclude a book of the third set', () => {
    expect(listUnshownTitles(createSmallCatalog([weakBook, ...createRivals(8)]))).toEqual([]);
  });

  test('include a book of the fourth set', () => {
    expect(listUnshownTitles(createSmallCatalog([weakBook, ...createRivals(9)]))).toEqual(['Слабая']);
  });

  test('exclude a book that a wish lifts', () => {
    const wishes = [completeRow('wishes', { id: 'shorter', weights: { length_short: 2 } })];
    expect(listUnshownTitles(createSmallCatalog([weakBook, ...createRivals(9)], { wishes }))).toEqual([]);
  });
});

describe('the fewest books to half', () => {
  // The books are shown 7, 6, 2 and 1 times.
  const books = [
    { title: 'Первая' },
    { title: 'Вторая', age_min: 12 },
    { title: 'Третья', age_min: 16, reviewed: true },
    { title: 'Четвёртая', age_min: 17, tags: ['problem_2'] },
  ];

  test('of the reviewed cards are the most shown unreviewed ones', () => {
    expect(getFigure('reviewedCards', createSmallCatalog(books, TWO_PROBLEMS))).toMatchObject({
      count: 2,
      total: 16,
      booksToHalf: [{ title: 'Первая' }],
    });
  });

  test('of the verbatim cards skip a book that already has its quote', () => {
    const catalog = createSmallCatalog(books, TWO_PROBLEMS);
    catalog.quotes[0].kind = 'verbatim';
    expect(getFigure('verbatimCards', catalog)).toMatchObject({
      count: 7,
      booksToHalf: [{ title: 'Вторая' }],
    });
  });
});
