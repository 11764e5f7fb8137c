import type { ReaderAge } from '../../domain/catalog';

export const age = {
  title: 'Возраст',
  question: 'Сколько тебе лет?',
  purpose: 'Так книги подойдут по возрасту.',
  hint: 'Ответ останется на этом телефоне, а поменять его можно на главной. Взрослым открыты все книги.',
  guestHint: 'Ответ нигде не сохранится. Взрослым открыты все книги.',
  readerQuestion: 'Это другой читатель?',
  otherReader: 'Да, другой читатель',
  otherReaderHint: 'Включим гостевой режим. Твои книги и ответы останутся на месте, но гость их не увидит.',
  nextGuestHint: 'Начнём заново. Ответы и книги прошлого гостя сотрутся.',
  sameReader: 'Нет, это я',
  sameReaderHint: 'Поменяем только возраст.',
  newAge: 'Новый возраст',
  notSet: 'не выбран',
  formatAge: (age: ReaderAge) => (age === 'adult' ? '18 и старше' : `${age}\u00A0лет`),
} as const;
