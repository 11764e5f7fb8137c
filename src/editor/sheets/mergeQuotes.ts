// Quotes have no ids in a spreadsheet: the text identifies a quote, and its kind, source and tags follow the text.
import { pickBy } from 'es-toolkit';
import { getEditDistance } from '../books/bookNames';
import type { Cells } from './bookRow';
import { clearPlaceholder, isQuotedText } from './cellTypes';
import { getQuoteHeader, type EditableQuote } from './column';
import { QUOTE_FIELDS } from './columnTable';
import { createEmptyQuote } from './editableBooks';
import { matchesHash } from './fingerprint';
import { applyQuoteCells, isVersionOf, reportFault, type QuoteMerge } from './quoteRules';
import { cleanCellText } from './worksheet';

const MAX_TYPO_LENGTH = 2;

/** The merge of one quote's cells. */
interface GroupMerge extends QuoteMerge {
  cells: Cells;
  hashes: Cells;
  editedCells: Cells;
  /** Undefined if the group was empty at export, or its quote has since been rewritten or deleted. */
  exportedQuote: EditableQuote | undefined;
  /** The exported text is no longer anywhere in the row. */
  isTextRemoved: boolean;
}

function hasExportedText(quote: EditableQuote, hashes: Cells): boolean {
  return matchesHash(cleanCellText(quote.text), hashes.text);
}

function createGroupMerge(merge: QuoteMerge, cells: Cells, index: number): GroupMerge {
  const hashes = merge.baseGroups[index] ?? {};
  return {
    ...merge,
    cells,
    hashes,
    editedCells: pickBy(cells, (text = '', key) => !matchesHash(text, hashes[key])),
    exportedQuote: merge.storedQuotes.find((quote) => hasExportedText(quote, hashes)),
    isTextRemoved:
      hashes.text !== undefined &&
      cells.text !== undefined &&
      !merge.groups.some(({ text = '' }) => matchesHash(text, hashes.text)),
    report: (problem) =>
      merge.report({
        ...problem,
        header: getQuoteHeader(problem.header ?? QUOTE_FIELDS.text.headers[0], index),
      }),
  };
}

/** New text is the author's only with a source typed for it, and our own only if nothing suggests a quotation. */
function createQuote(merge: GroupMerge, text: string): EditableQuote | undefined {
  const { cells, hashes, editedCells, exportedQuote, isTextRemoved } = merge;
  const isKindInherited = hashes.kind !== undefined && editedCells.kind === undefined;
  const isKindVerbatim = QUOTE_FIELDS.kind.type.parse(cells.kind ?? '') === 'verbatim';
  const isKindAmbiguous = isKindVerbatim
    ? !editedCells.source
    : Boolean(editedCells.source) || isQuotedText(text);
  if (isKindInherited && isKindAmbiguous) {
    reportFault(merge, 'typed-over');
    return undefined;
  }
  const quote = createEmptyQuote();
  if (isTextRemoved && exportedQuote) quote.id = exportedQuote.id;
  return applyQuoteCells(merge, quote, { ...cells, source: editedCells.source });
}

/** The text was moved from another group, stored by an earlier import, corrected, or else is new. */
function mergeEditedText(merge: GroupMerge, text: string): EditableQuote | undefined {
  const { storedQuotes, baseGroups, editedCells, exportedQuote, isTextRemoved } = merge;
  const originHashes = baseGroups.find((hashes) => matchesHash(text, hashes.text));
  if (originHashes) {
    const movedQuote = storedQuotes.find((quote) => hasExportedText(quote, originHashes));
    return movedQuote && applyQuoteCells(merge, movedQuote, editedCells, originHashes);
  }
  const importedQuote = storedQuotes.find(
    (quote) => isVersionOf(quote, text) && !baseGroups.some((hashes) => hasExportedText(quote, hashes)),
  );
  if (importedQuote) {
    const isSameText = getEditDistance(importedQuote.text, text) === 0;
    return applyQuoteCells(merge, importedQuote, { ...editedCells, text: isSameText ? undefined : text });
  }
  if (!isTextRemoved) return createQuote(merge, text);
  if (!exportedQuote) {
    reportFault(merge, 'conflict');
    return undefined;
  }
  return getEditDistance(exportedQuote.text, text) <= MAX_TYPO_LENGTH
    ? applyQuoteCells(merge, exportedQuote, merge.cells, merge.hashes)
    : createQuote(merge, text);
}

/** Returns the quote that the group now holds. */
function mergeGroup(merge: GroupMerge): EditableQuote | undefined {
  const { cells, hashes, editedCells, exportedQuote, isTextRemoved } = merge;
  if (editedCells.text === undefined) {
    if (exportedQuote) return applyQuoteCells(merge, exportedQuote, cells, hashes);
    if (hashes.text && Object.keys(editedCells).length > 0) reportFault(merge, 'conflict');
    return undefined;
  }
  const text = clearPlaceholder(editedCells.text);
  if (text) return mergeEditedText(merge, text);
  if (isTextRemoved && !exportedQuote) merge.report({ code: 'row.missing-quote' });
  return undefined;
}

/** Returns the book's quotes after the edits of the file, the default one first. */
export function mergeQuotes(merge: QuoteMerge): EditableQuote[] {
  const { storedQuotes, groups, baseGroups } = merge;
  const groupMerges = groups.map((cells, index) => createGroupMerge(merge, cells, index));
  const fileQuotes = groupMerges.map(mergeGroup);
  const quotesById = new Map(storedQuotes.map((quote) => [quote.id, quote]));
  for (const { exportedQuote, isTextRemoved } of groupMerges) {
    if (exportedQuote && isTextRemoved) quotesById.delete(exportedQuote.id);
  }
  for (const quote of fileQuotes) if (quote) quotesById.set(quote.id, quote);
  const quotes = [...quotesById.values()];

  // An editor's own list may hold just one more quote, so only an export replaces the default.
  const isFirstTextEdited = baseGroups[0] && !matchesHash(groups[0]?.text ?? '', baseGroups[0].text);
  if (!isFirstTextEdited && quotes.every((quote) => storedQuotes.includes(quote))) return quotes;
  const defaultQuote =
    (isFirstTextEdited && fileQuotes[0]) || quotes.find((quote) => quote.is_default) || quotes[0];
  return quotes
    .map((quote) => ({ ...quote, is_default: quote.id === defaultQuote?.id }))
    .sort((left, right) => Number(right.is_default) - Number(left.is_default));
}
