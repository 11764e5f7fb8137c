import type { Catalog } from '../../domain/catalog';
import { createCatalogIndex } from '../../domain/catalogIndex';
import { measureCoverage } from './coverage';
import { measureExposure } from './exposure';
import { computeFigures, type Figure, type Measurements } from './figures';
import { simulateRoutes, type FirstResult } from './simulateRoutes';
import { listUnshownBooks } from './unshownBooks';

export interface Report extends Measurements {
  /** One for every route at every age, offered or not. */
  results: FirstResult[];
  figures: Figure[];
}

export function buildReport(catalog: Catalog): Report {
  const index = createCatalogIndex(catalog);
  const results = simulateRoutes(catalog, index);
  const offeredResults = results.filter((result) => result.isOffered);
  const measurements = {
    books: catalog.books,
    offeredResults,
    coverage: measureCoverage(index, offeredResults),
    exposures: measureExposure(offeredResults),
    unshownBooks: listUnshownBooks(index, offeredResults),
  };
  return { ...measurements, results, figures: computeFigures(measurements) };
}
