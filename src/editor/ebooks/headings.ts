import { isParatextHeading } from './paragraphs';

const MAX_HEADING_LENGTH = 90;
const MAX_PARATEXT_HEADING_LENGTH = 30;

// Scanned books often have a Cyrillic Х in Roman numerals.
const ROMAN_NUMERAL = '[IVXLХ]{1,8}';
const ORDINAL =
  '(\\p{L}+(дцать|десят) |сорок )?(перв|втор|трет|четв[её]рт|пят|шест|седьм|восьм|девят|\\p{L}*десят|\\p{L}+дцат|сороков|последн)(ая|ое|ый|ой|ий|ья|ье|яя|ее)';
const NUMBER = `(\\d{1,3}|${ROMAN_NUMERAL}|${ORDINAL})(?![\\p{L}\\d])`;

// The index of a pattern is its heading level.
const HEADING_PATTERNS = [
  new RegExp(`^(том|книга) ${NUMBER}`, 'iu'),
  new RegExp(`^(часть|действие|акт) ${NUMBER}|^эпилог\\.?$`, 'iu'),
  new RegExp(`^(глава|сцена|картина|песнь|запись) ${NUMBER}|^пролог\\.?$`, 'iu'),
  new RegExp(`^явление ${NUMBER}`, 'iu'),
  new RegExp(`^(\\d{1,3}|${ROMAN_NUMERAL})(\\.?|\\. [\\p{Lu}«"].*[^.,;:])$`, 'u'),
];

/** Recognizes a heading by its wording, for text that has no heading markup. */
export function inferHeadingLevel(line: string): number | undefined {
  if (line.trim().length > MAX_HEADING_LENGTH) return undefined;
  const text = line.trim().normalize('NFC').replace(/\s+/g, ' ');
  if (text.length <= MAX_PARATEXT_HEADING_LENGTH && /^\p{Lu}/u.test(text) && isParatextHeading(text))
    return 0;
  const level = HEADING_PATTERNS.findIndex((pattern) => pattern.test(text));
  return level === -1 ? undefined : level;
}
