import { buffer } from 'node:stream/consumers';
import readExcelFile, { type CellValue } from 'read-excel-file/node';
import { fromBufferPromise } from 'yauzl';
import { EditorError } from '../cli/EditorError';
import { BYTES_PER_MEGABYTE } from '../cli/readLimitedFile';
import { MAX_COLUMN_COUNT, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES, TOO_MANY_ROWS_MESSAGE } from './limits';
import { cleanCellText, hasValue, type Worksheet } from './worksheet';

// The opening tag of a cell with content. A cell that only has a style is self-closing.
const CELL_TAG = /<(?:\w+:)?c [^<>]*?\br="([A-Z]+)(\d+)"[^<>/]*>(?!<\/)/g;

function parseColumnNumber(letters: string): number {
  return Array.from(letters).reduce((number, letter) => number * 26 + parseInt(letter, 36) - 9, 0);
}

/** Returns the number of the last row with content. */
function checkCellAddresses(xml: string): number {
  let lastRowNumber = 0;
  for (const [, letters = '', digits = ''] of xml.matchAll(CELL_TAG)) {
    lastRowNumber = Number(digits);
    if (lastRowNumber > MAX_ROW_COUNT || parseColumnNumber(letters) > MAX_COLUMN_COUNT) {
      throw new EditorError(
        `Заполнена ячейка ${letters}${digits}, а в файле может быть не больше ${MAX_ROW_COUNT} строк и ${MAX_COLUMN_COUNT} столбцов.`,
      );
    }
  }
  return lastRowNumber;
}

/** read-excel-file has no limits: it unpacks everything and allocates a grid up to the farthest cell. */
async function checkLimits(bytes: Buffer): Promise<void> {
  const archive = await fromBufferPromise(bytes);
  let unpackedByteCount = 0;
  let rowCount = 0;
  for await (const entry of archive.eachEntry()) {
    // yauzl fails a stream that exceeds the declared size.
    unpackedByteCount += entry.uncompressedSize;
    if (unpackedByteCount > MAX_UNPACKED_MEGABYTES * BYTES_PER_MEGABYTE) {
      throw new EditorError(`В распакованном виде файл больше ${MAX_UNPACKED_MEGABYTES} МБ.`);
    }
    const content = await buffer(await archive.openReadStreamPromise(entry));
    rowCount += checkCellAddresses(content.toString('latin1'));
    if (rowCount > MAX_ROW_COUNT) throw new EditorError(TOO_MANY_ROWS_MESSAGE);
  }
}

function convertValue(value: CellValue | null): string | Date {
  if (value instanceof Date) return value;
  return value === null ? '' : cleanCellText(String(value));
}

export async function readXlsx(bytes: Buffer, fileName: string): Promise<Worksheet[]> {
  try {
    await checkLimits(bytes);
    return (await readExcelFile(bytes)).map(({ sheet, data }) => ({
      label: `Лист «${sheet}»`,
      rows: data
        .map((values, index) => ({ number: index + 1, values: values.map(convertValue) }))
        .filter(hasValue),
      isWindows1251: false,
    }));
  } catch (cause) {
    if (cause instanceof EditorError) throw cause;
    throw new EditorError(
      `Файл «${fileName}» повреждён, защищён паролем или сохранён в другом формате. Откройте его и сохраните как .xlsx.`,
      { cause },
    );
  }
}
