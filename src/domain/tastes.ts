import type { Tag, Wish } from './catalog';
import type { CatalogIndex } from './catalogIndex';
import { HARDSHIP_FACET } from './tags';

/** Something that the reader named in «Похоже на…». */
export interface Favourite {
  kind: 'book' | 'series' | 'author' | 'known_title' | 'topic';
  /** A row id for a book or a known title, a tag id for a topic, and a normalised name otherwise. */
  id: string;
  name: string;
  /** True for a topic that makes the result as careful as a sensitive card does. */
  sensitive?: boolean;
  /** True for a topic whose books join those of the problem, because it says more exactly what is wanted. */
  widensProblem?: boolean;
}

/** What the reader adds to the four choices. Ids that the catalog no longer has are ignored. */
export interface Tastes {
  wishIds: string[];
  favourites: Favourite[];
}

export const NO_TASTES: Tastes = { wishIds: [], favourites: [] };

/** Tells whether the wish is listed under «Только не…». */
export function isExclusion(wish: Wish): boolean {
  return wish.excluded_tags.length > 0;
}

export function getChosenWishes(index: CatalogIndex, { wishIds }: Tastes): Wish[] {
  return index.wishes.filter((wish) => wishIds.includes(wish.id));
}

export function toggleWish(tastes: Tastes, wish: Wish): Tastes {
  const wishIds = tastes.wishIds.includes(wish.id)
    ? tastes.wishIds.filter((id) => id !== wish.id)
    : [...tastes.wishIds.filter((id) => !wish.opposite_wish_ids.includes(id)), wish.id];
  return { ...tastes, wishIds };
}

export function createTopicFavourite(index: CatalogIndex, { id, facet, title }: Tag): Favourite {
  const cards = index.options.filter((option) => option.tags.includes(id));
  return {
    kind: 'topic',
    id,
    name: title,
    sensitive: facet === HARDSHIP_FACET || cards.some((card) => card.sensitive),
    widensProblem: facet !== 'genre' && cards.length === 0,
  };
}

export function isSameFavourite(left: Favourite, right: Favourite): boolean {
  return left.kind === right.kind && left.id === right.id;
}

export function toggleFavourite(tastes: Tastes, favourite: Favourite): Tastes {
  const others = tastes.favourites.filter((other) => !isSameFavourite(other, favourite));
  return {
    ...tastes,
    favourites: others.length < tastes.favourites.length ? others : [...others, favourite],
  };
}
