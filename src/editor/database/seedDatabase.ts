import type { ClientBase } from 'pg';
import { getCoversDirectory } from '../covers/bookCovers';
import type { Problem } from '../problems';
import { seedCueWords } from '../quotes/cueWords';
import { retagStarterQuotes } from '../quotes/storeStarterQuotes';
import type { StarterCatalog } from '../starter/readStarterCatalog';
import { queryRow, runTransaction } from './connection';
import { attributeToStarter } from './history';
import {
  generateRoutes,
  listAdvice,
  listPublishingProblems,
  lockCatalog,
  publishNextVersion,
  publishUnlessPending,
} from './publishing';
import { listDeletedIds } from './seed/deletedReferences';
import { mergeRow, type Row } from './seed/mergeRow';
import { deleteRetiredQuoteHashes, retireContent, retireDictionary, retireOptions } from './seed/retireRows';
import { seedBooks } from './seed/seedBooks';
import { addConflicts, isDeleted, writeMergedRows, type SeedContext } from './seed/seedContext';
import { readStoredRows, type SeededTable } from './seed/storedRows';

const POSITION_INCREMENT = 10;

export interface SeedResult {
  /** `foreign`: the database holds a catalog that was never seeded, and was left alone. */
  status: 'created' | 'updated' | 'unchanged' | 'foreign';
  changedRowCount: number;
  /** Undefined if nothing was published. */
  version?: number;
  /** Conflicts, and the editors' rows that the new content affects. */
  notices: Problem[];
  /** What blocks publishing the update. */
  problems: Problem[];
}

async function seedTable(context: SeedContext, table: SeededTable, starterRows: Row[]): Promise<void> {
  const storedRows = await readStoredRows(context.client, table);
  const mergedRows = starterRows
    .filter((row) => !isDeleted(storedRows.get(row.id)))
    .map((row) => mergeRow(storedRows.get(row.id), row));
  await addConflicts(context, table, mergedRows);
  await writeMergedRows(context, table, storedRows, mergedRows);
}

async function seedOrderedTable(
  context: SeedContext,
  table: SeededTable,
  starterRows: { id: string }[],
): Promise<void> {
  const rows = starterRows.map((row, index) => ({ ...row, position: (index + 1) * POSITION_INCREMENT }));
  await seedTable(context, table, rows);
  // An editor's next row goes last.
  await context.client.query(
    `SELECT setval(pg_get_serial_sequence($1, 'position'), greatest(max(position), 1)) FROM ${table}`,
    [table],
  );
}

/** In foreign key order. The options precede the books, which keep the retired tags that a card still asks for. */
async function mergeCatalog(context: SeedContext): Promise<void> {
  const { client, catalog } = context;
  await seedOrderedTable(context, 'facets', catalog.facets);
  // PostgreSQL creates the main themes.
  const seededTags = catalog.tags.filter((tag) => tag.facet !== 'main_theme');
  await seedOrderedTable(context, 'tags', seededTags);
  context.deletedIds = await listDeletedIds(client, catalog.tags);
  await seedTable(context, 'steps', catalog.steps);
  await seedOrderedTable(context, 'options', catalog.options);
  await retireOptions(context);
  await seedOrderedTable(context, 'wishes', catalog.wishes);
  await seedTable(context, 'known_titles', catalog.known_titles);
  await seedBooks(context);
  for (const table of ['books', 'wishes', 'known_titles'] as const) await retireContent(context, table);
  await deleteRetiredQuoteHashes(context);
  context.changedRowCount += await retagStarterQuotes(client);
  await retireDictionary(context);
  await seedCueWords(client);
}

/** Lists the advice on the editors' own rows and on those that kept an editor's version. */
async function listAffectedRows({ client, catalog, notices }: SeedContext): Promise<Problem[]> {
  const starterIds = new Set([...catalog.books, ...catalog.options].map((row) => row.id));
  return (await listAdvice(client)).filter(
    ({ table, id }) =>
      id && table !== 'quotes' && (!starterIds.has(id) || notices.some((notice) => notice.id === id)),
  );
}

/**
 * Loads `catalog` into an empty database, or merges it into a seeded one, and publishes it unless an editor's work is
 * pending. docs/database.md has the rules of the merge.
 */
export function seedDatabase(
  client: ClientBase,
  catalog: StarterCatalog,
  overwrittenBookIds: string[] = [],
  coversDirectory = getCoversDirectory(),
): Promise<SeedResult> {
  return runTransaction(client, async () => {
    await lockCatalog(client);
    await attributeToStarter(client);
    const { isSeeded, isEmpty } = await queryRow<{ isSeeded: boolean; isEmpty: boolean }>(
      client,
      `SELECT EXISTS (SELECT FROM internal.starter_rows WHERE table_name = 'steps') AS "isSeeded",
         version = 0 AND NOT EXISTS (SELECT FROM books UNION ALL SELECT FROM steps UNION ALL SELECT FROM tags) AS "isEmpty"
       FROM catalog_meta`,
    );
    if (!isSeeded && !isEmpty) return { status: 'foreign', changedRowCount: 0, notices: [], problems: [] };
    if (isEmpty) await client.query('SET LOCAL catalog.is_first_seed = on');

    const context: SeedContext = {
      client,
      catalog,
      overwrittenBookIds,
      deletedIds: new Set(),
      changedRowCount: 0,
      notices: [],
    };
    await mergeCatalog(context);
    const result = { changedRowCount: context.changedRowCount, notices: context.notices, problems: [] };
    if (context.changedRowCount > 0) {
      await generateRoutes(client);
      await client.query('ANALYZE tags, options, routes, books, quotes, internal.changes');
    }
    if (isEmpty)
      return { ...result, status: 'created', version: await publishNextVersion(client, 'include') };
    // An earlier run may have stored content that it could not publish.
    const version = await publishUnlessPending(client, coversDirectory);
    if (context.changedRowCount === 0 && !version) return { ...result, status: 'unchanged' };
    return {
      ...result,
      status: 'updated',
      version,
      notices: [...context.notices, ...(await listAffectedRows(context))],
      problems: version ? [] : await listPublishingProblems(client, coversDirectory),
    };
  });
}
