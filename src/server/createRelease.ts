import { sumBy } from 'es-toolkit';
import { getReleaseId, type CatalogMeta, type RowByTable, type TableName } from '../domain/catalog';
import { completeRow } from '../domain/catalogSchema';
import { isTunedRoute, SERVED_TABLE_NAMES, type Manifest, type ServedTableName } from '../domain/manifest';
import { resolveRoutes } from '../domain/weights';
import { createPages, type Page } from './pages';

export interface Release {
  id: string;
  meta: CatalogMeta;
  manifest: Manifest;
  pagesByTable: Record<ServedTableName, Page[]>;
  pageCount: number;
}

/** Adds what is derived from the stored tables: the routes in both forms, and the manifest. */
export async function createRelease(
  meta: CatalogMeta,
  storedPages: Record<TableName, Page[]>,
): Promise<Release> {
  function parseRows<Name extends TableName>(tableName: Name): RowByTable[Name][] {
    return storedPages[tableName]
      .flatMap((page) => JSON.parse(page.json.toString()) as object[])
      .map((row) => completeRow(tableName, row));
  }

  const routes = parseRows('routes');
  const quiz = { steps: parseRows('steps'), options: parseRows('options'), tags: parseRows('tags') };
  const pagesByTable = {
    ...storedPages,
    routes: await createPages(resolveRoutes({ ...quiz, routes })),
    tuned_routes: await createPages(routes.filter(isTunedRoute)),
  };
  const manifest = SERVED_TABLE_NAMES.map((name) => ({
    name,
    row_count: sumBy(pagesByTable[name], (page) => page.rowRanges.length),
    byte_count: sumBy(pagesByTable[name], (page) => page.gzippedJson.length),
  }));
  const pageCount = Object.values(pagesByTable).flat().length;
  return { id: getReleaseId(meta), meta, manifest, pagesByTable, pageCount };
}
