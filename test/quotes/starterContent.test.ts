import { readStarterCueWords } from '../../src/editor/quotes/cueWords';
import { listPassageSlugs, readPassageFile } from '../../src/editor/quotes/passageFiles';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { STARTER_CONTENT_DIRECTORY } from '../../src/editor/starter/starterFiles';
import { createTestDatabase } from '../support/postgres';

const works = listPassageSlugs(STARTER_CONTENT_DIRECTORY).map((slug) => ({
  slug,
  ...readPassageFile(STARTER_CONTENT_DIRECTORY, slug),
}));

test('at least 80 books have a pinned passage', () => {
  expect(works.filter(({ passages }) => passages.length > 0).length).toBeGreaterThanOrEqual(80);
});

test('at least 200 passages are pinned', () => {
  expect(works.flatMap(({ passages }) => passages).length).toBeGreaterThanOrEqual(200);
});

test('every public address is pinned to a commit', () => {
  expect(works.filter(({ url }) => !/^https:\/\/.+\/[0-9a-f]{40}\//.test(url))).toEqual([]);
});

test('seeding stores every starter cue word', async () => {
  const database = await createTestDatabase({ seed: readStarterCatalog() });
  try {
    expect((await database.query('TABLE cue_words')).rowCount).toBe(readStarterCueWords().length);
  } finally {
    await database.drop();
  }
});
