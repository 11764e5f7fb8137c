-- Records every change to the editors' tables, with who made it and when.

CREATE FUNCTION internal.get_starter_name() RETURNS text
LANGUAGE sql IMMUTABLE
RETURN 'стартовая коллекция';

-- Reads a switch that a function or command sets for its own transaction.
CREATE FUNCTION internal.is_enabled(setting_name text) RETURNS boolean
LANGUAGE sql STABLE
RETURN coalesce(current_setting(setting_name, true) = 'on', false);

-- Editors who share a login tell themselves apart with the setting catalog.editor.
CREATE FUNCTION internal.get_editor_name() RETURNS text
LANGUAGE sql STABLE
RETURN CASE
  WHEN internal.is_enabled('catalog.is_starter') THEN internal.get_starter_name()
  ELSE coalesce(nullif(current_setting('catalog.editor', true), ''), session_user::text)
END;

CREATE FUNCTION internal.includes_colleague(editors text[]) RETURNS boolean
LANGUAGE sql STABLE
RETURN NOT editors <@ ARRAY[internal.get_editor_name(), internal.get_starter_name()];

CREATE FUNCTION internal.get_book_id(table_name text, fields jsonb) RETURNS uuid
LANGUAGE sql IMMUTABLE
RETURN (fields ->> CASE table_name WHEN 'books' THEN 'id' ELSE 'book_id' END)::uuid;

-- An untuned route or the twin of a theme: nobody's work, because it follows from other rows.
CREATE FUNCTION internal.is_generated_row(fields jsonb) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN fields @> '{"facet": "main_theme"}' OR (fields @> '{"inherits_weights": true}' AND fields -> 'weights' = '{}');

CREATE FUNCTION internal.record_change(table_name text, old_row jsonb, new_row jsonb) RETURNS void
LANGUAGE plpgsql AS $$
DECLARE
  whole_row CONSTANT jsonb := coalesce(new_row, old_row);
  omitted_keys text[] := '{reviewed, reviewed_at, updated_at}';
BEGIN
  IF internal.is_generated_row(whole_row) AND internal.is_generated_row(coalesce(old_row, new_row)) THEN
    RETURN;
  END IF;
  -- A release identifies a row by its id, so a row with a new id is another row.
  IF old_row -> 'id' <> new_row -> 'id' THEN
    PERFORM internal.record_change(table_name, old_row, NULL), internal.record_change(table_name, NULL, new_row);
    RETURN;
  END IF;
  IF old_row IS NOT NULL AND new_row IS NOT NULL THEN
    omitted_keys := omitted_keys || ARRAY(SELECT key FROM jsonb_each(new_row) WHERE value = old_row -> key);
    IF new_row - omitted_keys = '{}' THEN
      RETURN;
    END IF;
  END IF;
  INSERT INTO internal.changes (changed_by, table_name, row_id, book_id, old_fields, new_fields)
  VALUES (
    internal.get_editor_name(), table_name,
    coalesce(whole_row ->> 'id', concat(whole_row ->> 'tag_id', '/', whole_row ->> 'word')),
    internal.get_book_id(table_name, whole_row), old_row - omitted_keys, new_row - omitted_keys
  );
END $$;

-- SECURITY DEFINER, so that a role that may edit only some tables needs no access to the history.
CREATE FUNCTION internal.track_history() RETURNS trigger
LANGUAGE plpgsql SECURITY DEFINER SET search_path = pg_catalog, pg_temp AS $$
BEGIN
  IF TG_OP = 'TRUNCATE' THEN
    EXECUTE format('SELECT internal.record_change(%L, to_jsonb(item), NULL) FROM public.%1$I AS item', TG_TABLE_NAME);
  ELSE
    PERFORM internal.record_change(TG_TABLE_NAME, to_jsonb(OLD), to_jsonb(NEW));
  END IF;
  RETURN NULL;
END $$;

DO $$
DECLARE
  table_name text;
BEGIN
  FOREACH table_name IN ARRAY '{facets, tags, cue_words, steps, options, routes, wishes, books, quotes, known_titles}'::text[]
  LOOP
    -- The first seed is where the history starts, not a change.
    EXECUTE format(
      'CREATE TRIGGER track_history AFTER INSERT OR UPDATE OR DELETE ON %1$I
         FOR EACH ROW WHEN (NOT internal.is_enabled(%2$L)) EXECUTE FUNCTION internal.track_history();
       CREATE TRIGGER track_truncate BEFORE TRUNCATE ON %1$I EXECUTE FUNCTION internal.track_history()',
      table_name, 'catalog.is_first_seed'
    );
  END LOOP;
END $$;

-- Returns NULL if the row does not exist.
CREATE FUNCTION internal.read_row(table_name text, row_id text) RETURNS jsonb
LANGUAGE plpgsql STABLE AS $$
DECLARE
  fields jsonb;
BEGIN
  EXECUTE format('SELECT to_jsonb(item) FROM public.%I AS item WHERE id = %L', table_name, row_id) INTO fields;
  RETURN fields;
END $$;

CREATE FUNCTION internal.read_deleted_row(table_name text, row_id text) RETURNS jsonb
LANGUAGE sql STABLE
RETURN (
  SELECT old_fields FROM internal.changes
  WHERE (changes.table_name, changes.row_id) = (read_deleted_row.table_name, read_deleted_row.row_id)
    AND new_fields IS NULL
  ORDER BY id DESC LIMIT 1
);

-- The fields that a person should see of a change: those that differ, or the main ones of an added or removed row.
CREATE FUNCTION internal.describe_fields(table_name text, old_fields jsonb, new_fields jsonb)
RETURNS TABLE (field text, title text, old_text text, new_text text)
LANGUAGE sql STABLE
BEGIN ATOMIC
  SELECT key, internal.format_column(table_name, key),
    internal.format_value(key, old_fields -> key, new_fields -> key),
    internal.format_value(key, new_fields -> key, old_fields -> key)
  FROM jsonb_each(coalesce(new_fields, old_fields))
  WHERE CASE
    WHEN new_fields IS NULL THEN key = 'text'
    WHEN old_fields IS NULL THEN
      key IN ('annotation', 'age_min', 'tags', 'content_notes', 'text', 'kind', 'source', 'body', 'sensitive', 'weights')
        AND value NOT IN ('null', '""', '[]', '{}')
    ELSE value <> coalesce(old_fields -> key, 'null')
  END;
END;

-- Adds the fields that name the row, which an update does not record.
CREATE VIEW internal.named_changes AS
SELECT changes.*, ARRAY[changed_by] AS editors, '{}'::text[] AS starter_fields,
  CASE
    WHEN old_fields IS NULL OR new_fields IS NULL THEN coalesce(new_fields, old_fields)
    WHEN table_name = 'cue_words' THEN jsonb_build_object('word', row_id)
    ELSE coalesce(internal.read_row(table_name, row_id), internal.read_deleted_row(table_name, row_id))
  END AS fields
FROM internal.changes;

CREATE FUNCTION internal.format_action(old_fields jsonb, new_fields jsonb) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN CASE WHEN old_fields IS NULL THEN 'добавлено' WHEN new_fields IS NULL THEN 'убрано' ELSE 'изменено' END;

CREATE OR REPLACE VIEW change_history
  ("когда", "кто", "что", "запись", "изменение", "поле", "было", "стало", "выпуск", id, book_id) AS
SELECT changed_at, changed_by, internal.format_table_name(table_name), internal.format_row(table_name, fields),
  internal.format_action(old_fields, new_fields), title, old_text, new_text, version, row_id, book_id
FROM internal.named_changes LEFT JOIN internal.describe_fields(table_name, old_fields, new_fields) ON true
ORDER BY named_changes.id DESC, title;
COMMENT ON VIEW change_history IS 'Все правки, от новых к старым: кто, когда и что изменил.';
COMMENT ON COLUMN change_history.id IS 'Код записи в её таблице.';
COMMENT ON COLUMN change_history.book_id IS 'Код книги, если правили книгу или её цитату.';
