import { copyFileSync, mkdtempSync, readdirSync, readFileSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import Sqlite from 'better-sqlite3';
import { createBook, createCatalogFixture, FIRST_CHOICES } from '../../../test/support/catalogFactory';
import { createTestApp, startTestApp } from '../../../test/support/testApp';

jest.useFakeTimers();

const EXIT_CODE = '2718';
let directory;

beforeEach(() => {
  directory = mkdtempSync(path.join(tmpdir(), 'guest-'));
});

afterEach(() => {
  jest.clearAllTimers();
  rmSync(directory, { recursive: true });
});

/** The owner has one result and one saved book. */
async function startInGuestMode(journalMode = 'DELETE') {
  const sqlite = new Sqlite(path.join(directory, 'device.sqlite'));
  sqlite.pragma(`journal_mode = ${journalMode}`);
  const context = await startTestApp(createCatalogFixture(), 17, sqlite);
  const { app, runAndSettle, takeQuiz } = context;
  const { picks } = await takeQuiz();
  await runAndSettle(() => app.readingList.saveBook(picks[0]));
  await runAndSettle(() => app.guest.enterGuestMode(EXIT_CODE));
  return context;
}

/** Writes to every table of a reader, and to the error log. */
async function writeGuestData({ app, chooseOptions, runAndSettle }) {
  await runAndSettle(app.quiz.startQuiz);
  await runAndSettle(() => app.quiz.chooseAge(12));
  await chooseOptions(FIRST_CHOICES);
  const [result] = await app.queries.listHistory(10).queryFn();
  const [pick] = result.picks;
  for (const action of [
    () => app.readingList.setStatus(pick, 'read'),
    () => app.readingList.saveNote(pick.book.id, 'Заметка гостя'),
    () => app.tastes.rateBook(pick.book, 'liked'),
    () => app.tastes.addFavourite({ kind: 'book', id: pick.book.id, name: pick.book.title }),
    () => app.logError('Test failure', new Error('Test')),
  ]) {
    await runAndSettle(action);
  }
  return result;
}

async function readReaderData({ queries, errorLog }) {
  return {
    age: await queries.readerAge.queryFn(),
    resultCount: (await queries.listHistory(10).queryFn()).length,
    savedBookCount: await queries.savedBookCount.queryFn(),
    noteCount: (await queries.recentNotes.queryFn()).length,
    ratingCount: (await queries.ratedBooks.queryFn()).length,
    favouriteCount: (await queries.keptTastes.queryFn()).favourites.length,
    logEntryCount: (await errorLog.entriesQuery.queryFn()).length,
  };
}

const NO_DATA = {
  age: null,
  resultCount: 0,
  savedBookCount: 0,
  noteCount: 0,
  ratingCount: 0,
  favouriteCount: 0,
  logEntryCount: 0,
};
const OWNER_DATA = { ...NO_DATA, age: 17, resultCount: 1, savedBookCount: 1 };
const GUEST_DATA = { ...OWNER_DATA, age: 12, noteCount: 1, ratingCount: 1, favouriteCount: 1 };

function readDeviceFiles() {
  return Object.fromEntries(
    readdirSync(directory).map((fileName) => [fileName, readFileSync(path.join(directory, fileName), 'hex')]),
  );
}

// PERSIST keeps the rollback journal that the default mode deletes after each transaction.
test.each([
  ['PERSIST', 'device.sqlite-journal'],
  ['WAL', 'device.sqlite-wal'],
])(
  '30 guests change no byte of the device file or of its %s journal',
  async (journalMode, journalFileName) => {
    const context = await startInGuestMode(journalMode);
    const expectedFiles = readDeviceFiles();
    expect(expectedFiles[journalFileName]).toBeTruthy();

    for (let guestCount = 0; guestCount < 30; guestCount++) {
      await writeGuestData(context);
      expect(await readReaderData(context.app)).toEqual(GUEST_DATA);
      await context.runAndSettle(context.app.guest.startNextGuest);
    }

    expect(readDeviceFiles()).toEqual(expectedFiles);
  },
);

test('an app that was killed during a session restarts with a new guest', async () => {
  const context = await startInGuestMode();
  await writeGuestData(context);
  const copyPath = path.join(directory, 'copy.sqlite');
  copyFileSync(context.sqlite.name, copyPath);

  const { app, runAndSettle } = createTestApp(createCatalogFixture(), new Sqlite(copyPath));
  await runAndSettle(app.start);

  expect(app.guest.store.getState().isGuest).toBe(true);
  expect(await readReaderData(app)).toEqual(NO_DATA);
});

test("a launch that cannot read the mode does not open the owner's Home", async () => {
  const { sqlite } = await startInGuestMode();
  sqlite.exec('ALTER TABLE main.settings RENAME TO unreadable_settings');

  const { app, navigator, runAndSettle } = createTestApp(createCatalogFixture(), new Sqlite(sqlite.name));
  await runAndSettle(app.start);

  expect(app.launch.store.getState().status).toBe('storageFailed');
  expect(navigator.showTabs).not.toHaveBeenCalled();
});

test.each([
  ['erasing all data', (app) => app.reader.eraseAllData()],
  ['clearing History', (app) => app.history.clearHistory()],
  ['forgetting the same problem', (app, result) => app.history.forgetResult(result)],
])("a guest %s keeps guest mode and the owner's data", async (_, erase) => {
  const context = await startInGuestMode();
  const { app, runAndSettle } = context;
  const result = await writeGuestData(context);

  await runAndSettle(() => erase(app, result));
  await runAndSettle(app.start);
  expect(app.guest.store.getState().isGuest).toBe(true);

  await runAndSettle(() => app.guestExit.submitCode(EXIT_CODE));
  expect(await readReaderData(app)).toEqual(OWNER_DATA);
});

test("a guest does not read the owner's error log", async () => {
  const { app, sqlite } = await startInGuestMode();
  sqlite.exec(`INSERT INTO error_log (entry) VALUES ('Action failed')`);
  expect(await readReaderData(app)).toEqual(NO_DATA);
});

test('an action that is still running when its guest leaves displays nothing to the next guest', async () => {
  const context = await startInGuestMode();
  const { app, navigator, runAndSettle, getSnackbar } = context;
  const result = await writeGuestData(context);

  await runAndSettle(() => {
    app.results.showMoreBooks(result);
    jest.setSystemTime(Date.now() + 3_600_000);
    app.guest.setAppActive(true);
  });

  expect(navigator.push).not.toHaveBeenCalled();
  expect(getSnackbar()).toBeNull();
  expect(await readReaderData(app)).toEqual(NO_DATA);
});

test("the quiz does not keep the previous guest's answers", async () => {
  const context = await startInGuestMode();
  await writeGuestData(context);
  await context.runAndSettle(context.app.guest.startNextGuest);
  expect(context.app.quiz.store.getState()).toMatchObject({ age: null, choices: [] });
});

test('a sync during a session keeps the data of the guest and of the owner', async () => {
  const context = await startInGuestMode();
  const { app, server, runAndSettle } = context;
  await writeGuestData(context);
  server.catalog = createCatalogFixture({ version: 2 });

  await runAndSettle(app.launch.refreshCatalog);

  expect(await readReaderData(app)).toEqual(GUEST_DATA);
  await runAndSettle(() => app.guestExit.submitCode(EXIT_CODE));
  expect(await readReaderData(app)).toEqual(OWNER_DATA);
});

test('guest mode does not start if its exit code cannot be stored', async () => {
  const { app, sqlite, runAndSettle, getSnackbar } = await startTestApp();
  sqlite.pragma('query_only = ON');
  await runAndSettle(() => app.guest.enterGuestMode(EXIT_CODE));
  expect(app.guest.store.getState().isGuest).toBe(false);
  expect(getSnackbar().isError).toBe(true);
});

test("an undo of the owner's is not offered to a guest", async () => {
  const { app, runAndSettle, getSnackbar } = await startTestApp();
  await runAndSettle(() => app.readingList.saveBook({ book: createBook(1), quote: null }));
  await runAndSettle(() => app.readingList.removeBook(createBook(1)));
  await runAndSettle(() => app.guest.enterGuestMode(EXIT_CODE));
  expect(getSnackbar()).toBeNull();
});
