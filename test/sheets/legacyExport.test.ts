import path from 'node:path';
import { useDatabase, useTemporaryDirectory } from '../db/fixtures';
import { runCatalogInProcess } from '../support/catalogInProcess';
import { openWorkbook } from './sheetFixtures';

// Written by `export` of release 1.0.0, from five books of its starter collection.
const FIXTURE_PATH = path.join(__dirname, '../fixtures/export-1.0.0.xlsx');
const TITLE = 'Чучело';
const ROW_NUMBER = 3;

const database = useDatabase('starter');
const directory = useTemporaryDirectory();

/** `editRow` gets the cells of the book's row by header, and returns those to change. */
async function importEditedRow(editRow, removedHeader = undefined) {
  const workbook = await openWorkbook(FIXTURE_PATH);
  const [sheet] = workbook.worksheets;
  const headers = sheet.getRow(1).values as string[];
  const getCell = (header) => sheet.getCell(ROW_NUMBER, headers.indexOf(header));
  const cells = Object.fromEntries(headers.flatMap((header) => [[header, getCell(header).text]]));
  for (const [header, text] of Object.entries<string>(editRow(cells))) getCell(header).value = text;
  if (removedHeader) sheet.spliceColumns(headers.indexOf(removedHeader), 1);
  await workbook.xlsx.writeFile(directory.resolvePath('books.xlsx'));
  return runCatalogInProcess(['import', directory.resolvePath('books.xlsx'), '--apply'], {
    databaseUrl: database.url,
  });
}

test('an untouched file brings back no old tag, note or quote', async () => {
  const { stdout } = await runCatalogInProcess(['import', FIXTURE_PATH, '--apply'], {
    databaseUrl: database.url,
  });
  expect(stdout).toContain('Новых книг: 0, изменённых: 0, без изменений: 5');
});

test('«Темы» means topics even when the column «Проблемы» was deleted', async () => {
  expect((await importEditedRow(() => ({}), 'Проблемы')).stdout).toContain('без изменений: 5');
});

test("only the editor's own changes reach the updated book", async () => {
  const { tags } = await database.readBook(TITLE);
  await importEditedRow((cells) => ({
    Год: '1980',
    Проблемы: cells['Проблемы'].replace('; Травля', ''),
    Ситуации: `${cells['Ситуации']}; Волшебный мир`,
    Темы: `${cells['Темы']}; Интернет и игры`,
    Финалы: 'Выкрутиться',
    'Трудные темы': `${cells['Трудные темы']}; костёр`,
  }));
  const book = await database.readBook(TITLE);
  expect(book).toMatchObject({ year: 1980, content_notes: ['костёр'] });
  expect(book.tags.sort()).toEqual(
    [...tags.filter((tag) => !/^(main_|best_)?bullying$/.test(tag)), 'magic_world'].sort(),
  );
});

test('an added quote joins the rewritten ones', async () => {
  const { id } = await database.readBook(TITLE);
  await database.query("UPDATE quotes SET text = 'Переписано: ' || id WHERE book_id = $1", [id]);
  const storedQuotes = await database.readQuotes(TITLE);
  await importEditedRow(() => ({
    'Цитата 4': 'Ясная мысль.',
    'Вид цитаты 4': 'пересказ',
    'Теги цитаты 4': 'Травля',
  }));
  expect(await database.readQuotes(TITLE)).toMatchObject([...storedQuotes, { text: 'Ясная мысль.' }]);
});
