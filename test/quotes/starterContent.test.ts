import { readStarterCueWords } from '../../src/editor/quotes/cueWords';
import { listPassageSlugs, readPassageFile } from '../../src/editor/quotes/passageFiles';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { readBookEntries, STARTER_CONTENT_DIRECTORY } from '../../src/editor/starter/starterFiles';
import { createTestDatabase } from '../support/postgres';

const works = listPassageSlugs(STARTER_CONTENT_DIRECTORY).map((slug) => ({
  slug,
  ...readPassageFile(STARTER_CONTENT_DIRECTORY, slug),
}));

test('every starter passage is tagged with problems of a public-domain starter book', () => {
  const validPairs = readBookEntries()
    .filter((entry) => entry.public_domain)
    .flatMap(({ id, problems }) => Object.keys(problems).map((problem) => `${id}: ${problem}`));
  const pairs = works.flatMap(({ slug, passages }) =>
    passages.flatMap(({ tags }) => tags.map((tag) => `${slug}: ${tag}`)),
  );
  expect(pairs.filter((pair) => !validPairs.includes(pair))).toEqual([]);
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
