import { readFile, writeFile } from 'node:fs/promises';
import { Workbook } from 'exceljs';
import fc from 'fast-check';
import { buildSearchUrl } from '../../src/domain/links';
import { withClient } from '../../src/editor/database/connection';
import { useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { encodeText } from '../support/encodeText';
import { formatCsvRows, NEW_BOOK_ROW, readCsvRows, writeCsvRows } from './sheetFixtures';

const database = useDatabase();
const directory = useTemporaryDirectory();

const runCommand = (command, fileName, ...flags) =>
  runCatalogInProcess([command, directory.resolvePath(fileName), ...flags], { databaseUrl: database.url });
const updateBook = (assignments, parameters = undefined) =>
  database.query(`UPDATE books SET ${assignments} WHERE title = 'Книга 1'`, parameters);

async function exportRows(...flags) {
  await runCommand('export', 'export.csv', '--overwrite', ...flags);
  return readCsvRows(directory.resolvePath('export.csv'));
}

async function importRows(rows, flags = ['--apply']) {
  await writeCsvRows(directory.resolvePath('list.csv'), rows);
  return runCommand('import', 'list.csv', ...flags);
}

describe.each(['books.csv', 'books.xlsx'])('export to %s, then import,', (fileName) => {
  async function expectRoundTripToChangeNothing() {
    const expectedTables = await database.readBookTables();
    await runCommand('export', fileName, '--overwrite');
    expect((await runCommand('import', fileName, '--apply')).stdout).toMatch(
      /^Новых книг: 0, изменённых: 0,/,
    );
    expect(await database.readBookTables()).toEqual(expectedTables);
  }

  test('changes nothing, even in rows that cannot be published', async () => {
    await updateBook(
      "tags = '{typo,genre_1,hero_1,hero_1}', genre = 'typo', shop_url = 'x', reviewed_by = 'да'",
    );
    await database.query(
      "INSERT INTO books (author, title) VALUES ('#', 'Копия'), ('#', 'Копия'); UPDATE quotes SET is_default = false",
    );
    await expectRoundTripToChangeNothing();
  });

  test('changes nothing for any text', async () => {
    const unit = fc.constantFrom(
      ...'=+-@\'";,<&\n\r\t ё́1😀\u0001\u00A0\uFFFE\uFFFD\u2028',
      '_x0041_',
      '&amp;',
    );
    const text = fc
      .string({ unit, minLength: 1, maxLength: 6 })
      .filter((value) => /[^\s\p{Cc}]/u.test(value));
    await database.query(
      `WITH added AS (
         INSERT INTO books (author, title, annotation, content_notes)
         SELECT text || 'А', 'Книга', text, ARRAY[text] FROM unnest($1::text[]) AS text RETURNING id, annotation
       )
       INSERT INTO quotes (book_id, text, source) SELECT id, annotation, annotation FROM added`,
      [fc.sample(text, { seed: 1, numRuns: 300, examples: ['_x0041_', "'=1", 'а\uFFFDб'] })],
    );
    await expectRoundTripToChangeNothing();
  });
});

describe('export', () => {
  test('escapes a formula in CSV, which starts with a byte-order mark', async () => {
    await updateBook("annotation = '=1+1'");
    await exportRows();
    expect(await readFile(directory.resolvePath('export.csv'), 'utf8')).toMatch(
      /^\uFEFF"Автор";"Название";.*;"'=1\+1";/s,
    );
  });

  test('gives a facet a drop-down list of its tags', async () => {
    await runCommand('export', 'books.xlsx');
    const workbook = await new Workbook().xlsx.readFile(directory.resolvePath('books.xlsx'));
    const sheet = workbook.getWorksheet('Книги');
    const [range] = sheet.getCell(2, (sheet.getRow(1).values as string[]).indexOf('Герой')).dataValidation
      .formulae;
    const [firstRow, lastRow] = range.match(/\d+/g).map(Number);
    expect(
      workbook
        .getWorksheet('Списки')
        .getColumn(1)
        .values.slice(firstRow, lastRow + 1),
    ).toEqual(['Герой 1', 'Герой 2', 'Герой 3']);
  });

  test('with --drafts leaves out published books', async () => {
    await updateBook('published = false');
    expect(await exportRows('--drafts')).toMatchObject([{ Название: 'Книга 1' }]);
  });

  test('does not replace a file unasked', async () => {
    await writeFile(directory.resolvePath('books.csv'), 'правки');
    expect((await runCommand('export', 'books.csv')).stderr).toContain('--overwrite');
    expect(await readFile(directory.resolvePath('books.csv'), 'utf8')).toBe('правки');
  });
});

test('a list adds a publishable book, and the output names its paths', async () => {
  expect((await importRows([NEW_BOOK_ROW])).stdout).toMatch(/«Новая книга»: в первой тройке на \d+ пут/);
  expect(await database.queryRows('TABLE publish_problems')).toEqual([]);
  expect(await database.readQuotes('Новая книга')).toMatchObject([
    { text: 'Первая мысль.', is_default: true, kind: 'retelling', is_starter: false },
    { text: 'Слова автора.', is_default: false, kind: 'verbatim', tags: ['problem_2'], source: 'Глава 1' },
  ]);
});

test('the account of a rough list names skipped rows, unknown values and what drafts lack', async () => {
  const { stdout } = await importRows([
    { Автор: 'Пробная А.', Название: 'Лето', Жанр: 'повесть' },
    { Название: 'Сборник' },
  ]);
  expect(stdout).toContain('! Строка 2 («Лето»), столбец «Жанр»: тега «повесть» нет в словаре.');
  expect(stdout).toContain('! Строка 3 («Сборник»): пропущена: нет автора.');
  expect(stdout).toContain('Не хватает: аннотации, жанра, возраста, цитаты или пересказа');
});

test('a preview writes nothing and does not wait for a writer', async () => {
  const [row] = await exportRows();
  const expectedTables = await database.readBookTables();
  await withClient(database.url, async (writer) => {
    await writer.query('BEGIN; LOCK books, quotes IN EXCLUSIVE MODE');
    expect((await importRows([{ ...row, Год: '1999' }], [])).stdout).toContain('Год: «2000» → «1999»');
  });
  expect(await database.readBookTables()).toEqual(expectedTables);
});

test('a signed book loses the quote that the reviewer erased', async () => {
  await importRows([NEW_BOOK_ROW]);
  const row = (await exportRows()).find(({ Название }) => Название === 'Новая книга');
  await importRows([{ ...row, Проверил: 'Анна', 'Цитата 1': '' }]);
  expect(await database.readQuotes('Новая книга')).toMatchObject([
    { text: 'Слова автора.', is_default: true },
  ]);
  expect((await database.readBook('Новая книга')).reviewed_by).toBe('Анна');
});

test('a derived shop link follows a corrected title', async () => {
  await importRows([{ Автор: 'Анна Пробная', Название: 'Лтео' }]);
  const [row] = await exportRows('--drafts');
  await importRows([{ ...row, Название: 'Лето' }]);
  expect((await database.readBook('Лето')).shop_url).toBe(
    buildSearchUrl('shop', { author: 'Анна Пробная', title: 'Лето' }),
  );
});

describe('a new facet', () => {
  const addFacet = () =>
    database.query(
      `INSERT INTO facets (id, title) VALUES ('season', 'Время года');
       INSERT INTO tags (id, facet, title) VALUES ('winter', 'season', 'Зима'), ('summer', 'season', 'Лето');
       UPDATE books SET tags = tags || '{winter}'`,
    );

  test('gets a column', async () => {
    await addFacet();
    const [row] = await exportRows();
    await importRows([{ ...row, 'Время года': row['Время года'].replace('Зима', 'Лето') }]);
    expect((await database.readBook('Книга 1')).tags).toContain('summer');
  });

  test('leaves an earlier export valid', async () => {
    const [row] = await exportRows();
    await addFacet();
    await importRows([{ ...row, Год: '1999' }]);
    expect(await database.readBook('Книга 1')).toMatchObject({
      year: 1999,
      tags: expect.arrayContaining(['winter']),
    });
  });
});

test('a character that saving in windows-1251 lost stays', async () => {
  await updateBook("annotation = 'Кафе́ Noël'");
  await writeFile(
    directory.resolvePath('list.csv'),
    encodeText(formatCsvRows(await exportRows()), 'windows-1251'),
  );
  expect((await runCommand('import', 'list.csv', '--apply')).stdout).toContain('без изменений: 12');
});

test('one invalid cell of an export is named and fails the whole import', async () => {
  const [firstRow, secondRow] = await exportRows();
  const { exitCode, stderr } = await importRows([
    { ...firstRow, Год: '1999' },
    { ...secondRow, Год: 'давно' },
  ]);
  expect([exitCode, (await database.readBook('Книга 1')).year]).toEqual([1, 2000]);
  expect(stderr).toContain('Строка 3 («Книга 2»), столбец «Год»: «давно» не подходит');
});

test('nothing changes when PostgreSQL rejects the last write', async () => {
  await database.query("ALTER TABLE quotes ADD CONSTRAINT injected_failure CHECK (text <> 'Слова автора.')");
  const expectedTables = await database.readBookTables();
  expect((await importRows([NEW_BOOK_ROW])).stderr).toContain('injected_failure');
  expect(await database.readBookTables()).toEqual(expectedTables);
});
