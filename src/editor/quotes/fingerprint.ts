import { hash } from 'node:crypto';
import { extractPassage, isWholeSentences } from './passage';
import { getWordRange, type TextIndex, type WordRange } from './textIndex';
import { getNormalizedWords } from './words';

/** Identifies a passage without containing it. */
interface Fingerprint {
  /** The total length of the normalized words. */
  letter_count: number;
  /** The hash of the normalized words, concatenated. A passage code has only its first digits. */
  sha256: string;
}

export function createFingerprint(text: string): Fingerprint {
  const letters = getNormalizedWords(text).join('');
  return { letter_count: letters.length, sha256: hash('sha256', letters) };
}

/** The short name that `suggest` prints and `add` accepts, such as `187-3fa9c2d1`. */
export function formatPassageCode(text: string): string {
  const { letter_count, sha256 } = createFingerprint(text);
  return `${letter_count}-${sha256.slice(0, 8)}`;
}

export function parsePassageCode(code: string): Fingerprint | undefined {
  const [, letterCount, sha256] = /^(\d{1,3})-([0-9a-f]{8})$/.exec(code.trim()) ?? [];
  return sha256 ? { letter_count: Number(letterCount), sha256 } : undefined;
}

/** Returns the first run of whole sentences whose stored text has `fingerprint`, in the story if it has one. */
export function findByFingerprint(index: TextIndex, fingerprint: Fingerprint): WordRange | undefined {
  let paratextRange: WordRange | undefined;
  for (const word of index.words) {
    // Most words are followed by a space or a comma, so this check avoids most of the searches and hashes.
    if (!/^ ?[.!?…"»“”)]/.test(index.text.slice(word.end, word.end + 2))) continue;
    const end = word.letterOffset + word.normalized.length;
    const start = end - fingerprint.letter_count;
    const range = getWordRange(index, start, end);
    if (!range || !isWholeSentences(index, range)) continue;
    if (!hash('sha256', index.letters.slice(start, end)).startsWith(fingerprint.sha256)) continue;
    const passage = extractPassage(index, range);
    if (!createFingerprint(passage.text).sha256.startsWith(fingerprint.sha256)) continue;
    if (word.paragraph.role === 'story') return range;
    paratextRange ??= range;
  }
  return paratextRange;
}
