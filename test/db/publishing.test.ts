import { MAX_TABLE_ROW_COUNT, TABLE_NAMES } from '../../src/domain/catalog';
import { validateRow } from '../../src/domain/catalogSchema';
import { withClient } from '../../src/editor/database/connection';
import { PUBLISH_SQL, selectBookId, selectOptionIds, updateBook, useDatabase } from './fixtures';

const database = useDatabase();

const updateOption = (assignments) => `UPDATE options SET ${assignments} WHERE title = 'Ситуация 1'`;
const listServedTitles = async (tableName) =>
  (await database.readServedRows(tableName)).map((row) => row.title);

describe('a release', () => {
  test('ignores an edit until the version is raised', async () => {
    await database.query(updateBook("title = 'Новое название'"));
    expect(await listServedTitles('books')).not.toContain('Новое название');
    await database.query(PUBLISH_SQL);
    expect(await listServedTitles('books')).toContain('Новое название');
  });

  test("passes the app's schema when rows have only the specification's fields", async () => {
    await database.query(`
      INSERT INTO books (title, author, genre, age_min, annotation, shop_url, tags, published)
      VALUES ('Новая', 'Автор', 'genre_1', 12, 'Текст', '', '{hero_1}', true);
      INSERT INTO quotes (book_id, text, tags, is_default) VALUES (${selectBookId('Новая')}, repeat('😀', 600), '{}', true);
      INSERT INTO options (step, title, body, tags, parent_option_ids, published) VALUES ('hero', 'Новый', '', '{}', '{}', true);
      INSERT INTO routes (option_ids, weights)
      VALUES (${selectOptionIds('Новый', 'Ситуация 1', 'Проблема 1', 'Финал 1')}, '{"hero_1": 3}');
      ${PUBLISH_SQL}`);
    expect(await listServedTitles('books')).toContain('Новая');
    for (const tableName of TABLE_NAMES) {
      for (const row of await database.readServedRows(tableName))
        expect(row).toMatchObject(validateRow(tableName, row));
    }
  });

  test('omits an unpublished book and its quotes', async () => {
    await database.query(`${updateBook('published = false')}; ${PUBLISH_SQL}`);
    const { id } = await database.readBook('Книга 1');
    expect(JSON.stringify(await database.queryRows('TABLE current_release_rows'))).not.toContain(id);
  });

  test('omits an unpublished option and the routes through it', async () => {
    await database.query(`
      INSERT INTO options (step, title, published) VALUES ('situation', 'Запасная', true);
      ${updateOption('published = false')}; ${PUBLISH_SQL}`);
    expect(await listServedTitles('options')).not.toContain('Ситуация 1');
    expect(await database.readServedRows('routes')).toHaveLength(54);
  });

  test('lists options in display order', async () => {
    await database.query(`UPDATE options SET position = 15 WHERE title = 'Герой 3'; ${PUBLISH_SQL}`);
    expect((await listServedTitles('options')).slice(0, 3)).toEqual(['Герой 1', 'Герой 3', 'Герой 2']);
  });

  test('numbers the rows of each table from 0', async () => {
    const sql = "SELECT position FROM current_release_rows WHERE table_name = 'steps' ORDER BY 1";
    expect(await database.queryColumn(sql)).toEqual([0, 1, 2, 3]);
  });

  test('takes genre_title from the tag dictionary', async () => {
    await database.query(`UPDATE tags SET title = 'Сага' WHERE id = 'genre_1'; ${PUBLISH_SQL}`);
    expect((await database.readServedRows('books'))[0]).toMatchObject({
      genre: 'genre_1',
      genre_title: 'Сага',
    });
  });

  test("lists the titles of a book's note tags in dictionary order, then its own wordings", async () => {
    await database.query(`
      INSERT INTO facets (id, title) VALUES ('note', 'Тяжёлые темы');
      INSERT INTO tags (id, facet, title)
      VALUES ('note_none', 'note', 'нет'), ('note_war', 'note', 'война'), ('note_hunger', 'note', 'голод');
      ${updateBook("tags = '{note_hunger,note_none,note_war}', content_notes = '{своё,война}'")}; ${PUBLISH_SQL}`);
    expect((await database.readServedRows('books'))[0].content_notes).toEqual(['война', 'голод', 'своё']);
  });

  test('needs no sensitive flag in a catalog that has it on no card', async () => {
    await database.query(`UPDATE options SET sensitive = NULL; ${PUBLISH_SQL}`);
    expect((await database.readServedRows('options'))[0].sensitive).toBe(false);
  });

  test('says that a book is reviewed, but not by whom or when', async () => {
    const [bookBefore] = await database.readServedRows('books');
    await database.query(`${updateBook("reviewed_by = 'Эксперт'")}; ${PUBLISH_SQL}`);
    expect((await database.readServedRows('books'))[0]).toEqual({ ...bookBefore, reviewed: true });
  });

  test('is later than the previous one even if the clock went back', async () => {
    await database.query(`UPDATE internal.releases SET updated_at = '2999-01-01Z'; ${PUBLISH_SQL}`);
    const expected = [{ version: 2, updated_at: new Date('2999-01-01T00:00:00.001Z') }];
    expect(await database.queryRows('TABLE current_release')).toEqual(expected);
    expect(await database.queryRows('TABLE catalog_meta')).toEqual(expected);
  });

  test('is deleted when 20 newer ones exist', async () => {
    await database.query(`${PUBLISH_SQL};`.repeat(21));
    const sql = 'SELECT min(version), max(version) FROM internal.release_rows';
    expect(await database.queryRows(sql)).toEqual([{ min: 3, max: 22 }]);
  });
});

describe('concurrent work', () => {
  test('simultaneous publishers get consecutive versions', async () => {
    await Promise.all([1, 2, 3].map(() => database.query(PUBLISH_SQL)));
    expect(await database.queryColumn('SELECT "версия" FROM release_history')).toEqual([4, 3, 2, 1]);
  });

  test("another editor's open transaction neither blocks publishing nor enters the release", async () => {
    await withClient(database.url, async (client) => {
      await client.query(`BEGIN; ${updateBook("title = 'Не готово'")}`);
      await database.query(PUBLISH_SQL);
    });
    expect(await listServedTitles('books')).toContain('Книга 1');
  });
});

describe('publishing refuses', () => {
  test.each([
    ['an unknown book tag', updateBook("tags = '{typo}'"), '«Книга 1»: тега «typo» нет'],
    [
      'an unknown quote tag',
      "UPDATE quotes SET tags = '{typo}'",
      '„Мысль тестовой книги 1.“: тега «typo» нет',
    ],
    [
      'an unknown option tag',
      updateOption("tags = '{typo}'"),
      '«Ситуация 1» (шаг «Ситуация»): тега «typo» нет',
    ],
    [
      'an unknown route tag',
      `UPDATE routes SET weights = '{"typo": 1}'`,
      'Проблема 1 → Финал 1: тега «typo» нет',
    ],
    ['a genre that is another kind of tag', updateBook("genre = 'hero_1'"), 'жанра «hero_1» нет'],
    [
      'an unknown wish tag',
      "INSERT INTO wishes (id, title, excluded_tags) VALUES ('a', 'Без', '{typo}')",
      '«Без»: тега «typo» нет',
    ],
    ['a book marked 18+', updateBook('age_mark = 18'), '18+'],
    [
      'a problem card that does not say whether it is sensitive',
      "INSERT INTO options (step, title, published) VALUES ('problem', 'Новая', true)",
      '«Новая» (шаг «Проблема»): не сказано, тяжёлая ли',
    ],
    ['a missing genre', updateBook('genre = NULL'), 'не указан жанр'],
    ['a missing age', updateBook('age_min = NULL'), 'не указан возраст'],
    ['a blank annotation', updateBook("annotation = ' '"), '«Книга 1»: нет аннотации'],
    ['no default quote', 'UPDATE quotes SET is_default = false', 'нет основной цитаты'],
    [
      'two default quotes',
      `INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Книга 1')}, 'Ещё', true)`,
      'основных цитат 2',
    ],
    ['a shop link that is not http(s)', updateBook("shop_url = 'javascript:void(0)'"), 'ссылка на магазин'],
    ['a text link without a scheme', updateBook("read_url = 'texts.example/1'"), 'ссылка на текст'],
    ['a cover outside /covers', updateBook("cover_url = '/covers/../a.jpg'"), 'неверный адрес обложки'],
    ['a missing parent', updateOption('parent_option_ids = ARRAY[gen_random_uuid()]'), 'не существует'],
    [
      'a parent from the same step',
      updateOption(`parent_option_ids = ${selectOptionIds('Ситуация 2')}`),
      '«Ситуация 2» должна быть с более раннего шага',
    ],
    [
      'a path with 2 cards',
      updateOption(`parent_option_ids = ${selectOptionIds('Герой 1', 'Герой 2')}`),
      'после выбора «Герой 3» карточек 2',
    ],
    [
      'a path with 9 cards',
      "INSERT INTO options (step, title, published) SELECT 'hero', n, true FROM generate_series(1, 6) AS n",
      'Шаг «Герой»: карточек 9',
    ],
    ['an empty step', "UPDATE options SET published = false WHERE step = 'ending'", 'карточек 0'],
    [
      'a missing step',
      "DELETE FROM options WHERE step = 'ending'; DELETE FROM steps WHERE id = 'ending'",
      'Шаг «Финал»: шага нет',
    ],
    [
      'a route with two options of one step',
      `INSERT INTO routes (option_ids, weights) VALUES (${selectOptionIds('Герой 1', 'Герой 2', 'Проблема 1', 'Финал 1')}, '{}')`,
      'по одной карточке с каждого шага',
    ],
    [
      'fewer than 3 books',
      "UPDATE books SET published = title IN ('Книга 1', 'Книга 2')",
      'опубликованных книг 2',
    ],
    [
      'more rows than the app accepts',
      `ALTER TABLE quotes DISABLE TRIGGER USER;
       INSERT INTO quotes (book_id, text) SELECT ${selectBookId('Книга 1')}, n FROM generate_series(12, ${MAX_TABLE_ROW_COUNT}) AS n`,
      `quotes — ${MAX_TABLE_ROW_COUNT + 1}`,
    ],
  ])('%s', async (_name, sql, expectedMessage) => {
    await database.query(sql);
    await expect(database.query(PUBLISH_SQL)).rejects.toThrow(expectedMessage);
    expect(await database.queryColumn('SELECT version FROM current_release')).toEqual([1]);
  });

  test('with every problem in one message', async () => {
    await database.query("UPDATE books SET annotation = '', age_min = NULL");
    const error = await database.query(PUBLISH_SQL).catch((caught) => caught);
    expect(error.message.match(/^Книга /gm)).toHaveLength(24);
  });

  test.each([
    'UPDATE catalog_meta SET version = 0',
    'UPDATE catalog_meta SET updated_at = now()',
    'DELETE FROM catalog_meta',
    'TRUNCATE catalog_meta',
  ])('%s', async (sql) => {
    await expect(database.query(sql)).rejects.toThrow('можно только повысить');
  });
});

test('an incomplete draft does not block publishing', async () => {
  await database.query(
    "INSERT INTO books (author, title, tags, shop_url) VALUES ('А', 'Черновик', '{typo}', 'x')",
  );
  expect(await database.queryColumn(`${PUBLISH_SQL} RETURNING version`)).toEqual([2]);
});

test.each([
  [updateBook('age_min = 10'), 'age_min: от 11 до 17'],
  [updateBook('age_min = 15, age_max = 12'), 'age_max: от age_min до 17'],
  [updateBook("tags = '{hero_1,NULL}'"), 'tags: простой список без NULL'],
  [updateBook("content_notes = '{{a},{b}}'"), 'content_notes: простой список без NULL'],
  ["UPDATE quotes SET text = repeat('я', 601)", 'text: от 1 до 600 знаков'],
  [`UPDATE routes SET weights = '{"hero_1": 3.5}'`, 'weights: теги с весами от 0 до 3'],
  [`UPDATE routes SET weights = '{"hero_1": "1"}'`, 'weights: теги с весами от 0 до 3'],
  [`UPDATE routes SET weights = '{"hero_1": [1]}'`, 'weights: теги с весами от 0 до 3'],
  [
    'INSERT INTO routes (option_ids, weights) SELECT option_ids[2:4] || option_ids[1], weights FROM routes',
    'один маршрут на путь',
  ],
])('a constraint rejects: %s', async (sql, expectedMessage) => {
  await expect(database.query(sql)).rejects.toThrow(expectedMessage);
});
