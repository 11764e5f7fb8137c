-- How the editors' views name a table, a row, a column and a value.

CREATE FUNCTION internal.format_table_name(table_name text) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN CASE table_name
  WHEN 'books' THEN 'Книга'
  WHEN 'quotes' THEN 'Цитата'
  WHEN 'steps' THEN 'Шаг'
  WHEN 'options' THEN 'Карточка'
  WHEN 'routes' THEN 'Маршрут'
  WHEN 'facets' THEN 'Раздел'
  WHEN 'tags' THEN 'Тег'
  WHEN 'wishes' THEN 'Пожелание'
  WHEN 'known_titles' THEN 'Известное название'
  WHEN 'cue_words' THEN 'Слово-подсказка'
  ELSE 'Каталог'
END;

CREATE FUNCTION internal.format_step(step_id text) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN (ARRAY['«Герой»', '«Ситуация»', '«Проблема»', '«Финал»'])[internal.get_step_order(step_id)];

CREATE FUNCTION internal.format_path(option_ids uuid[]) RETURNS text
LANGUAGE sql STABLE
RETURN (
  SELECT string_agg(coalesce(title, '(карточка удалена)'), ' → ' ORDER BY ordinality)
  FROM unnest(option_ids) WITH ORDINALITY AS choice (id) LEFT JOIN options USING (id)
);

-- Takes JSON so that it also names a row that exists only in a release or in the history.
CREATE FUNCTION internal.format_row(table_name text, fields jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN CASE table_name
  WHEN 'books' THEN format('%s, «%s»', fields ->> 'author', fields ->> 'title')
  WHEN 'quotes' THEN concat(
    (SELECT format('%s, «%s», ', author, title) FROM books WHERE id = (fields ->> 'book_id')::uuid),
    '„', left(fields ->> 'text', 40), CASE WHEN char_length(fields ->> 'text') > 40 THEN '…' END, '“'
  )
  WHEN 'steps' THEN internal.format_step(fields ->> 'id')
  WHEN 'options' THEN format('«%s» (шаг %s)', fields ->> 'title', internal.format_step(fields ->> 'step'))
  WHEN 'routes' THEN internal.format_path(ARRAY(SELECT jsonb_array_elements_text(fields -> 'option_ids')::uuid))
  ELSE '«' || coalesce(fields ->> 'title', fields ->> 'word') || '»'
END;

CREATE FUNCTION internal.format_subject(table_name text, fields jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN concat_ws(' ', internal.format_table_name(table_name), internal.format_row(table_name, fields));

-- A column's Russian name is its comment up to the first period or colon.
CREATE FUNCTION internal.format_column(table_name text, column_name text) RETURNS text
LANGUAGE plpgsql STABLE AS $$
BEGIN
  RETURN coalesce(
    (
      SELECT substring(description FROM '^[^.:]+')
      FROM pg_attribute
      JOIN pg_description ON (objoid, classoid, objsubid) = (attrelid, 'pg_class'::regclass, attnum)
      WHERE attrelid = to_regclass('public.' || table_name) AND attname = column_name::name
    ),
    column_name
  );
END $$;

-- Replaces the id of a tag, a book, an option or a quote's kind with its title.
-- In PL/pgSQL, which keeps its plans: as SQL, it would be planned again for every list.
CREATE FUNCTION internal.format_element(column_name text, element text) RETURNS text
LANGUAGE plpgsql STABLE AS $$
DECLARE
  element_title text;
BEGIN
  IF column_name IN ('genre', 'tags', 'excluded_tags') THEN
    SELECT title || CASE facet WHEN 'main_theme' THEN ' (главная тема)' WHEN 'first_choice' THEN ' (лучшая по теме)' ELSE '' END
    INTO element_title FROM public.tags WHERE id = element;
  ELSIF column_name = 'similar_book_ids' THEN
    SELECT title INTO element_title FROM public.books WHERE id = element::uuid;
  ELSIF column_name LIKE '%option_ids' THEN
    SELECT title INTO element_title FROM public.options WHERE id = element::uuid;
  ELSIF column_name = 'kind' THEN
    element_title := '{"verbatim": "дословная", "retelling": "пересказ", "hook": "чем зацепит"}'::jsonb ->> element;
  END IF;
  RETURN coalesce(element_title, element);
END $$;

-- Of a list, shows only the elements that other_value lacks, with «…» for the shared ones.
CREATE FUNCTION internal.format_value(column_name text, field_value jsonb, other_value jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN CASE jsonb_typeof(field_value)
  WHEN 'boolean' THEN CASE field_value WHEN 'true' THEN 'да' ELSE 'нет' END
  WHEN 'array' THEN (
    SELECT concat_ws(
      '; ',
      min('…'::text) FILTER (WHERE is_shared),
      string_agg(internal.format_element(column_name, element), '; ' ORDER BY ordinality) FILTER (WHERE NOT is_shared)
    )
    FROM jsonb_array_elements_text(field_value) WITH ORDINALITY AS elements (element),
      -- A list that was only reordered is shown whole.
      coalesce(other_value ? element AND NOT (field_value @> other_value AND field_value <@ other_value), false) AS is_shared
  )
  ELSE internal.format_element(column_name, field_value #>> '{}')
END;
