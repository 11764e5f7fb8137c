import {
  findAllByRole,
  getCards,
  launchPhoneApp,
  queryControls,
  readText,
  selectTab,
  takeQuiz,
  tapControl,
  tapControls,
} from '../support/phoneApp';
import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { createCatalogFixture } from '../support/catalogFactory';

test.each([
  [14, 0],
  [15, 1],
  ['adult', 1],
])('at the age %s, Home has %i links to a last result for 15 and older', async (age, expectedCount) => {
  const catalog = createCatalogFixture({ bookCount: 3 });
  catalog.books[0].age_min = 15;
  const { sqlite } = await launchPhoneApp({ catalog, age: 17 });
  await takeQuiz();
  await launchPhoneApp({ catalog, sqlite, age });
  expect(queryControls('Последняя подборка')).toHaveLength(expectedCount);
});

test("Home's covers follow an editor's correction without a restart", async () => {
  const { server } = await launchPhoneApp();
  await takeQuiz();
  server.catalog = createCatalogFixture({ version: 2 });
  for (const book of server.catalog.books) book.title = 'Исправлено';
  await tapControls('На главную', 'Обновить коллекцию');
  expect(findAllByRole('img')[0]).toHaveAccessibleName(/«Исправлено»/);
});

test("a catalog with only the specification's fields has no tastes on Home", async () => {
  await launchPhoneApp();
  expect(readText()).not.toContain('Мои вкусы');
});

describe('offline, with a database of format 1', () => {
  beforeEach(() => {
    const sqlite = new Sqlite(':memory:').exec(readFileSync('test/fixtures/device-format-1.sql', 'utf8'));
    return launchPhoneApp({ sqlite, age: null, isReachable: false });
  });

  test('the last result opens with its books and quotes', async () => {
    await tapControl('Последняя подборка');
    expect(getCards().map((card) => readText(card))).toEqual(
      [2, 3, 1].map((number) =>
        expect.stringMatching(`^Тестовая книга ${number}.*«Тестовая цитата ${number}»`),
      ),
    );
  });

  test('the reading list opens', async () => {
    await selectTab('Мои книги');
    expect(readText()).toMatch(/Тестовая книга 9.*Больше нет в коллекции.*Тестовая книга 1/);
  });

  test('a quiz gives three books', async () => {
    await takeQuiz();
    expect(getCards()).toHaveLength(3);
  });
});
