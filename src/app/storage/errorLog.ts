import type { SqlExecutor } from './database';

export const MAX_LOG_ENTRY_COUNT = 30;

export async function appendLogEntry(executor: SqlExecutor, entry: string): Promise<void> {
  await executor.query('INSERT INTO error_log (entry) VALUES (?)', [`${new Date().toISOString()} ${entry}`]);
  await executor.query('DELETE FROM error_log WHERE sequence <= last_insert_rowid() - ?', [
    MAX_LOG_ENTRY_COUNT,
  ]);
}

/** Lists the entries, newest first. */
export async function listLogEntries(executor: SqlExecutor): Promise<string[]> {
  const rows = await executor.query<{ entry: string }>('SELECT entry FROM error_log ORDER BY sequence DESC');
  return rows.map((row) => row.entry);
}
