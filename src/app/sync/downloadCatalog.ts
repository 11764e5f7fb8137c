import {
  getReleaseId,
  MAX_TABLE_ROW_COUNT,
  PAGE_SIZE,
  type CatalogMeta,
  type Option,
  type RowByTable,
  type Step,
  type TableName,
} from '../../domain/catalog';
import { validateCompleteness, validateRow } from '../../domain/catalogSchema';
import type { CatalogSource } from '../ports';
import { sleep } from '../sleep';
import type { CatalogInfo } from '../storage/catalogReads';
import { createStagedCatalog, insertCatalogRows } from '../storage/catalogWrites';
import type { Database } from '../storage/database';

/** Validation yields the JavaScript thread after this long. */
const TIME_SLICE_MS = 8;
/** Each write is a commit that waits for the disk, so a batch does not shrink on a slow CPU as a time slice does. */
const BATCH_ROW_COUNT = 250;

export class ReleaseChangedError extends Error {}

interface Download {
  source: CatalogSource;
  database: Database;
  catalogId: number;
  releaseId: string;
  errors: unknown[];
}

async function validateRows<Name extends TableName>(
  tableName: Name,
  rows: unknown[],
): Promise<RowByTable[Name][]> {
  const validRows: RowByTable[Name][] = [];
  let sliceStartTime = Date.now();
  for (const row of rows) {
    validRows.push(validateRow(tableName, row));
    if (Date.now() - sliceStartTime >= TIME_SLICE_MS) {
      await sleep(0);
      sliceStartTime = Date.now();
    }
  }
  return validRows;
}

async function fetchPage(download: Download, tableName: TableName, offset: number): Promise<unknown[]> {
  const { releaseId, rows } = await download.source.getTable(tableName, offset, PAGE_SIZE);
  if (releaseId !== download.releaseId) {
    throw new ReleaseChangedError(`Expected release ${download.releaseId}, received ${releaseId}`);
  }
  if (rows.length > PAGE_SIZE) throw new Error(`Page of ${tableName} exceeds limit=${PAGE_SIZE}`);
  if (offset + rows.length > MAX_TABLE_ROW_COUNT)
    throw new Error(`Table ${tableName} exceeds ${MAX_TABLE_ROW_COUNT} rows`);
  return rows;
}

/** Never rejects: an error is appended to `download.errors`, which also stops the other tables. */
async function downloadTable<Name extends TableName>(
  download: Download,
  tableName: Name,
  onRow?: (row: RowByTable[Name]) => void,
): Promise<void> {
  const seenIds = new Set<string>();

  async function storePage(rows: unknown[]): Promise<void> {
    for (let offset = 0; offset < rows.length; offset += BATCH_ROW_COUNT) {
      const batch = await validateRows(tableName, rows.slice(offset, offset + BATCH_ROW_COUNT));
      if (download.errors.length > 0) return;
      for (const row of batch) {
        if (seenIds.has(row.id)) throw new Error(`Table ${tableName} repeats id=${row.id}`);
        seenIds.add(row.id);
        onRow?.(row);
      }
      await insertCatalogRows(download.database, download.catalogId, tableName, batch);
    }
  }

  try {
    let rows = await fetchPage(download, tableName, 0);
    for (
      let offset = PAGE_SIZE;
      rows.length === PAGE_SIZE && download.errors.length === 0;
      offset += PAGE_SIZE
    ) {
      // The next page downloads while this one is validated and stored.
      [rows] = await Promise.all([fetchPage(download, tableName, offset), storePage(rows)]);
    }
    await storePage(rows);
  } catch (error) {
    download.errors.push(error);
  }
}

/** Downloads and validates the release `meta` into a staged catalog. The active catalog is not touched. */
export async function downloadCatalog(
  source: CatalogSource,
  database: Database,
  meta: CatalogMeta,
): Promise<CatalogInfo> {
  const catalogId = await createStagedCatalog(database);
  const download: Download = { source, database, catalogId, releaseId: getReleaseId(meta), errors: [] };
  const steps: Step[] = [];
  const options: Option[] = [];
  let bookCount = 0;
  let reviewedBookCount = 0;

  await Promise.all([
    downloadTable(download, 'books', (book) => {
      if (book.published) bookCount++;
      if (book.published && book.reviewed) reviewedBookCount++;
    }),
    downloadTable(download, 'quotes'),
    downloadTable(download, 'steps', (step) => steps.push(step)),
    downloadTable(download, 'options', (option) => options.push(option)),
    downloadTable(download, 'routes'),
  ]);
  if (download.errors.length > 0) throw download.errors[0];

  validateCompleteness({ bookCount, steps, options });
  return { id: catalogId, version: meta.version, updatedAt: meta.updated_at, bookCount, reviewedBookCount };
}
