import { isEqual, omitBy } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { Tag, TagWeights } from '../../../domain/catalog';
import type { Row } from './mergeRow';

/** Lists the starter tags that the database lacks, and the starter options that an editor has deleted. */
export async function listDeletedIds(client: ClientBase, starterTags: Tag[]): Promise<Set<string>> {
  const { rows } = await client.query<{ id: string }>(
    `SELECT unnest($1::text[]) AS id
     UNION SELECT row_id FROM internal.starter_rows WHERE table_name = 'options'
     EXCEPT SELECT id FROM tags
     EXCEPT SELECT id::text FROM options`,
    [starterTags.map((tag) => tag.id)],
  );
  return new Set(rows.map((row) => row.id));
}

/** Removes from the changed fields of `row` the deleted tags and parents, which would block publishing. */
export function omitDeletedReferences(
  row: Row,
  storedRow: Row | null | undefined,
  deletedIds: Set<string>,
): Row {
  const isChanged = (field: string) => field in row && !isEqual(row[field], storedRow?.[field]);
  const result = { ...row };
  for (const field of ['tags', 'excluded_tags', 'parent_option_ids'].filter(isChanged)) {
    result[field] = (row[field] as string[]).filter((id) => !deletedIds.has(id));
  }
  if (isChanged('weights'))
    result.weights = omitBy(row.weights as TagWeights, (_weight, tag) => deletedIds.has(tag));
  // A card without parents would be shown on every path.
  if (isEqual(result.parent_option_ids, []) && !isEqual(row.parent_option_ids, [])) result.published = false;
  return result;
}
