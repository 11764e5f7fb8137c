import { stringify } from 'node:querystring';
import { mapValues, pickBy } from 'es-toolkit';
import { hashString } from '../../domain/hash';
import type { BookCells, Cells } from './bookRow';

const HASH_LENGTH = 7;
const GROUP_SEPARATOR = '|';

/**
 * The hash of each filled cell at export, by column key. It is the base of a three-way merge, which tells a cell
 * edited in the file from one changed in the database.
 */
export type Fingerprint = BookCells;

export function hashText(text: string): string {
  return hashString(text).toString(36).padStart(HASH_LENGTH, '0');
}

/** A missing `hash` stands for an empty cell. */
export function matchesHash(text: string, hash: string | undefined): boolean {
  return hash === undefined ? text === '' : hashText(text) === hash;
}

export function hashCells(cells: Cells): Cells {
  return mapValues(pickBy(cells, Boolean), (text = '') => hashText(text));
}

export function formatFingerprint({ book, quotes }: BookCells): string {
  const groups = [book, ...quotes].map((cells) => stringify(hashCells(cells)));
  return [...groups, hashText(groups.join())].join(GROUP_SEPARATOR);
}

/** Returns undefined if the checksum at the end of `text` is wrong. */
export function parseFingerprint(text: string): Fingerprint | undefined {
  const groups = text.split(GROUP_SEPARATOR);
  if (groups.pop() !== hashText(groups.join())) return undefined;
  const [book = {}, ...quotes] = groups.map((group) => Object.fromEntries(new URLSearchParams(group)));
  return { book, quotes };
}
