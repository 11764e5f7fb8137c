import { createBook, createQuote } from '../../test/support/catalogFactory';
import { selectQuote } from './selectQuote';

const book = createBook(1);
const WEIGHTS = { heavy: 3, light: 0.5, lighter: 0.25, absent: 0 };

test.each([
  ['more overlapping tags', { tags: ['heavy'] }, { tags: ['light', 'lighter'] }],
  ['the greater summed weight', { tags: ['light'] }, { tags: ['heavy'], kind: 'retelling' }],
  ["an editor's own text", { tags: ['heavy'], is_starter: true }, { tags: ['heavy'], kind: 'retelling' }],
  ['verbatim text', { tags: ['heavy'], kind: 'retelling', is_default: true }, { tags: ['heavy'] }],
  ['the default flag', { tags: ['heavy'] }, { tags: ['heavy'], is_default: true }],
  ['the default flag when no tag overlaps', { tags: ['absent'] }, { kind: 'retelling', is_default: true }],
  ['the greater weight over a repeated tag', { tags: ['light', 'light'] }, { tags: ['heavy'] }],
])('prefers the quote with %s', (_, otherFields, expectedFields) => {
  const otherQuote = createQuote(1, book, { is_default: false, ...otherFields });
  const expectedQuote = createQuote(2, book, { is_default: false, ...expectedFields });
  expect(selectQuote([otherQuote, expectedQuote], book.id, WEIGHTS)).toBe(expectedQuote);
});

test("returns nothing rather than another book's quote", () => {
  expect(selectQuote([createQuote(1, createBook(2), { tags: ['heavy'] })], book.id, WEIGHTS)).toBeUndefined();
});
