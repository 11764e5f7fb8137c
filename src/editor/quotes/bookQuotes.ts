import type { ClientBase } from 'pg';
import type { PassageQuery } from './cues';
import { createFingerprint } from './fingerprint';

export interface VerbatimQuote {
  text: string;
  tags: string[];
  source: string;
}

export interface BookTag extends PassageQuery {
  id: string;
  facet: string;
}

/** Returns the book's tags in the book's order, each with what `suggest` needs to search for it. */
export async function listBookTags(client: ClientBase, bookId: string): Promise<BookTag[]> {
  const { rows } = await client.query<BookTag>(
    `SELECT tags.id, tags.facet, tags.title, coalesce(tags.definition, '') AS definition,
       (SELECT coalesce(string_agg(text, ' '), '') FROM quotes
        WHERE book_id = books.id AND kind = 'retelling' AND tags.id = ANY (quotes.tags)) AS retelling,
       (SELECT coalesce(json_agg(cue_words ORDER BY word), '[]') FROM cue_words WHERE tag_id = tags.id) AS "cueWords"
     FROM books JOIN tags ON tags.id = ANY (books.tags)
     WHERE books.id = $1
     ORDER BY array_position(books.tags, tags.id)`,
    [bookId],
  );
  return rows;
}

export async function listVerbatimQuotes(client: ClientBase, bookId: string) {
  const { rows } = await client.query<{ id: string; text: string; tags: string[] }>(
    "SELECT id, text, tags FROM quotes WHERE book_id = $1 AND kind = 'verbatim' ORDER BY is_default DESC, text",
    [bookId],
  );
  return rows;
}

/** Locks the book until the transaction ends, so that concurrent commands cannot store a quote twice. */
export async function lockBook(client: ClientBase, bookId: string): Promise<{ isReviewed: boolean }> {
  const { rows } = await client.query<{ reviewed: boolean }>(
    'SELECT reviewed FROM books WHERE id = $1 FOR UPDATE',
    [bookId],
  );
  return { isReviewed: rows[0]?.reviewed ?? false };
}

export async function findQuoteWithSameWords(client: ClientBase, bookId: string, text: string) {
  const { sha256 } = createFingerprint(text);
  const quotes = await listVerbatimQuotes(client, bookId);
  return quotes.find((quote) => createFingerprint(quote.text).sha256 === sha256);
}

/** With `replacesDefault`, the quote becomes the default unless a verbatim quote already is. Returns whether it did. */
export async function insertVerbatimQuote(
  client: ClientBase,
  bookId: string,
  quote: VerbatimQuote & { id: string },
  { replacesDefault }: { replacesDefault: boolean },
): Promise<boolean> {
  if (replacesDefault) {
    await client.query(
      "UPDATE quotes SET is_default = false WHERE book_id = $1 AND is_default AND kind <> 'verbatim'",
      [bookId],
    );
  }
  const { rows } = await client.query<{ is_default: boolean }>(
    `INSERT INTO quotes (book_id, id, text, tags, source, kind, is_default)
     VALUES ($1, $2, $3, $4, $5, 'verbatim', NOT EXISTS (SELECT FROM quotes WHERE book_id = $1 AND is_default))
     RETURNING is_default`,
    [bookId, quote.id, quote.text, quote.tags, quote.source],
  );
  return rows.some((row) => row.is_default);
}

export type AddQuoteResult =
  | { status: 'inserted'; isDefault: boolean; isReviewCleared: boolean }
  | { status: 'tags-added' | 'unchanged' };

/** Must run in a transaction. A quote with the same words is not duplicated; it only gains the new tags. */
export async function addQuote(
  client: ClientBase,
  bookId: string,
  quote: VerbatimQuote,
): Promise<AddQuoteResult> {
  const { isReviewed } = await lockBook(client, bookId);
  const duplicate = await findQuoteWithSameWords(client, bookId, quote.text);
  if (!duplicate) {
    const isDefault = await insertVerbatimQuote(
      client,
      bookId,
      { ...quote, id: crypto.randomUUID() },
      { replacesDefault: true },
    );
    return { status: 'inserted', isDefault, isReviewCleared: isReviewed };
  }
  const newTags = quote.tags.filter((tag) => !duplicate.tags.includes(tag));
  if (newTags.length === 0) return { status: 'unchanged' };
  await client.query('UPDATE quotes SET tags = tags || $2::text[] WHERE id = $1', [duplicate.id, newTags]);
  return { status: 'tags-added' };
}
