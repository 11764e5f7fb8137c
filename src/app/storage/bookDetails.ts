import type { Quote } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { findCatalogRows } from './catalogReads';
import { loadResult } from './quizResults';
import type { ReaderExecutor } from './readerDatabase';
import { findSavedBookRow, type DisplayedBook, type SavedBookRow } from './savedBooks';

/** What the book's page displays. No quote occurs twice. */
export interface BookDetails extends DisplayedBook {
  /** The quote that the book was saved for, unless it is the main `quote`. */
  savedQuote: Quote | null;
  otherQuotes: Quote[];
}

function decodeQuote(json: string): Quote | null {
  const quote = JSON.parse(json) as object | null;
  return quote && completeRow('quotes', quote);
}

function decodeSavedCopy(row: SavedBookRow): DisplayedBook {
  const book = completeRow('books', JSON.parse(row.book_json) as object);
  return { book, quote: decodeQuote(row.quote_json), isWithdrawn: true };
}

/**
 * Loads a book from the result, else from the catalog, else from its saved copy. The main quote is the one
 * matched in `resultId`, or the default quote without a result.
 */
export async function loadBookDetails(
  reader: ReaderExecutor,
  bookId: string,
  resultId?: string,
): Promise<BookDetails | null> {
  const result = resultId === undefined ? null : await loadResult(reader, resultId);
  const [book] = await findCatalogRows(reader, 'books', [bookId]);
  const catalogQuotes = await findCatalogRows(reader, 'quotes', [bookId]);
  const savedRow = await findSavedBookRow(reader, bookId);

  const defaultQuote = catalogQuotes.find((quote) => quote.is_default) ?? null;
  const displayedBook =
    result?.picks.find((pick) => pick.book.id === bookId) ??
    (book && { book, quote: defaultQuote, isWithdrawn: false }) ??
    (savedRow && decodeSavedCopy(savedRow));
  if (!displayedBook) return null;

  const matchedQuote = savedRow && decodeQuote(savedRow.matched_quote_json);
  // While the book is published, an editor's correction or deletion of a quote overrides the stored copy.
  const quotes = !book && matchedQuote ? [matchedQuote] : catalogQuotes;
  const remainingQuotes = quotes.filter(({ id }) => id !== displayedBook.quote?.id);
  return {
    ...displayedBook,
    savedQuote: remainingQuotes.find(({ id }) => id === matchedQuote?.id) ?? null,
    otherQuotes: remainingQuotes.filter(({ id }) => id !== matchedQuote?.id),
  };
}
