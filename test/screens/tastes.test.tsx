import {
  getCards,
  getControl,
  launchPhoneApp,
  queryControls,
  readResultTitles,
  readText,
  takeQuiz,
  tapControl,
  tapControls,
  tapInQuickSuccession,
  typeText,
} from '../support/phoneApp';
import { listRatedBooks } from '../../src/app/storage/bookRatings';
import { listResults } from '../../src/app/storage/quizResults';
import { createLabelledCatalog } from '../support/labelledCatalog';

const SEARCH_LABEL = 'Название, автор или тема';
const DRAGON_TITLES = ['Тестовая книга 13', 'Тестовая книга 14', 'Тестовая книга 15'];

let database;
let sqlite;
beforeEach(async () => {
  ({ database, sqlite } = await launchPhoneApp({ catalog: createLabelledCatalog() }));
});

async function addFavourite(query, suggestionName) {
  await tapControl('Похоже на…');
  await typeText(SEARCH_LABEL, query);
  await tapControl(suggestionName);
}

function readChosenTastes() {
  return queryControls(/^Убрать:/).map((chip) => readText(chip));
}

describe('a wish on the result', () => {
  beforeEach(() => takeQuiz());

  test('brings a matching book to the top', async () => {
    await tapControls('Пожелания', 'Смешное');
    expect(readResultTitles()[0]).toBe('Тестовая книга 4');
  });

  test('updates the stored result and adds none', async () => {
    await tapControls('Пожелания', 'Смешное');
    expect(await listResults(database)).toMatchObject([
      { tastes: { wishIds: ['funny'] }, picks: readResultTitles().map((title) => ({ book: { title } })) },
    ]);
  });

  test('restores the earlier books when it is dropped', async () => {
    const previousTitles = readResultTitles();
    await tapControls('Пожелания', 'Смешное', 'Смешное');
    expect(readResultTitles()).toEqual(previousTitles);
  });

  test('is reverted when it cannot be stored', async () => {
    const previousTitles = readResultTitles();
    sqlite.pragma('query_only = ON');
    await tapControls('Пожелания', 'Смешное');
    expect(readResultTitles()).toEqual(previousTitles);
    expect(readText()).toContain('Не получилось сохранить');
  });

  test('stays selected after a double tap', async () => {
    await tapControl('Пожелания');
    await tapInQuickSuccession('Смешное', 'Смешное');
    expect(getControl('Смешное')).toBeSelected();
  });

  test('under «Только не…» removes the books that it rules out', async () => {
    await tapControls('Только не…', 'Смерть');
    expect(readResultTitles().sort()).toEqual(['Тестовая книга 2', 'Тестовая книга 3', expect.any(String)]);
  });

  test('is not kept unasked', async () => {
    await tapControls('Пожелания', 'Смешное', 'На главную');
    expect(readChosenTastes()).toEqual([]);
  });
});

describe('«Похоже на…»', () => {
  beforeEach(() => takeQuiz());

  test('a film pulls up a similar book, whose card says so', async () => {
    await addFavourite('фильм', 'Тестовый фильм Фильм');
    expect(readText(getCards()[0])).toMatch(/^Тестовая книга 6.*В том же духе, что «Тестовый фильм»/);
  });

  test('a named book is replaced by a similar one', async () => {
    await addFavourite('книга 3', 'Тестовая книга 3');
    expect(readResultTitles().sort()).toEqual([1, 2, 7].map((number) => `Тестовая книга ${number}`));
  });

  test('a typed topic pulls up its book', async () => {
    await addFavourite('отчима', 'Отчим или мачеха Тема');
    expect(readText(getCards()[0])).toMatch(/^Тестовая книга 5.*Твоя тема: «Отчим или мачеха»/);
  });

  test("offers the topics of the path's books without typing", async () => {
    await tapControls('Похоже на…', 'Отчим или мачеха');
    expect(readResultTitles()[0]).toBe('Тестовая книга 5');
  });

  test('says when no shown book has the topic', async () => {
    await tapControls('Похоже на…', 'Отчим или мачеха', 'Ещё три книги');
    expect(readText()).toContain('Темы «Отчим или мачеха» в этих книгах нет');
  });

  test('a sensitive topic brings the helpline', async () => {
    await addFavourite('отчим', 'Отчим или мачеха');
    expect(getControl('Если трудно')).toBeOnTheScreen();
  });

  test('typing a sensitive topic brings the helpline before it is chosen', async () => {
    await tapControl('Похоже на…');
    await typeText(SEARCH_LABEL, 'отчим');
    expect(getControl('Если трудно')).toBeOnTheScreen();
  });

  test('a typed topic brings its books from another problem', async () => {
    await addFavourite('драконы', /^Драконы/);
    expect(readResultTitles().sort()).toEqual(DRAGON_TITLES);
  });

  test('a favourite of another problem offers that problem, which re-ranks the result in place', async () => {
    await addFavourite('крылья', /^Крылья/);
    await tapControl(/^problem 2/);
    expect(readResultTitles().sort()).toEqual(DRAGON_TITLES);
    expect(await listResults(database)).toHaveLength(1);
  });

  test('says when it does not know a title', async () => {
    await tapControl('Похоже на…');
    await typeText(SEARCH_LABEL, 'неизвестное');
    expect(readText()).toContain('Такого мы пока не знаем');
  });

  test("Home shows the kept wishes and titles, but never a result's topic", async () => {
    await addFavourite('фильм', 'Тестовый фильм');
    await tapControls('Похоже на…', 'Отчим или мачеха', 'Только не…', 'Смерть');
    await tapControls('Запомнить на будущее', 'На главную');
    expect(readChosenTastes()).toEqual(['Только не смерть', 'Как «Тестовый фильм»']);
    expect(readText()).not.toContain('Отчим');
  });
});

describe('the topics on the result', () => {
  test('a tap pulls up a book with that topic', async () => {
    await launchPhoneApp({ catalog: createLabelledCatalog({ isSensitive: true }) });
    await takeQuiz();
    await tapControl('Отчим или мачеха');
    expect(readResultTitles()[0]).toBe('Тестовая книга 5');
  });

  test('a chosen topic is no longer offered', async () => {
    await takeQuiz(['hero 1', 'situation 1', 'problem 2', 'ending 1']);
    await tapControl('Драконы');
    expect(readChosenTastes()).toEqual(['Драконы']);
    expect(queryControls('Драконы')).toEqual([]);
  });

  test('a double tap does not drop the topic through the chip that appears under it', async () => {
    await takeQuiz(['hero 1', 'situation 1', 'problem 2', 'ending 1']);
    await tapInQuickSuccession('Драконы', 'Убрать: Драконы');
    expect(readChosenTastes()).toEqual(['Драконы']);
  });

  test('a path that is not sensitive offers no sensitive topic', async () => {
    await takeQuiz();
    expect(readText()).not.toMatch(/О чём именно|Отчим/);
  });
});

test('Home does not name a sensitive topic that was set in «Мои вкусы»', async () => {
  await tapControl('Мои вкусы');
  await addFavourite('отчим', 'Отчим или мачеха');
  await tapControl('Назад');
  expect(readChosenTastes()).toEqual(['Личная тема']);
});

describe('a taste that is set from Home', () => {
  beforeEach(() => tapControls('Мои вкусы', 'Смешное', 'Назад'));

  test('ranks the first result and is displayed on it', async () => {
    await takeQuiz();
    expect(readResultTitles()[0]).toBe('Тестовая книга 4');
    expect(readChosenTastes()).toEqual(['Смешное']);
  });

  test('survives a relaunch', async () => {
    await launchPhoneApp({ sqlite, isReachable: false });
    expect(readChosenTastes()).toEqual(['Смешное']);
  });

  test('is dropped with one tap on Home', async () => {
    await tapControl('Убрать: Смешное');
    await takeQuiz();
    expect(readResultTitles()).not.toContain('Тестовая книга 4');
  });

  test('stays kept when it is dropped from one result, which says so', async () => {
    await takeQuiz();
    await tapControls('Убрать: Смешное', 'На главную');
    expect(readChosenTastes()).toEqual(['Смешное']);
    expect(readText()).toContain('Убрали из этой подборки');
  });

  test('gives way to a kept opposite', async () => {
    await takeQuiz();
    await tapControls('Пожелания', 'Тёплое', 'Запомнить на будущее', 'На главную');
    expect(readChosenTastes()).toEqual(['Тёплое']);
  });
});

test('«Мои вкусы» lists a rated book and drops its rating', async () => {
  await takeQuiz();
  await tapControls('Не моё: Тестовая книга 1', 'На главную', 'Мои вкусы', 'Убрать: Тестовая книга 1');
  expect(await listRatedBooks(database)).toEqual([]);
});

test('«Стереть все мои данные» erases the tastes and the ratings', async () => {
  await takeQuiz();
  await tapControls('Не моё', 'Пожелания', 'Смешное', 'Запомнить на будущее', 'На главную');
  await tapControls('О приложении', 'Стереть все мои данные', /^Стереть$/);
  expect(sqlite.serialize().includes('wishIds')).toBe(false);
  expect(await listRatedBooks(database)).toEqual([]);
});

test('a topic that is kept from Home brings no book of another problem', async () => {
  await tapControl(/^Мои вкусы/);
  await addFavourite('драконы', /^Драконы/);
  await tapControl('Назад');
  await takeQuiz();
  expect(readResultTitles().sort()).toEqual(['Тестовая книга 1', 'Тестовая книга 2', 'Тестовая книга 3']);
});
