import { readFile, writeFile } from 'node:fs/promises';
import { parse } from 'csv-parse/sync';
import { stringify } from 'csv-stringify/sync';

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
  'Цитата 2': 'Вторая мысль.',
  'Теги цитаты 2': 'Проблема 2',
  'Источник цитаты 2': 'Глава 1',
};

export async function readCsvRows(filePath: string): Promise<SheetRow[]> {
  return parse(await readFile(filePath), { bom: true, delimiter: ';', columns: true });
}

export function formatCsvRows(rows: SheetRow[]): string {
  return stringify(rows, { header: true, delimiter: ';', columns: [...new Set(rows.flatMap(Object.keys))] });
}

export function writeCsvRows(filePath: string, rows: SheetRow[]): Promise<void> {
  return writeFile(filePath, formatCsvRows(rows));
}

/** Like Windows, writes "?" for a character that the encoding lacks. */
export function encodeWindows1251(text: string): Buffer {
  const characters = new TextDecoder('windows-1251').decode(
    Uint8Array.from({ length: 256 }, (_, byte) => byte),
  );
  return Buffer.from(
    text.split('').map((unit) => characters.indexOf(characters.includes(unit) ? unit : '?')),
  );
}
