import { createFromTemplate, createTestDatabase, type TestDatabase } from '../../support/postgres';
import { publishCatalog } from '../../support/server';

const NOTE_TAGS = ['note_death', 'note_loved_one_death', 'note_domestic_abuse', 'note_animal_cruelty'];

function findLongest(texts: string[]) {
  return texts.reduce((longest, text) => (text.length > longest.length ? text : longest));
}

function findLongestWord(texts: string[]) {
  return findLongest(texts.join(' ').match(/\p{L}+/gu));
}

/**
 * Leaves three books that end well, match every card and carry the collection's longest title, author, word
 * and other texts, and a fourth with another ending. Every ending gets the longest option's text and is sensitive.
 */
async function buildLongestContentDatabase() {
  const database = await createTestDatabase({ seed: 'starter' });
  const selectTexts = async (column, table) =>
    (await database.query(`SELECT ${column} AS text FROM ${table}`)).rows.map((row) => row.text);
  const titles = await selectTexts('title', 'books');
  const authors = await selectTexts('author', 'books');
  const annotations = await selectTexts('annotation', 'books');
  const quotes = await selectTexts('text', 'quotes');
  const longestWord = findLongestWord([...titles, ...authors, ...annotations, ...quotes]);
  const books = [
    {
      title: findLongest(titles),
      author: findLongest(authors),
      quote: findLongest(quotes),
      kind: 'verbatim',
    },
    {
      title: findLongestWord(titles),
      author: findLongestWord(authors),
      quote: longestWord,
      kind: 'retelling',
    },
    { title: longestWord, author: longestWord, quote: longestWord, kind: 'verbatim' },
    {
      title: 'Другой финал',
      author: 'Другой автор',
      quote: longestWord,
      kind: 'hook',
      outcome: 'ends_bittersweet',
    },
  ];

  await database.query('UPDATE books SET published = false');
  for (const { title, author, quote, kind, outcome = 'ends_well' } of books) {
    await database.query(
      `WITH book AS (
         INSERT INTO books (title, author, annotation, year, age_min, length, shop_url, read_url, published,
                            genre, tags)
         VALUES ($1, $2, $3, 2000, 11, 'medium', 'https://shop.example', 'https://texts.example', true,
                 (SELECT id FROM tags WHERE facet = 'genre' ORDER BY length(title) DESC LIMIT 1),
                 $6::text[] || ARRAY(SELECT id FROM tags WHERE facet NOT IN ('genre', 'outcome', 'note', 'derived')))
         RETURNING id
       )
       INSERT INTO quotes (book_id, text, kind, source, is_default) SELECT id, $4, $5, 'Глава 1', true FROM book`,
      [title, author, `${longestWord}. ${findLongest(annotations)}`, quote, kind, [outcome, ...NOTE_TAGS]],
    );
  }
  await database.query(`UPDATE options SET title = $1, body = $2, sensitive = true WHERE step = 'ending'`, [
    findLongest(await selectTexts('title', 'options')),
    findLongest(await selectTexts('body', 'options')),
  ]);
  await publishCatalog(database);
  return database;
}

export function createLongestContentDatabase() {
  return createFromTemplate('longest content', buildLongestContentDatabase);
}

/** Reads two titles from a database that `createLongestContentDatabase` returned. */
export async function readLongestContent(database: TestDatabase) {
  const { rows: books } = await database.query('SELECT title, author FROM books WHERE published');
  return {
    longestTitle: findLongest(books.map((book) => book.title)),
    longestWord: books.find((book) => book.title === book.author).title,
  };
}
