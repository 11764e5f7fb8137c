import { indexText } from '../../../test/quotes/ebookFiles';
import { verifyQuote } from './verifyQuote';

const SENTENCE = 'Робот шёл по дороге — и думал, что чинить нельзя, выбросить.';
const index = indexText(`Глава 3\nНастало утро. ${SENTENCE} Потом стемнело.`);

test('finds a quote whatever its dashes, wrapping, ё and quotation marks', () => {
  expect(verifyQuote(index, '«Робот шел по до-\nроге - и думал,\nчто чинить нельзя, выбросить»')).toEqual({
    status: 'found',
    passage: { text: SENTENCE, chapter: 'Глава 3' },
  });
});

test('reports punctuation that differs from the book', () => {
  expect(verifyQuote(index, 'Робот шёл по дороге — и думал, что чинить, нельзя выбросить.')).toMatchObject({
    status: 'punctuation-differs',
    passage: { text: SENTENCE },
  });
});

test.each([
  ['a replaced word', 'Робот брёл по дороге и думал, что чинить нельзя.'],
  ['an omitted word', 'Робот шёл и думал, что чинить нельзя, выбросить.'],
  ['a truncated word', 'Бот шёл по дороге и думал.'],
])('shows the nearest whole sentence for a quote with %s', (_, quote) => {
  expect(verifyQuote(index, quote)).toMatchObject({ status: 'missing', nearestPassage: { text: SENTENCE } });
});

test.each(['Кошка сидела на высоком заборе.', '…'])(
  'shows no passage for the unrelated quote %s',
  (quote) => {
    expect(verifyQuote(index, quote)).toEqual({ status: 'missing', nearestPassage: undefined });
  },
);
