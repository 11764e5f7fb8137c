import { parseParagraphs } from '../../../test/quotes/ebookFiles';
import { identifyBook } from './identifyBook';

const SENTENCE = 'Робот долго шёл по дороге и думал, что его никто не ждёт.';
const BOOK = { id: 'book', title: 'Зимний робот', other_titles: ['Робот зимой'], author: 'Анна Тестова' };

function identifyText(firstLines, { context, isConfirmedByEditor = false, ...metadata } = {}) {
  return identifyBook(
    { book: BOOK, quotes: [], isTitleUnique: true, ...context },
    { paragraphs: parseParagraphs(`${firstLines}\n${SENTENCE}`), ...metadata },
    { isConfirmedByEditor },
  );
}

test.each([
  ['its title and author', { title: 'ЗИМНИЙ РОБОТ', authors: ['Тестова А.'] }],
  ['its title and a subtitle', { title: 'Зимний робот. Повесть', authors: ['Анна Тестова'] }],
  ['its other title', { title: 'Робот зимой', authors: ['Анна Тестова'] }],
  ['its title and no author', { title: 'Зимний робот' }],
])('accepts metadata with %s', (_name, metadata) => {
  expect(identifyText('', metadata).evidence).toBe('metadata');
});

test.each(['А.Н.Тестова\nЗимний робот\nПовесть', 'Анна Тестова. Зимний робот', 'ЗИМНИЙ РОБОТ\nГлава 1'])(
  'accepts the title page %j',
  (firstLines) => {
    expect(identifyText(firstLines).evidence).toBe('title-page');
  },
);

test('accepts an untitled text that contains a verbatim quote of the book', () => {
  const context = { quotes: [{ kind: 'verbatim', text: SENTENCE }] };
  expect(identifyText('', { context }).evidence).toBe('stored-quote');
});

test('accepts an untitled text that the editor confirms', () => {
  expect(identifyText('', { isConfirmedByEditor: true }).evidence).toBe('editor');
});

test.each([
  ['an untitled text', '', {}],
  ['the title page of another book', 'Анна Тестова\nЛетний кот', {}],
  ['a title that only starts the same', 'Анна Тестова\nЗимний робот возвращается', {}],
  ['a numbered sequel', '', { title: 'Зимний робот-2', authors: ['Анна Тестова'] }],
  ["the same title under another author's name", 'Пётр Другов\nЗимний робот', {}],
  ['metadata with another author', '', { title: 'Зимний робот', authors: ['Пётр Другов'] }],
  ['a title that two books share, with no author', 'Зимний робот', { context: { isTitleUnique: false } }],
  ['a title that occurs after the first chapter heading', 'Анна Тестова\nГлава 1\nЗимний робот', {}],
  [
    'a text that contains only a retelling',
    '',
    { context: { quotes: [{ kind: 'retelling', text: SENTENCE }] } },
  ],
  [
    'a text that contains only a short quote',
    '',
    { context: { quotes: [{ kind: 'verbatim', text: 'Никто не ждёт.' }] } },
  ],
])('refuses %s', (_name, firstLines, options) => {
  expect(() => identifyText(firstLines, options)).toThrow('quote.unidentified-book');
});

test.each(['Рассказы', 'Зимний робот (сборник)', 'Зимний робот'])(
  "returns only the book's section of the collection «%s»",
  (title) => {
    const paragraphs = [
      { text: 'Кот спал.', headings: ['Летний кот'], role: 'story' },
      { text: SENTENCE, headings: ['Зимний робот', 'Глава 1'], role: 'story' },
    ];
    expect(identifyText('', { title, authors: ['Анна Тестова'], paragraphs }).paragraphs).toEqual([
      { text: SENTENCE, headings: ['Глава 1'], role: 'story' },
    ]);
  },
);

test('returns the whole book when one of its chapters has the same title', () => {
  const paragraphs = [
    { text: 'Кот спал.', headings: ['Утро'], role: 'story' },
    { text: SENTENCE, headings: ['Зимний робот'], role: 'story' },
  ];
  expect(
    identifyText('', { title: 'Зимний робот', authors: ['Анна Тестова'], paragraphs }).paragraphs,
  ).toEqual(paragraphs);
});
