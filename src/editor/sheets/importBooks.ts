import { isEqual, unionBy } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { Catalog } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { findAuthorProblems } from '../books/authorAdvice';
import { createGapFinder, listPublishingGaps, type BookGaps } from '../books/bookGaps';
import { listBookReach, RANKING_FIELDS } from '../books/bookReach';
import { queryRow, readSnapshot, runTransaction } from '../database/connection';
import { readDraftCatalog } from '../database/draftCatalog';
import { EditorError, type LocatedProblem, type Problem } from '../problems';
import { isCellProblem, type BookRow } from './bookRow';
import type { EditableBook } from './column';
import { createColumns } from './columnTable';
import { loadBooks, saveBooks } from './editableBooks';
import type { SheetSchema } from './mergeRow';
import { planImport, type PlannedBook } from './planImport';
import { readBookRows, readWorksheets } from './readBookRows';
import { loadTagDictionary } from './TagDictionary';
import type { Worksheet } from './worksheet';

export interface ImportResult {
  /** The new and the changed books. */
  books: (PlannedBook & BookGaps)[];
  unchangedCount: number;
  rowProblems: LocatedProblem[];
  /** Ignored worksheets and columns, doubtful names of authors, and the paths that will show each published book. */
  notices: Problem[];
}

async function loadSchema(client: ClientBase): Promise<SheetSchema> {
  const dictionary = await loadTagDictionary(client);
  const { fields } = await queryRow<{ fields: string[] }>(
    client,
    'SELECT internal.list_review_exemptions() AS fields',
  );
  return { dictionary, columns: createColumns(dictionary), unreviewedFields: fields };
}

function locateProblems(rows: BookRow[]): LocatedProblem[] {
  return rows.flatMap(({ sheetName, number, cells, problems }) =>
    problems.map((problem) => ({
      ...problem,
      sheetName,
      rowNumber: number,
      rowName: cells.book.title || cells.book.author || '',
    })),
  );
}

/** Returns `catalog` as it will be once `books` are stored. */
function overlayBooks(catalog: Catalog, books: EditableBook[]): Catalog {
  const bookIds = new Set(books.map(({ id }) => id));
  return {
    ...catalog,
    books: unionBy(
      books.map((book) => completeRow('books', book)),
      catalog.books,
      ({ id }) => id,
    ),
    quotes: [
      ...catalog.quotes.filter((quote) => !bookIds.has(quote.book_id)),
      ...books.flatMap((book) => book.quotes.map((quote) => ({ ...quote, book_id: book.id }))),
    ],
  };
}

/** Paths are worth simulating for a book that is new to readers or whose labels changed. */
function needsSimulation({ book, storedBook }: PlannedBook): boolean {
  const isRelabelled = RANKING_FIELDS.some((field) => !isEqual(book[field], storedBook?.[field]));
  return book.published && (isRelabelled || listPublishingGaps(book).length > 0);
}

async function planWorksheets(client: ClientBase, worksheets: Worksheet[]): Promise<ImportResult> {
  const schema = await loadSchema(client);
  const storedBooks = await loadBooks(client);
  const { rows, notices } = readBookRows(worksheets, schema.columns);
  const plannedBooks = planImport(rows, storedBooks, schema);
  const errors = locateProblems(rows.filter((row) => row.isInExport)).filter(isCellProblem);
  if (errors.length > 0) throw new EditorError({ code: 'sheet.invalid-rows', details: { problems: errors } });

  const books = plannedBooks.filter(({ storedBook, changes }) => !storedBook || changes.length > 0);
  const newAuthors = books.flatMap(({ book, storedBook }) =>
    book.author === storedBook?.author ? [] : book.author,
  );
  const storedAuthors = storedBooks.map(({ author }) => author);
  const findGaps = createGapFinder(schema.dictionary.tags);
  return {
    books: books.map((planned) => ({ ...planned, ...findGaps(planned.book) })),
    unchangedCount: plannedBooks.length - books.length,
    rowProblems: locateProblems(rows),
    notices: [...notices, ...findAuthorProblems(newAuthors, storedAuthors)],
  };
}

/** Without `apply`, only reads, and so blocks nobody. */
export async function importBooks(
  client: ClientBase,
  filePath: string,
  { apply }: { apply: boolean },
): Promise<ImportResult> {
  const worksheets = await readWorksheets(filePath);
  const result = await (apply ? runTransaction : readSnapshot)(client, async () => {
    // Blocks other writers, but not readers, between comparing a book and writing it.
    if (apply) await client.query('LOCK books, quotes IN SHARE ROW EXCLUSIVE MODE');
    const plan = await planWorksheets(client, worksheets);
    if (apply) await saveBooks(client, plan.books);
    return plan;
  });

  const simulatedIds = result.books.filter(needsSimulation).map(({ book }) => book.id);
  if (simulatedIds.length === 0) return result;
  const books = result.books.map(({ book }) => book);
  const catalog = overlayBooks(await readDraftCatalog(client), books);
  return { ...result, notices: [...result.notices, ...listBookReach(catalog, simulatedIds)] };
}
