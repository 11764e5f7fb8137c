import { AuthorIndex } from '../books/AuthorIndex';
import type { BookName } from '../books/bookNames';
import { formatBookCells, listChanges, type BookCells, type CellChange } from './bookCells';
import { BookMatcher } from './BookMatcher';
import {
  AUTHOR_HEADER,
  FINGERPRINT_HEADER,
  ID_HEADER,
  QUOTE_HEADER,
  REVIEWER_HEADER,
  TITLE_HEADER,
} from './columns';
import { createEmptyBook, type EditableBook } from './editableBooks';
import { checkChangesWithoutFingerprint, checkRenamedBooks } from './exportRowChecks';
import { hashCell, parseFingerprint, type Fingerprint } from './fingerprint';
import { mergeBook, type MergedBook } from './mergeBook';
import { catchCellError } from './mergeContext';
import type { BookRow } from './readBookRows';
import type { TagDictionary } from './TagDictionary';
import { restoreLostCharacters } from './windows1251';
import { formatLocation } from './worksheet';

export interface PlannedBook extends MergedBook {
  location: string;
  /** Undefined for a new book. */
  storedBook: EditableBook | undefined;
  changes: CellChange[];
  /** The cells of an export that differ from the database and are not written. */
  skippedChanges: CellChange[];
  /** The file's spelling of a new book's author, when the stored spelling replaced it. */
  replacedAuthor?: string;
}

export interface ImportPlan {
  books: PlannedBook[];
  /** Rows that only repeat an earlier row, as a library's list does for each copy of a book. */
  duplicateRowCount: number;
}

function omitCells({ book, quotes }: BookCells, headers: string[]): BookCells {
  return {
    book: Object.fromEntries(Object.entries(book).filter(([header]) => !headers.includes(header))),
    quotes,
  };
}

function getName({ cells }: BookRow): BookName {
  return { author: cells.book[AUTHOR_HEADER] ?? '', title: cells.book[TITLE_HEADER] ?? '' };
}

function readFingerprint({ cells, problems }: BookRow): Fingerprint | undefined {
  const text = cells.book[FINGERPRINT_HEADER];
  return text ? catchCellError(problems, FINGERPRINT_HEADER, () => parseFingerprint(text)) : undefined;
}

function hasExportedName(row: BookRow, fingerprint?: Fingerprint): boolean {
  const { author, title } = getName(row);
  return hashCell(author) === fingerprint?.[AUTHOR_HEADER] && hashCell(title) === fingerprint[TITLE_HEADER];
}

function findBook(row: BookRow, matcher: BookMatcher, fingerprint?: Fingerprint): EditableBook | undefined {
  const id = row.cells.book[ID_HEADER];
  const name = getName(row);
  if (!id) return catchCellError(row.problems, TITLE_HEADER, () => matcher.findByName(name));
  return catchCellError(row.problems, ID_HEADER, () => {
    const book = matcher.getById(id);
    if (!hasExportedName(row, fingerprint)) matcher.checkRename(book, name);
    return book;
  });
}

function planRow(
  row: BookRow,
  storedBook: EditableBook | undefined,
  dictionary: TagDictionary,
  fingerprint?: Fingerprint,
): PlannedBook {
  const baseBook = storedBook ?? createEmptyBook();
  const storedCells = formatBookCells(baseBook, dictionary);
  let cells = row.isWindows1251 ? restoreLostCharacters(row.cells, storedCells) : row.cells;
  if (storedBook && !cells.book[ID_HEADER]) {
    // The name only identifies the book here, so the stored spelling stays.
    cells = omitCells(cells, [AUTHOR_HEADER, TITLE_HEADER]);
  }
  const merged = mergeBook(baseBook, { cells, storedCells, fingerprint, dictionary, problems: row.problems });
  const mergedCells = formatBookCells(merged.book, dictionary);
  const isSkipped = ({ header, newText }: CellChange) =>
    fingerprint
      ? merged.outdatedHeaders.includes(header in cells.book ? header : QUOTE_HEADER)
      : newText === '';
  return {
    ...merged,
    location: formatLocation(row.worksheetLabel, [row.number]),
    storedBook,
    changes: listChanges(storedCells, mergedCells),
    skippedChanges: storedBook && row.isInExport ? listChanges(mergedCells, cells).filter(isSkipped) : [],
  };
}

function planStoredBook(
  row: BookRow,
  book: EditableBook,
  dictionary: TagDictionary,
  fingerprint?: Fingerprint,
): PlannedBook {
  // A row without an id may be a copy that still has another book's fingerprint.
  const ownFingerprint =
    row.cells.book[ID_HEADER] || hasExportedName(row, fingerprint) ? fingerprint : undefined;
  const planned = planRow(row, book, dictionary, ownFingerprint);
  if (row.isInExport && !ownFingerprint) checkChangesWithoutFingerprint(row, planned.changes);
  return planned;
}

/** A new book has a fingerprint when its row was copied from another book, whose review it must not inherit. */
function planNewBook(
  row: BookRow,
  authorIndex: AuthorIndex,
  dictionary: TagDictionary,
  fingerprint?: Fingerprint,
): PlannedBook {
  const isReviewerCopied = hashCell(row.cells.book[REVIEWER_HEADER] ?? '') === fingerprint?.[REVIEWER_HEADER];
  const cells = isReviewerCopied ? omitCells(row.cells, [REVIEWER_HEADER]) : row.cells;
  const planned = planRow({ ...row, cells }, undefined, dictionary);
  const author = authorIndex.resolveSpelling(planned.book.author);
  if (author === planned.book.author) return planned;
  return { ...planned, book: { ...planned.book, author }, replacedAuthor: planned.book.author };
}

function checkDuplicateRow(row: BookRow, earlier: PlannedBook, dictionary: TagDictionary): void {
  for (const { header } of planRow(row, earlier.book, dictionary).changes) {
    row.problems.push({
      header,
      message: `эта книга уже есть выше, с другим значением (${earlier.location})`,
    });
  }
}

/** Works out what `rows` add and change. The plan is valid only if no row has problems afterwards. */
export function planImport(
  rows: BookRow[],
  storedBooks: EditableBook[],
  dictionary: TagDictionary,
): ImportPlan {
  const matcher = new BookMatcher(storedBooks);
  const authorIndex = new AuthorIndex(storedBooks.map(({ author }) => author));
  const appendedBookByRow = new Map<BookRow, EditableBook>();
  const plannedById = new Map<string, PlannedBook>();
  for (const row of rows) {
    if (row.problems.length > 0) continue;
    const fingerprint = readFingerprint(row);
    const book = findBook(row, matcher, fingerprint);
    if (row.problems.length > 0) continue;

    const earlier = book && plannedById.get(book.id);
    if (earlier) {
      checkDuplicateRow(row, earlier, dictionary);
      continue;
    }
    const planned = book
      ? planStoredBook(row, book, dictionary, fingerprint)
      : planNewBook(row, authorIndex, dictionary, fingerprint);
    if (!book) {
      matcher.addBook(planned.book);
      if (row.isInExport) appendedBookByRow.set(row, planned.book);
    }
    plannedById.set(planned.book.id, planned);
  }
  const unlistedBooks = storedBooks.filter(({ id }) => !plannedById.has(id));
  checkRenamedBooks(appendedBookByRow, unlistedBooks);
  return { books: [...plannedById.values()], duplicateRowCount: rows.length - plannedById.size };
}
