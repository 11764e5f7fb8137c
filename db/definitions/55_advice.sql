-- What an editor should know about, although it never blocks publishing. The columns are those of internal.problems.

CREATE VIEW internal.option_advice (rule, table_name, fields, field, message) AS
SELECT rule, 'options', to_jsonb(options), field, message
FROM options JOIN steps ON steps.id = step,
  -- A result needs three books by three authors.
  LATERAL (
    SELECT count(DISTINCT author)
    FROM (
      SELECT author FROM books
      WHERE books.published AND (books.tags && options.tags OR genre = ANY (options.tags))
      LIMIT 50
    ) AS sample
  ) AS coverage (author_count),
  LATERAL (VALUES
    (options.tags <> '{}' AND author_count < 3, 'few-books', 'tags',
      format('мало подходящих книг: авторов %s, а нужно не меньше 3', author_count)),
    (options.id NOT IN (SELECT unnest(card_ids) FROM internal.quiz_screens), 'no-path', 'parent_option_ids',
      'к карточке не ведёт ни один путь' || CASE WHEN offers_others THEN ', она видна только в списке «Другое»' ELSE '' END)
  ) AS checks (is_failed, rule, field, message)
WHERE published AND is_failed;

CREATE VIEW internal.book_advice (rule, table_name, fields, field, message) AS
SELECT rule, 'books', to_jsonb(books), field, message
FROM books,
  LATERAL (VALUES
    (NOT (tags || genre) && ARRAY(SELECT DISTINCT unnest(tags) FROM options WHERE published), 'no-path', 'tags',
      'нет общих тегов с карточками, поэтому тест её не предложит'),
    ((author, title) IN (SELECT author, title FROM books WHERE published GROUP BY 1, 2 HAVING count(*) > 1),
      'duplicate', 'title', 'книга записана несколько раз'),
    (internal.is_http_url(cover_url), 'foreign-cover', 'cover_url',
      'обложку с чужого сайта приложение не покажет: загрузите её файлом')
  ) AS checks (is_failed, rule, field, message)
WHERE published AND is_failed
UNION ALL
SELECT 'unlabelled', 'books', to_jsonb(books), 'tags', format('не заполнен раздел «%s», поэтому %s', facet.title, effect)
FROM books, (
  SELECT facets.title, effect, array_agg(tags.id) AS tag_ids
  FROM (VALUES
    ('outcome', 'книгу предложат только тем, кто согласен на любой финал'),
    ('note', 'книгу не предложат тем, кто выбрал тяжёлую тему')
  ) AS effects (id, effect)
  JOIN facets USING (id)
  JOIN tags ON tags.facet = facets.id
  GROUP BY 1, 2
) AS facet
WHERE published AND NOT tags && tag_ids
  -- The starter collection leaves some labels unknown on purpose. A reviewed book lacks them because it was not updated.
  AND (reviewed OR id::text NOT IN (SELECT row_id FROM internal.starter_rows WHERE table_name = 'books'))
UNION ALL
SELECT 'missing-value', 'quotes', to_jsonb(quote), 'source', 'у дословной цитаты не указан источник'
FROM internal.published_quotes AS quote
WHERE kind = 'verbatim' AND coalesce(source, '') = '';

CREATE VIEW internal.route_advice (rule, table_name, fields, field, message) AS
SELECT 'missing-routes', NULL, NULL::jsonb, NULL, format('путей без маршрута: %s. Обновите маршруты', count(*))
FROM internal.paths_without_route
HAVING count(*) > 0
UNION ALL
SELECT 'no-path', 'routes', to_jsonb(routes), 'option_ids', 'настроен вручную, но не действует: одна из карточек снята'
FROM routes
WHERE id NOT IN (SELECT id FROM internal.published_routes) AND NOT internal.is_generated_row(to_jsonb(routes));

CREATE VIEW internal.advice AS
TABLE internal.option_advice
UNION ALL TABLE internal.book_advice
UNION ALL TABLE internal.route_advice;

CREATE OR REPLACE VIEW publish_advice ("что", "запись", "совет", id) AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields), message, fields ->> 'id'
FROM internal.advice
ORDER BY table_name, 2, 3;
COMMENT ON VIEW publish_advice IS 'Что стоит поправить. Публикации не мешает.';
COMMENT ON COLUMN publish_advice.id IS 'Код записи в её таблице.';
