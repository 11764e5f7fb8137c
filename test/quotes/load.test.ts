import { once } from 'node:events';
import { createServer } from 'node:http';
import { describeError } from '../../src/editor/commands/describeError';
import { withTransaction } from '../../src/editor/database/connection';
import { createFingerprint } from '../../src/editor/quotes/fingerprint';
import { resolveStarterQuotes } from '../../src/editor/quotes/resolveStarterQuotes';
import { countMissingStarterQuotes, listPendingWorks } from '../../src/editor/quotes/starterWorks';
import { retagStarterQuotes, storeStarterQuotes } from '../../src/editor/quotes/storeStarterQuotes';
import { useDatabase } from '../db/fixtures';
import { encodeText } from '../support/encodeText';
import { createTemporaryDirectory } from './ebookFiles';

const PASSAGE = 'Робот ждал — и никто не шёл…';
const SECOND_PASSAGE = 'Настал вечер.';
const TEXT = `Настало утро. Робот ждал -- и никто не шёл... ${SECOND_PASSAGE}`;
const VERSE = 'Робот ждал —\nИ никто не шёл.';

const database = useDatabase();
const workByBookNumber = new Map();
const { directory, writeFile } = createTemporaryDirectory();
const handlerByPath = new Map();
const requestedPaths = [];
const server = createServer((request, response) => {
  requestedPaths.push(request.url);
  handlerByPath.get(request.url)(response);
});

/** Adds the passages of «Книга N» and serves its text. */
function addWork(
  bookNumber,
  { body = TEXT, handleRequest = (response) => response.end(body), texts = [PASSAGE], ...fields } = {},
) {
  handlerByPath.set(`/${bookNumber}`, handleRequest);
  const tags = [`problem_${((bookNumber - 1) % 3) + 1}`];
  workByBookNumber.set(bookNumber, {
    slug: `synthetic-${bookNumber}`,
    url: `http://127.0.0.1:${server.address().port}/${bookNumber}`,
    encoding: 'utf-8',
    format: 'text',
    edition: 'Тестовое издание',
    passages: texts.map((text) => ({ tags, chapter: 'Глава 1', ...createFingerprint(text) })),
    ...fields,
  });
}

async function loadQuotes(options = {}) {
  const resolvedWorks = await resolveStarterQuotes(await listPendingWorks(database, listWorks()), options);
  const result = await withTransaction(database.url, (client) => storeStarterQuotes(client, resolvedWorks));
  return { ...result, failures: resolvedWorks.flatMap(({ errors }) => errors.map(describeError)) };
}

const listWorks = () => [...workByBookNumber.values()];
const listVerbatimQuotes = async () =>
  (
    await database.query(
      "SELECT text, tags, source, is_default, is_starter FROM quotes WHERE kind = 'verbatim' ORDER BY is_default DESC",
    )
  ).rows;
const getVersion = async () => (await database.query('TABLE catalog_meta')).rows[0].version;

beforeAll(() => once(server.listen(0, '127.0.0.1'), 'listening'));
afterEach(() => {
  requestedPaths.length = 0;
  workByBookNumber.clear();
});
afterAll(() => server.close().closeAllConnections());

test('stores passages with tags and source, the first as the default', async () => {
  addWork(1, { texts: [PASSAGE, SECOND_PASSAGE] });
  await loadQuotes();
  const fields = { tags: ['problem_1'], source: 'Глава 1. Тестовое издание', is_starter: true };
  expect(await listVerbatimQuotes()).toEqual([
    { ...fields, text: PASSAGE, is_default: true },
    { ...fields, text: SECOND_PASSAGE, is_default: false },
  ]);
});

test.each([
  ['windows-1251 text', { encoding: 'windows-1251', body: encodeText(TEXT, 'windows-1251') }, PASSAGE],
  [
    'TEI prose',
    {
      format: 'tei',
      body: '<TEI><sp><speaker>Винтик</speaker><p><stage>(тихо)</stage>. Робот<note>Сноска.</note> ждал – и\n  никто не шёл... <stage>(Уходит.)</stage></p></sp></TEI>',
    },
    PASSAGE,
  ],
  [
    'TEI verse',
    {
      format: 'tei',
      body: '<TEI><sp><speaker>Винтик</speaker><l>Робот ждал –</l><l>И никто не шёл.</l></sp></TEI>',
    },
    VERSE,
  ],
  [
    'tagged text',
    { format: 'tagged-text', body: '<h1>I</h1>\n<i>Робот</i>[* Сноска.] ждал —<delimiter>И никто не шёл.' },
    VERSE,
  ],
])('downloads %s', async (_, work, expectedText) => {
  addWork(1, work);
  await loadQuotes();
  expect(await listVerbatimQuotes()).toMatchObject([{ text: expectedText }]);
});

test('reads a directory instead of downloading', async () => {
  addWork(1, { format: 'tei', encoding: 'windows-1251' });
  writeFile('synthetic-1.txt', TEXT);
  expect(await loadQuotes({ textsDirectory: directory })).toMatchObject({ storedCount: 1 });
  expect(requestedPaths).toEqual([]);
});

// Saved books on phones refer to quotes by id.
test('derives the id of a quote from its book and its words', async () => {
  addWork(1);
  await loadQuotes();
  expect(await database.queryColumn("SELECT id FROM quotes WHERE kind = 'verbatim'")).toEqual([
    '2899f356-c99e-5535-aaee-a8875d48d32a',
  ]);
});

test('counts the passages that are still missing', async () => {
  addWork(1, { texts: [PASSAGE, 'Этого в тексте нет.'] });
  expect(await countMissingStarterQuotes(database, listWorks())).toBe(2);
  await loadQuotes();
  expect(await countMissingStarterQuotes(database, listWorks())).toBe(1);
});

describe('failures', () => {
  test.each([
    [
      'changed words',
      (response) => response.end(TEXT.replace('ждал', 'спал')),
      'problem_1, Глава 1) не найден',
    ],
    ['an HTTP error', (response) => response.writeHead(404).end(TEXT), 'ошибкой 404'],
    ['a dropped connection', (response) => response.destroy(), 'нет связи'],
    ['an oversized body', (response) => response.end(Buffer.alloc(51 * 2 ** 20)), '50 МБ'],
  ])('reports %s and loads the next book', async (_, handleRequest, expectedMessage) => {
    addWork(1, { handleRequest });
    addWork(2);
    expect((await loadQuotes()).failures).toEqual([expect.stringContaining(expectedMessage)]);
    expect(await listVerbatimQuotes()).toMatchObject([{ tags: ['problem_2'] }]);
  });

  test('reports a stalled body after the timeout', async () => {
    addWork(1, { handleRequest: (response) => response.write(TEXT) });
    const { failures } = await loadQuotes({ downloadTimeoutMs: 200 });
    expect(failures).toEqual([expect.stringContaining('не ответил вовремя')]);
  });

  test('stops downloading after three consecutive network errors', async () => {
    for (const bookNumber of [1, 2, 3, 4, 5])
      addWork(bookNumber, { handleRequest: (response) => response.destroy() });
    await loadQuotes();
    expect(requestedPaths).toEqual(['/1', '/2', '/3']);
  });
});

describe('a second run', () => {
  test('downloads only what the first run missed', async () => {
    addWork(1);
    addWork(2, { body: '' });
    await loadQuotes();
    addWork(2);
    expect(await loadQuotes()).toMatchObject({ storedCount: 1, failures: [] });
    expect(requestedPaths).toEqual(['/1', '/2', '/2']);
  });

  test.each([
    ['an edited quote', "UPDATE quotes SET text = 'Правка.', source = 'М., 1990' WHERE kind = 'verbatim'"],
    ['a deletion', "DELETE FROM quotes WHERE kind = 'verbatim'"],
  ])('preserves %s', async (_, sql) => {
    addWork(1);
    await loadQuotes();
    await database.query(sql);
    const expectedQuotes = await listVerbatimQuotes();
    await loadQuotes();
    expect(await listVerbatimQuotes()).toEqual(expectedQuotes);
  });

  test("preserves an editor's choice of default when it adds a passage", async () => {
    addWork(1);
    await loadQuotes();
    await database.query("UPDATE quotes SET is_default = (kind = 'retelling')");
    addWork(1, { texts: [PASSAGE, SECOND_PASSAGE] });
    await loadQuotes();
    expect(await listVerbatimQuotes()).toMatchObject([{ is_default: false }, { is_default: false }]);
  });

  test('stores no duplicate when it is concurrent with the first', async () => {
    addWork(1);
    await Promise.all([loadQuotes(), loadQuotes()]);
    expect(await listVerbatimQuotes()).toHaveLength(1);
  });
});

test.each([
  ['deleted the book', "DELETE FROM books WHERE title = 'Книга 1'"],
  ['removed the problem', "UPDATE books SET tags = array_remove(tags, 'problem_1')"],
  [
    'added the same words',
    `INSERT INTO quotes (book_id, kind, source, text) SELECT id, 'verbatim', 'М., 1990', '${PASSAGE}' FROM books`,
  ],
])('skips a passage after an editor has %s', async (_, sql) => {
  addWork(1);
  await database.query(sql);
  expect(await loadQuotes()).toMatchObject({ storedCount: 0, failures: [] });
});

test("keeps an editor's own default quote", async () => {
  await database.query("UPDATE quotes SET text = 'Пересказ редактора.'");
  addWork(1);
  await loadQuotes();
  expect(await listVerbatimQuotes()).toMatchObject([{ is_default: false }]);
});

describe('retagging', () => {
  const REPLACE_THEME_SQL = "UPDATE books SET tags = '{problem_2}'";

  test.each([
    ['changes a quote whose theme the book has lost', REPLACE_THEME_SQL, 'problem_2'],
    ['keeps a theme that the book still has', "UPDATE books SET tags = '{problem_1,problem_2}'", 'problem_1'],
    ['skips a reviewed book', `${REPLACE_THEME_SQL}; UPDATE books SET reviewed_by = 'Редактор'`, 'problem_1'],
  ])('%s', async (_name, sql, expectedTag) => {
    addWork(1);
    await loadQuotes();
    await database.query(sql);
    addWork(1, { passages: [{ tags: ['problem_2'], ...createFingerprint(PASSAGE) }] });
    await retagStarterQuotes(database, listWorks());
    expect(await listVerbatimQuotes()).toMatchObject([{ tags: [expectedTag] }]);
  });
});

describe('publishing', () => {
  test('publishes the loaded quotes once', async () => {
    addWork(1);
    const version = await getVersion();
    await loadQuotes();
    await loadQuotes();
    expect(await getVersion()).toBe(version + 1);
  });

  test.each([
    ['release a pending edit', "UPDATE books SET annotation = 'Черновик.' WHERE title = 'Книга 2'"],
    [
      'withdraw a review',
      "UPDATE books SET reviewed_by = 'Редактор'; UPDATE catalog_meta SET version = version + 1",
    ],
    [
      'serve a cover that has no file',
      "UPDATE books SET cover_url = '/covers/missing.webp'; UPDATE catalog_meta SET version = version + 1",
    ],
  ])('does not publish when that would %s', async (_, sql) => {
    addWork(1);
    await database.query(sql);
    const version = await getVersion();
    expect(await loadQuotes()).toMatchObject({ storedCount: 1, isPublished: false });
    expect(await getVersion()).toBe(version);
  });
});
