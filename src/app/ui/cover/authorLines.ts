import { TEXT_WIDTH } from './coverGrid';
import { measureWidth, truncateToWidth } from './fontMetrics';
import { splitWords } from './lineBreaking';

export const AUTHOR_FONT_SIZE = 7.5;
/** In em. */
export const AUTHOR_LETTER_SPACING = 0.05;

const MAX_LINE_WIDTH = TEXT_WIDTH / AUTHOR_FONT_SIZE;
const MAX_LINE_COUNT = 2;
const SURNAME_PARTICLE = /^(ван|да|де|дер|ди|дю|ла|ле|фон)$/i;

function abbreviateGivenName(word: string): string {
  if (word.endsWith('.') || SURNAME_PARTICLE.test(word)) return word;
  return word.replace(/(Дж|[А-ЯЁA-Z])[а-яёa-z]+/g, '$1.');
}

/** Returns the longest form that fits a line: the full name, initials and surname, or the surname. */
function fitName(words: string[], suffix = ''): string {
  const formatLine = (parts: string[]) => (parts.join(' ') + suffix).toUpperCase();
  const surname = words.slice(-1);
  const initials = words.slice(0, -1).map(abbreviateGivenName);
  const fittingLine = [formatLine(words), formatLine([...initials, ...surname])].find(
    (line) => measureWidth(line, AUTHOR_LETTER_SPACING) <= MAX_LINE_WIDTH,
  );
  return fittingLine ?? truncateToWidth(formatLine(surname), MAX_LINE_WIDTH, AUTHOR_LETTER_SPACING);
}

/** Gives each of two comma-separated co-authors a line; of three or more, names the first. */
export function getAuthorLines(author: string): string[] {
  const names = author
    .split(',')
    .map(splitWords)
    .filter((words) => words.length > 0);
  return names.length > MAX_LINE_COUNT
    ? names.slice(0, 1).map((words) => fitName(words, ' и др.'))
    : names.map((words) => fitName(words));
}
