import { getMatchKey } from '../books/bookNames';
import { EditorError } from '../cli/EditorError';
import {
  AUTHOR_HEADER,
  BOOK_COLUMNS,
  FINGERPRINT_HEADER,
  ID_HEADER,
  QUOTE_COLUMNS,
  TITLE_HEADER,
} from './columns';
import { formatLocation, type WorksheetRow } from './worksheet';

export interface ColumnTarget {
  header: string;
  /** Undefined for a column of the book itself. */
  quoteIndex?: number;
}

const BOOK_HEADER_BY_KEY = new Map([
  ...BOOK_COLUMNS.flatMap(({ header, synonyms = [] }) =>
    [header, ...synonyms].map((name) => [getMatchKey(name), header] as const),
  ),
  ...[ID_HEADER, FINGERPRINT_HEADER].map((header) => [getMatchKey(header), header] as const),
]);
const QUOTE_HEADER_BY_KEY = new Map(QUOTE_COLUMNS.map(({ header }) => [getMatchKey(header), header]));

function findTarget(value: string | Date): ColumnTarget | undefined {
  const key = getMatchKey(String(value));
  const bookHeader = BOOK_HEADER_BY_KEY.get(key);
  if (bookHeader) return { header: bookHeader };
  const [, quoteKey = '', quoteNumber = '1'] = /^(\D+?) ?([1-9]\d?)?$/.exec(key) ?? [];
  const quoteHeader = QUOTE_HEADER_BY_KEY.get(quoteKey);
  return quoteHeader ? { header: quoteHeader, quoteIndex: Number(quoteNumber) - 1 } : undefined;
}

export function isHeaderRow(values: WorksheetRow['values']): boolean {
  const headers = values.map((value) => findTarget(value)?.header);
  return headers.includes(AUTHOR_HEADER) && headers.includes(TITLE_HEADER);
}

/** Returns the target of each column, or undefined for a column that the import ignores. */
export function parseHeaderRow(row: WorksheetRow, worksheetLabel: string): (ColumnTarget | undefined)[] {
  const targets = row.values.map(findTarget);
  targets.forEach((target, index) => {
    const firstIndex = targets.findIndex(
      (other) => other?.header === target?.header && other?.quoteIndex === target?.quoteIndex,
    );
    if (target && firstIndex < index) {
      const names = `«${String(row.values[firstIndex])}» и «${String(row.values[index])}»`;
      throw new EditorError(
        `${formatLocation(worksheetLabel, [row.number])}: столбцы ${names} означают одно и то же. Оставьте один.`,
      );
    }
  });
  return targets;
}
