import { MAX_READER_AGE, MIN_READER_AGE, READER_AGES } from '../../domain/catalog';
import { isHttpUrl } from '../../domain/links';
import { getMatchKey } from '../books/bookNames';

/** Converts between a field's value and the text of its cell. */
export interface CellType<Value> {
  format: (value: Value) => string;
  /** Returns undefined for invalid text. The empty text gives the value of a new book. */
  parse: (text: string) => Value | undefined;
  /** Describes valid text, for a type without `choices`. */
  hint?: string;
  /** The drop-down list. */
  choices?: string[];
  /** Texts that are values here and placeholders elsewhere. */
  literals?: RegExp;
}

export const LIST_SEPARATOR = '; ';

const PLACEHOLDER =
  /^([^\p{L}\p{N}]*|(0|нет|нет данных|не указан[аоы]?|неизвест(ен|но)|отсутствует|н\/д|б[./] ?[аг]|n\/?a|null|none|nan)\.?)$/iu;
// Inner marks must be paired, because the outer marks of «А» и «Б» do not enclose the title.
const QUOTED_TEXT_PATTERNS = [/^«([^«»]|«[^«»]*»)+»$/, /^"([^"]|(?<= )"[^"]*")+"$/, /^[„“][^„“”]+[“”]$/];
const NEGATION = /(^| )(не|нет|никто|никем|no|not|false|ложь)( |$)|^непровер/;
const STATUS_WORD =
  /провер|отклон|одобр|работ|процесс|ожида|черновик|(^| )(да|ок|ok|yes|true|истина|готово|потом|позже|завтра|ждет|надо|нужно|todo)( |$)/;

/** Returns the empty text for a cell that only says that there is nothing, such as «—». */
export function clearPlaceholder(text: string, literals?: RegExp): string {
  return PLACEHOLDER.test(text) && !literals?.test(text) ? '' : text;
}

export function splitList(text: string, separator = /[;\n]/): string[] {
  return text
    .split(separator)
    .map((item) => item.trim())
    .filter(Boolean);
}

export function isQuotedText(text: string): boolean {
  return QUOTED_TEXT_PATTERNS.some((pattern) => pattern.test(text));
}

function collapseSpaces(text: string): string {
  return text.replace(/\s+/g, ' ');
}

/** Each entry has a value and its Russian words. The first word is exported; all are accepted. */
export function createChoiceType<Value>(
  emptyValue: Value,
  entries: [value: Value, label: string, ...synonyms: string[]][],
): CellType<Value> {
  const valueByKey = new Map(
    entries.flatMap(([value, ...words]) => words.map((word) => [getMatchKey(word), value])),
  );
  return {
    format: (value) => entries.find(([candidate]) => candidate === value)?.[1] ?? '',
    parse: (text) => (text === '' ? emptyValue : valueByKey.get(getMatchKey(text))),
    choices: entries.map(([, label]) => label),
  };
}

export function createBooleanType(emptyValue: boolean): CellType<boolean> {
  return {
    ...createChoiceType(emptyValue, [
      [true, 'да', 'истина', 'true', 'yes', '1', '+'],
      [false, 'нет', 'ложь', 'false', 'no', '0'],
    ]),
    literals: /^(нет\.?|0|\+)$/i,
  };
}

function createNullableType<Value extends string | number>(
  parse: (text: string) => Value | null | undefined,
  hint?: string,
): CellType<Value | null> {
  return {
    format: (value) => String(value ?? ''),
    parse: (text) => (text === '' ? null : parse(text)),
    hint,
  };
}

function listLanguages(): [code: string, name: string, synonym: string][] {
  const names = new Intl.DisplayNames('ru', { type: 'language', fallback: 'none' });
  const letters = Array.from('abcdefghijklmnopqrstuvwxyz');
  return letters
    .flatMap((first) => letters.map((second) => first + second))
    .filter((code) => names.of(code) && Intl.getCanonicalLocales(code)[0] === code)
    .map((code) => [code, names.of(code) ?? code, code]);
}

export const TEXT: CellType<string> = { format: String, parse: String };
export const NAME: CellType<string> = { format: String, parse: collapseSpaces };
export const OPTIONAL_TEXT = createNullableType(String);
export const TEXT_LIST: CellType<string[]> = {
  format: (items) => items.join(LIST_SEPARATOR),
  parse: splitList,
};

export const TITLE: CellType<string> = {
  format: String,
  // The app adds its own quotation marks.
  parse: (text) => collapseSpaces((isQuotedText(text) && text.slice(1, -1).trim()) || text),
  literals: /^Нет$/,
};

export const LINK = createNullableType(
  (text) => (isHttpUrl(text) ? text : undefined),
  'ссылка без пробелов, которая начинается с http:// или https://',
);

export const YEAR = createNullableType((text) => {
  const ungroupedText = text.replace(/\s|(?<=^\d)[.,](?=\d{3})/g, '');
  const digits = /^(-?\d{1,4})(?:[.,]0+|г\.?|год)?$/i.exec(ungroupedText)?.[1];
  return digits === undefined ? undefined : Number(digits);
}, 'один год, например 1981');

export const AGE: CellType<number | null> = {
  ...createNullableType((text) => {
    const age = Number(/^(?:от|с|до)?\s*(\d+)\s*(?:[.,]0+|\+|лет)?$/i.exec(text)?.[1]);
    return READER_AGES.includes(age) ? age : undefined;
  }, `возраст от ${MIN_READER_AGE} до ${MAX_READER_AGE}`),
  choices: READER_AGES.map(String),
};

export const AGE_MARK: CellType<number | null> = {
  ...createChoiceType<number | null>(
    null,
    [0, 6, 12, 16, 18].map((age) => [age, `${age}+`, String(age), `${age}.0`]),
  ),
  literals: /^0$/,
};

export const LANGUAGE: CellType<string | null> = {
  ...createChoiceType<string | null>(null, listLanguages()),
  hint: 'название языка, например «английский»',
  choices: undefined,
};

/** A signature must look like a name, because people also type a status such as «не проверено» here. */
export const REVIEWER = createNullableType((text) => {
  const key = getMatchKey(text);
  if (NEGATION.test(key)) return null;
  return /\p{Lu}/u.test(text) && !text.includes('?') && !STATUS_WORD.test(key)
    ? collapseSpaces(text)
    : undefined;
}, 'имя проверившего, с заглавной буквы');
