export const helplines = {
  title: 'Если сейчас трудно',
  body: 'С этим не нужно справляться в одиночку. Расскажи взрослому, которому ты доверяешь, или позвони: там выслушают.',
  callHint: 'Набирает номер',
  note: 'В некоторых регионах линия работает не круглосуточно.',
  numbers: [
    { number: '8-800-2000-122', description: 'Детский телефон доверия в России: бесплатно и анонимно' },
    { number: '124', description: 'Он же, с мобильного' },
    { number: '116 111', description: 'В большинстве стран Евросоюза' },
    { number: '112', description: 'Если опасность прямо сейчас' },
  ],
  formatLine: (phoneNumber: string, separator: string) => `Если трудно:${separator}${phoneNumber}`,
} as const;
