import fc from 'fast-check';
import { indexText, parseParagraphs } from '../../../test/quotes/ebookFiles';
import { formatPassageCode } from './fingerprint';
import { locatePassage } from './locatePassage';
import { suggestPassages } from './suggestPassages';

const FILLER_LINE = 'На складе лежали болты, шайбы и прочие детали самого обыкновенного размера.\n';
const FILLER = FILLER_LINE.repeat(20);

function suggestTexts(text, words, query = {}) {
  const cueWords = words.map((word) => ({ word, is_primary: true }));
  const [{ passages }] = suggestPassages(
    parseParagraphs(text),
    [{ title: '', retelling: '', definition: '', cueWords, ...query }],
    10,
  );
  return passages.map((passage) => passage.text);
}

test.each([
  ['another form of a cue word', 'одиночество', 'Робот устал от одиночества.'],
  ['another form of «горе»', 'горе', 'Робот не знал горя.'],
  ['a prefix', 'сирот*', 'Робот привык к сиротству.'],
  ['a phrase', 'не с кем', 'Роботу не с кем играть.'],
  ['a sentence with initials and a speech tag', 'страх', 'Долой страх! — сказал А. Б. Винтиков.'],
  ['verse with its line breaks', 'страх', 'Робот ходит при луне,\nСтрах оставив в стороне.'],
])('finds %s', (_, word, passage) => {
  expect(suggestTexts(`${passage}\n${FILLER}`, [word])).toEqual([passage]);
});

test('does not take «другой» for «друг»', () => {
  expect(suggestTexts(`На другой день они нашли друг друга.\n${FILLER}`, ['друг'])).toEqual([]);
});

test('searches by the title when a problem has no cue words', () => {
  expect(suggestTexts(`Робот не знал ревности.\n${FILLER}`, [], { title: 'Ревность' })).toEqual([
    'Робот не знал ревности.',
  ]);
});

test('does not take «гора» for «горе»', () => {
  expect(suggestTexts(`Робот жил в горах.\n${FILLER}`, ['горе'])).toEqual([]);
});

test('finds a word derived from a word of the retelling', () => {
  const passage = 'Робот встретил фонарщика.';
  expect(suggestTexts(`${passage}\n${FILLER}`, [], { retelling: 'Погасли фонари.' })).toEqual([passage]);
});

test('ignores the stop words of the retelling', () => {
  expect(
    suggestTexts(`Робот берёг только своего кота.\n${FILLER}`, [], { retelling: 'Только своего.' }),
  ).toEqual([]);
});

test.each([
  ['a word of the retelling', 'Страх живёт в подвале.', 'Страх живёт на маяке.'],
  ['a first-person confession', 'Страх мешает роботу.', 'Страх мешает мне жить.'],
  ['a whole paragraph', 'Страх живёт на чердаке. Это [сноска].', 'Страх живёт в подвале.'],
])('prefers %s', (_, worse, better) => {
  const text = `${worse}\n${FILLER}${better}\n${FILLER}`;
  expect(suggestTexts(text, ['страх'], { retelling: 'Маяк.' })[0]).toBe(better);
});

test('prefers a rare cue to a common one', () => {
  const text = `${`Страх живёт в подвале.\n${FILLER}`.repeat(5)}Испуг живёт в подвале.\n${FILLER.repeat(3)}`;
  expect(suggestTexts(text, ['страх', 'испуг'])[0]).toBe('Испуг живёт в подвале.');
});

test('prefers a passage whose scene has other cues', () => {
  const scene = `Страх живёт в кладовой.\n${FILLER_LINE}Испуг.\n`;
  const text = `Страх живёт в котельной.\n${FILLER}${scene}${FILLER}`;
  expect(suggestTexts(text, ['страх', 'испуг'])[0]).toBe('Страх живёт в кладовой.');
});

test('takes the second passage from another scene', () => {
  const createScene = (room) =>
    `Страх живёт в ${room} днём.\n${FILLER_LINE}Страх живёт в ${room} века.\n${FILLER}`;
  const [first, second] = suggestTexts(createScene('подвале') + createScene('чуланах'), ['страх']);
  expect([first, second]).toEqual(['Страх живёт в подвале днём.', 'Страх живёт в чуланах днём.']);
});

test('ranks a self-contained passage above one that needs context', () => {
  const dependent = 'Но этот страх он оставил там же, где и вчерашние гаечные ключи, — сказал Винтик.';
  const selfContained = 'Страх приходит к любому роботу, который остаётся на складе без фонаря.';
  expect(suggestTexts(`${dependent}\n${selfContained}\n${FILLER}`, ['страх'])).toEqual([
    selfContained,
    dependent,
  ]);
});

test.each([
  ['the preface', `Предисловие\nЗдесь описан страх.\nГлава 1\n${FILLER}`],
  ['the notes', `Глава 1\n${FILLER}Примечания\nЗдесь описан страх.\n${FILLER}`],
  ['the ending', `${FILLER}Здесь описан страх.`],
  ['an ending that long notes follow', `${FILLER}Здесь описан страх.\nПримечания\n${FILLER}`],
  ['the epilogue', `${FILLER}Эпилог\nЗдесь описан страх.\n${FILLER}`],
  ['a sentence with a bracketed note', `Здесь описан страх [так в рукописи].\n${FILLER}`],
  ['a sentence over 600 characters', `Здесь описан страх${', и ещё'.repeat(90)}.\n${FILLER}`],
])('skips %s', (_, text) => {
  expect(suggestTexts(text, ['страх'])).toEqual([]);
});

test("leaves a play's speaker names out", () => {
  expect(
    suggestTexts(`${'Винтик\nДа, конечно.\n'.repeat(4)}Винтик\n(тихо)\nМеня мучит страх.\n${FILLER}`, [
      'страх',
    ]),
  ).toEqual(['Меня мучит страх.']);
});

test('the code of every suggestion resolves to the same words', () => {
  const sentence = fc.constantFrom(
    'Страх прошёл.',
    '"Где страх?" - спросил робот.',
    '-- Страх... Нет, не он!',
    'Робот ждал,',
    'Он сказал:',
    '(Тишина.)',
  );
  const property = fc.property(
    fc.array(fc.tuple(sentence, fc.constantFrom(' ', '\n')), { minLength: 5 }),
    (parts) => {
      const text = `Страх велик.\n${parts.flat().join('')}\n${FILLER}`;
      const codes = suggestTexts(text, ['страх']).map(formatPassageCode);
      expect(codes).not.toHaveLength(0);
      expect(codes.map((code) => formatPassageCode(locatePassage(indexText(text), code).text))).toEqual(
        codes,
      );
    },
  );
  fc.assert(property, { seed: 1, numRuns: 200 });
});
