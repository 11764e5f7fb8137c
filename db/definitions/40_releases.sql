-- A release is an immutable copy of the published rows, stored as the JSON that the server sends.

-- As shortenId in src/domain/catalog.ts.
CREATE FUNCTION internal.shorten_ids(ids uuid[]) RETURNS text[]
LANGUAGE sql IMMUTABLE
RETURN ARRAY(SELECT right(id::text, 8) FROM unnest(ids) AS id);

CREATE OR REPLACE VIEW current_release AS
SELECT version, updated_at FROM internal.releases ORDER BY version DESC LIMIT 1;
COMMENT ON VIEW current_release IS 'Для сервера: выпуск, который сейчас получают читатели.';
COMMENT ON COLUMN current_release.version IS 'Версия.';
COMMENT ON COLUMN current_release.updated_at IS 'Дата выпуска.';

CREATE VIEW internal.served_rows AS
SELECT * FROM internal.release_rows WHERE version = (SELECT version FROM current_release);

CREATE OR REPLACE VIEW current_release_rows AS
SELECT table_name, position, row_json FROM internal.served_rows;
COMMENT ON VIEW current_release_rows IS 'Для сервера: содержимое текущего выпуска.';
COMMENT ON COLUMN current_release_rows.table_name IS 'Таблица.';
COMMENT ON COLUMN current_release_rows.position IS 'Номер строки в таблице, с нуля.';
COMMENT ON COLUMN current_release_rows.row_json IS 'Строка в том виде, в каком её получает приложение.';

GRANT SELECT ON current_release, current_release_rows TO catalog_reader;

-- The released views list their columns, so that a new column is private by default.
CREATE VIEW internal.published_books AS
SELECT id, title, other_titles, author, year, original_language, series, standalone, genre,
  (SELECT title FROM tags WHERE id = genre) AS genre_title,
  age_min, age_max, best_age, age_mark, length, annotation, tags,
  ARRAY(
    SELECT note
    FROM unnest(
      ARRAY(SELECT title FROM tags WHERE id = ANY (books.tags) AND facet = 'note' AND id <> 'note_none' ORDER BY position, id)
        || content_notes
    ) WITH ORDINALITY AS notes (note)
    GROUP BY note
    ORDER BY min(ordinality)
  ) AS content_notes,
  internal.shorten_ids(similar_book_ids) AS similar_book_ids, cover_url, shop_url, read_url, published, reviewed,
  to_char(updated_at AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') AS updated_at
FROM books
WHERE published;

CREATE VIEW internal.published_quotes AS
SELECT quotes.id, book_id, text, quotes.tags, is_default, kind, source, is_starter
FROM quotes JOIN books ON books.id = book_id
WHERE books.published;

CREATE VIEW internal.published_routes AS
SELECT id, option_ids, weights, inherits_weights
FROM routes
WHERE option_ids <@ ARRAY(SELECT id FROM options WHERE published);

-- The rows that publishing would store now. Similar rows are adjacent, which helps gzip.
-- table_fields has the columns that row_json lacks or presents differently, which a rollback and `check` need.
CREATE VIEW internal.next_release_rows (table_name, row_id, position, row_json, table_fields) AS
SELECT 'books', id::text, position, to_json(book),
  jsonb_build_object('content_notes', source.content_notes, 'reviewed_by', reviewed_by, 'similar_book_ids', source.similar_book_ids)
FROM internal.published_books AS book
JOIN (
  SELECT id, content_notes, reviewed_by, similar_book_ids,
    row_number() OVER (ORDER BY tags[1] COLLATE "C", author COLLATE "C", id) - 1 AS position
  FROM books
  WHERE published
) AS source USING (id)
UNION ALL
SELECT 'quotes', id::text, row_number() OVER (ORDER BY book_id, id) - 1, to_json(quote), '{}'
FROM internal.published_quotes AS quote
UNION ALL
SELECT 'steps', id, row_number() OVER (ORDER BY "order") - 1, to_json(step), '{}'
FROM (SELECT id, "order", prompt, route_weight, main_theme_weight, is_filter, offers_others FROM steps) AS step
UNION ALL
SELECT 'options', options.id::text,
  row_number() OVER (ORDER BY internal.get_step_order(options.step), position, options.id) - 1, to_json(option),
  jsonb_build_object('position', position, 'sensitive', options.sensitive)
FROM options, LATERAL (
  SELECT id, step, title, body, tags, parent_option_ids, published, emblem, coalesce(sensitive, false) AS sensitive,
    group_title, age_min, weights, allows_tragic
) AS option
WHERE options.published
UNION ALL
SELECT 'routes', id::text, row_number() OVER (ORDER BY option_ids) - 1, to_json(route), '{}'
FROM internal.published_routes AS route
UNION ALL
SELECT 'tags', tags.id, row_number() OVER (ORDER BY tags.facet = 'main_theme', position, tags.id) - 1, to_json(tag), '{}'
FROM tags, LATERAL (SELECT id, facet, title, label, base_weight, names) AS tag
UNION ALL
SELECT 'wishes', wishes.id, row_number() OVER (ORDER BY position, wishes.id) - 1, to_json(wish),
  jsonb_build_object('position', position)
FROM wishes, LATERAL (SELECT id, title, weights, excluded_tags, age_shift, opposite_wish_ids) AS wish
UNION ALL
SELECT 'known_titles', source.id::text, row_number() OVER (ORDER BY source.title COLLATE "C", source.id) - 1,
  to_json(known_title), jsonb_build_object('similar_book_ids', source.similar_book_ids)
FROM known_titles AS source, LATERAL (
  SELECT id, title, other_titles, kind, tags, internal.shorten_ids(similar_book_ids) AS similar_book_ids
) AS known_title;

-- Makes the stored rows of new_version current and keeps the latest 20 releases.
-- The caller holds the catalog_meta row lock.
CREATE FUNCTION internal.create_release(new_version integer, new_kind text) RETURNS void
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  IF (SELECT count(*) FROM internal.release_rows WHERE version = new_version AND table_name = 'books') < 3 THEN
    RAISE EXCEPTION 'В выпуске осталось бы меньше 3 книг, и приложение его не приняло бы.'
    USING CONSTRAINT = 'refusal.too-few-books';
  END IF;

  -- Phones compare updated_at, so it must increase even if the clock does not.
  INSERT INTO internal.releases (version, kind, published_by, updated_at)
  VALUES (new_version, new_kind, internal.get_editor_name(), greatest(
    date_trunc('milliseconds', clock_timestamp()),
    (SELECT updated_at + interval '1 millisecond' FROM current_release)
  ));

  DELETE FROM internal.releases
  WHERE version IN (SELECT version FROM internal.releases ORDER BY version DESC OFFSET 20);

  DELETE FROM internal.release_rows WHERE version < (SELECT min(version) FROM internal.releases);
END $$;

CREATE OR REPLACE VIEW release_history ("версия", "когда", "кто", "книг", "повторяет версию", "вид") AS
SELECT version, updated_at, published_by,
  (SELECT count(*)::integer FROM internal.release_rows WHERE version = releases.version AND table_name = 'books'),
  restored_version,
  CASE kind WHEN 'publish' THEN 'публикация' WHEN 'rollback' THEN 'откат' WHEN 'withdrawal' THEN 'снятие книги' ELSE 'повтор' END
FROM internal.releases
ORDER BY version DESC;
COMMENT ON VIEW release_history IS 'Последние 20 выпусков: к любому можно вернуться.';
