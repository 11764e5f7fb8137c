import { formatCell, type BookCells } from './bookCells';
import { CellError } from './CellError';
import type { Column } from './columns';
import type { Fingerprint } from './fingerprint';
import type { BookRow } from './readBookRows';
import type { TagDictionary } from './TagDictionary';

/** The three sides of a merge: the row in the file, the book in the database and the book at export. */
export interface MergeContext {
  cells: BookCells;
  storedCells: BookCells;
  /** Undefined for a row that did not come from an export. Such a row's empty cells clear nothing. */
  fingerprint: Fingerprint | undefined;
  dictionary: TagDictionary;
  problems: BookRow['problems'];
}

/** Returns the result of `callback`, or records its CellError under `header` and returns undefined. */
export function catchCellError<Result>(
  problems: BookRow['problems'],
  header: string,
  callback: () => Result,
): Result | undefined {
  try {
    return callback();
  } catch (error) {
    if (!(error instanceof CellError)) throw error;
    problems.push({ header, message: error.message });
    return undefined;
  }
}

/** Returns `row` itself when `text` is only another spelling of the value that it already has. */
export function applyCell<Row>(column: Column<Row>, text: string, row: Row, dictionary: TagDictionary): Row {
  const storedText = formatCell(column, row, dictionary);
  if (text === storedText) return row;
  const updatedRow = { ...row, ...column.parse(text, dictionary, row) };
  return formatCell(column, updatedRow, dictionary) === storedText ? row : updatedRow;
}
