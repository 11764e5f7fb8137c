import { listPassageSlugs, readPassageFile } from '../../src/editor/quotes/passageFiles';
import { readBookEntries, STARTER_CONTENT_DIRECTORY } from '../../src/editor/starter/starterFiles';

const books = readBookEntries();
const passageSlugs = listPassageSlugs(STARTER_CONTENT_DIRECTORY);

test('every passage file names a public-domain book', () => {
  expect(passageSlugs.filter((slug) => !books.some((book) => book.id === slug && book.public_domain))).toEqual([]);
});

test('every passage is tagged only with problems of its book', () => {
  const invalidTags = books
    .filter((book) => passageSlugs.includes(book.id))
    .flatMap((book) =>
      readPassageFile(STARTER_CONTENT_DIRECTORY, book.id)
        .passages.flatMap((passage) => passage.tags)
        .filter((tag) => !Object.hasOwn(book.problems, tag))
        .map((tag) => `${book.id}: ${tag}`),
    );
  expect(invalidTags).toEqual([]);
});
