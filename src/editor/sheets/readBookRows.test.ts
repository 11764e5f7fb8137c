import { truncate, writeFile } from 'node:fs/promises';
import { useTemporaryDirectory } from '../../../test/db/fixtures';
import { COLUMNS } from '../../../test/sheets/planRows';
import { createWorkbook } from '../../../test/sheets/sheetFixtures';
import { encodeText } from '../../../test/support/encodeText';
import { MAX_COLUMN_COUNT, MAX_FILE_MEGABYTES, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES } from './limits';
import { readBookRows, readWorksheets } from './readBookRows';

const directory = useTemporaryDirectory();

const CLEAN_CSV = 'Автор;Название\nПётр Пробный;Лето, осень\n';
const HEADERS = ['Автор', 'Название'];

async function readContent(content, fileName = 'list.csv') {
  await writeFile(directory.resolvePath(fileName), content);
  return readBookRows(await readWorksheets(directory.resolvePath(fileName)), COLUMNS);
}

async function saveWorkbook(workbook) {
  return Buffer.from(await workbook.xlsx.writeBuffer());
}

async function readWorkbook(workbook) {
  return readContent(await saveWorkbook(workbook), 'list.xlsx');
}

describe('CSV', () => {
  test.each([
    ['semicolons', CLEAN_CSV],
    ['commas', 'Автор,Название\nПётр Пробный,"Лето, осень"'],
    ['tabs in UTF-16', Buffer.from(`\uFEFF${CLEAN_CSV.replaceAll(';', '\t')}`, 'utf16le')],
    ['a byte-order mark and CRLF', `\uFEFF${CLEAN_CSV.replaceAll('\n', '\r\n')}`],
    ['windows-1251', encodeText(CLEAN_CSV, 'windows-1251')],
    ['decomposed letters', CLEAN_CSV.normalize('NFD')],
    ['a title above the header', `Список "Лето", 7 класс\n\n${CLEAN_CSV}`],
    ['empty rows', 'Автор;Название\n;\n\nПётр Пробный;Лето, осень\n;;;\n'],
    ['other letter case and padding', ' АВТОР ; название \n Пётр Пробный ; Лето, осень '],
    ['extra columns in another order', '№;Название;Цена;Автор\n1;Лето, осень;5;Пётр Пробный'],
    ['a repeated header', `${CLEAN_CSV}Автор;Название\n`],
  ])('reads %s', async (_name, content) => {
    expect((await readContent(content)).rows).toMatchObject([
      { cells: { book: { author: 'Пётр Пробный', title: 'Лето, осень' } }, problems: [] },
    ]);
  });

  test.each([
    'Авторы;Название издания;Год издания',
    'Author;Title;Original Publication Year',
    'Автор (ФИО);Заглавие*;Год выпуска',
  ])('reads the headers %s', async (headers) => {
    expect((await readContent(`${headers}\nА;Б;1999`)).rows[0].cells.book).toEqual({
      author: 'А',
      title: 'Б',
      year: '1999',
    });
  });

  test('prefers the exact header to a synonym', async () => {
    expect((await readContent('Автор (ФИО);Автор;Название\nА;Б;В')).rows[0].cells.book.author).toBe('Б');
  });

  test("does not take a library's own numbers for our ids", async () => {
    expect((await readContent('ID книги;Автор;Название\n17;А;Б')).rows).toMatchObject([
      { isInExport: false, problems: [] },
    ]);
  });

  test('reads quotation marks inside an unquoted cell', async () => {
    const { rows } = await readContent('Автор;Название\nА;Отряд "Лето"\n');
    expect(rows[0].cells.book.title).toBe('Отряд "Лето"');
  });

  test('numbers rows as Excel does', async () => {
    const { rows } = await readContent('Список\nАвтор;Название;Аннотация\nА;Б;"две\nстроки"\n\nВ;Г;');
    expect(rows.map((row) => row.number)).toEqual([3, 5]);
  });

  test('names the ignored columns', async () => {
    expect((await readContent('Автор;Название;Анотация\nА;Б;В')).notices).toMatchObject([
      { code: 'sheet.ignored-columns', details: { headers: ['Анотация'] } },
    ]);
  });

  test('splits an age range', async () => {
    const { rows } = await readContent('Автор;Название;Возраст\nА;Б;12–15 лет');
    expect(rows[0].cells.book).toMatchObject({ age_min: '12', age_max: '15' });
  });

  test.each([
    ['an empty file', '', 'file.empty'],
    ['a missing header', 'Пётр Пробный;Лето', 'sheet.no-header'],
    ['two columns for one field', 'Автор;Название;название\nА;Б;В', 'sheet.repeated-column'],
    ['an unusual delimiter', 'Автор~Название\nА~Б', '"delimiter":"~"'],
    ['an unquoted delimiter', 'Автор,Название\nА,Лето, осень', 'sheet.extra-cells'],
    ['an unclosed quotation mark', 'Автор;Название\nА;"Лето\nБ;Осень', /unclosed-quote.*"rowNumber":2/],
    [
      'a quotation mark that swallows rows',
      'Автор;Название\nА;"Лето\nБ;Осень\nВ;"Зима"',
      /unclosed-quote.*"rowNumber":2/,
    ],
    ['too many rows', CLEAN_CSV + 'А;Б\n'.repeat(MAX_ROW_COUNT), 'sheet.too-many-cells'],
  ])('refuses %s', async (_name, content, expectedMessage) => {
    await expect(readContent(content)).rejects.toThrow(expectedMessage);
  });
});

describe('XLSX', () => {
  test('reads every worksheet that has the headers', async () => {
    const { rows } = await readWorkbook(
      createWorkbook({
        Памятка: [['Прочтите']],
        '7 класс': [['Список'], [], HEADERS, ['А', 1984]],
        '8 класс': [HEADERS, ['Б', 'Лето']],
      }),
    );
    expect(rows).toMatchObject([
      { sheetName: '7 класс', number: 4, cells: { book: { title: '1984' } } },
      { sheetName: '8 класс', number: 2, cells: { book: { title: 'Лето' } } },
    ]);
  });

  test('gives a merged cell to each of its rows', async () => {
    const workbook = createWorkbook({
      Лист: [
        [...HEADERS, 'Год', 'Цикл'],
        ['А', 'Один', 1999, 'Реки'],
        ['Б', 'Два'],
        ['В', 'Три'],
      ],
    });
    workbook.worksheets[0].mergeCells('D2:D4');
    expect((await readWorkbook(workbook)).rows.map(({ cells }) => cells.book.series)).toEqual([
      'Реки',
      'Реки',
      'Реки',
    ]);
  });

  test('does not take a heading merged across the columns for a book', async () => {
    const workbook = createWorkbook({ Лист: [HEADERS, ['7 класс']] });
    workbook.worksheets[0].mergeCells('A2:B2');
    expect((await readWorkbook(workbook)).rows).toMatchObject([{ problems: [{ code: 'row.skipped' }] }]);
  });

  test('skips and names a hidden worksheet', async () => {
    const workbook = createWorkbook({ Лист: [HEADERS], Отклонено: [HEADERS, ['А', 'Лето']] });
    workbook.worksheets[1].state = 'hidden';
    expect(await readWorkbook(workbook)).toEqual({
      rows: [],
      notices: [{ code: 'sheet.skipped', details: { sheetName: 'Отклонено', isHidden: true } }],
    });
  });

  test('skips and names a hidden row', async () => {
    const workbook = createWorkbook({ Лист: [HEADERS, ['А', 'Лето']] });
    workbook.worksheets[0].getRow(2).hidden = true;
    expect((await readWorkbook(workbook)).rows[0].problems).toEqual([
      { code: 'row.skipped', details: { reason: 'hidden' } },
    ]);
  });

  test.each([
    ['date', new Date(0)],
    ['formula-error', { error: '#N/A' as const }],
  ])('reports a %s instead of reading it as text', async (reason, value) => {
    const { rows } = await readWorkbook(
      createWorkbook({
        Лист: [
          [...HEADERS, 'Возраст'],
          ['А', 'Б', value],
        ],
      }),
    );
    expect(rows[0].problems).toEqual([{ code: 'cell.unreadable', header: 'Возраст', details: { reason } }]);
  });

  test('refuses a cell beyond the column limit', async () => {
    const workbook = createWorkbook({ Лист: [[...HEADERS, ...Array(MAX_COLUMN_COUNT).fill(null), 'x']] });
    await expect(readWorkbook(workbook)).rejects.toThrow('sheet.too-many-cells');
  });

  test('refuses an archive that unpacks beyond the limit', async () => {
    const archive = await saveWorkbook(createWorkbook({ Лист: [HEADERS] }));
    const unpackedSizeOffset = archive.indexOf('PK\x01\x02') + 24;
    archive.writeUInt32LE((MAX_UNPACKED_MEGABYTES + 1) * 2 ** 20, unpackedSizeOffset);
    await expect(readContent(archive, 'list.xlsx')).rejects.toThrow('sheet.too-large-unpacked');
  });

  test('refuses a truncated file', async () => {
    const archive = await saveWorkbook(createWorkbook({ Лист: [HEADERS] }));
    await expect(readContent(archive.subarray(0, 500), 'list.xlsx')).rejects.toThrow(
      'sheet.damaged-workbook',
    );
  });
});

test('refuses another file type', async () => {
  await expect(readContent(CLEAN_CSV, 'list.xls')).rejects.toThrow('sheet.unknown-format');
});

test('refuses a file beyond the size limit', async () => {
  const filePath = directory.resolvePath('list.csv');
  await writeFile(filePath, CLEAN_CSV);
  await truncate(filePath, MAX_FILE_MEGABYTES * 2 ** 20 + 1);
  await expect(readWorksheets(filePath)).rejects.toThrow('file.too-large');
});
