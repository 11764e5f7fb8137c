import { readdirSync } from 'node:fs';
import path from 'node:path';
import { intersection } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { array, number, object, string, type InferType } from 'yup';
import type { BookReference } from '../books/bookNames';
import { deriveRowId, readYamlFile, STARTER_CONTENT_DIRECTORY } from '../starter/starterFiles';

const PASSAGES_DIRECTORY = path.join(STARTER_CONTENT_DIRECTORY, 'passages');

const starterPassageSchema = object({
  tags: array(string().required()).min(1).required(),
  chapter: string(),
  letter_count: number().integer().positive().required(),
  sha256: string()
    .matches(/^[0-9a-f]{64}$/)
    .required(),
}).exact();

const passageFileSchema = object({
  url: string()
    .matches(/^https?:\/\/\S+$/)
    .required(),
  encoding: string().oneOf(['utf-8', 'windows-1251']).required(),
  format: string().oneOf(['text', 'tagged-text', 'tei']).required(),
  /** The edition or origin of the text. Readers see it after the chapter. */
  edition: string().required(),
  passages: array(starterPassageSchema).default([]),
}).exact();

export type StarterPassage = InferType<typeof starterPassageSchema>;

/** A file of content/passages. `slug` is its name and the id of its book. */
export type StarterWork = InferType<typeof passageFileSchema> & { slug: string };

/** `passages` holds only those that were never loaded, with the tags that the book still has. */
export type PendingWork = StarterWork & { book: BookReference };

export function readStarterWork(filePath: string): StarterWork {
  return { ...readYamlFile(filePath, passageFileSchema), slug: path.basename(filePath, '.yaml') };
}

export function readStarterWorks(): StarterWork[] {
  return readdirSync(PASSAGES_DIRECTORY)
    .filter((fileName) => fileName.endsWith('.yaml'))
    .sort()
    .map((fileName) => readStarterWork(path.join(PASSAGES_DIRECTORY, fileName)));
}

export function getStarterQuoteId({ slug }: StarterWork, { sha256 }: StarterPassage): string {
  return deriveRowId('quote', `${slug}/${sha256}`);
}

/** Leaves out the books and the themes that an editor has removed. */
export async function listPendingWorks(
  client: ClientBase,
  works = readStarterWorks(),
): Promise<PendingWork[]> {
  const { rows: books } = await client.query<BookReference & { tags: string[]; loadedHashes: string[] }>(
    `SELECT id, author, title, tags,
       ARRAY(SELECT sha256 FROM internal.loaded_passages WHERE book_id = books.id) AS "loadedHashes"
     FROM books`,
  );
  const bookById = new Map(books.map((book) => [book.id, book]));
  return works.flatMap((work) => {
    const book = bookById.get(deriveRowId('book', work.slug));
    if (!book) return [];
    const passages = work.passages
      .map((passage) => ({ ...passage, tags: intersection(passage.tags, book.tags) }))
      .filter((passage) => passage.tags.length > 0 && !book.loadedHashes.includes(passage.sha256));
    return passages.length > 0 ? [{ ...work, book, passages }] : [];
  });
}

/** Counts the starter passages that `quotes load` has yet to store. Uses no network. */
export async function countMissingStarterQuotes(
  client: ClientBase,
  works = readStarterWorks(),
): Promise<number> {
  return (await listPendingWorks(client, works)).flatMap(({ passages }) => passages).length;
}
