import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { expect } from '@playwright/test';
import { AppPage } from '../support/appPage';
import { createTestDatabase, createUnmigratedDatabase } from '../support/postgres';
import { test as base } from './support/persistentContext';

const START_TIMEOUT_MS = 90_000;

const test = base.extend({
  /** Names a database that does not exist yet. */
  // eslint-disable-next-line no-empty-pattern -- Playwright requires a destructured first parameter.
  missingDatabase: async ({}, use) => {
    const database = await createUnmigratedDatabase();
    await database.drop();
    await use(database);
    await database.drop();
  },

  /** A published starter collection with an unpublished edit. */
  // eslint-disable-next-line no-empty-pattern -- Playwright requires a destructured first parameter.
  editedDatabase: async ({}, use) => {
    const database = await createTestDatabase({ seed: 'starter' });
    await database.query("UPDATE books SET annotation = 'Правка редактора.'");
    await use(database);
    await database.drop();
  },

  /** Runs `npm run dev` on free ports, until it has printed the preview's address or exited. */
  startDev: async ({ page }, use) => {
    const children = [];
    await use(async (env, args = []) => {
      const child = spawn(process.execPath, ['--import', 'tsx', 'dev/main.ts', ...args], {
        env: {
          ...process.env,
          NODE_ENV: undefined,
          CATALOG_SOURCE: undefined,
          PORT: '0',
          PREVIEW_PORT: '0',
          ...env,
        },
      });
      const exit = once(child, 'close');
      children.push({ child, exit });
      let output = '';
      let hasExited = false;
      for (const stream of [child.stdout, child.stderr]) stream.on('data', (chunk) => (output += chunk));
      child.on('close', () => (hasExited = true));
      const findPreviewUrl = () => /Preview: (\S+)\n/.exec(output)?.[1];
      await expect.poll(() => hasExited || findPreviewUrl(), { timeout: START_TIMEOUT_MS }).toBeTruthy();
      return { output, exitCode: child.exitCode, app: new AppPage(page, findPreviewUrl()) };
    });
    for (const { child, exit } of children) {
      child.kill();
      await exit;
    }
  },
});

// The development servers share Vite's dependency cache.
test.describe.configure({ mode: 'default' });

async function takeFirstQuiz(app) {
  await app.openHome();
  await app.setAge('14');
  await app.takeQuiz();
}

/** The socket directory is the test's own and holds no socket. */
function getUnreachableDatabaseUrl(testInfo) {
  return `postgresql:///missing?host=${encodeURIComponent(testInfo.project.outputDir)}`;
}

test('a first run creates the database and serves a quiz with three books', async ({
  missingDatabase,
  startDev,
}) => {
  const { app } = await startDev({ DATABASE_URL: missingDatabase.url });
  await takeFirstQuiz(app);
  await expect(app.cards).toHaveCount(3);
});

test("a later run keeps an editor's changes and mentions the missing quotes", async ({
  editedDatabase,
  startDev,
}) => {
  const { output } = await startDev({ DATABASE_URL: editedDatabase.url });

  const { rows } = await editedDatabase.query('SELECT DISTINCT annotation, version FROM books, catalog_meta');
  expect(rows).toEqual([{ annotation: 'Правка редактора.', version: 1 }]);
  expect(output).toContain('npm run catalog -- quotes load');
});

test('the draft preview follows unpublished edits, although one book is invalid', async ({
  editedDatabase,
  startDev,
}) => {
  await editedDatabase.query("UPDATE books SET genre = NULL WHERE title = 'Каштанка'");
  const { app } = await startDev({ DATABASE_URL: editedDatabase.url }, ['--draft']);
  await takeFirstQuiz(app);
  await expect(app.cards.first()).toContainText('Правка редактора.');

  await editedDatabase.query("UPDATE steps SET prompt = 'Черновой вопрос?'");
  await app.relaunchAndSync();
  await app.tapButton('Найти книгу');

  await expect(app.screen).toContainText('Черновой вопрос?');
});

test('without PostgreSQL, a few lines name both settings', async ({ startDev }, testInfo) => {
  const { output, exitCode } = await startDev({ DATABASE_URL: getUnreachableDatabaseUrl(testInfo) });
  expect(exitCode).toBe(1);
  expect(output.trim().split('\n')).toEqual([
    expect.stringContaining('Cannot use PostgreSQL'),
    expect.stringContaining('ENOENT'),
    expect.stringContaining('DATABASE_URL'),
    expect.stringContaining('CATALOG_SOURCE=fixture'),
  ]);
});

test('the fixture source serves a quiz without PostgreSQL', async ({ startDev }, testInfo) => {
  const { app } = await startDev({
    CATALOG_SOURCE: 'fixture',
    DATABASE_URL: getUnreachableDatabaseUrl(testInfo),
  });
  await takeFirstQuiz(app);
  await expect(app.cards).toHaveCount(3);
});
