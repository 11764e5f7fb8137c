-- A rollback serves an earlier release again, and undoes the difference in the editors' tables.
-- A refusal carries its problem code as the constraint name, and what to do in a console as the hint.

-- True if a change that no release includes has taken the field away from its value in released_fields. A quote's
-- text, kind and source count as one field, or undoing one of them could present other words as the author's.
CREATE FUNCTION internal.has_pending_edit(edited_table text, current_fields jsonb, released_fields jsonb, field text)
RETURNS boolean
LANGUAGE sql STABLE
RETURN EXISTS (
  SELECT FROM internal.changes, jsonb_object_keys(new_fields) AS key
  WHERE (table_name, row_id) = (edited_table, current_fields ->> 'id') AND version IS NULL
    AND (key = field OR ARRAY[key, field] <@ '{text, kind, source}')
    AND current_fields -> key IS DISTINCT FROM released_fields -> key
);

-- Puts back the elements that undone_list removed from target_list, and removes those that it added.
CREATE FUNCTION internal.undo_list_change(current_list jsonb, undone_list jsonb, target_list jsonb) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN to_jsonb(ARRAY(
  SELECT element FROM jsonb_array_elements_text(current_list) AS element
  WHERE target_list ? element OR NOT undone_list ? element
  UNION ALL
  SELECT element FROM jsonb_array_elements_text(target_list) AS element
  WHERE NOT undone_list ? element AND NOT current_list ? element
));

-- Takes a row from its state in the undone release to its state in the target one. NULL means absent from that release.
CREATE FUNCTION internal.undo_row_change(table_name text, row_id text, undone_fields jsonb, target_fields jsonb)
RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  current_fields CONSTANT jsonb := internal.read_row(table_name, row_id);
BEGIN
  IF current_fields IS NULL THEN
    -- A row that the undone release still had was deleted later, and so was the book of a quote that has none.
    IF undone_fields IS NULL
      AND (table_name <> 'quotes' OR internal.read_row('books', target_fields ->> 'book_id') IS NOT NULL)
    THEN
      PERFORM internal.restore_row(table_name, row_id, target_fields - 'reviewed_by');
    END IF;
  ELSIF target_fields IS NOT NULL THEN
    PERFORM internal.restore_row(table_name, row_id, jsonb_object_agg(key, CASE
      WHEN NOT internal.has_pending_edit(table_name, current_fields, undone_fields, key) THEN value
      WHEN jsonb_typeof(undone_fields -> key) = 'array' THEN
        internal.undo_list_change(current_fields -> key, undone_fields -> key, value)
      ELSE current_fields -> key
    END))
    FROM jsonb_each(target_fields)
    WHERE value IS DISTINCT FROM undone_fields -> key
      -- A review is put back last, once its text is known to be back.
      AND (key <> 'reviewed_by' OR value = 'null');
  ELSIF current_fields ? 'published' THEN
    PERFORM internal.restore_row(table_name, row_id, '{"published": false}');
  ELSIF NOT EXISTS (SELECT FROM jsonb_each(undone_fields - 'is_default') WHERE value <> current_fields -> key) THEN
    EXECUTE format('DELETE FROM %I WHERE id = %L', table_name, row_id);
  END IF;
END $$;

-- Reverts in the tables what distinguishes undone_version from target_version, and returns the books concerned.
-- A book that stays withdrawn is compared as it was last served, so that it cannot come back with the mistake.
-- One that returns takes its target rows whole, and loses the quotes that were served with it since.
CREATE FUNCTION internal.undo_release(
  undone_version integer, target_version integer, withdrawn_ids uuid[], OUT book_ids uuid[]
) LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  target_option_ids CONSTANT jsonb :=
    (SELECT jsonb_agg(row_id) FROM internal.release_rows WHERE (version, table_name) = (target_version, 'options'));
  difference record;
BEGIN
  FOR difference IN
    WITH last_versions AS (
      SELECT max(version) AS version, row_id AS book_id
      FROM internal.releases JOIN internal.release_rows USING (version)
      WHERE table_name = 'books'
        AND row_id = ANY (ARRAY(SELECT id::text FROM internal.list_added_books(undone_version, target_version)))
      GROUP BY row_id
    ), undone AS (
      SELECT * FROM internal.release_rows WHERE version = undone_version
      UNION ALL
      SELECT * FROM internal.release_rows
      WHERE version = ANY (ARRAY(SELECT version FROM last_versions))
        AND (version, coalesce(row_json ->> 'book_id', row_id)) IN (TABLE last_versions)
        AND (
          coalesce(row_json ->> 'book_id', row_id) = ANY (withdrawn_ids::text[])
          OR row_id NOT IN (SELECT row_id FROM internal.release_rows WHERE version = target_version)
        )
    ), different_rows AS MATERIALIZED (
      SELECT table_name, row_id,
        internal.get_source_fields(undone.row_json, undone.table_fields) AS undone_fields,
        internal.get_source_fields(target.row_json, target.table_fields) AS target_fields
      FROM undone
      FULL JOIN (SELECT * FROM internal.release_rows WHERE version = target_version) AS target USING (table_name, row_id)
      WHERE (undone.row_json::text, undone.table_fields) IS DISTINCT FROM (target.row_json::text, target.table_fields)
    )
    SELECT *, internal.get_book_id(table_name, coalesce(undone_fields, target_fields)) AS book_id
    FROM different_rows
    WHERE undone_fields IS DISTINCT FROM target_fields
      AND NOT coalesce(undone_fields, target_fields) @> '{"facet": "main_theme"}'
    -- Removals come first, because a path has one route. The rest is in foreign key order.
    ORDER BY target_fields IS NOT NULL, array_position('{tags, steps, options, books}', table_name)
  LOOP
    -- A book or an option that becomes a draft keeps its quotes or routes.
    CONTINUE WHEN difference.target_fields IS NULL AND CASE difference.table_name
      WHEN 'quotes' THEN NOT EXISTS (
        SELECT FROM internal.release_rows
        WHERE (version, table_name, row_id) = (target_version, 'books', difference.book_id::text)
      )
      WHEN 'routes' THEN NOT difference.undone_fields -> 'option_ids' <@ target_option_ids
    END;
    PERFORM internal.undo_row_change(
      difference.table_name, difference.row_id, difference.undone_fields, difference.target_fields
    );
    book_ids := array_append(book_ids, difference.book_id);
  END LOOP;
  IF NOT FOUND THEN
    RAISE EXCEPTION 'Отменять нечего: тот выпуск совпадает с нынешним или отличается только снятыми книгами.'
    USING CONSTRAINT = 'refusal.nothing-to-undo',
      HINT = 'Укажите более раннюю версию или верните снятые книги: roll_back_catalog(return_withdrawn => true).';
  END IF;
END $$;

-- Gives each of the books its served review, if it has the served text and no expert objects to that text.
CREATE FUNCTION internal.restore_reviews(book_ids uuid[]) RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  UPDATE books SET reviewed_by = served.table_fields ->> 'reviewed_by'
  FROM internal.served_rows AS served
  WHERE (served.table_name, served.row_id) = ('books', id::text)
    AND NOT reviewed AND served.table_fields ->> 'reviewed_by' IS NOT NULL
    AND id IN (SELECT unnest(book_ids))
    AND NOT EXISTS (SELECT FROM internal.latest_verdicts WHERE book_id = books.id AND is_current AND verdict <> 'approve')
    AND id NOT IN (
      SELECT book_id FROM internal.changed_rows
      WHERE book_id IS NOT NULL
        AND internal.get_reviewed_fields(old_fields) IS DISTINCT FROM internal.get_reviewed_fields(new_fields)
    );
END $$;

-- The books that to_version has and from_version lacks.
CREATE FUNCTION internal.list_added_books(from_version integer, to_version integer) RETURNS TABLE (id uuid, name text)
LANGUAGE sql STABLE
BEGIN ATOMIC
  SELECT row_id::uuid, internal.format_row(table_name, row_json::jsonb)
  FROM internal.release_rows
  WHERE version = to_version AND table_name = 'books'
    AND row_id NOT IN (SELECT row_id FROM internal.release_rows WHERE version = from_version AND table_name = 'books')
  ORDER BY 2;
END;

CREATE FUNCTION internal.resolve_rollback_target(target_version integer) RETURNS integer
LANGUAGE plpgsql STABLE AS $$
DECLARE
  latest internal.releases;
BEGIN
  IF target_version IS NOT NULL THEN
    IF NOT EXISTS (SELECT FROM internal.releases WHERE version = target_version) THEN
      RAISE EXCEPTION 'Версии % нет среди прежних выпусков.', target_version
      USING CONSTRAINT = 'refusal.unknown-version', HINT = 'Их список — в release_history.';
    END IF;
    RETURN target_version;
  END IF;

  SELECT * INTO latest FROM internal.releases WHERE kind <> 'reissue' ORDER BY version DESC LIMIT 1;
  -- Otherwise two editors who undo the same mistake would go back two steps.
  IF latest.kind = 'rollback' THEN
    RAISE EXCEPTION 'Последнюю публикацию уже отменили (%): читателям вернули версию %.',
      latest.published_by, latest.restored_version
    USING CONSTRAINT = 'refusal.already-undone', HINT = 'Чтобы вернуться дальше, укажите версию из release_history.';
  END IF;
  target_version := (SELECT max(version) FROM internal.releases WHERE version < latest.version);
  IF target_version IS NULL THEN
    RAISE EXCEPTION 'Более раннего выпуска нет.' USING CONSTRAINT = 'refusal.no-earlier-version';
  END IF;
  RETURN target_version;
END $$;

CREATE OR REPLACE FUNCTION roll_back_catalog(
  target_version integer DEFAULT NULL,
  return_withdrawn boolean DEFAULT false,
  OUT "версия" integer, OUT "повторяет версию" integer,
  OUT "вернулись книги" text[], OUT "исчезли книги" text[], OUT "остались сняты" text[]
) LANGUAGE plpgsql SET search_path = public SET jit = off AS $$
DECLARE
  undone_version integer;
  withdrawn_ids uuid[];
  book_ids uuid[];
  last_change_id CONSTANT bigint := (SELECT coalesce(max(id), 0) FROM internal.changes);
BEGIN
  SELECT version INTO undone_version FROM catalog_meta FOR UPDATE;
  "повторяет версию" := internal.resolve_rollback_target(target_version);

  SELECT coalesce(array_agg(id), '{}'), coalesce(array_agg(name ORDER BY name), '{}')
  INTO withdrawn_ids, "остались сняты"
  FROM internal.list_added_books(undone_version, "повторяет версию")
  WHERE return_withdrawn IS NOT TRUE
    OR id IN (SELECT id FROM books WHERE internal.is_adults_only(age_mark));

  book_ids := internal.undo_release(undone_version, "повторяет версию", withdrawn_ids);
  "версия" := internal.copy_release("повторяет версию", withdrawn_ids, 'rollback');
  UPDATE internal.releases SET restored_version = "повторяет версию" WHERE version = "версия";
  PERFORM internal.restore_reviews(book_ids);
  UPDATE internal.changes SET version = "версия" WHERE id > last_change_id AND changed_at = now();

  "вернулись книги" := ARRAY(SELECT name FROM internal.list_added_books(undone_version, "версия"));
  "исчезли книги" := ARRAY(SELECT name FROM internal.list_added_books("версия", undone_version));
END $$;
COMMENT ON FUNCTION roll_back_catalog IS 'Возвращает читателям предыдущий или указанный выпуск и отменяет те же правки в таблицах. Более поздние правки остаются, снятые книги не возвращаются.';
