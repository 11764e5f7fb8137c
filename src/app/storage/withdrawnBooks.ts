import { ACTIVE_CATALOG_ID } from './catalogReads';
import type { SqlExecutor } from './database';
import { loadResult, saveResult } from './quizResults';
import { OWNER_SCHEMA } from './readerDatabase';

// Takes the id of the next catalog as its parameter.
const WITHDRAWN_BOOKS = `(
  SELECT lookup_key AS book_id, catalog_id, search_text, json FROM catalog_rows AS outgoing
  WHERE catalog_id = ${ACTIVE_CATALOG_ID} AND table_name = 'books' AND NOT EXISTS (
    SELECT 1 FROM catalog_rows WHERE catalog_id = ? AND table_name = 'books' AND lookup_key = outgoing.lookup_key
  )
)`;

/**
 * Updates the owner's copies of the books that `nextCatalogId` lacks to their last published text, so that a
 * withdrawal does not undo an editor's corrections. Must run before that catalog is activated.
 */
export async function updateWithdrawnBookCopies(executor: SqlExecutor, nextCatalogId: number): Promise<void> {
  await executor.query(
    `UPDATE saved_books
     SET book_json = withdrawn.json, search_text = withdrawn.search_text, quote_json = coalesce((
       SELECT json FROM catalog_rows
       WHERE catalog_id = withdrawn.catalog_id AND table_name = 'quotes' AND lookup_key = withdrawn.book_id
         AND json ->> 'is_default'
     ), 'null'), matched_quote_json = coalesce((
       SELECT json FROM catalog_rows
       WHERE catalog_id = withdrawn.catalog_id AND table_name = 'quotes' AND lookup_key = withdrawn.book_id
         AND json ->> 'id' = matched_quote_json ->> 'id'
     ), 'null')
     FROM ${WITHDRAWN_BOOKS} AS withdrawn WHERE withdrawn.book_id = saved_books.book_id`,
    [nextCatalogId],
  );
  const affectedResults = await executor.query<{ id: string }>(
    `SELECT DISTINCT quiz_results.id FROM quiz_results, json_each(summary_json, '$.bookIds') AS pick
     WHERE pick.value IN (SELECT book_id FROM ${WITHDRAWN_BOOKS})`,
    [nextCatalogId],
  );
  const owner = { ...executor, schema: OWNER_SCHEMA };
  for (const { id } of affectedResults) {
    const result = await loadResult(owner, id);
    if (result) await saveResult(owner, result);
  }
}
