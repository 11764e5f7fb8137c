import { isEqual } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { StarterCatalog } from '../../starter/readStarterCatalog';
import type { MergedRow, Row, StoredRow } from './mergeRow';

export type SeededTable = keyof StarterCatalog;
export type StoredRows = Map<string, StoredRow>;

/** Reads every row that the table has or that was ever seeded into it, by id. */
export async function readStoredRows(client: ClientBase, table: SeededTable): Promise<StoredRows> {
  const { rows } = await client.query<StoredRow>(
    `SELECT row_id AS id, fields AS row, hashes, coalesce(edited_fields, '{}') AS "editedFields"
     FROM (SELECT id::text, to_json(item) FROM ${table} AS item) AS items (row_id, fields)
     FULL JOIN (SELECT row_id, hashes FROM internal.starter_rows WHERE table_name = $1) AS seeded USING (row_id)
     LEFT JOIN (
       SELECT row_id, array_agg(DISTINCT field) AS edited_fields
       FROM internal.changes, jsonb_object_keys(new_fields) AS field
       WHERE table_name = $1 AND old_fields IS NOT NULL AND changed_by <> internal.get_starter_name()
       GROUP BY row_id
     ) AS edits USING (row_id)`,
    [table],
  );
  return new Map(rows.map((row) => [row.id, row]));
}

export function isRowChanged(storedRows: StoredRows, row: Row): boolean {
  const storedRow = storedRows.get(row.id)?.row;
  return Object.keys(row).some((field) => !isEqual(row[field], storedRow?.[field]));
}

/** Records what was seeded, where that differs from `storedRows`. */
export async function writeHashes(
  client: ClientBase,
  table: SeededTable,
  storedRows: StoredRows,
  mergedRows: MergedRow[],
): Promise<void> {
  const changedHashes = mergedRows
    .filter(({ row, hashes }) => !isEqual(hashes, storedRows.get(row.id)?.hashes))
    .map(({ row, hashes }) => ({ id: row.id, hashes }));
  await client.query(
    `INSERT INTO internal.starter_rows SELECT $1, * FROM json_to_recordset($2) AS seeded (id text, hashes jsonb)
     ON CONFLICT (table_name, row_id) DO UPDATE SET hashes = excluded.hashes`,
    [table, JSON.stringify(changedHashes)],
  );
}

/** From now on the rows, if they still exist, are the editors' own. */
export async function deleteHashes(client: ClientBase, table: SeededTable, ids: string[]): Promise<void> {
  const sql = 'DELETE FROM internal.starter_rows WHERE table_name = $1 AND row_id = ANY ($2)';
  await client.query(sql, [table, ids]);
}

/** Returns the number of rows deleted. */
export async function deleteRows(client: ClientBase, table: SeededTable, ids: string[]): Promise<number> {
  await deleteHashes(client, table, ids);
  return (await client.query(`DELETE FROM ${table} WHERE id = ANY ($1)`, [ids])).rowCount ?? 0;
}
