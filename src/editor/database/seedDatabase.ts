import { seedCueWords } from '../quotes/cueWords';
import type { StarterCatalog } from '../starter/readStarterCatalog';
import { withTransaction } from './connection';
import { generateRoutes, publishNextVersion } from './publishing';
import { upsertRows } from './upsertRows';

// In foreign key order.
const SEEDED_TABLES = ['tags', 'steps', 'options', 'books', 'quotes'] as const;

/**
 * Loads `catalog`, generates its routes and publishes it. Returns false and changes nothing if the database
 * has ever been published or holds any row.
 */
export function seedDatabase(databaseUrl: string, catalog: StarterCatalog): Promise<boolean> {
  return withTransaction(databaseUrl, async (client) => {
    const { rowCount } = await client.query(
      `SELECT FROM catalog_meta
       WHERE version = 0 AND ${SEEDED_TABLES.map((name) => `NOT EXISTS (TABLE ${name})`).join(' AND ')}
       FOR UPDATE`,
    );
    if (rowCount === 0) return false;

    for (const tableName of SEEDED_TABLES) await upsertRows(client, tableName, catalog[tableName]);
    await seedCueWords(client);
    await client.query(`ANALYZE ${SEEDED_TABLES.join()}`);
    await generateRoutes(client);
    await publishNextVersion(client);
    return true;
  });
}
