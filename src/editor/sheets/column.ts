import type { Book, Quote } from '../../domain/catalog';
import type { BookCells, Cells, ReportProblem } from './bookRow';
import { cleanCellText } from './worksheet';

export type EditableQuote = Omit<Quote, 'book_id'>;

/** The fields of a book that a spreadsheet holds. Unlike a published book, it may be incomplete. */
export interface EditableBook extends Omit<
  Book,
  'genre' | 'genre_title' | 'age_min' | 'similar_book_ids' | 'cover_url' | 'reviewed'
> {
  genre: string | null;
  age_min: number | null;
  reviewed_by: string | null;
  /** The default quote is first. */
  quotes: EditableQuote[];
}

export interface Column<Row> {
  /** Permanent: exported files refer to the column by it. */
  key: string;
  /** The first is exported. An import accepts all, and prefers the earlier ones. */
  headers: [string, ...string[]];
  /** In characters. */
  width: number;
  choices?: string[];
  literals?: RegExp;
  format: (row: Row) => string;
  /** Returns the fields that `text` sets, and reports what it cannot parse. */
  parse: (text: string, row: Row, report: ReportProblem) => Partial<Row>;
}

export interface Columns {
  book: Column<EditableBook>[];
  /** Repeated for each quote of a book, with the quote's number after the header. */
  quote: Column<EditableQuote>[];
}

export function getQuoteHeader(header: string, quoteIndex: number): string {
  return `${header} ${quoteIndex + 1}`;
}

export function formatCell<Row>(column: Column<Row>, row: Row): string {
  return cleanCellText(column.format(row));
}

export function formatCells<Row>(columns: Column<Row>[], row: Row): Cells {
  return Object.fromEntries(columns.map((column) => [column.key, formatCell(column, row)]));
}

export function formatBookCells(columns: Columns, book: EditableBook): BookCells {
  return {
    book: formatCells(columns.book, book),
    quotes: book.quotes.map((quote) => formatCells(columns.quote, quote)),
  };
}
