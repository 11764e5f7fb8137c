import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

test.beforeEach(async ({ app }) => {
  await app.tapButton('Найти книгу');
  await app.chooseOption(1);
  await app.waitForStep(2);
});

for (const [controlName, goBack] of Object.entries({
  "the top bar's Back": (app) => app.tapButton('Назад'),
  "the browser's Back": (app) => app.page.goBack(),
})) {
  test(`${controlName} returns one step, then asks before quitting`, async ({ app }) => {
    await goBack(app);
    await expect(app.screen.getByRole('radio', { checked: true })).toContainText('Герой 1');

    await goBack(app);
    await expect(app.dialog).toContainText('Выйти из теста?');
  });
}

for (const [controlName, dismissDialog] of Object.entries({
  '«Остаться»': (app) => app.tapDialogButton('Остаться'),
  'a tap on the backdrop': (app) =>
    app.getButton('Закрыть окно', app.dialog).click({ position: { x: 5, y: 5 } }),
  Escape: (app) => app.page.keyboard.press('Escape'),
  "the browser's Back": (app) => app.page.goBack(),
})) {
  test(`${controlName} dismisses the question and keeps the step`, async ({ app }) => {
    await app.tapButton('Выйти из теста');
    await expect(app.dialog).toBeVisible();

    await dismissDialog(app);

    await expect(app.dialog).toBeHidden();
    await expect(app.title).toHaveText('Вопрос 2?');
  });
}

test('quitting discards the answers', async ({ app }) => {
  await app.tapButton('Выйти из теста');
  await app.tapDialogButton('Выйти');

  await app.tapButton('Найти книгу');

  await app.waitForStep(1);
  await expect(app.screen.getByRole('radio', { checked: true })).toHaveCount(0);
});

test('no tab leads out of a running quiz', async ({ page }) => {
  await expect(page.getByRole('tab')).toHaveCount(0);
});

test('changing a choice clears the later ones', async ({ app }) => {
  await app.chooseOption(2);
  await app.tapButton('Назад');
  await app.tapButton('Назад');

  await app.chooseOption(1, 'Герой 2');

  await expect(app.screen.getByTestId('choices')).toHaveText('Герой 2');
  await expect(app.screen.getByRole('radio', { checked: true })).toHaveCount(0);
});
