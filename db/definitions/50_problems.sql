-- Everything that blocks publishing. Only rows that would enter the release are checked, so drafts never block.
-- With the table constraints, these checks imply src/domain/catalogSchema.ts.
-- `rule` and `field` identify a finding for programs, and `message` words it for people.

CREATE VIEW internal.tag_uses (table_name, row_id, is_published, field, tag) AS
SELECT 'books', id::text, published, 'tags', unnest(tags) FROM books
UNION ALL SELECT 'quotes', quotes.id::text, published, 'tags', unnest(quotes.tags) FROM quotes JOIN books ON books.id = book_id
UNION ALL SELECT 'options', id::text, published, 'tags', unnest(tags) FROM options
UNION ALL SELECT 'options', id::text, published, 'weights', jsonb_object_keys(weights) FROM options
UNION ALL
SELECT 'routes', id::text, id IN (SELECT id FROM internal.published_routes), 'weights', jsonb_object_keys(weights) FROM routes
UNION ALL SELECT 'wishes', id, true, 'weights', jsonb_object_keys(weights) FROM wishes
UNION ALL SELECT 'wishes', id, true, 'excluded_tags', unnest(excluded_tags) FROM wishes
UNION ALL SELECT 'known_titles', id::text, true, 'tags', unnest(tags) FROM known_titles;

-- A catalog with only the specification's tables has no dictionary. Deleting a released one does not make it such.
CREATE FUNCTION internal.has_dictionary() RETURNS boolean
LANGUAGE sql STABLE
RETURN EXISTS (TABLE tags) OR EXISTS (SELECT FROM internal.served_rows WHERE table_name = 'tags');

CREATE VIEW internal.tag_problems (rule, table_name, fields, field, message) AS
SELECT 'unknown-tag', table_name, internal.read_row(table_name, row_id), field, format('тега «%s» нет в словаре tags', tag)
FROM internal.tag_uses
WHERE is_published AND tag NOT IN (SELECT id FROM tags) AND internal.has_dictionary();

-- Equals isHttpUrl of src/domain/links.ts.
CREATE FUNCTION internal.is_http_url(url text) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN url ~* '^https?://[^\s/\\]\S*$';

-- True where getCoverFileName of src/domain/links.ts returns a name.
CREATE FUNCTION internal.is_cover_path(url text) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN starts_with(url, '/covers/') AND url ~* '^/covers/[a-z0-9_-]+\.(jpe?g|png|webp)$';

CREATE FUNCTION internal.is_adults_only(age_mark integer) RETURNS boolean
LANGUAGE sql IMMUTABLE
RETURN age_mark = 18;

CREATE VIEW internal.book_problems (rule, table_name, fields, field, message) AS
SELECT rule, 'books', to_jsonb(books), field, message
FROM books,
  LATERAL (SELECT count(*) FROM quotes WHERE book_id = books.id AND is_default) AS defaults (quote_count),
  LATERAL (VALUES
    (annotation !~ '\S', 'missing-value', 'annotation', 'нет аннотации'),
    (age_min IS NULL, 'missing-value', 'age_min', 'не указан возраст'),
    (genre IS NULL, 'missing-value', 'genre', 'не указан жанр'),
    (genre <> ALL (ARRAY(SELECT id FROM tags WHERE facet = 'genre')), 'unknown-tag', 'genre',
      'жанра «' || genre || '» нет в словаре tags'),
    (internal.is_adults_only(age_mark), 'adults-only', 'age_mark', 'книгу с маркировкой 18+ публиковать нельзя'),
    (quote_count = 0, 'no-default-quote', NULL, 'нет основной цитаты'),
    (quote_count > 1, 'several-default-quotes', NULL, format('основных цитат %s, а нужна ровно одна', quote_count)),
    (NOT internal.is_http_url(shop_url), 'invalid-url', 'shop_url',
      format('ссылка на магазин «%s» должна начинаться с http:// или https:// и не содержать пробелов', shop_url)),
    (NOT internal.is_http_url(read_url), 'invalid-url', 'read_url',
      format('ссылка на текст «%s» должна начинаться с http:// или https:// и не содержать пробелов', read_url)),
    (NOT internal.is_http_url(cover_url) AND NOT internal.is_cover_path(cover_url), 'invalid-url', 'cover_url',
      format('неверный адрес обложки «%s»: загрузите её заново', cover_url))
  ) AS checks (is_failed, rule, field, message)
WHERE published AND is_failed AND message IS NOT NULL AND (rule <> 'unknown-tag' OR (SELECT internal.has_dictionary()));

CREATE VIEW internal.option_problems (rule, table_name, fields, field, message) AS
SELECT 'invalid-parent', 'options', to_jsonb(child), 'parent_option_ids',
  CASE WHEN parent.id IS NULL
    THEN format('родительской карточки %s не существует', parent_id)
    ELSE format('родительская карточка «%s» должна быть с более раннего шага', parent.title)
  END
FROM options AS child
CROSS JOIN unnest(child.parent_option_ids) AS parent_id
LEFT JOIN options AS parent ON parent.id = parent_id
WHERE child.published
  AND (parent.id IS NULL OR internal.get_step_order(parent.step) >= internal.get_step_order(child.step))
UNION ALL
SELECT 'missing-value', 'options', to_jsonb(options), 'sensitive',
  'не сказано, тяжёлая ли это тема: поставьте в столбце sensitive true или false'
FROM options
-- A catalog with only the specification's fields has the flag on no card.
WHERE published AND step = 'problem' AND sensitive IS NULL AND EXISTS (SELECT FROM options WHERE sensitive IS NOT NULL);

CREATE VIEW internal.step_problems (rule, table_name, fields, field, message) AS
SELECT 'missing-step', 'steps', jsonb_build_object('id', step_id), NULL, 'шага нет в таблице steps'
FROM unnest(ARRAY['hero', 'situation', 'problem', 'ending']) AS step_id
WHERE step_id NOT IN (SELECT id FROM steps)
UNION ALL
SELECT 'card-count', 'steps', to_jsonb(steps), NULL, concat(
  'после выбора «' || internal.format_path(choice_ids) || '» ',
  format('карточек %s, а нужно от 3 до 8', cardinality(card_ids))
)
FROM internal.quiz_screens JOIN steps ON "order" = cardinality(choice_ids) + 1
WHERE cardinality(card_ids) NOT BETWEEN 3 AND 8;

CREATE VIEW internal.route_problems (rule, table_name, fields, field, message) AS
SELECT 'invalid-path', 'routes', internal.read_row('routes', route.id::text), 'option_ids',
  'нужно по одной карточке с каждого шага'
FROM internal.published_routes AS route, unnest(option_ids) AS option_id JOIN options ON options.id = option_id
GROUP BY route.id
HAVING count(DISTINCT step) <> 4;

CREATE VIEW internal.size_problems (rule, table_name, fields, field, message) AS
SELECT 'too-few-books', NULL, NULL::jsonb, NULL, format('опубликованных книг %s, а нужно не меньше 3', count(*))
FROM books
WHERE published
HAVING count(*) < 3
UNION ALL
SELECT 'too-many-rows', NULL, NULL, NULL,
  format('строк в таблице %s — %s, а приложение принимает до 100000', table_name, row_count)
FROM (
  SELECT 'books', count(*) FROM internal.published_books
  UNION ALL SELECT 'quotes', count(*) FROM internal.published_quotes
  UNION ALL SELECT 'options', count(*) FROM options WHERE published
  UNION ALL SELECT 'routes', count(*) FROM internal.published_routes
  UNION ALL SELECT 'tags', count(*) FROM tags
  UNION ALL SELECT 'wishes', count(*) FROM wishes
  UNION ALL SELECT 'known_titles', count(*) FROM known_titles
) AS sizes (table_name, row_count)
WHERE row_count > 100000;

CREATE VIEW internal.problems AS
TABLE internal.tag_problems
UNION ALL TABLE internal.book_problems
UNION ALL TABLE internal.option_problems
UNION ALL TABLE internal.step_problems
UNION ALL TABLE internal.route_problems
UNION ALL TABLE internal.size_problems;

CREATE OR REPLACE VIEW publish_problems ("что", "запись", "проблема", id) AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields), message, fields ->> 'id'
FROM internal.problems
ORDER BY table_name, 2, 3;
COMMENT ON VIEW publish_problems IS 'Что мешает публикации. Пусто — можно публиковать.';
COMMENT ON COLUMN publish_problems.id IS 'Код записи в её таблице.';
