import { groupBy } from '../../src/editor/report/groupBy';

/** Returns the groups of `values` that have the same key. */
export function findDuplicates(values: string[], getKey = (value: string) => value): string[][] {
  return [...groupBy(values, getKey).values()].filter((group) => group.length > 1);
}
