import type { ClientBase } from 'pg';
import { listMissingCovers } from '../covers/bookCovers';
import type { Problem } from '../problems';
import { listPendingChanges, type Change } from './changes';
import { queryRow, runTransaction } from './connection';

declare module '../problems' {
  interface ProblemDetails {
    /** A row of publish_problems or publish_advice. PostgreSQL words it, because console users read it too. */
    'catalog.finding': { rule: string; subject: string; text: string };
  }
}

export type Finding = Problem<'catalog.finding'>;

export interface PublishPlan {
  changes: Change[];
  /** Also true when only generated rows differ, which `changes` omits. */
  hasChanges: boolean;
  problems: Problem[];
}

export type PublishResult = PublishPlan &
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
    `SELECT count(*) > 0 AS "hasChanges", count(*) FILTER (WHERE editors <> '{}') > 0 AS "hasEditorChanges"
     FROM internal.changed_rows`,
  );
}

/** Publishes everyone's changes and returns the new version. */
export async function publishNextVersion(client: ClientBase): Promise<number> {
  return (await queryRow<{ version: number }>(client, 'SELECT publish_all_changes() AS version')).version;
}

/**
 * Publishes starter content and returns the version, unless the release would be unchanged or invalid, or would
 * include an editor's work. The transaction must have called `lockCatalog` and `attributeToStarter`.
 */
export async function publishUnlessPending(client: ClientBase): Promise<number | undefined> {
  const { hasChanges, hasEditorChanges } = await summarizePendingChanges(client);
  if (!hasChanges || hasEditorChanges || (await listProblems(client)).length > 0) return undefined;
  return publishNextVersion(client);
}

export async function planPublishing(client: ClientBase, coversDirectory: string): Promise<PublishPlan> {
  const changes = await listPendingChanges(client);
  return {
    changes,
    hasChanges: changes.length > 0 || (await summarizePendingChanges(client)).hasChanges,
    problems: [...(await listProblems(client)), ...(await listMissingCovers(client, coversDirectory))],
  };
}

export function publishCatalog(
  client: ClientBase,
  options: { coversDirectory: string; includesColleagues?: boolean },
): Promise<PublishResult> {
  return runTransaction(client, async () => {
    await lockCatalog(client);
    const plan = await planPublishing(client, options.coversDirectory);
    if (plan.problems.length > 0) return { ...plan, status: 'invalid' };
    // Every new version makes every phone download the catalog.
    if (!plan.hasChanges) return { ...plan, status: 'unchanged' };
    if (!options.includesColleagues && plan.changes.some((change) => change.isByColleague)) {
      return { ...plan, status: 'needs-consent' };
    }
    return { ...plan, status: 'published', version: await publishNextVersion(client) };
  });
}

export function generateRoutes(client: ClientBase) {
  return queryRow<{ addedCount: number; removedCount: number }>(
    client,
    'SELECT "добавлено" AS "addedCount", "убрано" AS "removedCount" FROM generate_routes()',
  );
}
