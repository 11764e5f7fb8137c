import { readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

const SQL_DIRECTORY = path.resolve(__dirname, '../../db');
const SQL_FILE_NAMES = readdirSync(SQL_DIRECTORY, { recursive: true }).filter((name) =>
  name.endsWith('.sql'),
);
const MAX_IDENTIFIER_BYTES = 63;

test.each(SQL_FILE_NAMES)('PostgreSQL truncates no identifier of %s', (fileName) => {
  const sql = readFileSync(path.join(SQL_DIRECTORY, fileName), 'utf8');
  const identifiers = Array.from(sql.matchAll(/"(.*?)"|\w+/g), (match) => match[1] ?? match[0]);
  expect(identifiers.filter((name) => Buffer.byteLength(name) > MAX_IDENTIFIER_BYTES)).toEqual([]);
});
