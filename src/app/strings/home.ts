import { formatBookCount } from '../format';

export const home = {
  headline: 'Придумай героя — найди свою книгу',
  intro: 'Четыре вопроса о нём, и у тебя три настоящие книги.',
  lastResult: 'Последняя подборка',
  formatSavedCount: (count: number) => (count === 0 ? 'Пока пусто' : formatBookCount(count)),
} as const;
