import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { DatabaseError } from 'pg';
import { createServer, mergeConfig } from 'vite';
import { number, object, string } from 'yup';
import { describeError } from '../src/editor/commands/describeError';
import { printSeedResult } from '../src/editor/commands/setupCommands';
import { withClient } from '../src/editor/database/connection';
import { migrateDatabase } from '../src/editor/database/migrateDatabase';
import { seedDatabase } from '../src/editor/database/seedDatabase';
import { EditorError } from '../src/editor/problems';
import { countMissingStarterQuotes } from '../src/editor/quotes/starterWorks';
import { readStarterCatalog } from '../src/editor/starter/readStarterCatalog';
import { readSettings } from '../src/server/settings';
import { startServer } from '../src/server/startServer';
import { createDatabaseIfMissing, getDatabaseUrl } from './database';
import { createDraftPlugin } from './draftPreview';
import { buildFixture } from './fixture/buildFixture';
import { createViteConfig, GENERATED_DIRECTORY } from './preview/viteConfig';

const isDraft = process.argv.includes('--draft');

const environmentSchema = object({
  CATALOG_SOURCE: string().oneOf(['server', 'fixture']).default('server'),
  // Another port is another origin, so the draft has its own saved books and history.
  PREVIEW_PORT: number()
    .integer()
    .min(0)
    .max(65_535)
    .default(isDraft ? 5174 : 5173),
});

function writeFixtureFile(): void {
  const publicDirectory = path.join(GENERATED_DIRECTORY, 'public');
  mkdirSync(publicDirectory, { recursive: true });
  writeFileSync(
    path.join(publicDirectory, 'catalog.json'),
    JSON.stringify(buildFixture(readStarterCatalog())),
  );
}

async function prepareDatabase(databaseUrl: string): Promise<void> {
  try {
    await createDatabaseIfMissing(databaseUrl);
  } catch (error) {
    const lines = [
      `Cannot use PostgreSQL: ${describeError(error)}`,
      'Start it, or set DATABASE_URL=postgresql://USER:PASSWORD@HOST:5432/tri_knigi',
      'To run the preview without a database: CATALOG_SOURCE=fixture npm run dev',
    ];
    throw new Error(lines.join('\n'), { cause: error });
  }
  await withClient(databaseUrl, migrateDatabase);
  const seedResult = await withClient(databaseUrl, (client) => seedDatabase(client, readStarterCatalog()));
  if (seedResult.changedRowCount > 0 || seedResult.version) printSeedResult(seedResult);
  const missingQuoteCount = await withClient(databaseUrl, countMissingStarterQuotes);
  if (missingQuoteCount > 0) {
    console.log(
      `To add ${missingQuoteCount} quotes from public-domain books: npm run catalog -- quotes load`,
    );
  }
}

async function startBackend(): Promise<string> {
  const databaseUrl = getDatabaseUrl();
  await prepareDatabase(databaseUrl);
  const server = await startServer(
    readSettings({ LOG_LEVEL: 'warn', ...process.env, DATABASE_URL: databaseUrl }),
  );
  console.log(`Server:  ${server.url}/catalog/meta`);
  return server.url;
}

async function startDevelopment(): Promise<void> {
  const environment = environmentSchema.validateSync({ ...process.env });
  const isFixture = environment.CATALOG_SOURCE === 'fixture';
  if (isFixture) writeFixtureFile();
  const serverUrl = isFixture || isDraft ? '' : await startBackend();
  const preview = await createServer(
    mergeConfig(createViteConfig('development', serverUrl), {
      plugins: isDraft ? [await createDraftPlugin(getDatabaseUrl())] : [],
      server: { host: '127.0.0.1', port: environment.PREVIEW_PORT, strictPort: true },
    }),
  );
  await preview.listen();
  console.log(`Preview: ${preview.resolvedUrls?.local.join(' ') ?? ''}`);
}

startDevelopment().catch((error: unknown) => {
  console.error(
    error instanceof EditorError || error instanceof DatabaseError
      ? describeError(error)
      : (error as Error).message,
  );
  process.exit(1);
});
