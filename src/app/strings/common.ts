export const common = {
  back: 'Назад',
  cancel: 'Отмена',
  done: 'Готово',
  undo: 'Вернуть',
  retry: 'Повторить',
  goHome: 'На главную',
  findBook: 'Найти книгу',
  closeDialog: 'Закрыть окно',
  expanded: 'развёрнуто',
  collapsed: 'свёрнуто',
  shortSearchPlaceholder: 'Поиск',
  clearSearch: 'Очистить поиск',
  /** Skips the absent items. */
  formatList: (items: (string | null | undefined)[]) => items.filter(Boolean).join('\u00A0· '),
} as const;
