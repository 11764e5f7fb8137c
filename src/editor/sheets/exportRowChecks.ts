// A row appended to an export has no id and no fingerprint, even after an import has stored its book.
import { formatBookName } from '../../domain/text';
import { getMatchKey, isSameAuthor } from '../books/bookNames';
import type { CellChange } from './bookCells';
import { FINGERPRINT_HEADER, TITLE_HEADER } from './columns';
import type { EditableBook } from './editableBooks';
import type { BookRow } from './readBookRows';

/** Even filling an empty cell is refused, because a colleague may have cleared it. */
export function checkChangesWithoutFingerprint(row: BookRow, changes: CellChange[]): void {
  for (const { header } of changes) {
    row.problems.push({
      header,
      message: `в базе другое значение, и без своей ячейки «${FINGERPRINT_HEADER}» не понять, какое новее. Сделайте новую выгрузку`,
    });
  }
}

function listTexts({ annotation, quotes }: EditableBook): string[] {
  return [annotation, ...quotes.map(({ text }) => text)].filter(Boolean);
}

/** Refuses a new book that shares a text, and its author or title, with a stored book that the file lacks. */
export function checkRenamedBooks(
  appendedBookByRow: Map<BookRow, EditableBook>,
  unlistedBooks: EditableBook[],
): void {
  const bookByText = new Map(
    unlistedBooks.flatMap((book) => listTexts(book).map((text) => [text, book] as const)),
  );
  for (const [row, book] of appendedBookByRow) {
    const storedBook = listTexts(book)
      .flatMap((text) => bookByText.get(text) ?? [])
      .find(
        ({ author, title }) =>
          isSameAuthor(author, book.author) || getMatchKey(title) === getMatchKey(book.title),
      );
    if (!storedBook) continue;
    row.problems.push({
      header: TITLE_HEADER,
      message: `книга с такой аннотацией или цитатой уже есть в базе (${formatBookName(storedBook)}). Чтобы исправить автора или название, сделайте новую выгрузку`,
    });
  }
}
