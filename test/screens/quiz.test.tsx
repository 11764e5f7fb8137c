import {
  answerQuiz,
  findAllByRole,
  getCards,
  getControl,
  launchPhoneApp,
  queryControls,
  readResultTitles,
  readText,
  takeQuiz,
  tapControl,
  tapControls,
} from '../support/phoneApp';
import { createCatalogFixture, createOption } from '../support/catalogFactory';
import { createLabelledCatalog } from '../support/labelledCatalog';

describe('Back', () => {
  beforeEach(async () => {
    await launchPhoneApp();
    await takeQuiz(['hero 1']);
  });

  test('returns one step with its choice selected', async () => {
    await tapControl('Назад');
    expect(getControl('hero 1')).toBeSelected();
  });

  test('on the first step asks before quitting', async () => {
    await tapControls('Назад', 'Назад');
    expect(readText()).toContain('Выйти из теста?');
  });

  test('and another choice clear the later ones', async () => {
    await tapControls('situation 1', 'Назад', 'Назад', 'hero 2');
    expect(getControl('situation 1')).not.toBeSelected();
  });
});

test.each(['Остаться', 'Закрыть окно'])('«%s» dismisses the quit dialog and keeps the step', async (name) => {
  await launchPhoneApp();
  await takeQuiz(['hero 1']);
  await tapControl('Выйти из теста');
  await tapControl(name);
  expect(findAllByRole('heading').map(readText)).toEqual(['Вопрос 2']);
});

describe('the age question of the first quiz', () => {
  beforeEach(async () => {
    await launchPhoneApp({ age: null });
    await takeQuiz(['17 лет']);
  });

  test('reopens on Back with its answer selected', async () => {
    await tapControl('Назад');
    expect(getControl('17 лет')).toBeSelected();
  });

  test('can be corrected, and the result shows the corrected age', async () => {
    await tapControl('Назад');
    await tapControl('12 лет');
    await answerQuiz();
    expect(readText()).toContain('problem 1 · 12 лет');
  });

  test('asks before Back discards a choice', async () => {
    await tapControls('hero 1', 'Назад', 'Назад', 'Назад');
    expect(readText()).toContain('Выйти из теста?');
  });

  test('is not asked again, so a returning reader needs five taps', async () => {
    await answerQuiz();
    await tapControl('На главную');
    await takeQuiz();
    expect(getCards()).toHaveLength(3);
  });
});

describe('«Другое»', () => {
  beforeEach(() => launchPhoneApp({ catalog: createLabelledCatalog() }));

  test('is offered on steps 2 and 3 only', async () => {
    const controlCounts = [];
    for (const name of ['Найти книгу', 'hero 1', 'situation 1', 'problem 1']) {
      await tapControl(name);
      controlCounts.push(queryControls('Другое').length);
    }
    expect(controlCounts).toEqual([0, 1, 1, 0]);
  });

  test('names its few cards, and opens them under their heading', async () => {
    await takeQuiz(['hero 1']);
    await tapControl('Другое Ещё 1 вариант situation 4');
    expect(readText()).toContain('Далеко situation 4 Тестовое описание');
  });

  test('names the groups of its many cards', async () => {
    await takeQuiz(['hero 1', 'situation 1']);
    expect(readText(getControl('Другое'))).toBe('Другое Ещё 13 вариантов Школа · Семья');
  });

  test('leads to the books of a problem that the path does not suggest', async () => {
    await takeQuiz(['hero 1', 'situation 1', 'Другое', 'Семья', 'problem 16', 'ending 1']);
    expect(readResultTitles().sort()).toEqual([13, 14, 15].map((number) => `Тестовая книга ${number}`));
  });

  test('reopens on Back with its choice selected', async () => {
    await takeQuiz(['hero 1', 'situation 1', 'Другое', 'Семья', 'problem 16']);
    await tapControl('Назад');
    expect(getControl('problem 16')).toBeSelected();
  });
});

test("a catalog with only the specification's fields hides the cards that a path does not suggest", async () => {
  const catalog = createCatalogFixture();
  catalog.options.push(createOption('situation', 4, { parent_option_ids: [createOption('hero', 2).id] }));
  await launchPhoneApp({ catalog });
  await takeQuiz(['hero 1']);
  expect(readText()).not.toMatch(/Другое|situation 4/);
});
