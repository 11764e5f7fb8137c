// Reads a row that release 1.0.0 exported. Its fingerprint is a list of hashes in a fixed order, with one hash for all
// quotes, and updating the starter content has since changed most tags, notes and quotes under it.
import { difference, pickBy, range, uniq, xor } from 'es-toolkit';
import { getMatchKey } from '../books/bookNames';
import type { BookCells, BookRow, Cells } from './bookRow';
import { clearPlaceholder, LIST_SEPARATOR, splitList } from './cellTypes';
import type { Columns } from './column';
import { hashCells, hashText, type Fingerprint } from './fingerprint';
import { getFacetKey } from './tagColumns';
import type { TagDictionary } from './TagDictionary';
import type { Worksheet } from './worksheet';

const LEGACY_FINGERPRINT = /^([\da-z]{7}\.){18}[\da-z]{7}$/;
const LIST_FACETS = ['hero', 'situation', 'problem', 'ending', 'topic', 'note'];
const BOOK_KEYS = [
  ...[
    'author',
    'title',
    'published',
    'reviewed_by',
    'year',
    'genre',
    'age_min',
    'age_max',
    'length',
    'annotation',
  ],
  ...LIST_FACETS.map(getFacetKey),
  ...['shop_url', 'read_url'],
];
const QUOTE_KEYS = ['text', 'kind', 'tags', 'source'];
const LEGACY_HEADERS = { [getFacetKey('problem')]: 'Проблемы', [getFacetKey('topic')]: 'Темы' };

export function isLegacySheet({ rows }: Worksheet, headers: string[]): boolean {
  return (
    Object.values(LEGACY_HEADERS).every((header) => headers.map(getMatchKey).includes(getMatchKey(header))) ||
    rows.some(({ values }) => values.some((value) => LEGACY_FINGERPRINT.test(String(value))))
  );
}

/** «Темы» was the header of the topics. */
export function applyLegacyHeaders(columns: Columns): Columns {
  const book = columns.book.map((column): typeof column => {
    const header = LEGACY_HEADERS[column.key];
    return header ? { ...column, headers: [header] } : column;
  });
  return { ...columns, book };
}

/** Returns the hashes of the book's cells and, under `quotes`, of all quotes. */
export function parseLegacyHashes(text: string): Cells | undefined {
  if (!LEGACY_FINGERPRINT.test(text)) return undefined;
  return Object.fromEntries(text.split('.').map((hash, index) => [BOOK_KEYS[index] ?? 'quotes', hash]));
}

export function hashLegacyQuotes(groups: Cells[]): string {
  const rows = groups.map((cells) => QUOTE_KEYS.map((key) => cells[key] ?? ''));
  return hashText(JSON.stringify(rows.filter((row) => row.some(Boolean))));
}

/** Recovers a value from its hash: tries each prefix of `editedValue` and the `guesses`, then undoes up to two edits. */
function findExportedValue<Value>(
  editedValue: Value[],
  guesses: Value[][],
  listEdits: (value: Value[]) => Value[][],
  isExported: (value: Value[]) => boolean,
): Value[] | undefined {
  const prefixes = range(editedValue.length + 1).map((length) => editedValue.slice(0, length));
  const guess = [...prefixes.reverse(), ...guesses].find(isExported);
  if (guess) return guess;
  for (const value of [editedValue, ...listEdits(editedValue)]) {
    const exportedValue = listEdits(value).find(isExported);
    if (exportedValue) return exportedValue;
  }
  return undefined;
}

function findExportedQuotes(
  groups: Cells[],
  storedGroups: Cells[],
  hash: string | undefined,
): Cells[] | undefined {
  const texts = uniq([...groups, ...storedGroups].flatMap(({ text }) => text || []));
  const listEdits = (value: Cells[]) =>
    value.flatMap((cells, index) =>
      [{}, ...storedGroups, ...(cells.kind ? texts.map((text) => ({ ...cells, text })) : [])].map((edit) =>
        value.with(index, edit),
      ),
    );
  return findExportedValue(groups, [storedGroups], listEdits, (value) => hashLegacyQuotes(value) === hash);
}

/** Rewrites the edited tag and note cells as the stored lists with only the editor's additions and removals. */
function rebaseLists(row: BookRow, hashes: Cells, storedCells: Cells, dictionary: TagDictionary): Cells {
  const rebasedCells: Cells = {};
  const updateList = (key: string, update: (items: string[]) => string[]) => {
    rebasedCells[key] = uniq(update(splitList(rebasedCells[key] ?? storedCells[key] ?? ''))).join(
      LIST_SEPARATOR,
    );
  };
  for (const facet of LIST_FACETS) {
    const key = getFacetKey(facet);
    const text = row.cells.book[key];
    if (text === undefined || hashText(text) === hashes[key]) continue;
    const isNote = facet === 'note';
    const items = isNote ? splitList(clearPlaceholder(text)) : dictionary.splitNames(clearPlaceholder(text));
    const knownItems = uniq([
      ...items,
      ...splitList(storedCells[key] ?? ''),
      ...(isNote ? [] : dictionary.tags.map(({ title }) => title)),
    ]);
    const exportedItems = findExportedValue(
      items,
      [splitList(storedCells[key] ?? '')],
      (value) => knownItems.map((item) => xor(value, [item])),
      (value) => hashText((isNote ? value : value.toSorted()).join(LIST_SEPARATOR)) === hashes[key],
    );
    // The cell then stays as it is, and the merge reports a conflict.
    if (!exportedItems) continue;

    updateList(key, (storedItems) => storedItems);
    for (const name of xor(items, exportedItems)) {
      const isAdded = items.includes(name);
      // Some tags have moved to another facet.
      const tag = dictionary.findTag(name, facet) ?? dictionary.findTag(name);
      const targetKey = isNote ? key : tag && getFacetKey(tag.facet);
      if (targetKey) updateList(targetKey, (list) => (isAdded ? [...list, name] : difference(list, [name])));
      else if (isAdded) row.problems.push({ code: 'row.retired-tag', details: { name } });
    }
  }
  return rebasedCells;
}

/** Returns the cells and the fingerprint that the current format would have for the same edits. */
export function upgradeLegacyRow(
  row: BookRow,
  { quotes: quotesHash, ...hashes }: Cells,
  storedCells: BookCells,
  dictionary: TagDictionary,
): { cells: BookCells; fingerprint: Fingerprint } {
  const rebasedCells = rebaseLists(row, hashes, storedCells.book, dictionary);
  const exportedQuotes = findExportedQuotes(row.cells.quotes, storedCells.quotes, quotesHash);
  const hasQuoteColumns = row.cells.quotes.some(({ text }) => text !== undefined);
  if (!exportedQuotes && hasQuoteColumns)
    row.problems.push({ code: 'cell.quote', details: { fault: 'conflict', themeTitles: [] } });
  const currentHashes = hashCells(
    pickBy(storedCells.book, (_, key) => key in rebasedCells || !(key in hashes)),
  );
  return {
    cells: { book: { ...row.cells.book, ...rebasedCells }, quotes: exportedQuotes ? row.cells.quotes : [] },
    fingerprint: {
      book: { ...pickBy(hashes, (_, key) => !(key in rebasedCells)), ...currentHashes },
      quotes: (exportedQuotes ?? []).map(hashCells),
    },
  };
}
