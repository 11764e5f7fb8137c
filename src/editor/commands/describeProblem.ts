import type { Wording } from '../cli/wording';
import type { Problem } from '../problems';
import { bookWording } from './wording/bookWording';
import { databaseWording } from './wording/databaseWording';
import { fileWording } from './wording/fileWording';
import { quoteWording } from './wording/quoteWording';
import { reviewWording } from './wording/reviewWording';
import { rowWording } from './wording/rowWording';
import { sheetWording } from './wording/sheetWording';

const WORDING: Wording = {
  ...bookWording,
  ...databaseWording,
  ...fileWording,
  ...quoteWording,
  ...reviewWording,
  ...rowWording,
  ...sheetWording,
};

export function describeProblem({ code, details, ...location }: Problem): string {
  // TypeScript does not correlate `code` with `details`; the Problem type guarantees that they match.
  return WORDING[code](details as never, location);
}
