import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic', timezoneId: 'Europe/Moscow' });

async function takeQuizAndOpenHistory(app) {
  const choiceTitles = await app.takeQuiz();
  await app.leaveResultForTab('История');
  return choiceTitles;
}

test('an entry shows its local date in Russian and the four choices', async ({ app, page }) => {
  await page.clock.setSystemTime('2030-02-28T21:05:00Z');

  const choiceTitles = await takeQuizAndOpenHistory(app);

  await expect(app.cards).toContainText(/^1 марта 2030, 00:0\d/);
  await expect(app.cards.getByTestId('choices')).toHaveText(choiceTitles.join(' '));
});

test('undo restores a deleted entry', async ({ app }) => {
  const choiceTitles = await takeQuizAndOpenHistory(app);
  await app.tapButton('Удалить');
  await expect(app.cards).toHaveCount(0);

  await app.tapButton('Вернуть');

  await expect(app.cards.getByTestId('choices')).toHaveText(choiceTitles.join(' '));
});

test('clearing removes every entry and keeps the saved books', async ({ app }) => {
  await app.takeQuiz();
  await app.saveCard(0);
  await app.tapButton('На главную');
  await takeQuizAndOpenHistory(app);

  await app.tapButton('Очистить историю');
  await app.tapDialogButton('Очистить');

  await expect(app.screen).toContainText('Подборок пока нет');
  await app.selectTab('Мои книги');
  await expect(app.cards).toHaveCount(1);
});

test('Back from a result keeps the scroll position', async ({ app, page }) => {
  await page.setViewportSize({ width: 320, height: 480 });
  await app.takeQuiz([1, 0, 0, 0]);
  await app.tapButton('На главную');
  await takeQuizAndOpenHistory(app);
  const olderEntry = app.getButton('Герой 2');
  await olderEntry.click({ trial: true });
  await expect(app.title).not.toBeInViewport();
  const expectedBox = await olderEntry.boundingBox();

  await olderEntry.click();
  await app.tapButton('Назад');

  expect(await olderEntry.boundingBox()).toEqual(expectedBox);
});
