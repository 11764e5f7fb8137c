import type { BookReference } from '../books/resolveBook';
import { withClient } from '../database/connection';
import { deriveRowId, STARTER_CONTENT_DIRECTORY } from '../starter/starterFiles';
import { listPassageSlugs, readPassageFile, type PassageFile } from './passageFiles';

export interface PendingWork {
  slug: string;
  book: BookReference;
  /** `passages` holds only those that were never loaded, with the tags that the book still has. */
  file: PassageFile;
}

/** Leaves out the books and the problems that an editor has removed. */
export async function listPendingWorks(
  databaseUrl: string,
  contentDirectory: string,
): Promise<PendingWork[]> {
  const { rows: books } = await withClient(databaseUrl, (client) =>
    client.query<BookReference & { tags: string[]; loadedHashes: string[] }>(
      `SELECT id, author, title, tags,
         ARRAY(SELECT sha256 FROM internal.loaded_passages WHERE book_id = books.id) AS "loadedHashes"
       FROM books`,
    ),
  );
  const bookById = new Map(books.map((book) => [book.id, book]));
  return listPassageSlugs(contentDirectory).flatMap((slug) => {
    const book = bookById.get(deriveRowId('book', slug));
    if (!book) return [];
    const file = readPassageFile(contentDirectory, slug);
    const passages = file.passages
      .map((passage) => ({ ...passage, tags: passage.tags.filter((tag) => book.tags.includes(tag)) }))
      .filter((passage) => passage.tags.length > 0 && !book.loadedHashes.includes(passage.sha256));
    return passages.length > 0 ? [{ slug, book, file: { ...file, passages } }] : [];
  });
}

/** Counts the starter passages that `quotes load` has yet to store. Uses no network. */
export async function countMissingStarterQuotes(
  databaseUrl: string,
  contentDirectory = STARTER_CONTENT_DIRECTORY,
): Promise<number> {
  const works = await listPendingWorks(databaseUrl, contentDirectory);
  return works.flatMap((work) => work.file.passages).length;
}
