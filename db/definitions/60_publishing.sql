-- Raising catalog_meta.version publishes. The lock on that row serializes concurrent publishers.
-- A refusal carries its problem code as the constraint name, and what to do in a console as the hint.

CREATE FUNCTION internal.publish_release() RETURNS trigger
LANGUAGE plpgsql SET search_path = public SET jit = off AS $$
DECLARE
  problem_list text;
  colleague_change_list text;
BEGIN
  IF (NEW.version > OLD.version) IS NOT TRUE THEN
    RAISE EXCEPTION 'Версию каталога можно только повысить: UPDATE catalog_meta SET version = version + 1;';
  END IF;

  -- internal.copy_release() stores its release before it raises the version.
  IF NOT EXISTS (SELECT FROM internal.releases WHERE version = NEW.version) THEN
    -- One statement has one snapshot, so the checked rows are the stored rows and no editor is locked out.
    WITH stored AS (
      INSERT INTO internal.release_rows (version, table_name, row_id, position, row_json, table_fields)
      SELECT NEW.version, table_name, row_id, position, row_json, table_fields FROM internal.next_release_rows
      RETURNING table_name, row_id
    ), released_changes AS (
      UPDATE internal.changes SET version = NEW.version
      WHERE version IS NULL
        AND (table_name, row_id) IN (TABLE stored UNION ALL SELECT table_name, row_id FROM internal.served_rows)
    )
    SELECT
      (SELECT string_agg(format('%s: %s', concat_ws(' ', "что", "запись"), "проблема"), E'\n') FROM publish_problems),
      (
        SELECT string_agg(format('%s: %s', internal.format_subject(table_name, fields), array_to_string(editors, ', ')), E'\n')
        FROM internal.colleague_changes
        WHERE NOT internal.is_enabled('catalog.includes_colleagues')
      )
    INTO problem_list, colleague_change_list;

    IF problem_list IS NOT NULL THEN
      RAISE EXCEPTION E'Каталог не опубликован. Исправьте:\n%', problem_list;
    END IF;
    IF colleague_change_list IS NOT NULL THEN
      RAISE EXCEPTION E'Каталог не опубликован: в выпуск попали бы чужие правки.\n%', colleague_change_list
      USING HINT = 'Прочитайте их в pending_changes. Выпустить всё: SELECT publish_all_changes();';
    END IF;
    PERFORM internal.create_release(NEW.version, 'publish');
  END IF;

  NEW.updated_at := (SELECT updated_at FROM current_release);
  RETURN NEW;
END $$;

-- NEW is NULL for DELETE and TRUNCATE, so the version check rejects both.
CREATE TRIGGER publish_release BEFORE UPDATE OR DELETE ON catalog_meta
FOR EACH ROW EXECUTE FUNCTION internal.publish_release();

CREATE TRIGGER reject_truncate BEFORE TRUNCATE ON catalog_meta
EXECUTE FUNCTION internal.publish_release();

CREATE OR REPLACE FUNCTION publish_all_changes(OUT "версия" integer)
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  PERFORM set_config('catalog.includes_colleagues', 'on', true);
  UPDATE catalog_meta SET version = version + 1 RETURNING version INTO "версия";
  PERFORM set_config('catalog.includes_colleagues', 'off', true);
END $$;
COMMENT ON FUNCTION publish_all_changes IS 'Публикует каталог вместе с правками коллег. Сначала прочитайте pending_changes.';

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
    AND (table_name NOT IN ('books', 'quotes') OR internal.get_book_id(table_name, row_json::jsonb) <> ALL (omitted_book_ids));

  IF (SELECT count(*) FROM internal.release_rows WHERE version = new_version AND table_name = 'books') < 3 THEN
    RAISE EXCEPTION 'В выпуске осталось бы меньше 3 книг, и приложение его не приняло бы.'
    USING CONSTRAINT = 'release.too-few-books';
  END IF;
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
