import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import writeFileAtomic from 'write-file-atomic';

/** Creates the directory if needed. An error names `filePath`, not the temporary file. */
export async function writeFileAtomically(filePath: string, content: Buffer | string): Promise<void> {
  try {
    await mkdir(path.dirname(filePath), { recursive: true });
    await writeFileAtomic(filePath, content);
  } catch (error) {
    throw Object.assign(error as Error, { path: filePath });
  }
}
