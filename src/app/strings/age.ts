import type { ReaderAge } from '../../domain/catalog';

export const age = {
  title: 'Возраст',
  question: 'Сколько тебе лет?',
  purpose: 'Так книги подойдут по возрасту.',
  hint: 'Ответ останется на этом телефоне, а поменять его можно на главной. Взрослым открыты все книги.',
  notSet: 'не выбран',
  formatAge: (age: ReaderAge) => (age === 'adult' ? '18 и старше' : `${age}\u00A0лет`),
} as const;
