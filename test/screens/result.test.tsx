import {
  findAllByRole,
  getCards,
  launchPhoneApp,
  queryControls,
  readResultTitles,
  readText,
  readTitle,
  runAndSettle,
  takeQuiz,
  tapControl,
  tapControls,
} from '../support/phoneApp';
import { fireEvent, within } from '@testing-library/react-native';
import { listRatedBooks } from '../../src/app/storage/bookRatings';
import { createCatalogFixture } from '../support/catalogFactory';
import { createLabelledCatalog } from '../support/labelledCatalog';

const TRAGIC_PATH = ['hero 1', 'situation 1', 'problem 1', 'ending 2'];

async function openResult(catalog = createLabelledCatalog(), choiceTitles?) {
  const context = await launchPhoneApp({ catalog });
  await takeQuiz(choiceTitles);
  return context;
}

function listTitlesOfCardsWith(text) {
  return getCards()
    .filter((card) => readText(card).includes(text))
    .map((card) => readTitle(card));
}

test('the shelf shows the books of the cards in the same order', async () => {
  await openResult();
  const shelfNames = findAllByRole('img').map((cover) => cover.props['aria-label']);
  expect(shelfNames).toEqual(readResultTitles().map((title) => expect.stringContaining(`«${title}»`)));
});

describe('a card', () => {
  test.each([
    ['its mood and length', 'тёплая короткая', ['Тестовая книга 2']],
    ['that it has hard themes', 'Есть трудные темы', ['Тестовая книга 1']],
  ])('says %s', async (_, text, expectedTitles) => {
    await openResult();
    expect(listTitlesOfCardsWith(text)).toEqual(expectedTitles);
  });

  test('says that a tragic book is very sad', async () => {
    await openResult(createLabelledCatalog(), TRAGIC_PATH);
    expect(listTitlesOfCardsWith('Очень грустная книга')).toEqual(['Тестовая книга 12']);
  });

  test('heads a hook with «Чем зацепит» and gives it no quotation marks', async () => {
    await openResult();
    expect(readText()).toContain('Чем зацепит Тестовая цитата 1.');
  });

  test('opens its book on a tap on the summary', async () => {
    await openResult();
    const [, title] = readResultTitles();
    await runAndSettle(() => fireEvent.press(within(getCards()[1]).getByTestId('short-annotation')));
    expect(readTitle()).toBe(title);
  });
});

describe.each(['Уже прочитано', 'Не моё'])('«%s»', (buttonName) => {
  async function dismissSecondBook() {
    const context = await openResult();
    const previousTitles = readResultTitles();
    await tapControl(buttonName, getCards()[1]);
    return { ...context, previousTitles };
  }

  test('replaces only that book', async () => {
    const { previousTitles } = await dismissSecondBook();
    expect(readResultTitles()).toEqual([
      previousTitles[0],
      expect.stringMatching(/[4-9]$/),
      previousTitles[2],
    ]);
  });

  test('can be undone', async () => {
    const { database, previousTitles } = await dismissSecondBook();
    await tapControl('Вернуть');
    expect(readResultTitles()).toEqual(previousTitles);
    expect(queryControls('Сохранить')).toHaveLength(3);
    expect(await listRatedBooks(database)).toEqual([]);
  });

  test('its undo keeps an exclusion that was chosen in between', async () => {
    await openResult();
    await tapControls(`${buttonName}: Тестовая книга 2`, 'Только не…', 'Смерть', 'Вернуть');
    expect(readResultTitles().sort()).toEqual(['Тестовая книга 2', 'Тестовая книга 3', expect.any(String)]);
  });
});

describe('helplines', () => {
  test('come before the books on a sensitive path', async () => {
    await openResult(createLabelledCatalog({ isSensitive: true }));
    expect(readText()).toMatch(/Если трудно: 8-800-2000-122.*Тестовая книга/);
  });

  test('dial on a tap', async () => {
    const { ports } = await openResult(createLabelledCatalog({ isSensitive: true }));
    for (const name of ['Если трудно', '8-800-2000-122', '124', '116 111', '112']) await tapControl(name);
    expect(ports.openUrl.mock.calls.flat()).toEqual(
      ['88002000122', '88002000122', '124', '116111', '112'].map((number) => `tel:${number}`),
    );
  });

  test('are absent on other paths', async () => {
    await openResult();
    expect(readText()).not.toContain('8-800-2000-122');
  });
});

describe('when the books run out', () => {
  beforeEach(async () => {
    await openResult();
    await tapControls('Только не…', 'Смерть', 'Ещё три книги', 'Ещё три книги');
  });

  test('the result says so in place of «Ещё три книги»', () => {
    expect(readText()).toContain('Подходящие книги закончились');
    expect(queryControls('Ещё три книги')).toEqual([]);
  });

  test.each([
    ['another ending', 'ending 2', [10, 11, 12]],
    ['the nearest problem', 'problem 2', [13, 14, 15]],
  ])('%s brings new books', async (_, cardTitle, bookNumbers) => {
    await tapControl(cardTitle);
    expect(readResultTitles().sort()).toEqual(bookNumbers.map((number) => `Тестовая книга ${number}`));
  });
});

test('an exclusion that emptied the path can be dropped', async () => {
  const catalog = createLabelledCatalog();
  for (const book of catalog.books) book.tags.push('note_death');
  await openResult(catalog);
  await tapControls('Только не…', 'Смерть');
  await tapControl('Снять «Только не смерть»');
  expect(getCards()).toHaveLength(3);
});

test.each([
  [0, 'Пока ничего не нашлось'],
  [1, 'Книга для тебя'],
  [2, 'Две книги для тебя'],
])(
  'with %i books for the age, the result stays short and says that more are coming',
  async (bookCount, title) => {
    const catalog = createCatalogFixture();
    for (const book of catalog.books.slice(bookCount)) book.age_min = 15;
    await openResult(catalog);
    expect(readTitle()).toBe(title);
    expect(getCards()).toHaveLength(bookCount);
    expect(readText()).toContain('Скоро здесь будет больше книг');
  },
);

test("a catalog with only the specification's fields has no wishes and no search", async () => {
  await openResult(createCatalogFixture());
  expect(readText()).not.toMatch(/Пожелания|Только не|Похоже на/);
});
