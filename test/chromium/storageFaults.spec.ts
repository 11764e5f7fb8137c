import { expect } from '@playwright/test';
import { test } from './fixtures';
import { injectSqlFault } from './support/sqlFaults';

test.use({ collection: 'synthetic' });

const WRITE_FAILED = /^Не получилось сохранить/;

test.describe('a failed write', () => {
  test('of a saved book is reported, and the next tap saves it', async ({ app, page }) => {
    await app.takeQuiz();
    const endFault = await injectSqlFault(page, /^COMMIT/);

    await app.tapButton('Сохранить', app.cards.first());
    await expect(app.snackbar).toHaveText(WRITE_FAILED);
    await expect(app.getButton('Сохранено')).toHaveCount(0);

    await endFault();
    await app.tapButton('Сохранить', app.cards.first());
    await expect(app.getButton('Сохранено')).toHaveCount(1);
  });

  test('of a result keeps the answers, and the next tap gives the result', async ({ app, page }) => {
    await app.tapButton('Найти книгу');
    for (const stepNumber of [1, 2, 3]) await app.chooseOption(stepNumber);
    const endFault = await injectSqlFault(page, /^COMMIT/);
    await app.chooseOption(4);
    await expect(app.snackbar).toHaveText(WRITE_FAILED);

    await endFault();
    await app.chooseOption(4);

    await expect(app.cards).toHaveCount(3);
  });

  test('of an undo offers the undo again', async ({ app, page }) => {
    await app.takeQuiz();
    await app.tapButton('Забыть');
    await app.waitForHome();
    const endFault = await injectSqlFault(page, /^COMMIT/);
    await app.tapButton('Вернуть');
    await expect(app.snackbar).toHaveText(WRITE_FAILED);

    await endFault();
    await app.tapButton('Вернуть');

    await expect(app.getButton('Последняя подборка')).toBeVisible();
  });

  test('of the first catalog asks to free space, and Retry opens Home', async ({
    freshApp: app,
    page,
    setOffline,
  }) => {
    await setOffline(true);
    await app.launchApp();
    await app.getButton('Повторить').waitFor();
    await setOffline(false);
    const endFault = await injectSqlFault(page, /^COMMIT/);
    await app.tapButton('Повторить');
    await expect(app.screen).toContainText('Освободи немного места');

    await endFault();
    await app.tapButton('Повторить');

    await expect(app.getButton('Найти книгу')).toBeVisible();
  });
});

test.describe('a crashed screen', () => {
  async function crashReadingList(app) {
    await app.takeQuiz();
    await app.saveCard(0);
    const endFault = await injectSqlFault(app.page, /FROM saved_books AS saved/);
    await app.leaveResultForTab('Мои книги');
    await expect(app.title).toHaveText('Что-то сломалось');
    return endFault;
  }

  test('opens with its data after «Повторить»', async ({ app }) => {
    const endFault = await crashReadingList(app);
    await endFault();

    await app.tapButton('Повторить');

    await expect(app.cards).toHaveCount(1);
  });

  test('leads to Home while the fault lasts', async ({ app }) => {
    await crashReadingList(app);

    await app.tapButton('На главную');

    await expect(app.getButton('Мои книги')).toContainText('1 книга');
  });
});
