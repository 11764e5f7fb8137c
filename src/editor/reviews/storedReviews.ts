import type { ClientBase } from 'pg';
import type { Problem } from '../problems';
import type { Review, StoredReview } from './review';

const REVIEW_COLUMNS = `book_id AS "bookId", author, title, reviewer, role, verdict, comment, created_at AS "createdAt",
  text_hash = internal.hash_reviewed_text(book_id) AS "isCurrent"`;

/** Each hash defaults to that of the book's current text. A trigger updates the book's signatures. */
export async function recordReview(
  client: ClientBase,
  { bookId, reviewer, role, verdict, comment }: Review,
  { seenHash, textHash }: { seenHash?: string; textHash?: string } = {},
): Promise<void> {
  await client.query(
    `INSERT INTO reviews (book_id, reviewer, role, verdict, comment, seen_hash, text_hash)
     SELECT $1, $2, $3, $4, $5, coalesce($6, hash), coalesce($7, hash) FROM internal.hash_reviewed_text($1) AS hash`,
    [bookId, reviewer, role, verdict, comment, seenHash, textHash],
  );
}

/** Lists every review of `bookId`, or else the objections and comments of all books. The oldest is first. */
export async function listReviews(client: ClientBase, bookId?: string): Promise<StoredReview[]> {
  const { rows } = await client.query<StoredReview>(
    `SELECT ${REVIEW_COLUMNS} FROM reviews JOIN books ON books.id = book_id
     WHERE coalesce(book_id = $1, comment <> '' OR verdict <> 'approve')
     ORDER BY reviews.id`,
    [bookId],
  );
  return rows;
}

/** Lists the published books that an expert rejected, or asked to change and nobody has changed since. */
export async function listReviewAdvice(client: ClientBase): Promise<Problem[]> {
  const { rows } = await client.query<StoredReview>(
    `SELECT ${REVIEW_COLUMNS} FROM internal.latest_verdicts JOIN books ON books.id = book_id
     WHERE published AND NOT reviewed AND (verdict = 'reject' OR verdict = 'change' AND is_current)
     ORDER BY author, title`,
  );
  return rows.map((details) => ({ code: 'review.objection', table: 'books', id: details.bookId, details }));
}
