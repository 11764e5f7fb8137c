-- How the editors' views name a row.

CREATE FUNCTION internal.format_table_name(table_name text) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN CASE table_name
  WHEN 'books' THEN 'Книга'
  WHEN 'quotes' THEN 'Цитата'
  WHEN 'steps' THEN 'Шаг'
  WHEN 'options' THEN 'Карточка'
  WHEN 'routes' THEN 'Маршрут'
  ELSE 'Каталог'
END;

CREATE FUNCTION internal.format_step(step_order integer) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN (ARRAY['«Герой»', '«Ситуация»', '«Проблема»', '«Финал»'])[step_order];

CREATE FUNCTION internal.format_path(option_ids uuid[]) RETURNS text
LANGUAGE sql STABLE
RETURN (
  SELECT string_agg(coalesce(title, '(карточка удалена)'), ' → ' ORDER BY ordinality)
  FROM unnest(option_ids) WITH ORDINALITY AS choice (id) LEFT JOIN options USING (id)
);

-- Takes JSON so that it also names a row that is deleted and exists only in a release.
CREATE FUNCTION internal.format_row(table_name text, fields jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN CASE table_name
  WHEN 'books' THEN format('%s, «%s»', fields ->> 'author', fields ->> 'title')
  WHEN 'quotes' THEN concat(
    (SELECT format('%s, «%s», ', author, title) FROM books WHERE id = (fields ->> 'book_id')::uuid),
    '„', left(fields ->> 'text', 40), CASE WHEN char_length(fields ->> 'text') > 40 THEN '…' END, '“'
  )
  WHEN 'steps' THEN internal.format_step(internal.get_step_order(fields ->> 'id'))
  WHEN 'options' THEN
    format('«%s» (шаг %s)', fields ->> 'title', internal.format_step(internal.get_step_order(fields ->> 'step')))
  WHEN 'routes' THEN internal.format_path(ARRAY(SELECT jsonb_array_elements_text(fields -> 'option_ids')::uuid))
END;

-- A column's Russian name is its comment up to the first period or colon.
CREATE FUNCTION internal.format_column(table_name text, column_name text) RETURNS text
LANGUAGE sql STABLE
RETURN CASE column_name WHEN 'genre_title' THEN 'Название жанра' ELSE (
  SELECT coalesce(substring(col_description(attrelid, attnum) FROM '^[^.:]+'), column_name)
  FROM pg_attribute
  WHERE attrelid = to_regclass('public.' || table_name) AND attname = column_name
) END;

CREATE VIEW route_list ("путь", "веса", "настроен вручную", id) AS
SELECT internal.format_path(option_ids), weights, weights IS DISTINCT FROM generated_weights, id
FROM routes
ORDER BY 1;
