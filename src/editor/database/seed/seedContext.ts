import type { ClientBase } from 'pg';
import type { Problem, ProblemCode } from '../../problems';
import type { StarterCatalog } from '../../starter/readStarterCatalog';
import { queryRow } from '../connection';
import { upsertRows } from '../upsertRows';
import { omitDeletedReferences } from './deletedReferences';
import type { MergedRow, StoredRow } from './mergeRow';
import { isRowChanged, writeHashes, type SeededTable, type StoredRows } from './storedRows';

export type SeedNotice = Problem<ProblemCode<'seed'>>;

/** The input of one run, and its results so far. */
export interface SeedContext {
  client: ClientBase;
  catalog: StarterCatalog;
  /** These books take the starter's side of every conflict, and lose their review if their text changes. */
  overwrittenBookIds: string[];
  /** Of starter tags and options. */
  deletedIds: Set<string>;
  changedRowCount: number;
  notices: SeedNotice[];
}

async function formatSubject(client: ClientBase, table: SeededTable, id: string): Promise<string> {
  const sql = 'SELECT internal.format_subject($1, internal.read_row($1, $2)) AS subject';
  return (await queryRow<{ subject: string }>(client, sql, [table, id])).subject;
}

export async function addNotice(
  context: SeedContext,
  code: Exclude<SeedNotice['code'], 'seed.conflict'>,
  table: SeededTable,
  id: string,
): Promise<void> {
  const subject = await formatSubject(context.client, table, id);
  context.notices.push({ code, table, id, details: { subject } });
}

export async function addConflicts(
  context: SeedContext,
  table: SeededTable,
  mergedRows: MergedRow[],
): Promise<void> {
  for (const { row, conflicts } of mergedRows) {
    for (const [field, starterValue] of Object.entries(conflicts)) {
      const texts = await queryRow<{ fieldTitle: string; starterText: string | null }>(
        context.client,
        'SELECT internal.format_column($1, $2) AS "fieldTitle", internal.format_value($2, $3, NULL) AS "starterText"',
        [table, field, JSON.stringify(starterValue)],
      );
      const details = { subject: await formatSubject(context.client, table, row.id), ...texts };
      context.notices.push({ code: 'seed.conflict', table, id: row.id, field, details });
    }
  }
}

export function isDeleted(stored: StoredRow | undefined): boolean {
  return stored?.row === null;
}

/** Writes only what differs from `storedRows`. */
export async function writeMergedRows(
  context: SeedContext,
  table: SeededTable,
  storedRows: StoredRows,
  mergedRows: MergedRow[],
): Promise<void> {
  const changedRows = mergedRows
    .map(({ row }) => omitDeletedReferences(row, storedRows.get(row.id)?.row, context.deletedIds))
    .filter((row) => isRowChanged(storedRows, row));
  await upsertRows(context.client, table, changedRows);
  await writeHashes(context.client, table, storedRows, mergedRows);
  context.changedRowCount += changedRows.length;
}
