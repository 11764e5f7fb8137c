import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { createTestDatabase, type TestDatabase } from '../support/postgres';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';

const cleanups: (() => unknown)[] = [];

afterEach(async () => {
  for (const cleanUp of cleanups.splice(0).reverse()) await cleanUp();
});

export function closeAfterTest<Resource extends { close: () => unknown }>(resource: Resource): Resource {
  cleanups.push(resource.close);
  return resource;
}

export function dropAfterTest(database: TestDatabase): TestDatabase {
  cleanups.push(database.drop);
  return database;
}

/** A synthetic catalog, published as version 1. The database is dropped after the test. */
export async function createPublishedDatabase(bookCount?: number): Promise<TestDatabase> {
  return dropAfterTest(await createTestDatabase({ seed: createSyntheticStarterCatalog(bookCount) }));
}

/** The directory is deleted after the test. */
export function createTemporaryDirectory(): string {
  const directory = mkdtempSync(path.join(tmpdir(), 'catalog-server-test-'));
  cleanups.push(() => rmSync(directory, { recursive: true }));
  return directory;
}
