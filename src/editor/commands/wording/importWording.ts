import { groupBy } from 'es-toolkit';
import { formatBookName, quoteText } from '../../../domain/text';
import { formatExcerpt, formatShortList } from '../../cli/excerpts';
import type { ImportResult } from '../../sheets/importBooks';
import { describeGaps } from './bookWording';

export function describeBooks({ books }: ImportResult): string[] {
  return books.flatMap(({ book, storedBook, changes }) => {
    if (!storedBook) return `+ ${formatBookName(book)} (${book.published ? 'к публикации' : 'черновик'})`;
    return [
      `~ ${formatBookName(book)}`,
      ...changes.map(
        ({ header, oldText, newText }) =>
          `    ${header}: ${formatExcerpt(oldText, newText)} → ${formatExcerpt(newText, oldText)}`,
      ),
    ];
  });
}

/** Drafts that lack the same things share a line. A book that is being unpublished is not a draft. */
export function describeDrafts({ books }: ImportResult): string[] {
  const drafts = books.filter(({ book, storedBook }) => !book.published && !storedBook?.published);
  if (drafts.length === 0) return [];
  const groups = groupBy(
    drafts,
    (draft) => describeGaps(draft) || 'Осталось поставить «да» в столбце «Опубликована».',
  );
  return [
    'Черновики читателям не видны. Выгрузите их командой export --drafts и доделайте:',
    ...Object.entries(groups).map(
      ([gaps, group]) => `  ${formatShortList(group.map(({ book }) => quoteText(book.title)))}\n    ${gaps}`,
    ),
  ];
}

export function describeTotals({ books, unchangedCount, rowProblems }: ImportResult): string {
  const addedCount = books.filter(({ storedBook }) => !storedBook).length;
  const countRows = (...codes: string[]) => rowProblems.filter(({ code }) => codes.includes(code)).length;
  return (
    `Новых книг: ${addedCount}, изменённых: ${books.length - addedCount}, без изменений: ${unchangedCount}. ` +
    `Строк-повторов: ${countRows('row.repeated')}, пропущенных строк: ${countRows('row.skipped', 'cell.ambiguous-name')}.`
  );
}
