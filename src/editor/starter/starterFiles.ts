import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { v5 as createNameBasedUuid } from 'uuid';
import { parse } from 'yaml';
import type { Schema } from 'yup';
import { booksFileSchema, type BookEntry } from './starterSchema';

// Changing the namespace changes every derived id and orphans the saved books on every phone.
const UUID_NAMESPACE = 'b1d0a6f2-53c8-4f0e-9a57-2c6e8d4b7a31';

export const STARTER_CONTENT_DIRECTORY = path.resolve(__dirname, '../../../content');

/** Derives the permanent row id from an entry's slug. */
export function deriveRowId(kind: 'book' | 'quote' | 'option', slug: string): string {
  return createNameBasedUuid(`${kind}/${slug}`, UUID_NAMESPACE);
}

export function readYamlFile<Value>(filePath: string, schema: Schema<Value>): Value {
  try {
    return schema.validateSync(parse(readFileSync(filePath, 'utf8')));
  } catch (error) {
    throw new Error(`Invalid content file ${filePath}: ${(error as Error).message}`, { cause: error });
  }
}

export function readBookEntries(contentDirectory = STARTER_CONTENT_DIRECTORY): BookEntry[] {
  const booksDirectory = path.join(contentDirectory, 'books');
  return readdirSync(booksDirectory)
    .filter((fileName) => fileName.endsWith('.yaml'))
    .sort()
    .flatMap((fileName) => readYamlFile(path.join(booksDirectory, fileName), booksFileSchema));
}
