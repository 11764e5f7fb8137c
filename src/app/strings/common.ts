export const common = {
  back: 'Назад',
  cancel: 'Отмена',
  undo: 'Вернуть',
  retry: 'Повторить',
  goHome: 'На главную',
  findBook: 'Найти книгу',
  closeDialog: 'Закрыть окно',
  expanded: 'развёрнуто',
  collapsed: 'свёрнуто',
} as const;
