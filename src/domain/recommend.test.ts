import { createBook, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createBooks, createIndex, createRequest } from '../../test/support/matching';
import { getChoicesKey } from './quiz';
import { findReplacement, recommendBooks } from './recommend';

const ROUTE_KEY = getChoicesKey(FIRST_CHOICES);

function getPicks(books, overrides) {
  return recommendBooks(createIndex({ books }), createRequest(overrides));
}

const getIds = (books, overrides) => getPicks(books, overrides).map((pick) => pick.book.id);
const getScores = (books, overrides) => getPicks(books, overrides).map((pick) => pick.score);
const createPastResult = (bookIds, routeKey = 'other route') => ({ routeKey, bookIds });

describe('score', () => {
  test('is the sum of the weights of the tags', () => {
    expect(getScores(createBooks('three one', 'two', 'one unknown'))).toEqual([4, 2, 1]);
  });

  test('gains 0.5 for a weighted genre, whatever its weight', () => {
    expect(getScores(createBooks('one'), { weights: { one: 1, realism: 3 } })).toEqual([1.5]);
  });

  test('counts the genre once when the tags repeat it', () => {
    expect(getScores(createBooks('realism'), { weights: { realism: 3 } })).toEqual([0.5]);
  });

  test('counts a repeated tag once', () => {
    expect(getScores(createBooks('two one two'))).toEqual([3]);
  });

  test('treats weight 0 as absent', () => {
    expect(getIds(createBooks('one'), { weights: { one: 0, realism: 0 } })).toEqual([]);
  });

  test('ignores a tag named like an Object property', () => {
    expect(getScores(createBooks('one constructor __proto__'))).toEqual([1]);
  });
});

describe('pool', () => {
  test('excludes an unpublished book', () => {
    expect(getIds([createBook(1, { tags: ['one'], published: false })])).toEqual([]);
  });

  test('includes a book at exactly its minimum age', () => {
    expect(getIds([createBook(1, { id: '1', tags: ['one'], age_min: 14 })], { age: 14 })).toEqual(['1']);
  });

  test('ranks a book for younger readers after every book in the age band', () => {
    const [best, other] = createBooks('three', 'one');
    expect(getIds([{ ...best, age_max: 13 }, other], { age: 16 })).toEqual(['2', '1']);
  });

  test('gives an adult books of every age band', () => {
    const [best, other] = createBooks('three', 'one');
    expect(
      getIds([
        { ...best, age_max: 12 },
        { ...other, age_min: 17 },
      ]),
    ).toEqual(['1', '2']);
  });

  test('excludes a read book while three unread books match', () => {
    const books = createBooks('three two', 'three', 'two', 'one');
    expect(getIds(books, { readBookIds: new Set(['1']) })).toEqual(['2', '3', '4']);
  });

  test('includes a read book last when fewer than three unread books match', () => {
    expect(getIds(createBooks('three', 'two', 'one'), { readBookIds: new Set(['1']) })).toEqual([
      '2',
      '3',
      '1',
    ]);
  });
});

describe('repeat penalty', () => {
  test('is 1.5 for each appearance on any route', () => {
    const history = [createPastResult(['1']), createPastResult(['1'])];
    expect(getScores(createBooks('three two'), { history })).toEqual([2]);
  });

  test('ignores results older than the last five', () => {
    const history = [...Array(5).fill(createPastResult([])), createPastResult(['1'])];
    expect(getScores(createBooks('three'), { history })).toEqual([3]);
  });

  test('ranks books that no longer qualify last, by unpenalised score', () => {
    const history = [createPastResult(['1', '2']), createPastResult(['1', '2']), createPastResult(['1'])];
    expect(getIds(createBooks('three', 'two', 'one'), { history })).toEqual(['3', '1', '2']);
  });
});

describe('author rule', () => {
  test.each([
    ['Анна Ёлкина', 'Анна Ёлкина'],
    ['Анна Ёлкина', 'анна  елкина'],
    ['Иван Тестов, Анна Ёлкина', 'Анна Ёлкина,Пётр Пробный'],
  ])('treats "%s" and "%s" as a conflict', (firstAuthor, secondAuthor) => {
    const [first, second, third] = createBooks('three', 'two', 'one');
    expect(getIds([{ ...first, author: firstAuthor }, { ...second, author: secondAuthor }, third])).toEqual([
      '1',
      '3',
    ]);
  });
});

describe('ties', () => {
  const listWinners = (books, weights) =>
    new Set(
      Array.from({ length: 50 }, (_, index) => getIds(books, { weights, resultId: `result ${index}` })[0]),
    );

  test('are won by different books for different result ids', () => {
    expect(listWinners(createBooks('one', 'one', 'one', 'one'), { one: 1 }).size).toBe(4);
  });

  test('are not broken by floating-point error', () => {
    expect(listWinners(createBooks('a b', 'c'), { a: 0.1, b: 0.2, c: 0.3 }).size).toBe(2);
  });
});

describe('retake', () => {
  const books = createBooks('three two one', 'three two', 'three one', 'two', 'one');

  test('gives the third pick to the best other book when the penalty changes nothing', () => {
    expect(getIds(books, { history: [createPastResult(['1', '2', '3'], ROUTE_KEY)] })).toEqual([
      '1',
      '2',
      '4',
    ]);
  });

  test('keeps the same books when they came from another route', () => {
    expect(getIds(books, { history: [createPastResult(['1', '2', '3'])] })).toEqual(['1', '2', '3']);
  });

  test('replaces an earlier pick when the only other book shares its author', () => {
    const sameAuthorBooks = [...books.slice(0, 3), { ...books[3], author: books[0].author }];
    expect(getIds(sameAuthorBooks, { history: [createPastResult(['1', '2', '3'], ROUTE_KEY)] })).toEqual([
      '2',
      '3',
      '4',
    ]);
  });

  test('repeats the books when no other book matches', () => {
    expect(getIds(books.slice(0, 3), { history: [createPastResult(['1', '2', '3'], ROUTE_KEY)] })).toEqual([
      '1',
      '2',
      '3',
    ]);
  });
});

describe('findReplacement', () => {
  const books = createBooks('three two one', 'three two', 'three one', 'two', 'one');
  const findReplacementId = (catalogBooks, overrides) =>
    findReplacement(createIndex({ books: catalogBooks }), createRequest(overrides), books.slice(0, 3), 0)
      ?.book.id;

  test('returns the best book that is not shown', () => {
    expect(findReplacementId(books)).toBe('4');
  });

  test('skips a book by the author of a kept book', () => {
    expect(findReplacementId(books.with(3, { ...books[3], author: books[1].author }))).toBe('5');
  });

  test('allows a book by the author of the replaced book', () => {
    expect(findReplacementId(books.with(3, { ...books[3], author: books[0].author }))).toBe('4');
  });

  test('never returns a read book', () => {
    expect(findReplacementId(books, { readBookIds: new Set(['4', '5']) })).toBeUndefined();
  });
});
