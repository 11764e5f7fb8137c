-- Everything that blocks publishing. Only rows that would enter the release are checked, so drafts never block.
-- With the table constraints, these checks imply src/domain/catalogSchema.ts.

CREATE VIEW internal.tag_problems (table_name, fields, problem) AS
SELECT table_name, fields, format('тега «%s» нет в словаре tags', tag)
FROM (
  SELECT 'books', to_jsonb(books), tag FROM books, unnest(tags) AS tag WHERE published
  UNION ALL
  SELECT 'quotes', to_jsonb(quote), tag FROM internal.published_quotes AS quote, unnest(tags) AS tag
  UNION ALL
  SELECT 'options', to_jsonb(options), tag FROM options, unnest(tags) AS tag WHERE published
  UNION ALL
  SELECT 'routes', to_jsonb(route), tag FROM internal.published_routes AS route, jsonb_object_keys(weights) AS tag
) AS used_tags (table_name, fields, tag)
WHERE tag NOT IN (SELECT id FROM tags);

CREATE FUNCTION internal.is_http_url(url text) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN url ~* '^https?://[^\s/\\]\S*$';

-- The file name pattern is IMAGE_FILE_NAME of src/server/coverRoutes.ts.
CREATE FUNCTION internal.is_cover_path(url text) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN starts_with(url, '/covers/') AND url ~* '^/covers/[a-z0-9_-]+\.(jpe?g|png|webp)$';

CREATE VIEW internal.book_problems (table_name, fields, problem) AS
SELECT 'books', to_jsonb(books), problem
FROM books,
  LATERAL (SELECT count(*) FROM quotes WHERE book_id = books.id AND is_default) AS defaults (quote_count),
  LATERAL (VALUES
    (annotation !~ '\S', 'нет аннотации'),
    (age_min IS NULL, 'не указан возраст'),
    (genre IS NULL, 'не указан жанр'),
    (genre <> ALL (ARRAY(SELECT id FROM tags WHERE facet = 'genre')), 'жанра «' || genre || '» нет в словаре tags'),
    (quote_count = 0, 'нет основной цитаты'),
    (quote_count > 1, format('основных цитат %s, а нужна ровно одна', quote_count)),
    (shop_url <> '' AND NOT internal.is_http_url(shop_url),
      format('ссылка на магазин «%s» должна начинаться с http:// или https:// и не содержать пробелов', shop_url)),
    (read_url <> '' AND NOT internal.is_http_url(read_url),
      format('ссылка на текст «%s» должна начинаться с http:// или https:// и не содержать пробелов', read_url)),
    (cover_url <> '' AND NOT internal.is_http_url(cover_url) AND NOT internal.is_cover_path(cover_url),
      format('неверный адрес обложки «%s»: загрузите её командой cover', cover_url))
  ) AS checks (is_failed, problem)
WHERE published AND is_failed AND problem IS NOT NULL;

CREATE VIEW internal.parent_problems (table_name, fields, problem) AS
SELECT 'options', to_jsonb(child),
  CASE WHEN parent.id IS NULL
    THEN format('родительской карточки %s не существует', parent_id)
    ELSE format('родительская карточка «%s» должна быть с более раннего шага', parent.title)
  END
FROM options AS child
CROSS JOIN unnest(child.parent_option_ids) AS parent_id
LEFT JOIN options AS parent ON parent.id = parent_id
WHERE child.published
  AND (parent.id IS NULL OR internal.get_step_order(parent.step) >= internal.get_step_order(child.step));

CREATE VIEW internal.step_problems (table_name, fields, problem) AS
SELECT 'steps', jsonb_build_object('id', step_id), 'шага нет в таблице steps'
FROM unnest(ARRAY['hero', 'situation', 'problem', 'ending']) AS step_id
WHERE step_id NOT IN (SELECT id FROM steps)
UNION ALL
SELECT 'steps', to_jsonb(steps), concat(
  'после выбора «' || internal.format_path(choice_ids) || '» ',
  format('карточек %s, а нужно от 3 до 8', cardinality(card_ids))
)
FROM internal.quiz_screens JOIN steps ON "order" = cardinality(choice_ids) + 1
WHERE cardinality(card_ids) NOT BETWEEN 3 AND 8;

CREATE VIEW internal.route_problems (table_name, fields, problem) AS
SELECT 'routes', to_jsonb(route), 'нужно по одной карточке с каждого шага'
FROM internal.published_routes AS route
WHERE (SELECT count(DISTINCT step) FROM options WHERE id = ANY (option_ids)) <> 4;

CREATE VIEW internal.size_problems (table_name, fields, problem) AS
SELECT 'catalog', NULL::jsonb, format('опубликованных книг %s, а нужно не меньше 3', count(*))
FROM books
WHERE published
HAVING count(*) < 3
UNION ALL
SELECT 'catalog', NULL, format('строк в таблице %s — %s, а приложение принимает до 100000', table_name, count(*))
FROM internal.next_release_rows
GROUP BY table_name
HAVING count(*) > 100000;

-- True if next_row keeps a change that rejected_row made to served_row. NULL is a row absent from its release.
CREATE FUNCTION internal.repeats_rejected_change(served_row jsonb, rejected_row jsonb, next_row jsonb) RETURNS boolean
LANGUAGE plpgsql IMMUTABLE AS $$
DECLARE
  -- A cover, a review, a renamed genre or another quote changes these without correcting the row.
  incidental_keys CONSTANT text[] := '{cover_url, reviewed, genre_title, is_default}';
BEGIN
  RETURN CASE
    WHEN rejected_row IS NULL THEN next_row IS NULL
    WHEN served_row IS NULL THEN next_row - incidental_keys = rejected_row - incidental_keys
    ELSE EXISTS (
      SELECT FROM jsonb_each(rejected_row)
      WHERE value <> served_row -> key AND value = next_row -> key
        -- A correction also leaves the review cleared.
        AND (key, value) <> ('reviewed', 'false')
    )
  END;
END $$;

-- A rollback leaves the editors' tables alone, so the next publish would otherwise repeat the mistake.
CREATE VIEW internal.rollback_problems (table_name, fields, problem) AS
WITH rejected_version AS (SELECT rejected_version FROM internal.releases JOIN current_release USING (version))
SELECT changed.table_name, coalesce(new_fields, old_fields),
  'это изменение отменили откатом. Исправьте запись или подтвердите его: publish --confirm-rolled-back'
FROM internal.changed_rows AS changed
LEFT JOIN internal.release_rows AS rejected
  ON (rejected.version, rejected.table_name, rejected.row_id)
    = ((TABLE rejected_version), changed.table_name, changed.row_id)
WHERE (TABLE rejected_version) IS NOT NULL
  AND internal.repeats_rejected_change(old_fields, internal.get_comparable_fields(rejected.row_json), new_fields);

CREATE VIEW publish_problems ("что", "запись", "проблема", id) AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields), problem, fields ->> 'id'
FROM (
  TABLE internal.tag_problems
  UNION ALL TABLE internal.book_problems
  UNION ALL TABLE internal.parent_problems
  UNION ALL TABLE internal.step_problems
  UNION ALL TABLE internal.route_problems
  UNION ALL TABLE internal.size_problems
  UNION ALL TABLE internal.rollback_problems
) AS problems
ORDER BY table_name, 2, 3;
