// Each row of a review workbook has a hidden key, a label and a value. Only the key identifies a row, so an expert
// may insert, delete and reorder rows.
import { createChoiceType } from '../sheets/cellTypes';
import type { Verdict } from './review';

export type InputField = 'reviewer' | 'role' | 'verdict' | 'comment' | 'quote' | 'theme' | 'edition' | 'page';

export interface RowKey {
  /** An input field, or `text` for what the expert only reads. */
  field: InputField | 'text';
  /** Empty in the rows about the expert. */
  bookId: string;
  /** The hash of everything that the workbook shows of the book. */
  textHash: string;
  /** The hash of this row's text, which reveals that the expert typed over it. */
  cellHash: string;
}

export const VERDICT = createChoiceType<Verdict | null>(null, [
  ['approve', 'одобрить', 'одобряю', 'одобрено'],
  ['change', 'поправить', 'исправить', 'изменить'],
  ['reject', 'отклонить', 'отклоняю', 'отклонено'],
]);

const KEY_PREFIX = 'review-1';

export function formatRowKey({ field, bookId, textHash, cellHash }: RowKey): string {
  return [KEY_PREFIX, field, bookId, textHash, cellHash].join('/');
}

export function parseRowKey(text: string): RowKey | undefined {
  const [prefix, field, bookId = '', textHash = '', cellHash = ''] = text.split('/');
  return prefix === KEY_PREFIX ? { field: field as RowKey['field'], bookId, textHash, cellHash } : undefined;
}
