import sortedLastIndexBy from 'es-toolkit/compat/sortedLastIndexBy';
import type { Paragraph } from '../ebooks/ebook';
import { normalizeLetters, WORD_PATTERN } from './words';

export interface IndexedWord {
  normalized: string;
  paragraph: Paragraph;
  /** Offsets in `TextIndex.text`; `end` is exclusive. */
  start: number;
  end: number;
  /** The offset in `TextIndex.letters`. */
  letterOffset: number;
}

export interface TextIndex {
  /** The paragraphs, joined by line breaks. */
  text: string;
  /** The normalized words without separators, so that hyphens, dashes and wrapping cannot affect a match. */
  letters: string;
  words: IndexedWord[];
}

export interface WordRange {
  first: IndexedWord;
  last: IndexedWord;
}

export function buildTextIndex(paragraphs: Paragraph[]): TextIndex {
  const words: IndexedWord[] = [];
  const normalizedByWord = new Map<string, string>();
  let paragraphOffset = 0;
  let letterOffset = 0;
  for (const paragraph of paragraphs) {
    for (const { 0: word, index } of paragraph.text.matchAll(WORD_PATTERN)) {
      let normalized = normalizedByWord.get(word);
      if (normalized === undefined) {
        normalized = normalizeLetters(word);
        normalizedByWord.set(word, normalized);
      }
      const start = paragraphOffset + index;
      words.push({ normalized, paragraph, start, end: start + word.length, letterOffset });
      letterOffset += normalized.length;
    }
    paragraphOffset += paragraph.text.length + 1;
  }
  return {
    text: paragraphs.map((paragraph) => paragraph.text).join('\n'),
    letters: words.map((word) => word.normalized).join(''),
    words,
  };
}

/** Returns the word that contains `letterOffset`. */
function findWordAt({ words }: TextIndex, letterOffset: number): IndexedWord | undefined {
  const nextIndex = sortedLastIndexBy<{ letterOffset: number }>(
    words,
    { letterOffset },
    (word) => word.letterOffset,
  );
  return words[nextIndex - 1];
}

/** Returns the words of `letters.slice(start, end)`, or undefined if the slice divides a word. */
export function getWordRange(index: TextIndex, start: number, end: number): WordRange | undefined {
  const first = findWordAt(index, start);
  if (first?.letterOffset !== start) return undefined;
  const last = findWordAt(index, end - 1);
  return last && last.letterOffset + last.normalized.length === end ? { first, last } : undefined;
}

/** Returns every occurrence of `normalizedWords`, in text order. */
export function findWordRanges(index: TextIndex, normalizedWords: string[]): WordRange[] {
  const query = normalizedWords.join('');
  if (query === '') return [];
  const ranges: WordRange[] = [];
  let offset = index.letters.indexOf(query);
  while (offset !== -1) {
    const range = getWordRange(index, offset, offset + query.length);
    if (range) ranges.push(range);
    offset = index.letters.indexOf(query, offset + 1);
  }
  return ranges;
}
