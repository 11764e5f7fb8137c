import { getSearchTerms, getShortAnnotation, normalizeText } from './text';

describe('getShortAnnotation', () => {
  const longClause = 'очень '.repeat(35);

  test.each([
    ['keeps a short annotation whole', 'Первое. Второе без точки', 'Первое. Второе без точки'],
    ['keeps the sentences that fit', `Первое! Второе? Третье ${longClause}длинное.`, 'Первое! Второе?'],
    ['keeps a long first sentence', `Оно ${longClause}длинное. Второе.`, `Оно ${longClause}длинное.`],
    ['does not cut after initials', `Первое. Пишет А. С. Тестов ${longClause}долго.`, 'Первое.'],
    ['does not cut inside a quotation', `Первое. Он кричит: «Стой! Куда ${longClause}быстро?»`, 'Первое.'],
    [
      'keeps a closing quotation mark',
      `Он кричит: «Стой!» Потом ${longClause}долго молчит.`,
      'Он кричит: «Стой!»',
    ],
  ])('%s', (_, annotation, expected) => {
    expect(getShortAnnotation(annotation)).toBe(expected);
  });
});

describe('normalizeText', () => {
  test('ignores case and ё', () => {
    expect(normalizeText('  Зелёная  ЁЛКА ')).toBe('зеленая елка');
  });

  test('keeps й distinct from и, even when decomposed', () => {
    expect(normalizeText('Мой мои'.normalize('NFD'))).toBe('мой мои');
  });
});

test('getSearchTerms splits on spaces and punctuation', () => {
  expect(getSearchTerms('«Кот-учёный», Тестов')).toEqual(['кот', 'ученый', 'тестов']);
});
