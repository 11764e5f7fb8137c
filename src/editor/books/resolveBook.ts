import type { ClientBase } from 'pg';
import { formatBookName } from '../../domain/text';
import { EditorError } from '../problems';
import { getMatchKey, isSameAuthor, type BookName, type BookReference } from './bookNames';

const MAX_SUGGESTION_COUNT = 10;

function matchesAuthorAndTitle(book: BookName, queryKey: string): boolean {
  const titleKey = getMatchKey(book.title);
  // A match key has lost the periods that mark initials.
  const matchesAuthor = (key: string) =>
    isSameAuthor(book.author, key.replace(/(?<!\S)\p{L}{1,2}(?!\S)/gu, '$&.'));
  return (
    (queryKey.endsWith(` ${titleKey}`) && matchesAuthor(queryKey.slice(0, -titleKey.length))) ||
    (queryKey.startsWith(`${titleKey} `) && matchesAuthor(queryKey.slice(titleKey.length)))
  );
}

/** Finds the one book, published or not, that `query` names: an id, a title, or an author and a title. */
export async function resolveBook(
  client: ClientBase,
  query: string,
  deletedBooks: BookReference[] = [],
): Promise<BookReference> {
  // Matched here because case folding in PostgreSQL depends on the database's locale.
  const { rows: books } = await client.query<BookReference>(
    'SELECT id, author, title FROM books ORDER BY author, title',
  );
  books.push(...deletedBooks);
  const queryKey = getMatchKey(query);
  const matches = books.filter(
    (book) =>
      book.id === query.trim().toLowerCase() ||
      getMatchKey(book.title) === queryKey ||
      matchesAuthorAndTitle(book, queryKey),
  );
  if (matches.length > 1) throw new EditorError({ code: 'book.ambiguous', details: { query, matches } });
  if (matches[0]) return matches[0];

  const suggestions = books
    .filter((book) => getMatchKey(formatBookName(book)).includes(queryKey))
    .slice(0, MAX_SUGGESTION_COUNT);
  throw new EditorError({ code: 'book.not-found', details: { query, suggestions } });
}
