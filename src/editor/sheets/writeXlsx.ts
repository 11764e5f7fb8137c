import { PassThrough } from 'node:stream';
import { buffer } from 'node:stream/consumers';
import { sumBy } from 'es-toolkit';
import ExcelJS, { type CellValue, type DataValidation, type Style, type Workbook } from 'exceljs';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { CHOICES_SHEET_NAME } from './worksheet';

declare module 'exceljs' {
  interface Worksheet {
    /** Missing from the library's types. */
    dataValidations: { add: (range: string, validation: DataValidation) => void };
  }
}

/** The text format keeps Excel from turning what a person types into a formula or a date. */
export const TEXT_STYLE: Partial<Style> = {
  numFmt: '@',
  font: { name: 'Calibri', size: 11 },
  alignment: { wrapText: true, vertical: 'top' },
};

const LINE_HEIGHT = 15.5;
/** Excel's own limit. */
const MAX_ROW_HEIGHT = 409;
/** The characters that wrapping at a space leaves unused on a line. */
const WRAP_ALLOWANCE = 4;

export interface WorkbookWriter {
  /** Streams its rows: each worksheet must be committed before the next one gets any. */
  workbook: Workbook;
  /** Returns a drop-down list. Other text is allowed, because a cell may hold several tags. */
  createDropDown: (choices: string[]) => DataValidation;
}

/** In points. A row that ExcelJS wrote does not grow to fit its text when the file is opened. */
export function estimateRowHeight(cells: { text: string; width: number }[]): number {
  const lineCounts = cells.map(({ text, width }) =>
    sumBy(text.split('\n'), (line) => Math.ceil(line.length / (width - WRAP_ALLOWANCE)) || 1),
  );
  return Math.min((Math.max(...lineCounts) + 0.3) * LINE_HEIGHT, MAX_ROW_HEIGHT);
}

export function createFill(rgb: string): Style['fill'] {
  return { type: 'pattern', pattern: 'solid', fgColor: { argb: `FF${rgb}` } };
}

export function toCellValue(text: string): CellValue {
  if (!/[&_\n]/.test(text)) return text || null;
  // XLSX reads `_x0041_` as a character code unless its underscore is escaped, which ExcelJS does not do. Rich text
  // becomes an inline string. A plain one loses its line breaks in LibreOffice, and SheetJS unescapes it twice.
  return { richText: [{ text: text.replace(/_(?=x[\da-f]{4}_)/gi, '_x005F_') }] };
}

export async function writeXlsx(
  filePath: string,
  addWorksheets: (writer: WorkbookWriter) => Promise<void> | void,
): Promise<void> {
  const stream = new PassThrough();
  const content = buffer(stream);
  // Shared strings are off: ExcelJS would hold every text in memory until the end.
  const workbook = new ExcelJS.stream.xlsx.WorkbookWriter({
    stream,
    useStyles: true,
    useSharedStrings: false,
  });
  // An inline list is limited to 255 characters, so each list is a range of a hidden worksheet.
  const choiceLists: string[][] = [];
  await addWorksheets({
    workbook,
    createDropDown: (choices) => {
      if (!choiceLists.includes(choices)) choiceLists.push(choices);
      const lastRow = choiceLists.slice(0, choiceLists.indexOf(choices) + 1).flat().length;
      const range = `'${CHOICES_SHEET_NAME}'!$A$${lastRow - choices.length + 1}:$A$${lastRow}`;
      return { type: 'list', allowBlank: true, formulae: [range] };
    },
  });
  const choicesSheet = workbook.addWorksheet(CHOICES_SHEET_NAME, { state: 'hidden' });
  for (const choice of choiceLists.flat()) choicesSheet.addRow([toCellValue(choice)]);
  await workbook.commit();
  await writeFileAtomically(filePath, await content);
}
