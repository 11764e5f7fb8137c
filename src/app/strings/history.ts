import { formatCount, formatShortTitle } from '../format';

export const history = {
  hint: 'Прошлые подборки',
  emptyTitle: 'Подборок пока нет',
  emptyBody: 'Пройди тест, и к его книгам можно будет вернуться отсюда.',
  delete: 'Удалить',
  clear: 'Очистить историю',
  clearTitle: 'Очистить историю?',
  clearBody: 'Все подборки исчезнут. Сохранённые книги останутся.',
  clearConfirm: 'Очистить',
  cleared: 'История очищена',
  formatDeleted: (firstTitle: string | undefined) =>
    firstTitle ? `Удалена подборка с книгой ${formatShortTitle(firstTitle)}` : 'Удалена пустая подборка',
  formatForgotten: (resultCount: number) =>
    `Стёрли ${formatCount(resultCount, ['подборку', 'подборки', 'подборок'])} с этой проблемой`,
} as const;
