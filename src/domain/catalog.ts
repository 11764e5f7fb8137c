export const STEP_IDS = ['hero', 'situation', 'problem', 'ending'] as const;
export const TABLE_NAMES = ['books', 'quotes', 'steps', 'options', 'routes'] as const;
export const MIN_READER_AGE = 11;
export const MAX_READER_AGE = 17;
export const READER_AGES = [11, 12, 13, 14, 15, 16, 17];
export const MAX_QUOTE_LENGTH = 600;

export const PAGE_SIZE = 500;
/** The app rejects a table with more rows, which bounds a download from a server whose pagination never ends. */
export const MAX_TABLE_ROW_COUNT = 100_000;
export const RELEASE_HEADER = 'x-catalog-release';

export type StepId = (typeof STEP_IDS)[number];
export type TableName = (typeof TABLE_NAMES)[number];
export type TagWeights = Record<string, number>;

export interface Book {
  id: string;
  title: string;
  /** Co-authors are separated by commas. */
  author: string;
  year?: number | null;
  genre: string;
  age_min: number;
  annotation: string;
  cover_url?: string | null;
  shop_url?: string | null;
  tags: string[];
  published: boolean;
  age_max?: number | null;
  genre_title?: string | null;
  /** `short`, `medium` or `long`. Other values are accepted and not displayed. */
  length?: string | null;
  content_notes?: string[] | null;
  read_url?: string | null;
  reviewed?: boolean | null;
}

export interface Quote {
  id: string;
  book_id: string;
  text: string;
  tags: string[];
  is_default: boolean;
  /** `verbatim` (also when absent) or `retelling`. Other values are treated as not verbatim. */
  kind?: string | null;
  source?: string | null;
}

export interface Step {
  id: StepId;
  order: number;
  prompt: string;
}

export interface Option {
  id: string;
  step: StepId;
  title: string;
  body: string;
  tags: string[];
  parent_option_ids: string[];
  published: boolean;
  emblem?: string | null;
  sensitive?: boolean | null;
}

export interface Route {
  id: string;
  option_ids: string[];
  weights: TagWeights;
}

export interface CatalogMeta {
  version: number;
  updated_at: string;
}

export interface RowByTable {
  books: Book;
  quotes: Quote;
  steps: Step;
  options: Option;
  routes: Route;
}

export type Catalog = { [Name in TableName]: RowByTable[Name][] };

/** Includes `updated_at` because a database restored from a backup reuses version numbers. */
export function getReleaseId(meta: CatalogMeta): string {
  return `${meta.version}@${meta.updated_at}`;
}

export function isVerbatim(quote: Quote): boolean {
  return (quote.kind ?? 'verbatim') === 'verbatim';
}
