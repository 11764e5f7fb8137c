-- Every verdict and comment of an expert. books.reviewed_by lists those who approved the current text.

CREATE TABLE reviews (
  id bigint GENERATED ALWAYS AS IDENTITY PRIMARY KEY,
  book_id uuid NOT NULL CONSTRAINT "book_id: id книги из books" REFERENCES books ON UPDATE CASCADE ON DELETE CASCADE,
  reviewer text NOT NULL CONSTRAINT "reviewer: нужно имя" CHECK (reviewer ~ '\S'),
  role text,
  verdict text CONSTRAINT "verdict: approve, change или reject" CHECK (verdict IN ('approve', 'change', 'reject')),
  comment text NOT NULL DEFAULT '',
  seen_hash text NOT NULL,
  text_hash text NOT NULL,
  created_at timestamptz NOT NULL DEFAULT now()
);
CREATE INDEX ON reviews (book_id);

COMMENT ON TABLE reviews IS 'Решения и замечания экспертов. Их записывает команда review; читать удобнее в review_comments.';
COMMENT ON COLUMN reviews.id IS 'Порядковый номер.';
COMMENT ON COLUMN reviews.book_id IS 'Книга: код из books.';
COMMENT ON COLUMN reviews.reviewer IS 'Имя эксперта. Читатели его не видят.';
COMMENT ON COLUMN reviews.role IS 'Кто он: психолог, библиотекарь и так далее.';
COMMENT ON COLUMN reviews.verdict IS 'Решение: approve — одобрить, change — поправить, reject — отклонить, пусто — только замечание.';
COMMENT ON COLUMN reviews.comment IS 'Замечание для редактора.';
COMMENT ON COLUMN reviews.seen_hash IS 'Отпечаток текста, который показали эксперту.';
COMMENT ON COLUMN reviews.text_hash IS 'Отпечаток текста, к которому относится решение: показанного, вместе с цитатой самого эксперта.';
COMMENT ON COLUMN reviews.created_at IS 'Когда решение записано.';
