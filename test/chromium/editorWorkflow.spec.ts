import { writeFileSync } from 'node:fs';
import { expect } from '@playwright/test';
import sharp from 'sharp';
import { runCatalogCommand } from '../support/postgresCli';
import { waitForVersion } from '../support/server';
import { test as appTest } from './fixtures';

const TITLE = 'Тестовая новинка';
const RETELLING = 'Тестовый пересказ своими словами.';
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

  /** Imports a spreadsheet whose one book is the only match for the problem of the quiz's first path. */
  importNewBook: ({ app, database, publishSql, runCommand }, use, testInfo) =>
    use(async () => {
      const [, , problemTitle] = await app.takeQuiz();
      const { rows } = await database.query(
        'SELECT tags.id, tags.title FROM options JOIN tags ON tags.id = options.tags[1] WHERE options.title = $1',
        [problemTitle],
      );
      const [tag] = rows;
      await publishSql('UPDATE books SET published = false WHERE $1 = ANY(tags)', [tag.id]);
      const lines = [
        'Автор;Название;Опубликована;Жанр;Возраст от;Аннотация;Проблемы;Цитата 1;Вид цитаты 1;Теги цитаты 1',
        `Иван Тестов;${TITLE};да;Приключения;12+;Тестовая аннотация.;${tag.title};${RETELLING};пересказ;${tag.title}`,
      ];
      writeFileSync(testInfo.outputPath('books.csv'), lines.join('\r\n'));
      await runCommand('import', 'books.csv', '--apply');
      return tag.id;
    }),
});

async function syncAndFindNewBook(app) {
  await app.relaunchAndSync();
  await app.takeQuiz();
  await expect(app.cards).toHaveCount(3);
  return app.cards.filter({ has: app.page.getByRole('heading', { name: TITLE }) });
}

test('a book from a spreadsheet reaches a result with its cover, and a rollback withdraws it', async ({
  app,
  importNewBook,
  runCommand,
}, testInfo) => {
  await importNewBook();
  await sharp({ create: { width: 800, height: 1200, channels: 3, background: 'teal' } }).toFile(
    testInfo.outputPath('cover.jpg'),
  );
  await runCommand('cover', TITLE, 'cover.jpg');
  await runCommand('publish');

  const coverImage = (await syncAndFindNewBook(app)).locator('img');
  await expect.poll(() => coverImage.evaluate((image) => image.naturalWidth)).toBeGreaterThan(0);

  await runCommand('rollback');

  await expect(await syncAndFindNewBook(app)).toHaveCount(0);
});

test('a retelling has its heading and no quotation marks', async ({ app, importNewBook, runCommand }) => {
  await importNewBook();
  await runCommand('publish');

  const card = await syncAndFindNewBook(app);

  await expect(card.getByTestId('quote')).toHaveText(`Мысль книги — своими словами${RETELLING}`);
});

test('a passage cut from the e-book is shown in quotation marks with its source', async ({
  app,
  importNewBook,
  runCommand,
}, testInfo) => {
  const tagId = await importNewBook();
  writeFileSync(
    testInfo.outputPath('book.txt'),
    `Первое тестовое предложение. ${SENTENCE} Последнее тестовое предложение.`,
  );
  await runCommand(
    'quotes',
    'add',
    TITLE,
    'book.txt',
    SENTENCE,
    '--tags',
    tagId,
    '--source',
    'Тестовое издание',
  );
  await runCommand('publish');

  const card = await syncAndFindNewBook(app);

  await expect(card.getByTestId('quote-text')).toHaveText(`«${SENTENCE}»`);
  await expect(card.getByTestId('quote')).toContainText(`Иван Тестов, «${TITLE}» Тестовое издание`);
  await expect(card).not.toContainText('своими словами');
});
