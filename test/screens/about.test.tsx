import {
  findAllByRole,
  launchPhoneApp,
  readText,
  readTitle,
  selectTab,
  takeQuiz,
  tapControl,
} from '../support/phoneApp';
import { createCatalogFixture } from '../support/catalogFactory';
import { readSnackbars } from '../support/phoneReaders';

test('explains the selection, the authorship and the storage, and lists the helplines', async () => {
  await launchPhoneApp();
  await tapControl('О приложении');
  expect(findAllByRole('heading').map((heading) => readText(heading))).toEqual([
    'О приложении',
    'Как выбираются книги',
    'Кто составил коллекцию',
    'Что и где хранится',
    'Если сейчас трудно',
  ]);
  expect(readText()).toContain('составила нейросеть');
});

test('takes the review count and the date from the catalog', async () => {
  const catalog = createCatalogFixture({ bookCount: 21 });
  catalog.meta.updated_at = new Date(2030, 2, 5, 12).toISOString();
  for (const book of catalog.books.slice(0, 2)) book.reviewed = true;
  await launchPhoneApp({ catalog });
  await tapControl('О приложении');
  expect(readText()).toContain(
    'Всего 21 книга. Из них проверено человеком: 2. Коллекция обновлена 5 марта 2030 года.',
  );
});

describe('erasing all data', () => {
  let sqlite;
  beforeEach(async () => {
    ({ sqlite } = await launchPhoneApp());
    await takeQuiz();
    for (const name of ['Уже прочитано', 'На главную', 'О приложении', 'Стереть все мои данные'])
      await tapControl(name);
  });

  test('permanently deletes the age, the saved books and the history', async () => {
    await tapControl(/^Стереть$/);
    await launchPhoneApp({ sqlite, age: null });
    expect(readText()).toContain('Пока пусто');
    await selectTab('История');
    expect(readText()).toContain('Подборок пока нет');
    await tapControl('Найти книгу');
    expect(readTitle()).toBe('Сколько тебе лет?');
  });

  test('discards a pending undo', async () => {
    await tapControl(/^Стереть$/);
    expect(readSnackbars()).toEqual(['Все твои данные стёрты']);
  });

  test('can be cancelled', async () => {
    await tapControl('Отмена');
    await tapControl('Назад');
    expect(readText()).toMatch(/Последняя подборка.*1 книга/);
  });
});
