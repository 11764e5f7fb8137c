import { formatBookName } from '../../domain/text';
import type { Figure } from './figures';
import { formatPercent, formatRatio, type PercentTarget } from './ratio';
import { MIN_AUTHOR_COUNT, TARGETS, type FigureId } from './targets';

const FIGURE_TEXTS: Record<FigureId, { title: string; explanation: string }> = {
  problemFit: {
    title: 'Книги с выбранной проблемой',
    explanation: 'Главное обещание теста: все три книги о том, что волнует читателя.',
  },
  quoteFit: {
    title: 'Цитаты о выбранной проблеме',
    explanation: 'Цитата под книгой отвечает на вопрос читателя.',
  },
  noRecentBook: {
    title: 'Тройки без книги этого века',
    explanation: 'Читатель, который не просил о прошлом, должен увидеть хотя бы одну современную книгу.',
  },
  overlap: {
    title: 'Пары маршрутов с разными проблемами и общей книгой',
    explanation: 'Ровесники выбрали разные проблемы: как часто им достанется одна и та же книга.',
  },
  bookFrequency: {
    title: 'Маршруты с самой частой книгой',
    explanation: 'Ни одна книга не должна становиться ответом на всё.',
  },
  shownBooks: {
    title: 'Книги, которые тест показывает',
    explanation:
      'Книга попадает в первые три тройки хотя бы на одном маршруте, с одним пожеланием или без него.',
  },
  coverage: {
    title: 'Проблемы и возрасты, где хватает авторов',
    explanation: `Для двух троек без повторов нужно ${MIN_AUTHOR_COUNT} авторов, у которых эта тема главная.`,
  },
  reviewedCards: {
    title: 'Показы книг, проверенных человеком',
    explanation: 'Чем чаще выпадает книга, тем больше даёт её проверка.',
  },
  verbatimCards: {
    title: 'Показы с дословной цитатой',
    explanation: 'В остальных случаях читатель видит мысль книги нашими словами.',
  },
};

function formatTarget({ bound, percent }: PercentTarget): string {
  if (bound === 'max') return `не больше ${percent}%`;
  return percent === 100 ? '100%' : `не меньше ${percent}%`;
}

/** Words a figure for both the terminal and the page. */
export function getFigureTexts(figure: Figure) {
  const { id, age, mostShownBook, booksToHalf } = figure;
  const details = [formatRatio(figure)];
  if (age) details.push(`хуже всего в ${age} лет`);
  if (mostShownBook) details.push(formatBookName(mostShownBook));
  if (booksToHalf?.length) details.push(`книг до половины: ${booksToHalf.length}`);
  return {
    ...FIGURE_TEXTS[id],
    value: formatPercent(figure, TARGETS[id].bound),
    target: formatTarget(TARGETS[id]),
    verdict: figure.isMet ? 'выполнено' : 'не выполнено',
    details,
  };
}

export function summarizeFigures(figures: Figure[]): string {
  return `Выполнено целей: ${figures.filter((figure) => figure.isMet).length} из ${figures.length}`;
}
