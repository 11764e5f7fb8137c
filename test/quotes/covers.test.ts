import { rmSync } from 'node:fs';
import path from 'node:path';
import sharp from 'sharp';
import { listMissingCovers } from '../../src/editor/covers/bookCovers';
import { seedDatabase } from '../../src/editor/database/seedDatabase';
import { PUBLISH_SQL, useDatabase } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { createTemporaryDirectory } from './ebookFiles';

const database = useDatabase();
const { directory } = createTemporaryDirectory();
const imagePath = path.join(directory, 'image.png');
const coversDirectory = path.join(directory, 'covers');

const runCommand = (...args) =>
  runCatalogInProcess(args, { databaseUrl: database.url, env: { COVERS_DIRECTORY: coversDirectory } });

beforeAll(() =>
  sharp({ create: { width: 20, height: 30, channels: 3, background: 'red' } }).toFile(imagePath),
);
beforeEach(() => runCommand('cover', 'Книга 1', imagePath));

test('a stored cover can be published', async () => {
  await runCommand('publish');
  expect(await database.readServedRows('books')).toContainEqual(
    expect.objectContaining({ title: 'Книга 1', cover_url: expect.stringMatching(/^\/covers\//) }),
  );
});

test('--remove removes the cover', async () => {
  await runCommand('cover', 'Книга 1', '--remove');
  expect((await database.readBook('Книга 1')).cover_url).toBeNull();
});

test('the cover stays when neither an image nor --remove is given', async () => {
  expect((await runCommand('cover', 'Книга 1')).exitCode).toBe(2);
  expect((await database.readBook('Книга 1')).cover_url).not.toBeNull();
});

test('does not say that readers will see the cover of an unpublished book', async () => {
  await database.query("UPDATE books SET published = false WHERE title = 'Книга 2'");
  expect((await runCommand('cover', 'Книга 2', imagePath)).stdout).toMatch(/читателям она не видна\.\n$/);
});

describe('a missing cover file', () => {
  beforeEach(() => rmSync(coversDirectory, { recursive: true }));

  test.each(['check', 'publish'])('fails %s', async (command) => {
    const { exitCode, stdout, stderr } = await runCommand(command);
    expect(stdout + stderr).toContain('«Книга 1»: нет файла обложки');
    expect(exitCode).toBe(1);
  });

  test('keeps seed from publishing new starter content', async () => {
    await database.query(PUBLISH_SQL);
    const catalog = createSyntheticStarterCatalog();
    catalog.books[1].annotation = 'Новая аннотация.';
    expect(await database.runOperation(seedDatabase, catalog, [], coversDirectory)).toMatchObject({
      version: undefined,
      problems: [{ code: 'cover.missing-file' }],
    });
  });

  test('is no problem for an unpublished book', async () => {
    await database.query("UPDATE books SET published = false WHERE title = 'Книга 1'");
    expect(await listMissingCovers(database, coversDirectory)).toEqual([]);
  });
});
