import { getMatchKey } from '../books/bookNames';
import { EditorError } from '../problems';
import type { Columns } from './column';
import { BOOK_FIELDS, FINGERPRINT_HEADER, ID_HEADER } from './columnTable';

export interface ColumnTarget {
  key: string;
  /** Undefined for a column of the book itself. */
  quoteIndex?: number;
  /** Of two columns for one field, the lower value wins. */
  rank: number;
}

type NamedColumn = Pick<Columns['book'][number], 'key' | 'headers'>;

/** Returns a function that finds a header's column. «Автор (ФИО)» and «Автор книги» are «Автор» too. */
function createTargetFinder(columns: NamedColumn[]): (header: string) => ColumnTarget | undefined {
  const entries = columns.flatMap(({ key, headers }) =>
    headers.map((header, rank) => [getMatchKey(header), { key, rank }] as const),
  );
  const targets = new Map(entries.toSorted(([, left], [, right]) => right.rank - left.rank));
  return (header) => {
    const plainKey = getMatchKey(header.replace(/\(.*\)/s, '')).replace(
      / (книги|произведения|на книгу)$/,
      '',
    );
    const plainTarget = targets.get(plainKey);
    return (
      targets.get(getMatchKey(header)) ?? (plainTarget && { ...plainTarget, rank: plainTarget.rank + 0.5 })
    );
  };
}

const findNameTarget = createTargetFinder([
  { key: 'author', headers: BOOK_FIELDS.author.headers },
  { key: 'title', headers: BOOK_FIELDS.title.headers },
]);

export function isHeaderRow(values: (string | Date)[]): boolean {
  const keys = values.map((value) => findNameTarget(String(value))?.key);
  return keys.includes('author') && keys.includes('title');
}

/** Returns the target of each header, or undefined for a column that the import ignores. */
export function parseHeaders(headers: string[], columns: Columns): (ColumnTarget | undefined)[] {
  const findBookTarget = createTargetFinder([
    ...columns.book,
    { key: 'id', headers: [ID_HEADER] },
    { key: 'fingerprint', headers: [FINGERPRINT_HEADER] },
  ]);
  const findQuoteTarget = createTargetFinder(columns.quote);
  const targets = headers.map((header) => {
    const [, quoteHeader = '', quoteNumber = '1'] = /^(\D+?) ?([1-9]\d?)?$/.exec(getMatchKey(header)) ?? [];
    const quoteTarget = findQuoteTarget(quoteHeader);
    return findBookTarget(header) ?? (quoteTarget && { ...quoteTarget, quoteIndex: Number(quoteNumber) - 1 });
  });
  return targets.map((target, index) => {
    if (!target) return undefined;
    const duplicateRanks = targets.flatMap((other, otherIndex) =>
      otherIndex !== index && other?.key === target.key && other.quoteIndex === target.quoteIndex
        ? other.rank
        : [],
    );
    if (duplicateRanks.some((rank) => rank < target.rank)) return undefined;
    if (!duplicateRanks.includes(target.rank)) return target;
    throw new EditorError({ code: 'sheet.repeated-column', details: { header: headers[index] ?? '' } });
  });
}
