-- A release is an immutable copy of the published rows, stored as the JSON that the server sends.

CREATE TABLE internal.releases (
  version integer PRIMARY KEY,
  updated_at timestamptz NOT NULL,
  published_by text NOT NULL DEFAULT session_user,
  restored_version integer,
  rejected_version integer
);

CREATE TABLE internal.release_rows (
  -- Not a foreign key: the rows are stored and checked before their release is created.
  version integer NOT NULL,
  table_name text NOT NULL,
  row_id text NOT NULL,
  position integer NOT NULL,
  row_json json NOT NULL,
  PRIMARY KEY (version, table_name, row_id)
);

CREATE VIEW current_release AS
SELECT version, updated_at FROM internal.releases ORDER BY version DESC LIMIT 1;

CREATE VIEW current_release_rows AS
SELECT table_name, position, row_json
FROM internal.release_rows
WHERE version = (SELECT version FROM current_release);

CREATE VIEW internal.published_quotes AS
SELECT quotes.id, book_id, text, quotes.tags, is_default, kind, source
FROM quotes JOIN books ON books.id = book_id
WHERE books.published;

CREATE VIEW internal.published_routes AS
SELECT id, option_ids, weights FROM routes WHERE option_ids <@ ARRAY(SELECT id FROM options WHERE published);

-- The rows that publishing would store now. Columns are listed so that a new column is private by default.
-- Similar rows are adjacent, which helps gzip.
CREATE VIEW internal.next_release_rows (table_name, row_id, position, row_json) AS
SELECT 'books', id::text, row_number() OVER (ORDER BY author COLLATE "C", id) - 1, to_json(book)
FROM (
  SELECT books.id, books.title, author, year, genre, genres.title AS genre_title, age_min, age_max, length,
    annotation, books.tags, content_notes, nullif(cover_url, '') AS cover_url, nullif(shop_url, '') AS shop_url,
    nullif(read_url, '') AS read_url, published, reviewed,
    to_char(updated_at AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"') AS updated_at
  FROM books LEFT JOIN tags AS genres ON genres.id = genre
  WHERE published
) AS book
UNION ALL
SELECT 'quotes', id::text, row_number() OVER (ORDER BY book_id, id) - 1, to_json(quote)
FROM internal.published_quotes AS quote
UNION ALL
SELECT 'steps', id, row_number() OVER (ORDER BY "order") - 1, to_json(step)
FROM (SELECT id, "order", prompt FROM steps) AS step
UNION ALL
SELECT 'options', options.id::text,
  row_number() OVER (ORDER BY internal.get_step_order(options.step), position, options.id) - 1, to_json(option)
FROM options, LATERAL (SELECT id, step, title, body, tags, parent_option_ids, published, emblem, sensitive) AS option
WHERE options.published
UNION ALL
SELECT 'routes', id::text, row_number() OVER (ORDER BY option_ids) - 1, to_json(route)
FROM internal.published_routes AS route;

-- Makes the stored rows of new_version current and keeps the latest 20 releases.
-- The caller holds the catalog_meta row lock.
CREATE FUNCTION internal.create_release(new_version integer) RETURNS void
LANGUAGE sql SET search_path = public AS $$
  -- Phones compare updated_at, so it must increase even if the clock does not.
  INSERT INTO internal.releases (version, updated_at)
  VALUES (new_version, greatest(
    date_trunc('milliseconds', clock_timestamp()),
    (SELECT updated_at + interval '1 millisecond' FROM current_release)
  ));

  DELETE FROM internal.releases
  WHERE version IN (SELECT version FROM internal.releases ORDER BY version DESC OFFSET 20);

  DELETE FROM internal.release_rows WHERE version < (SELECT min(version) FROM internal.releases);
$$;

CREATE VIEW release_history ("версия", "когда", "кто", "книг", "повторяет версию") AS
SELECT version, updated_at, published_by,
  (SELECT count(*)::integer FROM internal.release_rows WHERE version = releases.version AND table_name = 'books'),
  restored_version
FROM internal.releases
ORDER BY version DESC;
