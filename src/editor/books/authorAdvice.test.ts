import { findAuthorProblems } from './authorAdvice';

test.each([
  ['В.Г. Образцов', 'В. Г. Образцов'],
  ['В. Образцов', 'Виктор Образцов'],
  ['Дж. Пробный', 'Иван Первый, Джон Пробный'],
])('«%s» is a likely spelling of «%s»', (author, storedAuthor) => {
  expect(findAuthorProblems([author], [storedAuthor])).toMatchObject([{ code: 'book.author-spellings' }]);
});

test.each(['Образцов В.', 'Образцов Виктор Ильич'])('«%s» has the surname first', (author) => {
  expect(findAuthorProblems([author])).toEqual([
    { code: 'book.surname-first', details: { names: [author] } },
  ]);
});

test('different people and usual names get no advice', () => {
  expect(
    findAuthorProblems(['Анна Образцова', 'Анна Пробная', 'Мария Образцова', 'Д. В. Григорович']),
  ).toEqual([]);
});
