import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

const MIGRATIONS_DIRECTORY = path.resolve(__dirname, '../../db/migrations');
const MAX_IDENTIFIER_BYTES = 63;

test.each(readdirSync(MIGRATIONS_DIRECTORY))('PostgreSQL truncates no identifier of %s', (fileName) => {
  const sql = readFileSync(path.join(MIGRATIONS_DIRECTORY, fileName), 'utf8');
  const identifiers = Array.from(sql.matchAll(/"(.*?)"|\w+/g), (match) => match[1] ?? match[0]);
  expect(identifiers.filter((name) => Buffer.byteLength(name) > MAX_IDENTIFIER_BYTES)).toEqual([]);
});
