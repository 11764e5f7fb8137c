import {
  advanceTime,
  getCards,
  getControl,
  launchPhoneApp,
  queryControls,
  readResultTitles,
  readText,
  readTitle,
  takeQuiz,
  tapControl,
} from '../support/phoneApp';
import { IDLE_TIMEOUT_MS } from '../../src/app/state/idleTimer';
import { createCatalogFixture } from '../support/catalogFactory';
import { enterGuestMode, exitGuestMode, submitGuestSetup } from '../support/phoneReaders';

const readAge = () => readText(getControl('Возраст'));

async function chooseAge(label) {
  await tapControl('Возраст');
  await tapControl(label);
}

test('only the first quiz asks the age', async () => {
  const { sqlite } = await launchPhoneApp({ age: null });
  await takeQuiz(['13 лет']);
  await launchPhoneApp({ sqlite, age: null });
  await tapControl('Найти книгу');
  expect(readTitle()).toBe('Вопрос 1');
});

test('the age screen marks the stored age', async () => {
  await launchPhoneApp();
  await tapControl('Возраст');
  expect(getControl('14 лет')).toBeSelected();
});

test.each([null, 12])('with the stored age %s, choosing 12 asks nothing', async (age) => {
  await launchPhoneApp({ age });
  await chooseAge('12 лет');
  expect(readAge()).toBe('12 лет');
});

test('a book is offered only from its minimum age, even if the result stays short', async () => {
  const catalog = createCatalogFixture();
  for (const book of catalog.books.slice(1)) book.age_min = 14;
  await launchPhoneApp({ catalog, age: 13 });
  await takeQuiz();
  expect(readResultTitles()).toEqual(['Тестовая книга 1']);

  await tapControl('На главную');
  await chooseAge('14 лет');
  await tapControl('Нет, это я');
  await takeQuiz();
  expect(getCards()).toHaveLength(3);
});

describe('after another age is chosen,', () => {
  beforeEach(async () => {
    await launchPhoneApp({ age: 17 });
    await takeQuiz();
    await tapControl('Сохранить');
    await tapControl('На главную');
    await chooseAge('11 лет');
  });

  test('the same reader keeps their data', async () => {
    await tapControl('Нет, это я');
    expect(readText()).toMatch(/11 лет.*Последняя подборка.*1 книга/);
  });

  test('another reader becomes a guest of that age', async () => {
    await tapControl('Да, другой читатель');
    await submitGuestSetup();
    expect(readText()).toMatch(/Следующий читатель.*11 лет.*Пока пусто/);
    expect(queryControls('Последняя подборка')).toHaveLength(0);
  });

  test("another reader leaves the owner's age and data as they were", async () => {
    await tapControl('Да, другой читатель');
    await submitGuestSetup();
    await exitGuestMode();
    expect(readText()).toMatch(/17 лет.*Последняя подборка.*1 книга/);
  });

  test('the age of a guest who never comes expires with the idle timeout', async () => {
    await tapControl('Да, другой читатель');
    await submitGuestSetup();
    await advanceTime(IDLE_TIMEOUT_MS);
    await tapControl('Найти книгу');
    expect(readTitle()).toBe('Сколько тебе лет?');
  });

  test('Back keeps the stored age', async () => {
    await tapControl('Назад');
    await tapControl('Назад');
    expect(readAge()).toBe('17 лет');
  });
});

test('in guest mode, another reader becomes the next guest', async () => {
  await launchPhoneApp();
  await enterGuestMode();
  await chooseAge('17 лет');
  await takeQuiz();
  await tapControl('На главную');

  await chooseAge('11 лет');
  await tapControl('Да, другой читатель');

  expect(readAge()).toBe('11 лет');
  expect(queryControls('Последняя подборка')).toHaveLength(0);
});
