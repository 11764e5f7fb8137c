import { groupBy } from 'es-toolkit';
import { readLimitedFile } from '../files/readLimitedFile';
import { EditorError } from '../problems';
import { clearPlaceholder, REVIEWER } from '../sheets/cellTypes';
import { hashText } from '../sheets/fingerprint';
import { MAX_FILE_MEGABYTES } from '../sheets/limits';
import { readXlsx } from '../sheets/readXlsx';
import { getFileFormat, type WorksheetRow } from '../sheets/worksheet';
import type { Review } from './review';
import { parseRowKey, VERDICT, type InputField, type RowKey } from './workbookFormat';

export type TypedQuote = Record<'text' | 'theme' | 'edition' | 'page', string>;

export interface WorkbookReview extends Review {
  rowNumber: number;
  seenHash: string;
  typedQuote: TypedQuote | undefined;
}

interface KeyedRow extends RowKey {
  number: number;
  label: string;
  text: string;
  /** What the expert typed to the right of the value. */
  marginText: string;
}

function parseRow({ number, values }: WorksheetRow): KeyedRow[] {
  const [keyText = '', label = '', text = '', ...marginTexts] = values.map(String);
  const key = parseRowKey(keyText);
  return key
    ? [{ ...key, number, label: label.replaceAll('\n', ' '), text, marginText: marginTexts.join(' ').trim() }]
    : [];
}

function getInput(rows: KeyedRow[], field: InputField): string {
  return clearPlaceholder(rows.find((row) => row.field === field)?.text ?? '');
}

function readBookReview(rows: KeyedRow[]): Pick<WorkbookReview, 'verdict' | 'comment' | 'typedQuote'> {
  const { text = '', number: rowNumber = 0 } = rows.find(({ field }) => field === 'verdict') ?? {};
  // «нет» may mean a rejection, so it is not a placeholder here.
  const verdict = VERDICT.parse(clearPlaceholder(text, /\p{L}/u));
  if (verdict === undefined)
    throw new EditorError({ code: 'review.unknown-verdict', details: { rowNumber, text } });

  const editedRows = rows.filter((row) => row.field === 'text' && hashText(row.text) !== row.cellHash);
  const comments = [
    getInput(rows, 'comment'),
    ...editedRows.map((row) => `${row.label} → ${row.text || '(стёрто)'}`),
    ...rows.map((row) => row.marginText && `${row.label}: ${row.marginText}`),
  ];
  const typedQuote = {
    text: getInput(rows, 'quote'),
    theme: getInput(rows, 'theme'),
    edition: getInput(rows, 'edition'),
    page: getInput(rows, 'page'),
  };
  return {
    // An expert who corrected the text approves the correction, which the database does not have.
    verdict: verdict === 'approve' && editedRows.length > 0 ? 'change' : verdict,
    comment: comments.filter(Boolean).join('\n'),
    typedQuote: typedQuote.text ? typedQuote : undefined,
  };
}

/** Returns a review for each book of the workbook, including those that the expert left blank. */
export async function readReviewWorkbook(filePath: string): Promise<WorkbookReview[]> {
  getFileFormat(filePath, ['xlsx']);
  const worksheets = await readXlsx(await readLimitedFile(filePath, MAX_FILE_MEGABYTES), filePath);
  const rows = worksheets
    .flatMap((worksheet) => (worksheet.isHidden ? [] : worksheet.rows))
    .flatMap(parseRow);
  if (rows.length === 0) throw new EditorError({ code: 'review.not-a-workbook', details: { filePath } });
  const reviewer = REVIEWER.parse(getInput(rows, 'reviewer'));
  if (!reviewer) throw new EditorError({ code: 'review.no-reviewer' });

  const role = getInput(rows, 'role').toLowerCase() || null;
  const rowsByBookId = groupBy(
    rows.filter(({ bookId }) => bookId),
    ({ bookId }) => bookId,
  );
  return Object.entries(rowsByBookId).map(([bookId, bookRows]) => ({
    bookId,
    reviewer,
    role,
    rowNumber: bookRows[0]?.number ?? 0,
    seenHash: bookRows[0]?.textHash ?? '',
    ...readBookReview(bookRows),
  }));
}
