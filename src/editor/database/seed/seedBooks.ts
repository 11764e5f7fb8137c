import { groupBy, isEqual, omit, pick, union } from 'es-toolkit';
import { buildSearchUrl } from '../../../domain/links';
import { omitOrphanedQualifiers } from '../../books/qualifierTags';
import type { StarterBook } from '../../starter/readStarterCatalog';
import { queryRow } from '../connection';
import { mergeQuotes } from './mergeQuotes';
import { hashField, mergeRow, type MergedRow, type Row, type StoredRow } from './mergeRow';
import { addConflicts, addNotice, isDeleted, writeMergedRows, type SeedContext } from './seedContext';
import { deleteRows, isRowChanged, readStoredRows } from './storedRows';

interface BookRules {
  /** Tags that have left the starter content and that a card still asks for. */
  retainedTags: string[];
  /** Tags of the facets that no book has yet, except the content notes, whose titles readers see. */
  backfilledTags: Set<string>;
  reviewExemptions: string[];
}

async function readBookRules({ client, catalog }: SeedContext): Promise<BookRules> {
  const lists = await queryRow<Record<keyof BookRules, string[]>>(
    client,
    `SELECT
       ARRAY(SELECT unnest(tags) FROM options WHERE published EXCEPT SELECT unnest($1::text[])) AS "retainedTags",
       ARRAY(
         SELECT id FROM tags
         WHERE facet <> 'note' AND facet NOT IN (SELECT facet FROM tags WHERE id IN (SELECT unnest(tags) FROM books))
       ) AS "backfilledTags",
       internal.list_review_exemptions() AS "reviewExemptions"`,
    [catalog.tags.map((tag) => tag.id)],
  );
  return { ...lists, backfilledTags: new Set(lists.backfilledTags) };
}

function getTags(row: Row | null | undefined): string[] {
  return (row?.tags ?? []) as string[];
}

/** Points the starter book's search links at the title and author that the merged book will have. */
function rebuildSearchUrls(
  stored: StoredRow | undefined,
  book: StarterBook,
  isOverwritten: boolean,
): StarterBook {
  const name = { ...book, ...mergeRow(stored, pick(book, ['id', 'title', 'author']), isOverwritten).row };
  const rebuildUrl = (site: 'shop' | 'freeText', url: string) =>
    url === buildSearchUrl(site, book) ? buildSearchUrl(site, name) : url;
  return {
    ...book,
    shop_url: rebuildUrl('shop', book.shop_url),
    read_url: book.read_url && rebuildUrl('freeText', book.read_url),
  };
}

function mergeBook(
  stored: StoredRow | undefined,
  storedQuotes: StoredRow[],
  starterBook: StarterBook,
  rules: BookRules,
  isOverwritten: boolean,
): MergedRow {
  const merged = mergeRow(stored, rebuildSearchUrls(stored, starterBook, isOverwritten), isOverwritten);
  const ownQuoteTags = storedQuotes.flatMap(({ row }) => (row?.is_starter ? [] : getTags(row)));
  const neededTags = getTags(stored?.row).filter(
    (tag) => rules.retainedTags.includes(tag) || ownQuoteTags.includes(tag),
  );
  merged.row.tags = omitOrphanedQualifiers(union(getTags(merged.row), neededTags), starterBook.tags);
  return merged;
}

/** Keeps every word that the reviewer saw. The book takes only exempt fields and the labels of new facets. */
function keepReviewedText(
  stored: StoredRow,
  merged: MergedRow,
  starterBook: StarterBook,
  rules: BookRules,
): MergedRow {
  const storedTags = getTags(stored.row);
  const newLabels = getTags(merged.row).filter((tag) => rules.backfilledTags.has(tag));
  const tags = omitOrphanedQualifiers(union(storedTags, newLabels), starterBook.tags);
  const reviewedFields = Object.keys(omit(merged.row, rules.reviewExemptions));
  return {
    row: { ...merged.row, ...pick(stored.row as Row, reviewedFields), tags },
    hashes: {
      ...stored.hashes,
      ...pick(merged.hashes, rules.reviewExemptions),
      tags: [stored.hashes?.tags ?? [], hashField(tags.filter((tag) => !storedTags.includes(tag)))].flat(),
    },
    conflicts: {},
  };
}

/** Merges the starter books and their quotes. */
export async function seedBooks(context: SeedContext): Promise<void> {
  const { client, catalog } = context;
  const rules = await readBookRules(context);
  const storedBooks = await readStoredRows(client, 'books');
  const storedQuotes = await readStoredRows(client, 'quotes');
  const storedQuotesByBook = groupBy([...storedQuotes.values()], ({ row }) => String(row?.book_id));
  const starterQuotesByBook = groupBy(catalog.quotes, (quote) => quote.book_id);
  const books: MergedRow[] = [];
  const reviewedBooks: MergedRow[] = [];
  const quotes: MergedRow[] = [];
  const retiredQuoteIds: string[] = [];

  for (const starterBook of catalog.books.filter(({ id }) => !isDeleted(storedBooks.get(id)))) {
    const stored = storedBooks.get(starterBook.id);
    const bookQuotes = storedQuotesByBook[starterBook.id] ?? [];
    const starterQuotes = (starterQuotesByBook[starterBook.id] ?? []).filter(
      // An editor may have deleted the quote or moved it to another book.
      ({ id }) => !storedQuotes.has(id) || bookQuotes.some((quote) => quote.id === id),
    );
    const isOverwritten = context.overwrittenBookIds.includes(starterBook.id);
    const book = mergeBook(stored, bookQuotes, starterBook, rules, isOverwritten);
    const { mergedQuotes, retiredIds } = mergeQuotes(bookQuotes, starterQuotes, isOverwritten);

    if (stored?.row?.reviewed && !isOverwritten) {
      const keptBook = keepReviewedText(stored, book, starterBook, rules);
      reviewedBooks.push(keptBook);
      const isOutdated =
        !isEqual(keptBook.row, book.row) ||
        retiredIds.length > 0 ||
        mergedQuotes.some(({ row }) => isRowChanged(storedQuotes, row));
      if (isOutdated) await addNotice(context, 'seed.reviewed-book', 'books', starterBook.id);
      continue;
    }

    books.push(book);
    quotes.push(...mergedQuotes);
    retiredQuoteIds.push(...retiredIds);
    await addConflicts(context, 'books', [book]);
    await addConflicts(context, 'quotes', mergedQuotes);
  }

  await writeMergedRows(context, 'books', storedBooks, books);
  await writeMergedRows(context, 'quotes', storedQuotes, quotes);
  context.changedRowCount += await deleteRows(client, 'quotes', retiredQuoteIds);
  await client.query('SET LOCAL catalog.is_backfill = on');
  await writeMergedRows(context, 'books', storedBooks, reviewedBooks);
  await client.query('SET LOCAL catalog.is_backfill = off');
}
