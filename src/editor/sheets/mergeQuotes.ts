import { getMatchKey } from '../books/bookNames';
import type { Cells } from './bookCells';
import { getQuoteHeader, QUOTE_COLUMNS, QUOTE_HEADER } from './columns';
import { createEmptyQuote, type EditableQuote } from './editableBooks';
import { hashQuotes } from './fingerprint';
import { applyCell, catchCellError, type MergeContext } from './mergeContext';

interface MergedQuotes {
  quotes: EditableQuote[];
  /** Whether the database has newer quotes than the file shows. */
  areQuotesOutdated: boolean;
  /** Whether the editor erased a quote, which stays in the database. */
  hasErasedQuote: boolean;
}

/** Returns the stored quote that each group of cells edits: by its text or else by its position. */
function matchQuotes(storedQuotes: EditableQuote[], texts: string[], canMatchByPosition: boolean) {
  const unmatchedQuotes = new Set(storedQuotes);
  const claimQuote = (quote: EditableQuote | undefined) =>
    quote && unmatchedQuotes.delete(quote) ? quote : undefined;
  const matches = texts
    .map((text) =>
      claimQuote([...unmatchedQuotes].find((quote) => getMatchKey(quote.text) === getMatchKey(text))),
    )
    .map(
      (match, index) =>
        match ?? (canMatchByPosition && texts[index] ? claimQuote(storedQuotes[index]) : undefined),
    );
  return { matches, unmatchedQuotes: [...unmatchedQuotes] };
}

function applyQuoteCells(
  storedQuote: EditableQuote,
  cells: Cells,
  quoteIndex: number,
  context: MergeContext,
) {
  let quote = storedQuote;
  for (const column of QUOTE_COLUMNS) {
    const text = cells[column.header];
    if (text === undefined || (text === '' && !context.fingerprint)) continue;
    catchCellError(context.problems, getQuoteHeader(column.header, quoteIndex), () => {
      quote = applyCell(column, text, quote, context.dictionary);
    });
  }
  return quote;
}

function setDefaultQuote(quotes: EditableQuote[], defaultQuoteId: string): EditableQuote[] {
  return quotes
    .map((quote) => ({ ...quote, is_default: quote.id === defaultQuoteId }))
    .sort((left, right) => Number(right.is_default) - Number(left.is_default));
}

/** Quotes have no ids in a spreadsheet, so a book's quotes are checked for a conflict as a whole. */
export function mergeQuotes(storedQuotes: EditableQuote[], context: MergeContext): MergedQuotes {
  const { cells, storedCells, fingerprint, problems } = context;
  const exportedHash = fingerprint?.[QUOTE_HEADER];
  const isExportCurrent = hashQuotes(storedCells.quotes) === exportedHash;
  const isExportOutdated = fingerprint !== undefined && !isExportCurrent;
  if (hashQuotes(cells.quotes) === exportedHash) {
    return { quotes: storedQuotes, areQuotesOutdated: isExportOutdated, hasErasedQuote: false };
  }

  const texts = cells.quotes.map((quoteCells) => quoteCells[QUOTE_HEADER] ?? '');
  const { matches, unmatchedQuotes } = matchQuotes(storedQuotes, texts, isExportCurrent);
  const fileQuotes = cells.quotes.flatMap((quoteCells, index) => {
    const header = getQuoteHeader(QUOTE_HEADER, index);
    if (!texts[index]) {
      const isOrphaned = index >= storedQuotes.length && Object.values(quoteCells).some(Boolean);
      if (isOrphaned) problems.push({ header, message: 'нет текста, хотя соседние ячейки цитаты заполнены' });
      return [];
    }
    const quote = applyQuoteCells(matches[index] ?? createEmptyQuote(), quoteCells, index, context);
    if (isExportOutdated && quote !== matches[index]) {
      problems.push({
        header,
        message: 'после выгрузки цитаты этой книги изменили в базе. Сделайте новую выгрузку',
      });
    }
    return quote;
  });

  const quotes = [...new Map([...storedQuotes, ...fileQuotes].map((quote) => [quote.id, quote])).values()];
  // An editor's own list may hold just one more quote, so only an export replaces the default.
  const setsDefault = (isExportCurrent && texts[0]) || !storedQuotes.some((quote) => quote.is_default);
  return {
    quotes: setsDefault && fileQuotes[0] ? setDefaultQuote(quotes, fileQuotes[0].id) : quotes,
    areQuotesOutdated: isExportOutdated && (unmatchedQuotes.length > 0 || fileQuotes[0] !== storedQuotes[0]),
    hasErasedQuote:
      isExportCurrent && unmatchedQuotes.length > 0 && texts.slice(0, storedQuotes.length).includes(''),
  };
}
