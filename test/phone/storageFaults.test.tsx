import {
  getCards,
  getControl,
  launchPhoneApp,
  queryControls,
  readText,
  readTitle,
  selectTab,
  takeQuiz,
  tapControl,
} from '../support/phoneApp';
import { createCatalogFixture } from '../support/catalogFactory';
import { readSnackbars } from '../support/phoneReaders';

/** Makes the statements that match `pattern` fail, until the returned function is called. */
function injectSqlFault(sqlite, pattern, message = 'disk I/O error') {
  const prepareStatement = sqlite.prepare.bind(sqlite);
  const spy = jest.spyOn(sqlite, 'prepare').mockImplementation((sql) => {
    if (pattern.test(sql)) throw new Error(message);
    return prepareStatement(sql);
  });
  return () => spy.mockRestore();
}

beforeEach(() => {
  // React reports each error that a boundary catches.
  jest.spyOn(console, 'error').mockImplementation();
});

describe('a failed write', () => {
  test.each([
    ['disk I/O error', 'Не получилось сохранить. Попробуй ещё раз'],
    ['database or disk is full', 'на телефоне кончилось место'],
  ])('of a saved book reports "%s" as «%s»', async (message, expectedText) => {
    const { sqlite } = await launchPhoneApp();
    await takeQuiz();
    injectSqlFault(sqlite, /^COMMIT/, message);
    await tapControl('Сохранить');
    expect(readText()).toContain(expectedText);
    expect(queryControls('Сохранено')).toHaveLength(0);
  });

  test('is no longer reported after a successful retry', async () => {
    const { sqlite } = await launchPhoneApp();
    await takeQuiz();
    const endFault = injectSqlFault(sqlite, /^COMMIT/);
    await tapControl('Сохранить');
    endFault();
    await tapControl('Сохранить');
    expect(queryControls('Сохранено')).toHaveLength(1);
    expect(readSnackbars()).toEqual([]);
  });

  test('of a result keeps the answers, and the next tap gives the result', async () => {
    const { sqlite } = await launchPhoneApp();
    await takeQuiz(['hero 1', 'situation 1', 'problem 1']);
    const endFault = injectSqlFault(sqlite, /^COMMIT/);
    await tapControl('ending 1');
    expect(readText()).toContain('Не получилось сохранить');
    endFault();
    await tapControl('ending 1');
    expect(getCards()).toHaveLength(3);
  });

  test('of an undo offers the undo again', async () => {
    const { sqlite } = await launchPhoneApp();
    await takeQuiz();
    await tapControl('Забыть');
    const endFault = injectSqlFault(sqlite, /^COMMIT/);
    await tapControl('Вернуть');
    endFault();
    await tapControl('Вернуть');
    expect(getControl('Последняя подборка')).toBeOnTheScreen();
  });

  test('of the first catalog on a full disk asks for space, and Retry opens Home', async () => {
    const { sqlite, server } = await launchPhoneApp({ isReachable: false });
    server.isReachable = true;
    const endFault = injectSqlFault(sqlite, /^INSERT INTO catalog_rows/, 'database or disk is full');
    await tapControl('Повторить');
    expect(readText()).toContain('Освободи немного места');
    endFault();
    await tapControl('Повторить');
    expect(getControl('Найти книгу')).toBeOnTheScreen();
  });
});

describe('a crashed screen', () => {
  async function crashReadingList() {
    const { sqlite, ports } = await launchPhoneApp();
    await takeQuiz();
    const endFault = injectSqlFault(sqlite, /saved_books AS saved/);
    await tapControl('Сохранить');
    await tapControl('На главную');
    await selectTab('Мои книги');
    expect(readTitle()).toBe('Что-то сломалось');
    return { endFault, writeLog: ports.writeLog };
  }

  test('is logged with its cause', async () => {
    const { writeLog } = await crashReadingList();
    expect(writeLog).toHaveBeenCalledWith(expect.stringMatching(/^Screen failed\n.*disk I\/O error/));
  });

  test('opens with its data after «Повторить»', async () => {
    const { endFault } = await crashReadingList();
    endFault();
    await tapControl('Повторить');
    expect(getCards()).toHaveLength(1);
  });

  test('leads to Home while the fault lasts', async () => {
    await crashReadingList();
    await tapControl('На главную');
    expect(readText(getControl('Мои книги'))).toContain('1 книга');
  });
});

describe('after a failed read of both lists', () => {
  let endFault;

  beforeEach(async () => {
    const { server, sqlite } = await launchPhoneApp();
    await takeQuiz();
    await tapControl('Сохранить');
    await tapControl('На главную');
    const prepareStatement = sqlite.prepare.bind(sqlite);
    // A null LIMIT is an error. Home's query, which reads one row of the same table, still succeeds.
    const spy = jest
      .spyOn(sqlite, 'prepare')
      .mockImplementation((sql) =>
        prepareStatement(sql.replace(/(sequence DESC LIMIT) \?$/, '$1 nullif(? = 1, 0)')),
      );
    endFault = () => spy.mockRestore();
    server.catalog = createCatalogFixture({ version: 2 });
    await tapControl('Обновить коллекцию');
    await selectTab('История');
    expect(readTitle()).toBe('Что-то сломалось');
  });

  test('«Повторить» on one restores both', async () => {
    endFault();
    await tapControl('Повторить');
    expect(getCards()).toHaveLength(1);
    await selectTab('Мои книги');
    expect(getCards()).toHaveLength(1);
  });

  test('a successful quiz restores History', async () => {
    endFault();
    await selectTab('Главная');
    await takeQuiz();
    await tapControl('На главную');
    await selectTab('История');
    expect(getCards()).toHaveLength(2);
  });
});
