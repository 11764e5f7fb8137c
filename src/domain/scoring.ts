import { MAX_READER_AGE, MIN_READER_AGE, type ReaderAge, type TagWeights, type Wish } from './catalog';
import type { BookProfile, CatalogIndex } from './catalogIndex';
import { createLikeness, isStatedLikeness } from './likeness';
import type { Favourite } from './tastes';
import { addWishWeights, roundScore } from './weights';

const GENRE_BONUS = 0.5;
// A book that is too young disappoints more than one that is a stretch.
const LOSS_PER_YEAR_TOO_YOUNG = 1.25;
const LOSS_PER_YEAR_TOO_OLD = 0.75;
const FAVOURITE_BONUS = 6;
const TOPIC_BONUS = 14;
const LIKED_BOOK_BONUS = 2.5;
const DISLIKED_BOOK_PENALTY = 2.5;

export interface ScoringInput {
  weights: TagWeights;
  age: ReaderAge;
  wishes: Wish[];
  favourites: Favourite[];
  likedBookIds: string[];
  dislikedBookIds: string[];
}

export interface Candidate {
  book: BookProfile;
  score: number;
  /** The favourite or liked book that this book is known to resemble. */
  resembles: Favourite | null;
}

/** The specification's score. */
function scoreTags(book: BookProfile, weights: Map<string, number>): number {
  const genreScore = weights.get(book.genre) ? GENRE_BONUS : 0;
  return book.tags.reduce((score, tag) => score + (weights.get(tag) ?? 0), genreScore);
}

function getTargetAge({ age, wishes }: ScoringInput): number | null {
  if (age === 'adult') return null;
  const shiftedAge = wishes.reduce((sum, wish) => sum + wish.age_shift, age);
  return Math.min(Math.max(shiftedAge, MIN_READER_AGE), MAX_READER_AGE);
}

function getAgePenalty({ best_age }: BookProfile, targetAge: number | null): number {
  if (best_age === null || targetAge === null) return 0;
  const lossPerYear = best_age < targetAge ? LOSS_PER_YEAR_TOO_YOUNG : LOSS_PER_YEAR_TOO_OLD;
  return lossPerYear * Math.abs(best_age - targetAge);
}

/** Returns a function that scores a book, or returns undefined for a book with no weighted tag. */
export function createScorer(index: CatalogIndex, input: ScoringInput) {
  const weights = addWishWeights(input.weights, input.wishes);
  const targetAge = getTargetAge(input);
  const createBookFavourite = (id: string): Favourite => ({
    kind: 'book',
    id,
    name: index.booksById.get(id)?.title ?? '',
  });
  const named = input.favourites;
  const namedBonuses = input.favourites.map(({ kind }) => (kind === 'topic' ? TOPIC_BONUS : FAVOURITE_BONUS));
  const liked = input.likedBookIds.map(createBookFavourite);
  const references = [...named, ...liked, ...input.dislikedBookIds.map(createBookFavourite)];
  const measureLikeness = createLikeness(index, references);

  return (book: BookProfile): Candidate | undefined => {
    const tagScore = scoreTags(book, weights);
    if (tagScore === 0) return undefined;
    const pathScore = tagScore - getAgePenalty(book, targetAge);
    if (references.length === 0) return { book, score: roundScore(pathScore), resembles: null };

    const allLikeness = measureLikeness(book);
    const namedLikeness = allLikeness.slice(0, named.length);
    const likedLikeness = allLikeness.slice(named.length, named.length + liked.length);
    const dislikedLikeness = allLikeness.slice(named.length + liked.length);
    // Each named favourite is a request and adds up. Ratings pile up over months, so only the nearest counts.
    const tasteScore =
      namedLikeness.reduce((sum, likeness, index) => sum + likeness * (namedBonuses[index] ?? 0), 0) +
      LIKED_BOOK_BONUS * Math.max(0, ...likedLikeness) -
      DISLIKED_BOOK_PENALTY * Math.max(0, ...dislikedLikeness);
    const resembled =
      named[namedLikeness.findIndex(isStatedLikeness)] ?? liked[likedLikeness.findIndex(isStatedLikeness)];
    return {
      book,
      score: roundScore(pathScore + tasteScore),
      resembles: resembled ?? null,
    };
  };
}
