import { getMatchKey, isSameAuthor } from './bookNames';

test('a match key ignores case, ё, punctuation and spacing', () => {
  expect(getMatchKey(' «Ёлка,  или ЗИМА» ')).toBe('елка или зима');
});

test.each([
  ['Пётр Пробный', 'пробный петр', true],
  ['Пётр Пробный', 'Пробный П.И.', true],
  ['Пётр Пробный', 'Пробный Пётр Иванович', true],
  ['Пётр Пробный', 'Пробный', true],
  ['Пётр Пробный', 'Иван Пробный', false],
  ['Пётр Пробный', 'Пётр Тестовый', false],
  ['Иван Пробный', 'П. Пробный', false],
  ['А. К. Пробный', 'А. Н. Пробный', false],
  ['Пётр Пробный', 'П. П.', false],
  ['Автор 1', 'Автор 12', false],
])('isSameAuthor(%s, %s) is %s', (left, right, expected) => {
  expect([isSameAuthor(left, right), isSameAuthor(right, left)]).toEqual([expected, expected]);
});
