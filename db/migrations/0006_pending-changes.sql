-- The difference between the editors' tables and the current release.

CREATE FUNCTION internal.get_comparable_fields(row_json json) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN row_json::jsonb - 'updated_at';

CREATE VIEW internal.served_rows AS
SELECT table_name, row_id, position, row_json
FROM internal.release_rows
WHERE version = (SELECT version FROM current_release);

-- The quotes of an added or withdrawn book go with it and are not listed.
CREATE VIEW internal.changed_rows AS
SELECT table_name, row_id, book_id, old_fields, new_fields
FROM (
  SELECT table_name, row_id, book_id, old_fields, new_fields,
    bool_or(table_name = 'books' AND (old_fields IS NULL OR new_fields IS NULL))
      OVER (PARTITION BY book_id) AS is_whole_book_changed
  FROM internal.served_rows AS old_rows
    FULL JOIN internal.next_release_rows AS new_rows USING (table_name, row_id),
    LATERAL (SELECT
      internal.get_comparable_fields(old_rows.row_json) AS old_fields,
      internal.get_comparable_fields(new_rows.row_json) AS new_fields
    ) AS fields,
    LATERAL (
      SELECT CASE table_name WHEN 'books' THEN row_id ELSE coalesce(new_fields, old_fields) ->> 'book_id' END::uuid
    ) AS book (book_id)
  -- The text comparison spares parsing the unchanged rows.
  WHERE CASE WHEN old_rows.row_json::text = new_rows.row_json::text THEN false ELSE old_fields IS DISTINCT FROM new_fields END
) AS different_rows
WHERE NOT (table_name = 'quotes' AND is_whole_book_changed);

CREATE VIEW internal.reordered_steps AS
-- Materialized, or a nested loop may rebuild the next release once for each option.
WITH new_rows AS MATERIALIZED (SELECT * FROM internal.next_release_rows WHERE table_name = 'options')
SELECT new_rows.row_json ->> 'step' AS id
FROM internal.served_rows AS old_rows JOIN new_rows USING (table_name, row_id)
GROUP BY 1
HAVING array_agg(row_id ORDER BY old_rows.position) <> array_agg(row_id ORDER BY new_rows.position);

CREATE VIEW pending_changes ("что", "запись", "изменение", id) AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields), change, fields ->> 'id'
FROM (
  SELECT table_name, coalesce(new_fields, old_fields),
    CASE
      WHEN old_fields IS NULL THEN 'добавлено'
      WHEN new_fields IS NULL THEN 'убрано'
      ELSE (
        SELECT format('изменено (%s)', string_agg(internal.format_column(table_name, key), ', ' ORDER BY key))
        FROM jsonb_each(new_fields)
        WHERE value IS DISTINCT FROM old_fields -> key
      )
    END
  FROM internal.changed_rows
  UNION ALL
  SELECT 'steps', to_jsonb(step), 'изменён порядок карточек' FROM internal.reordered_steps AS step
) AS changes (table_name, fields, change)
ORDER BY table_name, 2, 3;
