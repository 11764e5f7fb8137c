import { hash } from 'node:crypto';
import { isEqual, isPlainObject, mapValues, union } from 'es-toolkit';

const HASH_LENGTH = 6;

export type Row = { id: string } & Record<string, unknown>;
/** A hash of each field. A list has one for each element. */
export type RowHashes = Record<string, string | string[] | undefined>;

export interface StoredRow {
  id: string;
  /** Null if an editor deleted the row. */
  row: Row | null;
  /** Of the starter row that was last merged. Null for an editor's own row. */
  hashes: RowHashes | null;
  /** The fields that editors changed, as far as the history knows. */
  editedFields: string[];
}

export interface MergedRow {
  row: Row;
  hashes: RowHashes;
  /** The starter values that were not taken, because an editor had changed the same fields. */
  conflicts: Record<string, unknown>;
}

function hashValue(value: unknown): string {
  // PostgreSQL reorders the keys of a weight map.
  const json = JSON.stringify(value, isPlainObject(value) ? Object.keys(value).sort() : undefined);
  return hash('sha256', json, 'base64').slice(0, HASH_LENGTH);
}

export function hashField(value: unknown): string | string[] {
  return Array.isArray(value) ? value.map(hashValue) : hashValue(value);
}

export function isFieldEdited({ row, hashes, editedFields }: StoredRow, field: string): boolean {
  const seededHash = hashes?.[field];
  // A column that was never seeded has no hash.
  return seededHash ? !isEqual(hashField(row?.[field] ?? null), seededHash) : editedFields.includes(field);
}

export function listEditedFields(stored: StoredRow): string[] {
  return Object.keys(stored.row ?? {}).filter((field) => isFieldEdited(stored, field));
}

/** Repeats on `starterList` the additions and removals that made `storedList` out of the seeded one. */
function mergeList(seededHashes: string[], storedList: unknown[], starterList: unknown[]): unknown[] {
  const wasSeeded = (element: unknown) => seededHashes.includes(hashValue(element));
  return union(
    starterList.filter((element) => storedList.includes(element) || !wasSeeded(element)),
    storedList.filter((element) => !wasSeeded(element)),
  );
}

/**
 * A three-way merge of the seeded row, known by its hashes, the stored row and the new starter row. A conflict keeps
 * the editor's value, unless `isOverwritten`. A position is never a conflict: every new row shifts the later ones.
 */
export function mergeRow(stored: StoredRow | undefined, starterRow: Row, isOverwritten = false): MergedRow {
  const hashes: RowHashes = mapValues(starterRow, hashField);
  const merged: MergedRow = { row: { ...starterRow }, hashes, conflicts: {} };
  if (!stored?.row) return merged;

  for (const [field, starterValue] of Object.entries(starterRow)) {
    const storedValue = stored.row[field];
    const seededHash = stored.hashes?.[field];
    if (isEqual(storedValue, starterValue)) continue;
    // A row without hashes is an editor's own, with the id of a new starter row, and all of its fields are theirs.
    if (stored.hashes && !isFieldEdited(stored, field)) continue;

    merged.row[field] = storedValue;
    if (isEqual(hashes[field], seededHash)) continue;
    if (Array.isArray(storedValue) && Array.isArray(starterValue)) {
      merged.row[field] = mergeList([seededHash ?? []].flat(), storedValue, starterValue);
    } else if (isOverwritten) {
      merged.row[field] = starterValue;
    } else if (field !== 'position') {
      merged.conflicts[field] = starterValue;
      // The conflict is reported until it is resolved.
      if (stored.hashes) hashes[field] = seededHash;
    }
  }
  return merged;
}
