import { pickBy } from 'es-toolkit';
import { isVerbatim, MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { getDifferenceRatio, getEditDistance } from '../books/bookNames';
import { cleanTypography } from '../quotes/typography';
import type { Cells, ReportProblem } from './bookRow';
import { clearPlaceholder, isQuotedText } from './cellTypes';
import { getQuoteHeader, type Column, type EditableQuote } from './column';
import { QUOTE_FIELDS } from './columnTable';
import { createEmptyQuote } from './editableBooks';
import { matchesHash } from './fingerprint';
import { mergeCells } from './mergeCells';
import { cleanCellText } from './worksheet';

export type QuoteFault =
  | 'no-kind'
  | 'no-source'
  | 'no-theme'
  | 'stray-source'
  | 'typed-over'
  | 'own-words'
  | 'too-long'
  | 'conflict';

declare module '../problems' {
  interface ProblemDetails {
    'row.missing-quote': undefined;
    'cell.quote': { fault: QuoteFault; themeTitles: string[] };
  }
}

const MAX_TYPO_LENGTH = 2;
const MAX_VERSION_DIFFERENCE = 0.3;

export interface QuoteMerge {
  columns: Column<EditableQuote>[];
  storedQuotes: EditableQuote[];
  /** The cells of each quote in the file, and their hashes at export. */
  groups: Cells[];
  baseGroups: Cells[];
  /** The themes of the merged book. */
  themes: { id: string; title: string }[];
  report: ReportProblem;
}

/** Quotes have no ids in a spreadsheet: the text identifies a quote, and its kind and source follow the text. */
function findExportedQuote(storedQuotes: EditableQuote[], hashes: Cells): EditableQuote | undefined {
  return storedQuotes.find((quote) => matchesHash(cleanCellText(quote.text), hashes.text));
}

function isVersionOf(quote: EditableQuote, text: string): boolean {
  return getDifferenceRatio(quote.text, text) <= MAX_VERSION_DIFFERENCE;
}

function listFaults(quote: EditableQuote, { storedQuotes, groups }: QuoteMerge): QuoteFault[] {
  const storedQuote = storedQuotes.find(({ id }) => id === quote.id);
  const isOnlyQuote = storedQuotes.length === 0 && groups.filter(({ text }) => text).length === 1;
  const isStarterLine = (other: EditableQuote) =>
    other.is_starter && !isVerbatim(other) && isVersionOf(other, quote.text);
  const faults: QuoteFault[] = [];
  if (!quote.kind) faults.push('no-kind');
  else if (!isVerbatim(quote) && quote.source) faults.push('stray-source');
  if (isVerbatim(quote) && !quote.source) faults.push('no-source');
  if (isVerbatim(quote) && storedQuotes.some(isStarterLine)) faults.push('own-words');
  // A quote without tags is shown only if it is the default.
  if (quote.tags.length === 0 && storedQuote?.tags.length !== 0 && !isOnlyQuote) faults.push('no-theme');
  if (Array.from(quote.text).length > MAX_QUOTE_LENGTH) faults.push('too-long');
  return faults;
}

/** Merges the cells of one quote. Returns the quote that the group now holds and the one that it no longer holds. */
function mergeGroup(
  merge: QuoteMerge,
  index: number,
): { quote?: EditableQuote; erasedQuote?: EditableQuote } {
  const { columns, storedQuotes, groups, baseGroups, themes } = merge;
  const [cells = {}, hashes = {}] = [groups[index], baseGroups[index]];
  const report: ReportProblem = (problem) =>
    merge.report({
      ...problem,
      header: getQuoteHeader(problem.header ?? QUOTE_FIELDS.text.headers[0], index),
    });
  function rejectGroup(faults: QuoteFault[]) {
    const themeTitles = themes.map(({ title }) => title);
    for (const fault of faults) report({ code: 'cell.quote', details: { fault, themeTitles } });
    return {};
  }
  function applyCells(target: EditableQuote, { kind, ...otherCells }: Cells, targetHashes: Cells) {
    // An empty kind never replaces a stored one.
    const merged = mergeCells(
      columns,
      target,
      { ...otherCells, kind: kind || undefined },
      targetHashes,
      report,
    );
    if (merged === target) return { quote: target };
    const quote = {
      ...merged,
      text: isVerbatim(merged) && merged.text !== target.text ? cleanTypography(merged.text) : merged.text,
      source: !isVerbatim(merged) && merged.source === target.source ? null : merged.source,
      tags: !cells.tags && !target.text && themes.length === 1 ? themes.map(({ id }) => id) : merged.tags,
    };
    const faults = listFaults(quote, merge);
    return faults.length > 0 ? rejectGroup(faults) : { quote };
  }

  const editedCells = pickBy(cells, (text = '', key) => !matchesHash(text, hashes[key]));
  const exportedQuote = findExportedQuote(storedQuotes, hashes);
  if (editedCells.text === undefined) {
    if (exportedQuote) return applyCells(exportedQuote, cells, hashes);
    return hashes.text && Object.keys(editedCells).length > 0 ? rejectGroup(['conflict']) : {};
  }

  const isOldTextGone =
    hashes.text !== undefined && !groups.some(({ text = '' }) => matchesHash(text, hashes.text));
  const erasedQuote = isOldTextGone ? exportedQuote : undefined;
  const text = clearPlaceholder(editedCells.text);
  if (!text && isOldTextGone && !erasedQuote) report({ code: 'row.missing-quote' });
  if (!text) return { erasedQuote };

  const originHashes = baseGroups.find((group) => matchesHash(text, group.text));
  if (originHashes) {
    const movedQuote = findExportedQuote(storedQuotes, originHashes);
    return { erasedQuote, ...(movedQuote && applyCells(movedQuote, editedCells, originHashes)) };
  }
  // An earlier import of this file may have stored the text.
  const unexportedQuote = storedQuotes.find(
    (quote) => isVersionOf(quote, text) && !baseGroups.some((group) => findExportedQuote([quote], group)),
  );
  if (unexportedQuote) {
    const isSameText = getEditDistance(unexportedQuote.text, text) === 0;
    return {
      erasedQuote,
      ...applyCells(unexportedQuote, { ...editedCells, text: isSameText ? undefined : text }, {}),
    };
  }
  if (isOldTextGone && !erasedQuote) return rejectGroup(['conflict']);
  if (erasedQuote && getEditDistance(erasedQuote.text, text) <= MAX_TYPO_LENGTH)
    return applyCells(erasedQuote, cells, hashes);

  // New text is the author's only with a source typed for it, and our own only if nothing suggests a quotation.
  const looksVerbatim = Boolean(editedCells.source) || isQuotedText(text);
  const isKindInherited = hashes.kind !== undefined && editedCells.kind === undefined;
  const isKindVerbatim = QUOTE_FIELDS.kind.type.parse(cells.kind ?? '') === 'verbatim';
  if (isKindInherited && (isKindVerbatim ? !editedCells.source : looksVerbatim))
    return rejectGroup(['typed-over']);
  const emptyQuote = { ...createEmptyQuote(), ...(erasedQuote && { id: erasedQuote.id }) };
  return { erasedQuote, ...applyCells(emptyQuote, { ...cells, source: editedCells.source }, {}) };
}

/** Returns the book's quotes after the edits of the file, the default one first. */
export function mergeQuotes(merge: QuoteMerge): EditableQuote[] {
  const { storedQuotes, groups, baseGroups } = merge;
  const results = groups.map((_, index) => mergeGroup(merge, index));
  const quotesById = new Map(storedQuotes.map((quote) => [quote.id, quote]));
  for (const { erasedQuote } of results) quotesById.delete(erasedQuote?.id ?? '');
  for (const { quote } of results) if (quote) quotesById.set(quote.id, quote);
  const quotes = [...quotesById.values()];

  // An editor's own list may hold just one more quote, so only an export replaces the default.
  const isFirstTextEdited = baseGroups[0] && !matchesHash(groups[0]?.text ?? '', baseGroups[0].text);
  if (!isFirstTextEdited && quotes.every((quote) => storedQuotes.includes(quote))) return quotes;
  const defaultQuote =
    (isFirstTextEdited && results[0]?.quote) || quotes.find((quote) => quote.is_default) || quotes[0];
  return quotes
    .map((quote) => ({ ...quote, is_default: quote.id === defaultQuote?.id }))
    .sort((left, right) => Number(right.is_default) - Number(left.is_default));
}
