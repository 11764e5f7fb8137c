import type { Style } from 'exceljs';
import { createCatalogIndex } from '../../domain/catalogIndex';
import { formatBookName } from '../../domain/text';
import { hashText } from '../sheets/fingerprint';
import { cleanCellText } from '../sheets/worksheet';
import { createFill, estimateRowHeight, TEXT_STYLE, toCellValue, writeXlsx } from '../sheets/writeXlsx';
import type { Reviewer } from './review';
import type { ReviewQueue } from './reviewQueue';
import { formatRowKey } from './workbookFormat';
import { listBookRows, listIntroRows, WORKBOOK_TITLE, type FormRow } from './workbookRows';

const RULE = { style: 'thin', color: { argb: 'FFD0D0D0' } } as const;
const VALUE_STYLE: Partial<Style> = {
  ...TEXT_STYLE,
  border: { bottom: RULE },
};
const LABEL_STYLE: Partial<Style> = {
  ...VALUE_STYLE,
  font: { ...TEXT_STYLE.font, color: { argb: 'FF555555' } },
};
const INPUT_STYLE: Partial<Style> = { ...VALUE_STYLE, fill: createFill('FFF6CC') };
const HEADING_STYLE: Partial<Style> = {
  font: { name: 'Calibri', size: 14, bold: true, color: { argb: 'FFFFFFFF' } },
  fill: createFill('24324A'),
  alignment: { vertical: 'middle', shrinkToFit: true },
};
const HEADING_HEIGHT = 28;
const LABEL_WIDTH = 36;
const VALUE_WIDTH = 100;

export function writeReviewWorkbook(
  filePath: string,
  { catalog, books }: ReviewQueue,
  reviewer: Partial<Reviewer>,
): Promise<void> {
  const index = createCatalogIndex(catalog);
  return writeXlsx(filePath, ({ workbook, createDropDown }) => {
    const sheet = workbook.addWorksheet('Проверка', {
      views: [{ showGridLines: false }],
      pageSetup: { fitToPage: true, fitToHeight: 0 },
    });
    sheet.columns = [{ hidden: true }, { width: LABEL_WIDTH }, { width: VALUE_WIDTH }];

    function addSection(heading: string, rows: FormRow[], bookId = '', textHash = ''): void {
      const headingRow = sheet.addRow([null, toCellValue(heading)]);
      headingRow.height = HEADING_HEIGHT;
      headingRow.getCell(2).style = HEADING_STYLE;
      sheet.mergeCells(headingRow.number, 2, headingRow.number, 3);
      for (const { label, text = '', field, choices = [] } of rows) {
        const cellText = cleanCellText(text);
        const key = formatRowKey({ field: field ?? 'text', bookId, textHash, cellHash: hashText(cellText) });
        const row = sheet.addRow([key, toCellValue(label), toCellValue(cellText)]);
        row.height = estimateRowHeight([
          { text: label, width: LABEL_WIDTH },
          { text: cellText, width: VALUE_WIDTH },
        ]);
        row.getCell(2).style = LABEL_STYLE;
        row.getCell(3).style = field ? INPUT_STYLE : VALUE_STYLE;
        if (choices.length > 0) sheet.dataValidations.add(row.getCell(3).address, createDropDown(choices));
      }
      sheet.addRow([]);
    }

    addSection(WORKBOOK_TITLE, listIntroRows(reviewer));
    books.forEach(({ book, textHash }, bookIndex) => {
      const quotes = catalog.quotes.filter((quote) => quote.book_id === book.id);
      const heading = `${bookIndex + 1} из ${books.length}. ${formatBookName(book)}`;
      addSection(heading, listBookRows(index, book, quotes), book.id, textHash);
    });
    sheet.commit();
  });
}
