import { measureWidth } from './fontMetrics';
import { splitSegments, wrapSegments } from './lineBreaking';

test.each([
  ['keeps prepositions with the next word', 'Кот и в шляпе', ['Кот', 'и в шляпе']],
  ['keeps a dash with the previous word', 'Кот — учёный', ['Кот —', 'учёный']],
  ['breaks a compound word after its hyphen', 'Кот-путешественник', ['Кот-', 'путешественник']],
  ['keeps a short hyphenated word whole', 'Кто-то', ['Кто-то']],
  ['collapses whitespace', ' Кот \n\t учёный ', ['Кот', 'учёный']],
])('%s', (_description, text, expectedLines) => {
  expect(wrapSegments(splitSegments(text), 0)).toEqual(expectedLines);
});

test('fills a line up to maxWidth', () => {
  const lines = wrapSegments(splitSegments('Кот-моряк идёт домой'), measureWidth('Кот-моряк идёт'));

  expect(lines).toEqual(['Кот-моряк идёт', 'домой']);
});
