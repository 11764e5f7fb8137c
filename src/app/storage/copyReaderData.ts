import type { SqlValue } from '../ports';
import type { SqlExecutor } from './database';
import { StorageError } from './StorageError';

/** What a sync downloads again. Every other table holds the reader's data. */
const DOWNLOADED_TABLE_NAMES = ['catalogs', 'catalog_rows', 'sync_state', 'covers'];
/** A scan gives up after this many consecutive row ids that cannot be read. */
const MAX_UNREADABLE_ROW_COUNT = 2000;

type Row = Record<string, SqlValue>;

export async function listTables(executor: SqlExecutor): Promise<{ name: string; columnNames: string[] }[]> {
  const tables = await executor.query<{ name: string; columnList: string }>(
    `SELECT tables.name, group_concat(columns.name) AS columnList
     FROM sqlite_master AS tables, pragma_table_info(tables.name) AS columns
     WHERE tables.type = 'table' AND tables.name NOT LIKE 'sqlite%'
     GROUP BY tables.rowid ORDER BY tables.rowid`,
  );
  return tables.map(({ name, columnList }) => ({ name, columnNames: columnList.split(',') }));
}

/** Returns a condition that holds for a row whose JSON columns, named `json` or `*_json`, all parse. */
export function getValidJsonCondition(columnNames: string[]): string {
  const jsonColumnNames = columnNames.filter((name) => name.endsWith('json'));
  return ['true', ...jsonColumnNames.map((name) => `json_valid(${name}) IS NOT false`)].join(' AND ');
}

/** Seeks each row from the root of the table, because a scan ends at the first damaged page. */
async function readIntactRows(
  executor: SqlExecutor,
  tableName: string,
  columnNames: string[],
): Promise<Row[]> {
  const sql = `SELECT *, rowid AS row_id FROM ${tableName}
    WHERE rowid >= ? AND ${getValidJsonCondition(columnNames)} ORDER BY rowid LIMIT 1`;
  const rows: Row[] = [];
  for (let nextRowId = 0, failureCount = 0; failureCount < MAX_UNREADABLE_ROW_COUNT; nextRowId++) {
    const foundRows = await executor.query<Row & { row_id: number }>(sql, [nextRowId]).catch(() => null);
    if (foundRows?.length === 0) break;
    const row = foundRows?.[0];
    if (row && row.row_id >= nextRowId && Number.isSafeInteger(row.row_id)) {
      rows.push(row);
      nextRowId = row.row_id;
      failureCount = 0;
    } else {
      failureCount++;
    }
  }
  return rows;
}

/** Copies each readable and valid row of the reader's data. Both databases have the same schema version. */
export async function copyReaderData(source: SqlExecutor, target: SqlExecutor): Promise<void> {
  for (const { name, columnNames } of await listTables(target)) {
    if (DOWNLOADED_TABLE_NAMES.includes(name)) continue;
    const sql = `INSERT OR REPLACE INTO ${name} (${columnNames.join()}) VALUES (${columnNames.map(() => '?').join()})`;
    for (const row of await readIntactRows(source, name, columnNames)) {
      const values = columnNames.map((columnName) => row[columnName] ?? null);
      await target.query(sql, values).catch((error: unknown) => {
        if (!(error instanceof StorageError && error.reason === 'constraint')) throw error;
      });
    }
  }
}
