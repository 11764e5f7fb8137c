import { readFileSync } from 'node:fs';
import { readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { parse } from 'csv-parse/sync';
import { stringify } from 'csv-stringify/sync';
import { Workbook, type CellValue } from 'exceljs';

export type SheetRow = Record<string, string>;

/** A publishable book for the synthetic catalog. */
export const NEW_BOOK_ROW: SheetRow = {
  Автор: 'Анна Пробная',
  Название: 'Новая книга',
  Опубликована: 'да',
  Жанр: 'Жанр 2',
  Возраст: '12+',
  Аннотация: 'Тестовая аннотация.',
  Проблемы: 'Проблема 1, проблема 2',
  Цитата: 'Первая мысль.',
  'Вид цитаты': 'пересказ',
  'Тема цитаты': 'Проблема 1',
  'Цитата 2': 'Слова автора.',
  'Вид цитаты 2': 'дословная',
  'Тема цитаты 2': 'Проблема 2',
  'Источник цитаты 2': 'Глава 1',
};

const guide = readFileSync(path.join(__dirname, '../../docs/sheets-guide.md'), 'utf8');
const tableRows = Array.from(guide.matchAll(/^\| (.+?) \| (.+?) \|/gm), ([, header, example]) => [
  header.trim(),
  example.trim(),
]);
/** The example book of the editors' guide, for the starter collection. */
export const GUIDE_BOOK_ROW: SheetRow = Object.fromEntries(tableRows.slice(2));

export async function readCsvRows(filePath: string): Promise<SheetRow[]> {
  return parse(await readFile(filePath), { bom: true, delimiter: ';', columns: true });
}

export function formatCsvRows(rows: SheetRow[]): string {
  return stringify(rows, { header: true, delimiter: ';', columns: [...new Set(rows.flatMap(Object.keys))] });
}

export function writeCsvRows(filePath: string, rows: SheetRow[]): Promise<void> {
  return writeFile(filePath, formatCsvRows(rows));
}

export function createWorkbook(rowsBySheetName: Record<string, CellValue[][]>): Workbook {
  const workbook = new Workbook();
  for (const [name, rows] of Object.entries(rowsBySheetName)) workbook.addWorksheet(name).addRows(rows);
  return workbook;
}

export function openWorkbook(filePath: string): Promise<Workbook> {
  // ExcelJS would create an object for every cell of a drop-down list's range.
  return new Workbook().xlsx.readFile(filePath, { ignoreNodes: ['dataValidations'] });
}
