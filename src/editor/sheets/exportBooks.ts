import { setImmediate } from 'node:timers/promises';
import { stringify } from 'csv-stringify/sync';
import { chunk, range } from 'es-toolkit';
import type { ClientBase } from 'pg';
import { readSnapshot } from '../database/connection';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { formatBookCells, getQuoteHeader, type Columns, type EditableBook } from './column';
import { createColumns, FINGERPRINT_HEADER, ID_HEADER } from './columnTable';
import { loadBooks } from './editableBooks';
import { formatFingerprint } from './fingerprint';
import { MAX_ROW_COUNT } from './limits';
import { loadTagDictionary, type TagDictionary } from './TagDictionary';
import { getFileFormat, SHEET_FORMATS, TAGS_SHEET_NAME } from './worksheet';
import {
  createFill,
  estimateRowHeight,
  TEXT_STYLE,
  toCellValue,
  writeXlsx,
  type WorkbookWriter,
} from './writeXlsx';

const BATCH_SIZE = 100;

interface Table<Item> {
  columns: { header: string; width: number; choices?: string[]; isTechnical?: boolean }[];
  items: Item[];
  formatRow: (item: Item) => string[];
}

export function createBookTable(books: EditableBook[], columns: Columns): Table<EditableBook> {
  // One spare group, so that any book can get another quote.
  const quoteIndexes = range(books.reduce((count, book) => Math.max(count, book.quotes.length), 1) + 1);
  const { compare } = new Intl.Collator('ru', { numeric: true });
  return {
    columns: [
      ...columns.book.map((column) => ({ ...column, header: column.headers[0] })),
      ...quoteIndexes.flatMap((index) =>
        columns.quote.map((column) => ({ ...column, header: getQuoteHeader(column.headers[0], index) })),
      ),
      ...[ID_HEADER, FINGERPRINT_HEADER].map((header) => ({ header, width: 12, isTechnical: true })),
    ],
    items: books.toSorted(
      (left, right) => compare(left.author, right.author) || compare(left.title, right.title),
    ),
    formatRow: (book) => {
      const cells = formatBookCells(columns, book);
      return [
        ...columns.book.map(({ key }) => cells.book[key] ?? ''),
        ...quoteIndexes.flatMap((index) => columns.quote.map(({ key }) => cells.quotes[index]?.[key] ?? '')),
        book.id,
        formatFingerprint(cells),
      ];
    },
  };
}

function createTagTable(dictionary: TagDictionary): Table<TagDictionary['tags'][number]> {
  return {
    columns: [
      { header: 'Столбец', width: 20 },
      { header: 'Тег', width: 36 },
      { header: 'Когда ставить', width: 90 },
    ],
    items: dictionary.baseTags,
    formatRow: ({ id, facet, definition, names }) => [
      dictionary.getFacetTitle(facet),
      dictionary.formatTag(id),
      definition || (names.length > 0 ? `Читатель ищет: ${names.join(', ')}` : ''),
    ],
  };
}

async function addTable<Item>(
  { workbook, createDropDown }: WorkbookWriter,
  name: string,
  table: Table<Item>,
): Promise<void> {
  const sheet = workbook.addWorksheet(name, { views: [{ state: 'frozen', xSplit: 2, ySplit: 1 }] });
  sheet.columns = table.columns.map(({ width, isTechnical }) => ({
    width,
    style: isTechnical
      ? {
          numFmt: '@',
          font: { color: { argb: 'FF808080' } },
          alignment: { horizontal: 'fill', vertical: 'top' },
        }
      : TEXT_STYLE,
  }));
  sheet.autoFilter = { from: 'A1', to: { row: table.items.length + 1, column: table.columns.length } };
  table.columns.forEach(({ choices = [] }, index) => {
    const { letter } = sheet.getColumn(index + 1);
    if (choices.length > 0)
      sheet.dataValidations.add(`${letter}2:${letter}${MAX_ROW_COUNT}`, createDropDown(choices));
  });
  function addRow(texts: string[]) {
    const row = sheet.addRow(texts.map(toCellValue));
    row.height = estimateRowHeight(
      table.columns.flatMap(({ width, isTechnical }, index) =>
        isTechnical ? [] : { text: texts[index] ?? '', width },
      ),
    );
    return row;
  }
  addRow(table.columns.map(({ header }) => header)).eachCell((cell) => {
    cell.style = { ...TEXT_STYLE, font: { ...TEXT_STYLE.font, bold: true }, fill: createFill('EEEEEE') };
  });
  for (const items of chunk(table.items, BATCH_SIZE)) {
    for (const item of items) addRow(table.formatRow(item)).commit();
    // Lets the compressor drain the rows, which would otherwise pile up in memory.
    await setImmediate();
  }
  sheet.commit();
}

/** Russian Excel expects semicolons, and reads UTF-8 only after a byte-order mark. */
function formatCsv<Item>({ columns, items, formatRow }: Table<Item>): Buffer {
  const options = { delimiter: ';', record_delimiter: 'windows', quoted_string: true, escape_formulas: true };
  return Buffer.concat([
    Buffer.from(stringify([columns.map(({ header }) => header)], { ...options, bom: true })),
    ...chunk(items, BATCH_SIZE).map((batch) => Buffer.from(stringify(batch.map(formatRow), options))),
  ]);
}

/** Writes the books with their quotes and returns their count. */
export async function exportBooks(
  client: ClientBase,
  filePath: string,
  { onlyDrafts = false } = {},
): Promise<number> {
  const format = getFileFormat(filePath, SHEET_FORMATS);
  const { books, dictionary } = await readSnapshot(client, async () => ({
    books: (await loadBooks(client)).filter((book) => !onlyDrafts || !book.published),
    dictionary: await loadTagDictionary(client),
  }));
  const bookTable = createBookTable(books, createColumns(dictionary));
  if (format === 'csv') {
    await writeFileAtomically(filePath, formatCsv(bookTable));
  } else {
    await writeXlsx(filePath, async (writer) => {
      await addTable(writer, 'Книги', bookTable);
      await addTable(writer, TAGS_SHEET_NAME, createTagTable(dictionary));
    });
  }
  return books.length;
}
