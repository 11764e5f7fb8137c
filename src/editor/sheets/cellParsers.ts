import { MAX_QUOTE_LENGTH, MAX_READER_AGE, MIN_READER_AGE } from '../../domain/catalog';
import { isHttpUrl } from '../../domain/links';
import { normalizeText } from '../../domain/text';
import { CellError } from './CellError';

/** The Russian words for each stored value. The first word is exported; all are accepted. */
export type ValueLabels<Value> = [value: Value, label: string, ...synonyms: string[]][];

export const BOOLEAN_LABELS: ValueLabels<boolean> = [
  [true, 'да', 'истина', 'true', 'yes', '1', '+'],
  [false, 'нет', 'ложь', 'false', 'no', '0', '-', '—', ''],
];

export function formatLabel<Value>(labels: ValueLabels<Value>, value: Value): string {
  return labels.find(([candidate]) => candidate === value)?.[1] ?? '';
}

function findByLabel<Value>(labels: ValueLabels<Value>, text: string) {
  return labels.find(([, ...words]) => words.includes(normalizeText(text)));
}

export function parseLabel<Value>(labels: ValueLabels<Value>, text: string): Value {
  const entry = findByLabel(labels, text);
  if (entry) return entry[0];
  const expected = labels.flatMap(([, label]) => (label ? `«${label}»` : [])).join(' или ');
  throw new CellError(`вместо «${text}» нужно ${expected}`);
}

export function parseName(text: string): string {
  return text.replace(/\s+/g, ' ');
}

// Inner marks must be paired, because the outer marks of «А» и «Б» do not enclose the title.
const QUOTED_TITLE_PATTERNS = [/^«([^«»]|«[^«»]*»)+»$/, /^"([^"]|(?<= )"[^"]*")+"$/, /^[„“][^„“”]+[“”]$/];

/** Removes one enclosing pair of quotation marks, because the app adds its own. */
export function parseTitle(text: string): string {
  const title = parseName(text);
  const isQuoted = QUOTED_TITLE_PATTERNS.some((pattern) => pattern.test(title));
  return (isQuoted && title.slice(1, -1).trim()) || title;
}

export function parseReviewer(text: string): string | null {
  if (text === '') return null;
  if (findByLabel(BOOLEAN_LABELS, text)) throw new CellError(`вместо «${text}» нужно имя проверившего`);
  return parseName(text);
}

export function parseYear(text: string): number | null {
  if (text === '') return null;
  const digits = /^(-?\d{1,4})(?:[.,]0+|г\.?|год)?$/i.exec(text.replace(/\s/g, ''))?.[1];
  if (digits === undefined) throw new CellError(`вместо «${text}» нужен один год, например 1981`);
  return Number(digits);
}

export function parseAge(text: string): number | null {
  if (text === '') return null;
  const age = Number(/^(?:от|с|до)?\s*(\d+)\s*(?:[.,]0+|\+|лет)?$/i.exec(text)?.[1]);
  if (age >= MIN_READER_AGE && age <= MAX_READER_AGE) return age;
  throw new CellError(`вместо «${text}» нужен возраст от ${MIN_READER_AGE} до ${MAX_READER_AGE}`);
}

export function parseUrl(text: string): string | null {
  if (text === '') return null;
  const message = `ссылка «${text}» должна начинаться с http:// или https:// и не содержать пробелов`;
  if (!isHttpUrl(text)) throw new CellError(message);
  return text;
}

export function parseQuoteText(text: string): string {
  const length = Array.from(text).length;
  if (length > MAX_QUOTE_LENGTH)
    throw new CellError(`знаков ${length}, а можно не больше ${MAX_QUOTE_LENGTH}`);
  return text;
}
