import { measureCoverage } from './coverage';
import { listBookFrequencies, listUnshownBooks } from './exposure';
import { computeFigures, type Figure, type Measurements } from './figures';
import type { NextRelease } from './readNextRelease';
import { simulateRoutes } from './simulateRoutes';
import { listWeakRoutes, type WeakRoute } from './weakRoutes';

export interface Report extends Measurements {
  reviewedBookCount: number;
  figures: Figure[];
  weakRoutes: WeakRoute[];
}

export function buildReport(release: NextRelease): Report {
  const { books } = release;
  const routes = simulateRoutes(release);
  const measurements = {
    bookCount: books.length,
    routes,
    coverage: measureCoverage(release),
    bookFrequencies: listBookFrequencies(routes),
    unshownBooks: listUnshownBooks(books, routes),
  };
  return {
    ...measurements,
    reviewedBookCount: books.filter((book) => book.reviewed).length,
    figures: computeFigures(measurements),
    weakRoutes: listWeakRoutes(routes, books),
  };
}
