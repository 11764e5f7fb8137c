import type { Wish } from '../../../domain/catalog';
import { isExclusion } from '../../../domain/tastes';
import { strings } from '../../strings';

/** Returns «Пожелания» and «Только не…», without a group that is empty. */
export function groupWishes(wishes: Wish[]): { title: string; wishes: Wish[] }[] {
  return [
    { title: strings.tastes.wishes, wishes: wishes.filter((wish) => !isExclusion(wish)) },
    { title: strings.tastes.exclusions, wishes: wishes.filter(isExclusion) },
  ].filter((group) => group.wishes.length > 0);
}
