import type { ClientBase } from 'pg';
import { TABLE_NAMES, type Catalog, type TableName } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';

/** Reads the rows that publishing would release now. They are not validated: `listProblems` does that. */
export async function readDraftCatalog(client: ClientBase): Promise<Catalog> {
  const { rows } = await client.query<{ table_name: TableName; row_json: object }>(
    'SELECT table_name, row_json FROM internal.next_release_rows ORDER BY position',
  );
  return Object.fromEntries(
    TABLE_NAMES.map((tableName) => [
      tableName,
      rows.filter((row) => row.table_name === tableName).map((row) => completeRow(tableName, row.row_json)),
    ]),
  ) as Catalog;
}
