import { EditorError } from '../cli/EditorError';
import type { BookRow } from './readBookRows';
import { formatLocation } from './worksheet';

/** Throws one error that lists every problem. Rows with the same problem share a line. */
export function rejectRowProblems(rows: BookRow[]): void {
  const groups = new Map<string, { worksheetLabel: string; text: string; rowNumbers: number[] }>();
  for (const { worksheetLabel, number, problems } of rows) {
    for (const { header, message } of problems) {
      const text = `столбец «${header}»: ${message}.`;
      const group = groups.get(worksheetLabel + text) ?? { worksheetLabel, text, rowNumbers: [] };
      group.rowNumbers.push(number);
      groups.set(worksheetLabel + text, group);
    }
  }
  if (groups.size === 0) return;
  const lines = [...groups.values()].map(
    ({ worksheetLabel, rowNumbers, text }) => `${formatLocation(worksheetLabel, rowNumbers)}, ${text}`,
  );
  const invalidRowCount = rows.filter(({ problems }) => problems.length > 0).length;
  throw new EditorError([...lines, `Строк с ошибками: ${invalidRowCount}. База не изменилась.`].join('\n'));
}
