import { createCatalogFixture } from '../../../test/support/catalogFactory';
import { createTestApp, startTestApp } from '../../../test/support/testApp';

jest.useFakeTimers();

test('a first launch without a network stays on the launch screen', async () => {
  const { app, server, navigator, runAndSettle } = createTestApp();
  server.isReachable = false;
  await runAndSettle(app.start);
  expect(app.launch.store.getState().status).toBe('downloadFailed');
  expect(navigator.showTabs).not.toHaveBeenCalled();
});

test('a first launch with an unwritable database reports the storage', async () => {
  const { app, sqlite, runAndSettle } = createTestApp();
  sqlite.pragma('query_only = ON');
  await runAndSettle(app.start);
  expect(app.launch.store.getState().status).toBe('storageFailed');
});

test('two taps on Retry open the tabs once', async () => {
  const { app, server, navigator, runAndSettle } = createTestApp();
  server.isReachable = false;
  await runAndSettle(app.start);
  server.isReachable = true;
  app.launch.retryLaunch();
  await runAndSettle(app.launch.retryLaunch);
  expect(navigator.showTabs).toHaveBeenCalledTimes(1);
});

test('a cached launch opens the tabs while the server is stalled', async () => {
  const { app, catalogSource, navigator, runAndSettle } = await startTestApp();
  catalogSource.getMeta = () => new Promise(() => undefined);
  await runAndSettle(app.start);
  expect(navigator.showTabs).toHaveBeenCalledTimes(1);
  expect(navigator.showLaunch).not.toHaveBeenCalled();
});

test('a successful background sync is silent', async () => {
  const { app, server, getSnackbar, runAndSettle } = await startTestApp();
  server.catalog = createCatalogFixture({ version: 2 });
  await runAndSettle(app.start);
  expect(getSnackbar()).toBeNull();
});

test.each([
  [{ catalog: createCatalogFixture({ version: 2 }) }, 'Коллекция обновлена'],
  [{}, 'У тебя самая свежая коллекция'],
  [{ isReachable: false }, 'Не удалось обновить коллекцию'],
  [
    { catalog: createCatalogFixture({ version: 2, bookCount: 2 }) },
    'Не удалось обновить коллекцию: она пришла с ошибкой. Прежняя работает',
  ],
])('a requested refresh reports its outcome (case %#)', async (serverState, expectedMessage) => {
  const { app, server, getSnackbar, runAndSettle } = await startTestApp();
  Object.assign(server, serverState);
  await runAndSettle(app.launch.refreshCatalog);
  expect(getSnackbar().message).toBe(expectedMessage);
});

test('the outcome of a refresh appears beside a pending undo', async () => {
  const { app, runAndSettle, takeQuiz } = await startTestApp();
  await takeQuiz();
  await runAndSettle(app.history.clearHistory);
  await runAndSettle(app.launch.refreshCatalog);
  expect(app.feedback.store.getState().snackbars).toMatchObject([
    { message: 'История очищена', undo: expect.any(Function) },
    { message: 'У тебя самая свежая коллекция' },
  ]);
});

test('being offline is not logged', async () => {
  const { app, server, writeLog, runAndSettle } = await startTestApp();
  server.isReachable = false;
  await runAndSettle(app.start);
  expect(writeLog).not.toHaveBeenCalled();
});

test('an invalid catalog is logged with the failing field', async () => {
  const { app, server, writeLog, runAndSettle } = await startTestApp();
  server.catalog = createCatalogFixture({ version: 2 });
  server.catalog.books[0].age_min = 5;
  await runAndSettle(app.start);
  expect(writeLog).toHaveBeenCalledWith(expect.stringContaining('age_min must be greater'));
});

describe('a return from the background', () => {
  test.each([
    [[59], 0],
    [[61], 1],
    [[61, 30], 1],
    [[61, 61], 2],
    [[-600], 1],
  ])('after %j minutes makes %d syncs', async (absencesInMinutes, expectedSyncCount) => {
    const { app, catalogSource, runAndSettle } = await startTestApp();
    const getMeta = jest.spyOn(catalogSource, 'getMeta');
    for (const minuteCount of absencesInMinutes) {
      jest.setSystemTime(Date.now() + minuteCount * 60_000);
      await runAndSettle(app.launch.handleForeground);
    }
    expect(getMeta).toHaveBeenCalledTimes(expectedSyncCount);
  });

  test('retries a failed first download at once', async () => {
    const { app, server, navigator, runAndSettle } = createTestApp();
    server.isReachable = false;
    await runAndSettle(app.start);
    server.isReachable = true;
    await runAndSettle(app.launch.handleForeground);
    expect(navigator.showTabs).toHaveBeenCalledTimes(1);
  });
});
