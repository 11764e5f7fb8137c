import { read, type CellObject, type WorkBook, type WorkSheet } from '@e965/xlsx';
import { sumBy } from 'es-toolkit';
import { finished } from 'node:stream/promises';
import { fromBufferPromise } from 'yauzl';
import { BYTES_PER_MEGABYTE } from '../files/readLimitedFile';
import { EditorError } from '../problems';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES } from './limits';
import { cleanCellText, hasValue, type Worksheet, type WorksheetRow } from './worksheet';

/** SheetJS has no size limit, and reads a file that is not an archive as text. */
async function checkArchive(bytes: Buffer): Promise<void> {
  const archive = await fromBufferPromise(bytes);
  let unpackedByteCount = 0;
  for await (const entry of archive.eachEntry()) {
    unpackedByteCount += entry.uncompressedSize;
    if (unpackedByteCount > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE) {
      throw new EditorError({ code: 'sheet.too-large-unpacked' });
    }
    // yauzl fails a stream that exceeds the declared size.
    await finished((await archive.openReadStreamPromise(entry)).resume());
  }
}

async function parseWorkbook(bytes: Buffer, filePath: string): Promise<WorkBook> {
  try {
    await checkArchive(bytes);
    // Only cellStyles reports hidden rows.
    return read(bytes, { dense: true, cellDates: true, cellStyles: true, cellText: false, cellHTML: false });
  } catch (cause) {
    if (cause instanceof EditorError) throw cause;
    throw new EditorError({ code: 'sheet.damaged-workbook', details: { filePath } }, { cause });
  }
}

function convertCell(cell: CellObject | undefined): string | Date {
  if (cell?.t === 'e') return '#ERROR!';
  return cell?.v instanceof Date ? cell.v : cleanCellText(String(cell?.v ?? ''));
}

function readRows(sheet: WorkSheet): WorksheetRow[] {
  const grid = (sheet['!data'] ?? []) as (CellObject | undefined)[][];
  const rows = grid.flatMap((cells, rowIndex) => {
    if (cells.slice(MAX_COLUMN_COUNT).some(convertCell))
      throw new EditorError({ code: 'sheet.too-many-cells' });
    const values = Array.from(cells.slice(0, MAX_COLUMN_COUNT), convertCell);
    return { number: rowIndex + 1, values, isHidden: sheet['!rows']?.[rowIndex]?.hidden };
  });
  const rowsByIndex = new Map(rows.filter(hasValue).map((row) => [row.number - 1, row]));
  // A merged cell belongs to each of its rows, but only to its first column.
  for (const { s: start, e: end } of sheet['!merges'] ?? []) {
    const value = rowsByIndex.get(start.r)?.values[start.c];
    for (let rowIndex = start.r + 1; value && rowIndex <= end.r; rowIndex++) {
      const values = rowsByIndex.get(rowIndex)?.values;
      while (values && values.length < start.c) values.push('');
      if (values) values[start.c] = value;
    }
  }
  return [...rowsByIndex.values()];
}

export async function readXlsx(bytes: Buffer, filePath: string): Promise<Worksheet[]> {
  const workbook = await parseWorkbook(bytes, filePath);
  const worksheets = workbook.SheetNames.map((name, index) => {
    const sheet = workbook.Sheets[name];
    // SheetJS omits a worksheet that it cannot parse.
    if (!sheet) throw new EditorError({ code: 'sheet.damaged-workbook', details: { filePath } });
    return { name, rows: readRows(sheet), isHidden: Boolean(workbook.Workbook?.Sheets?.[index]?.Hidden) };
  });
  if (sumBy(worksheets, ({ rows }) => rows.length) > MAX_ROW_COUNT) {
    throw new EditorError({ code: 'sheet.too-many-cells' });
  }
  return worksheets;
}
