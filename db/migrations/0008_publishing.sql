-- Raising catalog_meta.version publishes. The lock on that row serializes concurrent publishers.

CREATE FUNCTION internal.publish_release() RETURNS trigger
LANGUAGE plpgsql SET search_path = public SET jit = off AS $$
DECLARE
  problem_list text;
BEGIN
  IF (NEW.version > OLD.version) IS NOT TRUE THEN
    RAISE EXCEPTION 'Версию каталога можно только повысить: UPDATE catalog_meta SET version = version + 1;';
  END IF;

  -- roll_back_catalog() stores its release before it raises the version.
  IF NOT EXISTS (SELECT FROM internal.releases WHERE version = NEW.version) THEN
    -- One statement has one snapshot, so the checked rows are the stored rows and no editor is locked out.
    WITH stored AS (
      INSERT INTO internal.release_rows (version, table_name, row_id, position, row_json)
      SELECT NEW.version, table_name, row_id, position, row_json FROM internal.next_release_rows
    )
    SELECT string_agg(format('%s: %s', concat_ws(' ', "что", "запись"), "проблема"), E'\n')
    INTO problem_list
    FROM publish_problems;

    IF problem_list IS NOT NULL THEN
      RAISE EXCEPTION E'Каталог не опубликован. Исправьте:\n%', problem_list;
    END IF;
    PERFORM internal.create_release(NEW.version);
  END IF;

  NEW.updated_at := (SELECT updated_at FROM current_release);
  RETURN NEW;
END $$;

-- NEW is NULL for DELETE and TRUNCATE, so the version check rejects both.
CREATE TRIGGER publish_release BEFORE UPDATE OR DELETE ON catalog_meta
FOR EACH ROW EXECUTE FUNCTION internal.publish_release();

CREATE TRIGGER reject_truncate BEFORE TRUNCATE ON catalog_meta
EXECUTE FUNCTION internal.publish_release();
