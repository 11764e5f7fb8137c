import { readFile, stat } from 'node:fs/promises';
import { EditorError } from '../problems';

export const BYTES_PER_MEGABYTE = 1024 * 1024;

export async function readLimitedFile(filePath: string, maxMegabytes: number): Promise<Buffer> {
  const stats = await stat(filePath);
  if (!stats.isFile()) throw new EditorError({ code: 'file.not-a-file', details: { filePath } });
  if (stats.size === 0) throw new EditorError({ code: 'file.empty', details: { filePath } });
  if (stats.size > maxMegabytes * BYTES_PER_MEGABYTE) {
    throw new EditorError({ code: 'file.too-large', details: { filePath, maxMegabytes } });
  }
  return readFile(filePath);
}
