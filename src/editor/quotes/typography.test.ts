import fc from 'fast-check';
import { cleanTypography } from './typography';
import { getNormalizedWords } from './words';

test.each([
  ['dashes', 'Робот -- друг,- сказал кто-то - и ушёл.', 'Робот — друг, — сказал кто-то — и ушёл.'],
  ['a number range', 'Было 10--12 гаек.', 'Было 10–12 гаек.'],
  ['ellipses', 'Робот... Где ты?... Эй!.. Ну . . . ладно….', 'Робот… Где ты?.. Эй!.. Ну… ладно…'],
  ['spaces around punctuation', 'Робот ,стой !', 'Робот, стой!'],
  ['the dash of a single utterance', '-- Стой, -- сказал робот.', 'Стой, — сказал робот.'],
  ['the dashes of a dialogue', '- Стой.\n- Стою.', '— Стой.\n— Стою.'],
  ['verse', 'Робот вышел -\nИ пропал.', 'Робот вышел —\nИ пропал.'],
  ['inner quotation marks', 'Робота звали "Винтик".', 'Робота звали „Винтик“.'],
  ['nested quotation marks', 'Он сказал: "Я читал "Гайку"".', 'Он сказал: „Я читал «Гайку»“.'],
  ['enclosing quotation marks', '«Я робот».', 'Я робот.'],
  ['two separate quotations', '"Да". - "Нет".', '„Да“. — „Нет“.'],
  ['a quotation that covers the passage and continues', '"Я робот.', 'Я робот.'],
  ['a quotation that ends after the passage', 'Он сказал: "Я робот.', 'Он сказал: „Я робот“.'],
  ['an unclosed quotation that ends in «?..»', 'Он спросил: "Кто я?..', 'Он спросил: „Кто я?..“'],
  ['a quotation that starts before the passage', 'Я робот", - думал он.', '„Я робот“, — думал он.'],
  ['Latin letters in a Russian word', '\u0050об\u006fт сказал merci.', 'Робот сказал merci.'],
])('cleans %s', (_, text, expected) => {
  expect(cleanTypography(text)).toBe(expected);
});

const passageArbitrary = fc
  .array(
    fc.constantFrom(
      'Робот',
      'ёж',
      '12',
      ' ',
      ' ',
      '\n',
      '-',
      '--',
      '—',
      '"',
      '«',
      '»',
      '„',
      '“',
      '.',
      '...',
      ',',
      '?',
    ),
  )
  .map((tokens) => tokens.join(''));

test('never changes the words', () => {
  const property = fc.property(passageArbitrary, (text) => {
    expect(getNormalizedWords(cleanTypography(text))).toEqual(getNormalizedWords(text));
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});

test('always balances quotation marks', () => {
  const property = fc.property(passageArbitrary, (text) => {
    const countMarks = (mark) => cleanTypography(text).split(mark).length;
    expect([countMarks('„'), countMarks('«')]).toEqual([countMarks('“'), countMarks('»')]);
  });
  fc.assert(property, { seed: 1, numRuns: 1000 });
});
