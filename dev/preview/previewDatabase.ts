import { openAsync } from '@op-engineering/op-sqlite';
import type { SqlConnection } from '../../src/app/ports';

const EMPTYING_STATEMENTS = [
  'PRAGMA writable_schema = ON',
  'DELETE FROM sqlite_master',
  'PRAGMA writable_schema = RESET',
  'PRAGMA user_version = 0',
  'VACUUM',
];

/** op-sqlite's web build cannot delete a file, so `delete` empties it. */
export async function openPreviewDatabase(fileName: string): Promise<SqlConnection> {
  const database = await openAsync({ name: fileName });
  return {
    execute: database.execute,
    async delete() {
      for (const statement of EMPTYING_STATEMENTS) await database.execute(statement);
      await database.closeAsync();
    },
  };
}
