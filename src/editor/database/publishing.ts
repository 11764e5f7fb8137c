import { partition } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { listMissingCovers } from '../covers/bookCovers';
import type { Problem } from '../problems';
import { callSqlFunction } from './callSqlFunction';
import { listPendingChanges, type Change } from './changes';
import { queryRow, runTransaction } from './connection';

type Finding = Problem<'catalog.finding'>;

/** What to do with colleagues' pending changes. `hold` leaves their books as served, and refuses any other change. */
export type ColleaguePolicy = 'refuse' | 'include' | 'hold';

export interface PublishOptions {
  coversDirectory: string;
  colleaguePolicy: ColleaguePolicy;
}

export interface PublishPlan {
  changes: Change[];
  /** These stay pending. */
  heldChanges: Change[];
  needsConsent: boolean;
  /** Also true when only generated rows differ, which `changes` omits. */
  hasChanges: boolean;
  problems: Problem[];
}

type PublishResult = PublishPlan &
  ({ status: 'published'; version: number } | { status: 'invalid' | 'unchanged' | 'needs-consent' });

async function readFindings(client: ClientBase, viewName: string): Promise<Finding[]> {
  const { rows } = await client.query<{ finding: Finding }>(
    `SELECT json_strip_nulls(json_build_object(
       'code', 'catalog.finding', 'table', table_name, 'id', fields ->> 'id', 'field', field,
       'details', json_build_object('rule', rule, 'subject', subject, 'text', message)
     )) AS finding
     FROM ${viewName}, internal.format_subject(table_name, fields) AS subject
     ORDER BY table_name, subject, message`,
  );
  return rows.map((row) => row.finding);
}

export function listProblems(client: ClientBase): Promise<Finding[]> {
  return readFindings(client, 'internal.problems');
}

/** Adds the one check that PostgreSQL cannot make. */
export async function listPublishingProblems(
  client: ClientBase,
  coversDirectory: string,
): Promise<Problem[]> {
  return [...(await listProblems(client)), ...(await listMissingCovers(client, coversDirectory))];
}

export function listAdvice(client: ClientBase): Promise<Finding[]> {
  return readFindings(client, 'internal.advice');
}

/**
 * Must precede the transaction's first query. It takes one snapshot after the lock, so the rows that the transaction
 * reads are the rows that it publishes.
 */
export async function lockCatalog(client: ClientBase): Promise<void> {
  await client.query('SET TRANSACTION ISOLATION LEVEL REPEATABLE READ; LOCK catalog_meta IN EXCLUSIVE MODE');
}

function summarizePendingChanges(client: ClientBase) {
  return queryRow<{ hasChanges: boolean; hasEditorChanges: boolean }>(
    client,
    `SELECT count(*) > 0 AS "hasChanges", count(*) FILTER (
       WHERE editors <> '{}' OR old_fields -> 'reviewed_by' <> new_fields -> 'reviewed_by'
     ) > 0 AS "hasEditorChanges"
     FROM internal.changed_rows`,
  );
}

/** Returns the new version. */
export async function publishNextVersion(client: ClientBase, policy: ColleaguePolicy): Promise<number> {
  const sql = 'SELECT internal.publish_changes($1) AS version';
  return (await callSqlFunction<{ version: number }>(client, sql, [policy])).version;
}

/**
 * Publishes starter content and returns the version, unless the release would be unchanged or invalid, or would
 * include an editor's work or withdraw a review. The transaction must have called `lockCatalog` and
 * `attributeToStarter`.
 */
export async function publishUnlessPending(
  client: ClientBase,
  coversDirectory: string,
): Promise<number | undefined> {
  const { hasChanges, hasEditorChanges } = await summarizePendingChanges(client);
  if (!hasChanges || hasEditorChanges) return undefined;
  const problems = await listPublishingProblems(client, coversDirectory);
  return problems.length > 0 ? undefined : publishNextVersion(client, 'include');
}

export async function planPublishing(
  client: ClientBase,
  { coversDirectory, colleaguePolicy }: PublishOptions,
): Promise<PublishPlan> {
  const allChanges = await listPendingChanges(client);
  const heldBookIds = new Set(
    allChanges.flatMap(({ bookId, isByColleague }) =>
      colleaguePolicy === 'hold' && isByColleague ? (bookId ?? []) : [],
    ),
  );
  const [heldChanges, changes] = partition(allChanges, ({ bookId }) => heldBookIds.has(bookId ?? ''));
  const heldIds = new Set([...heldBookIds, ...heldChanges.map((change) => change.id)]);
  const problems = await listPublishingProblems(client, coversDirectory);
  return {
    changes,
    heldChanges,
    hasChanges:
      allChanges.length > 0 ? changes.length > 0 : (await summarizePendingChanges(client)).hasChanges,
    needsConsent: colleaguePolicy !== 'include' && changes.some((change) => change.isByColleague),
    problems: problems.filter(({ id }) => !heldIds.has(id ?? '')),
  };
}

export function publishCatalog(client: ClientBase, options: PublishOptions): Promise<PublishResult> {
  return runTransaction(client, async () => {
    await lockCatalog(client);
    const plan = await planPublishing(client, options);
    if (plan.problems.length > 0) return { ...plan, status: 'invalid' };
    if (plan.needsConsent) return { ...plan, status: 'needs-consent' };
    // Every new version makes every phone download the catalog.
    if (!plan.hasChanges) return { ...plan, status: 'unchanged' };
    return {
      ...plan,
      status: 'published',
      version: await publishNextVersion(client, options.colleaguePolicy),
    };
  });
}

export function generateRoutes(client: ClientBase) {
  return queryRow<{ addedCount: number; removedCount: number }>(
    client,
    'SELECT "добавлено" AS "addedCount", "убрано" AS "removedCount" FROM generate_routes()',
  );
}
