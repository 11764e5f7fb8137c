import { isVerbatim, type Quote, type TagWeights } from './catalog';
import { roundScore } from './weights';

/** Selects the quote of `bookId` with the most weighted tags, or its default quote if none has any. */
export function selectQuote(quotes: Quote[], bookId: string, weights: TagWeights): Quote | undefined {
  const weightByTag = new Map(Object.entries(weights));
  const bookQuotes = quotes.filter((quote) => quote.book_id === bookId);
  const matches = bookQuotes
    .map((quote) => {
      const tagWeights = [...new Set(quote.tags)].map((tag) => weightByTag.get(tag) ?? 0);
      return {
        quote,
        overlapCount: tagWeights.filter((weight) => weight > 0).length,
        totalWeight: roundScore(tagWeights.reduce((sum, weight) => sum + weight, 0)),
      };
    })
    .filter((match) => match.overlapCount > 0)
    .sort(
      (left, right) =>
        right.overlapCount - left.overlapCount ||
        right.totalWeight - left.totalWeight ||
        Number(left.quote.is_starter) - Number(right.quote.is_starter) ||
        Number(isVerbatim(right.quote)) - Number(isVerbatim(left.quote)) ||
        Number(right.quote.is_default) - Number(left.quote.is_default) ||
        (left.quote.id < right.quote.id ? -1 : 1),
    );
  return matches[0]?.quote ?? bookQuotes.find((quote) => quote.is_default);
}
