import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

test('only the first quiz asks the age', async ({ freshApp: app }) => {
  await app.openHome();
  await app.tapButton('Найти книгу');
  await expect(app.title).toHaveText('Сколько тебе лет?');
  await app.screen.getByRole('radio', { name: '13 лет' }).click();
  await app.waitForStep(1);

  await app.openHome();
  await app.tapButton('Найти книгу');

  await expect(app.title).toHaveText('Вопрос 1?');
});

test('Home shows the age and changes it', async ({ app }) => {
  await app.setAge('12 лет');

  await expect(app.getButton('Возраст')).toHaveText('12 лет');
  await app.tapButton('Возраст');
  await expect(app.screen.getByRole('radio', { checked: true })).toHaveText('12 лет');
});

test('a book is offered only from its minimum age, even if the result stays short', async ({
  openAppAfterSql,
}) => {
  const app = await openAppAfterSql(`UPDATE books SET age_min = 14 WHERE title <> 'Книга 4'`);

  await app.setAge('13 лет');
  await app.takeQuiz();
  expect(await app.getResultTitles()).toEqual(['Книга 4']);

  await app.tapButton('На главную');
  await app.setAge('14 лет');
  await app.takeQuiz();
  await expect(app.cards).toHaveCount(3);
});
