import { existsSync } from 'node:fs';
import { EditorError } from '../cli/EditorError';
import { readBookEntries } from '../starter/starterFiles';
import { createFingerprint } from './fingerprint';
import { locatePassage } from './locatePassage';
import type { Passage } from './passage';
import { getPassageFilePath, readPassageFile, writePassageFile } from './passageFiles';
import { readStarterText, type TextSourceOptions } from './starterTexts';

export interface PinRequest extends TextSourceOptions {
  slug: string;
  codeOrText: string;
  tags: string[];
  chapter?: string;
}

/** Records a passage in the book's passage file, or replaces the tags and the chapter of a recorded one. */
export async function pinStarterPassage(contentDirectory: string, request: PinRequest): Promise<Passage> {
  const { slug, tags } = request;
  const entry = readBookEntries(contentDirectory).find(({ id }) => id === slug);
  if (!entry) throw new EditorError(`В content/books нет книги с id «${slug}».`);
  const problems = Object.keys(entry.problems);
  if (!tags.every((tag) => problems.includes(tag))) {
    throw new EditorError(`В --tags укажите проблемы этой книги: ${problems.join(', ')}.`);
  }
  const filePath = getPassageFilePath(contentDirectory, slug);
  if (!existsSync(filePath))
    throw new EditorError(`Сначала создайте ${filePath} с полями url, encoding, format и edition.`);

  const file = readPassageFile(contentDirectory, slug);
  const passage = locatePassage(await readStarterText(slug, file, request), request.codeOrText);
  const chapter = (request.chapter ?? passage.chapter) || undefined;
  const pinned = { tags, chapter, ...createFingerprint(passage.text) };
  const index = file.passages.findIndex(({ sha256 }) => sha256 === pinned.sha256);
  const passages = index === -1 ? [...file.passages, pinned] : file.passages.with(index, pinned);
  writePassageFile(contentDirectory, slug, { ...file, passages });
  return { text: passage.text, chapter };
}
