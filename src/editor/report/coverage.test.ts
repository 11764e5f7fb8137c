import { countAuthors } from './coverage';

test.each([
  ['two books of one author', ['Пётр Первый', 'петр первый'], 1],
  ['the co-authors of one book', ['Первый, Второй'], 1],
  ['a co-author who also writes alone', ['Первый, Второй', 'Второй'], 1],
  ['co-authors who each also write alone', ['Первый, Второй', 'Первый', 'Второй'], 2],
])('countAuthors counts %s', (_name, authors, expectedCount) => {
  expect(countAuthors(authors.map((author) => ({ author })))).toBe(expectedCount);
});
