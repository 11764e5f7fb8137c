export const share = {
  title: 'Забрать с собой',
  open: 'Отправить или показать QR-код',
  scanHint: 'Наведи камеру телефона на код или сфотографируй список.',
  privacyNote: 'Здесь только авторы и названия, без ответов и заметок.',
  send: 'Отправить текстом',
  codeLabel: 'QR-код со списком книг',
  nextCode: 'Следующий код',
  previousCode: 'Предыдущий код',
  linkTitle: 'Открой у себя',
  linkHint: 'Наведи камеру своего телефона на код. На этом устройстве ссылка не останется.',
  linkCodeLabel: 'QR-код со ссылкой',
  formatCodeNumber: (number: number, count: number) => `Код ${number} из ${count}`,
} as const;
