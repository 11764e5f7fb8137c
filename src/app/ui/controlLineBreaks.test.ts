import fc from 'fast-check';
import { controlLineBreaks } from './controlLineBreaks';

function revealControlCharacters(text) {
  return text.replaceAll('\u00AD', '|').replaceAll('\u00A0', '_');
}

test('only a word that is longer than the line gets soft hyphens', () => {
  expect(revealControlCharacters(controlLineBreaks('Главные достопримечательности', 12))).toBe(
    'Главные до|сто|при|ме|ча|тель|но|сти',
  );
});

test('a dash stays on the line of the previous word', () => {
  expect(revealControlCharacters(controlLineBreaks('Книга — друг', 12))).toBe('Книга_— друг');
});

test('a dash is not joined to a word that fills the line', () => {
  expect(controlLineBreaks('Книга — друг', 5)).toBe('Книга — друг');
});

test('no visible character changes', () => {
  const fragment = fc.oneof(
    fc.string(),
    fc.constantFrom('библиотека', 'constructor', '__proto__', '<b>', ' — '),
  );
  fc.assert(
    fc.property(fc.array(fragment), fc.nat(30), (fragments, lineLength) => {
      const text = fragments.join('');
      expect(controlLineBreaks(text, lineLength).replaceAll('\u00AD', '').replaceAll('\u00A0', ' ')).toBe(
        text,
      );
    }),
    { seed: 1, numRuns: 500 },
  );
});

test('quotation marks do not change where a word is hyphenated', () => {
  expect(controlLineBreaks('«достопримечательностям»', 10)).toBe(
    `«${controlLineBreaks('достопримечательностям', 10)}»`,
  );
});
