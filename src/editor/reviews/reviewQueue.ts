import type { ClientBase } from 'pg';
import type { Book, Catalog } from '../../domain/catalog';
import { queryRow, readSnapshot } from '../database/connection';
import { readDraftCatalog } from '../database/draftCatalog';
import { measureExposure } from '../report/exposure';
import { simulateRoutes } from '../report/simulateRoutes';

/** A wrong card does the most harm to a reader who is living through its problem. */
const SENSITIVE_CARD_WEIGHT = 10;

interface QueueOptions {
  bookCount: number;
  /** How many books to leave for other experts' workbooks. */
  skippedCount?: number;
  /** With a role, the approval of someone in another role does not take a book out of the queue. */
  role?: string;
}

export interface ReviewQueue {
  catalog: Catalog;
  books: { book: Book; textHash: string }[];
  waitingCount: number;
}

/** Selects the published books that most need a review. A book with an unanswered objection waits for an editor. */
export function readReviewQueue(
  client: ClientBase,
  { bookCount, skippedCount = 0, role }: QueueOptions,
): Promise<ReviewQueue> {
  return readSnapshot(client, async () => {
    const catalog = await readDraftCatalog(client);
    const excluded = await client.query<{ id: string }>(
      `WITH verdicts AS (SELECT * FROM internal.latest_verdicts WHERE is_current)
       SELECT id FROM books WHERE reviewed AND ($1::text IS NULL OR id IN (SELECT book_id FROM verdicts WHERE role = $1))
       UNION SELECT book_id FROM verdicts WHERE verdict <> 'approve'`,
      [role],
    );
    const excludedIds = new Set(excluded.rows.map(({ id }) => id));
    const priorityByBook = new Map(
      measureExposure(simulateRoutes(catalog)).map(({ book, cardCount, sensitiveCardCount }) => [
        book,
        cardCount + (SENSITIVE_CARD_WEIGHT - 1) * sensitiveCardCount,
      ]),
    );
    const waitingBooks = catalog.books
      .filter(({ id }) => !excludedIds.has(id))
      .sort((left, right) => (priorityByBook.get(right) ?? 0) - (priorityByBook.get(left) ?? 0));

    const books = [];
    for (const book of waitingBooks.slice(skippedCount, skippedCount + bookCount)) {
      const sql = 'SELECT internal.hash_reviewed_text($1) AS "textHash"';
      books.push({ book, ...(await queryRow<{ textHash: string }>(client, sql, [book.id])) });
    }
    return { catalog, books, waitingCount: waitingBooks.length };
  });
}
