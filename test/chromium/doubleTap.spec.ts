import { expect } from '@playwright/test';
import { test } from './fixtures';
import { tapInQuickSuccession } from './support/gestures';

test.use({ collection: 'synthetic' });

function getOption(app, title) {
  return app.screen.getByRole('radio', { name: title });
}

test('a double tap on an option does not skip a step', async ({ app }) => {
  await app.tapButton('Найти книгу');

  await tapInQuickSuccession(app, getOption(app, 'Герой 1'), getOption(app, 'Ситуация 1'));

  await expect(app.title).toHaveText('Вопрос 2?');
});

test('a double tap on the last option stores one result', async ({ app }) => {
  await app.tapButton('Найти книгу');
  for (const stepNumber of [1, 2, 3]) await app.chooseOption(stepNumber);

  await getOption(app, 'Финал 1').dblclick();

  await app.waitForInputUnlock();
  await app.openHome();
  await app.selectTab('История');
  await expect(app.cards).toHaveCount(1);
});

test('a double tap on «Ещё три книги» stores one more result', async ({ app }) => {
  await app.takeQuiz();
  const moreButton = app.getButton('Ещё три книги');

  await tapInQuickSuccession(app, moreButton, moreButton);

  await app.leaveResultForTab('История');
  await expect(app.cards).toHaveCount(2);
});

test('a double tap on «Сохранить» leaves the book saved', async ({ app }) => {
  await app.takeQuiz();
  const saveButton = app.getButton(/^Сохран/, app.cards.first());

  await tapInQuickSuccession(app, saveButton, saveButton);

  await expect(saveButton).toHaveText('Сохранено');
});

test('a double tap on Back closes one screen', async ({ app }) => {
  await app.takeQuiz();
  await app.openBookDetails();

  await tapInQuickSuccession(app, app.getButton('Назад'), app.getButton('Назад'));

  await expect(app.title).toHaveText('Три книги для тебя');
});

test('a double tap on «Остаться» does not choose the option under the dialog', async ({ app }) => {
  await app.tapButton('Найти книгу');
  await app.tapButton('Выйти из теста');

  await tapInQuickSuccession(app, app.getButton('Остаться', app.dialog), getOption(app, 'Герой 3'));

  await expect(app.title).toHaveText('Вопрос 1?');
});

test('a double tap on «Выйти» does not press the button under the dialog', async ({ app }) => {
  await app.tapButton('Найти книгу');
  await app.tapButton('Выйти из теста');

  await tapInQuickSuccession(app, app.getButton('Выйти', app.dialog), app.getButton('Найти книгу'));

  await expect(app.getButton('О приложении')).toBeVisible();
});

test('a double tap on «Стереть все мои данные» does not answer the confirmation', async ({ app }) => {
  await app.tapButton('О приложении');

  await tapInQuickSuccession(app, app.getButton('Стереть все'), app.getButton('Стереть', app.dialog));

  await expect(app.dialog).toContainText('Стереть все данные?');
});
