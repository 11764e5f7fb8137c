import { readStarterCueWords } from '../../src/editor/quotes/cueWords';
import { readStarterWorks } from '../../src/editor/quotes/starterWorks';
import { readStarterCatalog } from '../../src/editor/starter/readStarterCatalog';
import { deriveRowId } from '../../src/editor/starter/starterFiles';

const catalog = readStarterCatalog();
const themeIds = catalog.tags.filter(({ facet }) => facet === 'problem').map(({ id }) => id);
const works = readStarterWorks().map((work) => ({
  ...work,
  book: catalog.books.find(({ id }) => id === deriveRowId('book', work.slug)),
}));

test('at least 200 passages are pinned', () => {
  expect(works.flatMap(({ passages }) => passages).length).toBeGreaterThanOrEqual(200);
});

test('every public address is pinned to a commit', () => {
  expect(works.filter(({ url }) => !/^https:\/\/.+\/[0-9a-f]{40}\//.test(url))).toEqual([]);
});

test('every passage file names a public-domain book', () => {
  expect(works.filter(({ book }) => !book?.public_domain).map(({ slug }) => slug)).toEqual([]);
});

test('every passage is tagged only with themes of its book', () => {
  const invalidTags = works.flatMap(({ slug, book, passages }) =>
    passages
      .flatMap(({ tags }) => tags)
      .filter((tag) => !themeIds.includes(tag) || !book?.tags.includes(tag))
      .map((tag) => `${slug}: ${tag}`),
  );
  expect(invalidTags).toEqual([]);
});

test('the themes and only they have cue words', () => {
  expect(new Set(readStarterCueWords().map(({ tag_id }) => tag_id))).toEqual(new Set(themeIds));
});
