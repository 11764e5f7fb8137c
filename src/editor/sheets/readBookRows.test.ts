import { truncate, writeFile } from 'node:fs/promises';
import writeExcelFile from 'write-excel-file/universal';
import { useTemporaryDirectory } from '../../../test/db/fixtures';
import { encodeWindows1251 } from '../../../test/db/sheetFiles';
import { MAX_FILE_MEGABYTES, MAX_ROW_COUNT, MAX_UNPACKED_MEGABYTES } from './limits';
import { readBookRows } from './readBookRows';

const directory = useTemporaryDirectory();

const CLEAN_CSV = 'Автор;Название\nПётр Пробный;Лето, осень\n';
const HEADERS = ['Автор', 'Название'];

async function readContent(content, fileName = 'list.csv') {
  await writeFile(directory.resolvePath(fileName), content);
  return readBookRows(directory.resolvePath(fileName));
}

async function createWorkbook(sheets, features = []) {
  return Buffer.from(await writeExcelFile(sheets, {}, { features }).toArrayBuffer());
}

async function readWorkbook(sheets) {
  return readContent(await createWorkbook(sheets), 'list.xlsx');
}

describe('CSV', () => {
  test.each([
    ['semicolons', CLEAN_CSV],
    ['commas', 'Автор,Название\nПётр Пробный,"Лето, осень"'],
    ['tabs in UTF-16', Buffer.from(`\uFEFF${CLEAN_CSV.replaceAll(';', '\t')}`, 'utf16le')],
    ['a byte-order mark and CRLF', `\uFEFF${CLEAN_CSV.replaceAll('\n', '\r\n')}`],
    ['windows-1251', encodeWindows1251(CLEAN_CSV)],
    ['decomposed letters', CLEAN_CSV.normalize('NFD')],
    ['a title above the header', `Список "Лето", 7 класс\n\n${CLEAN_CSV}`],
    ['empty rows', 'Автор;Название\n;\n\nПётр Пробный;Лето, осень\n;;;\n'],
    ['other letter case and padding', ' АВТОР ; название \n Пётр Пробный ; Лето, осень '],
    ['extra columns in another order', '№;Название;Цена;Автор\n1;Лето, осень;5;Пётр Пробный\nИтого;;5;'],
    ['a repeated header', `${CLEAN_CSV}Автор;Название\n`],
  ])('reads %s', async (_name, content) => {
    expect((await readContent(content)).rows).toMatchObject([
      { cells: { book: { Автор: 'Пётр Пробный', Название: 'Лето, осень' } }, problems: [] },
    ]);
  });

  test('reads quotation marks inside an unquoted cell', async () => {
    const { rows } = await readContent('Автор;Название\nА;Отряд "Лето"\n');
    expect(rows[0].cells.book['Название']).toBe('Отряд "Лето"');
  });

  test('numbers rows as Excel does', async () => {
    const { rows } = await readContent('Список\nАвтор;Название;Аннотация\nА;Б;"две\nстроки"\n\nВ;Г;');
    expect(rows.map((row) => row.number)).toEqual([3, 5]);
  });

  test('names the ignored columns', async () => {
    expect((await readContent('Автор;Название;Анотация\nА;Б;В')).notes).toEqual([
      expect.stringContaining('«Анотация»'),
    ]);
  });

  test('splits an age range', async () => {
    const { rows } = await readContent('Автор;Название;Возраст\nА;Б;12–15 лет');
    expect(rows[0].cells.book).toMatchObject({ 'Возраст от': '12', 'Возраст до': '15' });
  });

  test.each([
    ['an empty file', '', 'file.empty'],
    ['a missing header', 'Пётр Пробный;Лето', 'нет строки с заголовками'],
    ['two columns for one field', 'Автор;Название;Заглавие\nА;Б;В', '«Название» и «Заглавие»'],
    ['an unquoted delimiter', 'Автор,Название\nА,Лето, осень', 'строка 2: ячеек больше'],
    ['an unclosed quotation mark', 'Автор;Название\nА;"Лето\nБ;Осень', 'строка 2: не закрыта кавычка'],
    [
      'a quotation mark that swallows rows',
      'Автор;Название\nА;"Лето\nБ;Осень\nВ;"Зима"',
      'строка 2: не закрыта кавычка',
    ],
    ['too many rows', CLEAN_CSV + 'А;Б\n'.repeat(MAX_ROW_COUNT), `больше ${MAX_ROW_COUNT} строк`],
  ])('refuses %s', async (_name, content, expectedMessage) => {
    await expect(readContent(content)).rejects.toThrow(expectedMessage);
  });
});

describe('XLSX', () => {
  test('reads every worksheet that has the headers', async () => {
    const { rows } = await readWorkbook([
      { sheet: 'Памятка', data: [['Прочтите']] },
      { sheet: '7 класс', data: [['Список'], [], HEADERS, ['А', 1984]] },
      { sheet: '8 класс', data: [HEADERS, ['Б', 'Лето']] },
    ]);
    expect(rows).toMatchObject([
      { worksheetLabel: 'Лист «7 класс»', number: 4, cells: { book: { Название: '1984' } } },
      { worksheetLabel: 'Лист «8 класс»', number: 2, cells: { book: { Название: 'Лето' } } },
    ]);
  });

  test('reports a value that Excel turned into a date', async () => {
    const { rows } = await readWorkbook([
      [...HEADERS, 'Возраст'],
      ['А', 'Б', { value: new Date(0), format: 'dd.mm.yyyy' }],
    ]);
    expect(rows[0].problems).toEqual([
      { header: 'Возраст от', message: expect.stringContaining('в ячейке дата') },
    ]);
  });

  test('reports a formula error instead of reading an empty cell', async () => {
    const transform = (xml) => xml.replace(/<c r="C2".*?<\/c>/, '<c r="C2" t="e"><v>#N/A</v></c>');
    const errorCellFeature = { files: { transform: { 'xl/worksheets/sheet{id}.xml': { transform } } } };
    const workbook = await createWorkbook(
      [
        [...HEADERS, 'Год'],
        ['А', 'Б', 2000],
      ],
      [errorCellFeature],
    );
    const { rows } = await readContent(workbook, 'list.xlsx');
    expect(rows[0].problems).toEqual([{ header: 'Год', message: 'в ячейке ошибка формулы' }]);
  });

  test('refuses a cell beyond the row limit', async () => {
    const rows = [HEADERS, ...Array(MAX_ROW_COUNT).fill([]), ['x']];
    await expect(readWorkbook(rows)).rejects.toThrow(`ячейка A${MAX_ROW_COUNT + 2}`);
  });

  test('refuses an archive that unpacks beyond the limit', async () => {
    const archive = await createWorkbook([HEADERS]);
    const unpackedSizeOffset = archive.indexOf('PK\x01\x02') + 24;
    archive.writeUInt32LE((MAX_UNPACKED_MEGABYTES + 1) * 2 ** 20, unpackedSizeOffset);
    await expect(readContent(archive, 'list.xlsx')).rejects.toThrow('В распакованном виде');
  });

  test('refuses a truncated file', async () => {
    const archive = await createWorkbook([HEADERS]);
    await expect(readContent(archive.subarray(0, 500), 'list.xlsx')).rejects.toThrow('повреждён');
  });
});

test('refuses another file type', async () => {
  await expect(readContent(CLEAN_CSV, 'list.xls')).rejects.toThrow('нужна таблица .xlsx или .csv');
});

test('refuses a file beyond the size limit', async () => {
  const filePath = directory.resolvePath('list.csv');
  await writeFile(filePath, CLEAN_CSV);
  await truncate(filePath, MAX_FILE_MEGABYTES * 2 ** 20 + 1);
  await expect(readBookRows(filePath)).rejects.toThrow(`больше ${MAX_FILE_MEGABYTES} МБ`);
});
