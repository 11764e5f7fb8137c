import { pick } from 'es-toolkit';
import type { Quote } from '../../../domain/catalog';
import { isFieldEdited, listEditedFields, mergeRow, type MergedRow, type StoredRow } from './mergeRow';

// Merged separately, these could present our retelling as the author's words.
const WORDING_FIELDS = ['text', 'kind', 'source'];

function mergeQuote(stored: StoredRow | undefined, starterQuote: Quote, isOverwritten: boolean): MergedRow {
  const merged = mergeRow(stored, starterQuote);
  if (!stored?.row || !WORDING_FIELDS.some((field) => isFieldEdited(stored, field))) {
    return { ...merged, conflicts: {} };
  }
  const isConflict = WORDING_FIELDS.some((field) => merged.hashes[field] !== stored.hashes?.[field]);
  if (isConflict && isOverwritten) return mergeRow(undefined, starterQuote);
  return {
    row: { ...merged.row, ...pick(stored.row, [...WORDING_FIELDS, 'is_starter']) },
    hashes: { ...merged.hashes, ...pick(stored.hashes ?? {}, WORDING_FIELDS) },
    conflicts: isConflict ? { text: starterQuote.text } : {},
  };
}

/**
 * Merges the quotes of one book. A default that an editor or `quotes load` chose stays the default, and a quote that
 * left the starter content is retired unless an editor changed it.
 */
export function mergeQuotes(storedQuotes: StoredRow[], starterQuotes: Quote[], isOverwritten: boolean) {
  const retiredIds = storedQuotes
    .filter((stored) => stored.hashes && !starterQuotes.some(({ id }) => id === stored.id))
    .filter((stored) => listEditedFields(stored).every((field) => field === 'is_default'))
    .map(({ id }) => id);
  const storedDefaults = storedQuotes.filter(({ id, row }) => row?.is_default && !retiredIds.includes(id));
  const defaultQuote =
    storedDefaults.find((stored) => !stored.hashes || listEditedFields(stored).length > 0) ??
    starterQuotes.find((quote) => quote.is_default) ??
    storedDefaults[0] ??
    starterQuotes[0];

  const mergedQuotes = starterQuotes.map((starterQuote) => {
    const stored = storedQuotes.find(({ id }) => id === starterQuote.id);
    const merged = mergeQuote(stored, starterQuote, isOverwritten);
    return { ...merged, row: { ...merged.row, is_default: starterQuote.id === defaultQuote?.id } };
  });
  return { mergedQuotes, retiredIds };
}
