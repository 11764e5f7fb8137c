import type { ReaderExecutor } from './readerDatabase';

export const RATINGS = ['liked', 'disliked'] as const;
export type Rating = (typeof RATINGS)[number];

export interface RatedBook {
  id: string;
  /** A copy, so that the reader can still find and drop the rating of a withdrawn book. */
  title: string;
  rating: Rating;
}

/** Newest first. */
export function listRatedBooks(reader: ReaderExecutor): Promise<RatedBook[]> {
  return reader.query(
    `SELECT book_id AS id, title, rating FROM ${reader.schema}.book_ratings ORDER BY sequence DESC`,
  );
}

/** A null `rating` deletes the book's rating. */
export async function setRating(
  reader: ReaderExecutor,
  book: Omit<RatedBook, 'rating'>,
  rating: Rating | null,
): Promise<void> {
  await reader.query(`DELETE FROM ${reader.schema}.book_ratings WHERE book_id = ?`, [book.id]);
  if (rating === null) return;
  await reader.query(`INSERT INTO ${reader.schema}.book_ratings (book_id, title, rating) VALUES (?, ?, ?)`, [
    book.id,
    book.title,
    rating,
  ]);
}

export async function getRating(reader: ReaderExecutor, bookId: string): Promise<Rating | null> {
  const [row] = await reader.query<{ rating: Rating }>(
    `SELECT rating FROM ${reader.schema}.book_ratings WHERE book_id = ?`,
    [bookId],
  );
  return row?.rating ?? null;
}
