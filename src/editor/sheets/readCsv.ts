import { CsvError, parse } from 'csv-parse/sync';
import { EditorError } from '../cli/EditorError';
import { decodeText } from '../files/decodeText';
import { isHeaderRow } from './headerRow';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT, TOO_MANY_ROWS_MESSAGE } from './limits';
import { cleanCellText, formatLocation, hasValue, type Worksheet, type WorksheetRow } from './worksheet';

const DELIMITERS = [';', ',', '\t'];
const SAMPLE_LENGTH = 64 * 1024;
const UNCLOSED_QUOTE_MESSAGE = 'не закрыта кавычка ". Закройте её или сохраните таблицу как .xlsx.';

/** The delimiter is the one that splits some line into the header: titles and annotations contain the others. */
function findDelimiter(text: string): string | undefined {
  const lines = text.slice(0, SAMPLE_LENGTH).split(/[\r\n]+/);
  return DELIMITERS.find((delimiter) => lines.some((line) => isHeaderRow(line.split(delimiter))));
}

/** With relax_quotes, an unclosed quote takes in the lines up to the next one and stays in the value. */
function hasUnclosedQuote(value: string, fileText: string): boolean {
  return /^".*[\r\n]/s.test(value) && !fileText.includes(`"${value.replaceAll('"', '""')}"`);
}

export function readCsv(bytes: Buffer, fileName: string): Worksheet {
  const label = `Файл «${fileName}»`;
  const { text, encoding } = decodeText(bytes, fileName);
  const rows: WorksheetRow[] = [];
  const worksheet = { label, rows, isWindows1251: encoding === 'windows-1251' };
  const delimiter = findDelimiter(text);
  if (delimiter === undefined) return worksheet;

  let rowNumber = 1;
  let headerWidth: number | undefined;
  const createRowError = (message: string) =>
    new EditorError(`${formatLocation(label, [rowNumber])}: ${message}`);
  const addRow = (record: string[]) => {
    if (record.length > MAX_COLUMN_COUNT) throw createRowError(`больше ${MAX_COLUMN_COUNT} столбцов.`);
    if (record.some((value) => hasUnclosedQuote(value, text))) throw createRowError(UNCLOSED_QUOTE_MESSAGE);
    const row = { number: rowNumber, values: record.map(cleanCellText) };
    if (headerWidth === undefined && isHeaderRow(row.values)) headerWidth = record.length;
    if (row.values.slice(headerWidth ?? record.length).some(Boolean)) {
      throw createRowError(
        `ячеек больше, чем в заголовке. Текст со знаком «${delimiter}» возьмите в кавычки.`,
      );
    }
    if (hasValue(row)) rows.push(row);
    if (rows.length > MAX_ROW_COUNT) throw new EditorError(TOO_MANY_ROWS_MESSAGE);
    rowNumber++;
    return null;
  };

  try {
    parse(text, {
      delimiter,
      record_delimiter: ['\r\n', '\n', '\r'],
      relax_column_count: true,
      // Library systems do not escape the quotation marks in a title.
      relax_quotes: true,
      trim: true,
      on_record: addRow,
    });
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw createRowError(UNCLOSED_QUOTE_MESSAGE);
  }
  return worksheet;
}
