import { formatBookName, getAuthorKeys } from '../../src/domain/text';
import { getMatchKey, isSameAuthor } from '../../src/editor/books/bookNames';
import { countAuthors } from '../../src/editor/report/coverage';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { readBookEntries } from '../../src/editor/starter/starterFiles';
import { findDuplicates } from './findDuplicates';

const books = readBookEntries();
const { tags } = readStarterCatalog();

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
    const spellingPairs = names.flatMap((name, index) =>
      names
        .slice(index + 1)
        .filter((otherName) => isSameAuthor(name, otherName))
        .map((otherName) => `${name} / ${otherName}`),
    );
    expect(spellingPairs).toEqual([]);
  });
});

describe.each([
  { facet: 'genre', getTags: (book) => [book.genre] },
  { facet: 'problem', getTags: (book) => Object.keys(book.problems) },
  { facet: 'hero', getTags: (book) => book.heroes },
  { facet: 'situation', getTags: (book) => book.situations },
  { facet: 'ending', getTags: (book) => book.endings },
  { facet: 'topic', getTags: (book) => book.topics },
])('$facet tags', ({ facet, getTags }) => {
  test('belong to that facet of the vocabulary', () => {
    const knownTags = tags.filter((tag) => tag.facet === facet).map((tag) => tag.id);
    expect(findBookIds((book) => getTags(book).some((tag) => !knownTags.includes(tag)))).toEqual([]);
  });

  test('are not repeated within a book', () => {
    expect(findBookIds((book) => findDuplicates(getTags(book)).length > 0)).toEqual([]);
  });
});

describe('every book', () => {
  test('has 1 to 3 problems', () => {
    expect(findBookIds((book) => ![1, 2, 3].includes(Object.keys(book.problems).length))).toEqual([]);
  });

  test.each(['heroes', 'situations', 'endings'])('has at most 2 %s', (field) => {
    expect(findBookIds((book) => book[field].length > 2)).toEqual([]);
  });

  test('has an ascending age band', () => {
    expect(findBookIds(({ age: [minAge, maxAge] }) => minAge > maxAge)).toEqual([]);
  });

  test('has an annotation of 350 to 700 characters', () => {
    expect(findBookIds(({ annotation }) => annotation.length < 350 || annotation.length > 700)).toEqual([]);
  });

  test('has retellings without quotation marks', () => {
    expect(findBookIds((book) => Object.values(book.problems).some((text) => /[«»„“”"]/.test(text)))).toEqual([]);
  });
});

describe('quotas', () => {
  const isModern = (book) => book.year !== undefined && book.year >= 1990;
  const isRussian = (book) => book.original_language === 'ru';

  test('at least 800 books', () => {
    expect(books.length).toBeGreaterThanOrEqual(800);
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
    expect(getShare((book) => book.year !== undefined && book.year < 1917)).toBeLessThanOrEqual(0.2);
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
