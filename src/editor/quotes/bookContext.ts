import { uniq } from 'es-toolkit';
import type { ClientBase } from 'pg';
import type { Book, Quote } from '../../domain/catalog';
import { completeRow } from '../../domain/catalogSchema';
import { QUALIFIER_FACETS } from '../books/qualifierTags';
import { queryRow } from '../database/connection';
import { EditorError } from '../problems';
import { listQuotes } from './bookQuotes';
import type { PassageQuery } from './cues';
import { getWordsKey } from './words';

export interface BookTag extends PassageQuery {
  id: string;
  facet: string;
}

/** What the commands that read an e-book need to know about its book. */
export interface BookContext {
  book: Book;
  /** In the book's order, without the qualifiers. */
  tags: BookTag[];
  quotes: Quote[];
  /** No other book of the collection has this title. */
  isTitleUnique: boolean;
}

async function listBookTags(client: ClientBase, book: Book): Promise<BookTag[]> {
  const { rows } = await client.query<BookTag>(
    `SELECT id, facet, title, coalesce(definition, '') AS definition,
       (SELECT coalesce(string_agg(text, ' '), '') FROM quotes
        WHERE book_id = $1 AND kind <> 'verbatim' AND tags.id = ANY (quotes.tags)) AS retelling,
       (SELECT coalesce(json_agg(cue_words ORDER BY word), '[]') FROM cue_words WHERE tag_id = tags.id) AS "cueWords"
     FROM tags WHERE id = ANY ($2) AND facet <> ALL ($3) ORDER BY array_position($2, id)`,
    [book.id, book.tags, QUALIFIER_FACETS],
  );
  return rows;
}

export async function readBookContext(client: ClientBase, bookId: string): Promise<BookContext> {
  const book = completeRow('books', await queryRow(client, 'SELECT * FROM books WHERE id = $1', [bookId]));
  const otherBooks = await client.query<{ title: string }>('SELECT title FROM books WHERE id <> $1', [
    bookId,
  ]);
  return {
    book,
    tags: await listBookTags(client, book),
    quotes: await listQuotes(client, bookId),
    isTitleUnique: !otherBooks.rows.map(({ title }) => getWordsKey(title)).includes(getWordsKey(book.title)),
  };
}

/** `names` lists titles or ids of the book's tags, separated by commas. */
export function selectTags({ book, tags }: BookContext, names: string): BookTag[] {
  const findTag = (name: string) =>
    tags.find((tag) => [tag.id, tag.title].map(getWordsKey).includes(getWordsKey(name)));
  const selectedTags = (findTag(names) ? [names] : names.split(',')).map((name) => {
    const tag = findTag(name);
    if (tag) return tag;
    const details = { name: name.trim(), bookTagTitles: tags.map(({ title }) => title) };
    throw new EditorError({ code: 'quote.unknown-tag', table: 'books', id: book.id, field: 'tags', details });
  });
  return uniq(selectedTags);
}
