import { validateRow } from '../../src/domain/catalogSchema';
import { createTestDatabase } from '../support/postgres';
import { PUBLISH_SQL } from './fixtures';

let database;
beforeEach(async () => {
  database = await createTestDatabase({ seed: false });
  await database.query(`
    INSERT INTO steps (id, "order", prompt)
    SELECT id, ordinality, 'Вопрос' FROM unnest('{hero, situation, problem, ending}'::text[]) WITH ORDINALITY AS id;
    INSERT INTO options (step, title, body, tags, parent_option_ids, published)
    SELECT id, id || number, 'Текст', '{sea}', '{}', true FROM steps, generate_series(1, 3) AS number;
    INSERT INTO routes (option_ids, weights) VALUES (ARRAY(SELECT id FROM options WHERE title LIKE '%1'), '{"sea": 3}');
    INSERT INTO books (title, author, genre, age_min, annotation, tags, published)
    SELECT 'Книга ' || number, 'Автор ' || number, 'novel', 11, 'Текст', '{sea}', true FROM generate_series(1, 3) AS number;
    INSERT INTO quotes (book_id, text, tags, is_default) SELECT id, 'Мысль', '{sea}', true FROM books`);
});
afterEach(() => database.drop());

test("a catalog with only the specification's tables publishes", async () => {
  await database.query(PUBLISH_SQL);
  const { rows } = await database.query('TABLE current_release_rows');
  expect(rows.filter((row) => row.table_name === 'books')).toHaveLength(3);
  for (const { table_name, row_json } of rows)
    expect(row_json).toMatchObject(validateRow(table_name, row_json));
});

test('deleting a released dictionary does not turn off the check of tags', async () => {
  await database.query(`
    INSERT INTO tags (id, facet, title) VALUES ('novel', 'genre', 'Роман'), ('sea', 'topic', 'Море');
    ${PUBLISH_SQL};
    DELETE FROM tags`);
  await expect(database.query(PUBLISH_SQL)).rejects.toThrow('нет в словаре');
});
