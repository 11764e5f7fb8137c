import type { Wording } from '../cli/wording';
import type { Problem } from '../problems';
import { bookWording } from './wording/bookWording';
import { connectionWording } from './wording/connectionWording';
import { fileWording } from './wording/fileWording';
import { reportWording } from './wording/reportWording';

const WORDING: Wording = {
  ...bookWording,
  ...connectionWording,
  ...fileWording,
  ...reportWording,
};

export function describeProblem({ code, details, ...location }: Problem): string {
  // TypeScript does not correlate `code` with `details`; the Problem type guarantees that they match.
  return WORDING[code](details as never, location);
}
