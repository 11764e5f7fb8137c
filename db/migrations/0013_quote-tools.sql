-- State of `npm run catalog -- quotes`. Neither table is part of a release.

CREATE TABLE cue_words (
  tag_id text CONSTRAINT "tag_id: код тега из tags" REFERENCES tags ON UPDATE CASCADE ON DELETE CASCADE,
  word text CONSTRAINT "word: слово или оборот без запятых" CHECK (word ~ '[^\s*]' AND word !~ '[,;]'),
  is_primary boolean NOT NULL DEFAULT true,
  PRIMARY KEY (tag_id, word)
);

COMMENT ON TABLE cue_words IS 'Слова-подсказки, по которым команда quotes suggest ищет цитаты. Действуют сразу, без публикации.';
COMMENT ON COLUMN cue_words.tag_id IS 'Проблема: код из tags.';
COMMENT ON COLUMN cue_words.word IS 'Слово или оборот. Окончание не важно. Звёздочка заменяет любой конец слова: сирот* найдёт «сирота» и «сиротство».';
COMMENT ON COLUMN cue_words.is_primary IS 'Главное слово: true, если оно прямо называет проблему, и false, если лишь часто стоит рядом.';

-- Has no foreign key to quotes: a row outlives its quote, so `load` does not restore a quote that an editor deleted.
CREATE TABLE internal.loaded_passages (
  book_id uuid REFERENCES books ON UPDATE CASCADE ON DELETE CASCADE,
  sha256 text,
  PRIMARY KEY (book_id, sha256)
);

COMMENT ON TABLE internal.loaded_passages IS 'Стартовые отрывки, которые команда quotes load уже загрузила и больше не тронет.';
COMMENT ON COLUMN internal.loaded_passages.book_id IS 'Книга: код из books.';
COMMENT ON COLUMN internal.loaded_passages.sha256 IS 'Отпечаток слов отрывка.';
