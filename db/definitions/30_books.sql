-- Keeps what follows from an edit to a tag, a book or a quote.

-- Equals getMainThemeTag of src/domain/tags.ts.
CREATE FUNCTION internal.get_main_theme_tag(theme text) RETURNS text
LANGUAGE sql IMMUTABLE
RETURN 'main_' || theme;

CREATE FUNCTION internal.sync_main_theme_tag() RETURNS trigger
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  IF OLD.facet = 'problem' THEN
    DELETE FROM tags WHERE id = internal.get_main_theme_tag(OLD.id);
  END IF;
  IF NEW.facet = 'problem' THEN
    NEW.id := internal.get_main_theme_tag(NEW.id);
    NEW.facet := 'main_theme';
    NEW.names := '{}';
    INSERT INTO tags SELECT NEW.* ON CONFLICT DO NOTHING;
  END IF;
  RETURN NULL;
END $$;

CREATE TRIGGER sync_main_theme_tag AFTER INSERT OR UPDATE OR DELETE ON tags
FOR EACH ROW EXECUTE FUNCTION internal.sync_main_theme_tag();

-- Equals the end of buildSearchUrl of src/domain/links.ts: the title and the first author's surname, URL-encoded.
CREATE FUNCTION internal.build_search_query(title text, author text) RETURNS text
LANGUAGE sql STABLE
RETURN (
  SELECT '=' || string_agg(
    CASE
      WHEN symbol ~ '[A-Za-z0-9_.!~*''()-]' THEN symbol
      ELSE regexp_replace(upper(encode(convert_to(symbol, 'UTF8'), 'hex')), '..', '%\&', 'g')
    END,
    '' ORDER BY ordinality
  )
  FROM btrim(split_part(author, ',', 1)) AS full_name,
    coalesce(substring(full_name FROM '(\S*[^\s.])(?:\s+\S*\.)*$'), full_name) AS surname,
    string_to_table(title || ' ' || surname, NULL) WITH ORDINALITY AS symbols (symbol)
);

-- Returns any other link than a search for old_book unchanged.
CREATE FUNCTION internal.update_search_url(url text, old_book books, new_book books) RETURNS text
LANGUAGE sql STABLE
RETURN (
  SELECT CASE right(url, length(old_query))
    WHEN old_query THEN left(url, -length(old_query)) || internal.build_search_query(new_book.title, new_book.author)
    ELSE url
  END
  FROM internal.build_search_query(old_book.title, old_book.author) AS old_query
);

CREATE FUNCTION internal.derive_book_fields() RETURNS trigger
LANGUAGE plpgsql AS $$
DECLARE
  tag text;
  base_tag text;
BEGIN
  NEW.cover_url := nullif(NEW.cover_url, '');
  NEW.shop_url := nullif(NEW.shop_url, '');
  NEW.read_url := nullif(NEW.read_url, '');
  IF (NEW.title, NEW.author) <> (OLD.title, OLD.author) THEN
    NEW.shop_url := internal.update_search_url(NEW.shop_url, OLD, NEW);
    NEW.read_url := internal.update_search_url(NEW.read_url, OLD, NEW);
  END IF;

  -- Adding a qualifier (src/editor/books/qualifierTags.ts) adds its base tag, and removing that removes the qualifier.
  FOREACH tag IN ARRAY coalesce(NEW.tags, '{}') LOOP
    base_tag := substr(tag, strpos(tag, '_') + 1);
    IF split_part(tag, '_', 1) IN ('main', 'best') AND base_tag <> ALL (NEW.tags) THEN
      CONTINUE WHEN NOT EXISTS (
        SELECT FROM public.tags AS qualifier, public.tags AS base
        WHERE qualifier.id = tag AND qualifier.facet IN ('main_theme', 'first_choice') AND base.id = base_tag
      );
      NEW.tags := CASE WHEN OLD.tags @> ARRAY[tag, base_tag] THEN array_remove(NEW.tags, tag) ELSE NEW.tags || base_tag END;
    END IF;
  END LOOP;
  RETURN NEW;
END $$;

-- Triggers fire in the order of their names, so track_book_change sees the derived values.
CREATE TRIGGER derive_book_fields BEFORE INSERT OR UPDATE ON books
FOR EACH ROW EXECUTE FUNCTION internal.derive_book_fields();

CREATE FUNCTION internal.clear_is_starter() RETURNS trigger
LANGUAGE plpgsql AS $$
BEGIN
  NEW.is_starter := false;
  RETURN NEW;
END $$;

CREATE TRIGGER clear_is_starter BEFORE UPDATE ON quotes
FOR EACH ROW
WHEN (NEW.text <> OLD.text AND NOT internal.is_enabled('catalog.is_starter') AND NOT internal.is_enabled('catalog.is_restore'))
EXECUTE FUNCTION internal.clear_is_starter();

-- The columns of books and quotes that a review does not vouch for. A change to any other column clears it.
CREATE FUNCTION internal.list_review_exemptions() RETURNS text[]
LANGUAGE sql IMMUTABLE
RETURN '{published, cover_url, similar_book_ids, public_domain, confirmed_by, is_starter, reviewed, reviewed_by, reviewed_at, updated_at}'::text[];

CREATE FUNCTION internal.get_reviewed_fields(fields jsonb) RETURNS jsonb
LANGUAGE sql IMMUTABLE
RETURN jsonb_strip_nulls(fields - internal.list_review_exemptions());

CREATE FUNCTION internal.track_book_change() RETURNS trigger
LANGUAGE plpgsql AS $$
DECLARE
  review_columns CONSTANT text[] := '{reviewed, reviewed_by, reviewed_at}';
BEGIN
  -- A review alone leaves updated_at unchanged: the column is public and the review time is not.
  IF TG_OP = 'UPDATE' AND to_jsonb(NEW) - review_columns <> to_jsonb(OLD) - review_columns THEN
    NEW.updated_at := now();
    IF NEW.reviewed_by = OLD.reviewed_by
      AND internal.get_reviewed_fields(to_jsonb(NEW)) <> internal.get_reviewed_fields(to_jsonb(OLD))
      AND NOT internal.is_enabled('catalog.is_backfill')
    THEN
      NEW.reviewed_by := NULL;
    END IF;
  END IF;

  IF NEW.reviewed_by IS NULL THEN
    NEW.reviewed_at := NULL;
  ELSIF NEW.reviewed_by IS DISTINCT FROM OLD.reviewed_by THEN
    NEW.reviewed_at := now();
  END IF;
  RETURN NEW;
END $$;

CREATE TRIGGER track_book_change BEFORE INSERT OR UPDATE ON books
FOR EACH ROW EXECUTE FUNCTION internal.track_book_change();

CREATE FUNCTION internal.track_quote_change() RETURNS trigger
LANGUAGE plpgsql AS $$
BEGIN
  IF internal.get_reviewed_fields(to_jsonb(NEW)) IS DISTINCT FROM internal.get_reviewed_fields(to_jsonb(OLD)) THEN
    UPDATE public.books SET reviewed_by = NULL, updated_at = now()
    WHERE id IN (OLD.book_id, NEW.book_id) AND (reviewed OR updated_at <> now());
  END IF;
  RETURN NULL;
END $$;

CREATE TRIGGER track_quote_change AFTER INSERT OR UPDATE OR DELETE ON quotes
FOR EACH ROW WHEN (NOT internal.is_enabled('catalog.is_first_seed')) EXECUTE FUNCTION internal.track_quote_change();

CREATE OR REPLACE VIEW books_awaiting_review ("автор", "название", "опубликована", "изменена", id) AS
SELECT author, title, published, updated_at, id
FROM books
WHERE NOT reviewed
ORDER BY published DESC, author, title;
COMMENT ON VIEW books_awaiting_review IS 'Книги, которые человек ещё не проверил или которые изменились после проверки.';
COMMENT ON COLUMN books_awaiting_review.id IS 'Код книги в books.';
