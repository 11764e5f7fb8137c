import { DatabaseError, type ClientBase, type QueryResultRow } from 'pg';
import { EditorError, type Problem } from '../problems';
import { queryRow } from './connection';

/** Calls a function of db/definitions, which raises a refusal with its problem code as the constraint name. */
export async function callSqlFunction<Row extends QueryResultRow>(
  client: ClientBase,
  sql: string,
  parameters?: unknown[],
): Promise<Row> {
  try {
    return await queryRow<Row>(client, sql, parameters);
  } catch (cause) {
    if (!(cause instanceof DatabaseError && cause.constraint?.startsWith('refusal.'))) throw cause;
    throw new EditorError({ code: cause.constraint, details: { reason: cause.message } } as Problem, {
      cause,
    });
  }
}
