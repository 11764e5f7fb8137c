import type { ClientBase } from 'pg';

/** `title` and the texts are as the console views show them. */
export interface FieldChange {
  field: string;
  title: string;
  old_text: string | null;
  new_text: string | null;
}

export interface Change {
  table: string;
  id: string;
  /** Set for a book and for its quotes. */
  bookId: string | null;
  subject: string;
  action: string;
  /** False for an added or removed row. */
  isUpdate: boolean;
  /** Empty for starter content that awaits publishing. Its `fields` are then empty too. */
  editors: string[];
  isByColleague: boolean;
  fields: FieldChange[];
}

/** Describes the rows of `sourceSql`, which has the columns of internal.named_changes and a `position`. */
export async function queryChanges<ExtraColumns = unknown>(
  client: ClientBase,
  sourceSql: string,
  parameters?: unknown[],
): Promise<(Change & ExtraColumns)[]> {
  const { rows } = await client.query<Change & ExtraColumns>(
    `SELECT table_name AS "table", row_id AS id, book_id AS "bookId", position, editors,
       internal.format_subject(table_name, fields) AS subject,
       internal.format_action(old_fields, new_fields) AS action,
       old_fields IS NOT NULL AND new_fields IS NOT NULL AS "isUpdate",
       internal.includes_colleague(editors) AS "isByColleague",
       ARRAY(
         SELECT to_json(description) FROM internal.describe_fields(table_name, old_fields, new_fields) AS description
         WHERE editors <> '{}' AND (old_fields IS NULL OR field <> ALL (starter_fields)) ORDER BY field
       ) AS fields
     FROM (${sourceSql}) AS source
     ORDER BY position, subject`,
    parameters,
  );
  return rows;
}

/** Lists what publishing would change for readers, except generated rows. */
export function listPendingChanges(client: ClientBase): Promise<Change[]> {
  return queryChanges(
    client,
    `SELECT *, table_name AS position, internal.list_starter_fields(table_name, row_id) AS starter_fields
     FROM internal.changed_rows WHERE internal.is_listed(changed_rows)`,
  );
}

/** Lists the changes to the tables that `version` was the first to include. */
export function listReleasedChanges(client: ClientBase, version: number): Promise<Change[]> {
  return queryChanges(
    client,
    'SELECT *, table_name AS position FROM internal.named_changes WHERE version = $1',
    [version],
  );
}
