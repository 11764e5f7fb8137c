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
  ['Джоан Пробная', 'Дж. К. Пробная', true],
  ['Р. Дж. Пробная', 'Редкий Дж.', false],
  ['Орсон Скотт Пробный', 'Орвин Скотт', false],
  ['Джером К. Джером', 'Джером Кроули', false],
  ['О. Генри', 'Генри Олдвуд', false],
  ['Полина Иванова', 'Иванова А. П.', false],
  ['Пётр Пробный', 'Пётр', false],
])('isSameAuthor(%s, %s) is %s', (left, right, expected) => {
  expect([isSameAuthor(left, right), isSameAuthor(right, left)]).toEqual([expected, expected]);
});

test.each([
  ['Анна Тестова', 'Тестова, Анна', true],
  ['Мария Тестова', 'Тестова, Анна', false],
  ['Иван Пробацкий, Олег Пробацкий', 'братья Пробацкие', true],
  ['Иван Пробацкий, Олег Пробацкий', 'Пробацкий И., Пробацкий О.', true],
  ['Иван Пробацкий, Олег Пробацкий', 'Пётр Пробацкий', false],
  ['Иван Первый, Олег Второй', 'Олег Второй', true],
])('the stored «%s» matches the typed «%s»: %s', (storedAuthor, typedAuthor, expected) => {
  expect(isSameAuthor(storedAuthor, typedAuthor)).toBe(expected);
});
