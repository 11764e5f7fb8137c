import {
  advanceTime,
  getCards,
  getControl,
  getScreen,
  launchPhoneApp,
  readText,
  runAndSettle,
  selectTab,
  takeQuiz,
  tapControl,
} from '../support/phoneApp';
import { readFileSync } from 'node:fs';
import Sqlite from 'better-sqlite3';
import { RefreshControl } from 'react-native';
import { sleep } from '../../src/app/sleep';
import { strings } from '../../src/app/strings';
import { ServerError } from '../../src/app/sync/syncErrors';
import { createCatalogFixture } from '../support/catalogFactory';
import { createCorruptStorage } from '../support/device';

describe('a first launch', () => {
  test('offline asks for a connection, and Retry opens Home', async () => {
    const { server } = await launchPhoneApp({ isReachable: false });
    expect(readText()).toContain('Подключись к интернету');
    server.isReachable = true;
    await tapControl('Повторить');
    expect(getControl('Найти книгу')).toBeOnTheScreen();
  });

  test.each([
    ['Наш сервер', () => Promise.reject(new ServerError('/catalog/books', 503))],
    ['Коллекция пришла с ошибкой', async (page) => ({ ...page, rows: page.rows.map(() => ({})) })],
  ])('says «%s» when that is the cause', async (expectedText, changePage) => {
    const { server, ports } = await launchPhoneApp({ isReachable: false });
    const { getTable } = ports.catalogSource;
    ports.catalogSource.getTable = (...parameters) => getTable(...parameters).then(changePage);
    server.isReachable = true;
    await tapControl('Повторить');
    expect(readText()).toContain(expectedText);
  });

  test.each([
    ['stalls', /Загружаем коллекцию книг/, () => new Promise(jest.fn())],
    ['is cut', /Уже загружено [1-9]\d? %/, () => Promise.reject(new TypeError('Network request failed'))],
  ])('shows its progress when the last table %s', async (_, expectedText, getLastTable) => {
    const { server, ports } = await launchPhoneApp({ isReachable: false });
    const { getTable } = ports.catalogSource;
    ports.catalogSource.getTable = (name, ...range) =>
      name === 'options' ? getLastTable() : getTable(name, ...range);
    server.isReachable = true;
    await tapControl('Повторить');
    await advanceTime(1000);
    expect(readText()).toMatch(expectedText);
    expect(getScreen()).toHaveTextContent(/[1-9]\d?\s%/);
  });
});

describe('a cold start offline', () => {
  test('gives a result from the stored catalog', async () => {
    const { sqlite } = await launchPhoneApp();
    await launchPhoneApp({ sqlite, isReachable: false });
    await takeQuiz();
    expect(getCards()).toHaveLength(3);
  });

  test('gives a result from the catalog that 1.0.0 stored', async () => {
    const sqlite = new Sqlite(':memory:').exec(readFileSync('test/fixtures/device-format-1.sql', 'utf8'));
    await launchPhoneApp({ sqlite, isReachable: false, age: null });
    await takeQuiz();
    expect(getCards()).toHaveLength(3);
  });
});

describe('pull-to-refresh', () => {
  const getRefreshProps = () => getScreen().findByType(RefreshControl).props;

  test.each([
    ['Коллекция обновлена', { catalog: createCatalogFixture({ version: 2 }) }],
    ['Не удалось обновить коллекцию', { isReachable: false }],
  ])('spins until it can say «%s»', async (expectedText, serverState) => {
    const { server, ports } = await launchPhoneApp();
    const { getMeta } = ports.catalogSource;
    ports.catalogSource.getMeta = () => sleep(1000).then(getMeta);
    Object.assign(server, serverState);

    await runAndSettle(getRefreshProps().onRefresh);
    expect(getRefreshProps().refreshing).toBe(true);
    await advanceTime(1000);

    expect(getRefreshProps().refreshing).toBe(false);
    expect(readText()).toContain(expectedText);
  });
});

test('the app syncs when it becomes active after an hour', async () => {
  const { ports, setAppState } = await launchPhoneApp();
  const getMeta = jest.spyOn(ports.catalogSource, 'getMeta');
  await runAndSettle(() => setAppState('background'));
  jest.setSystemTime(Date.now() + 60 * 60_000);
  await runAndSettle(() => setAppState('active'));
  expect(getMeta).toHaveBeenCalledTimes(1);
});

describe('a corrupt database', () => {
  /** Saves a book, overwrites the root page of `tableName` and relaunches. */
  async function relaunchWithCorruptTable(tableName) {
    const { sqlite } = await launchPhoneApp();
    await takeQuiz();
    await tapControl('Сохранить');
    const openDatabase = createCorruptStorage(sqlite, tableName);
    await launchPhoneApp({ age: null, portOverrides: { openDatabase } });
  }

  test.each(['sync_state', 'catalog_rows', 'quiz_results'])(
    'with a damaged %s keeps the reading list',
    async (tableName) => {
      await relaunchWithCorruptTable(tableName);
      expect(readText()).toContain(strings.launch.repaired);
      await selectTab('Мои книги');
      expect(getCards()).toHaveLength(1);
    },
  );

  test('that the quiz finds is repaired, and the next quiz gives a result', async () => {
    await relaunchWithCorruptTable('sqlite_autoindex_quiz_results_1');
    await takeQuiz();
    expect(readText()).toContain(strings.launch.repaired);
    await takeQuiz();
    expect(getCards()).toHaveLength(3);
  });
});
