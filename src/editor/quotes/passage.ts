import { hasTerminalPunctuation } from './sentences';
import type { TextIndex, WordRange } from './textIndex';
import { cleanTypography } from './typography';

export interface Passage {
  /** As it is stored in `quotes.text`. */
  text: string;
  chapter: string | undefined;
}

// Enough for the punctuation between two words.
const CONTEXT_LENGTH = 16;
const LEADING_PUNCTUATION = /((?<=\n)[-–—]+ ?)?["«„“(]*((?<=[\n"«„“ ])(…|\.{3}))?$/;
const TRAILING_PUNCTUATION = /^( ?[.!?…]|["»“”)])*/;

function getPrecedingText({ text }: TextIndex, { first }: WordRange): string {
  return first.start < CONTEXT_LENGTH
    ? `\n${text.slice(0, first.start)}`
    : text.slice(first.start - CONTEXT_LENGTH, first.start);
}

function getTrailingPunctuation({ text }: TextIndex, { last }: WordRange): string {
  return TRAILING_PUNCTUATION.exec(text.slice(last.end, last.end + CONTEXT_LENGTH))?.[0] ?? '';
}

export function isSentenceEnd(index: TextIndex, range: WordRange): boolean {
  return hasTerminalPunctuation(getTrailingPunctuation(index, range));
}

/** Direct speech after a colon or an opening quotation mark counts as a sentence of its own. */
function isSentenceStart(index: TextIndex, range: WordRange): boolean {
  const separator = /[^\p{L}\d]*$/u.exec(getPrecedingText(index, range))?.[0] ?? '';
  const isCapitalized = /[\p{Lu}\d]/u.test(index.text.charAt(range.first.start));
  return isCapitalized && /[.!?…:«„"]|^\n/.test(separator);
}

export function isWholeSentences(index: TextIndex, range: WordRange): boolean {
  return isSentenceStart(index, range) && isSentenceEnd(index, range);
}

/** Joins the parts of a reference as sentences: «Часть первая. Глава II». */
export function joinReferenceParts(parts: (string | undefined)[]): string {
  return parts
    .filter(Boolean)
    .join('\n')
    .replace(/([.!?…])?\n/g, (_, punctuation?: string) => `${punctuation ?? '.'} `);
}

function formatHeading(heading: string): string {
  const text = heading.replace(/(?<!\.)\.$/, '');
  return /^(том|книга|часть|глава|действие|явление|сцена) [а-яё ]+$/i.test(text)
    ? text.charAt(0) + text.slice(1).toLowerCase()
    : text;
}

export function formatChapter(headings: string[]): string | undefined {
  const parts = headings.map(formatHeading);
  const numberIndex = parts.findIndex((part) => /^(\d{1,3}|[IVXLХ]+)(\.|$)/.test(part));
  const isLabeled = parts.some((part) => /^глава/i.test(part));
  const labeledParts = parts.map((part, index) =>
    index === numberIndex && !isLabeled ? `Глава ${part}` : part,
  );
  return joinReferenceParts(labeledParts) || undefined;
}

/** Cuts `range` out of the text together with its enclosing punctuation. */
export function extractPassage(index: TextIndex, range: WordRange): Passage {
  const leadingPunctuation = LEADING_PUNCTUATION.exec(getPrecedingText(index, range))?.[0] ?? '';
  const words = index.text.slice(range.first.start, range.last.end);
  return {
    text: cleanTypography(leadingPunctuation + words + getTrailingPunctuation(index, range)),
    chapter: formatChapter(range.first.paragraph.headings),
  };
}
