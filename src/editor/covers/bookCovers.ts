import { existsSync } from 'node:fs';
import path from 'node:path';
import type { ClientBase } from 'pg';
import { getCoverFileName } from '../../domain/links';
import type { BookReference } from '../books/bookNames';
import { queryRow } from '../database/connection';
import type { Problem } from '../problems';

export function getCoversDirectory(): string {
  return process.env.COVERS_DIRECTORY || 'covers';
}

/** A null `coverUrl` removes the cover. Its file stays, because earlier releases refer to it. */
export function setBookCover(client: ClientBase, bookId: string, coverUrl: string | null) {
  return queryRow<{ isPublished: boolean; isChanged: boolean }>(
    client,
    `WITH updated AS (UPDATE books SET cover_url = $2 WHERE id = $1 AND cover_url IS DISTINCT FROM $2 RETURNING id)
     SELECT published AS "isPublished", EXISTS (TABLE updated) AS "isChanged" FROM books WHERE id = $1`,
    [bookId, coverUrl],
  );
}

/** Reports the published books whose cover is not in `coversDirectory`. */
export async function listMissingCovers(
  client: ClientBase,
  coversDirectory: string,
): Promise<Problem<'cover.missing-file'>[]> {
  const { rows } = await client.query<BookReference & { cover_url: string }>(
    "SELECT id, author, title, cover_url FROM books WHERE published AND cover_url <> '' ORDER BY author, title",
  );
  return rows.flatMap(({ cover_url, ...book }) => {
    const fileName = getCoverFileName(cover_url);
    const filePath = fileName && path.resolve(coversDirectory, fileName);
    if (!filePath || existsSync(filePath)) return [];
    return {
      code: 'cover.missing-file',
      table: 'books',
      id: book.id,
      field: 'cover_url',
      details: { book, filePath },
    };
  });
}
