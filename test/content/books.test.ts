import { getAuthorKeys } from '../../src/domain/authors';
import { formatBookName } from '../../src/domain/text';
import { getMatchKey, isSameAuthor, splitWords } from '../../src/editor/books/bookNames';
import { countAuthors } from '../../src/editor/report/coverage';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import {
  deriveRowId,
  readBookEntries,
  readYamlFile,
  STARTER_CONTENT_DIRECTORY,
} from '../../src/editor/starter/starterFiles';
import { tagsFileSchema } from '../../src/editor/starter/starterSchema';
import { findDuplicates } from './findDuplicates';

const books = readBookEntries();
const bookIds = new Set(books.map(({ id }) => id));
const { tags, known_titles: knownTitles } = readStarterCatalog();
const facets = readYamlFile(`${STARTER_CONTENT_DIRECTORY}/tags.yaml`, tagsFileSchema);
const facetByTag = new Map(tags.map((tag) => [tag.id, tag.facet]));

const getLines = (book) => ({ ...book.retellings, ...book.hooks });
const listThemes = (book) => Object.keys(getLines(book));
const countTags = (book, facet) => book.tags.filter((tag) => facetByTag.get(tag) === facet).length;

function findBookIds(predicate) {
  return books.filter(predicate).map((book) => book.id);
}

function getShare(predicate) {
  return books.filter(predicate).length / books.length;
}

describe('identity', () => {
  test('book ids are unique', () => {
    expect(findDuplicates(books.map((book) => book.id))).toEqual([]);
  });

  test('tag ids are unique across facets', () => {
    expect(findDuplicates(tags.map((tag) => tag.id))).toEqual([]);
  });

  test('no author and title appear twice', () => {
    expect(findDuplicates(books.map(formatBookName), getMatchKey)).toEqual([]);
  });

  test('each author has one spelling', () => {
    const names = [...new Set(books.flatMap((book) => book.author.split(',').map((name) => name.trim())))];
    // isSameAuthor matches only names that share the start of a word, and is too slow to run on every pair.
    const prefixesByName = new Map(
      names.map((name) => [name, splitWords(name).map((word) => word.slice(0, 3))]),
    );
    const hasSharedPrefix = (left, right) =>
      prefixesByName.get(left).some((prefix) => prefixesByName.get(right).includes(prefix));
    const spellingPairs = names.flatMap((name, index) =>
      names
        .slice(index + 1)
        .filter((otherName) => hasSharedPrefix(name, otherName) && isSameAuthor(name, otherName))
        .map((otherName) => `${name} / ${otherName}`),
    );
    expect(spellingPairs).toEqual([]);
  });
});

describe('every book', () => {
  test.each([
    ['a genre of the vocabulary', (book) => facetByTag.get(book.genre) === 'genre'],
    [
      'only themes of the vocabulary',
      (book) => listThemes(book).every((tag) => facetByTag.get(tag) === 'problem'),
    ],
    ['only labels of the vocabulary', (book) => book.tags.every((tag) => facets[facetByTag.get(tag)]?.count)],
    ['no repeated label', (book) => findDuplicates(book.tags).length === 0],
    ['one or two main themes', (book) => book.main_themes.length <= 2],
    ['a line for each main theme', (book) => book.main_themes.every((tag) => listThemes(book).includes(tag))],
    [
      'no other note beside note_none',
      (book) => !book.tags.includes('note_none') || countTags(book, 'note') === 1,
    ],
    ['its best age within its band', ({ age, best_age }) => age[0] <= best_age && best_age <= age[1]],
    [
      'an annotation of 350 to 700 characters',
      ({ annotation: { length } }) => length >= 350 && length <= 700,
    ],
    ['lines without quotation marks', (book) => !/[«»„“”"]/.test(Object.values(getLines(book)).join())],
    [
      'first choices only among its labels and main themes',
      (book) => book.first_choice_for.every((tag) => [...book.tags, ...book.main_themes].includes(tag)),
    ],
    ['at most 8 similar books', (book) => book.similar.length <= 8],
    [
      'only other known books as similar',
      (book) => book.similar.every((id) => id !== book.id && bookIds.has(id)),
    ],
  ])('has %s', (_, isValid) => {
    expect(findBookIds((book) => !isValid(book))).toEqual([]);
  });

  test.each(Object.entries(facets).flatMap(([facet, { count }]) => (count ? [[...count, facet]] : [])))(
    'has %i to %i tags of the facet %s',
    (minCount, maxCount, facet) => {
      expect(
        findBookIds((book) => countTags(book, facet) < minCount || countTags(book, facet) > maxCount),
      ).toEqual([]);
    },
  );
});

describe('known titles', () => {
  const findTitles = (predicate) => knownTitles.filter(predicate).map(({ title }) => title);

  test('number at least 400', () => {
    expect(knownTitles.length).toBeGreaterThanOrEqual(400);
  });

  test('have unique ids', () => {
    expect(findDuplicates(knownTitles.map(({ id }) => id))).toEqual([]);
  });

  test('name no book or author of the collection, which would be recommended back', () => {
    const names = new Set(books.flatMap((book) => [book.title, book.author]));
    expect(findTitles(({ kind, title }) => ['book', 'author'].includes(kind) && names.has(title))).toEqual(
      [],
    );
  });

  test('have only tags of the vocabulary', () => {
    expect(findTitles((title) => title.tags.some((tag) => !facetByTag.has(tag)))).toEqual([]);
  });

  test('list only books of the collection', () => {
    const rowIds = new Set(books.map(({ id }) => deriveRowId('book', id)));
    expect(findTitles((title) => title.similar_book_ids.some((id) => !rowIds.has(id)))).toEqual([]);
  });
});

describe('quotas', () => {
  const isModern = (book) => book.year !== null && book.year >= 1990;
  const isRussian = (book) => book.original_language === 'ru';

  test('at least 1,200 books', () => {
    expect(books.length).toBeGreaterThanOrEqual(1200);
  });

  test.each([
    [480, 2010],
    [70, 2020],
  ])('at least %i first published since %i', (minCount, year) => {
    expect(books.filter((book) => book.year >= year).length).toBeGreaterThanOrEqual(minCount);
  });

  test('at least 400 authors', () => {
    expect(countAuthors(books)).toBeGreaterThanOrEqual(400);
  });

  test('at most 8 books by one author, including co-authored ones', () => {
    const authorGroups = findDuplicates(books.flatMap((book) => getAuthorKeys(book.author)));
    expect(authorGroups.filter((group) => group.length > 8).map(([author]) => author)).toEqual([]);
  });

  test('at least 40% first published since 1990', () => {
    expect(getShare(isModern)).toBeGreaterThanOrEqual(0.4);
  });

  test('at least 100 written in Russian since 1990', () => {
    expect(books.filter(isModern).filter(isRussian).length).toBeGreaterThanOrEqual(100);
  });

  test('at most 20% first published before 1917', () => {
    expect(getShare((book) => book.year !== null && book.year < 1917)).toBeLessThanOrEqual(0.2);
  });

  test('at least a third written in Russian', () => {
    expect(getShare(isRussian)).toBeGreaterThanOrEqual(1 / 3);
  });

  test('at least a third translated', () => {
    expect(getShare((book) => !isRussian(book))).toBeGreaterThanOrEqual(1 / 3);
  });

  test('at least 85% confirmed by an outside source', () => {
    expect(getShare((book) => book.confirmed_by?.trim())).toBeGreaterThanOrEqual(0.85);
  });
});
