import { DatabaseError, type ClientBase, type QueryResultRow } from 'pg';
import { EditorError, type Problem } from '../problems';
import { queryRow } from './connection';

/** PostgreSQL words the reason, because console users read it too. */
interface Refusal {
  reason: string;
}

declare module '../problems' {
  interface ProblemDetails {
    'refusal.already-undone': Refusal;
    'refusal.book-absent': Refusal;
    'refusal.no-earlier-version': Refusal;
    'refusal.nothing-to-undo': Refusal;
    'refusal.too-few-books': Refusal;
    'refusal.unknown-version': Refusal;
  }
}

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
