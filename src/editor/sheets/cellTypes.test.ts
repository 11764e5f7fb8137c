import { AGE_MARK, LANGUAGE, TITLE, YEAR } from './cellTypes';

test.each([
  ['«Кот»', 'Кот'],
  ['" Кот "', 'Кот'],
  ['“Кот”', 'Кот'],
  ['«Тайна «Кота»»', 'Тайна «Кота»'],
  ['"Тайна "Кота""', 'Тайна "Кота"'],
])('a title loses the enclosing pair of %s', (text, expected) => {
  expect(TITLE.parse(text)).toBe(expected);
});

test.each(['«Кот» и «Кит»', '"Кот" и "Кит"', 'Тайна «Кота»', '« »'])(
  'the title %s stays as it is',
  (text) => {
    expect(TITLE.parse(text)).toBe(text);
  },
);

test.each([
  ['Английский', 'en'],
  ['иврит', 'he'],
  ['ru', 'ru'],
])('the language «%s» is %s', (text, expected) => {
  expect(LANGUAGE.parse(text)).toBe(expected);
});

test.each(['16', '16+', '16 +', '16,0'])('the age mark «%s» is 16', (text) => {
  expect(AGE_MARK.parse(text)).toBe(16);
});

test.each(['2000', '2 000', '2.000', '2,000', '2000.0', '2000 г.'])('the year «%s» is 2000', (text) => {
  expect(YEAR.parse(text)).toBe(2000);
});
