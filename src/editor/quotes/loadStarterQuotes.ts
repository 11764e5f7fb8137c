import type { ClientBase } from 'pg';
import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { formatBookName } from '../../domain/text';
import { describeError } from '../commands/describeError';
import { withTransaction } from '../database/connection';
import {
  listPendingChanges,
  listProblems,
  lockCatalog,
  publishNextVersion,
  type ReportLine,
} from '../database/publishing';
import { deriveRowId, STARTER_CONTENT_DIRECTORY } from '../starter/starterFiles';
import { findQuoteWithSameWords, insertVerbatimQuote, lockBook, type VerbatimQuote } from './bookQuotes';
import { findByFingerprint } from './fingerprint';
import { listPendingWorks, type PendingWork } from './missingPassages';
import { joinReferenceParts } from './reference';
import { NetworkError, readStarterText, type TextSourceOptions } from './starterTexts';
import type { TextIndex } from './textIndex';

const MAX_CONSECUTIVE_NETWORK_ERRORS = 3;

export interface LoadOptions extends TextSourceOptions {
  contentDirectory?: string;
  onProgress?: (line: string) => void;
}

interface StoreResult {
  storedCount: number;
  clearedReviewCount: number;
  isPublished: boolean;
}

export interface LoadResult extends StoreResult {
  failures: ReportLine[];
}

interface ResolvedWork {
  bookId: string;
  quotes: (VerbatimQuote & { id: string; sha256: string })[];
  failures: ReportLine[];
}

function resolvePassages({ slug, book, file }: PendingWork, index: TextIndex): ResolvedWork {
  const work: ResolvedWork = { bookId: book.id, quotes: [], failures: [] };
  for (const { tags, chapter, letter_count, sha256 } of file.passages) {
    const text = findByFingerprint(index, { letter_count, sha256 })?.text;
    if (text !== undefined && text.length <= MAX_QUOTE_LENGTH) {
      const id = deriveRowId('quote', `${slug}/${sha256}`);
      work.quotes.push({ id, sha256, text, tags, source: joinReferenceParts([chapter, file.edition]) });
    } else {
      const name = [sha256.slice(0, 8), ...tags, chapter].filter(Boolean).join(', ');
      const reason = text === undefined ? 'не найден в тексте' : `длиннее ${MAX_QUOTE_LENGTH} знаков`;
      work.failures.push({ subject: formatBookName(book), text: `Отрывок (${name}) ${reason}.` });
    }
  }
  return work;
}

async function resolveWorks(pendingWorks: PendingWork[], options: LoadOptions): Promise<ResolvedWork[]> {
  const works: ResolvedWork[] = [];
  let networkErrorCount = 0;
  for (const pendingWork of pendingWorks) {
    const { slug, book, file } = pendingWork;
    const subject = formatBookName(book);
    let work: ResolvedWork;
    try {
      work = resolvePassages(pendingWork, await readStarterText(slug, file, options));
      networkErrorCount = 0;
    } catch (error) {
      work = { bookId: book.id, quotes: [], failures: [{ subject, text: describeError(error) }] };
      networkErrorCount = error instanceof NetworkError ? networkErrorCount + 1 : 0;
    }
    works.push(work);
    options.onProgress?.(
      `[${works.length}/${pendingWorks.length}] ${subject}: ${work.quotes.length} из ${file.passages.length}`,
    );
    const remainingCount = pendingWorks.length - works.length;
    if (networkErrorCount === MAX_CONSECUTIVE_NETWORK_ERRORS && remainingCount > 0) {
      work.failures.push({
        subject: `Остальные книги (${remainingCount})`,
        text: 'Пропущены, потому что нет связи.',
      });
      break;
    }
  }
  return works;
}

/** Returns the number of quotes inserted. */
async function storeWork(client: ClientBase, { bookId, quotes }: ResolvedWork): Promise<number> {
  const { rows: loadedPassages } = await client.query<{ sha256: string }>(
    'SELECT sha256 FROM internal.loaded_passages WHERE book_id = $1',
    [bookId],
  );
  let storedCount = 0;
  for (const quote of quotes) {
    // A concurrent run may have loaded the passage after this run listed it.
    if (loadedPassages.some(({ sha256 }) => sha256 === quote.sha256)) continue;
    await client.query('INSERT INTO internal.loaded_passages VALUES ($1, $2)', [bookId, quote.sha256]);
    if (await findQuoteWithSameWords(client, bookId, quote.text)) continue;
    // After the book's first load, a retelling is the default only because an editor chose it.
    await insertVerbatimQuote(client, bookId, quote, { replacesDefault: loadedPassages.length === 0 });
    storedCount += 1;
  }
  return storedCount;
}

async function storeWorks(client: ClientBase, works: ResolvedWork[]): Promise<StoreResult> {
  await lockCatalog(client);
  const hasEditorChanges =
    [...(await listPendingChanges(client)), ...(await listProblems(client))].length > 0;
  let storedCount = 0;
  let clearedReviewCount = 0;
  for (const work of works) {
    const { isReviewed } = await lockBook(client, work.bookId);
    const insertedCount = await storeWork(client, work);
    storedCount += insertedCount;
    if (isReviewed && insertedCount > 0) clearedReviewCount += 1;
  }
  const isPublished = storedCount > 0 && !hasEditorChanges && clearedReviewCount === 0;
  if (isPublished) await publishNextVersion(client);
  return { storedCount, clearedReviewCount, isPublished };
}

/**
 * Stores the starter passages that were never loaded. Publishes them only if the release would change nothing
 * of the editors' own: it would include no pending edit and withdraw no review.
 */
export async function loadStarterQuotes(databaseUrl: string, options: LoadOptions): Promise<LoadResult> {
  const pendingWorks = await listPendingWorks(
    databaseUrl,
    options.contentDirectory ?? STARTER_CONTENT_DIRECTORY,
  );
  const works = await resolveWorks(pendingWorks, options);
  const storeResult = await withTransaction(databaseUrl, (client) => storeWorks(client, works));
  return { ...storeResult, failures: works.flatMap((work) => work.failures) };
}
