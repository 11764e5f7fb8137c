import { expect } from '@playwright/test';
import { AppPage } from '../support/appPage';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

test('the age, the saved books and the history survive an offline reload', async ({
  app,
  page,
  setOffline,
}) => {
  await app.takeQuiz();
  const titles = await app.getResultTitles();
  await app.saveCard(0);
  await app.tapButton('На главную');
  await expect(app.getButton('Мои книги')).toContainText('1 книга');
  await setOffline(true);

  await page.reload();

  await expect(app.getButton('Возраст')).toHaveText('18 и старше');
  await app.selectTab('Мои книги');
  await expect(app.cards.getByTestId('book-title')).toHaveText([titles[0]]);
  await app.selectTab('История');
  await app.tapButton('Герой 1');
  expect(await app.getResultTitles()).toEqual(titles);
});

test('a second tab shows a message, and starts when the first one closes', async ({
  app,
  context,
  server,
}) => {
  const secondApp = new AppPage(await context.newPage(), process.env.PREVIEW_URL, server.url);
  await secondApp.launchApp();
  await expect(secondApp.page.getByText('Приложение уже открыто в другой вкладке')).toBeVisible();

  await app.page.close();

  await expect(secondApp.getButton('Возраст')).toHaveText('18 и старше');
});

test("the browser's Back closes one screen at a time, then returns to Home", async ({ app, page }) => {
  await app.selectTab('История');
  await app.takeQuiz();
  await app.openBookDetails();

  for (const expectedTitle of ['Три книги для тебя', 'История', /^Придумай героя/]) {
    await page.goBack();
    await expect(app.title).toHaveText(expectedTitle);
  }
});

test("the browser's Back closes a dialog and keeps its screen", async ({ app, page }) => {
  await app.takeQuiz();
  await app.leaveResultForTab('История');
  await app.tapButton('Очистить историю');
  await expect(app.dialog).toBeVisible();

  await page.goBack();

  await expect(app.dialog).toBeHidden();
  await expect(app.title).toHaveText('История');
});

test('a mouse drag along a button does not press it', async ({ app }) => {
  const button = app.getButton('Найти книгу');

  await button.dragTo(button, { sourcePosition: { x: 40, y: 20 }, targetPosition: { x: 90, y: 20 } });

  await app.skipDoubleTapInterval();
  await expect(button).toBeVisible();
});

test.describe('a wide window', () => {
  test.use({ viewport: { width: 1280, height: 960 } });

  test('shows the app in a centred frame of a phone size', async ({ app }) => {
    await app.tapButton('О приложении');

    expect(await app.screen.boundingBox()).toEqual({ x: 445, y: 58, width: 390, height: 844 });
  });

  test('keeps a dialog inside the frame', async ({ app }) => {
    await app.tapButton('Найти книгу');
    await app.tapButton('Выйти из теста');

    expect(await app.dialog.boundingBox()).toEqual(await app.screen.boundingBox());
  });
});
