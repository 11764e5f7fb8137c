import { isEqual, uniq } from 'es-toolkit';
import { formatCell, getQuoteHeader, type Column, type Columns, type EditableBook } from './column';
import { createEmptyQuote } from './editableBooks';

const DEFAULT_QUOTE_HEADER = 'Основная цитата';

export interface CellChange {
  key: string;
  header: string;
  oldText: string;
  newText: string;
}

function compareCells<Row>(columns: Column<Row>[], oldRow: Row, newRow: Row): CellChange[] {
  return columns.map((column) => ({
    key: column.key,
    header: column.headers[0],
    oldText: formatCell(column, oldRow),
    newText: formatCell(column, newRow),
  }));
}

/** Quotes are compared by id, and numbered as an export of `oldBook` would number them. */
export function listChanges(columns: Columns, oldBook: EditableBook, newBook: EditableBook): CellChange[] {
  if (isEqual(oldBook, newBook)) return [];
  const quoteIds = uniq([...oldBook.quotes, ...newBook.quotes].map(({ id }) => id));
  const findQuote = (book: EditableBook, id: string) =>
    book.quotes.find((quote) => quote.id === id) ?? createEmptyQuote();
  const changes = [
    ...compareCells(columns.book, oldBook, newBook),
    ...quoteIds.flatMap((id, index) =>
      compareCells(columns.quote, findQuote(oldBook, id), findQuote(newBook, id)).map((change) => ({
        ...change,
        header: getQuoteHeader(change.header, index),
      })),
    ),
  ];
  const [oldDefault, newDefault] = [oldBook, newBook].map(({ quotes }) =>
    quotes.find((quote) => quote.is_default),
  );
  if (oldDefault?.id !== newDefault?.id) {
    changes.push({
      key: 'is_default',
      header: DEFAULT_QUOTE_HEADER,
      oldText: oldDefault?.text ?? '',
      newText: newDefault?.text ?? '',
    });
  }
  return changes.filter(({ oldText, newText }) => oldText !== newText);
}
