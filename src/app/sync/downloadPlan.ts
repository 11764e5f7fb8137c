import { PAGE_SIZE, REQUIRED_TABLE_NAMES, TABLE_NAMES, type TableName } from '../../domain/catalog';
import type { Manifest } from '../../domain/manifest';
import type { PagedTable } from './pageFetcher';

/** A compressed book, the largest kind of row. */
const ASSUMED_BYTES_PER_ROW = 500;
/** Parsing a larger page blocks the JavaScript thread of a slow phone for too long. */
const MAX_PAGE_BYTE_COUNT = 120_000;

export interface PlannedTable extends PagedTable {
  name: TableName;
  /** Unknown without a manifest. */
  rowCount?: number;
}

/** Lists the tables to download. The smallest come first, so that the link is measured before the large ones. */
export function planDownload(manifest: Manifest | undefined): PlannedTable[] {
  if (!manifest) {
    return [...REQUIRED_TABLE_NAMES].reverse().map((name) => ({
      name,
      servedName: name,
      bytesPerRow: ASSUMED_BYTES_PER_ROW,
      // A 1.0.0 server compresses no other size.
      maxPageSize: PAGE_SIZE,
    }));
  }
  return [...manifest]
    .sort((first, second) => first.byte_count - second.byte_count)
    .flatMap((table) => {
      const name = TABLE_NAMES.find((tableName) => getServedName(tableName) === table.name);
      if (!name || table.row_count === 0) return [];
      const bytesPerRow = table.byte_count / table.row_count;
      return {
        name,
        servedName: getServedName(name),
        rowCount: table.row_count,
        bytesPerRow,
        maxPageSize: MAX_PAGE_BYTE_COUNT / bytesPerRow,
      };
    });
}

function getServedName(tableName: TableName): PagedTable['servedName'] {
  return tableName === 'routes' ? 'tuned_routes' : tableName;
}

/** Returns the stored share of the download's bytes, from 0 to 1, or null if their total is unknown. */
export function computeProgress(
  tables: PlannedTable[],
  getStoredRowCount: (table: PlannedTable) => number,
): number | null {
  let storedByteCount = 0;
  let totalByteCount = 0;
  for (const table of tables) {
    storedByteCount += getStoredRowCount(table) * table.bytesPerRow;
    totalByteCount += (table.rowCount ?? 0) * table.bytesPerRow;
  }
  return totalByteCount > 0 ? storedByteCount / totalByteCount : null;
}
