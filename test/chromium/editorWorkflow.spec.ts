import { writeFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import { minBy } from 'es-toolkit';
import sharp from 'sharp';
import { withClient } from '../../src/editor/database/connection';
import { readDraftCatalog } from '../../src/editor/database/draftCatalog';
import { simulateRoutes } from '../../src/editor/report/simulateRoutes';
import { GUIDE_BOOK_ROW, writeCsvRows } from '../sheets/sheetFixtures';
import { runCatalogCommand } from '../support/postgresCli';
import { waitForVersion } from '../support/server';
import { test as appTest } from './fixtures';

const { Автор: AUTHOR, Название: TITLE, 'Цитата 1': RETELLING } = GUIDE_BOOK_ROW;
const SENTENCE = 'Эти слова стоят в тестовой книге именно в таком порядке!';

const test = appTest.extend({
  /** Runs `npm run catalog` in the test's directory and waits until the server has the latest release. */
  runCommand: ({ database, server, coversDirectory }, use, testInfo) =>
    use(async (...args) => {
      const options = {
        databaseUrl: database.url,
        cwd: testInfo.outputPath(),
        env: { COVERS_DIRECTORY: coversDirectory },
      };
      const result = await runCatalogCommand(args, options);
      expect(result.exitCode, result.stderr).toBe(0);
      const { rows } = await database.query('SELECT version FROM catalog_meta');
      await waitForVersion(server.url, rows[0].version);
    }),

  /** Imports the guide's example book, and returns an age and a path at which it beats its starter rivals. */
  importNewBook: ({ database, runCommand }, use, testInfo) =>
    use(async () => {
      await writeCsvRows(testInfo.outputPath('books.csv'), [GUIDE_BOOK_ROW]);
      await runCommand('import', 'books.csv', '--apply');
      const catalog = await withClient(database.url, readDraftCatalog);
      const { tags } = catalog.books.find((book) => book.title === TITLE);
      const results = simulateRoutes(catalog, undefined, ({ problem }) => tags.includes(problem.tags[0]));
      const getRank = ({ cards }) => cards.findIndex(({ book }) => book.title === TITLE);
      return minBy(
        results.filter((result) => getRank(result) >= 0),
        getRank,
      );
    }),
});

async function findNewBook(app, { route }) {
  await app.takeQuiz(route.choices.map((choice) => choice.title));
  await expect(app.cards).toHaveCount(3);
  return app.cards.filter({ has: app.page.getByRole('heading', { name: TITLE }) });
}

async function launchAndFindNewBook(app, result) {
  await app.openHome();
  await app.setAge(String(result.age));
  return findNewBook(app, result);
}

test('a book from a spreadsheet reaches a result with its cover, and a rollback withdraws it', async ({
  freshApp: app,
  importNewBook,
  runCommand,
}, testInfo) => {
  const result = await importNewBook();
  await sharp({ create: { width: 800, height: 1200, channels: 3, background: 'teal' } }).toFile(
    testInfo.outputPath('cover.jpg'),
  );
  await runCommand('cover', TITLE, 'cover.jpg');
  await runCommand('publish');

  const card = await launchAndFindNewBook(app, result);
  await expect(card.getByTestId('quote')).toHaveText(`Мысль книги — своими словами${RETELLING}`);
  await expect.poll(() => card.locator('img').evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);

  await runCommand('rollback');
  await app.relaunchAndSync();

  await expect(await findNewBook(app, result)).toHaveCount(0);
});

test('a passage cut from the e-book is shown in quotation marks with its source', async ({
  freshApp: app,
  importNewBook,
  runCommand,
}, testInfo) => {
  const result = await importNewBook();
  writeFileSync(
    testInfo.outputPath('book.txt'),
    `${AUTHOR}\n\n${TITLE}\n\nПервое тестовое предложение. ${SENTENCE} Последнее тестовое предложение.`,
  );
  await runCommand(
    'quotes',
    'add',
    TITLE,
    'book.txt',
    SENTENCE,
    '--tags',
    result.route.problem.tags[0],
    '--source',
    'Тестовое издание',
  );
  await runCommand('publish');

  const card = await launchAndFindNewBook(app, result);

  await expect(card.getByTestId('quote-text')).toHaveText(`«${SENTENCE}»`);
  await expect(card.getByTestId('quote')).toContainText(`${AUTHOR}, «${TITLE}» Тестовое издание`);
  await expect(card).not.toContainText('своими словами');
});
