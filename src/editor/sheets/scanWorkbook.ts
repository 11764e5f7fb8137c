import { buffer } from 'node:stream/consumers';
import { fromBufferPromise } from 'yauzl';
import { EditorError } from '../cli/EditorError';
import { BYTES_PER_MEGABYTE } from '../files/readLimitedFile';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES, TOO_MANY_ROWS_MESSAGE } from './limits';

// The opening tag of a cell with content. A cell that only has a style is self-closing.
const CELL_TAG = /<(?:\w+:)?c [^<>]*?\br="([A-Z]+)(\d+)"[^<>/]*>(?!<\/)/g;
// Spreadsheet programs number these entries in the order of the tabs.
const WORKSHEET_ENTRY = /sheet(\d+)\.xml$/;

/** All 0-based. */
export interface CellPosition {
  sheetIndex: number;
  rowIndex: number;
  columnIndex: number;
}

function parseColumnNumber(letters: string): number {
  return Array.from(letters).reduce(
    (number, letter) => number * 26 + letter.charCodeAt(0) - 'A'.charCodeAt(0) + 1,
    0,
  );
}

function scanCells(xml: string, sheetIndex: number): { rowCount: number; errorCells: CellPosition[] } {
  let rowCount = 0;
  const errorCells: CellPosition[] = [];
  for (const [tag, letters = '', digits = ''] of xml.matchAll(CELL_TAG)) {
    const cell = { sheetIndex, rowIndex: Number(digits) - 1, columnIndex: parseColumnNumber(letters) - 1 };
    if (cell.rowIndex >= MAX_ROW_COUNT || cell.columnIndex >= MAX_COLUMN_COUNT) {
      throw new EditorError(
        `Заполнена ячейка ${letters}${digits}, а в файле может быть не больше ${MAX_ROW_COUNT} строк и ${MAX_COLUMN_COUNT} столбцов.`,
      );
    }
    if (tag.includes(' t="e"')) errorCells.push(cell);
    rowCount = cell.rowIndex + 1;
  }
  return { rowCount, errorCells };
}

/**
 * Enforces the limits and returns the cells with a formula error. read-excel-file does neither: it unpacks
 * everything, allocates a grid up to the farthest cell and reads an error as an empty cell.
 */
export async function scanWorkbook(bytes: Buffer): Promise<CellPosition[]> {
  const archive = await fromBufferPromise(bytes);
  let unpackedByteCount = 0;
  let rowCount = 0;
  let errorCells: CellPosition[] = [];
  for await (const entry of archive.eachEntry()) {
    // yauzl fails a stream that exceeds the declared size.
    unpackedByteCount += entry.uncompressedSize;
    if (unpackedByteCount > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE) {
      throw new EditorError(`В распакованном виде файл больше ${MAX_UNPACKED_MEGABYTES} МБ.`);
    }
    const content = await buffer(await archive.openReadStreamPromise(entry));
    const scan = scanCells(content.toString('latin1'), Number(WORKSHEET_ENTRY.exec(entry.fileName)?.[1]) - 1);
    rowCount += scan.rowCount;
    if (rowCount > MAX_ROW_COUNT) throw new EditorError(TOO_MANY_ROWS_MESSAGE);
    errorCells = errorCells.concat(scan.errorCells);
  }
  return errorCells;
}
