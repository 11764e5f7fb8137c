import type { Wish } from '../../domain/catalog';
import { isSameFavourite, toggleWish, type Favourite, type Tastes } from '../../domain/tastes';

export function hasFavourite(tastes: Tastes, favourite: Favourite): boolean {
  return tastes.favourites.some((other) => isSameFavourite(other, favourite));
}

export function countTastes(tastes: Tastes): number {
  return tastes.wishIds.length + tastes.favourites.length;
}

/** Kept tastes are displayed on Home, so a topic, which may be as private as an answer, stays with its result. */
export function omitTopics(tastes: Tastes): Tastes {
  return { ...tastes, favourites: tastes.favourites.filter(({ kind }) => kind !== 'topic') };
}

/** Drops the ids of wishes that an editor has deleted. `wishes` are the catalog's. */
export function omitUnknownWishes(tastes: Tastes, wishes: Wish[]): Tastes {
  return { ...tastes, wishIds: tastes.wishIds.filter((id) => wishes.some((wish) => wish.id === id)) };
}

export function subtractTastes(tastes: Tastes, removed: Tastes): Tastes {
  return {
    wishIds: tastes.wishIds.filter((id) => !removed.wishIds.includes(id)),
    favourites: tastes.favourites.filter((favourite) => !hasFavourite(removed, favourite)),
  };
}

export function haveCommonTaste(left: Tastes, right: Tastes): boolean {
  return countTastes(subtractTastes(left, right)) < countTastes(left);
}

/** An added wish drops its opposites. `wishes` are the catalog's. */
export function mergeTastes(tastes: Tastes, added: Tastes, wishes: Wish[]): Tastes {
  const { wishIds, favourites } = subtractTastes(added, tastes);
  return wishes
    .filter((wish) => wishIds.includes(wish.id))
    .reduce(toggleWish, { ...tastes, favourites: [...tastes.favourites, ...favourites] });
}
