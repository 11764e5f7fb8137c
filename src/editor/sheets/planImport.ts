import type { BookName } from '../books/bookNames';
import { flattenCells, formatBookCells, type BookCells } from './bookCells';
import { BookMatcher } from './BookMatcher';
import { AUTHOR_HEADER, FINGERPRINT_HEADER, ID_HEADER, REVIEWER_HEADER, TITLE_HEADER } from './columns';
import { createEmptyBook, type EditableBook } from './editableBooks';
import { hashCell, parseFingerprint, type Fingerprint } from './fingerprint';
import { mergeBook, type MergedBook } from './mergeBook';
import { catchCellError } from './mergeContext';
import type { BookRow } from './readBookRows';
import type { TagDictionary } from './TagDictionary';
import { restoreLostCharacters } from './windows1251';
import { formatLocation } from './worksheet';

export interface CellChange {
  header: string;
  oldText: string;
  newText: string;
}

export interface PlannedBook extends MergedBook {
  location: string;
  /** Undefined for a new book. */
  storedBook: EditableBook | undefined;
  changes: CellChange[];
}

export interface ImportPlan {
  books: PlannedBook[];
  /** Rows that only repeat an earlier row, as a library's list does for each copy of a book. */
  duplicateRowCount: number;
}

function listChanges(oldCells: BookCells, newCells: BookCells): CellChange[] {
  const oldTexts = flattenCells(oldCells);
  return Object.entries(flattenCells(newCells))
    .map(([header, newText = '']) => ({ header, oldText: oldTexts[header] ?? '', newText }))
    .filter(({ oldText, newText }) => oldText !== newText);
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

function findBook(row: BookRow, matcher: BookMatcher, fingerprint?: Fingerprint): EditableBook | undefined {
  const id = row.cells.book[ID_HEADER];
  const name = getName(row);
  if (!id) return catchCellError(row.problems, TITLE_HEADER, () => matcher.findByName(name));
  return catchCellError(row.problems, ID_HEADER, () => {
    const book = matcher.getById(id);
    const isExportedName =
      hashCell(name.author) === fingerprint?.[AUTHOR_HEADER] &&
      hashCell(name.title) === fingerprint[TITLE_HEADER];
    if (!isExportedName) matcher.checkRename(book, name);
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
  const changes = listChanges(storedCells, formatBookCells(merged.book, dictionary));
  return { ...merged, location: formatLocation(row.worksheetLabel, [row.number]), storedBook, changes };
}

/** A new book has a fingerprint when its row was copied from another book, whose review it must not inherit. */
function planNewBook(row: BookRow, dictionary: TagDictionary, fingerprint?: Fingerprint): PlannedBook {
  const isReviewerCopied = hashCell(row.cells.book[REVIEWER_HEADER] ?? '') === fingerprint?.[REVIEWER_HEADER];
  const cells = isReviewerCopied ? omitCells(row.cells, [REVIEWER_HEADER]) : row.cells;
  return planRow({ ...row, cells }, undefined, dictionary);
}

function checkDuplicateRow(row: BookRow, earlier: PlannedBook, dictionary: TagDictionary): void {
  for (const { header } of planRow(row, earlier.book, dictionary).changes) {
    row.problems.push({
      header,
      message: `эта книга уже есть выше, с другим значением (${earlier.location})`,
    });
  }
}

/** An id comes from an export, and without its fingerprint a newer value cannot be told from an older one. */
function checkOverwriteWithoutFingerprint(row: BookRow, planned: PlannedBook): void {
  for (const { header } of planned.changes.filter(({ oldText }) => oldText !== '')) {
    row.problems.push({
      header,
      message: `в базе другое значение, и без ячейки «${FINGERPRINT_HEADER}» не понять, какое новее. Сделайте новую выгрузку`,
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
      ? planRow(row, book, dictionary, fingerprint)
      : planNewBook(row, dictionary, fingerprint);
    if (row.cells.book[ID_HEADER] && !fingerprint) checkOverwriteWithoutFingerprint(row, planned);
    if (!book) matcher.addBook(planned.book);
    plannedById.set(planned.book.id, planned);
  }
  return { books: [...plannedById.values()], duplicateRowCount: rows.length - plannedById.size };
}
