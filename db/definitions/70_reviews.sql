-- A verdict applies only while the book has the text that the expert saw.

-- Covers what a review workbook shows. The columns are listed so that adding one leaves sent workbooks valid.
CREATE FUNCTION internal.hash_reviewed_text(reviewed_id uuid) RETURNS text
LANGUAGE sql STABLE
RETURN (
  SELECT left(encode(sha256(convert_to(shown_text::text, 'UTF8')), 'hex'), 16)
  FROM books, jsonb_build_array(
    author, title, year, genre, length, series, annotation, tags, content_notes, age_min, age_max, age_mark,
    ARRAY(SELECT jsonb_build_array(text, kind, source, quotes.tags) FROM quotes WHERE book_id = books.id ORDER BY quotes.id)
  ) AS shown_text
  WHERE id = reviewed_id
);

CREATE VIEW internal.latest_verdicts AS
SELECT DISTINCT ON (book_id, reviewer) reviews.*, text_hash = internal.hash_reviewed_text(book_id) AS is_current
FROM reviews
WHERE verdict IS NOT NULL
ORDER BY book_id, reviewer, id DESC;

-- Lists everyone who approved the current text, or nobody while anyone objects to it. A name that was typed
-- straight into reviewed_by stays beside the others.
CREATE FUNCTION internal.update_signatures() RETURNS trigger
LANGUAGE plpgsql SET search_path = public AS $$
BEGIN
  WITH verdicts AS (SELECT * FROM internal.latest_verdicts WHERE book_id = NEW.book_id AND is_current)
  UPDATE books SET reviewed_by = (
    SELECT string_agg(signature, '; ' ORDER BY signature)
    FROM (
      SELECT string_to_table(reviewed_by, '; ')
      UNION SELECT concat(reviewer, ' (' || role || ')') FROM verdicts
    ) AS signatures (signature)
    WHERE NEW.verdict <> 'reject' AND NOT EXISTS (SELECT FROM verdicts WHERE verdict <> 'approve')
  )
  WHERE id = NEW.book_id;
  RETURN NULL;
END $$;

CREATE TRIGGER update_signatures AFTER INSERT ON reviews
FOR EACH ROW WHEN (NEW.verdict IS NOT NULL) EXECUTE FUNCTION internal.update_signatures();

CREATE OR REPLACE VIEW review_comments
  ("автор", "название", "эксперт", "кто он", "решение", "замечание", "когда", "текст с тех пор изменён", id) AS
SELECT author, title, reviewer, role,
  CASE verdict WHEN 'approve' THEN 'одобрить' WHEN 'change' THEN 'поправить' WHEN 'reject' THEN 'отклонить' END,
  comment, created_at, text_hash <> internal.hash_reviewed_text(book_id), book_id
FROM reviews JOIN books ON books.id = book_id
ORDER BY reviews.id DESC;

COMMENT ON VIEW review_comments IS 'Решения и замечания экспертов, новые сверху.';
COMMENT ON COLUMN review_comments.id IS 'Код книги в books.';
