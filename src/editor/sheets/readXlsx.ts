import readExcelFile, { type CellValue, type Sheet } from 'read-excel-file/node';
import { EditorError } from '../cli/EditorError';
import { scanWorkbook } from './scanWorkbook';
import { cleanCellText, hasValue, type Worksheet } from './worksheet';

function convertValue(value: CellValue | null): string | Date {
  if (value instanceof Date) return value;
  return value === null ? '' : cleanCellText(String(value));
}

async function readSheets(bytes: Buffer): Promise<Sheet[]> {
  const errorCells = await scanWorkbook(bytes);
  const sheets = await readExcelFile(bytes);
  for (const { sheetIndex, rowIndex, columnIndex } of errorCells) {
    const values = sheets[sheetIndex]?.data[rowIndex];
    if (values?.[columnIndex] === null) values[columnIndex] = '#ERROR!';
  }
  return sheets;
}

export async function readXlsx(bytes: Buffer, fileName: string): Promise<Worksheet[]> {
  const sheets = await readSheets(bytes).catch((cause: unknown) => {
    if (cause instanceof EditorError) throw cause;
    throw new EditorError(
      `Файл «${fileName}» повреждён, защищён паролем или сохранён в другом формате. Откройте его и сохраните как .xlsx.`,
      { cause },
    );
  });
  return sheets.map(({ sheet, data }) => ({
    label: `Лист «${sheet}»`,
    rows: data
      .map((values, index) => ({ number: index + 1, values: values.map(convertValue) }))
      .filter(hasValue),
    isWindows1251: false,
  }));
}
