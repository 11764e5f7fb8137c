import { MAX_READER_AGE } from '../../domain/catalog';
import { readLimitedFile } from '../files/readLimitedFile';
import { EditorError, type Problem, type RowProblem } from '../problems';
import type { BookRow, Cells } from './bookRow';
import { AGE, AGE_MARK, clearPlaceholder } from './cellTypes';
import type { Columns } from './column';
import { BOOK_FIELDS } from './columnTable';
import { isHeaderRow, parseHeaders, type ColumnTarget } from './headerRow';
import { isLegacySheet, applyLegacyHeaders } from './legacyExport';
import { MAX_CELL_LENGTH, MAX_FILE_MEGABYTES } from './limits';
import { readCsv } from './readCsv';
import { readXlsx } from './readXlsx';
import {
  CHOICES_SHEET_NAME,
  getFileFormat,
  SHEET_FORMATS,
  TAGS_SHEET_NAME,
  type Worksheet,
  type WorksheetRow,
} from './worksheet';

const AGE_RANGE = /^(?:от|с)?\s*(\d+)\s*(?:[-–—]|до)\s*(\d+)\s*(?:лет)?$/i;
const FORMULA_ERROR = /^#(?:ИМЯ|ЗНАЧ|ССЫЛКА|ЧИСЛО|ДЕЛ\/0|Н\/Д|NAME|VALUE|REF|NUM|DIV\/0|N\/A|ERROR)[!?]?$/;
const TOTAL = /^(итого|всего|total)( книг| экз\S*| по .*)?[\s:.\d]*$/i;
const DITTO = /^(он же|она же|они же|то же|[-–—]+ ?(\/\/|["«»]) ?[-–—]+)$/i;
const UUID = /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/i;

interface BookRows {
  rows: BookRow[];
  /** The worksheets and columns that were ignored. */
  notices: Problem[];
}

function findUnreadableReason(value: string | Date) {
  if (value instanceof Date) return 'date';
  if (value.length > MAX_CELL_LENGTH) return 'too-long';
  return FORMULA_ERROR.test(value) ? 'formula-error' : undefined;
}

/** Moves the upper end of «12–15» to its own column, and copies a legal mark such as «6+» or «18+» to its own. */
function splitAgeCell(cells: Cells): Cells {
  const { age_min = '' } = cells;
  const isAgeMark =
    age_min.endsWith('+') && AGE.parse(age_min) === undefined && AGE_MARK.parse(age_min) !== undefined;
  if (isAgeMark && !cells.age_mark) return { ...cells, age_mark: age_min };
  const [, minAge, maxAge] = AGE_RANGE.exec(age_min) ?? [];
  if (maxAge === undefined || cells.age_max) return cells;
  return { ...cells, age_min: minAge, age_max: String(Math.min(Number(maxAge), MAX_READER_AGE)) };
}

/** Returns the reason why the row is not a book, if there is one. */
function findRowProblem({ cells, isInExport }: BookRow, isHidden = false): RowProblem | undefined {
  // Filtering an export hides rows that the editor may have edited.
  if (isHidden && !isInExport) return { code: 'row.skipped', details: { reason: 'hidden' } };
  const { author = '', title = '', id } = cells.book;
  if (id) return undefined;
  if (TOTAL.test(author || title)) return { code: 'row.skipped', details: { reason: 'total' } };
  for (const key of ['author', 'title'] as const) {
    if (!clearPlaceholder(cells.book[key] ?? '', BOOK_FIELDS[key].type.literals)) {
      return { code: 'row.skipped', details: { reason: `no-${key}` } };
    }
  }
  return undefined;
}

function readCells(values: WorksheetRow['values'], headers: string[], targets: (ColumnTarget | undefined)[]) {
  const book: Cells = {};
  const quotes: (Cells | undefined)[] = [];
  const problems: RowProblem[] = [];
  targets.forEach((target, index) => {
    const value = values[index] ?? '';
    if (!target) return;
    const cells = target.quoteIndex === undefined ? book : (quotes[target.quoteIndex] ??= {});
    const reason = findUnreadableReason(value);
    if (reason) problems.push({ code: 'cell.unreadable', details: { reason }, header: headers[index] });
    else cells[target.key] = String(value);
  });
  return {
    cells: { book: splitAgeCell(book), quotes: Array.from(quotes, (cells) => cells ?? {}) },
    problems,
  };
}

function readWorksheet(worksheet: Worksheet, columns: Columns): BookRows {
  const { name: sheetName, isHidden = false, isWindows1251 = false } = worksheet;
  const headerRow = worksheet.rows.find((row) => isHeaderRow(row.values));
  if (!headerRow && (sheetName === TAGS_SHEET_NAME || sheetName === CHOICES_SHEET_NAME))
    return { rows: [], notices: [] };
  if (!headerRow || isHidden) {
    return { rows: [], notices: [{ code: 'sheet.skipped', details: { sheetName, isHidden } }] };
  }
  const headers = headerRow.values.map(String);
  // A printed list repeats its header on every page.
  const dataRows = worksheet.rows.filter(
    ({ number, values }) =>
      number > headerRow.number && values.some((value, index) => value && value !== headers[index]),
  );
  // A library's own list may number its books under the same header as ours.
  const hasBookIds = (index: number) => dataRows.some(({ values }) => UUID.test(String(values[index])));
  const targets = parseHeaders(
    headers,
    isLegacySheet(worksheet, headers) ? applyLegacyHeaders(columns) : columns,
  );
  const isInExport = targets.some(
    (target, index) => target?.key === 'fingerprint' || (target?.key === 'id' && hasBookIds(index)),
  );
  const usedTargets = targets.map((target) => (target?.key === 'id' && !isInExport ? undefined : target));

  let values: WorksheetRow['values'] = [];
  const rows = dataRows.map((dataRow) => {
    const previousValues = values;
    values = dataRow.values.map((value, index) =>
      DITTO.test(String(value)) ? (previousValues[index] ?? '') : value,
    );
    const row = {
      sheetName,
      number: dataRow.number,
      isWindows1251,
      isInExport,
      ...readCells(values, headers, usedTargets),
    };
    const problem = findRowProblem(row, dataRow.isHidden);
    return problem ? { ...row, problems: [...row.problems, problem] } : row;
  });
  const ignoredHeaders = headers.filter((header, index) => header && !usedTargets[index]);
  return {
    rows,
    notices:
      ignoredHeaders.length > 0
        ? [{ code: 'sheet.ignored-columns', details: { sheetName, headers: ignoredHeaders } }]
        : [],
  };
}

export async function readWorksheets(filePath: string): Promise<Worksheet[]> {
  const format = getFileFormat(filePath, SHEET_FORMATS);
  const bytes = await readLimitedFile(filePath, MAX_FILE_MEGABYTES);
  const worksheets = format === 'csv' ? [readCsv(bytes, filePath)] : await readXlsx(bytes, filePath);
  if (!worksheets.some(({ rows }) => rows.some((row) => isHeaderRow(row.values)))) {
    throw new EditorError({ code: 'sheet.no-header', details: { filePath } });
  }
  return worksheets;
}

/** Reads every visible worksheet that has a row with the author and title headers. */
export function readBookRows(worksheets: Worksheet[], columns: Columns): BookRows {
  const results = worksheets
    .filter(({ rows }) => rows.length > 0)
    .map((worksheet) => readWorksheet(worksheet, columns));
  return { rows: results.flatMap(({ rows }) => rows), notices: results.flatMap(({ notices }) => notices) };
}
