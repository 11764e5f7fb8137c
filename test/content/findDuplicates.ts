import { groupBy } from 'es-toolkit';

/** Returns the groups of `values` that have the same key. */
export function findDuplicates(values: string[], getKey = (value: string) => value): string[][] {
  return Object.values(groupBy(values, getKey)).filter((group) => group.length > 1);
}
