import path from 'node:path';
import { EditorError } from '../cli/EditorError';
import { readLimitedFile } from '../files/readLimitedFile';
import type { BookCells, Cells } from './bookCells';
import {
  AUTHOR_HEADER,
  FINGERPRINT_HEADER,
  getQuoteHeader,
  ID_HEADER,
  MAX_AGE_HEADER,
  MIN_AGE_HEADER,
  TITLE_HEADER,
} from './columns';
import { getFileFormat } from './fileFormat';
import { isHeaderRow, parseHeaderRow, type ColumnTarget } from './headerRow';
import { MAX_CELL_LENGTH, MAX_FILE_MEGABYTES } from './limits';
import { readCsv } from './readCsv';
import { readXlsx } from './readXlsx';
import type { Worksheet, WorksheetRow } from './worksheet';

const AGE_RANGE = /^(?:от|с)?\s*(\d+)\s*(?:[-–—]|до)\s*(\d+)\s*(?:лет)?$/i;
const FORMULA_ERROR = /^#(?:ИМЯ|ЗНАЧ|ССЫЛКА|ЧИСЛО|ДЕЛ\/0|Н\/Д|NAME|VALUE|REF|NUM|DIV\/0|N\/A|ERROR)[!?]?$/;

export interface BookRow {
  worksheetLabel: string;
  number: number;
  cells: BookCells;
  isWindows1251: boolean;
  /** True for exported and appended rows alike, and false for a row of an editor's own list. */
  isInExport: boolean;
  /** Each step of the import appends to this list. A row with a problem fails the whole import. */
  problems: { header: string; message: string }[];
}

export interface BookRows {
  rows: BookRow[];
  /** The worksheets and columns that were ignored, in Russian. */
  notes: string[];
}

function findValueProblem(value: string | Date): string | undefined {
  if (value instanceof Date) return 'в ячейке дата. Задайте ей текстовый формат и впишите значение заново';
  if (value.length > MAX_CELL_LENGTH) return `в ячейке больше ${MAX_CELL_LENGTH} знаков`;
  return FORMULA_ERROR.test(value) ? 'в ячейке ошибка формулы' : undefined;
}

/** Moves the upper end of «12–15» to its own column. */
function splitAgeRange(cells: Cells): Cells {
  const [, minAge, maxAge] = AGE_RANGE.exec(cells[MIN_AGE_HEADER] ?? '') ?? [];
  if (minAge === undefined || cells[MAX_AGE_HEADER]) return cells;
  return { ...cells, [MIN_AGE_HEADER]: minAge, [MAX_AGE_HEADER]: maxAge };
}

function createBookRow(
  worksheet: Worksheet,
  row: WorksheetRow,
  targets: (ColumnTarget | undefined)[],
): BookRow {
  const book: Cells = {};
  const quotes: (Cells | undefined)[] = [];
  const problems: BookRow['problems'] = [];
  row.values.forEach((value, columnIndex) => {
    const target = targets[columnIndex];
    if (!target) return;
    const { header, quoteIndex } = target;
    const cells = quoteIndex === undefined ? book : (quotes[quoteIndex] ??= {});
    cells[header] = String(value);
    const message = findValueProblem(value);
    if (message) {
      problems.push({
        header: quoteIndex === undefined ? header : getQuoteHeader(header, quoteIndex),
        message,
      });
    }
  });
  for (const header of [AUTHOR_HEADER, TITLE_HEADER]) {
    if (!book[header]) problems.push({ header, message: 'ячейка пуста. Заполните её или удалите строку' });
  }
  return {
    worksheetLabel: worksheet.label,
    number: row.number,
    cells: { book: splitAgeRange(book), quotes: Array.from(quotes, (cells) => cells ?? {}) },
    isWindows1251: worksheet.isWindows1251,
    isInExport: targets.some(
      (target) => target?.header === FINGERPRINT_HEADER || target?.header === ID_HEADER,
    ),
    problems,
  };
}

function readWorksheet(worksheet: Worksheet): BookRows {
  const headerRow = worksheet.rows.find((row) => isHeaderRow(row.values));
  if (!headerRow) return { rows: [], notes: [`${worksheet.label} пропущен: на нём нет списка книг.`] };

  const targets = parseHeaderRow(headerRow, worksheet.label);
  // A printed list repeats its header on every page, and may have remarks in the ignored columns.
  const isBookRow = ({ number, values }: WorksheetRow) =>
    number > headerRow.number &&
    values.some((value, index) => targets[index] && value !== '' && value !== headerRow.values[index]);
  const ignoredHeaders = headerRow.values.filter((value, index) => value !== '' && !targets[index]);
  return {
    rows: worksheet.rows.filter(isBookRow).map((row) => createBookRow(worksheet, row, targets)),
    notes:
      ignoredHeaders.length > 0
        ? [`${worksheet.label}: пропущены незнакомые столбцы «${ignoredHeaders.join('», «')}».`]
        : [],
  };
}

/** Reads every worksheet that has a row with the author and title headers. */
export async function readBookRows(filePath: string): Promise<BookRows> {
  const format = getFileFormat(filePath);
  const bytes = await readLimitedFile(filePath, MAX_FILE_MEGABYTES);
  const fileName = path.basename(filePath);
  const worksheets = format === 'csv' ? [readCsv(bytes, fileName)] : await readXlsx(bytes, fileName);
  if (!worksheets.some(({ rows }) => rows.some((row) => isHeaderRow(row.values)))) {
    throw new EditorError(
      `В файле «${fileName}» нет строки с заголовками «${AUTHOR_HEADER}» и «${TITLE_HEADER}».`,
    );
  }
  const results = worksheets.filter(({ rows }) => rows.length > 0).map(readWorksheet);
  return { rows: results.flatMap(({ rows }) => rows), notes: results.flatMap(({ notes }) => notes) };
}
