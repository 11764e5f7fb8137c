import type { RowProblem } from '../problems';
import type { Cells, ReportProblem } from './bookRow';
import { clearPlaceholder } from './cellTypes';
import { formatCell, type Column } from './column';
import { matchesHash } from './fingerprint';

/**
 * Applies the `cells` that differ from `baseHashes`, unless the stored value differs from them too. With no
 * hashes the base is an empty row, so the cells only fill blanks.
 */
export function mergeCells<Row>(
  columns: Column<Row>[],
  storedRow: Row,
  cells: Cells,
  baseHashes: Cells,
  report: ReportProblem,
): Row {
  let mergedRow = storedRow;
  for (const column of columns) {
    const fileText = cells[column.key];
    if (fileText === undefined) continue;
    const storedText = formatCell(column, storedRow);
    if (fileText === storedText) continue;

    const baseHash = baseHashes[column.key];
    const reportCell = (problem: RowProblem) =>
      report({ ...problem, field: column.key, header: column.headers[0] });
    const text = clearPlaceholder(fileText, column.literals);
    if (matchesHash(fileText, baseHash) || matchesHash(text, baseHash)) {
      if (text) reportCell({ code: 'row.outdated', details: { fileText, storedText } });
      continue;
    }
    const problems: RowProblem[] = [];
    const updatedRow = {
      ...mergedRow,
      ...column.parse(text, mergedRow, (problem) => problems.push(problem)),
    };
    if (problems.length === 0 && formatCell(column, updatedRow) === storedText) continue;
    if (matchesHash(storedText, baseHash)) {
      mergedRow = updatedRow;
      problems.forEach(reportCell);
    } else {
      reportCell({ code: 'cell.conflict', details: { fileText, storedText } });
    }
  }
  return mergedRow;
}
