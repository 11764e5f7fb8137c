import { BOOK_COLUMNS, getQuoteHeader, QUOTE_COLUMNS, type Column } from './columns';
import type { EditableBook } from './editableBooks';
import type { TagDictionary } from './TagDictionary';
import { cleanCellText } from './worksheet';

/** Cell text by column header. A column that the file lacks is undefined; an empty cell is ''. */
export type Cells = Partial<Record<string, string>>;

export interface BookCells {
  book: Cells;
  quotes: Cells[];
}

export function formatCell<Row>(column: Column<Row>, row: Row, dictionary: TagDictionary): string {
  return cleanCellText(String(column.format(row, dictionary) ?? ''));
}

function formatCells<Row>(columns: Column<Row>[], row: Row, dictionary: TagDictionary): Cells {
  return Object.fromEntries(columns.map((column) => [column.header, formatCell(column, row, dictionary)]));
}

export function formatBookCells(book: EditableBook, dictionary: TagDictionary): BookCells {
  return {
    book: formatCells(BOOK_COLUMNS, book, dictionary),
    quotes: book.quotes.map((quote) => formatCells(QUOTE_COLUMNS, quote, dictionary)),
  };
}

/** Keys every cell by the header that a spreadsheet shows, such as «Цитата 2». */
export function flattenCells({ book, quotes }: BookCells): Cells {
  const quoteEntries = quotes.flatMap((cells, index) =>
    Object.entries(cells).map(([header, text]) => [getQuoteHeader(header, index), text] as const),
  );
  return { ...book, ...Object.fromEntries(quoteEntries) };
}

export interface CellChange {
  header: string;
  oldText: string;
  newText: string;
}

export function listChanges(oldCells: BookCells, newCells: BookCells): CellChange[] {
  const oldTexts = flattenCells(oldCells);
  return Object.entries(flattenCells(newCells))
    .map(([header, newText = '']) => ({ header, oldText: oldTexts[header] ?? '', newText }))
    .filter(({ oldText, newText }) => oldText !== newText);
}
