import { createSmallRelease, FIRST_CHOICE_TAGS, repeatBook } from '../../../test/report/smallRelease';
import { createOption, createQuote, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { buildReport } from './buildReport';

function getFigure(release, id) {
  return buildReport(release).figures.find((figure) => figure.id === id);
}

describe('fit', () => {
  test.each([
    ['problemFit', '100%', '100%', true],
    ['endingFit', '66,6%', 'не меньше 85%', false],
    ['heroFit', '33,3%', 'не меньше 75%', false],
    ['situationFit', '0%', 'не меньше 55%', false],
  ])('%s is the share of shown books with that choice', (id, value, target, isMet) => {
    const release = createSmallRelease([
      { tags: ['problem_1', 'ending_1', 'hero_1'] },
      { tags: ['problem_1', 'ending_1'] },
      { tags: ['problem_1'] },
    ]);
    expect(getFigure(release, id)).toMatchObject({ value, target, isMet });
  });

  test('a missing third book is a miss', () => {
    const release = createSmallRelease(repeatBook(2, { tags: ['problem_1'] }));
    expect(getFigure(release, 'problemFit')).toMatchObject({ details: ['2 из 3'], isMet: false });
  });

  test('a shared genre alone is not a match', () => {
    const release = createSmallRelease(repeatBook(3, { genre: 'situation_1' }));
    expect(getFigure(release, 'situationFit').value).toBe('0%');
  });

  test('the figure by age is that of the worst age', () => {
    const release = createSmallRelease([{ age_min: 11 }, { age_min: 12 }, { age_min: 13 }]);
    const figure = getFigure(release, 'problemFitByAge');
    expect(figure).toMatchObject({ value: '33,3%', target: 'не меньше 98%', isMet: false });
    expect(figure.details.slice(1, 4)).toEqual(['11 лет — 33,3%', '12 лет — 66,6%', '13 лет — 100%']);
  });

  test('the quote that counts is the one that the app selects', () => {
    const release = createSmallRelease(repeatBook(3, { tags: FIRST_CHOICE_TAGS }));
    release.quotes.push(
      createQuote(4, release.books[0], { tags: ['hero_1', 'ending_1'], is_default: false }),
    );
    // Two of three quotes in each of the eight first attempts.
    expect(getFigure(release, 'quoteFit')).toMatchObject({ details: ['16 из 24'], target: 'не меньше 98%' });
  });

  test('the sixth attempt is penalised for the five before it', () => {
    const release = createSmallRelease(
      [
        ...repeatBook(3, { tags: FIRST_CHOICE_TAGS }),
        ...repeatBook(10, { tags: ['problem_1', 'hero_1'] }),
        ...repeatBook(3, { tags: ['hero_1'] }),
      ],
      {
        routes: [
          {
            id: 'route',
            option_ids: FIRST_CHOICES.map(({ id }) => id),
            weights: { hero_1: 1, situation_1: 0.75, problem_1: 1, ending_1: 1 },
          },
        ],
      },
    );
    // Attempts 1 and 2 show the books that score 3.75 and 2.25. Attempts 3 to 5 show nine of the ten that score 2.
    // Attempt 6 shows the tenth and two books that score 1.
    expect(getFigure(release, 'lastAttemptProblemFit')).toMatchObject({
      details: ['1 из 3'],
      target: 'не меньше 95%',
    });
  });
});

describe('variety', () => {
  // Routes A, B and C differ in the problem. Book 1 is shown on A and B; every other book is on one route.
  const bookOverrides = [
    { tags: ['problem_1', 'problem_2'] },
    ...repeatBook(2, { tags: ['problem_1'] }),
    ...repeatBook(2, { tags: ['problem_2'] }),
    ...repeatBook(3, { tags: ['problem_3'] }),
  ];
  const createRelease = (...extraOptions) =>
    createSmallRelease(bookOverrides, {
      options: [...FIRST_CHOICES, createOption('problem', 2), createOption('problem', 3), ...extraOptions],
    });

  test('routeCount counts paths, with or without a row in routes', () => {
    expect(getFigure(createRelease(), 'routeCount')).toMatchObject({
      value: '3',
      target: 'не меньше 400',
      isMet: false,
    });
  });

  test('overlap counts a pair once, however many books it shares', () => {
    // A second hero adds A2, B2 and C2. Sharing pairs: the six among A, A2, B and B2, and C with C2.
    expect(getFigure(createRelease(createOption('hero', 2)), 'overlap')).toMatchObject({
      value: '46,7%',
      details: ['7 из 15'],
      target: 'не больше 2%',
    });
  });

  test('adjacentOverlap counts only pairs that differ in one choice', () => {
    // Three pairs differ in the hero and all share. Six differ in the problem, and AB and A2B2 share.
    expect(getFigure(createRelease(createOption('hero', 2)), 'adjacentOverlap')).toMatchObject({
      details: ['5 из 9'],
      target: 'не больше 30%',
    });
  });

  test('two wordings of the same tags are the same choice', () => {
    // A with A2 is not adjacent, and A with B2 is. Twelve pairs differ in the problem, and four of them share.
    const release = createRelease(createOption('hero', 2, { tags: ['hero_1'] }));
    expect(getFigure(release, 'adjacentOverlap').details).toEqual(['4 из 12']);
  });

  test('bookFrequency names the most shown book', () => {
    expect(getFigure(createRelease(), 'bookFrequency')).toMatchObject({
      value: '66,7%',
      target: 'не больше 4%',
      details: ['2 из 3', 'Тестовый автор 1, «Тестовая книга 1»'],
    });
  });
});

test('exposure ignores books that first appear after the third attempt', () => {
  const release = createSmallRelease([
    ...repeatBook(9, { tags: ['problem_1', 'hero_1'] }),
    { tags: ['problem_1'] },
  ]);
  expect(getFigure(release, 'exposure')).toMatchObject({
    value: '90%',
    target: 'не меньше 95%',
    isMet: false,
  });
});

test.each([
  { age_max: 17, value: '6', isMet: true, detail: '«Травля», 11 лет' },
  { age_max: 15, value: '5', isMet: false, detail: '«Травля», 16 лет' },
])(
  'minAuthorCount is $value when the sixth author has age_max=$age_max',
  ({ age_max, value, isMet, detail }) => {
    const release = createSmallRelease([...repeatBook(5, {}), { age_max }], {
      titleByTag: new Map([['problem_1', 'Травля']]),
    });
    expect(getFigure(release, 'minAuthorCount')).toMatchObject({ value, isMet, details: [detail] });
  },
);

test('a catalog whose books match no route reports zeros', () => {
  const release = createSmallRelease(repeatBook(3, { tags: ['unused'] }));
  const values = ['problemFit', 'bookFrequency', 'exposure'].map((id) => getFigure(release, id).value);
  expect(values).toEqual(['0%', '0%', '0%']);
});
