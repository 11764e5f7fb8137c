import type { Book, Quote, Tag } from '../../domain/catalog';
import type { BookName } from './bookNames';

const ADULT_AGE_MARK = 18;
/** Without a tag of one of these facets, a book fails a filter or loses to fully labelled books. */
const DECISIVE_FACETS = ['main_theme', 'outcome', 'note', 'appeal', 'mood'] as const;

export type PublishingGap = 'annotation' | 'genre' | 'age_min' | 'quote' | 'age_mark';
export type RankingGap = (typeof DECISIVE_FACETS)[number] | 'best_age';

type DraftBook = BookName &
  Pick<Book, 'annotation' | 'tags' | 'best_age' | 'age_mark'> & {
    genre: string | null;
    age_min: number | null;
    quotes: Pick<Quote, 'tags'>[];
  };

export interface BookGaps {
  gaps: (PublishingGap | RankingGap)[];
  /** The titles of the themes that no quote of the book is tagged with. */
  unquotedThemes: string[];
}

/** Predicts `publish_problems` for a book that is not stored yet. */
export function listPublishingGaps(book: DraftBook): PublishingGap[] {
  const gaps: PublishingGap[] = (['annotation', 'genre', 'age_min'] as const).filter((field) => !book[field]);
  if (book.quotes.length === 0) gaps.push('quote');
  if (book.age_mark === ADULT_AGE_MARK) gaps.push('age_mark');
  return gaps;
}

/** Returns a function that lists what keeps a book from being published or recommended. */
export function createGapFinder(tags: Tag[]): (book: DraftBook) => BookGaps {
  const tagsById = new Map(tags.map((tag) => [tag.id, tag]));
  const facets = DECISIVE_FACETS.filter((facet) => tags.some((tag) => tag.facet === facet));
  return (book) => {
    const bookTags = book.tags.flatMap((id) => tagsById.get(id) ?? []);
    return {
      gaps: [
        ...listPublishingGaps(book),
        ...facets.filter((facet) => !bookTags.some((tag) => tag.facet === facet)),
        ...(book.best_age === null ? (['best_age'] as const) : []),
      ],
      unquotedThemes: bookTags
        .filter((tag) => tag.facet === 'problem' && !book.quotes.some((quote) => quote.tags.includes(tag.id)))
        .map((tag) => tag.title),
    };
  };
}
