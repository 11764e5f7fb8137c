import type { ClientBase } from 'pg';
import { getCoversDirectory } from '../covers/bookCovers';
import { attributeToStarter } from '../database/history';
import { lockCatalog, publishUnlessPending } from '../database/publishing';
import { findQuoteWithSameWords, insertVerbatimQuote, lockBook } from './bookQuotes';
import type { ResolvedWork } from './resolveStarterQuotes';
import { getStarterQuoteId, readStarterWorks } from './starterWorks';

interface StoreResult {
  storedCount: number;
  clearedReviewCount: number;
  isPublished: boolean;
}

/** Returns the number of quotes inserted. */
async function storeWork(client: ClientBase, { book, quotes }: ResolvedWork): Promise<number> {
  const { rows: loadedPassages } = await client.query<{ sha256: string }>(
    'SELECT sha256 FROM internal.loaded_passages WHERE book_id = $1',
    [book.id],
  );
  let storedCount = 0;
  for (const quote of quotes) {
    // A concurrent run may have loaded the passage after this run listed it.
    if (loadedPassages.some(({ sha256 }) => sha256 === quote.sha256)) continue;
    await client.query('INSERT INTO internal.loaded_passages VALUES ($1, $2)', [book.id, quote.sha256]);
    if (await findQuoteWithSameWords(client, book.id, quote.text)) continue;
    // After the book's first load, a retelling is the default only because an editor chose it.
    await insertVerbatimQuote(client, quote, { replacesDefault: loadedPassages.length === 0 });
    storedCount += 1;
  }
  return storedCount;
}

/**
 * Must start a transaction. Publishes the quotes only if the release would change nothing of the editors' own:
 * it would include no pending edit and withdraw no review.
 */
export async function storeStarterQuotes(
  client: ClientBase,
  works: ResolvedWork[],
  coversDirectory = getCoversDirectory(),
): Promise<StoreResult> {
  await lockCatalog(client);
  await attributeToStarter(client);
  let storedCount = 0;
  let clearedReviewCount = 0;
  for (const work of works) {
    const { isReviewed } = await lockBook(client, work.book.id);
    const insertedCount = await storeWork(client, work);
    storedCount += insertedCount;
    if (isReviewed && insertedCount > 0) clearedReviewCount += 1;
  }
  const isPublished = storedCount > 0 && (await publishUnlessPending(client, coversDirectory)) !== undefined;
  return { storedCount, clearedReviewCount, isPublished };
}

/**
 * Gives a loaded starter quote the tags of its passage when its book has none of the quote's tags any more.
 * Skips reviewed books, whose review a change would withdraw. Returns the number of quotes changed.
 */
export async function retagStarterQuotes(client: ClientBase, works = readStarterWorks()): Promise<number> {
  const passages = works.flatMap((work) =>
    work.passages.map((passage) => ({ id: getStarterQuoteId(work, passage), tags: passage.tags })),
  );
  const { rowCount } = await client.query(
    `UPDATE quotes SET tags = passages.tags
     FROM json_to_recordset($1) AS passages (id uuid, tags text[]), books
     WHERE quotes.id = passages.id AND books.id = quotes.book_id AND quotes.is_starter AND NOT books.reviewed
       AND quotes.tags <> '{}' AND NOT quotes.tags && books.tags AND passages.tags <@ books.tags`,
    [JSON.stringify(passages)],
  );
  return rowCount ?? 0;
}
