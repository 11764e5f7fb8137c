import path from 'node:path';
import { withClient } from './connection';

const MIGRATIONS_DIRECTORY = path.resolve(__dirname, '../../../db/migrations');

/** Applies the pending migrations in one transaction and returns their names. */
export async function migrateDatabase(databaseUrl: string): Promise<string[]> {
  // node-pg-migrate is ESM-only and slow to load, and no other command needs it.
  const { runner } = await import('node-pg-migrate');
  const migrations = await withClient(databaseUrl, (dbClient) =>
    runner({
      dbClient,
      dir: MIGRATIONS_DIRECTORY,
      direction: 'up',
      migrationsSchema: 'internal',
      createMigrationsSchema: true,
      migrationsTable: 'migrations',
      singleTransaction: true,
      advisoryLockMode: 'wait',
      log: () => undefined,
    }),
  );
  return migrations.map((migration) => migration.name);
}
