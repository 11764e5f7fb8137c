import { formatBookName, getSearchTerms, getSearchText, getShortAnnotation, normalizeText } from './text';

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

test.each([
  ["Л'Энгл", 'Л’Энгл'],
  ['Д’Авения', "Д'Авения"],
  ['гимназия №13', 'Гимназия № 13'],
  ['“навсегда”', 'Что такое «навсегда»'],
])('the query %s finds %s', (query, title) => {
  expect(getSearchText({ title, author: '' })).toContain(getSearchTerms(query).join(' '));
});

test('formatBookName nests the quotation marks of a title', () => {
  expect(formatBookName({ author: 'Тестов', title: 'Бриг «Ёж»' })).toBe('Тестов, «Бриг „Ёж“»');
});
