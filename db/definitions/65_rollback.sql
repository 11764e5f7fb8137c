-- Puts earlier values back into the editors' tables: those of a release, or of one book's history.
-- A refusal carries its problem code as the constraint name, and what to do in a console as the hint.

-- Updates the given columns. A missing row is inserted, with its other columns as they were when it was deleted.
CREATE FUNCTION internal.restore_row(table_name text, row_id text, fields jsonb) RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  is_missing CONSTANT boolean := internal.read_row(table_name, row_id) IS NULL;
  column_list text;
BEGIN
  IF is_missing THEN
    -- The review was of the text at the time of the deletion, which may not be the restored text.
    fields := coalesce(internal.read_deleted_row(table_name, row_id) - 'reviewed_by', '{}') || fields;
  END IF;
  IF fields ? 'facet' THEN
    PERFORM internal.restore_row('facets', fields ->> 'facet', '{}');
  END IF;
  SELECT string_agg(quote_ident(attname), ', ') INTO column_list
  FROM pg_attribute
  WHERE attrelid = table_name::regclass AND attgenerated = '' AND fields ? attname;
  IF column_list IS NULL THEN
    RETURN;
  END IF;

  PERFORM set_config('catalog.is_restore', 'on', true);
  EXECUTE format(
    CASE WHEN is_missing
      THEN 'INSERT INTO %1$I (%2$s) SELECT %2$s FROM jsonb_populate_record(NULL::%1$I, $1) ON CONFLICT DO NOTHING'
      ELSE 'UPDATE %1$I SET (%2$s) = (SELECT %2$s FROM jsonb_populate_record(NULL::%1$I, $1)) WHERE id = %3$L'
    END,
    table_name, column_list, row_id
  ) USING fields;
  PERFORM set_config('catalog.is_restore', 'off', true);
END $$;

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

-- Puts back the elements that undone_list removed from served_list, and removes those that it added.
CREATE FUNCTION internal.undo_list_change(current_list jsonb, undone_list jsonb, served_list jsonb) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN to_jsonb(ARRAY(
  SELECT element FROM jsonb_array_elements_text(current_list) AS element
  WHERE served_list ? element OR NOT undone_list ? element
  UNION ALL
  SELECT element FROM jsonb_array_elements_text(served_list) AS element
  WHERE NOT undone_list ? element AND NOT current_list ? element
));

-- Takes a row from its state in the undone release to its state in the served one. NULL means absent from that release.
CREATE FUNCTION internal.undo_row_change(table_name text, row_id text, undone_fields jsonb, served_fields jsonb)
RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  current_fields CONSTANT jsonb := internal.read_row(table_name, row_id);
BEGIN
  IF current_fields IS NULL THEN
    -- A row that the undone release still had was deleted later, and so was the book of a quote that has none.
    IF undone_fields IS NULL
      AND (table_name <> 'quotes' OR internal.read_row('books', served_fields ->> 'book_id') IS NOT NULL)
    THEN
      PERFORM internal.restore_row(table_name, row_id, served_fields - 'reviewed_by');
    END IF;
  ELSIF served_fields IS NOT NULL THEN
    PERFORM internal.restore_row(table_name, row_id, jsonb_object_agg(key, CASE
      WHEN NOT internal.has_pending_edit(table_name, current_fields, undone_fields, key) THEN value
      WHEN jsonb_typeof(undone_fields -> key) = 'array' THEN
        internal.undo_list_change(current_fields -> key, undone_fields -> key, value)
      ELSE current_fields -> key
    END))
    FROM jsonb_each(served_fields)
    WHERE value <> current_fields -> key
      -- A review is put back last, once its text is known to be back.
      AND (key <> 'reviewed_by' OR value = 'null');
  ELSIF current_fields ? 'published' THEN
    PERFORM internal.restore_row(table_name, row_id, '{"published": false}');
  ELSIF NOT EXISTS (SELECT FROM jsonb_each(undone_fields - 'is_default') WHERE value <> current_fields -> key) THEN
    EXECUTE format('DELETE FROM %I WHERE id = %L', table_name, row_id);
  END IF;
END $$;

-- Reverts in the tables what distinguishes undone_version from the served release.
CREATE FUNCTION internal.undo_release(undone_version integer) RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  last_change_id CONSTANT bigint := (SELECT coalesce(max(id), 0) FROM internal.changes);
  served_option_ids CONSTANT jsonb := (SELECT jsonb_agg(row_id) FROM internal.served_rows WHERE table_name = 'options');
  difference record;
  book_ids uuid[];
BEGIN
  FOR difference IN
    WITH different_rows AS MATERIALIZED (
      SELECT table_name, row_id,
        internal.get_source_fields(undone.row_json, undone.table_fields) AS undone_fields,
        internal.get_source_fields(served.row_json, served.table_fields) AS served_fields
      FROM (SELECT * FROM internal.release_rows WHERE version = undone_version) AS undone
      FULL JOIN internal.served_rows AS served USING (table_name, row_id)
      WHERE (undone.row_json::text, undone.table_fields) IS DISTINCT FROM (served.row_json::text, served.table_fields)
    )
    SELECT *, internal.get_book_id(table_name, coalesce(undone_fields, served_fields)) AS book_id
    FROM different_rows
    WHERE undone_fields IS DISTINCT FROM served_fields
      AND NOT coalesce(undone_fields, served_fields) @> '{"facet": "main_theme"}'
    -- Removals come first, because a path has one route. The rest is in foreign key order.
    ORDER BY served_fields IS NOT NULL, array_position('{tags, steps, options, books}', table_name)
  LOOP
    -- A book or an option that becomes a draft keeps its quotes or routes.
    CONTINUE WHEN difference.served_fields IS NULL AND CASE difference.table_name
      WHEN 'quotes' THEN
        NOT EXISTS (SELECT FROM internal.served_rows WHERE table_name = 'books' AND row_id = difference.book_id::text)
      WHEN 'routes' THEN NOT difference.undone_fields -> 'option_ids' <@ served_option_ids
    END;
    PERFORM internal.undo_row_change(
      difference.table_name, difference.row_id, difference.undone_fields, difference.served_fields
    );
    book_ids := array_append(book_ids, difference.book_id);
  END LOOP;
  IF NOT FOUND THEN
    RAISE EXCEPTION 'Отменять нечего: тот выпуск совпадает с нынешним или отличается только снятыми книгами.'
    USING CONSTRAINT = 'refusal.nothing-to-undo',
      HINT = 'Укажите более раннюю версию или верните снятые книги: roll_back_catalog(return_withdrawn => true).';
  END IF;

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

  UPDATE internal.changes SET version = (SELECT version FROM current_release)
  WHERE id > last_change_id AND changed_at = now();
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
BEGIN
  SELECT version INTO undone_version FROM catalog_meta FOR UPDATE;
  "повторяет версию" := internal.resolve_rollback_target(target_version);

  SELECT coalesce(array_agg(id), '{}'), coalesce(array_agg(name ORDER BY name), '{}')
  INTO withdrawn_ids, "остались сняты"
  FROM internal.list_added_books(undone_version, "повторяет версию")
  WHERE return_withdrawn IS NOT TRUE
    OR id IN (SELECT id FROM books WHERE internal.is_adults_only(age_mark));

  "версия" := internal.copy_release("повторяет версию", withdrawn_ids, 'rollback');
  UPDATE internal.releases SET restored_version = "повторяет версию" WHERE version = "версия";
  PERFORM internal.undo_release(undone_version);

  "вернулись книги" := ARRAY(SELECT name FROM internal.list_added_books(undone_version, "версия"));
  "исчезли книги" := ARRAY(SELECT name FROM internal.list_added_books("версия", undone_version));
END $$;
COMMENT ON FUNCTION roll_back_catalog IS 'Возвращает читателям предыдущий или указанный выпуск и отменяет те же правки в таблицах. Более поздние правки остаются, снятые книги не возвращаются.';

-- A revision is one transaction's changes to a book and its quotes. Revision 0 is the state before the history began.
CREATE VIEW internal.book_revisions AS
SELECT book_id, row_number() OVER (PARTITION BY book_id ORDER BY max(id))::integer AS revision,
  changed_at, changed_by, max(id) AS last_change_id
FROM internal.changes
WHERE book_id IS NOT NULL
GROUP BY book_id, changed_at, changed_by;

-- Gives a book and its quotes the text that they had after a revision. It neither publishes nor withdraws
-- the book, and restores no review.
CREATE FUNCTION internal.restore_book(restored_id uuid, restored_revision integer) RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
DECLARE
  earlier record;
BEGIN
  FOR earlier IN
    SELECT table_name, row_id, (array_agg(old_fields IS NOT NULL ORDER BY id))[1] AS was_present,
      -- Of repeated keys, jsonb keeps the last, which in this order is the earliest value.
      jsonb_object_agg(key, value ORDER BY id DESC) FILTER (WHERE key IS NOT NULL) AS fields
    FROM internal.changes LEFT JOIN jsonb_each(old_fields) ON true
    WHERE book_id = restored_id AND id > coalesce(
      (SELECT last_change_id FROM internal.book_revisions WHERE (book_id, revision) = (restored_id, restored_revision)), 0
    )
    GROUP BY table_name, row_id
    ORDER BY table_name
  LOOP
    IF earlier.was_present THEN
      PERFORM internal.restore_row(
        earlier.table_name, earlier.row_id,
        earlier.fields - 'reviewed_by'
          || jsonb_build_object('published', EXISTS (SELECT FROM books WHERE id = restored_id AND published))
      );
    ELSIF earlier.table_name = 'quotes' THEN
      DELETE FROM quotes WHERE id = earlier.row_id::uuid;
    ELSE
      RAISE EXCEPTION 'В редакции % этой книги ещё не было или она была удалена.', restored_revision
      USING CONSTRAINT = 'refusal.book-absent';
    END IF;
  END LOOP;
END $$;
