import { readFile, writeFile } from 'node:fs/promises';
import fc from 'fast-check';
import { readSheet } from 'read-excel-file/node';
import { describeImport } from '../../src/editor/sheets/describeImport';
import { exportBooks } from '../../src/editor/sheets/exportBooks';
import { importBooks } from '../../src/editor/sheets/importBooks';
import { selectBookId, useDatabase, useTemporaryDirectory } from './fixtures';
import { encodeWindows1251, formatCsvRows, NEW_BOOK_ROW, readCsvRows, writeCsvRows } from './sheetFiles';

const database = useDatabase();
const directory = useTemporaryDirectory();

const BOOK_NAME = { Автор: 'Автор 1', Название: 'Книга 1' };
const STORED_QUOTE = 'Мысль тестовой книги 1.';

const updateBook = (assignments, parameters = undefined) =>
  database.query(`UPDATE books SET ${assignments} WHERE title = 'Книга 1'`, parameters);
const addQuote = (text) =>
  database.query(`INSERT INTO quotes (book_id, text) VALUES (${selectBookId('Книга 1')}, $1)`, [text]);

async function exportRows() {
  await exportBooks(database.url, directory.resolvePath('export.csv'));
  return readCsvRows(directory.resolvePath('export.csv'));
}

async function importRows(rows, apply = true) {
  await writeCsvRows(directory.resolvePath('list.csv'), rows);
  return importBooks(database.url, directory.resolvePath('list.csv'), { apply });
}

describe.each(['csv', 'xlsx'])('export to %s, then import,', (extension) => {
  async function expectRoundTripToChangeNothing() {
    const filePath = directory.resolvePath(`books.${extension}`);
    const expectedTables = await database.readBookTables();
    await exportBooks(database.url, filePath);
    await importBooks(database.url, filePath, { apply: true });
    expect(await database.readBookTables()).toEqual(expectedTables);
  }

  test('changes nothing, even in rows that cannot be published', async () => {
    await updateBook(
      "tags = '{typo,genre_1,hero_1,hero_1}', genre = 'typo', shop_url = 'x', reviewed_by = 'да'",
    );
    await database.query(
      "INSERT INTO books (author, title) VALUES ('А', 'Копия'), ('А', 'Копия'); UPDATE quotes SET is_default = false",
    );
    await expectRoundTripToChangeNothing();
  });

  test('keeps a stored title that is enclosed in quotation marks', async () => {
    await updateBook("title = '«Книга 1»'");
    await expectRoundTripToChangeNothing();
  });

  test('changes nothing for any text', async () => {
    const unit = fc.constantFrom(
      ...'=+-@\'";,<&\n\r\t ё́1😀\u0001\u00A0\uFFFE\uFFFD\u2028',
      '_x0041_',
      '#N/A',
    );
    const text = fc
      .string({ unit, minLength: 1, maxLength: 6 })
      .filter((value) => /[^\s\p{Cc}]/u.test(value));
    const property = fc.asyncProperty(text, async (value) => {
      await updateBook("author = $1 || 'А', annotation = $1, content_notes = ARRAY[$1]", [value]);
      await database.query('UPDATE quotes SET text = $1, source = $1', [value]);
      await expectRoundTripToChangeNothing();
    });
    await fc.assert(property, { seed: 1, numRuns: 25, examples: [['_x0041_'], ["'=1"], ['а\uFFFDб']] });
  });
});

describe('export', () => {
  test('names tags by title', async () => {
    expect((await exportRows())[0]).toMatchObject({
      Жанр: 'Жанр 1',
      Герои: 'Герой 1',
      'Теги цитаты 1': 'Проблема 1',
    });
  });

  test('starts CSV with a byte-order mark and semicolons', async () => {
    await exportRows();
    expect(await readFile(directory.resolvePath('export.csv'), 'utf8')).toMatch(/^\uFEFF"Автор";"Название";/);
  });

  test('escapes a formula in CSV', async () => {
    await updateBook("annotation = '=1+1'");
    expect((await exportRows())[0]['Аннотация']).toBe("'=1+1");
  });

  test('stores a formula as text in XLSX', async () => {
    await updateBook("annotation = '=1+1'");
    await exportBooks(database.url, directory.resolvePath('books.xlsx'));
    expect((await readSheet(directory.resolvePath('books.xlsx')))[1]).toContain('=1+1');
  });
});

describe("an editor's own list", () => {
  test('is only previewed without apply', async () => {
    const expectedTables = await database.readBookTables();
    expect(describeImport(await importRows([NEW_BOOK_ROW], false))).toContain(
      '+ Анна Пробная, «Новая книга»',
    );
    expect(await database.readBookTables()).toEqual(expectedTables);
  });

  test('adds a publishable book with its quotes', async () => {
    expect((await importRows([NEW_BOOK_ROW])).publishProblems).toEqual([]);
    expect(await database.readBook('Новая книга')).toMatchObject({
      published: true,
      genre: 'genre_2',
      age_min: 12,
      tags: ['problem_1', 'problem_2'],
    });
    expect(await database.readQuotes('Новая книга')).toMatchObject([
      { text: 'Вторая мысль.', is_default: false, kind: 'verbatim', tags: ['problem_2'], source: 'Глава 1' },
      { text: 'Первая мысль.', is_default: true, kind: 'retelling' },
    ]);
  });

  test('with only authors and titles adds drafts', async () => {
    await importRows([{ Автор: 'Анна Пробная', Название: 'Черновик' }]);
    expect((await database.readBook('Черновик')).published).toBe(false);
  });

  test('previews what will block publishing', async () => {
    const { publishProblems } = await importRows([{ ...NEW_BOOK_ROW, Аннотация: '' }], false);
    expect(publishProblems).toEqual([
      { subject: 'Книга Анна Пробная, «Новая книга»', text: 'нет аннотации' },
    ]);
  });

  test('changes nothing the second time', async () => {
    await importRows([{ ...NEW_BOOK_ROW, Проверил: 'Эксперт' }]);
    const expectedTables = await database.readBookTables();
    await importRows([{ ...NEW_BOOK_ROW, Проверил: 'Эксперт' }]);
    expect(await database.readBookTables()).toEqual(expectedTables);
  });

  test('matches another spelling of the name and keeps the stored one', async () => {
    await updateBook("author = 'Пётр Пробный', title = 'Ёлка'");
    await importRows([{ Автор: 'ПРОБНЫЙ П.И.', Название: '«елка»', Год: '1999 г.' }]);
    expect(await database.readBook('Ёлка')).toMatchObject({ author: 'Пётр Пробный', year: 1999 });
  });

  test('gives a new book the stored spelling of its author and says so', async () => {
    await updateBook("author = 'Анна Тестова'");
    const result = await importRows([{ Автор: 'Тестова А. П.', Название: 'Черновик' }]);
    expect(describeImport(result)).toContain('«Тестова А. П.» → «Анна Тестова»');
    expect((await database.readBook('Черновик')).author).toBe('Анна Тестова');
  });

  test('stores a title without its enclosing quotation marks', async () => {
    await importRows([{ Автор: 'Анна Пробная', Название: '«Черновик»' }]);
    expect(await database.readBook('Черновик')).toBeDefined();
  });

  test('clears nothing with an empty cell', async () => {
    await importRows([{ ...BOOK_NAME, Год: '', Опубликована: '' }]);
    expect(await database.readBook('Книга 1')).toMatchObject({ year: 2000, published: true });
  });

  test('adds a quote beside the default one', async () => {
    await importRows([{ ...BOOK_NAME, Цитата: 'Ещё одна.' }]);
    expect(await database.readQuotes('Книга 1')).toMatchObject([
      { text: 'Ещё одна.', is_default: false },
      { text: STORED_QUOTE, is_default: true },
    ]);
  });

  test('adds a repeated row once', async () => {
    expect(await importRows([NEW_BOOK_ROW, NEW_BOOK_ROW])).toMatchObject({
      books: [{}],
      duplicateRowCount: 1,
    });
  });

  test('is refused when two rows of one book disagree', async () => {
    await expect(importRows([NEW_BOOK_ROW, { ...NEW_BOOK_ROW, Возраст: '14' }])).rejects.toThrow(
      'строка 3, столбец «Возраст от»: эта книга уже есть выше',
    );
  });
});

describe('an edited export', () => {
  test('renames a book by id', async () => {
    const [row] = await exportRows();
    const result = await importRows([{ ...row, Название: 'Иное название' }]);
    expect(describeImport(result)).toContain('Название: «Книга 1» → «Иное название»');
    expect((await database.readBook('Иное название')).id).toBe(row['id книги']);
  });

  test('clears an emptied cell', async () => {
    const [row] = await exportRows();
    await importRows([{ ...row, Год: '', Герои: '' }]);
    expect(await database.readBook('Книга 1')).toMatchObject({
      year: null,
      tags: ['problem_1', 'situation_1', 'ending_1'],
    });
  });

  test('deletes neither a missing book nor an erased quote', async () => {
    const expectedTables = await database.readBookTables();
    const [row] = await exportRows();
    expect(describeImport(await importRows([{ ...row, 'Цитата 1': '' }]))).toContain(
      'стёртая цитата остаётся',
    );
    expect(await database.readBookTables()).toEqual(expectedTables);
  });

  test('rewrites a quote under the same id', async () => {
    const [{ id }] = await database.readQuotes('Книга 1');
    const [row] = await exportRows();
    await importRows([{ ...row, 'Цитата 1': 'Совсем другая.' }]);
    expect(await database.readQuotes('Книга 1')).toMatchObject([{ id, text: 'Совсем другая.' }]);
  });

  test('makes the first quote the default', async () => {
    const [row] = await exportRows();
    await importRows([
      { ...row, 'Цитата 1': 'Главная.', 'Цитата 2': STORED_QUOTE, 'Вид цитаты 2': 'пересказ' },
    ]);
    expect(await database.readQuotes('Книга 1')).toMatchObject([
      { text: 'Главная.', is_default: true },
      { text: STORED_QUOTE, is_default: false },
    ]);
  });

  test('does not turn a retelling into a verbatim quote with an empty cell', async () => {
    const [row] = await exportRows();
    await importRows([{ ...row, 'Вид цитаты 1': '' }]);
    expect(await database.readQuotes('Книга 1')).toMatchObject([{ kind: 'retelling' }]);
  });

  test('keeps a character that saving in windows-1251 lost', async () => {
    await updateBook("annotation = 'Кафе́ Noël'");
    const filePath = directory.resolvePath('list.csv');
    await writeFile(filePath, encodeWindows1251(formatCsvRows(await exportRows())));
    await importBooks(database.url, filePath, { apply: true });
    expect((await database.readBook('Книга 1')).annotation).toBe('Кафе́ Noël');
  });

  test.each([
    ['typed over with a new book', { Автор: 'Анна Пробная', Название: 'Новая книга' }],
    ['sorted apart from its id', { Автор: 'Автор 2', Название: 'Книга 2' }],
  ])('is refused when a row was %s', async (_name, name) => {
    const [row] = await exportRows();
    await expect(importRows([{ ...row, ...name }])).rejects.toThrow('это id другой книги');
  });

  test('cannot overwrite a value without its fingerprint', async () => {
    const [row] = await exportRows();
    await expect(importRows([{ ...row, Год: '1999', 'Метка выгрузки': '' }])).rejects.toThrow('какое новее');
  });

  test('can be edited and imported a second time', async () => {
    const [row] = await exportRows();
    await importRows([{ ...row, Год: '1999', 'Цитата 2': 'Ещё одна.' }]);
    await importRows([{ ...row, Год: '1999', 'Цитата 2': 'Ещё одна.', Аннотация: 'Иная' }]);
    expect(await database.readBook('Книга 1')).toMatchObject({ year: 1999, annotation: 'Иная' });
  });
});

describe('a row appended to an export and applied', () => {
  const row = { ...NEW_BOOK_ROW, Проверил: 'Эксперт', 'id книги': '', 'Метка выгрузки': '' };
  const updateNewBook = (assignments) =>
    database.query(`UPDATE books SET ${assignments} WHERE title = 'Новая книга'`);
  beforeEach(() => importRows([row]));

  test('changes nothing the second time', async () => {
    const expectedTables = await database.readBookTables();
    await importRows([row]);
    expect(await database.readBookTables()).toEqual(expectedTables);
  });

  test.each([
    ['Опубликована', 'published = false'],
    ['Аннотация', "annotation = 'Из консоли'"],
    ['Проверил', 'reviewed_by = NULL'],
  ])("cannot undo a colleague's change to «%s»", async (header, assignments) => {
    await updateNewBook(assignments);
    await expect(importRows([row])).rejects.toThrow(`столбец «${header}»: в базе другое значение`);
  });

  test('cannot overwrite a value with a fingerprint copied from another book', async () => {
    await database.query('UPDATE books SET published = false');
    const [otherRow] = await exportRows();
    await expect(importRows([{ ...row, 'Метка выгрузки': otherRow['Метка выгрузки'] }])).rejects.toThrow(
      'столбец «Опубликована»: в базе другое значение',
    );
  });

  test('cannot overwrite a value when its CSV line omits the last cells', async () => {
    const filePath = directory.resolvePath('list.csv');
    await writeFile(filePath, 'Автор;Название;Аннотация;Метка выгрузки\nАнна Пробная;Новая книга;Иная');
    await expect(importBooks(database.url, filePath, { apply: true })).rejects.toThrow('какое новее');
  });

  test('does not add a corrected quote as a second one', async () => {
    await expect(importRows([{ ...row, Цитата: 'Исправленная мысль.' }])).rejects.toThrow('какое новее');
  });

  test.each(['Название', 'Автор'])('does not add a second book when «%s» is corrected', async (header) => {
    await expect(importRows([{ ...row, [header]: 'Исправлено' }])).rejects.toThrow(
      'уже есть в базе (Анна Пробная, «Новая книга»)',
    );
  });

  test('names an emptied cell that is not applied', async () => {
    expect(describeImport(await importRows([{ ...row, Опубликована: '' }]))).toContain(
      'в файле пусто, в базе остаётся «да»',
    );
  });
});

describe('when the database changed after the export', () => {
  let row;
  beforeEach(async () => {
    [row] = await exportRows();
  });

  test('an untouched cell keeps the newer value', async () => {
    await updateBook("annotation = 'Из консоли'");
    expect(describeImport(await importRows([{ ...row, Год: '1999' }]))).toContain('после выгрузки: 1');
    expect(await database.readBook('Книга 1')).toMatchObject({ annotation: 'Из консоли', year: 1999 });
  });

  test.each([
    ['Опубликована', 'да', 'нет'],
    ['Цитата 1', STORED_QUOTE, 'Иная'],
  ])(
    'a cell of «%s» that was applied and then reverted is named',
    async (header, exportedText, appliedText) => {
      await importRows([{ ...row, [header]: appliedText }]);
      expect(describeImport(await importRows([row]))).toContain(
        `строка 2, столбец «${header}» (Автор 1, «Книга 1»): в файле «${exportedText}», в базе остаётся «${appliedText}»`,
      );
    },
  );

  test('at most 50 skipped cells are listed', async () => {
    const rows = await exportRows();
    await database.query("UPDATE books SET annotation = 'Иная', tags = '{}'");
    const output = describeImport(await importRows(rows));
    expect(output.match(/^! /gm)).toHaveLength(50);
    expect(output).toContain('после выгрузки: 60, показаны первые 50');
  });

  test('a cell changed on both sides is refused', async () => {
    await updateBook("annotation = 'Из консоли'");
    await expect(importRows([{ ...row, Аннотация: 'Из файла' }])).rejects.toThrow(
      'строка 2, столбец «Аннотация»: после выгрузки значение изменили в базе, теперь там «Из консоли»',
    );
  });

  test('quotes changed on both sides are refused', async () => {
    await addQuote('Из консоли');
    await expect(importRows([{ ...row, 'Цитата 1': 'Из файла' }])).rejects.toThrow(
      'цитаты этой книги изменили',
    );
  });

  test('a deleted book does not come back', async () => {
    await database.query("DELETE FROM books WHERE title = 'Книга 1'");
    await expect(importRows([row])).rejects.toThrow('книги с таким id нет');
  });

  test.each([
    ['annotation', () => updateBook("annotation = 'Из консоли'")],
    ['quotes', () => addQuote('Из консоли')],
  ])('a review of the older %s is refused', async (_name, changeDatabase) => {
    await changeDatabase();
    await expect(importRows([{ ...row, Проверил: 'Эксперт' }])).rejects.toThrow('проверен старый текст');
  });
});

describe('the reviewer column', () => {
  test("records a review together with the reviewer's corrections", async () => {
    const [row] = await exportRows();
    await importRows([{ ...row, Проверил: 'Эксперт', Аннотация: 'Иная', 'Цитата 1': 'Иная' }]);
    expect((await database.readBook('Книга 1')).reviewed_by).toBe('Эксперт');
  });

  test('does not carry an exported review over to edited text', async () => {
    await updateBook("reviewed_by = 'Эксперт'");
    const [row] = await exportRows();
    expect(describeImport(await importRows([{ ...row, Аннотация: 'Иная' }]))).toContain(
      'отметка о проверке снимается',
    );
    expect((await database.readBook('Книга 1')).reviewed).toBe(false);
  });

  test('does not carry a review over to a copied row', async () => {
    await updateBook("reviewed_by = 'Эксперт'");
    const [row] = await exportRows();
    await importRows([row, { ...row, Название: 'Новая книга', 'id книги': '' }]);
    expect((await database.readBook('Новая книга')).reviewed).toBe(false);
  });
});

describe('a failed import', () => {
  test.each([
    ['Автор', '', 'ячейка пуста'],
    ['Год', '2010/2015', 'вместо «2010/2015» нужен один год'],
    ['Возраст от', '18+', 'вместо «18+» нужен возраст от 11 до 17'],
    ['Опубликована', 'потом', 'вместо «потом» нужно «да» или «нет»'],
    ['Герои', 'Опечатка', 'тега «Опечатка» нет'],
    ['Герои', 'Финал 1', 'тег «Финал 1» относится к столбцу «Финалы»'],
    ['Ссылка на магазин', 'ftp://shop.example', 'ссылка «ftp://shop.example» должна'],
    ['Проверил', 'да', 'вместо «да» нужно имя'],
    ['Аннотация', '#ИМЯ?', 'в ячейке ошибка формулы'],
    ['Цитата 1', 'я'.repeat(601), 'знаков 601'],
  ])('names the row and column «%s»', async (header, text, expectedMessage) => {
    await expect(importRows([{ ...BOOK_NAME, [header]: text }])).rejects.toThrow(
      `Файл «list.csv», строка 2, столбец «${header}»: ${expectedMessage}`,
    );
  });

  test('changes nothing when PostgreSQL rejects its last write', async () => {
    await database.query(
      "ALTER TABLE quotes ADD CONSTRAINT injected_failure CHECK (text <> 'Вторая мысль.')",
    );
    const expectedTables = await database.readBookTables();
    await expect(importRows([NEW_BOOK_ROW])).rejects.toThrow('injected_failure');
    expect(await database.readBookTables()).toEqual(expectedTables);
  });
});
