import { buildSearchUrl } from '../../src/domain/links';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import { deriveRowId } from '../../src/editor/starter/starterFiles';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import {
  PUBLISH_SQL,
  selectBookId,
  selectOptionIds,
  updateBook,
  updateQuotes,
  useDatabase,
} from './fixtures';

describe('an unseeded database', () => {
  const database = useDatabase(false);
  const seedCatalog = () => database.runOperation(seedDatabase, createSyntheticStarterCatalog());

  test('is seeded once when two processes race', async () => {
    const results = await Promise.all([seedCatalog(), seedCatalog()]);
    expect(results.map((result) => result.status).sort()).toEqual(['created', 'unchanged']);
  });

  test("is left alone when it has an editor's own catalog", async () => {
    await database.query("INSERT INTO books (author, title) VALUES ('А', 'Черновик')");
    expect(await seedCatalog()).toMatchObject({ status: 'foreign' });
  });
});

describe('newer content', () => {
  const database = useDatabase();
  const publishSql = (sql) => database.query(`${sql}; ${PUBLISH_SQL}`);
  const seedCatalog = (overwrittenBookIds = []) =>
    database.runOperation(seedDatabase, catalog, overwrittenBookIds);
  const readFirstBook = () => database.readBook('Книга 1');

  let catalog;
  let book;
  let quote;
  beforeEach(() => {
    catalog = createSyntheticStarterCatalog(13);
    [book] = catalog.books;
    [quote] = catalog.quotes;
    book.annotation = 'Новая аннотация.';
  });

  function dropFirstBook() {
    catalog.books.shift();
    catalog.quotes.shift();
  }

  test('is published', async () => {
    expect(await seedCatalog()).toMatchObject({ status: 'updated', version: 2, notices: [] });
    const servedBooks = await database.readServedRows('books');
    expect(servedBooks).toHaveLength(13);
    expect(servedBooks[0].annotation).toBe('Новая аннотация.');
  });

  test('writes nothing the second time', async () => {
    await publishSql(updateBook("annotation = 'Своя', tags = tags || '{topic_1}'"));
    await seedCatalog();
    const expectedTables = await database.readBookTables();
    expect(await seedCatalog()).toMatchObject({ status: 'unchanged' });
    expect(await database.readBookTables()).toEqual(expectedTables);
  });

  test("is stored but not published while an editor's work is pending", async () => {
    await database.query(updateBook('year = 1999', 'Книга 2'));
    expect(await seedCatalog()).toMatchObject({ status: 'updated', version: undefined });
  });

  test('is published by a later run, once the pending edit is changed back', async () => {
    await database.query(updateBook('year = 1999', 'Книга 2'));
    await seedCatalog();
    await database.query(updateBook('year = 2000', 'Книга 2'));
    expect(await seedCatalog()).toMatchObject({ version: 2 });
  });

  test('stays undone after a rollback', async () => {
    catalog.tags.push({ ...catalog.tags.at(-1), id: 'topic_4' });
    for (const row of catalog.books) row.tags = ['topic_4', ...row.tags.reverse()];
    await seedCatalog();
    await database.query('SELECT roll_back_catalog()');
    expect(await seedCatalog()).toMatchObject({ status: 'unchanged' });
  });

  test('keeps an edit of another field', async () => {
    await publishSql(updateBook('year = 1999, published = false'));
    await seedCatalog();
    expect(await readFirstBook()).toMatchObject({
      annotation: book.annotation,
      year: 1999,
      published: false,
    });
  });

  test("applies an editor's additions and removals to a new list", async () => {
    await publishSql(updateBook("tags = array_remove(tags, 'hero_1') || '{topic_1}'"));
    book.tags = ['problem_1', 'hero_1', 'topic_2'];
    await seedCatalog();
    expect((await readFirstBook()).tags).toEqual(['problem_1', 'topic_2', 'topic_1']);
  });

  test('does not bring back a removed theme as a main theme', async () => {
    await publishSql(updateBook("tags = array_remove(tags, 'problem_1')"));
    book.tags = ['main_problem_1', 'problem_1', 'hero_1'];
    await seedCatalog();
    expect((await readFirstBook()).tags).toEqual(['hero_1']);
  });

  test("points a new search link at an editor's corrected title", async () => {
    await publishSql(updateBook("title = 'Верное название'"));
    book.shop_url = buildSearchUrl('shop', book);
    await seedCatalog();
    const storedBook = await database.readBook('Верное название');
    expect(storedBook.shop_url).toBe(buildSearchUrl('shop', storedBook));
  });

  test('does not bring back a deleted book', async () => {
    await publishSql("DELETE FROM books WHERE title = 'Книга 1'");
    catalog.quotes.push({ ...quote, id: deriveRowId('quote', 'second'), is_default: false });
    await seedCatalog();
    expect(await readFirstBook()).toBeUndefined();
  });

  test('does not use a tag that an editor deleted', async () => {
    await publishSql("DELETE FROM tags WHERE id = 'topic_1'");
    book.tags.push('topic_1');
    expect(await seedCatalog()).toMatchObject({ version: 3 });
  });

  test('does not publish a new card whose only parent an editor deleted', async () => {
    await publishSql(
      "INSERT INTO options (step, title, published) VALUES ('hero', 'Свой', true); DELETE FROM options WHERE title = 'Герой 1'",
    );
    const id = deriveRowId('option', 'new-ending');
    catalog.options.push({ ...catalog.options.at(-1), id, parent_option_ids: [catalog.options[0].id] });
    expect(await seedCatalog()).toMatchObject({ version: 3 });
    expect(await database.readServedRows('options')).not.toContainEqual(expect.objectContaining({ id }));
  });

  test("keeps and names an editor's tag that has the id of a new starter tag", async () => {
    await publishSql("INSERT INTO tags (id, facet, title) VALUES ('topic_4', 'problem', 'Своя')");
    catalog.tags.push({ ...catalog.tags.at(-1), id: 'topic_4' });
    expect((await seedCatalog()).notices).toContainEqual(
      expect.objectContaining({ id: 'topic_4', field: 'facet' }),
    );
    expect(await database.queryColumn("SELECT facet FROM tags WHERE id = 'topic_4'")).toEqual(['problem']);
  });

  describe('in conflict with an edit', () => {
    beforeEach(() => publishSql(updateBook("annotation = 'Своя', year = 1999")));

    test("keeps the editor's value", async () => {
      await seedCatalog();
      expect((await readFirstBook()).annotation).toBe('Своя');
    });

    test('is listed on every run', async () => {
      await seedCatalog();
      expect((await seedCatalog()).notices).toMatchObject([
        {
          code: 'seed.conflict',
          id: book.id,
          field: 'annotation',
          details: { starterText: book.annotation },
        },
      ]);
    });

    test('overwrites only the conflicting field on request', async () => {
      await seedCatalog([book.id]);
      expect(await readFirstBook()).toMatchObject({ annotation: book.annotation, year: 1999 });
    });
  });

  describe('for a reviewed book', () => {
    beforeEach(async () => {
      await publishSql(updateBook("reviewed_by = 'Эксперт'"));
      quote.text = 'Новая мысль.';
    });

    test('changes neither the text nor the review, and is listed', async () => {
      const expected = [await readFirstBook(), await database.readQuotes('Книга 1')];
      expect((await seedCatalog()).notices).toMatchObject([{ code: 'seed.reviewed-book', id: book.id }]);
      expect([await readFirstBook(), await database.readQuotes('Книга 1')]).toEqual(expected);
    });

    test('arrives once the review is cleared', async () => {
      await seedCatalog();
      await database.query(updateBook('reviewed_by = NULL'));
      await seedCatalog();
      expect((await readFirstBook()).annotation).toBe(book.annotation);
    });

    test('clears the review when the book is overwritten', async () => {
      await seedCatalog([book.id]);
      expect(await readFirstBook()).toMatchObject({ annotation: book.annotation, reviewed: false });
    });
  });

  describe('for a quote', () => {
    test('never replaces a text that an editor declared verbatim', async () => {
      await publishSql(updateQuotes("kind = 'verbatim', source = 'Глава 1'"));
      quote.text = 'Новый пересказ.';
      await seedCatalog();
      expect(await database.readQuotes('Книга 1')).toMatchObject([{ text: 'Мысль тестовой книги 1.' }]);
    });

    test('replaces a retired default', async () => {
      Object.assign(quote, { id: deriveRowId('quote', 'second'), text: 'Новая мысль.' });
      await seedCatalog();
      expect(await database.readQuotes('Книга 1')).toMatchObject([
        { text: 'Новая мысль.', is_default: true },
      ]);
    });

    test("keeps an editor's default", async () => {
      await publishSql(`${updateQuotes('is_default = false')};
        INSERT INTO quotes (book_id, text, is_default) VALUES (${selectBookId('Книга 1')}, 'Своя', true)`);
      quote.id = deriveRowId('quote', 'second');
      await seedCatalog();
      expect(await database.readQuotes('Книга 1')).toMatchObject([
        { id: quote.id, is_default: false },
        { text: 'Своя', is_default: true },
      ]);
    });

    test("keeps the theme that an editor's quote answers", async () => {
      await publishSql(updateQuotes("text = 'Своя'"));
      book.tags = ['problem_2'];
      await seedCatalog();
      expect((await readFirstBook()).tags).toEqual(['problem_2', 'problem_1']);
    });
  });

  describe('that drops', () => {
    test('an untouched book deletes it', async () => {
      dropFirstBook();
      await seedCatalog();
      expect(await readFirstBook()).toBeUndefined();
    });

    test('a book can later bring it back', async () => {
      dropFirstBook();
      await seedCatalog();
      catalog = createSyntheticStarterCatalog();
      await seedCatalog();
      expect(await database.readQuotes('Книга 1')).toHaveLength(1);
    });

    test.each([
      ['edited', updateBook('age_mark = 12')],
      ['reviewed', updateBook("reviewed_by = 'Эксперт'")],
      ['quoted', updateQuotes("text = 'Своя'")],
    ])('a book that an editor %s keeps and names it', async (_name, sql) => {
      await publishSql(sql);
      dropFirstBook();
      expect((await seedCatalog()).notices).toMatchObject([{ code: 'seed.retired-row-kept', id: book.id }]);
      expect(await database.readQuotes('Книга 1')).toHaveLength(1);
    });

    test("the parent of an editor's card unpublishes the parent and names the card", async () => {
      await publishSql(`INSERT INTO options (step, title, parent_option_ids, published)
        VALUES ('situation', 'Своя', ${selectOptionIds('Герой 1')}, true)`);
      catalog.options[0].id = deriveRowId('option', 'new-hero');
      expect(await seedCatalog()).toMatchObject({
        version: 3,
        notices: [
          { code: 'seed.retired-option-withdrawn' },
          { details: { rule: 'no-path', subject: expect.stringContaining('«Своя»') } },
        ],
      });
    });

    test("a tag keeps it on the books while an editor's card asks for it", async () => {
      await publishSql(
        "INSERT INTO options (step, title, tags, published) VALUES ('hero', 'Свой', '{hero_1}', true)",
      );
      catalog.tags = catalog.tags.filter((tag) => tag.id !== 'hero_1');
      for (const row of [...catalog.books, ...catalog.options])
        row.tags = row.tags.filter((tag) => tag !== 'hero_1');
      expect(await seedCatalog()).toMatchObject({ version: 3 });
      expect((await readFirstBook()).tags).toContain('hero_1');
    });
  });
});
