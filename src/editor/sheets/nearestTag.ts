import { memoize, minBy } from 'es-toolkit';
import { distance } from 'fastest-levenshtein';
import type { Tag } from '../../domain/catalog';
import { getMatchKey, splitWords } from '../books/bookNames';

const MIN_STEM_LENGTH = 4;
const MAX_ENDING_LENGTH = 2;
const MAX_TYPO_RATIO = 0.17;

const listNameKeys = memoize(({ title, names }: Tag) => [title, ...names].map(getMatchKey));

function findByName(tags: Tag[], nameKey: string): Tag | undefined {
  const getTypoRatio = (tag: Tag) =>
    Math.min(
      ...listNameKeys(tag).map((key) => distance(key, nameKey) / Math.max(key.length, nameKey.length)),
    );
  const tag = minBy(tags, getTypoRatio);
  return tag && getTypoRatio(tag) <= MAX_TYPO_RATIO ? tag : undefined;
}

function hasSameStem(nameKey: string, word: string): boolean {
  const [firstWord = ''] = nameKey.split(' ');
  return word.startsWith(nameKey.slice(0, Math.max(MIN_STEM_LENGTH, firstWord.length - MAX_ENDING_LENGTH)));
}

/**
 * Finds one of `facetTags` that has `name` as a synonym, up to a typo, or has its stem in the title. Failing that, it
 * searches `allTags` by synonym only: among all tags, a shared stem is too often a coincidence.
 */
export function findNearestTag(name: string, facetTags: Tag[], allTags: Tag[]): Tag | undefined {
  const nameKey = getMatchKey(name);
  const stemMatches = facetTags.filter(({ title }) =>
    splitWords(title).some((word) => hasSameStem(nameKey, word)),
  );
  return (
    findByName(facetTags, nameKey) ??
    minBy(stemMatches, ({ title }) => title.length) ??
    findByName(allTags, nameKey)
  );
}
