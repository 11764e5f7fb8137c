import { readFile, stat } from 'node:fs/promises';
import { EditorError } from './EditorError';

export const BYTES_PER_MEGABYTE = 1024 * 1024;

export async function readLimitedFile(filePath: string, maxMegabytes: number): Promise<Buffer> {
  const stats = await stat(filePath);
  if (!stats.isFile()) throw new EditorError(`«${filePath}» — не файл.`);
  if (stats.size === 0) throw new EditorError(`Файл «${filePath}» пуст.`);
  if (stats.size > maxMegabytes * BYTES_PER_MEGABYTE) {
    throw new EditorError(`Файл «${filePath}» больше ${maxMegabytes} МБ.`);
  }
  return readFile(filePath);
}
