import { union } from 'es-toolkit';
import { omitOrphanedQualifiers } from '../books/qualifierTags';
import type { BookCells, ReportProblem } from './bookRow';
import type { Columns, EditableBook } from './column';
import { BOOK_FIELDS } from './columnTable';
import type { Fingerprint } from './fingerprint';
import { mergeCells } from './mergeCells';
import { mergeQuotes } from './mergeQuotes';
import type { TagDictionary } from './TagDictionary';

interface BookMerge {
  columns: Columns;
  dictionary: TagDictionary;
  cells: BookCells;
  fingerprint: Fingerprint;
  report: ReportProblem;
}

/** Applies the cells that the editor changed, and reports those that cannot be applied. */
export function mergeBook(storedBook: EditableBook, merge: BookMerge): EditableBook {
  const { columns, dictionary, cells, fingerprint, report } = merge;
  const book = { ...mergeCells(columns.book, storedBook, cells.book, fingerprint.book, report) };
  for (const key of ['author', 'title'] as const) {
    if (!book[key]) report({ code: 'cell.required', header: BOOK_FIELDS[key].headers[0] });
  }
  if (book.age_min !== null && book.age_max !== null && book.age_max < book.age_min) {
    const details = { minAge: book.age_min, maxAge: book.age_max };
    report({ code: 'cell.age-order', details, header: BOOK_FIELDS.age_max.headers[0] });
    [book.age_min, book.age_max] = [storedBook.age_min, storedBook.age_max];
  }
  if (book.tags !== storedBook.tags) {
    const tags = omitOrphanedQualifiers(book.tags, storedBook.tags);
    book.tags = union(tags, dictionary.listBaseTags(tags));
  }
  book.quotes = mergeQuotes({
    columns: columns.quote,
    storedQuotes: storedBook.quotes,
    groups: cells.quotes,
    baseGroups: fingerprint.quotes,
    themes: dictionary.tags.filter(({ id, facet }) => facet === 'problem' && book.tags.includes(id)),
    report,
  });
  return book;
}
