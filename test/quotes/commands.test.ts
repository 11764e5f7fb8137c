import { selectQuote } from '../../src/domain/selectQuote';
import { useDatabase } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { createFb2, createTemporaryDirectory } from './ebookFiles';

const PASSAGE = 'Одиночество робота длилось всю зиму — и ещё целую долгую весну.';
const SECOND_PASSAGE = 'На складе лежали болты и шайбы.';
// selectQuote breaks the last tie by id.
const LOWEST_ID = '00000000-0000-0000-0000-000000000000';
const FILLER = `<p>${'На складе лежали болты и шайбы. '.repeat(30)}</p>`;
const BODY = `<body><section><title><p>Глава 1</p></title><p>${PASSAGE}</p>${FILLER}</section></body>`;

const { directory, writeFile } = createTemporaryDirectory();
const bookPath = writeFile('book.fb2', createFb2(BODY));
const retitledBookPath = writeFile('other.fb2', createFb2(BODY, { title: 'Книга 12' }));
const database = useDatabase();

const runQuotes = (...args) => runCatalogInProcess(['quotes', ...args], { databaseUrl: database.url });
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
const insertQuote = (text, { tags = [], isStarter = false } = {}) =>
  database.query(
    `INSERT INTO quotes (id, book_id, text, kind, source, tags, is_starter)
     SELECT $1, id, $2, 'verbatim', 'М., 1990', $3, $4 FROM books WHERE title = 'Книга 1'`,
    [LOWEST_ID, text, tags, isStarter],
  );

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

test('suggest refuses the file of another book', async () => {
  expect(await runQuotes('suggest', 'Книга 1', retitledBookPath)).toMatchObject({ exitCode: 1, stdout: '' });
});

test('suggest accepts a file that the editor confirms', async () => {
  expect((await runQuotes('suggest', 'Книга 1', retitledBookPath, '--same-book')).exitCode).toBe(0);
});

describe('what add says of readers', () => {
  const PROMISE = 'Читатели увидят это';

  test("they will see an editor's quote instead of a starter one", async () => {
    await insertQuote(SECOND_PASSAGE, { tags: ['problem_1'], isStarter: true });
    expect((await runAdd(bookPath, PASSAGE)).stdout).toContain(PROMISE);
    const quotes = await database.readQuotes('Книга 1');
    expect(selectQuote(quotes, quotes[0].book_id, { problem_1: 1 }).text).toBe(PASSAGE);
  });

  test("they will not see a quote that another editor's quote outranks", async () => {
    await insertQuote(SECOND_PASSAGE, { tags: ['problem_1'] });
    await database.query("UPDATE quotes SET is_default = (kind = 'verbatim')");
    const { stdout } = await runAdd(bookPath, PASSAGE);
    expect(stdout).toContain(SECOND_PASSAGE);
    expect(stdout).not.toContain(PROMISE);
  });

  test('they will not see the quote of an unpublished book', async () => {
    await database.query('UPDATE books SET published = false');
    const { stdout } = await runAdd(bookPath, PASSAGE);
    expect(stdout).toContain('Книга не опубликована');
    expect(stdout).not.toContain(PROMISE);
  });

  test('they will not see a quote on a theme that no card offers', async () => {
    await runAdd(bookPath, SECOND_PASSAGE, '--tags', 'hero_1');
    await database.query("UPDATE options SET published = false WHERE title = 'Проблема 1'");
    const { stdout } = await runAdd(bookPath, PASSAGE);
    expect(stdout).toContain('ни одна карточка');
    expect(stdout).not.toContain(PROMISE);
  });
});

describe('add', () => {
  test("stores the book's spelling and punctuation for pasted text", async () => {
    await runAdd(bookPath, 'одиночество робота длилось всю зиму, и еще целую долгую весну');
    expect(await listVerbatimQuotes()).toMatchObject([{ text: PASSAGE }]);
  });

  test('keeps the first verbatim quote as the only default', async () => {
    await runAdd(bookPath, PASSAGE);
    await runAdd(bookPath, SECOND_PASSAGE);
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
    ['an unknown code', [bookPath, '50-00000000'], 'в этой книге нет'],
    ['a tag that the book lacks', [bookPath, PASSAGE, '--tags', 'problem_2'], 'Её теги: «Проблема 1»'],
    ['a file of another book', [retitledBookPath, PASSAGE], 'В файле книга «Книга 12»'],
    ['a quote without an edition', [writeFile('book.txt', PASSAGE), PASSAGE, '--same-book'], '--source'],
    [
      'an untitled text',
      [writeFile('untitled.txt', PASSAGE), PASSAGE, '--source', 'М., 1990'],
      '--same-book',
    ],
    ['a damaged file', [writeFile('damaged.fb2', createFb2(BODY).slice(0, -200)), PASSAGE], 'повреждён'],
  ])('refuses %s and stores nothing', async (_, args, expectedMessage) => {
    expect(await runAdd(...args)).toMatchObject({
      exitCode: 1,
      stderr: expect.stringContaining(expectedMessage),
    });
    expect(await listVerbatimQuotes()).toEqual([]);
  });
});

describe('load', () => {
  const starterDatabase = useDatabase('starter');

  test('fails and names each book whose text is missing', async () => {
    const result = await runCatalogInProcess(['quotes', 'load', '--from', directory], {
      databaseUrl: starterDatabase.url,
    });
    expect(result).toMatchObject({
      exitCode: 1,
      stdout: expect.stringContaining('«Каштанка»: Нет такого файла'),
    });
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
