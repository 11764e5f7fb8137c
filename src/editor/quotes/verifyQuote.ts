import { cleanBlockText } from '../ebooks/paragraphs';
import { expandToSentences, extractPassage, type Passage } from './passage';
import { findWordRanges, type TextIndex } from './textIndex';
import { cleanTypography } from './typography';
import { getNormalizedWords, normalizeLetters } from './words';

const MIN_SHARED_PAIR_RATIO = 0.2;
// The window is longer than the quote because a misquote often omits words.
const WINDOW_LENGTH_RATIO = 1.5;

export type Verification =
  | { status: 'found' | 'punctuation-differs'; passage: Passage }
  | { status: 'missing'; nearestPassage: Passage | undefined };

/** The element at `index` is the pair of adjacent words that ends at `index`. */
function listWordPairs(words: string[]): string[] {
  return words.map((word, index) => `${words[index - 1] ?? ''} ${word}`);
}

/** Returns the sentences that share the most pairs of adjacent words with `quoteWords`. */
export function findNearestPassage(index: TextIndex, quoteWords: string[]): Passage | undefined {
  const quotePairs = new Set(listWordPairs(quoteWords).slice(1));
  const hits = listWordPairs(index.words.map((word) => word.normalized)).flatMap((pair, wordIndex) =>
    quotePairs.has(pair) ? [{ pair, wordIndex }] : [],
  );
  const windowLength = Math.ceil(quoteWords.length * WINDOW_LENGTH_RATIO);
  let best = { pairCount: 0, firstWordIndex: 0, lastWordIndex: 0 };
  for (const [hitIndex, firstHit] of hits.entries()) {
    const sharedPairs = new Set<string>();
    for (const { pair, wordIndex } of hits.slice(hitIndex, hitIndex + windowLength)) {
      if (wordIndex >= firstHit.wordIndex + windowLength) break;
      sharedPairs.add(pair);
      if (sharedPairs.size > best.pairCount) {
        best = {
          pairCount: sharedPairs.size,
          firstWordIndex: firstHit.wordIndex - 1,
          lastWordIndex: wordIndex,
        };
      }
    }
  }
  if (best.pairCount <= quotePairs.size * MIN_SHARED_PAIR_RATIO) return undefined;
  const range = expandToSentences(index, best.firstWordIndex, best.lastWordIndex);
  return range && extractPassage(index, range);
}

/** Keeps the letters and the inner marks that can change the meaning. Dashes and quotation marks cannot. */
function getPunctuationKey(text: string): string {
  return normalizeLetters(text)
    .replace(/[^\p{L}\d,.;:!?…]/gu, '')
    .replace(/^[,.;:!?…]+|[,.;:…]+$/g, '');
}

export function verifyQuote(index: TextIndex, quoteText: string): Verification {
  const text = cleanTypography(cleanBlockText(quoteText));
  const words = getNormalizedWords(text);
  const passages = findWordRanges(index, words).map((range) => extractPassage(index, range));
  const exactPassage = passages.find(
    (passage) => getPunctuationKey(passage.text) === getPunctuationKey(text),
  );
  if (exactPassage) return { status: 'found', passage: exactPassage };
  if (passages[0]) return { status: 'punctuation-differs', passage: passages[0] };
  return { status: 'missing', nearestPassage: findNearestPassage(index, words) };
}
