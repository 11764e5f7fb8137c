import { getAuthorLines } from './authorLines';

test.each([
  ['keeps a name that fits', 'Анна Тестова', ['АННА ТЕСТОВА']],
  ['abbreviates given names', 'Александра Константиновна Тестова', ['А. К. ТЕСТОВА']],
  ['keeps the digraph «Дж» in an initial', 'Джонатан Максимилиан Тестов', ['ДЖ. М. ТЕСТОВ']],
  ['abbreviates both parts of a hyphenated given name', 'Жан-Максимилиан Примерочкин', ['Ж.-М. ПРИМЕРОЧКИН']],
  ['keeps a surname particle', 'Максимилиан Ле Примерочкин', ['М. ЛЕ ПРИМЕРОЧКИН']],
  ['drops initials that do not fit', 'А. Б. В. Г. Д. Е. Ж. З. Примерочкин', ['ПРИМЕРОЧКИН']],
  ['gives each of two co-authors a line', 'Анна Тестова, Иван Тестов', ['АННА ТЕСТОВА', 'ИВАН ТЕСТОВ']],
  ['names the first of three co-authors', 'Анна Тестова, Иван Тестов, Ян Тестов', ['АННА ТЕСТОВА И ДР.']],
  ['returns no line for a blank author', ' , ', []],
])('%s', (_description, author, expectedLines) => {
  expect(getAuthorLines(author)).toEqual(expectedLines);
});

test('truncates a surname that is wider than the cover', () => {
  expect(getAuthorLines('Щ'.repeat(80))).toEqual([expect.stringMatching(/^Щ+…$/)]);
});
