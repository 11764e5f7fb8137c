import { mkdtempSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import sharp from 'sharp';
import { createCatalogIndex } from '../../src/domain/catalogIndex';
import { listPaths } from '../../src/domain/quiz';
import { getStepCards } from '../../src/domain/quizCards';
import { withClient } from '../../src/editor/database/connection';
import { readDraftCatalog } from '../../src/editor/database/draftCatalog';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { createTestDatabase } from '../support/postgres';
import { PUBLISH_SQL } from './fixtures';

const GUIDE = readFileSync(path.resolve(__dirname, '../../docs/editors-guide.md'), 'utf8');
const COMMAND_PREFIX = 'npm run catalog -- ';
const directory = mkdtempSync(path.join(tmpdir(), 'editors-guide-test-'));
const coverPath = path.join(directory, 'обложка.jpg');

let database;
/** As the guide's console recipes publish it. */
let catalog;

async function runCommandLine(line) {
  const args = Array.from(
    line
      .replace(COMMAND_PREFIX, '')
      .replace('обложка.jpg', `"${coverPath}"`)
      .matchAll(/"(.*?)"|\S+/g),
    (match) => match[1] ?? match[0],
  );
  const { exitCode, stdout, stderr } = await runCatalogInProcess(args, {
    databaseUrl: database.url,
    env: { COVERS_DIRECTORY: directory },
  });
  if (exitCode !== 0) throw new Error(`"${line}" exited with ${exitCode}: ${stdout}${stderr}`);
}

beforeAll(async () => {
  database = await createTestDatabase({ seed: 'starter' });
  await sharp({ create: { width: 20, height: 30, channels: 3, background: 'red' } }).toFile(coverPath);
  for (const [, language, code] of GUIDE.matchAll(/^```(\w*)\n(.*?)\n```$/gms)) {
    if (language === 'sql') await database.query(code);
    else for (const line of code.split('\n')) await runCommandLine(line);
    if (code.includes(PUBLISH_SQL)) catalog = await withClient(database.url, readDraftCatalog);
  }
}, 180_000);

afterAll(async () => {
  await database.drop();
  rmSync(directory, { recursive: true });
});

describe('after every command and SQL block of the guide has run on the starter collection,', () => {
  test('the added and renamed card is shown and has enough books', () => {
    const [hero, situation, problem] = listPaths(catalog.options).find(
      (choices) => choices[2].title === 'Хочется домой',
    );
    expect(getStepCards(createCatalogIndex(catalog), [hero, situation], 14)).toContainEqual(problem);
  });

  test('the removed card is gone', async () => {
    const [removedCard] = (await database.query("SELECT id FROM options WHERE title = 'Игра на выживание'"))
      .rows;
    expect(catalog.options.map((option) => option.id)).not.toContain(removedCard.id);
  });

  test('the routes of the new card are tuned', () => {
    expect(catalog.routes).toContainEqual(
      expect.objectContaining({ weights: { warm: 1 }, inherits_weights: true }),
    );
  });

  test('the rollback has not returned the withdrawn book', async () => {
    const { rows } = await database.query(
      "SELECT FROM current_release_rows WHERE table_name = 'books' AND row_json ->> 'title' = 'Десять негритят'",
    );
    expect(rows).toEqual([]);
  });
});
