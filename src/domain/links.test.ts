import { buildSearchUrl, isHttpUrl, resolveCoverUrl } from './links';

const SERVER_URL = 'https://books.example';

test.each(['Иван Тестов', 'И. И. Тестов', 'Тестов И. И.', 'Иван Тестов, Пётр Пробный'])(
  'a search link for author "%s" holds the title and the surname as one parameter',
  (author) => {
    const url = new URL(buildSearchUrl('russianLibrary', { title: 'Кот & пёс #1?', author }));
    expect([...url.searchParams]).toEqual([['q', 'Кот & пёс #1? Тестов']]);
  },
);

test.each(['https://shop.example/a?b=c', 'HTTP://shop.example'])('isHttpUrl accepts %s', (url) => {
  expect(isHttpUrl(url)).toBe(true);
});

test.each([
  null,
  '',
  'https://',
  'javascript:alert(1)',
  'tel:112',
  'intent://a',
  'file:///a',
  '//shop.example',
  ' https://a.example',
])('isHttpUrl rejects %p', (url) => {
  expect(isHttpUrl(url)).toBe(false);
});

test.each(['/covers/ab12.webp', `${SERVER_URL}/covers/ab12.webp`])(
  'resolveCoverUrl accepts %s',
  (coverUrl) => {
    expect(resolveCoverUrl(coverUrl, SERVER_URL)).toBe(`${SERVER_URL}/covers/ab12.webp`);
  },
);

test.each([
  null,
  'https://other.example/covers/a.webp',
  `${SERVER_URL}.other.example/covers/a.webp`,
  '//other.example/covers/a.webp',
  '/covers/../catalog/meta',
  '/covers/..',
  '/covers/a.webp?reader=1',
])('resolveCoverUrl rejects %p', (coverUrl) => {
  expect(resolveCoverUrl(coverUrl, SERVER_URL)).toBeUndefined();
});
