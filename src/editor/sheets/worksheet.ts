import path from 'node:path';
import { EditorError } from '../problems';

export const SHEET_FORMATS = ['xlsx', 'csv'] as const;
export const TAGS_SHEET_NAME = 'Теги';
export const CHOICES_SHEET_NAME = 'Списки';

export interface WorksheetRow {
  /** 1-based, as Excel shows it. */
  number: number;
  values: (string | Date)[];
  isHidden?: boolean;
}

export interface Worksheet {
  /** Undefined for a CSV file. */
  name?: string;
  /** Only the rows that hold a value. */
  rows: WorksheetRow[];
  isHidden?: boolean;
  /** Whether saving replaced the characters that windows-1251 lacks. */
  isWindows1251?: boolean;
}

/** Returns the extension of `filePath`, which must be one of `formats`. */
export function getFileFormat<Format extends string>(filePath: string, formats: readonly Format[]): Format {
  const format = formats.find((candidate) => path.extname(filePath).toLowerCase() === `.${candidate}`);
  if (!format) throw new EditorError({ code: 'sheet.unknown-format', details: { filePath, formats } });
  return format;
}

export function hasValue(row: WorksheetRow): boolean {
  return row.values.some((value) => value !== '');
}

/** Removes the differences that a spreadsheet program introduces in a cell that nobody edited. */
export function cleanCellText(text: string): string {
  return (
    text
      .replace(/\r\n?|[\v\f]/g, '\n')
      .replace(/(?![\n\t])[\p{Cc}\p{Noncharacter_Code_Point}\u200B\uFEFF\uFFFD]/gu, '')
      .normalize('NFC')
      .trim()
      // A CSV export puts an apostrophe before text that Excel would run as a formula.
      .replace(/^'+(?=[=+\-@＝＋－＠])/, '')
  );
}
