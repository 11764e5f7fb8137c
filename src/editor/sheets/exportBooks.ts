import { stringify } from 'csv-stringify/sync';
import writeExcelFile, { type CellObject } from 'write-excel-file/universal';
import { writeFileAtomically } from '../files/writeFileAtomically';
import { withClient } from '../database/connection';
import { flattenCells, formatBookCells, type Cells } from './bookCells';
import { BOOK_COLUMNS, FINGERPRINT_HEADER, getQuoteHeader, ID_HEADER, QUOTE_COLUMNS } from './columns';
import { loadBooks, type EditableBook } from './editableBooks';
import { getFileFormat } from './fileFormat';
import { formatFingerprint } from './fingerprint';
import { FACET_HEADERS, loadTagDictionary, type TagDictionary } from './TagDictionary';

// The text format keeps Excel from turning what an editor types into a formula or a date.
const CELL_STYLE = { type: String, format: '@', wrap: true, alignVertical: 'top' } as const;
const HEADER_STYLE = { ...CELL_STYLE, fontWeight: 'bold', backgroundColor: '#EEEEEE' } as const;

interface Table {
  columns: { header: string; width: number }[];
  rows: string[][];
}

function createBookTable(books: EditableBook[], dictionary: TagDictionary): Table {
  const maxQuoteCount = books.reduce((count, book) => Math.max(count, book.quotes.length), 0);
  // One spare group, so that any book can get another quote.
  const quoteColumns = Array.from({ length: maxQuoteCount + 1 }, (_, index) =>
    QUOTE_COLUMNS.map(({ header, width }) => ({ header: getQuoteHeader(header, index), width })),
  ).flat();
  const columns = [
    ...BOOK_COLUMNS,
    ...quoteColumns,
    { header: ID_HEADER, width: 38 },
    { header: FINGERPRINT_HEADER, width: 60 },
  ];
  const { compare } = new Intl.Collator('ru', { numeric: true });
  const rows = books
    .toSorted((left, right) => compare(left.author, right.author) || compare(left.title, right.title))
    .map((book) => {
      const bookCells = formatBookCells(book, dictionary);
      const cells: Cells = {
        ...flattenCells(bookCells),
        [ID_HEADER]: book.id,
        [FINGERPRINT_HEADER]: formatFingerprint(bookCells),
      };
      return columns.map(({ header }) => cells[header] ?? '');
    });
  return { columns, rows };
}

function createTagTable(dictionary: TagDictionary): Table {
  return {
    columns: [
      { header: 'Столбец', width: 14 },
      { header: 'Тег', width: 32 },
      { header: 'Когда ставить', width: 90 },
    ],
    rows: dictionary.tags.map((tag) => [
      FACET_HEADERS[tag.facet],
      dictionary.formatTag(tag.id),
      tag.definition,
    ]),
  };
}

function createXlsxSheet(name: string, { columns, rows }: Table) {
  const headerCells = columns.map(({ header }): CellObject => ({ ...HEADER_STYLE, value: header }));
  return {
    sheet: name,
    data: [headerCells, ...rows.map((row) => row.map((value): CellObject => ({ ...CELL_STYLE, value })))],
    columns: columns.map(({ width }) => ({ width })),
    stickyRowsCount: 1,
    stickyColumnsCount: 2,
    autoFilter: { from: { row: 1, column: 1 }, to: { row: rows.length + 1, column: columns.length } },
  };
}

async function formatXlsx(bookTable: Table, dictionary: TagDictionary): Promise<Buffer> {
  const sheets = [createXlsxSheet('Книги', bookTable), createXlsxSheet('Теги', createTagTable(dictionary))];
  return Buffer.from(await writeExcelFile(sheets).toArrayBuffer());
}

/** Russian Excel expects semicolons, and reads UTF-8 only after a byte-order mark. */
function formatCsv({ columns, rows }: Table): string {
  return stringify([columns.map(({ header }) => header), ...rows], {
    bom: true,
    delimiter: ';',
    record_delimiter: 'windows',
    quoted_string: true,
    escape_formulas: true,
  });
}

/** Writes every book, drafts included, and returns their count. */
export async function exportBooks(databaseUrl: string, filePath: string): Promise<number> {
  const format = getFileFormat(filePath);
  const { books, dictionary } = await withClient(databaseUrl, async (client) => ({
    books: await loadBooks(client),
    dictionary: await loadTagDictionary(client),
  }));
  const bookTable = createBookTable(books, dictionary);
  await writeFileAtomically(
    filePath,
    format === 'csv' ? formatCsv(bookTable) : await formatXlsx(bookTable, dictionary),
  );
  return books.length;
}
