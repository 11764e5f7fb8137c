import { pick } from 'es-toolkit';
import { listPublishingGaps } from '../books/bookGaps';
import type { RowProblem } from '../problems';
import { listChanges, type CellChange } from './bookChanges';
import { BookMatcher } from './BookMatcher';
import { isCellProblem, type BookRow } from './bookRow';
import type { EditableBook } from './column';
import { FINGERPRINT_HEADER, ID_HEADER } from './columnTable';
import type { BookChange } from './editableBooks';
import { matchesHash, parseFingerprint } from './fingerprint';
import { parseLegacyHashes } from './legacyExport';
import { mergeExportedRow, mergeListedRow, mergeNewRow, type MergedRow, type SheetSchema } from './mergeRow';

export interface PlannedBook extends BookChange {
  /** Empty for a new book. */
  changes: CellChange[];
}

interface MergedBook extends BookChange, MergedRow {
  rows: [BookRow, ...BookRow[]];
}

interface RowMatch {
  book?: EditableBook;
  /** False also for a copied row, which still has the fingerprint of another book. */
  hasOwnFingerprint?: boolean;
  problem?: RowProblem;
}

function matchRow(row: BookRow, matcher: BookMatcher, booksById: Map<string, EditableBook>): RowMatch {
  const { id, fingerprint, author = '', title = '' } = row.cells.book;
  const hashes = fingerprint ? (parseFingerprint(fingerprint)?.book ?? parseLegacyHashes(fingerprint)) : {};
  if (!hashes) return { problem: { code: 'cell.damaged-fingerprint', header: FINGERPRINT_HEADER } };
  const hasExportedName = matchesHash(author, hashes.author) && matchesHash(title, hashes.title);
  if (!id) {
    const books = matcher.listByName({ author, title });
    if (books.length > 1) return { problem: { code: 'cell.ambiguous-name', details: { books } } };
    return { book: books[0], hasOwnFingerprint: hasExportedName };
  }
  const book = booksById.get(id.toLowerCase());
  if (!book) return { problem: { code: 'row.skipped', details: { reason: 'deleted' } } };
  if (!hasExportedName && matcher.isAnotherBook(book, { author, title })) {
    return { problem: { code: 'cell.foreign-id', details: { book }, header: ID_HEADER } };
  }
  return { book, hasOwnFingerprint: Boolean(fingerprint) };
}

/** `row.kept` counts only for a new book, where it means that two of its rows disagree. */
function hasBlockingProblems({ rows, storedBook }: MergedBook): boolean {
  return rows
    .flatMap((row) => row.problems)
    .some(
      (problem) =>
        isCellProblem(problem) ||
        problem.code === 'row.likely-duplicate' ||
        (problem.code === 'row.kept' && !storedBook),
    );
}

/** Keeps an incomplete or doubtful book unpublished, and clears a review that the changes outdate. */
function completePlan(merged: MergedBook, { columns, unreviewedFields }: SheetSchema): PlannedBook {
  const { rows, storedBook, isSigned } = merged;
  const book = { ...merged.book };
  const gaps = listPublishingGaps(book);
  if (book.published && !storedBook?.published && (gaps.length > 0 || hasBlockingProblems(merged))) {
    book.published = false;
    rows[0].problems.push({ code: 'row.left-as-draft', details: { gaps } });
  }
  if (!storedBook) return { storedBook, book, changes: [] };
  const isReviewed = ({ key }: CellChange) => !unreviewedFields.includes(key);
  if (book.reviewed_by && !isSigned && listChanges(columns, storedBook, book).some(isReviewed)) {
    book.reviewed_by = null;
  }
  return { storedBook, book, changes: listChanges(columns, storedBook, book) };
}

/** Works out what `rows` add and change, and appends to their problems. */
export function planImport(rows: BookRow[], storedBooks: EditableBook[], schema: SheetSchema): PlannedBook[] {
  const storedBooksById = new Map(storedBooks.map((book) => [book.id, book]));
  const matcher = new BookMatcher(storedBooks);
  const mergedBooksById = new Map<string, MergedBook>();

  function addBook(row: BookRow): void {
    const merged = mergeNewRow(row, schema);
    const duplicate = matcher.findLikelyDuplicate(merged.book);
    if (duplicate) row.problems.push({ code: 'row.likely-duplicate', details: { book: duplicate } });
    matcher.addBook(merged.book);
    mergedBooksById.set(merged.book.id, { ...merged, storedBook: undefined, rows: [row] });
  }

  function updateBook(row: BookRow, book: EditableBook, mergeRow: typeof mergeListedRow): void {
    const earlier = mergedBooksById.get(book.id);
    if (earlier) {
      row.problems.push({
        code: 'row.repeated',
        details: { firstRow: pick(earlier.rows[0], ['sheetName', 'number']) },
      });
    }
    mergedBooksById.set(book.id, {
      ...mergeRow(row, earlier?.book ?? book, schema),
      storedBook: storedBooksById.get(book.id),
      rows: earlier ? [...earlier.rows, row] : [row],
    });
  }

  for (const row of rows) {
    if (row.problems.some(({ code }) => code === 'row.skipped')) continue;
    const { book, hasOwnFingerprint, problem } = matchRow(row, matcher, storedBooksById);
    if (problem) row.problems.push(problem);
    else if (book) updateBook(row, book, hasOwnFingerprint ? mergeExportedRow : mergeListedRow);
    else addBook(row);
  }
  return [...mergedBooksById.values()].map((merged) => completePlan(merged, schema));
}
