import path from 'node:path';
import { expect } from '@playwright/test';
import { sortBy } from 'es-toolkit';
import { AppPage } from '../support/appPage';
import { test } from './fixtures';
import { writeCoverImage } from './support/coverImage';

test.use({ collection: 'synthetic' });

const SERVER_PATH =
  /^\/(catalog\/(meta|manifest|[a-z_]+\?offset=\d+&layout=columns)|covers\/[\da-f]{32}\.png)$/;
// The preview's page and bundle correspond to the installed app.
const PREVIEW_PATH = /^(\?fontScale=1&server=[^&]+|assets\/[\w.-]+)$/;
const BROWSER_HEADER_NAME =
  /^(accept(-encoding|-language)?|connection|host|if-(none-match|modified-since)|origin|range|referer|sec-(ch-ua|fetch).*|user-agent)$/;

/** Gives every book a cover of its own, and returns the paths. */
async function publishCovers({ coversDirectory, database, publishSql }) {
  await publishSql(`UPDATE books SET cover_url = '/covers/' || md5(id::text) || '.png'`);
  const { rows } = await database.query('SELECT cover_url FROM books');
  return Promise.all(
    rows.map((row) => writeCoverImage(coversDirectory, { fileName: path.basename(row.cover_url) })),
  );
}

/** Uses every screen of a fresh install, and returns each request other than for the preview's own files. */
async function recordRequests(app, { ageLabel, choices }) {
  const requests = [];
  app.page.context().on('request', (request) => requests.push(request));
  app.page.on('websocket', (socket) => {
    throw new Error(`Unexpected WebSocket to url=${socket.url()}`);
  });

  await app.openHome();
  await app.setAge(ageLabel);
  await app.takeQuiz(choices);
  const titles = await app.getResultTitles();
  await app.saveCard(0);
  await app.tapButton('Уже прочитано', app.cards.nth(1));
  await app.snackbar.waitFor();
  await app.openBookDetails();
  await app.tapButton('Назад');
  await app.leaveResultForTab('Мои книги');
  await app.screen.getByRole('searchbox').fill(ageLabel);
  await app.selectTab('История');
  await Promise.all([app.page.waitForResponse('**/catalog/meta'), app.openHome()]);
  await app.tapButton('О приложении');

  const serverRequests = await Promise.all(
    requests
      .filter((request) => !PREVIEW_PATH.test(request.url().replace(process.env.PREVIEW_URL, '')))
      .map(async (request) => ({
        method: request.method(),
        // The page size follows the speed of the link.
        url: request.url().replace(/&limit=\d+/, ''),
        body: request.postData(),
        headers: await request.allHeaders(),
      })),
  );
  // Tables download concurrently, so their order varies.
  return { titles, requests: sortBy(serverRequests, ['url']) };
}

test("the app only reads the catalog and covers from our server, with the browser's own headers", async ({
  context,
  coversDirectory,
  database,
  freshApp,
  publishSql,
  server,
}) => {
  const coverPaths = await publishCovers({ coversDirectory, database, publishSql });

  const { requests } = await recordRequests(freshApp, { ageLabel: '13 лет', choices: [0, 0, 0, 0] });

  const requestedPaths = requests.map(({ url }) => url.replace(server.url, ''));
  expect(requestedPaths.filter((requestedPath) => requestedPath.startsWith('/covers/'))).toEqual(
    coverPaths.sort(),
  );
  expect(requestedPaths.filter((requestedPath) => !SERVER_PATH.test(requestedPath))).toEqual([]);
  for (const { method, body, headers } of requests) {
    expect({ method, body }).toEqual({ method: 'GET', body: null });
    expect(Object.keys(headers).filter((name) => !BROWSER_HEADER_NAME.test(name))).toEqual([]);
  }
  expect(await context.cookies()).toEqual([]);
});

test('two readers who see different books, each with its own cover, send the same requests', async ({
  browser,
  coversDirectory,
  database,
  freshApp,
  publishSql,
  server,
}) => {
  await publishCovers({ coversDirectory, database, publishSql });
  const otherApp = new AppPage(await browser.newPage(), process.env.PREVIEW_URL, server.url);

  const [first, second] = await Promise.all([
    recordRequests(freshApp, { ageLabel: '11 лет', choices: [0, 0, 0, 0] }),
    recordRequests(otherApp, { ageLabel: '17 лет', choices: [2, 1, 2, 1] }),
  ]);

  await otherApp.page.close();
  expect(second.titles).not.toContain(first.titles[0]);
  expect(second.requests).toEqual(first.requests);
});

test('Home shows the last books but not the answers', async ({ app }) => {
  const choiceTitles = await app.takeQuiz();
  const titles = await app.getResultTitles();

  await app.tapButton('На главную');

  await expect(app.getButton('Последняя подборка')).toHaveAccessibleName(new RegExp(titles.join('.+')));
  const homeHtml = await app.screen.innerHTML();
  expect(choiceTitles.filter((title) => homeHtml.includes(title))).toEqual([]);
});
