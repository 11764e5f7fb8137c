-- Maintains books.updated_at and books.reviewed_at, and clears a review when the reviewed text changes.

CREATE FUNCTION internal.track_book_change() RETURNS trigger
LANGUAGE plpgsql AS $$
DECLARE
  unreviewed_columns CONSTANT text[] := '{published, cover_url, reviewed, reviewed_by, reviewed_at, updated_at}';
  is_text_changed boolean;
BEGIN
  IF TG_OP = 'UPDATE' THEN
    is_text_changed := to_jsonb(NEW) - unreviewed_columns <> to_jsonb(OLD) - unreviewed_columns;
    IF is_text_changed AND NEW.reviewed_by = OLD.reviewed_by THEN
      NEW.reviewed_by := NULL;
    END IF;
    -- A review alone leaves updated_at unchanged: the column is public and the review time is not.
    IF is_text_changed OR (NEW.published, NEW.cover_url) IS DISTINCT FROM (OLD.published, OLD.cover_url) THEN
      NEW.updated_at := now();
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
  IF NEW IS DISTINCT FROM OLD THEN
    UPDATE public.books SET reviewed_by = NULL, updated_at = now()
    WHERE id IN (OLD.book_id, NEW.book_id) AND (reviewed OR updated_at <> now());
  END IF;
  RETURN NULL;
END $$;

CREATE TRIGGER track_quote_change AFTER INSERT OR UPDATE OR DELETE ON quotes
FOR EACH ROW EXECUTE FUNCTION internal.track_quote_change();
