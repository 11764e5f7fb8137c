import type { Wish } from './catalog';

/** Something that the reader named in «Похоже на…». */
export interface Favourite {
  kind: 'book' | 'series' | 'author' | 'known_title' | 'topic';
  /** A row id for a book or a known title, a tag id for a topic, and a normalised name otherwise. */
  id: string;
  name: string;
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

export function toggleWish(tastes: Tastes, wish: Wish): Tastes {
  const wishIds = tastes.wishIds.includes(wish.id)
    ? tastes.wishIds.filter((id) => id !== wish.id)
    : [...tastes.wishIds.filter((id) => !wish.opposite_wish_ids.includes(id)), wish.id];
  return { ...tastes, wishIds };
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
