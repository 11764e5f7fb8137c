import type { ReaderAge } from '../../domain/catalog';
import { queryJson, type SqlExecutor } from './database';

/** Returns null until the reader has answered the age question. */
export async function getReaderAge(executor: SqlExecutor): Promise<ReaderAge | null> {
  const [age] = await queryJson<ReaderAge>(executor, `SELECT json FROM settings WHERE key = 'age'`);
  return age ?? null;
}

export async function setReaderAge(executor: SqlExecutor, age: ReaderAge): Promise<void> {
  await executor.query(`INSERT OR REPLACE INTO settings (key, json) VALUES ('age', ?)`, [
    JSON.stringify(age),
  ]);
}

export async function deleteReaderData(executor: SqlExecutor): Promise<void> {
  await executor.query('DELETE FROM saved_books');
  await executor.query('DELETE FROM quiz_results');
  await executor.query('DELETE FROM settings');
  await executor.query('DELETE FROM error_log');
}
