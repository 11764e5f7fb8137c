import type { ClientBase } from 'pg';

/** A null `reviewed_by` clears the book's review. */
export async function recordReviews(
  client: ClientBase,
  reviews: { id: string; reviewed_by: string | null }[],
): Promise<void> {
  await client.query(
    `UPDATE books SET reviewed_by = reviews.reviewer, reviewed_at = now()
     FROM unnest($1::uuid[], $2::text[]) AS reviews (book_id, reviewer)
     WHERE id = reviews.book_id`,
    [reviews.map((review) => review.id), reviews.map((review) => review.reviewed_by)],
  );
}

export async function listReviewedBookIds(client: ClientBase): Promise<Set<string>> {
  const { rows } = await client.query<{ id: string }>('SELECT id FROM books WHERE reviewed');
  return new Set(rows.map((row) => row.id));
}
