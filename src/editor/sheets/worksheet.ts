export interface WorksheetRow {
  /** 1-based, as Excel shows it. */
  number: number;
  values: (string | Date)[];
}

export interface Worksheet {
  /** The start of an error message: «Лист «Книги»», or the file name for CSV. */
  label: string;
  /** Only the rows that hold a value. */
  rows: WorksheetRow[];
  /** Whether saving replaced the characters that windows-1251 lacks. */
  isWindows1251: boolean;
}

export function formatLocation(worksheetLabel: string, rowNumbers: number[]): string {
  return `${worksheetLabel}, ${rowNumbers.length === 1 ? 'строка' : 'строки'} ${rowNumbers.join(', ')}`;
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
