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

-- Reads each published name of two or three words both ways: with the surname last and with the surname first.
CREATE VIEW internal.author_name_parts AS
SELECT author, parts.*
FROM (SELECT DISTINCT author FROM books WHERE published) AS authors,
  array_remove(regexp_split_to_array(translate(lower(author), 'Ёё', 'Ее'), '[\s.,]+'), '') AS words,
  LATERAL (VALUES
    (false, words[cardinality(words)], words[1], CASE cardinality(words) WHEN 3 THEN left(words[2], 1) END),
    (true, words[1], words[2], left(words[3], 1))
  ) AS parts (is_surname_first, surname, given_name, patronymic_initial)
WHERE cardinality(words) IN (2, 3) AND char_length(surname) > 1;

-- The app tells authors apart by spelling, and searches libraries for the last word of the name.
CREATE VIEW internal.author_advice (table_name, fields, advice) AS
SELECT 'books', to_jsonb(books), 'похоже, фамилия автора стоит первой: напишите «Имя Фамилия»'
FROM books
-- A comma after the first word, a final initial, or a third word that is the only patronymic.
WHERE published AND author ~ '^\S+,|[А-ЯЁA-Z]\.$|^\S+ \S+(?<!ич|вна|\.) \S+(вич|ьич|вна|ична)$'
UNION
SELECT 'catalog', NULL, format(
  'похоже, «%s» и «%s» — один автор: оставьте одно написание',
  least(name.author, other.author), greatest(name.author, other.author)
)
FROM internal.author_name_parts AS name JOIN internal.author_name_parts AS other USING (surname)
WHERE name.author <> other.author
  AND NOT (name.is_surname_first AND other.is_surname_first)
  AND other.given_name IN (name.given_name, left(name.given_name, 1))
  AND (name.patronymic_initial <> other.patronymic_initial) IS NOT TRUE;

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
  TABLE internal.option_advice
  UNION ALL TABLE internal.book_advice
  UNION ALL TABLE internal.author_advice
  UNION ALL TABLE internal.route_advice
) AS all_advice
ORDER BY table_name, 2, 3;

CREATE VIEW books_awaiting_review ("автор", "название", "опубликована", "изменена", id) AS
SELECT author, title, published, updated_at, id
FROM books
WHERE NOT reviewed
ORDER BY published DESC, author, title;
