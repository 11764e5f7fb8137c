import { dropWhile } from 'es-toolkit';
import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { cleanBlockText } from '../ebooks/paragraphs';
import { EditorError } from '../problems';
import { findByFingerprint, parsePassageCode } from './fingerprint';
import { extractPassage, isWholeSentences, type Passage } from './passage';
import { findWordRanges, type TextIndex, type WordRange } from './textIndex';
import { findNearestPassage } from './verifyQuote';
import { getNormalizedWords } from './words';

function findPastedText(index: TextIndex, text: string): WordRange {
  const words = getNormalizedWords(text);
  if (words.join('').length > MAX_QUOTE_LENGTH) {
    throw new EditorError({ code: 'quote.too-long', details: { length: text.length } });
  }
  const ranges = findWordRanges(index, words);
  const sentenceRanges = ranges.filter((range) => isWholeSentences(index, range));
  // A preface often quotes the story.
  const range = sentenceRanges.find(({ last }) => last.paragraph.role === 'story') ?? sentenceRanges[0];
  if (range) return range;
  throw new EditorError({
    code: ranges.length > 0 ? 'quote.partial-sentence' : 'quote.not-in-text',
    details: { nearestText: findNearestPassage(index, words)?.text },
  });
}

/**
 * Resolves a passage code from `suggest`, or pasted text, to the book's own words and punctuation, without a
 * speaker's name. Paratext is refused by default, because an epigraph or a note is often someone else's words.
 */
export function locatePassage(
  index: TextIndex,
  codeOrText: string,
  { allowsParatext = false } = {},
): Passage {
  const fingerprint = parsePassageCode(codeOrText);
  const range = fingerprint
    ? findByFingerprint(index, fingerprint)
    : findPastedText(index, cleanBlockText(codeOrText));
  if (!range) throw new EditorError({ code: 'quote.unknown-code', details: { passageCode: codeOrText } });

  const words = index.words.slice(index.words.indexOf(range.first), index.words.indexOf(range.last) + 1);
  const speech = dropWhile(words, ({ paragraph }) => paragraph.role === 'speaker');
  const roles = speech.map(({ paragraph }) => paragraph.role);
  if (!speech[0] || roles.includes('speaker')) throw new EditorError({ code: 'quote.several-speeches' });
  const passage = extractPassage(index, { first: speech[0], last: range.last });
  if (roles.includes('paratext') && !allowsParatext) {
    throw new EditorError({ code: 'quote.outside-story', details: { chapter: passage.chapter } });
  }
  if (passage.text.length > MAX_QUOTE_LENGTH) {
    throw new EditorError({ code: 'quote.too-long', details: { length: passage.text.length } });
  }
  return passage;
}
