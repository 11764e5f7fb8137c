import { formatCount, formatDateTime, formatQuotation } from './format';

test.each([
  [[1, 21, 101, 1001], 'книга'],
  [[2, 3, 4, 22, 104], 'книги'],
  [[0, 5, 11, 12, 14, 20, 111, 112, 5000], 'книг'],
])('the counts %j take the form «%s»', (counts, expectedForm) => {
  const texts = counts.map((count) => formatCount(count, ['книга', 'книги', 'книг']));
  expect(texts).toEqual(counts.map((count) => `${count}\u00A0${expectedForm}`));
});

test('a date has the month in the genitive and a 24-hour local time', () => {
  expect(formatDateTime(new Date(2027, 4, 9, 17, 5).toISOString())).toBe('9 мая 2027, 17:05');
});

test.each([
  ['Простой текст.', '«Простой текст».'],
  ['Вопрос?', '«Вопрос?»'],
  ['Многоточие...', '«Многоточие...»'],
  ['«Уже в кавычках»', '«Уже в кавычках»'],
  ['«Уже в кавычках».', '«Уже в кавычках».'],
  ['«Да» и «нет»', '«„Да“ и „нет“»'],
])('the quotation %s is set as %s', (text, expected) => {
  expect(formatQuotation(text)).toBe(expected);
});
