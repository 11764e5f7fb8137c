import { parseParagraphs } from '../../../test/quotes/ebookFiles';

const parseTexts = (lines) => parseParagraphs(lines.join('\n')).map(({ text }) => text);
const parseStory = (lines) =>
  parseParagraphs(lines.join('\n'))
    .filter(({ role }) => role === 'story')
    .map(({ headings, text }) => [...headings, text]);

test.each([
  ['indentation', '   ', []],
  ['blank lines', '', ['']],
  ['short last lines', '', []],
])('joins hard-wrapped lines into paragraphs marked by %s', (_, indentation, separator) => {
  const lines = [
    `${indentation}Робот долго шёл по дороге и`,
    'думал, что его старый знакомый',
    'Винтик давно уже уехал куда-',
    'нибудь.',
    ...separator,
    `${indentation}Стемнело.`,
  ];
  expect(parseTexts(lines)).toEqual([
    'Робот долго шёл по дороге и думал, что его старый знакомый Винтик давно уже уехал куда-нибудь.',
    'Стемнело.',
  ]);
});

test('keeps lines of verse apart', () => {
  const lines = ['Робот вышел на крыльцо,', 'Поднял медное лицо', 'И увидел облака.'];
  expect(parseTexts(lines)).toEqual(lines);
});

test('removes note references and soft hyphens', () => {
  expect(parseTexts(['Ро\u00adбот[12] встал {3}[* Сноска.].'])).toEqual(['Робот встал.']);
});

test('nests chapters inside parts', () => {
  expect(parseStory(['Часть первая', 'Глава двадцать вторая', 'Утро.', 'ЧАСТЬ II', 'Вечер.'])).toEqual([
    ['Часть первая', 'Глава двадцать вторая', 'Утро.'],
    ['ЧАСТЬ II', 'Вечер.'],
  ]);
});

test('takes recurring bare numbers for chapters', () => {
  expect(parseStory(['I', 'Утро.', 'II', 'День.', 'III', 'Вечер.']).at(-1)).toEqual(['III', 'Вечер.']);
});

test.each([
  ['a stray page number', ['Утро.', '376', 'Вечер.']],
  ['a numbered list', ['1. Встать.', '2. Сесть.', '3. Лечь.', 'Вечер.']],
  [
    'a sentence that starts with a heading word',
    ['Глава семьи спал.', 'Содержание письма было таково:', 'Вечер.'],
  ],
])('does not take %s for a heading', (_, lines) => {
  expect(parseStory(lines)).toEqual(lines.map((line) => [line]));
});

test('keeps a story without headings that follows a preface', () => {
  expect(parseStory(['Предисловие', 'Статья.', 'Робот долго шёл по дороге.'])).toContainEqual([
    'Робот долго шёл по дороге.',
  ]);
});

test.each(['[1] Сноска.', '[*] - Сноска.', '* Сноска.'])('leaves the note %j out of the story', (note) => {
  expect(parseStory(['Робот встал.', note])).toEqual([['Робот встал.']]);
});
