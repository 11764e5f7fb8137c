import { omitBy } from 'es-toolkit';
import { buildSearchUrl } from '../../domain/links';
import { listPublishingGaps } from '../books/bookGaps';
import { getMatchKey } from '../books/bookNames';
import type { BookCells, BookRow, Cells } from './bookRow';
import { clearPlaceholder } from './cellTypes';
import { formatBookCells, formatCells, type Columns, type EditableBook } from './column';
import { BOOK_FIELDS } from './columnTable';
import { createEmptyBook } from './editableBooks';
import { hashCells, matchesHash, parseFingerprint, type Fingerprint } from './fingerprint';
import { hashLegacyQuotes, parseLegacyHashes, upgradeLegacyRow } from './legacyExport';
import { mergeBook } from './mergeBook';
import type { TagDictionary } from './TagDictionary';
import { restoreLostCharacters } from './windows1251';

const UNSHARED_FIELDS = ['reviewed_by', 'other_titles', 'shop_url', 'read_url'];

export interface SheetSchema {
  columns: Columns;
  dictionary: TagDictionary;
  /** The columns of `books` whose change leaves a review in force. */
  unreviewedFields: string[];
}

export interface MergedRow {
  book: EditableBook;
  /** Whether the editor typed the reviewer's name, as opposed to leaving the exported one. */
  isSigned: boolean;
}

/** Tells whether the file showed every stored text that a review covers. */
function showsStoredText(
  storedCells: BookCells,
  cells: BookCells,
  fingerprint: Fingerprint,
  schema: SheetSchema,
): boolean {
  const fileQuoteKeys = cells.quotes.map(({ text = '' }) => getMatchKey(text));
  return (
    Object.entries(storedCells.book).every(
      ([key, text = '']) =>
        schema.unreviewedFields.includes(key) ||
        text === cells.book[key] ||
        matchesHash(text, fingerprint.book[key]),
    ) &&
    storedCells.quotes.every(
      ({ text = '' }) =>
        fileQuoteKeys.includes(getMatchKey(text)) ||
        fingerprint.quotes.some((hashes) => matchesHash(text, hashes.text)),
    )
  );
}

/** A three-way merge of a row that has its own, valid fingerprint. */
export function mergeExportedRow(row: BookRow, storedBook: EditableBook, schema: SheetSchema): MergedRow {
  const storedCells = formatBookCells(schema.columns, storedBook);
  const fileCells = row.isWindows1251 ? restoreLostCharacters(row.cells, storedCells) : row.cells;
  const { fingerprint: fingerprintText = '', reviewed_by: reviewerText } = fileCells.book;
  const parsedFingerprint = parseFingerprint(fingerprintText);
  const { cells, fingerprint } = parsedFingerprint
    ? { cells: fileCells, fingerprint: parsedFingerprint }
    : upgradeLegacyRow(
        { ...row, cells: fileCells },
        parseLegacyHashes(fingerprintText) ?? {},
        storedCells,
        schema.dictionary,
      );

  const book = mergeBook(storedBook, {
    ...schema,
    cells,
    fingerprint,
    report: (problem) => row.problems.push(problem),
  });
  const isSigned =
    book.reviewed_by !== null &&
    reviewerText !== undefined &&
    !matchesHash(reviewerText, fingerprint.book.reviewed_by);
  if (!isSigned || showsStoredText(storedCells, cells, fingerprint, schema)) return { book, isSigned };
  row.problems.push({ code: 'row.unseen-text' });
  return { book: { ...book, reviewed_by: storedBook.reviewed_by }, isSigned: false };
}

/** A row without a fingerprint fills the blanks of a stored book and can unpublish it, but overwrites nothing. */
export function mergeListedRow(row: BookRow, storedBook: EditableBook, schema: SheetSchema): MergedRow {
  const storedCells = formatBookCells(schema.columns, storedBook);
  const { book: bookCells, quotes } = row.isWindows1251
    ? restoreLostCharacters(row.cells, storedCells)
    : row.cells;
  // A complete book that is not published may have been withdrawn, and an old list must not bring it back.
  const canSetPublished = storedBook.published || listPublishingGaps(storedBook).length > 0;
  const isPublishedStated =
    clearPlaceholder(bookCells.published ?? '', BOOK_FIELDS.published.type.literals) !== '';
  const book = mergeBook(storedBook, {
    ...schema,
    // The name only identifies the book here, so the stored spelling stays.
    cells: { book: { ...bookCells, author: undefined, title: undefined }, quotes },
    fingerprint: {
      book: canSetPublished && isPublishedStated ? hashCells({ published: storedCells.book.published }) : {},
      quotes: [],
    },
    report: (problem) =>
      row.problems.push(problem.code === 'cell.conflict' ? { ...problem, code: 'row.kept' } : problem),
  });
  if (book.reviewed_by !== storedBook.reviewed_by) row.problems.push({ code: 'row.unseen-text' });
  return { book: { ...book, reviewed_by: storedBook.reviewed_by }, isSigned: false };
}

/** A row copied from another book has its fingerprint, and must not inherit its review, links or quotes. */
function omitCopiedCells({ book, quotes }: BookCells): BookCells {
  const fingerprint = parseFingerprint(book.fingerprint ?? '');
  const legacyHashes = parseLegacyHashes(book.fingerprint ?? '');
  const hashes = fingerprint?.book ?? legacyHashes ?? {};
  const isCopiedQuote = ({ text = '' }: Cells) =>
    fingerprint?.quotes.some((group) => matchesHash(text, group.text));
  return {
    book: omitBy(book, (text = '', key) => UNSHARED_FIELDS.includes(key) && matchesHash(text, hashes[key])),
    quotes:
      hashLegacyQuotes(quotes) === legacyHashes?.quotes
        ? []
        : quotes.map((cells) => (isCopiedQuote(cells) ? {} : cells)),
  };
}

export function mergeNewRow(row: BookRow, schema: SheetSchema): MergedRow {
  const emptyBook = createEmptyBook();
  const book = mergeBook(emptyBook, {
    ...schema,
    cells: omitCopiedCells(row.cells),
    fingerprint: { book: hashCells(formatCells(schema.columns.book, emptyBook)), quotes: [] },
    report: (problem) => row.problems.push(problem),
  });
  return { book: { ...book, shop_url: book.shop_url ?? buildSearchUrl('shop', book) }, isSigned: true };
}
