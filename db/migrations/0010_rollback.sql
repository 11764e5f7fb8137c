-- A rollback copies an earlier release under a new version, so that a version always identifies one content.
-- It leaves the editors' tables alone and records rejected_version for internal.rollback_problems.

-- Names the books that to_version has and from_version lacks.
CREATE FUNCTION internal.list_added_books(from_version integer, to_version integer) RETURNS text[]
LANGUAGE sql STABLE
RETURN ARRAY(
  SELECT internal.format_row(table_name, row_json::jsonb)
  FROM internal.release_rows
  WHERE version = to_version AND table_name = 'books'
    AND row_id NOT IN (SELECT row_id FROM internal.release_rows WHERE version = from_version AND table_name = 'books')
  ORDER BY 1
);

CREATE FUNCTION roll_back_catalog(
  target_version integer DEFAULT NULL,
  OUT "версия" integer, OUT "повторяет версию" integer, OUT "вернулись книги" text[], OUT "исчезли книги" text[]
) LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  served internal.releases;
  target internal.releases;
  new_version integer;
BEGIN
  SELECT version + 1 INTO new_version FROM catalog_meta FOR UPDATE;
  SELECT * INTO served FROM internal.releases ORDER BY version DESC LIMIT 1;

  IF target_version IS NULL THEN
    -- Counts from the restored version, so that a second rollback goes further back instead of undoing the first.
    SELECT * INTO target FROM internal.releases
    WHERE version < coalesce(served.restored_version, served.version)
    ORDER BY version DESC LIMIT 1;
    IF NOT FOUND THEN
      RAISE EXCEPTION 'Более раннего выпуска нет.';
    END IF;
  ELSE
    SELECT * INTO target FROM internal.releases WHERE version = target_version AND version < served.version;
    IF NOT FOUND THEN
      RAISE EXCEPTION 'Версии % нет среди прежних выпусков. Их список показывает команда releases.', target_version;
    END IF;
  END IF;

  INSERT INTO internal.release_rows (version, table_name, row_id, position, row_json)
  SELECT new_version, table_name, row_id, position, row_json FROM internal.release_rows WHERE version = target.version;
  "вернулись книги" := internal.list_added_books(served.version, target.version);
  "исчезли книги" := internal.list_added_books(target.version, served.version);
  PERFORM internal.create_release(new_version);

  UPDATE internal.releases
  SET restored_version = coalesce(target.restored_version, target.version),
    rejected_version = (SELECT max(version) FROM internal.releases WHERE version < new_version AND restored_version IS NULL)
  WHERE version = new_version
  RETURNING version, restored_version INTO "версия", "повторяет версию";

  UPDATE catalog_meta SET version = new_version;
END $$;

CREATE FUNCTION confirm_rolled_back_changes() RETURNS void
LANGUAGE sql SET search_path = public AS $$
  UPDATE internal.releases SET rejected_version = NULL WHERE version = (SELECT version FROM current_release);
$$;
