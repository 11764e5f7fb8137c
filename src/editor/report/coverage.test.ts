import { createSmallRelease } from '../../../test/report/smallRelease';
import { createOption, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { countAuthors, measureCoverage } from './coverage';

test.each([
  ['two books of one author', ['Пётр Первый', 'петр первый'], 1],
  ['the co-authors of one book', ['Первый, Второй'], 1],
  ['a co-author who also writes alone', ['Первый, Второй', 'Второй'], 1],
  ['co-authors who each also write alone', ['Первый, Второй', 'Первый', 'Второй'], 2],
])('countAuthors counts %s', (_name, authors, expectedCount) => {
  expect(countAuthors(authors.map((author) => ({ author })))).toBe(expectedCount);
});

test('a book counts at every age of its band, including both ends', () => {
  const [problem] = measureCoverage(createSmallRelease([{ age_min: 12, age_max: 14 }, { age_min: 14 }]));
  expect(problem.cells.map((cell) => cell.authorCount)).toEqual([0, 1, 1, 2, 1, 1, 1]);
});

test.each([
  ['a second wording of a problem', { tags: ['problem_1'] }],
  ['a problem that no path reaches', { parent_option_ids: ['unpublished'] }],
])('%s has no row of its own', (_name, overrides) => {
  const options = [...FIRST_CHOICES, createOption('problem', 2, overrides)];
  expect(measureCoverage(createSmallRelease([{}], { options })).map(({ title }) => title)).toEqual([
    'problem_1',
  ]);
});
