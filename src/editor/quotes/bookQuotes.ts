import { difference } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { isVerbatim, type Quote } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { createFingerprint } from './fingerprint';

export type VerbatimQuote = Pick<Quote, 'id' | 'book_id' | 'text' | 'tags' | 'source' | 'is_starter'>;

export async function listQuotes(client: ClientBase, bookId: string): Promise<Quote[]> {
  const { rows } = await client.query<object>(
    'SELECT * FROM quotes WHERE book_id = $1 ORDER BY is_default DESC, text',
    [bookId],
  );
  return rows.map((row) => completeRow('quotes', row));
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
  const quotes = await listQuotes(client, bookId);
  return quotes.filter(isVerbatim).find((quote) => createFingerprint(quote.text).sha256 === sha256);
}

/**
 * With `replacesDefault`, the quote becomes the default instead of a retelling. An editor's quote also replaces
 * a starter one, and a starter quote never replaces an editor's.
 */
export async function insertVerbatimQuote(
  client: ClientBase,
  quote: VerbatimQuote,
  { replacesDefault }: { replacesDefault: boolean },
): Promise<void> {
  if (replacesDefault) {
    const condition = quote.is_starter
      ? "is_starter AND kind <> 'verbatim'"
      : "is_starter OR kind <> 'verbatim'";
    await client.query(
      `UPDATE quotes SET is_default = false WHERE book_id = $1 AND is_default AND (${condition})`,
      [quote.book_id],
    );
  }
  await client.query(
    `INSERT INTO quotes (book_id, id, text, tags, source, is_starter, kind, is_default)
     VALUES ($1, $2, $3, $4, $5, $6, 'verbatim', NOT EXISTS (SELECT FROM quotes WHERE book_id = $1 AND is_default))`,
    [quote.book_id, quote.id, quote.text, quote.tags, quote.source, quote.is_starter],
  );
}

export interface AddQuoteResult {
  status: 'inserted' | 'tags-added' | 'unchanged';
  quoteId: string;
  isReviewCleared: boolean;
}

/** Must run in a transaction. A quote with the same words is not duplicated; it only gains the new tags. */
export async function addQuote(
  client: ClientBase,
  quote: Omit<VerbatimQuote, 'id' | 'is_starter'>,
): Promise<AddQuoteResult> {
  const { isReviewed } = await lockBook(client, quote.book_id);
  const duplicate = await findQuoteWithSameWords(client, quote.book_id, quote.text);
  if (!duplicate) {
    const id = crypto.randomUUID();
    await insertVerbatimQuote(client, { ...quote, id, is_starter: false }, { replacesDefault: true });
    return { status: 'inserted', quoteId: id, isReviewCleared: isReviewed };
  }
  const newTags = difference(quote.tags, duplicate.tags);
  if (newTags.length === 0) return { status: 'unchanged', quoteId: duplicate.id, isReviewCleared: false };
  await client.query('UPDATE quotes SET tags = tags || $2::text[], is_starter = false WHERE id = $1', [
    duplicate.id,
    newTags,
  ]);
  return { status: 'tags-added', quoteId: duplicate.id, isReviewCleared: isReviewed };
}
