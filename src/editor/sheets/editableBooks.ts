import { randomUUID } from 'node:crypto';
import { differenceBy, mapValues } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { upsertRows } from '../database/upsertRows';
import type { EditableBook, EditableQuote } from './column';
import { BOOK_FIELDS } from './columnTable';

export interface BookChange {
  /** Undefined for a new book. */
  storedBook: EditableBook | undefined;
  book: EditableBook;
}

export function createEmptyBook(): EditableBook {
  const fields = mapValues(BOOK_FIELDS, ({ type }) => type.parse('')) as Pick<
    EditableBook,
    keyof typeof BOOK_FIELDS
  >;
  return { ...fields, id: randomUUID(), genre: null, tags: [], content_notes: [], quotes: [] };
}

export function createEmptyQuote(): EditableQuote {
  return {
    id: randomUUID(),
    text: '',
    kind: '',
    tags: [],
    source: null,
    is_default: false,
    is_starter: false,
  };
}

export async function loadBooks(client: ClientBase): Promise<EditableBook[]> {
  const { rows } = await client.query<EditableBook>(
    `SELECT id, genre, tags, content_notes, ${Object.keys(BOOK_FIELDS).join()},
       (SELECT coalesce(json_agg(quote ORDER BY is_default DESC, id), '[]')
        FROM (SELECT ${Object.keys(createEmptyQuote()).join()} FROM quotes WHERE book_id = books.id) AS quote
       ) AS quotes
     FROM books`,
  );
  return rows;
}

export async function saveBooks(client: ClientBase, changes: BookChange[]): Promise<void> {
  const books = changes.map(({ book }) => book);
  const erasedQuotes = changes.flatMap(({ storedBook, book }) =>
    differenceBy(storedBook?.quotes ?? [], book.quotes, ({ id }) => id),
  );
  await upsertRows(
    client,
    'books',
    books.map(({ quotes, reviewed_by, ...row }) => row),
  );
  await client.query('DELETE FROM quotes WHERE id = ANY ($1)', [erasedQuotes.map(({ id }) => id)]);
  await upsertRows(
    client,
    'quotes',
    books.flatMap((book) => book.quotes.map(({ is_starter, ...row }) => ({ ...row, book_id: book.id }))),
  );
  // Last, because writing a book or a quote clears the review.
  await client.query(
    `UPDATE books SET reviewed_by = reviewer FROM unnest($1::uuid[], $2::text[]) AS signatures (book_id, reviewer)
     WHERE id = book_id AND reviewed_by IS DISTINCT FROM reviewer`,
    [books.map((book) => book.id), books.map((book) => book.reviewed_by)],
  );
}
