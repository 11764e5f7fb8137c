import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';

// Spelled this way in a book's published title.
const ALLOWED_WORDS = ['SMSках'];

// A Latin homoglyph inside a Russian word is invisible on screen, but breaks search and screen readers.
test('no word mixes Cyrillic with another script', () => {
  const { books, quotes, options, steps, tags } = readStarterCatalog();
  const texts = [
    ...books.flatMap((book) => [book.title, book.author, book.annotation, ...book.content_notes]),
    ...quotes.map((quote) => quote.text),
    ...options.flatMap((option) => [option.title, option.body]),
    ...steps.map((step) => step.prompt),
    ...tags.flatMap((tag) => [tag.title, tag.definition]),
  ];
  const words = texts.flatMap((text) => text.match(/\p{L}+/gu) ?? []);
  const mixedWords = words.filter(
    (word) => /\p{Script=Cyrillic}/u.test(word) && /\P{Script=Cyrillic}/u.test(word),
  );
  expect(mixedWords.filter((word) => !ALLOWED_WORDS.includes(word))).toEqual([]);
});
