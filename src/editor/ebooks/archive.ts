import { buffer } from 'node:stream/consumers';
import { crc32 } from 'node:zlib';
import { fromBufferPromise, type Entry } from 'yauzl';
import { EditorError } from '../problems';
import { checkByteCount } from './ebook';

const MAX_ENTRY_COUNT = 10_000;

export interface Archive {
  entryNames: string[];
  readEntry: (name: string) => Promise<Buffer>;
}

export function isZipArchive(bytes: Buffer): boolean {
  return bytes.toString('latin1', 0, 4) === 'PK\x03\x04';
}

async function mapZipErrors<Result>(operation: () => Promise<Result>): Promise<Result> {
  try {
    return await operation();
  } catch (cause) {
    throw new EditorError({ code: 'ebook.damaged' }, { cause });
  }
}

export async function openArchive(bytes: Buffer): Promise<Archive> {
  const zipFile = await mapZipErrors(() => fromBufferPromise(bytes));
  if (zipFile.entryCount > MAX_ENTRY_COUNT) {
    throw new EditorError({ code: 'ebook.too-many-entries', details: { maxEntryCount: MAX_ENTRY_COUNT } });
  }
  const entryByName = new Map<string, Entry>();
  await mapZipErrors(async () => {
    for await (const entry of zipFile.eachEntry()) entryByName.set(entry.fileName, entry);
  });
  let unpackedByteCount = 0;

  async function readEntry(name: string): Promise<Buffer> {
    const entry = entryByName.get(name);
    if (!entry) throw new EditorError({ code: 'ebook.damaged' });
    if (entry.isEncrypted()) throw new EditorError({ code: 'ebook.encrypted' });
    // yauzl aborts a stream that exceeds the declared size, so the declared size is a reliable bound.
    unpackedByteCount += entry.uncompressedSize;
    checkByteCount(unpackedByteCount);
    const content = await mapZipErrors(async () => buffer(await zipFile.openReadStreamPromise(entry)));
    if (crc32(content) !== entry.crc32) throw new EditorError({ code: 'ebook.damaged' });
    return content;
  }

  return { entryNames: [...entryByName.keys()], readEntry };
}
