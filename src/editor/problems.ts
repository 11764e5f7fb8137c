import type { Book } from '../domain/catalog';
import type { BookGaps, PublishingGap } from './books/bookGaps';
import type { BookName, BookReference } from './books/bookNames';
import type { StoredReview } from './reviews/review';

/** Maps each problem code, `area.name`, to its details. The compiler requires a wording for each in commands/wording. */
export interface ProblemDetails {
  'book.author-spellings': { spellings: string[] };
  'book.surname-first': { names: string[] };
  'book.shown': BookGaps & {
    book: BookName;
    pathCount: number;
    ages: number[];
    cards: string[];
    path: string[];
  };
  'book.not-shown': BookGaps & { book: BookName; closest: ClosestPath | undefined };
  'book.unpublishable': BookGaps & { book: BookName };
  'book.not-simulated': { bookCount: number };
  'book.ambiguous': { query: string; matches: BookReference[] };
  'book.not-found': { query: string; suggestions: BookReference[] };

  'catalog.invalid': { needsConsent: boolean };
  'catalog.needs-consent': undefined;
  /** A row of publish_problems or publish_advice. PostgreSQL words it, because console users read it too. */
  'catalog.finding': { rule: string; subject: string; text: string };

  'cell.unknown-tag': { name: string; nearestTitle: string | undefined; facetTitle?: string };
  'cell.misplaced-tag': { name: string; facetTitle: string };
  'cell.invalid': { text: string; hint?: string; choices?: string[] };
  'cell.required': undefined;
  'cell.age-order': { minAge: number; maxAge: number };
  'cell.conflict': CellDifference;
  'cell.damaged-fingerprint': undefined;
  'cell.foreign-id': { book: BookName };
  'cell.ambiguous-name': { books: BookName[] };
  'cell.quote': { fault: QuoteFault; themeTitles: string[] };
  'cell.unreadable': { reason: 'date' | 'too-long' | 'formula-error' };
  'cell.several-genres': undefined;

  'connection.failed': { reason: string };
  'connection.lost': { reason: string };

  'cover.missing-file': { book: BookReference; filePath: string };
  'cover.not-an-image': { imagePath: string };
  'cover.too-many-pixels': { imagePath: string };

  'ebook.unsupported-format': undefined;
  'ebook.damaged': undefined;
  'ebook.encrypted': undefined;
  'ebook.no-russian-text': undefined;
  'ebook.no-book-in-archive': undefined;
  'ebook.several-books-in-archive': undefined;
  'ebook.markup-too-complex': undefined;
  'ebook.too-many-entries': { maxEntryCount: number };
  'ebook.too-large': { maxMegabytes: number };
  'ebook.text-too-long': { maxLength: number };

  'file.unknown-encoding': { filePath: string };
  'file.not-a-file': { filePath: string };
  'file.empty': { filePath: string };
  'file.too-large': { filePath: string; maxMegabytes: number };

  'history.unknown-revision': { number: number };

  'quote.no-themes': undefined;
  'quote.no-edition': undefined;
  'quote.not-verified': { missingCount: number; quoteCount: number };
  'quote.load-incomplete': { skippedBookCount: number };
  'quote.unknown-tag': { name: string; bookTagTitles: string[] };
  'quote.unidentified-book': { book: Book; title?: string; authors: string[]; firstLines: string[] };
  'quote.too-long': { length: number };
  'quote.unknown-code': { passageCode: string };
  'quote.not-in-text': { nearestText?: string };
  'quote.partial-sentence': { nearestText?: string };
  'quote.several-speeches': undefined;
  'quote.outside-story': { chapter?: string };
  'quote.starter-passage-missing': { sha256: string; tags: string[]; chapter?: string };
  'quote.download-refused': { url: string; status: number };
  'quote.network-failure': { url: string };

  'refusal.already-undone': Refusal;
  'refusal.book-absent': Refusal;
  'refusal.no-earlier-version': Refusal;
  'refusal.nothing-to-undo': Refusal;
  'refusal.too-few-books': Refusal;
  'refusal.unknown-version': Refusal;

  'report.invalid-catalog': { problemCount: number };

  'review.deleted-book': { rowNumber: number };
  'review.not-a-workbook': { filePath: string };
  'review.no-reviewer': undefined;
  'review.unknown-verdict': { rowNumber: number; text: string };
  'review.objection': StoredReview;

  'row.retired-tag': { name: string };
  'row.outdated': CellDifference;
  'row.missing-quote': undefined;
  'row.kept': CellDifference;
  'row.unseen-text': undefined;
  'row.repeated': { firstRow: { sheetName: string | undefined; number: number } };
  'row.likely-duplicate': { book: BookName };
  'row.left-as-draft': { gaps: PublishingGap[] };
  'row.skipped': { reason: 'no-author' | 'no-title' | 'total' | 'hidden' | 'deleted' };
  'row.own-wording': { wording: string; nearestTitle: string | undefined; addedTitles: string };

  'schema.dependent-objects': { names: string[] };

  'seed.conflict': { subject: string; fieldTitle: string; starterText: string | null };
  'seed.reviewed-book': { subject: string };
  'seed.retired-row-kept': { subject: string };
  'seed.retired-option-withdrawn': { subject: string };

  'sheet.file-exists': { filePath: string };
  'sheet.repeated-column': { header: string };
  'sheet.invalid-rows': { problems: LocatedProblem[] };
  'sheet.no-header': { filePath: string };
  'sheet.skipped': { sheetName: string | undefined; isHidden: boolean };
  'sheet.ignored-columns': { sheetName: string | undefined; headers: string[] };
  'sheet.unknown-delimiter': { delimiter: string };
  'sheet.unclosed-quote': { rowNumber: number };
  'sheet.extra-cells': { rowNumber: number; delimiter: string };
  'sheet.damaged-workbook': { filePath: string };
  'sheet.too-large-unpacked': undefined;
  'sheet.unknown-format': { filePath: string; formats: readonly string[] };
  'sheet.too-many-cells': undefined;
}

export interface ClosestPath {
  path: string[];
  age: number;
  /** 1-based. */
  rank: number;
  /** A higher-ranked book is a first choice for the path's problem, and this one is not. */
  isBelowFirstChoice: boolean;
}

/** PostgreSQL words the reason, because console users read it too. */
interface Refusal {
  reason: string;
}

export interface CellDifference {
  fileText: string;
  storedText: string;
}

export type QuoteFault =
  | 'no-kind'
  | 'no-source'
  | 'no-theme'
  | 'stray-source'
  | 'typed-over'
  | 'own-words'
  | 'too-long'
  | 'conflict';

/** The codes of `Area`, by default of every area. */
export type ProblemCode<Area extends string = string> = Extract<keyof ProblemDetails, `${Area}.${string}`>;

/** The database row and column that a problem concerns, if any. */
export interface ProblemLocation {
  table?: string;
  id?: string;
  field?: string;
}

/** A union discriminated by `code`. A code whose details are declared as `undefined` omits them. */
export type Problem<Code extends ProblemCode = ProblemCode> = {
  [Key in Code]: ProblemLocation &
    (ProblemDetails[Key] extends undefined
      ? { code: Key; details?: undefined }
      : { code: Key; details: ProblemDetails[Key] });
}[Code];

/** A `cell` problem fails an export, and skips the cell in an editor's own list. A `row` problem is only a notice. */
export type RowProblem = Problem<ProblemCode<'cell' | 'row'>> & { header?: string };

/** A problem with the worksheet, the row and the title or author that the row shows. */
export type LocatedProblem = RowProblem & {
  sheetName: string | undefined;
  rowNumber: number;
  rowName: string;
};

/** Thrown by an operation that refuses its input. The command prints the problem and exits with code 1. */
export class EditorError extends Error {
  constructor(
    readonly problem: Problem,
    options?: ErrorOptions,
  ) {
    super(JSON.stringify(problem), options);
  }
}
