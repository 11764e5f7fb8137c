import { readFile } from 'node:fs/promises';
import path from 'node:path';
import type { MigrationBuilder } from 'node-pg-migrate';
import type { ClientBase } from 'pg';
import { runTransaction } from './connection';
import { createDefinitions, dropDefinitions } from './definitions';

const MIGRATIONS_DIRECTORY = path.resolve(__dirname, '../../../db/migrations');
// The migrations of release 1.0.0 also create views and functions, and build on each other's.
const LAST_MIGRATION_WITH_DEFINITIONS = 13;

// The default loader commits each migration, and the definitions must be part of the same transaction.
async function loadMigration(filePath: string) {
  const sql = await readFile(filePath, 'utf8');
  const up = (builder: MigrationBuilder) => builder.noTransaction().sql(sql);
  return { id: filePath, filePaths: [filePath], actions: { up } };
}

/**
 * Applies the pending migrations and recreates the definitions, in one transaction. No trigger exists while a
 * migration runs, so a backfill clears no review. Returns the names of the migrations.
 */
export async function migrateDatabase(
  client: ClientBase,
  migrationsDirectory = MIGRATIONS_DIRECTORY,
): Promise<string[]> {
  // node-pg-migrate is ESM-only and slow to load, and no other command needs it.
  const { runner, PG_MIGRATE_LOCK_ID } = await import('node-pg-migrate');
  const applyMigrations = (lastNumber: number) =>
    runner({
      dbClient: client,
      dir: migrationsDirectory,
      direction: 'up',
      // With `timestamp`, `count` is the numeric prefix of the last migration to apply.
      timestamp: true,
      count: lastNumber,
      migrationsSchema: 'internal',
      createMigrationsSchema: true,
      migrationsTable: 'migrations',
      migrationLoaderStrategies: [
        { extensions: ['.sql'], loader: (filePaths) => Promise.all(filePaths.map(loadMigration)) },
      ],
      noLock: true,
      log: () => undefined,
    });

  return runTransaction(client, async () => {
    await client.query('SELECT pg_advisory_xact_lock($1)', [PG_MIGRATE_LOCK_ID]);
    // Otherwise the new objects would belong to the editor who happens to run the command.
    await client.query(
      "SELECT set_config('role', tableowner, true) FROM pg_tables WHERE (schemaname, tablename) = ('public', 'books')",
    );
    const migrations = await applyMigrations(LAST_MIGRATION_WITH_DEFINITIONS);
    await dropDefinitions(client);
    migrations.push(...(await applyMigrations(Infinity)));
    await createDefinitions(client);
    return migrations.map((migration) => migration.name);
  });
}
