import { parseTitle } from './cellParsers';

test.each([
  ['«Кот»', 'Кот'],
  ['" Кот "', 'Кот'],
  ['“Кот”', 'Кот'],
  ['«Тайна «Кота»»', 'Тайна «Кота»'],
  ['"Тайна "Кота""', 'Тайна "Кота"'],
])('parseTitle removes the enclosing pair of %s', (text, expected) => {
  expect(parseTitle(text)).toBe(expected);
});

test.each(['«Кот» и «Кит»', '"Кот" и "Кит"', 'Тайна «Кота»', '« »'])('parseTitle keeps %s', (text) => {
  expect(parseTitle(text)).toBe(text);
});
