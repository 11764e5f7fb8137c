import { isVerbatim, MAX_QUOTE_LENGTH } from '../../domain/catalog';
import { getDifferenceRatio } from '../books/bookNames';
import type { QuoteFault } from '../problems';
import { cleanTypography } from '../quotes/typography';
import type { Cells, ReportProblem } from './bookRow';
import type { Column, EditableQuote } from './column';
import { mergeCells } from './mergeCells';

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

export function isVersionOf(quote: EditableQuote, text: string): boolean {
  return getDifferenceRatio(quote.text, text) <= MAX_VERSION_DIFFERENCE;
}

export function reportFault({ themes, report }: QuoteMerge, fault: QuoteFault): undefined {
  report({ code: 'cell.quote', details: { fault, themeTitles: themes.map(({ title }) => title) } });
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

/** Returns `quote` with the edits of `cells`, or reports the faults of the result and returns undefined. */
export function applyQuoteCells(
  merge: QuoteMerge,
  quote: EditableQuote,
  cells: Cells,
  baseHashes: Cells = {},
): EditableQuote | undefined {
  // An empty kind never replaces a stored one.
  const merged = mergeCells(
    merge.columns,
    quote,
    { ...cells, kind: cells.kind || undefined },
    baseHashes,
    merge.report,
  );
  if (merged === quote) return quote;
  if (isVerbatim(merged) && merged.text !== quote.text) merged.text = cleanTypography(merged.text);
  if (!isVerbatim(merged) && merged.source === quote.source) merged.source = null;
  const isNewAndUntagged = !quote.text && !cells.tags;
  if (isNewAndUntagged && merge.themes.length === 1) merged.tags = merge.themes.map(({ id }) => id);

  const faults = listFaults(merged, merge);
  for (const fault of faults) reportFault(merge, fault);
  return faults.length > 0 ? undefined : merged;
}
