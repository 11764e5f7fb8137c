import { createBooks, createIndex, createRequest, listRecommendedIds } from '../../test/support/matching';
import { completeRow } from './catalogSchema';
import { recommendBooks } from './recommend';
import { NO_TASTES, toggleFavourite, toggleWish } from './tastes';

const requestWish = (wish) => ({ tastes: toggleWish(NO_TASTES, wish) });
const requestFavourite = (kind, id) => ({
  tastes: toggleFavourite(NO_TASTES, { kind, id, name: 'Любимое' }),
});

describe('wishes', () => {
  const shorter = completeRow('wishes', { id: 'shorter', weights: { length_short: 2 } });

  test('a wish lifts a book by a tag that is derived from its fields', () => {
    const [first, second] = createBooks('two', 'one');
    const books = [first, { ...second, length: 'short' }];
    expect(listRecommendedIds({ books, wishes: [shorter] }, requestWish(shorter))).toEqual(['2', '1']);
  });

  test('a wish that the catalog no longer has is ignored', () => {
    expect(listRecommendedIds({ books: createBooks('two', 'one') }, requestWish(shorter))).toEqual([
      '1',
      '2',
    ]);
  });

  test('choosing a wish drops its opposite', () => {
    const longer = completeRow('wishes', { id: 'longer', opposite_wish_ids: ['shorter'] });
    expect(toggleWish(toggleWish(NO_TASTES, shorter), longer).wishIds).toEqual(['longer']);
  });
});

describe('best age', () => {
  const books = createBooks('one', 'one', 'one').map((book, index) => ({
    ...book,
    best_age: 12 + 2 * index,
  }));

  test('the nearest comes first, and an older book before a younger one', () => {
    expect(listRecommendedIds({ books }, { age: 14 })).toEqual(['2', '3', '1']);
  });

  test('a wish shifts it', () => {
    const wish = completeRow('wishes', { id: 'more_serious', age_shift: 2 });
    expect(listRecommendedIds({ books, wishes: [wish] }, { age: 14, ...requestWish(wish) })[0]).toBe('3');
  });
});

describe('favourites', () => {
  const [named, ...otherBooks] = createBooks('three dragons', 'two', 'one', 'two dragons');
  const books = [{ ...named, series: 'Ёлки', similar_book_ids: ['3'] }, ...otherBooks];

  test.each([
    ['book', '1'],
    ['series', 'елки'],
    ['author', 'тестовый автор 1'],
  ])('a named %s is left out, and lifts its listed books and then those with its tags', (kind, id) => {
    expect(listRecommendedIds({ books }, requestFavourite(kind, id))).toEqual(['3', '4', '2']);
  });

  test('a known title lifts its listed books', () => {
    const known_titles = [completeRow('known_titles', { id: 'film', tags: [], similar_book_ids: ['3'] })];
    expect(listRecommendedIds({ books, known_titles }, requestFavourite('known_title', 'film'))[0]).toBe('3');
  });

  test('a topic lifts its books and leaves none out', () => {
    expect(listRecommendedIds({ books }, requestFavourite('topic', 'dragons'))).toEqual(['1', '4', '2']);
  });

  test('only a listed book is said to resemble the favourite', () => {
    const picks = recommendBooks(createIndex({ books }), createRequest(requestFavourite('book', '1')));
    expect(picks.map((pick) => pick.resembles?.name)).toEqual(['Любимое', undefined, undefined]);
  });
});

describe('ratings', () => {
  const [rated, ...otherBooks] = createBooks('three', 'two', 'one');

  test('a liked book is left out and lifts a similar one', () => {
    const books = [{ ...rated, similar_book_ids: ['3'] }, ...otherBooks];
    expect(listRecommendedIds({ books }, { likedBookIds: ['1'] })).toEqual(['3', '2']);
  });

  test('a disliked book is left out and lowers a similar one', () => {
    const books = [{ ...rated, similar_book_ids: ['2'] }, ...otherBooks];
    expect(listRecommendedIds({ books }, { dislikedBookIds: ['1'] })).toEqual(['3', '2']);
  });
});
