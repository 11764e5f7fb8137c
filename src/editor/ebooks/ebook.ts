import { decodeText } from '../files/decodeText';
import { BYTES_PER_MEGABYTE } from '../files/readLimitedFile';
import { EditorError } from '../problems';

export const MAX_MEGABYTES = 50;
// Twice the length of «Война и мир».
const MAX_TEXT_LENGTH = 6_000_000;
/** Old online libraries still serve books in these. */
const LEGACY_ENCODINGS = ['koi8-r', 'cp866'];

/** What a format reader extracts, before chapters are assigned. */
export interface Block {
  text: string;
  /** Present on headings. A lower level contains the higher ones. */
  headingLevel?: number;
  /** Marked by the format as outside the story: a note, an epigraph, an advertisement. */
  isParatext?: boolean;
  /** The ids of the elements whose text starts in this block. */
  anchorIds?: string[];
}

export interface Paragraph {
  /** Contains a line break only where the markup forces one. */
  text: string;
  /** The enclosing headings, outermost first. */
  headings: string[];
  /** Paratext is headings, notes, epigraphs, front matter and back matter. A speaker is a name in a play. */
  role: 'story' | 'paratext' | 'speaker';
}

export interface EbookMetadata {
  title?: string;
  authors?: string[];
  translators?: string[];
  publisher?: string;
  year?: string;
}

export interface ParsedDocument extends EbookMetadata {
  blocks: Block[];
}

export interface Ebook extends EbookMetadata {
  paragraphs: Paragraph[];
}

export function decodeBookText(bytes: Buffer, filePath: string): string {
  return decodeText(bytes, filePath, LEGACY_ENCODINGS).text;
}

/** Applies to a download and to the total that is unpacked from an archive. */
export function checkByteCount(byteCount: number): void {
  if (byteCount > MAX_MEGABYTES * BYTES_PER_MEGABYTE) {
    throw new EditorError({ code: 'ebook.too-large', details: { maxMegabytes: MAX_MEGABYTES } });
  }
}

export function checkTextLength(textLength: number): void {
  if (textLength > MAX_TEXT_LENGTH) {
    throw new EditorError({ code: 'ebook.text-too-long', details: { maxLength: MAX_TEXT_LENGTH } });
  }
}
