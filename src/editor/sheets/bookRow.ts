import type { RowProblem } from '../problems';

/** Cell text by column key. A column that the file lacks is undefined; an empty cell is ''. */
export type Cells = Partial<Record<string, string>>;

export interface BookCells {
  book: Cells;
  quotes: Cells[];
}

export type ReportProblem = (problem: RowProblem) => void;

export interface BookRow {
  sheetName: string | undefined;
  number: number;
  cells: BookCells;
  isWindows1251: boolean;
  /** True for exported and appended rows alike, and false for a row of an editor's own list. */
  isInExport: boolean;
  /** Each step of the import appends to this list. */
  problems: RowProblem[];
}

export function isCellProblem({ code }: RowProblem): boolean {
  return code.startsWith('cell.');
}
