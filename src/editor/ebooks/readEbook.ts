import path from 'node:path';
import { readLimitedFile } from '../files/readLimitedFile';
import { EditorError } from '../problems';
import { isZipArchive, openArchive } from './archive';
import {
  checkTextLength,
  decodeBookText,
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

const MAX_CHAPTER_SHARE = 0.9;

async function parseArchive(bytes: Buffer): Promise<ParsedDocument> {
  const archive = await openArchive(bytes);
  if (archive.entryNames.includes(CONTAINER_PATH)) return parseEpub(archive);
  const [name, ...otherNames] = archive.entryNames.filter((entryName) =>
    /^(?!__MACOSX\/).*\.fb2$/i.test(entryName),
  );
  if (!name) throw new EditorError({ code: 'ebook.no-book-in-archive' });
  if (otherNames.length > 0) throw new EditorError({ code: 'ebook.several-books-in-archive' });
  return parseFb2(decodeBookText(await archive.readEntry(name), name));
}

async function parseFile(filePath: string): Promise<ParsedDocument> {
  const bytes = await readLimitedFile(filePath, MAX_MEGABYTES);
  if (isZipArchive(bytes)) return parseArchive(bytes);
  const extension = path.extname(filePath).toLowerCase();
  if (extension === '.epub' || extension === '.zip') throw new EditorError({ code: 'ebook.damaged' });
  if (extension !== '.fb2' && extension !== '.txt')
    throw new EditorError({ code: 'ebook.unsupported-format' });
  const text = decodeBookText(bytes, filePath);
  if (extension === '.fb2') return parseFb2(text);
  checkTextLength(text.length);
  return { blocks: parsePlainText(text) };
}

/** An unnumbered heading that encloses nearly the whole story is the book's title or subtitle, not a chapter. */
function removeTitleHeadings(paragraphs: Paragraph[]): Paragraph[] {
  const story = paragraphs.filter(({ role }) => role === 'story');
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
  const { blocks, ...metadata } = await parseFile(filePath);
  checkTextLength(sumTextLengths(blocks));
  if (!blocks.some(({ text }) => /[а-я]/i.test(text)))
    throw new EditorError({ code: 'ebook.no-russian-text' });
  return { ...metadata, paragraphs: removeTitleHeadings(buildParagraphs(blocks)) };
}
