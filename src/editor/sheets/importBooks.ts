import { unionBy } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { Catalog } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { findAuthorProblems } from '../books/authorAdvice';
import { createGapFinder, type BookGaps } from '../books/bookGaps';
import { listBookReach } from '../books/bookReach';
import { queryRow, readSnapshot, runTransaction } from '../database/connection';
import { readDraftCatalog } from '../database/draftCatalog';
import { EditorError, type Problem } from '../problems';
import { isCellProblem, type BookRow, type RowProblem } from './bookRow';
import type { EditableBook } from './column';
import { createColumns } from './columnTable';
import { loadBooks, saveBooks } from './editableBooks';
import type { SheetSchema } from './mergeRow';
import { planImport, type PlannedBook } from './planImport';
import { readBookRows, readWorksheets } from './readBookRows';
import { loadTagDictionary } from './TagDictionary';

/** A problem with the worksheet, the row and the title or author that the row shows. */
export type LocatedProblem = RowProblem & {
  sheetName: string | undefined;
  rowNumber: number;
  rowName: string;
};

declare module '../problems' {
  interface ProblemDetails {
    'sheet.invalid-rows': { problems: LocatedProblem[] };
  }
}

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

/** Without `apply`, only reads, and so blocks nobody. */
export async function importBooks(
  client: ClientBase,
  filePath: string,
  { apply }: { apply: boolean },
): Promise<ImportResult> {
  const worksheets = await readWorksheets(filePath);
  const { catalog, ...result } = await (apply ? runTransaction : readSnapshot)(client, async () => {
    // Blocks other writers, but not readers, between comparing a book and writing it.
    if (apply) await client.query('LOCK books, quotes IN SHARE ROW EXCLUSIVE MODE');
    const schema = await loadSchema(client);
    const storedBooks = await loadBooks(client);
    const { rows, notices } = readBookRows(worksheets, schema.columns);
    const plannedBooks = planImport(rows, storedBooks, schema);
    const errors = locateProblems(rows.filter((row) => row.isInExport)).filter(isCellProblem);
    if (errors.length > 0)
      throw new EditorError({ code: 'sheet.invalid-rows', details: { problems: errors } });

    const books = plannedBooks.filter(({ storedBook, changes }) => !storedBook || changes.length > 0);
    const draftCatalog = books.some(({ book }) => book.published)
      ? await readDraftCatalog(client)
      : undefined;
    if (apply) await saveBooks(client, books);

    const newAuthors = books.flatMap(({ book, storedBook }) =>
      book.author === storedBook?.author ? [] : book.author,
    );
    const findGaps = createGapFinder(schema.dictionary.tags);
    return {
      catalog: draftCatalog,
      books: books.map((planned) => ({ ...planned, ...findGaps(planned.book) })),
      unchangedCount: plannedBooks.length - books.length,
      rowProblems: locateProblems(rows),
      notices: [
        ...notices,
        ...findAuthorProblems(
          newAuthors,
          storedBooks.map(({ author }) => author),
        ),
      ],
    };
  });
  // After the transaction, because simulating the quiz takes seconds.
  const books = result.books.map(({ book }) => book);
  const reach = catalog
    ? listBookReach(
        overlayBooks(catalog, books),
        books.map(({ id }) => id),
      )
    : [];
  return { ...result, notices: [...result.notices, ...reach] };
}
