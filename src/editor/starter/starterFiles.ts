import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';
import { CORE_SCHEMA, load as parseYaml } from 'js-yaml';
import { v5 as createNameBasedUuid } from 'uuid';
import { booksFileSchema, type BookEntry } from './starterSchema';

// Changing the namespace changes every derived id and orphans the saved books on every phone.
const UUID_NAMESPACE = 'b1d0a6f2-53c8-4f0e-9a57-2c6e8d4b7a31';

export const STARTER_CONTENT_DIRECTORY = path.resolve(__dirname, '../../../content');

/** Derives the permanent row id from an entry's slug. */
export function deriveRowId(kind: 'book' | 'quote' | 'option' | 'known_title', slug: string): string {
  return createNameBasedUuid(`${kind}/${slug}`, UUID_NAMESPACE);
}

interface FileSchema<Value> {
  validateSync: (value: unknown) => Value;
}

export function readYamlFile<Value>(filePath: string, schema: FileSchema<Value>): Value {
  try {
    return schema.validateSync(parseYaml(readFileSync(filePath, 'utf8'), { schema: CORE_SCHEMA }));
  } catch (error) {
    throw new Error(`Invalid content file ${filePath}: ${(error as Error).message}`, { cause: error });
  }
}

/** Reads the entries of every YAML file in `directory`. */
export function readYamlDirectory<Entry>(directory: string, schema: FileSchema<Entry[]>): Entry[] {
  return readdirSync(directory)
    .filter((fileName) => fileName.endsWith('.yaml'))
    .sort()
    .flatMap((fileName) => readYamlFile(path.join(directory, fileName), schema));
}

export function readBookEntries(contentDirectory = STARTER_CONTENT_DIRECTORY): BookEntry[] {
  return readYamlDirectory(path.join(contentDirectory, 'books'), booksFileSchema);
}
