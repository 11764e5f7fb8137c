export const sync = {
  refresh: 'Обновить коллекцию',
  refreshing: 'Обновляем…',
  updated: 'Коллекция обновлена',
  unchanged: 'У тебя самая свежая коллекция',
  failed: 'Не удалось обновить коллекцию',
} as const;
