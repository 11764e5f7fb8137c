import { CsvError, parse } from 'csv-parse/sync';
import { decodeText } from '../files/decodeText';
import { EditorError } from '../problems';
import { isHeaderRow } from './headerRow';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT } from './limits';
import { cleanCellText, hasValue, type Worksheet, type WorksheetRow } from './worksheet';

const DELIMITERS = [';', ',', '\t', '|'];
const SAMPLE_LENGTH = 16 * 1024;

/** The delimiter is the character that splits some line into the header: titles and annotations contain the others. */
function findDelimiter(text: string): string | undefined {
  const sample = text.slice(0, SAMPLE_LENGTH);
  const lines = sample.split(/[\r\n]+/);
  const candidates = new Set([...DELIMITERS, ...(sample.match(/[^\p{L}\p{N}\s"]/gu) ?? []), ' ']);
  const delimiter = [...candidates].find((candidate) =>
    lines.some((line) => isHeaderRow(line.split(candidate))),
  );
  if (delimiter === undefined || DELIMITERS.includes(delimiter)) return delimiter;
  throw new EditorError({ code: 'sheet.unknown-delimiter', details: { delimiter } });
}

/** With relax_quotes, an unclosed quote takes in the lines up to the next one and stays in the value. */
function hasUnclosedQuote(value: string, fileText: string): boolean {
  return /^".*[\r\n]/s.test(value) && !fileText.includes(`"${value.replaceAll('"', '""')}"`);
}

export function readCsv(bytes: Buffer, filePath: string): Worksheet {
  const { text, encoding } = decodeText(bytes, filePath);
  const rows: WorksheetRow[] = [];
  const delimiter = findDelimiter(text);
  if (delimiter === undefined) return { rows };

  let rowNumber = 1;
  let headerWidth: number | undefined;
  const createQuoteError = () => new EditorError({ code: 'sheet.unclosed-quote', details: { rowNumber } });
  const addRow = (record: string[]) => {
    if (record.some((value) => hasUnclosedQuote(value, text))) throw createQuoteError();
    const row = { number: rowNumber, values: record.map(cleanCellText) };
    if (headerWidth === undefined && isHeaderRow(row.values)) headerWidth = record.length;
    if (row.values.slice(headerWidth ?? record.length).some(Boolean)) {
      throw new EditorError({ code: 'sheet.extra-cells', details: { rowNumber, delimiter } });
    }
    if (hasValue(row)) rows.push(row);
    if (rows.length > MAX_ROW_COUNT || record.length > MAX_COLUMN_COUNT) {
      throw new EditorError({ code: 'sheet.too-many-cells' });
    }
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
    throw error instanceof CsvError ? createQuoteError() : error;
  }
  return { rows, isWindows1251: encoding === 'windows-1251' };
}
