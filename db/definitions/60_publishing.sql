-- Raising catalog_meta.version publishes. The lock on that row serializes concurrent publishers.

-- Checks the editors' tables and stores them as a release. colleague_policy is 'refuse', 'include' or 'hold'.
-- With 'hold', a book that a colleague has changed stays as it is served, and any other change of theirs is refused.
-- The caller holds the catalog_meta row lock.
CREATE FUNCTION internal.release_tables(new_version integer, colleague_policy text) RETURNS void
LANGUAGE plpgsql SET search_path = public SET jit = off SET work_mem = '64MB' AS $$
DECLARE
  problem_list text;
  colleague_change_list text;
BEGIN
  -- One statement has one snapshot, so the checked rows are the stored rows and no editor is locked out.
  WITH colleague_changes AS (
    SELECT * FROM internal.colleague_changes WHERE colleague_policy <> 'include'
  ), held_books AS (
    SELECT book_id FROM colleague_changes WHERE colleague_policy = 'hold' AND book_id IS NOT NULL
  ), held_rows AS (
    SELECT table_name, row_id, position, row_json, table_fields
    FROM internal.served_rows
    WHERE EXISTS (TABLE held_books) AND internal.get_book_id(table_name, row_json::jsonb) IN (TABLE held_books)
  ), held_ids AS (
    SELECT book_id::text FROM held_books
    UNION ALL SELECT id::text FROM quotes WHERE book_id IN (TABLE held_books)
    UNION ALL SELECT row_id FROM held_rows
  ), stored AS (
    INSERT INTO internal.release_rows (version, table_name, row_id, position, row_json, table_fields)
    SELECT new_version, table_name, row_id, row_number() OVER (PARTITION BY table_name ORDER BY position) - 1,
      row_json, table_fields
    FROM (SELECT * FROM internal.next_release_rows WHERE row_id NOT IN (TABLE held_ids) UNION ALL TABLE held_rows) AS new_rows
    RETURNING table_name, row_id
  ), released_changes AS (
    UPDATE internal.changes SET version = new_version
    WHERE version IS NULL AND row_id NOT IN (TABLE held_ids)
      AND (table_name, row_id) IN (TABLE stored UNION ALL SELECT table_name, row_id FROM internal.served_rows)
  )
  SELECT
    (
      SELECT string_agg(format('%s: %s', subject, message), E'\n' ORDER BY table_name, subject, message)
      FROM internal.problems, internal.format_subject(table_name, fields) AS subject
      WHERE (fields ->> 'id' IN (TABLE held_ids)) IS NOT TRUE
    ),
    (
      SELECT string_agg(format('%s: %s', subject, array_to_string(editors, ', ')), E'\n' ORDER BY table_name, subject)
      FROM colleague_changes, internal.format_subject(table_name, fields) AS subject
      WHERE row_id NOT IN (TABLE held_ids)
    )
  INTO problem_list, colleague_change_list;

  IF problem_list IS NOT NULL THEN
    RAISE EXCEPTION E'Каталог не опубликован. Исправьте:\n%', problem_list;
  END IF;
  IF colleague_change_list IS NOT NULL THEN
    RAISE EXCEPTION E'Каталог не опубликован: в выпуск попали бы правки коллег.\n%', colleague_change_list
    USING HINT = 'Прочитайте их в pending_changes. Выпустить только своё: SELECT publish_own_changes(); '
      'выпустить всё: SELECT publish_all_changes();';
  END IF;
  PERFORM internal.create_release(new_version, 'publish');
END $$;

CREATE FUNCTION internal.publish_release() RETURNS trigger
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  IF (NEW.version > OLD.version) IS NOT TRUE THEN
    RAISE EXCEPTION 'Версию каталога можно только повысить: UPDATE catalog_meta SET version = version + 1;';
  END IF;
  -- The functions below store their release before they raise the version.
  IF NOT EXISTS (SELECT FROM internal.releases WHERE version = NEW.version) THEN
    PERFORM internal.release_tables(NEW.version, 'refuse');
  END IF;
  NEW.updated_at := (SELECT updated_at FROM current_release);
  RETURN NEW;
END $$;

-- NEW is NULL for DELETE and TRUNCATE, so the version check rejects both.
CREATE TRIGGER publish_release BEFORE UPDATE OR DELETE ON catalog_meta
FOR EACH ROW EXECUTE FUNCTION internal.publish_release();

CREATE TRIGGER reject_truncate BEFORE TRUNCATE ON catalog_meta
EXECUTE FUNCTION internal.publish_release();

CREATE FUNCTION internal.publish_changes(colleague_policy text, OUT new_version integer)
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  SELECT version + 1 INTO new_version FROM catalog_meta FOR UPDATE;
  PERFORM internal.release_tables(new_version, colleague_policy);
  UPDATE catalog_meta SET version = new_version;
END $$;

-- The bodies are strings, so that these functions do not depend on the schema that `migrate` recreates.
CREATE OR REPLACE FUNCTION publish_all_changes(OUT "версия" integer)
LANGUAGE sql AS $$ SELECT internal.publish_changes('include') $$;
COMMENT ON FUNCTION publish_all_changes IS 'Публикует каталог вместе с правками коллег. Сначала прочитайте pending_changes.';

CREATE OR REPLACE FUNCTION publish_own_changes(OUT "версия" integer)
LANGUAGE sql AS $$ SELECT internal.publish_changes('hold') $$;
COMMENT ON FUNCTION publish_own_changes IS 'Публикует каталог, но книги, которые правили коллеги, оставляет как в прошлом выпуске.';

-- Serves a stored release, without the given books and their quotes, under a new version, so that a version always
-- identifies one content. It reads no editors' table, so nothing that is pending or broken there affects it.
-- The caller holds the catalog_meta row lock.
CREATE FUNCTION internal.copy_release(source_version integer, omitted_book_ids uuid[], new_kind text) RETURNS integer
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  new_version CONSTANT integer := (SELECT version + 1 FROM catalog_meta);
BEGIN
  INSERT INTO internal.release_rows (version, table_name, row_id, position, row_json, table_fields)
  SELECT new_version, table_name, row_id, row_number() OVER (PARTITION BY table_name ORDER BY position) - 1,
    row_json, table_fields
  FROM internal.release_rows
  WHERE version = source_version
    AND CASE table_name WHEN 'quotes' THEN row_json ->> 'book_id' ELSE row_id END <> ALL (omitted_book_ids::text[]);
  PERFORM internal.create_release(new_version, new_kind);
  UPDATE catalog_meta SET version = new_version;
  RETURN new_version;
END $$;

CREATE OR REPLACE FUNCTION withdraw_books(VARIADIC book_ids uuid[], OUT "версия" integer)
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  served_version integer;
BEGIN
  SELECT version INTO served_version FROM catalog_meta FOR UPDATE;
  UPDATE books SET published = false WHERE id = ANY (book_ids);
  IF EXISTS (SELECT FROM internal.served_rows WHERE table_name = 'books' AND row_id = ANY (book_ids::text[])) THEN
    "версия" := internal.copy_release(served_version, book_ids, 'withdrawal');
    UPDATE internal.changes SET version = "версия"
    WHERE version IS NULL AND book_id = ANY (book_ids) AND new_fields = '{"published": false}';
  END IF;
END $$;
COMMENT ON FUNCTION withdraw_books IS 'Сразу убирает книги у читателей. Другие правки не выпускает. Если этих книг в выпуске нет, возвращает NULL.';
