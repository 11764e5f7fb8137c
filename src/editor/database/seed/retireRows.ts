import { queryRow } from '../connection';
import { listEditedFields } from './mergeRow';
import { addNotice, type SeedContext } from './seedContext';
import { deleteRows, deleteHashes, readStoredRows, type SeededTable } from './storedRows';

// Each query selects the ids on which other rows depend. It runs after the retired rows that could refer to them are gone.
const NEEDED_IDS_SQL = {
  options: `
    SELECT unnest(parent_option_ids) FROM options WHERE id::text <> ALL (unedited_ids)
    UNION SELECT unnest(option_ids) FROM routes WHERE NOT internal.is_generated_row(to_jsonb(routes))`,
  books: `
    SELECT id FROM books WHERE reviewed
    UNION SELECT book_id FROM reviews
    UNION SELECT book_id FROM quotes WHERE NOT is_starter`,
  wishes: 'SELECT NULL',
  known_titles: 'SELECT NULL',
  tags: 'SELECT tag FROM internal.tag_uses UNION SELECT genre FROM books',
  facets: 'SELECT facet FROM tags',
};

/**
 * Deletes the seeded rows that have left the starter content, and returns the ids that stay because an editor changed
 * them or because another row depends on them.
 */
async function deleteRetiredRows(
  context: SeedContext,
  table: keyof typeof NEEDED_IDS_SQL,
): Promise<string[]> {
  const { client, catalog } = context;
  const { rows: retiredIds } = await client.query<{ id: string }>(
    'SELECT row_id AS id FROM internal.starter_rows WHERE table_name = $1 EXCEPT SELECT unnest($2::text[])',
    [table, catalog[table].map((row) => row.id)],
  );
  if (retiredIds.length === 0) return [];
  const storedRows = await readStoredRows(client, table);
  const retiredRows = retiredIds.flatMap(({ id }) => storedRows.get(id) ?? []);
  const { deletedIds } = await queryRow<{ deletedIds: string[] }>(
    client,
    `SELECT ARRAY(
       SELECT unnest(unedited_ids) EXCEPT SELECT id::text FROM (${NEEDED_IDS_SQL[table]}) AS needed (id)
     ) AS "deletedIds"
     FROM (VALUES ($1::text[])) AS parameters (unedited_ids)`,
    [retiredRows.filter((stored) => listEditedFields(stored).length === 0).map(({ id }) => id)],
  );
  context.changedRowCount += await deleteRows(client, table, deletedIds);
  return retiredRows.map(({ id }) => id).filter((id) => !deletedIds.includes(id));
}

/** A retired card that cannot be deleted is unpublished, because the new quiz has no place for it. */
export async function retireOptions(context: SeedContext): Promise<void> {
  const keptIds = await deleteRetiredRows(context, 'options');
  const { rows } = await context.client.query<{ id: string }>(
    'UPDATE options SET published = false WHERE published AND id = ANY ($1) RETURNING id',
    [keptIds],
  );
  for (const { id } of rows) await addNotice(context, 'seed.retired-option-withdrawn', 'options', id);
  context.changedRowCount += rows.length;
  await deleteHashes(context.client, 'options', keptIds);
}

/** A retired row that cannot be deleted becomes the editors' own. */
export async function retireContent(
  context: SeedContext,
  table: Extract<SeededTable, 'books' | 'wishes' | 'known_titles'>,
): Promise<void> {
  const keptIds = await deleteRetiredRows(context, table);
  for (const id of keptIds) await addNotice(context, 'seed.retired-row-kept', table, id);
  await deleteHashes(context.client, table, keptIds);
}

/** A retired tag or facet that is still in use is deleted by a later run, once it is not. */
export async function retireDictionary(context: SeedContext): Promise<void> {
  await deleteRetiredRows(context, 'tags');
  await deleteRetiredRows(context, 'facets');
}

/** Without this, the quotes of a book that returns to the starter content would look deleted by an editor. */
export async function deleteRetiredQuoteHashes({ client, catalog }: SeedContext): Promise<void> {
  await client.query(
    `DELETE FROM internal.starter_rows
     WHERE table_name = 'quotes' AND NOT EXISTS (
       SELECT FROM (SELECT id::text FROM quotes UNION ALL SELECT unnest($1::text[])) AS kept WHERE id = row_id
     )`,
    [catalog.quotes.map((quote) => quote.id)],
  );
}
