import { randomUUID } from 'node:crypto';
import type { ClientBase } from 'pg';
import { upsertRows } from '../database/upsertRows';

export interface EditableQuote {
  id: string;
  text: string;
  kind: string;
  tags: string[];
  source: string | null;
  is_default: boolean;
}

/** The fields of a book that a spreadsheet holds. Unlike a published book, it may be incomplete. */
export interface EditableBook {
  id: string;
  author: string;
  title: string;
  published: boolean;
  reviewed_by: string | null;
  year: number | null;
  genre: string | null;
  age_min: number | null;
  age_max: number | null;
  length: string | null;
  annotation: string;
  tags: string[];
  content_notes: string[];
  shop_url: string | null;
  read_url: string | null;
  /** The default quote is first. */
  quotes: EditableQuote[];
}

export function createEmptyBook(): EditableBook {
  return {
    id: randomUUID(),
    author: '',
    title: '',
    published: false,
    reviewed_by: null,
    year: null,
    genre: null,
    age_min: null,
    age_max: null,
    length: null,
    annotation: '',
    tags: [],
    content_notes: [],
    shop_url: null,
    read_url: null,
    quotes: [],
  };
}

export function createEmptyQuote(): EditableQuote {
  return { id: randomUUID(), text: '', kind: 'verbatim', tags: [], source: null, is_default: false };
}

export async function loadBooks(client: ClientBase): Promise<EditableBook[]> {
  const { rows } = await client.query<EditableBook>(
    `SELECT id, author, title, published, reviewed_by, year, genre, age_min, age_max, length, annotation, tags,
       content_notes, shop_url, read_url,
       (SELECT coalesce(json_agg(quote ORDER BY is_default DESC, id), '[]')
        FROM (SELECT id, text, kind, tags, source, is_default FROM quotes WHERE book_id = books.id) AS quote
       ) AS quotes
     FROM books`,
  );
  return rows;
}

/** Writes the books and their quotes, but not `reviewed_by`. Deletes nothing. */
export async function saveBooks(client: ClientBase, books: EditableBook[]): Promise<void> {
  const bookRows = books.map(({ quotes, reviewed_by, ...row }) => row);
  const quoteRows = books.flatMap((book) => book.quotes.map((quote) => ({ ...quote, book_id: book.id })));
  await upsertRows(client, 'books', bookRows);
  await upsertRows(client, 'quotes', quoteRows);
}
