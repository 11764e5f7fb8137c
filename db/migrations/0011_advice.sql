-- What an editor should know about, although it never blocks publishing.

CREATE VIEW internal.option_advice (table_name, fields, advice) AS
SELECT 'options', to_jsonb(options), advice
FROM options,
  -- A result needs three books by three authors.
  LATERAL (
    SELECT count(DISTINCT author), count(DISTINCT author) FILTER (WHERE age_min = 11)
    FROM books
    WHERE books.published AND (books.tags && options.tags OR genre = ANY (options.tags))
  ) AS coverage (author_count, youngest_author_count),
  LATERAL (VALUES
    (youngest_author_count < 3,
      format('мало подходящих книг: авторов %s, из них для 11 лет — %s', author_count, youngest_author_count)),
    (id NOT IN (SELECT unnest(card_ids) FROM internal.quiz_screens), 'к карточке не ведёт ни один путь')
  ) AS checks (is_failed, advice)
WHERE published AND is_failed;

CREATE VIEW internal.book_advice (table_name, fields, advice) AS
SELECT 'books', to_jsonb(book), advice
FROM (SELECT *, count(*) OVER (PARTITION BY author, title) AS copy_count FROM books WHERE published) AS book,
  LATERAL (VALUES
    (NOT (tags || genre) && ARRAY(SELECT DISTINCT unnest(tags) FROM options WHERE published),
      'нет общих тегов с карточками, поэтому тест её не предложит'),
    (copy_count > 1, 'книга записана несколько раз'),
    (internal.is_http_url(cover_url), 'обложку с чужого сайта приложение не покажет: загрузите её командой cover')
  ) AS checks (is_failed, advice)
WHERE is_failed
UNION ALL
SELECT 'quotes', to_jsonb(quote), 'у дословной цитаты не указан источник'
FROM internal.published_quotes AS quote
WHERE kind = 'verbatim' AND coalesce(source, '') = '';

CREATE VIEW internal.route_advice (table_name, fields, advice) AS
SELECT 'catalog', NULL::jsonb, format('путей без маршрута: %s. Выполните команду routes', count(*))
FROM internal.paths_without_route
HAVING count(*) > 0
UNION ALL
SELECT 'catalog', NULL, format('маршрутов с устаревшими весами: %s. Выполните команду routes', count(*))
FROM internal.outdated_routes
HAVING count(*) > 0;

CREATE VIEW publish_advice ("что", "запись", "совет", id) AS
SELECT internal.format_table_name(table_name), internal.format_row(table_name, fields), advice, fields ->> 'id'
FROM (
  TABLE internal.option_advice UNION ALL TABLE internal.book_advice UNION ALL TABLE internal.route_advice
) AS all_advice
ORDER BY table_name, 2, 3;

CREATE VIEW books_awaiting_review ("автор", "название", "опубликована", "изменена", id) AS
SELECT author, title, published, updated_at, id
FROM books
WHERE NOT reviewed
ORDER BY published DESC, author, title;
