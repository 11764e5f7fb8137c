-- The difference between the editors' tables and the current release, and whose work it is.

-- Turns a released row back into the columns of its table.
CREATE FUNCTION internal.get_source_fields(row_json json, table_fields jsonb) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN row_json::jsonb - '{genre_title, reviewed, updated_at}'::text[] || table_fields;

CREATE VIEW internal.changed_rows AS
WITH different_rows AS MATERIALIZED (
  SELECT table_name, row_id,
    internal.get_source_fields(old_rows.row_json, old_rows.table_fields) AS old_fields,
    internal.get_source_fields(new_rows.row_json, new_rows.table_fields) AS new_fields
  FROM internal.served_rows AS old_rows FULL JOIN internal.next_release_rows AS new_rows USING (table_name, row_id)
  -- The text comparison spares parsing the unchanged rows.
  WHERE (old_rows.row_json::text, old_rows.table_fields) IS DISTINCT FROM (new_rows.row_json::text, new_rows.table_fields)
)
SELECT table_name, row_id, old_fields, new_fields, fields, internal.get_book_id(table_name, fields) AS book_id,
  internal.is_generated_row(fields) AND internal.is_generated_row(coalesce(old_fields, new_fields)) AS is_generated,
  -- Empty for a row that only `seed`, a migration or a generator changed.
  ARRAY(
    SELECT DISTINCT changed_by
    FROM internal.changes
    WHERE (changes.table_name, changes.row_id) = (different_rows.table_name, different_rows.row_id)
      AND version IS NULL
      AND changed_by <> internal.get_starter_name()
      -- An update whose fields have all been changed back is not part of the difference.
      AND (changes.new_fields IS NULL OR EXISTS (
        SELECT FROM jsonb_object_keys(changes.new_fields) AS key
        WHERE different_rows.old_fields -> key IS DISTINCT FROM different_rows.new_fields -> key
      ))
    ORDER BY 1
  ) AS editors
FROM different_rows, coalesce(new_fields, old_fields) AS fields
WHERE jsonb_strip_nulls(old_fields) IS DISTINCT FROM jsonb_strip_nulls(new_fields);

-- The fields of a row that `seed`, and no editor, has changed since the last release.
CREATE FUNCTION internal.list_starter_fields(changed_table text, changed_id text) RETURNS text[]
LANGUAGE sql STABLE
RETURN ARRAY(
  SELECT key
  FROM internal.changes, jsonb_object_keys(new_fields) AS key
  WHERE (table_name, row_id) = (changed_table, changed_id) AND version IS NULL
  GROUP BY key
  HAVING bool_and(changed_by = internal.get_starter_name())
);

-- Omits generated rows, and the quotes that leave the release together with their book.
CREATE FUNCTION internal.is_listed(changed_row internal.changed_rows) RETURNS boolean
LANGUAGE sql STABLE
RETURN NOT changed_row.is_generated
  AND (changed_row.table_name <> 'quotes' OR EXISTS (SELECT FROM books WHERE id = changed_row.book_id AND published));

CREATE VIEW internal.colleague_changes AS
SELECT *
FROM internal.changed_rows
WHERE internal.includes_colleague(editors) AND internal.is_listed(changed_rows)
  -- Implied by the first condition, but evaluated once, before the catalog is compared.
  AND EXISTS (SELECT FROM internal.changes WHERE version IS NULL AND internal.includes_colleague(ARRAY[changed_by]));

CREATE OR REPLACE VIEW pending_changes ("что", "запись", "изменение", id, "кто", "было", "стало") AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields),
  internal.format_action(old_fields, new_fields)
    || CASE WHEN old_fields IS NULL OR new_fields IS NULL THEN '' ELSE format(' (%s)', titles) END,
  row_id, coalesce(nullif(array_to_string(editors, ', '), ''), internal.get_starter_name()), old_texts, new_texts
FROM internal.changed_rows, LATERAL (
  SELECT string_agg(title, ', ' ORDER BY title) AS titles,
    string_agg(title || ': ' || old_text, E'\n' ORDER BY title) AS old_texts,
    string_agg(title || ': ' || new_text, E'\n' ORDER BY title) AS new_texts
  FROM internal.describe_fields(table_name, old_fields, new_fields)
) AS description
WHERE internal.is_listed(changed_rows)
ORDER BY table_name, 2, 3;
COMMENT ON VIEW pending_changes IS 'Что изменилось после последнего выпуска и кто это изменил.';
COMMENT ON COLUMN pending_changes.id IS 'Код записи в её таблице.';
