import { chunk, uniq } from 'es-toolkit';
import { escapeIdentifier, type ClientBase } from 'pg';

// Keeps a statement below PostgreSQL's limit of 65,535 parameters.
const BATCH_SIZE = 1000;

/** Inserts `rows` in order, or updates the row with the same id. An undefined field gets the column's default. */
export async function upsertRows(client: ClientBase, tableName: string, rows: object[]): Promise<void> {
  const fieldNames = uniq(rows.flatMap(Object.keys));
  const columns = fieldNames.map(escapeIdentifier);
  for (const batch of chunk(rows, BATCH_SIZE)) {
    const parameters: unknown[] = [];
    const tuples = batch.map((row) => {
      const placeholders = fieldNames.map((name) => {
        const value = (row as Record<string, unknown>)[name];
        if (value === undefined) return 'DEFAULT';
        parameters.push(value);
        return `$${parameters.length}`;
      });
      return `(${placeholders.join()})`;
    });
    await client.query(
      `INSERT INTO ${escapeIdentifier(tableName)} (${columns.join()}) VALUES ${tuples.join()}
       ON CONFLICT (id) DO UPDATE SET ${columns.map((column) => `${column} = excluded.${column}`).join()}`,
      parameters,
    );
  }
}
