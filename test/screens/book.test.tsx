import {
  getCards,
  getControl,
  getScreen,
  launchPhoneApp,
  queryControls,
  readText,
  runAndSettle,
  selectTab,
  takeQuiz,
  tapControl,
  typeText,
} from '../support/phoneApp';
import { within } from '@testing-library/react-native';
import { Navigation } from 'react-native-navigation';
import { getRating } from '../../src/app/storage/bookRatings';
import { getReadingStatus } from '../../src/app/storage/savedBooks';
import { createRouteLayout, getStackId } from '../../src/phone/layouts';
import { createBook, createCatalogFixture, createQuote } from '../support/catalogFactory';

const BOOK = createBook(1, { author: 'Анна Тестова' });
const EXTRA_QUOTES = [
  createQuote(11, BOOK, { text: 'Прочая', is_default: false }),
  createQuote(12, BOOK, { text: 'Подходящая', is_default: false, tags: ['problem_1'] }),
];

/** Has three books, so BOOK is in every result. A null `book` replaces it with another. */
function createCatalog({ version = 1, book = {}, quote = {}, extraQuotes = [] } = {}) {
  const catalog = createCatalogFixture({ version, bookCount: 3 });
  catalog.books[0] = book ? { ...BOOK, ...book } : createBook(4);
  catalog.quotes[0] = createQuote(1, catalog.books[0], { text: 'Основная', ...quote });
  catalog.quotes.push(...extraQuotes);
  return catalog;
}

/** Pushes the page directly, which is cheaper than a quiz. */
async function openBook(catalogOptions) {
  const phone = await launchPhoneApp({ catalog: createCatalog(catalogOptions) });
  const layout = createRouteLayout({ name: 'book', props: { bookId: BOOK.id } }, { isAnimated: false });
  await runAndSettle(() => Navigation.push(getStackId('home'), layout));
  return phone;
}

async function openBookFromResult(catalogOptions) {
  const phone = await launchPhoneApp({ catalog: createCatalog(catalogOptions) });
  await takeQuiz();
  await tapControl(`Подробнее: ${BOOK.title}`);
  return phone;
}

/** The app syncs when it becomes active an hour after its last sync. */
function publishCatalog({ server, setAppState }, catalogOptions) {
  server.catalog = createCatalog({ version: server.catalog.meta.version + 1, ...catalogOptions });
  jest.setSystemTime(Date.now() + 3_600_000);
  return runAndSettle(() => setAppState('active'));
}

const readQuotes = () =>
  within(getScreen())
    .getAllByTestId('quote-text')
    .map((node) => readText(node));

describe('the facts', () => {
  const annotation = 'Тестовое предложение. '.repeat(20).trim();

  test.each([
    ['the author, genre and year', { genre_title: 'Повесть', year: 2000 }, 'Анна Тестова Повесть · 2000'],
    ['the full annotation', { annotation }, annotation],
    ['the age band', { age_min: 12, age_max: 15 }, '12–15 лет'],
    ['an age mark of 0', { age_mark: 0 }, '0+ Возрастная маркировка'],
    ['the length', { length: 'short' }, 'Короткая'],
    ['the ease', { tags: ['problem_1', 'easy'] }, 'Читается легко'],
    ['a series whose book stands alone', { series: 'Дозор' }, 'Серия «Дозор» Можно читать отдельно'],
    ['a story that breaks off', { standalone: false }, 'История продолжается в следующей книге'],
    ['other titles', { other_titles: ['Раз', 'Бриг «Два»'] }, '«Раз», «Бриг „Два“»'],
    ['that hard themes are unknown', {}, 'Трудные темы не проверены'],
    ['that there are no hard themes', { tags: ['problem_1', 'note_none'] }, 'Трудных тем мы не нашли'],
  ])('include %s', async (_, book, expectedText) => {
    await openBook({ book });
    expect(readText()).toContain(expectedText);
  });

  test('include the content notes only after a tap', async () => {
    await openBook({ book: { content_notes: ['первая тема', 'вторая тема'] } });
    expect(readText()).not.toContain('первая тема');
    await tapControl('Трудные темы');
    expect(readText()).toContain('первая тема, вторая тема');
  });

  test('and the links have no row for an absent field', async () => {
    await openBook();
    expect(readText()).not.toMatch(/маркировка|Серия|серии|названия|язык|бесплатно|Купить|аудиокнига/);
  });
});

test('opens the free text, the libraries, the paper shop and the e-book shop', async () => {
  const { ports } = await openBook({
    book: { read_url: 'https://texts.example/1', shop_url: 'https://shop.example/1' },
  });
  for (const name of [
    'Читать',
    'В библиотеке в России',
    'В библиотеке за рубежом',
    'Купить',
    'Электронная',
  ]) {
    await tapControl(name);
  }
  expect(ports.openUrl.mock.calls.map(([url]) => decodeURI(url))).toEqual([
    'https://texts.example/1',
    'https://rusneb.ru/search/?q=Тестовая книга 1 Тестова',
    'https://search.worldcat.org/search?q=Тестовая книга 1 Тестова',
    'https://shop.example/1',
    'https://www.litres.ru/search/?q=Тестовая книга 1 Тестова',
  ]);
});

test('shares the author and the title, with nested quotation marks', async () => {
  const { ports } = await openBook({ book: { title: 'Что такое «навсегда»' } });
  await tapControl('Поделиться');
  expect(ports.shareText.mock.calls).toEqual([['Анна Тестова, «Что такое „навсегда“»']]);
});

describe('«Прочитано»', () => {
  test('saves an unsaved book as read', async () => {
    const { database } = await openBook();
    await tapControl('Прочитано');
    expect(getControl('Прочитано')).toBeSelected();
    expect(await getReadingStatus(database, BOOK.id)).toBe('read');
  });

  test('reveals the rating', async () => {
    const { database } = await openBook();
    expect(queryControls('Понравилось')).toHaveLength(0);
    await tapControl('Прочитано');
    await tapControl('Понравилось');
    expect(await getRating(database, BOOK.id)).toBe('liked');
  });

  test('is cleared by a second tap, which keeps the book saved', async () => {
    const { database } = await openBook();
    await tapControl('Прочитано');
    await tapControl('Прочитано');
    expect(await getReadingStatus(database, BOOK.id)).toBe('to_read');
  });

  test("shows on the result's card, where a tap keeps the mark", async () => {
    const { database } = await openBookFromResult();
    await tapControl('Прочитано');
    await tapControl('Назад');
    await tapControl(`Прочитано: ${BOOK.title}`);
    expect(await getReadingStatus(database, BOOK.id)).toBe('read');
  });
});

test('keeps a typed note after Back', async () => {
  await openBook();
  await tapControl('Сохранить');
  await tapControl('Добавить заметку');
  await typeText('Заметка', ' на лето ');
  await tapControl('Назад');
  expect(readText(getControl('Заметка'))).toBe('Заметка на лето');
});

describe('quotes', () => {
  const readQuoteBlock = () => readText(within(getScreen()).getByTestId('quote'));

  async function reopenFromList() {
    for (const name of ['Назад', 'На главную']) await tapControl(name);
    await selectTab('Мои книги');
    await tapControl(BOOK.title, getCards()[0]);
  }

  test('a retelling is headed as such, without quotation marks', async () => {
    await openBook({ quote: { kind: 'retelling' } });
    expect(readQuoteBlock()).toBe('Мысль книги — своими словами Основная');
  });

  test('a verbatim quote has quotation marks, its author and its source', async () => {
    await openBook({ quote: { source: 'Глава 2' } });
    expect(readQuoteBlock()).toBe('«Основная» Анна Тестова, «Тестовая книга 1» Глава 2');
  });

  test('from a result, the matched quote comes before the others', async () => {
    await openBookFromResult({ extraQuotes: EXTRA_QUOTES });
    expect(readQuotes()).toEqual(['«Подходящая»', '«Основная»', '«Прочая»']);
  });

  test.each([
    [
      'comes after the default quote',
      { extraQuotes: EXTRA_QUOTES },
      ['«Основная»', '«Подходящая»', '«Прочая»'],
    ],
    ['outlives the withdrawal of the book', { book: null }, ['«Основная»', '«Подходящая»']],
    [
      'follows a correction',
      { extraQuotes: [{ ...EXTRA_QUOTES[1], text: 'Новая' }] },
      ['«Основная»', '«Новая»'],
    ],
    ['is dropped when an editor deletes it', {}, ['«Основная»']],
  ])('from the list, the quote that the book was saved for %s', async (_, catalogOptions, expectedQuotes) => {
    const phone = await openBookFromResult({ extraQuotes: EXTRA_QUOTES });
    await tapControl('Сохранить');
    await publishCatalog(phone, catalogOptions);
    await reopenFromList();
    expect(readQuotes()).toEqual(expectedQuotes);
  });
});

describe('after a sync, an open page', () => {
  const book = { shop_url: 'https://shop.example/1' };

  test('searches the shops for the corrected title', async () => {
    const phone = await openBook({ book });
    await publishCatalog(phone, { book: { ...book, title: 'Исправлено' } });
    await tapControl('Электронная');
    expect(decodeURI(phone.ports.openUrl.mock.lastCall[0])).toContain('Исправлено');
  });

  test('marks a withdrawn book and drops its shops', async () => {
    const phone = await openBook({ book });
    await publishCatalog(phone, { book: null });
    expect(readText()).toContain('Больше нет в коллекции');
    expect(queryControls(/Купить|Электронная/)).toHaveLength(0);
  });
});
