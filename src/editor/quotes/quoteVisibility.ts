import type { Catalog, Quote } from '../../domain/catalog';
import { createCatalogIndex } from '../../domain/catalogIndex';
import { selectQuote } from '../../domain/selectQuote';
import { getWeights } from '../../domain/weights';

export type TagVisibility = { tagTitle: string } & (
  { status: 'shown' | 'not-in-quiz' | 'not-in-book' } | { status: 'outranked'; shownQuote: Quote }
);

export interface QuoteVisibility {
  /** The quote is shown when no quote of the book matches the reader's answers. */
  isDefault: boolean;
  tags: TagVisibility[];
}

/** Tells where readers of `catalog` see a quote. Returns undefined if it is absent, because its book is unpublished. */
export function getQuoteVisibility(catalog: Catalog, quoteId: string): QuoteVisibility | undefined {
  const quote = catalog.quotes.find(({ id }) => id === quoteId);
  const book = catalog.books.find(({ id }) => id === quote?.book_id);
  if (!quote || !book) return undefined;
  const index = createCatalogIndex({ ...catalog, books: [] });
  const optionWeights = catalog.options.map((option) => getWeights(index, [option]));

  const getTagVisibility = (tag: string): TagVisibility => {
    const tagTitle = index.tagsById.get(tag)?.title ?? tag;
    if (!book.tags.includes(tag)) return { tagTitle, status: 'not-in-book' };
    const shownQuotes = optionWeights
      .filter((weights) => (weights[tag] ?? 0) > 0)
      .map((weights) => selectQuote(catalog.quotes, book.id, weights));
    if (shownQuotes.includes(quote)) return { tagTitle, status: 'shown' };
    const [shownQuote] = shownQuotes;
    return shownQuote ? { tagTitle, status: 'outranked', shownQuote } : { tagTitle, status: 'not-in-quiz' };
  };
  return {
    isDefault: selectQuote(catalog.quotes, book.id, {}) === quote,
    tags: quote.tags.map(getTagVisibility),
  };
}
