import { userInfo } from 'node:os';
import { Client, DatabaseError, type ClientBase, type QueryResultRow } from 'pg';
import { EditorError } from '../problems';

// Connection exceptions, and the server's shutdown or termination of the session.
const DISCONNECTION_SQLSTATE = /^(080|57P)/;

/** The development database. It names the OS user because pg reads only $USER, which may be unset. */
export function getDefaultDatabaseUrl(): string {
  return `postgresql://${encodeURIComponent(userInfo().username)}@localhost:5432/tri_knigi`;
}

export function getDatabaseUrl(): string {
  return process.env.DATABASE_URL || getDefaultDatabaseUrl();
}

export async function withClient<Result>(
  databaseUrl: string,
  callback: (client: Client) => Promise<Result>,
): Promise<Result> {
  let client: Client;
  try {
    client = new Client({ connectionString: databaseUrl, connectionTimeoutMillis: 10_000 });
    await client.connect();
  } catch (cause) {
    // An AggregateError, one failure for each address of the host, has a code and no message.
    const { message, code = '' } = cause as NodeJS.ErrnoException;
    throw new EditorError({ code: 'connection.failed', details: { reason: message || code } }, { cause });
  }
  // A lost connection also rejects the current or next query, which reports it.
  let isDisconnected = false;
  client.on('error', () => {
    isDisconnected = true;
  });
  try {
    // Compiling the report views takes longer than running them.
    await client.query('SET jit = off');
    const editorName = process.env.CATALOG_EDITOR;
    if (editorName) await client.query("SELECT set_config('catalog.editor', $1, false)", [editorName]);
    return await callback(client);
  } catch (cause) {
    isDisconnected ||= cause instanceof DatabaseError && DISCONNECTION_SQLSTATE.test(cause.code ?? '');
    if (!isDisconnected) throw cause;
    throw new EditorError(
      { code: 'connection.lost', details: { reason: (cause as Error).message } },
      { cause },
    );
  } finally {
    await client.end();
  }
}

/** Commits, unless `callback` rejects. */
export async function runTransaction<Result>(
  client: ClientBase,
  callback: () => Promise<Result>,
): Promise<Result> {
  // A transaction left open in an editor's console would otherwise block the command indefinitely.
  await client.query("BEGIN; SET LOCAL lock_timeout = '15s'");
  try {
    const result = await callback();
    await client.query('COMMIT');
    return result;
  } catch (error) {
    // On a lost connection this fails too, and `error` is the one to report.
    await client.query('ROLLBACK').catch(() => undefined);
    throw error;
  }
}

/** Every query of `callback` sees the same rows, and blocks no writer. */
export function readSnapshot<Result>(client: ClientBase, callback: () => Promise<Result>): Promise<Result> {
  return runTransaction(client, async () => {
    await client.query('SET TRANSACTION ISOLATION LEVEL REPEATABLE READ READ ONLY');
    return callback();
  });
}

export function withTransaction<Result>(
  databaseUrl: string,
  callback: (client: ClientBase) => Promise<Result>,
): Promise<Result> {
  return withClient(databaseUrl, (client) => runTransaction(client, () => callback(client)));
}

export async function queryRow<Row extends QueryResultRow>(
  client: ClientBase,
  sql: string,
  parameters?: unknown[],
): Promise<Row> {
  const [row] = (await client.query<Row>(sql, parameters)).rows;
  if (!row) throw new Error(`Query returned no row: ${sql}`);
  return row;
}
