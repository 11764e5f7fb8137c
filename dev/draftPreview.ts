import type { ClientBase } from 'pg';
import type { Plugin } from 'vite';
import { printProblems } from '../src/editor/commands/printLists';
import { readSnapshot, withClient } from '../src/editor/database/connection';
import { readDraftCatalog } from '../src/editor/database/draftCatalog';
import { countChanges } from '../src/editor/database/history';
import { listProblems } from '../src/editor/database/publishing';
import type { CatalogFixture } from './fixture/fixtureCatalogSource';

/** Omits the books that cannot be published, because the app refuses a whole catalog for one invalid row. */
async function readDraftFixture(client: ClientBase): Promise<CatalogFixture> {
  const catalog = await readDraftCatalog(client);
  const problems = await listProblems(client);
  printProblems('Публикации мешает; книг с ошибками в черновике нет', problems);
  const invalidIds = new Set(problems.map((problem) => problem.id));
  return {
    ...catalog,
    books: catalog.books.filter((book) => !invalidIds.has(book.id)),
    quotes: catalog.quotes.filter((quote) => !invalidIds.has(quote.book_id)),
    meta: { version: 1, updated_at: new Date().toISOString() },
  };
}

/** Serves the editors' unpublished tables as the preview's fixture. It only reads the database. */
export async function createDraftPlugin(databaseUrl: string): Promise<Plugin> {
  let cached: { changeCount: number; json: string } | undefined;
  // One sync requests the fixture many times, and starts again whenever its `updated_at` changes.
  const readDraftJson = () =>
    withClient(databaseUrl, (client) =>
      readSnapshot(client, async () => {
        const changeCount = await countChanges(client);
        if (cached?.changeCount !== changeCount) {
          cached = { changeCount, json: JSON.stringify(await readDraftFixture(client)) };
        }
        return cached.json;
      }),
    );
  await readDraftJson();
  return {
    name: 'draft-catalog',
    configureServer(server) {
      server.middlewares.use('/catalog.json', (_request, response, next) => {
        readDraftJson().then(
          (json) => response.setHeader('content-type', 'application/json').end(json),
          next,
        );
      });
    },
  };
}
