import type { Quote } from '../../domain/catalog';
import { selectQuote } from '../../domain/selectQuote';
import type { BookContext, BookTag } from './bookContext';

export type TagVisibility =
  | { tag: BookTag; status: 'shown' | 'not-in-quiz' }
  | { tag: BookTag; status: 'outranked'; shownQuote: Quote };

export interface QuoteVisibility {
  isBookPublished: boolean;
  /** The quote is shown when no quote of the book matches the reader's answers. */
  isDefault: boolean;
  /** The quote's tags that the book has. The book is not recommended for the others. */
  tags: TagVisibility[];
}

/** Tells where readers will see the quote after the next publishing, by the app's own rule. */
export function getQuoteVisibility({ book, tags, quotes }: BookContext, quoteId: string): QuoteVisibility {
  const quoteTagIds = quotes.find(({ id }) => id === quoteId)?.tags ?? [];
  const getTagVisibility = (tag: BookTag): TagVisibility => {
    if (!tag.isWeighted) return { tag, status: 'not-in-quiz' };
    const shownQuote = selectQuote(quotes, book.id, { [tag.id]: 1 });
    return shownQuote && shownQuote.id !== quoteId
      ? { tag, status: 'outranked', shownQuote }
      : { tag, status: 'shown' };
  };
  return {
    isBookPublished: book.published,
    isDefault: selectQuote(quotes, book.id, {})?.id === quoteId,
    tags: tags.filter((tag) => quoteTagIds.includes(tag.id)).map(getTagVisibility),
  };
}
