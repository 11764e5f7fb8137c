import { MAX_QUOTE_LENGTH } from '../../../domain/catalog';
import { formatBookName } from '../../../domain/text';
import type { Wording } from '../../cli/wording';
import type { PlannedReview, TypedQuoteFault } from '../../reviews/importReviews';
import type { StoredReview } from '../../reviews/review';
import { VERDICT } from '../../reviews/workbookFormat';

const QUOTE_FAULTS: Record<TypedQuoteFault, string> = {
  'already-stored': 'такой текст у книги уже есть',
  'too-long': `в ней больше ${MAX_QUOTE_LENGTH} знаков`,
  'no-theme': 'не выбрана её тема',
  'no-edition': 'не названо издание',
  'no-page': 'не указана страница',
};

function describeReview(
  review: PlannedReview | StoredReview,
  remarks: (string | false | undefined)[],
): string {
  const { reviewer, role, verdict, comment } = review;
  const heading = `${formatBookName(review)}: ${VERDICT.format(verdict) || 'без решения'} — ${reviewer}${role ? ` (${role})` : ''}`;
  return [heading, ...comment.split('\n'), ...remarks].filter(Boolean).join('\n    ');
}

export function describePlannedReview(review: PlannedReview): string {
  const { verdict, isCurrent, quote, quoteFault } = review;
  return describeReview(review, [
    quote && `+ Цитата «${quote.text}» (${quote.source})`,
    quoteFault && `! Цитата не добавлена: ${QUOTE_FAULTS[quoteFault]}.`,
    verdict === 'reject' && '! Книга снимается с публикации.',
    verdict !== 'reject' &&
      !isCurrent &&
      '! После выгрузки книгу изменили: отзыв относится к прежнему тексту и проверкой не считается.',
  ]);
}

export function describeStoredReview(review: StoredReview): string {
  const date = review.createdAt.toLocaleDateString('ru');
  return describeReview(review, [
    `(${date}; с тех пор книгу ${review.isCurrent ? 'не правили' : 'правили'})`,
  ]);
}

export const reviewWording: Wording<'review'> = {
  'review.objection': describeStoredReview,
  'review.not-a-workbook': ({ filePath }) =>
    `«${filePath}» — не таблица из команды review export, или в ней удалён скрытый первый столбец. Обычную таблицу читает команда import.`,
  'review.no-reviewer': () => 'В ячейке «Ваше имя» вверху таблицы нужно имя эксперта, с заглавной буквы.',
  'review.unknown-verdict': ({ rowNumber, text }) =>
    `Строка ${rowNumber}: вместо «${text}» нужно одно из решений: ${VERDICT.choices?.join(', ')}.`,
  'review.deleted-book': ({ rowNumber }) =>
    `Строка ${rowNumber}: этой книги больше нет в базе, отзыв пропущен.`,
};
