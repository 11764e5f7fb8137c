/** The `search_text` of format 1 without the punctuation that occurs inside words. */
const UNPUNCTUATED_SEARCH_TEXT = ["''", '`', '´', '‘', '’', 'ʼ', '.', '-', '‑', '–', '—'].reduce(
  (sql, mark) => `replace(${sql}, '${mark}', '')`,
  'search_text',
);

/** Migration N is the element at index N - 1. A released migration is never edited: append a new one. */
export const migrations: string[][] = [
  // 1
  [
    // Each download is staged under a new catalog id, and sync_state points at the active one.
    `CREATE TABLE catalogs (id INTEGER PRIMARY KEY AUTOINCREMENT)`,
    `CREATE TABLE catalog_rows (
      catalog_id INTEGER NOT NULL REFERENCES catalogs ON DELETE CASCADE,
      table_name TEXT NOT NULL,
      lookup_key TEXT NOT NULL,
      search_text TEXT,
      json TEXT NOT NULL
    )`,
    `CREATE INDEX catalog_rows_lookup ON catalog_rows (catalog_id, table_name, lookup_key)`,
    `CREATE TABLE sync_state (
      id INTEGER PRIMARY KEY CHECK (id = 1),
      catalog_id INTEGER NOT NULL REFERENCES catalogs,
      local_version INTEGER NOT NULL,
      catalog_updated_at TEXT NOT NULL,
      book_count INTEGER NOT NULL,
      reviewed_book_count INTEGER NOT NULL,
      last_sync_at TEXT NOT NULL
    )`,
    // Lists are ordered by sequence, not by timestamp, because the device clock can jump back.
    `CREATE TABLE saved_books (
      sequence INTEGER PRIMARY KEY AUTOINCREMENT,
      book_id TEXT NOT NULL UNIQUE,
      saved_at TEXT NOT NULL,
      status TEXT NOT NULL CHECK (status IN ('to_read', 'read')),
      search_text TEXT NOT NULL,
      book_json TEXT NOT NULL,
      quote_json TEXT NOT NULL
    )`,
    `CREATE INDEX saved_books_status ON saved_books (status, sequence, book_id)`,
    `CREATE TABLE quiz_results (
      sequence INTEGER PRIMARY KEY AUTOINCREMENT,
      id TEXT NOT NULL UNIQUE,
      summary_json TEXT NOT NULL,
      json TEXT NOT NULL
    )`,
    `CREATE TABLE settings (key TEXT PRIMARY KEY, json TEXT NOT NULL)`,
  ],
  // 2
  [
    `ALTER TABLE catalogs ADD COLUMN release_id TEXT`,
    `ALTER TABLE catalogs ADD COLUMN has_optional_tables INTEGER NOT NULL DEFAULT 0`,
    `CREATE UNIQUE INDEX catalogs_release ON catalogs (release_id, has_optional_tables)`,
    // The profiles of format 1 lack fields. Until the next download they are computed from the books.
    `DELETE FROM catalog_rows WHERE table_name = 'book_profiles'`,
    `CREATE INDEX catalog_rows_cover ON catalog_rows (catalog_id, json ->> 'cover_url')
     WHERE table_name = 'books' AND json ->> 'cover_url' IS NOT NULL`,
    // catalog_id is the catalog that was active at the download. data_uri is null for an unusable cover.
    `CREATE TABLE covers (
      file_name TEXT PRIMARY KEY,
      catalog_id INTEGER NOT NULL,
      byte_count INTEGER NOT NULL,
      data_uri TEXT
    )`,
    `CREATE TABLE book_ratings (
      sequence INTEGER PRIMARY KEY,
      book_id TEXT NOT NULL UNIQUE,
      title TEXT NOT NULL,
      rating TEXT NOT NULL CHECK (rating IN ('liked', 'disliked'))
    )`,
    `CREATE TABLE error_log (sequence INTEGER PRIMARY KEY, entry TEXT NOT NULL)`,
    `ALTER TABLE saved_books ADD COLUMN note TEXT NOT NULL DEFAULT ''`,
    `ALTER TABLE saved_books ADD COLUMN note_search_text TEXT NOT NULL DEFAULT ''`,
    `ALTER TABLE saved_books ADD COLUMN matched_quote_json TEXT NOT NULL DEFAULT 'null'`,
    // The matched quote is recovered from the last result that offered the book before it was saved.
    `UPDATE saved_books SET matched_quote_json = pick.quote_json
     FROM (
       SELECT book_id, value -> 'quote' AS quote_json, max(result.sequence)
       FROM quiz_results AS result, json_each(result.json, '$.picks')
       JOIN saved_books ON book_id = value ->> '$.book.id' AND saved_at >= result.json ->> 'createdAt'
       GROUP BY book_id
     ) AS pick
     WHERE pick.book_id = saved_books.book_id`,
    `UPDATE saved_books SET search_text = ${UNPUNCTUATED_SEARCH_TEXT}`,
    `UPDATE catalog_rows SET search_text = ${UNPUNCTUATED_SEARCH_TEXT}
     WHERE search_text <> ${UNPUNCTUATED_SEARCH_TEXT}`,
  ],
];
