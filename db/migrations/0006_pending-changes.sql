-- The difference between the editors' tables and the current release.

CREATE FUNCTION internal.get_comparable_fields(row_json json) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN row_json::jsonb - 'updated_at';

CREATE VIEW internal.changed_rows AS
SELECT table_name, row_id,
  internal.get_comparable_fields(old_rows.row_json) AS old_fields,
  internal.get_comparable_fields(new_rows.row_json) AS new_fields
FROM (SELECT * FROM internal.release_rows WHERE version = (SELECT version FROM current_release)) AS old_rows
FULL JOIN internal.next_release_rows AS new_rows USING (table_name, row_id)
-- The text comparison spares parsing the unchanged rows.
WHERE CASE WHEN old_rows.row_json::text = new_rows.row_json::text THEN false ELSE
  internal.get_comparable_fields(old_rows.row_json) IS DISTINCT FROM internal.get_comparable_fields(new_rows.row_json)
END;

CREATE VIEW pending_changes ("что", "запись", "изменение", id) AS
SELECT internal.format_table_name(table_name),
  internal.format_row(table_name, coalesce(new_fields, old_fields)),
  CASE
    WHEN old_fields IS NULL THEN 'добавлено'
    WHEN new_fields IS NULL THEN 'убрано'
    ELSE 'изменено: ' || (
      SELECT string_agg(internal.format_column(table_name, key), ', ' ORDER BY key)
      FROM jsonb_each(new_fields)
      WHERE value IS DISTINCT FROM old_fields -> key
    )
  END,
  row_id
FROM internal.changed_rows
ORDER BY table_name, 2;
