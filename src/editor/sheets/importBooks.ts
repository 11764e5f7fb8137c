import type { ClientBase } from 'pg';
import { withTransaction } from '../database/connection';
import { listProblems, type ReportLine } from '../database/publishing';
import { listReviewedBookIds, recordReviews } from '../database/reviews';
import { loadBooks, saveBooks } from './editableBooks';
import { planImport, type ImportPlan, type PlannedBook } from './planImport';
import { readBookRows } from './readBookRows';
import { rejectRowProblems } from './rejectRowProblems';
import { loadTagDictionary } from './TagDictionary';

export interface ImportOptions {
  /** When false, the transaction is rolled back. */
  apply: boolean;
  onProgress?: (message: string) => void;
}

export interface ImportResult extends ImportPlan {
  notes: string[];
  /** The books that have a review after the import. */
  reviewedBookIds: Set<string>;
  /** What blocks publishing after the import. */
  publishProblems: ReportLine[];
}

async function writeChanges(client: ClientBase, plannedBooks: PlannedBook[]): Promise<void> {
  const changedBooks = plannedBooks.filter(({ changes }) => changes.length > 0);
  await saveBooks(
    client,
    changedBooks.map(({ book }) => book),
  );
  // Last, because writing a book or a quote clears the review.
  const reviewedBooks = changedBooks.filter(
    ({ book, storedBook, isReviewedInFile }) =>
      isReviewedInFile || book.reviewed_by !== (storedBook?.reviewed_by ?? null),
  );
  await recordReviews(
    client,
    reviewedBooks.map(({ book }) => book),
  );
}

export async function importBooks(
  databaseUrl: string,
  filePath: string,
  { apply, onProgress }: ImportOptions,
): Promise<ImportResult> {
  onProgress?.('Читаю файл…');
  const { rows, notes } = await readBookRows(filePath);
  onProgress?.(`Строк с книгами: ${rows.length}. Сравниваю с базой…`);
  const runImport = async (client: ClientBase) => {
    // Blocks other writers, but not readers, between comparing a book and writing it.
    await client.query('LOCK books, quotes IN SHARE ROW EXCLUSIVE MODE');
    const plan = planImport(rows, await loadBooks(client), await loadTagDictionary(client));
    rejectRowProblems(rows);
    onProgress?.(apply ? 'Записываю…' : 'Проверяю результат…');
    await writeChanges(client, plan.books);
    return {
      ...plan,
      notes,
      reviewedBookIds: await listReviewedBookIds(client),
      publishProblems: await listProblems(client),
    };
  };
  return withTransaction(databaseUrl, runImport, apply ? 'COMMIT' : 'ROLLBACK');
}
