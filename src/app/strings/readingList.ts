import { formatShortTitle } from '../format';

export const readingList = {
  emptyTitle: 'Пока ничего не сохранено',
  emptyBody: 'Пройди тест и получи три книги.',
  filter: 'Какие книги показать',
  all: 'Все',
  statuses: { to_read: 'В планах', read: 'Прочитано' },
  search: 'Книга, автор, заметка',
  noMatchesTitle: 'Таких книг в списке нет',
  noMatchesBody: 'Попробуй другой запрос или фильтр.',
  showAll: 'Показать все',
  markRead: 'В прочитанные',
  note: 'Заметка',
  addNote: 'Добавить заметку',
  noteHint: 'Например, «6А» или «на лето». По заметке книгу найдёт поиск.',
  recentNotes: 'Недавние заметки',
  formatRemoved: (title: string) => `Убрано из списка: ${formatShortTitle(title)}`,
} as const;
