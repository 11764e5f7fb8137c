import { formatBookName } from '../../../domain/text';
import type { BookReference } from '../../books/resolveBook';
import type { Wording } from '../../cli/wording';

export const BOOK_ARGUMENT_HELP = 'id, название или "Автор, Название"';

function formatCandidates(books: BookReference[]): string {
  return books.map((book) => `\n  ${formatBookName(book)}, id ${book.id}`).join('');
}

export const bookWording: Wording<'book'> = {
  'book.ambiguous': ({ query, matches }) =>
    `Под «${query}» подходит несколько книг. Добавьте автора или укажите id:${formatCandidates(matches)}`,
  'book.not-found': ({ query, suggestions }) =>
    `Книга «${query}» не найдена.${suggestions.length > 0 ? ` Похожие:${formatCandidates(suggestions)}` : ''}`,
};
