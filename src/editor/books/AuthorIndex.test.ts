import { AuthorIndex } from './AuthorIndex';

const index = new AuthorIndex(['Анна Тестова', 'Пётр Пробный', 'Павел Пробный', 'Иван Первый, Олег Второй']);

test.each([
  ['Тестова А. П.', 'Анна Тестова'],
  ['Тестова, Анна', 'Анна Тестова'],
  ['ПРОБНЫЙ Петр Иванович', 'Пётр Пробный'],
  ['Первый И., Второй О.', 'Иван Первый, Олег Второй'],
])('«%s» resolves to «%s»', (author, expected) => {
  expect(index.resolveSpelling(author)).toBe(expected);
});

test.each([
  ['matches two authors', 'Пробный П.'],
  ['matches only by the initial of its patronymic', 'Тестова М. А.'],
  ['is one of two stored co-authors', 'Олег Второй'],
  ['adds a co-author', 'Анна Тестова и Мария Новая'],
])('a name that %s keeps its spelling', (_name, author) => {
  expect(index.resolveSpelling(author)).toBe(author);
});
