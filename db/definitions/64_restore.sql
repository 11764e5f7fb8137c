-- Puts earlier values of a row, or of a whole book, back into the editors' tables.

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
