import fc from 'fast-check';
import { createBook, createQuote, FIRST_CHOICES } from '../../test/support/catalogFactory';
import { createIndex, createRequest } from '../../test/support/matching';
import { getChoicesKey } from './quiz';
import { recommendBooks } from './recommend';
import { selectQuote } from './selectQuote';

fc.configureGlobal({ seed: 20270108, numRuns: 300 });

const ROUTE_KEY = getChoicesKey(FIRST_CHOICES);
const TAGS = ['a', 'b', 'c', 'd', 'e'];
const AUTHORS = ['Автор А', 'Автор Б', 'Автор В', 'Автор Г', 'Автор Д', 'Автор Е', 'Автор Ж'];

const age = fc.integer({ min: 11, max: 17 });
const bookId = fc.integer({ min: 0, max: 29 }).map((number) => createBook(number).id);
const bookFields = fc.record({
  author: fc.subarray(AUTHORS, { minLength: 1, maxLength: 2 }).map((names) => names.join(', ')),
  tags: fc.subarray(TAGS),
  age_min: age,
  age_max: fc.option(age),
  published: fc.constantFrom(true, true, true, false),
});
const books = fc
  .array(bookFields, { maxLength: 30, size: 'max' })
  .map((rows) => rows.map((fields, index) => createBook(index, fields)));
const weights = fc.dictionary(
  fc.constantFrom(...TAGS, 'realism'),
  fc.constantFrom(0, 0.1, 0.2, 0.3, 1, 1.5, 3),
);
const request = fc.record({
  resultId: fc.uuid(),
  weights,
  age: fc.oneof(age, fc.constant('adult')),
  readBookIds: fc.array(bookId).map((ids) => new Set(ids)),
  history: fc.array(
    fc.record({ routeKey: fc.constantFrom(ROUTE_KEY, 'other'), bookIds: fc.array(bookId, { maxLength: 3 }) }),
  ),
});

const listPickedBooks = (books, request) =>
  recommendBooks(createIndex({ books }), createRequest(request)).map((pick) => pick.book);
const withPermutation = (arrays) =>
  arrays.chain((items) =>
    fc.tuple(fc.constant(items), fc.shuffledSubarray(items, { minLength: items.length })),
  );

test('no person is the author of two picks', () => {
  fc.assert(
    fc.property(books, request, (books, request) => {
      const people = listPickedBooks(books, request).flatMap((book) => book.author.split(', '));
      expect(new Set(people).size).toBe(people.length);
    }),
  );
});

test("no pick is above the reader's age", () => {
  fc.assert(
    fc.property(books, request, age, (books, request, age) => {
      expect(listPickedBooks(books, { ...request, age }).filter((book) => book.age_min > age)).toEqual([]);
    }),
  );
});

test('the picks do not depend on the order of rows', () => {
  fc.assert(
    fc.property(withPermutation(books), request, ([books, shuffledBooks], request) => {
      expect(listPickedBooks(shuffledBooks, request)).toEqual(listPickedBooks(books, request));
    }),
  );
});

describe('with six or more matching books by distinct authors', () => {
  const matchingBooks = fc
    .array(fc.subarray(TAGS), { minLength: 6 })
    .map((tagLists) => tagLists.map((tags, index) => createBook(index, { tags: [...tags, 'shared'] })));
  const matchingRequest = request.map((fields) => ({
    ...fields,
    weights: { ...fields.weights, shared: 0.5 },
  }));

  test('there are always three picks', () => {
    fc.assert(
      fc.property(matchingBooks, matchingRequest, (books, request) => {
        expect(listPickedBooks(books, request)).toHaveLength(3);
      }),
    );
  });

  test('a retake brings a new book', () => {
    fc.assert(
      fc.property(matchingBooks, matchingRequest, fc.uuid(), (books, anyRequest, resultId) => {
        const request = { ...anyRequest, readBookIds: new Set() };
        const bookIds = listPickedBooks(books, request).map((book) => book.id);
        const history = [{ routeKey: ROUTE_KEY, bookIds }, ...request.history];
        const retakeBooks = listPickedBooks(books, { ...request, resultId, history });
        expect(retakeBooks.some((book) => !bookIds.includes(book.id))).toBe(true);
      }),
    );
  });
});

describe('the selected quote', () => {
  const quoteFields = fc.record({ tags: fc.subarray(TAGS), kind: fc.constantFrom('verbatim', 'retelling') });
  // Quote N belongs to book N % 3, and the first three quotes are the defaults.
  const quotes = fc
    .array(quoteFields, { minLength: 3 })
    .map((rows) =>
      rows.map((fields, index) =>
        createQuote(index, createBook(index % 3), { ...fields, is_default: index < 3 }),
      ),
    );
  const { id } = createBook(1);

  test('belongs to its book', () => {
    fc.assert(
      fc.property(quotes, weights, (quotes, weights) => {
        expect(selectQuote(quotes, id, weights).book_id).toBe(id);
      }),
    );
  });

  test('does not depend on the order of rows', () => {
    fc.assert(
      fc.property(withPermutation(quotes), weights, ([quotes, shuffledQuotes], weights) => {
        expect(selectQuote(shuffledQuotes, id, weights)).toBe(selectQuote(quotes, id, weights));
      }),
    );
  });
});
