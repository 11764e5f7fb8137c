import { createTestDatabase } from '../support/postgres';
import { runCatalogCommand } from '../support/postgresCli';
import { createSyntheticStarterCatalog } from '../support/postgresSeed';
import { createFb2, createTemporaryDirectory } from './ebookFiles';

const PASSAGE = 'Одиночество робота длилось всю зиму — и ещё целую долгую весну.';
const FILLER = `<p>${'На складе лежали болты и шайбы. '.repeat(30)}</p>`;
const BODY = `<body><section><title><p>Глава 1</p></title><p>${PASSAGE}</p>${FILLER}</section></body>`;

const { writeFile } = createTemporaryDirectory();
const bookPath = writeFile('book.fb2', createFb2(BODY));
const retitledBookPath = writeFile('other.fb2', createFb2(BODY, { title: 'Книга 12' }));
let database;

const runQuotes = (...args) => runCatalogCommand(['quotes', ...args], { databaseUrl: database.url });
const runAdd = (filePath, passage, ...options) =>
  runQuotes('add', 'Книга 1', filePath, passage, '--tags', 'проблема 1', ...options);
const listVerbatimQuotes = async () =>
  (await database.query("SELECT text, tags, source, is_default FROM quotes WHERE kind = 'verbatim'")).rows;
const listDefaultTexts = async () =>
  (
    await database.query(
      "SELECT text FROM quotes JOIN books ON books.id = book_id WHERE title = 'Книга 1' AND is_default",
    )
  ).rows;
const insertQuote = (text) =>
  database.query("INSERT INTO quotes (book_id, text) SELECT id, $1 FROM books WHERE title = 'Книга 1'", [
    text,
  ]);

beforeAll(async () => {
  database = await createTestDatabase({ seed: createSyntheticStarterCatalog() });
});
afterEach(() =>
  database.query(
    "DELETE FROM cue_words; DELETE FROM quotes WHERE kind = 'verbatim'; UPDATE quotes SET is_default = true",
  ),
);
afterAll(() => database.drop());

test("add stores the passage that suggest found by an editor's cue word", async () => {
  await database.query("INSERT INTO cue_words (tag_id, word) VALUES ('problem_1', 'одиночеств*')");
  const { stdout } = await runQuotes('suggest', 'Книга 1', bookPath);
  const [, code] = /=== Проблема 1 ===\s+1\. код (\S+) · Глава 1/.exec(stdout);

  await runAdd(bookPath, code);

  expect(await listVerbatimQuotes()).toEqual([
    {
      text: PASSAGE,
      tags: ['problem_1'],
      source: 'Глава 1. Перевод: Тест Переводов. Тестиздат, 2020',
      is_default: true,
    },
  ]);
});

test('suggest searches by --words', async () => {
  expect((await runQuotes('suggest', 'Книга 1', bookPath, '--words', 'лето, зима')).stdout).toContain(
    PASSAGE,
  );
});

describe('add', () => {
  test("stores the book's spelling and punctuation for pasted text", async () => {
    await runAdd(bookPath, 'одиночество робота длилось всю зиму, и еще целую долгую весну');
    expect(await listVerbatimQuotes()).toMatchObject([{ text: PASSAGE }]);
  });

  test('keeps the first verbatim quote as the only default', async () => {
    await runAdd(bookPath, PASSAGE);
    await runAdd(bookPath, 'На складе лежали болты и шайбы.');
    expect(await listDefaultTexts()).toEqual([{ text: PASSAGE }]);
  });

  test('adds tags to a stored quote instead of duplicating it', async () => {
    await insertQuote(PASSAGE.replace('—', '-'));
    await runAdd(bookPath, PASSAGE, '--tags', 'problem_1, Герой 1');
    expect(await listVerbatimQuotes()).toMatchObject([{ tags: ['problem_1', 'hero_1'] }]);
  });

  test("lets options override the file's metadata", async () => {
    await runAdd(retitledBookPath, PASSAGE, '--other-title', '--chapter', 'Пролог', '--source', 'М., 1990');
    expect(await listVerbatimQuotes()).toMatchObject([{ source: 'Пролог. М., 1990' }]);
  });

  test.each([
    ['a misquote', [bookPath, PASSAGE.replace('зиму', 'осень')], `Ближайший отрывок:\n${PASSAGE}`],
    ['part of a sentence', [bookPath, 'Одиночество робота длилось'], 'из целых предложений'],
    [
      'a passage over 600 characters',
      [bookPath, 'На складе лежали болты и шайбы. '.repeat(19)],
      'слишком длинный',
    ],
    ['an unknown code', [bookPath, '50-00000000'], 'в этом файле нет'],
    ['a tag that the book lacks', [bookPath, PASSAGE, '--tags', 'problem_2'], 'Её теги: «Проблема 1»'],
    ['a file of another book', [retitledBookPath, PASSAGE], 'В файле книга «Книга 12»'],
    ['a quote without an edition', [writeFile('book.txt', PASSAGE), PASSAGE], '--source'],
    ['a damaged file', [writeFile('damaged.fb2', createFb2(BODY).slice(0, -200)), PASSAGE], 'повреждён'],
  ])('refuses %s and stores nothing', async (_, args, expectedMessage) => {
    expect(await runAdd(...args)).toMatchObject({
      exitCode: 1,
      stderr: expect.stringContaining(expectedMessage),
    });
    expect(await listVerbatimQuotes()).toEqual([]);
  });
});

describe('verify', () => {
  test('succeeds when every verbatim quote is in the text', async () => {
    await insertQuote(PASSAGE);
    expect(await runQuotes('verify', 'Книга 1', bookPath)).toMatchObject({
      exitCode: 0,
      stdout: expect.stringContaining('Есть в тексте. Глава 1'),
    });
  });

  test('fails and prints the nearest passage for a misquote', async () => {
    await insertQuote(PASSAGE.replace('зиму', 'осень'));
    expect(await runQuotes('verify', 'Книга 1', bookPath)).toMatchObject({
      exitCode: 1,
      stdout: expect.stringContaining(PASSAGE),
    });
  });
});
