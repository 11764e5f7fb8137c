export const readingList = {
  emptyTitle: 'Пока ничего не сохранено',
  emptyBody: 'Пройди тест и получи три книги.',
  filter: 'Какие книги показать',
  all: 'Все',
  statuses: { to_read: 'В планах', read: 'Прочитано' },
  search: 'Название или автор',
  noMatchesTitle: 'Таких книг в списке нет',
  noMatchesBody: 'Попробуй другой запрос или фильтр.',
  showAll: 'Показать все',
  markRead: 'В прочитанные',
  removed: 'Книга убрана из списка',
} as const;
