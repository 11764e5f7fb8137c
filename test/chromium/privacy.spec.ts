import { expect } from '@playwright/test';
import { AppPage } from '../support/appPage';
import { test } from './fixtures';
import { writeCoverImage } from './support/coverImage';

test.use({ collection: 'synthetic' });

const SERVER_PATH =
  /^\/(catalog\/meta|catalog\/(books|quotes|steps|options|routes)\?offset=\d+&limit=500|covers\/plain\.png)$/;
// The preview's page and bundle correspond to the installed app.
const PREVIEW_PATH = /^(\?fontScale=1&server=[^&]+|assets\/[\w.-]+)$/;
const BROWSER_HEADER_NAME =
  /^(accept(-encoding|-language)?|connection|host|if-(none-match|modified-since)|origin|referer|sec-(ch-ua|fetch).*|user-agent)$/;

test.beforeEach(async ({ coversDirectory, publishSql }) => {
  await publishSql('UPDATE books SET cover_url = $1', [await writeCoverImage(coversDirectory)]);
});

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
  await app.saveCard(0);
  await app.tapButton('Уже прочитано', app.cards.nth(1));
  await app.openBookDetails();
  await app.tapButton('Назад');
  await app.leaveResultForTab('Мои книги');
  await app.screen.getByRole('searchbox').fill(ageLabel);
  await app.selectTab('История');
  await app.relaunchAndSync();
  await app.tapButton('О приложении');

  return Promise.all(
    requests
      .filter((request) => !PREVIEW_PATH.test(request.url().replace(process.env.PREVIEW_URL, '')))
      .map(async (request) => ({
        method: request.method(),
        url: request.url(),
        body: request.postData(),
        headers: await request.allHeaders(),
      })),
  );
}

test("the app only reads the catalog and covers from our server, with the browser's own headers", async ({
  context,
  freshApp,
  server,
}) => {
  const requests = await recordRequests(freshApp, { ageLabel: '13 лет', choices: [0, 0, 0, 0] });

  expect(requests.map(({ url }) => url)).toContain(`${server.url}/covers/plain.png`);
  for (const { method, url, body, headers } of requests) {
    expect(url.replace(server.url, '')).toMatch(SERVER_PATH);
    expect({ method, body }).toEqual({ method: 'GET', body: null });
    expect(Object.keys(headers).filter((name) => !BROWSER_HEADER_NAME.test(name))).toEqual([]);
  }
  expect(await context.cookies()).toEqual([]);
});

// Every book has the same cover here. With distinct covers, the cover URLs are the one difference.
test('two readers with different ages and answers send the same URLs and header values', async ({
  browser,
  freshApp,
  server,
}) => {
  const listSentValues = (requests) =>
    new Set(requests.flatMap(({ url, headers }) => [url, ...Object.entries(headers).map(String)]));
  const otherApp = new AppPage(await browser.newPage(), process.env.PREVIEW_URL, server.url);

  const [firstRequests, secondRequests] = await Promise.all([
    recordRequests(freshApp, { ageLabel: '11 лет', choices: [0, 0, 0, 0] }),
    recordRequests(otherApp, { ageLabel: '17 лет', choices: [2, 1, 2, 1] }),
  ]);

  await otherApp.page.close();
  expect(listSentValues(secondRequests)).toEqual(listSentValues(firstRequests));
});

test('Home shows the last books but not the answers', async ({ app }) => {
  const choiceTitles = await app.takeQuiz();
  const titles = await app.getResultTitles();

  await app.tapButton('На главную');

  await expect(app.getButton('Последняя подборка')).toHaveAccessibleName(new RegExp(titles.join('.+')));
  const homeHtml = await app.screen.innerHTML();
  expect(choiceTitles.filter((title) => homeHtml.includes(title))).toEqual([]);
});
