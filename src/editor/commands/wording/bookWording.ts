import { formatBookName, quoteText } from '../../../domain/text';
import type { BookGaps } from '../../books/bookGaps';
import type { BookReference } from '../../books/bookNames';
import { formatShortList } from '../../cli/excerpts';
import { formatCount, type Wording } from '../../cli/wording';

export const BOOK_ARGUMENT_HELP = 'id, название или "Автор, Название"';

export const GAP_NAMES: Record<BookGaps['gaps'][number], string> = {
  annotation: 'аннотации',
  genre: 'жанра',
  age_min: 'возраста',
  quote: 'цитаты или пересказа',
  age_mark: 'издания без маркировки 18+',
  main_theme: 'главной темы',
  outcome: 'отметки «Чем кончается»',
  note: 'отметки «Тяжёлые темы»',
  appeal: 'отметки «Интерес сегодня»',
  mood: 'настроения',
  best_age: 'лучшего возраста',
};

/** Returns the empty text for a complete book. */
export function describeGaps({ gaps, unquotedThemes }: BookGaps): string {
  const names = [
    ...gaps.map((gap) => GAP_NAMES[gap]),
    ...unquotedThemes.map((title) => `цитаты на тему «${title}»`),
  ];
  return names.length > 0 ? `Не хватает: ${names.join(', ')}.` : '';
}

function joinDetails(...lines: string[]): string {
  return lines.filter(Boolean).join('\n    ');
}

function formatCandidates(books: BookReference[]): string {
  return books.map((book) => `\n  ${formatBookName(book)}, id ${book.id}`).join('');
}

export const bookWording: Wording<'book'> = {
  'book.shown': ({ book, pathCount, ages, cards, path, ...gaps }) =>
    joinDetails(
      `${formatBookName(book)}: в первой тройке на ${formatCount(pathCount, ['пути', 'путях', 'путях'])}, возраст ${ages.join(', ')}.`,
      `Карточки: ${formatShortList(cards.map(quoteText))}. Например: ${path.join(' → ')}.`,
      describeGaps(gaps),
    ),
  'book.not-shown': ({ book, closest, ...gaps }) =>
    joinDetails(
      `${formatBookName(book)}: в первую тройку не попадает ни на одном пути.`,
      closest
        ? `Лучшее место — ${closest.rank}-е, в ${closest.age} лет: ${closest.path.join(' → ')}.`
        : 'Её темам, финалу и возрасту не подходит ни один путь.',
      closest?.isBelowFirstChoice
        ? 'Выше стоят книги с отметкой «Лучшая по теме». Поставьте её, если эта книга не хуже.'
        : '',
      describeGaps(gaps),
    ),
  'book.unpublishable': ({ book, ...gaps }) =>
    joinDetails(
      `${formatBookName(book)}: не даст опубликовать каталог, исправьте её или снимите.`,
      describeGaps(gaps),
    ),
  'book.not-simulated': ({ bookCount }) =>
    `Для остальных книг (${bookCount}) пути не считались. Те, что никому не достаются, перечислит команда report.`,
  'book.author-spellings': ({ spellings }) =>
    `Если «${spellings.join('» и «')}» — один автор, оставьте одно написание.`,
  'book.surname-first': ({ names }) =>
    `Похоже, фамилия стоит первой, а нужно «Имя Фамилия»: ${formatShortList(names.map(quoteText))}.`,
  'book.ambiguous': ({ query, matches }) =>
    `Под «${query}» подходит несколько книг. Добавьте автора или укажите id:${formatCandidates(matches)}`,
  'book.not-found': ({ query, suggestions }) =>
    `Книга «${query}» не найдена.${suggestions.length > 0 ? ` Похожие:${formatCandidates(suggestions)}` : ''}`,
};
