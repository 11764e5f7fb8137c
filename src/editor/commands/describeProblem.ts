import type { Wording } from '../cli/wording';
import type { Problem } from '../problems';
import { bookWording } from './wording/bookWording';
import { connectionWording } from './wording/connectionWording';
import { coverWording } from './wording/coverWording';
import { databaseWording } from './wording/databaseWording';
import { ebookWording } from './wording/ebookWording';
import { fileWording } from './wording/fileWording';
import { quoteWording } from './wording/quoteWording';
import { reportWording } from './wording/reportWording';
import { reviewWording } from './wording/reviewWording';
import { rowWording } from './wording/rowWording';
import { sheetWording } from './wording/sheetWording';

const WORDING: Wording = {
  ...bookWording,
  ...connectionWording,
  ...coverWording,
  ...databaseWording,
  ...ebookWording,
  ...fileWording,
  ...quoteWording,
  ...reportWording,
  ...reviewWording,
  ...rowWording,
  ...sheetWording,
};

export function describeProblem({ code, details, ...location }: Problem): string {
  // TypeScript does not correlate `code` with `details`; the Problem type guarantees that they match.
  return WORDING[code](details as never, location);
}
