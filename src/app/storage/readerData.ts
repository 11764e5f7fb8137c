import type { ReaderAge } from '../../domain/catalog';
import { NO_TASTES, type Tastes } from '../../domain/tastes';
import { queryJson } from './database';
import { OWNER_SCHEMA, READER_TABLE_NAMES, type ReaderExecutor } from './readerDatabase';

interface Settings {
  age: ReaderAge;
  tastes: Tastes;
}

async function getSetting<Key extends keyof Settings>(reader: ReaderExecutor, key: Key) {
  const sql = `SELECT json FROM ${reader.schema}.settings WHERE key = ?`;
  const [value] = await queryJson<Settings[Key]>(reader, sql, [key]);
  return value;
}

async function setSetting<Key extends keyof Settings>(
  reader: ReaderExecutor,
  key: Key,
  value: Settings[Key],
) {
  const sql = `INSERT OR REPLACE INTO ${reader.schema}.settings (key, json) VALUES (?, ?)`;
  await reader.query(sql, [key, JSON.stringify(value)]);
}

/** Returns null until the reader has answered the age question. */
export async function getReaderAge(reader: ReaderExecutor): Promise<ReaderAge | null> {
  return (await getSetting(reader, 'age')) ?? null;
}

export function setReaderAge(reader: ReaderExecutor, age: ReaderAge): Promise<void> {
  return setSetting(reader, 'age', age);
}

/** Returns the tastes that every new quiz starts with. */
export async function getKeptTastes(reader: ReaderExecutor): Promise<Tastes> {
  return (await getSetting(reader, 'tastes')) ?? NO_TASTES;
}

export async function updateKeptTastes(reader: ReaderExecutor, update: (tastes: Tastes) => Tastes) {
  await setSetting(reader, 'tastes', update(await getKeptTastes(reader)));
}

export async function deleteReaderData(reader: ReaderExecutor): Promise<void> {
  for (const tableName of READER_TABLE_NAMES) await reader.query(`DELETE FROM ${reader.schema}.${tableName}`);
  if (reader.schema === OWNER_SCHEMA) await reader.query('DELETE FROM error_log');
}
