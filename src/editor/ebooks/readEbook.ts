import path from 'node:path';
import { detect } from 'chardet';
import { EditorError } from '../cli/EditorError';
import { readLimitedFile } from '../files/readLimitedFile';
import { isZipArchive, openArchive } from './archive';
import {
  checkTextLength,
  DAMAGED_FILE_MESSAGE,
  EbookError,
  MAX_MEGABYTES,
  type Ebook,
  type Paragraph,
  type ParsedDocument,
} from './ebook';
import { CONTAINER_PATH, parseEpub } from './epub';
import { parseFb2 } from './fb2';
import { inferHeadingLevel } from './headings';
import { buildParagraphs, sumTextLengths } from './paragraphs';
import { parsePlainText } from './plainText';

const SAMPLE_LENGTH = 65_536;
// These four vowels are a quarter of Russian text and nearly absent from binary or wrongly decoded data.
const COMMON_VOWELS = /[аеио]/gi;
const MIN_VOWEL_SHARE = 0.1;
const MAX_CHAPTER_SHARE = 0.9;

function checkRussianText(paragraphs: Paragraph[]): void {
  const sample = paragraphs
    .map((paragraph) => paragraph.text)
    .join('')
    .slice(0, SAMPLE_LENGTH);
  if ((sample.match(COMMON_VOWELS)?.length ?? 0) <= sample.length * MIN_VOWEL_SHARE) {
    throw new EbookError('в файле нет русского текста: он пуст, повреждён или записан в неверной кодировке');
  }
}

function decodePlainText(bytes: Buffer): string {
  try {
    return new TextDecoder(detect(bytes.subarray(0, SAMPLE_LENGTH)) ?? undefined, { fatal: true }).decode(
      bytes,
    );
  } catch (cause) {
    throw new EbookError('файл повреждён или его кодировка неизвестна, сохраните его в UTF-8', { cause });
  }
}

async function parseArchive(bytes: Buffer): Promise<ParsedDocument> {
  const archive = await openArchive(bytes);
  if (archive.entryNames.includes(CONTAINER_PATH)) return parseEpub(archive);
  const [name, ...otherNames] = archive.entryNames.filter((entryName) =>
    /^(?!__MACOSX\/).*\.fb2$/i.test(entryName),
  );
  if (!name) throw new EbookError('в архиве нет книги FB2 или EPUB');
  if (otherNames.length > 0) throw new EbookError('в архиве несколько книг, распакуйте нужную');
  return parseFb2(await archive.readEntry(name));
}

async function parseFile(filePath: string): Promise<ParsedDocument> {
  const bytes = await readLimitedFile(filePath, MAX_MEGABYTES);
  if (isZipArchive(bytes)) return parseArchive(bytes);
  const extension = path.extname(filePath).toLowerCase();
  if (extension === '.fb2') return parseFb2(bytes);
  if (extension === '.epub' || extension === '.zip') throw new EbookError(DAMAGED_FILE_MESSAGE);
  if (extension !== '.txt') throw new EbookError('нужен файл .fb2, .fb2.zip, .epub или .txt');
  const text = decodePlainText(bytes);
  checkTextLength(text.length);
  return { blocks: parsePlainText(text) };
}

/** An unnumbered heading that encloses nearly the whole story is the book's title or subtitle, not a chapter. */
function removeTitleHeadings(paragraphs: Paragraph[]): Paragraph[] {
  const story = paragraphs.filter((paragraph) => paragraph.isStory);
  const titleHeadings = (story[Math.floor(story.length / 2)]?.headings ?? []).filter((heading) => {
    const enclosedLength = sumTextLengths(story.filter((paragraph) => paragraph.headings.includes(heading)));
    return (
      inferHeadingLevel(heading) === undefined && enclosedLength > sumTextLengths(story) * MAX_CHAPTER_SHARE
    );
  });
  return paragraphs.map((paragraph) => ({
    ...paragraph,
    headings: paragraph.headings.filter((heading) => !titleHeadings.includes(heading)),
  }));
}

/** Reads FB2, zipped FB2, EPUB or plain text. Rejects with an EditorError if the content is unusable. */
export async function readEbook(filePath: string): Promise<Ebook> {
  try {
    const { blocks, ...metadata } = await parseFile(filePath);
    checkTextLength(sumTextLengths(blocks));
    const paragraphs = buildParagraphs(blocks);
    checkRussianText(paragraphs);
    return { ...metadata, paragraphs: removeTitleHeadings(paragraphs) };
  } catch (error) {
    if (!(error instanceof EbookError)) throw error;
    throw new EditorError(`Не удалось прочитать ${filePath}: ${error.message}.`, { cause: error });
  }
}
