import { formatChapter } from './reference';
import { hasTerminalPunctuation } from './sentences';
import type { IndexedWord, TextIndex, WordRange } from './textIndex';
import { cleanTypography } from './typography';

export interface Passage {
  /** As it is stored in `quotes.text`. */
  text: string;
  chapter: string | undefined;
}

// Enough for the punctuation between two words.
const CONTEXT_LENGTH = 16;
const MAX_EXPANSION_WORD_COUNT = 40;
const LEADING_PUNCTUATION = /((?<=\n)[-–—]+ ?)?["«„“(]*((?<=[\n"«„“ ])(…|\.{3}))?$/;
const TRAILING_PUNCTUATION = /^( ?[.!?…]|["»“”)])*/;

function getPrecedingText({ text }: TextIndex, first: IndexedWord): string {
  return first.start < CONTEXT_LENGTH
    ? `\n${text.slice(0, first.start)}`
    : text.slice(first.start - CONTEXT_LENGTH, first.start);
}

function getTrailingPunctuation({ text }: TextIndex, last: IndexedWord): string {
  return TRAILING_PUNCTUATION.exec(text.slice(last.end, last.end + CONTEXT_LENGTH))?.[0] ?? '';
}

function isSentenceEnd(index: TextIndex, last: IndexedWord): boolean {
  return hasTerminalPunctuation(getTrailingPunctuation(index, last));
}

/** Direct speech after a colon or an opening quotation mark counts as a sentence of its own. */
function isSentenceStart(index: TextIndex, first: IndexedWord): boolean {
  const separator = /[^\p{L}\d]*$/u.exec(getPrecedingText(index, first))?.[0] ?? '';
  const isCapitalized = /[\p{Lu}\d]/u.test(index.text.charAt(first.start));
  return isCapitalized && /[.!?…:«„"]|^[)\]}*\s]*\n/.test(separator);
}

export function isWholeSentences(index: TextIndex, range: WordRange): boolean {
  return isSentenceStart(index, range.first) && isSentenceEnd(index, range.last);
}

/** Widens a run of words to the nearest sentence boundaries, where they are near enough. */
export function expandToSentences(
  index: TextIndex,
  firstWordIndex: number,
  lastWordIndex: number,
): WordRange | undefined {
  const precedingWords = index.words.slice(
    Math.max(0, firstWordIndex - MAX_EXPANSION_WORD_COUNT),
    firstWordIndex + 1,
  );
  const followingWords = index.words.slice(lastWordIndex, lastWordIndex + MAX_EXPANSION_WORD_COUNT);
  const first = precedingWords.findLast((word) => isSentenceStart(index, word)) ?? precedingWords.at(-1);
  const last = followingWords.find((word) => isSentenceEnd(index, word)) ?? followingWords[0];
  return first && last && { first, last };
}

/** Cuts `range` out of the text together with its enclosing punctuation. */
export function extractPassage(index: TextIndex, range: WordRange): Passage {
  const leadingPunctuation = LEADING_PUNCTUATION.exec(getPrecedingText(index, range.first))?.[0] ?? '';
  const words = index.text.slice(range.first.start, range.last.end);
  return {
    text: cleanTypography(leadingPunctuation + words + getTrailingPunctuation(index, range.last)),
    chapter: formatChapter(range.first.paragraph.headings),
  };
}
