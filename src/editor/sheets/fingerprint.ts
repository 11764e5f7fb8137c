import { hashString } from '../../domain/hash';
import type { BookCells, Cells } from './bookCells';
import { CellError } from './CellError';
import { BOOK_COLUMNS, QUOTE_COLUMNS, QUOTE_HEADER } from './columns';

const HASH_LENGTH = 7;
const HASHED_HEADERS = [...BOOK_COLUMNS.map((column) => column.header), QUOTE_HEADER];

/**
 * The hash of each cell at export, by header, with all quotes under QUOTE_HEADER. It is the base of a
 * three-way merge, which tells a cell edited in the file from one changed in the database.
 */
export type Fingerprint = Partial<Record<string, string>>;

export function hashCell(text: string): string {
  return hashString(text).toString(36).padStart(HASH_LENGTH, '0');
}

export function hashQuotes(quotes: Cells[]): string {
  const texts = quotes.map((cells) => QUOTE_COLUMNS.map(({ header }) => cells[header] ?? ''));
  return hashCell(JSON.stringify(texts.filter((quoteTexts) => quoteTexts.some(Boolean))));
}

export function formatFingerprint({ book, quotes }: BookCells): string {
  return [...BOOK_COLUMNS.map(({ header }) => hashCell(book[header] ?? '')), hashQuotes(quotes)].join('.');
}

export function parseFingerprint(text: string): Fingerprint {
  const hashes = text.toLowerCase().split('.');
  if (hashes.length !== HASHED_HEADERS.length || hashes.some((hash) => hash.length !== HASH_LENGTH)) {
    throw new CellError('метка повреждена. Сделайте новую выгрузку и перенесите правки в неё');
  }
  return Object.fromEntries(HASHED_HEADERS.map((header, index) => [header, hashes[index]]));
}
