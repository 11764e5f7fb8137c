import { MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { EditorError } from '../cli/EditorError';
import { cleanBlockText } from '../ebooks/paragraphs';
import { findByFingerprint, parsePassageCode } from './fingerprint';
import { extractPassage, isWholeSentences, type Passage } from './passage';
import { findWordRanges, type TextIndex } from './textIndex';
import { findNearestPassage } from './verifyQuote';
import { getNormalizedWords } from './words';

function createLengthError(length: number): EditorError {
  return new EditorError(`Отрывок слишком длинный: знаков в нём ${length}, а можно ${MAX_QUOTE_LENGTH}.`);
}

function locateByText(index: TextIndex, text: string): Passage {
  const words = getNormalizedWords(text);
  if (words.join('').length > MAX_QUOTE_LENGTH) throw createLengthError(text.length);
  const ranges = findWordRanges(index, words);
  const range = ranges.find((candidate) => isWholeSentences(index, candidate));
  if (range) return extractPassage(index, range);
  const reason =
    ranges.length > 0 ? 'Цитата должна состоять из целых предложений.' : 'Таких слов в книге нет.';
  const nearestPassage = findNearestPassage(index, words);
  throw new EditorError(nearestPassage ? `${reason} Ближайший отрывок:\n${nearestPassage.text}` : reason);
}

/** Resolves a passage code from `suggest`, or pasted text, to the book's own words and punctuation. */
export function locatePassage(index: TextIndex, codeOrText: string): Passage {
  const fingerprint = parsePassageCode(codeOrText);
  const passage = fingerprint
    ? findByFingerprint(index, fingerprint)
    : locateByText(index, cleanBlockText(codeOrText));
  if (!passage) throw new EditorError(`Отрывка с кодом ${codeOrText} в этом файле нет.`);
  if (passage.text.length > MAX_QUOTE_LENGTH) throw createLengthError(passage.text.length);
  return passage;
}
