import path from 'node:path';
import { EditorError } from '../cli/EditorError';

export function getFileFormat(filePath: string): 'xlsx' | 'csv' {
  const extension = path.extname(filePath).slice(1).toLowerCase();
  if (extension === 'xlsx' || extension === 'csv') return extension;
  throw new EditorError(`Файл «${filePath}» не подходит: нужна таблица .xlsx или .csv.`);
}
