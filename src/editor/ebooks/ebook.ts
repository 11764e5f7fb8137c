import { BYTES_PER_MEGABYTE } from '../files/readLimitedFile';

/** What a format reader extracts, before chapters are assigned. */
export interface Block {
  text: string;
  /** Present on headings. A lower level contains the higher ones. */
  headingLevel?: number;
  /** Marked by the format as outside the story: a note, an epigraph, an advertisement. */
  isParatext?: boolean;
}

export interface Paragraph {
  /** Contains a line break only where the markup forces one. */
  text: string;
  /** The enclosing headings, outermost first. */
  headings: string[];
  /** False for headings, notes, epigraphs, front matter and back matter. */
  isStory: boolean;
}

export interface EbookMetadata {
  title?: string;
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

/** The message is a Russian clause that says why the file cannot be read. */
export class EbookError extends Error {}

export const DAMAGED_FILE_MESSAGE = 'файл повреждён или скачан не до конца';

export const MAX_MEGABYTES = 50;
// Twice the length of «Война и мир».
const MAX_TEXT_LENGTH = 6_000_000;

/** Applies to a download and to the total that is unpacked from an archive. */
export function checkByteCount(byteCount: number): void {
  if (byteCount > MAX_MEGABYTES * BYTES_PER_MEGABYTE)
    throw new EbookError(`книга занимает больше ${MAX_MEGABYTES} МБ`);
}

export function checkTextLength(textLength: number): void {
  if (textLength > MAX_TEXT_LENGTH)
    throw new EbookError(`в тексте больше ${MAX_TEXT_LENGTH / 1e6} млн знаков`);
}
