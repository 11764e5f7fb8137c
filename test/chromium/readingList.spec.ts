import { expect } from '@playwright/test';
import { test } from './fixtures';
import { swipeAcross } from './support/gestures';

test.use({ collection: 'synthetic', hasTouch: true });

/** Saves the books of one result and returns their titles, newest first. */
async function openListOfThree(app) {
  await app.takeQuiz();
  const titles = await app.saveAllCards();
  await app.leaveResultForTab('Мои книги');
  return titles.reverse();
}

/** Compares from top to bottom, because FlashList recycles rows and their DOM order is arbitrary. */
async function expectListedTitles(app, expectedTitles) {
  const readTitles = () =>
    app.cards
      .getByTestId('book-title')
      .evaluateAll((elements) =>
        elements
          .sort((first, second) => first.getBoundingClientRect().top - second.getBoundingClientRect().top)
          .map((element) => element.textContent),
      );
  await expect.poll(readTitles).toEqual(expectedTitles);
}

test('a swipe to the right marks a book read, and a second one marks it to read', async ({ app }) => {
  await openListOfThree(app);
  const card = app.cards.first();

  await swipeAcross(card, { deltaX: 200 });
  await expect(card.getByRole('checkbox')).toBeChecked();

  await swipeAcross(card, { deltaX: 200 });
  await expect(card.getByRole('checkbox')).not.toBeChecked();
});

test('a swipe to the left removes a book and leaves no row displaced', async ({ app }) => {
  const titles = await openListOfThree(app);
  const { x: restingLeft } = await app.cards.first().boundingBox();

  await swipeAcross(app.cards.first(), { deltaX: -200 });

  await expectListedTitles(app, titles.slice(1));
  await expect
    .poll(() => app.cards.evaluateAll((cards) => cards.map((card) => card.getBoundingClientRect().left)))
    .toEqual([restingLeft, restingLeft]);
});

test('a short swipe neither removes nor opens a book', async ({ app }) => {
  const titles = await openListOfThree(app);

  await swipeAcross(app.cards.first(), { deltaX: -40 });

  await app.cards.first().click({ trial: true });
  await expectListedTitles(app, titles);
});

test('undo restores a removed book with its position and status', async ({ app }) => {
  const titles = await openListOfThree(app);
  await app.cards.nth(1).getByRole('checkbox').click();
  await app.tapButton('Убрать из списка', app.cards.nth(1));
  await expectListedTitles(app, [titles[0], titles[2]]);

  await app.tapButton('Вернуть');

  await expectListedTitles(app, titles);
  await expect(app.cards.getByRole('checkbox', { checked: true })).toHaveAccessibleName(
    `Прочитано: ${titles[1]}`,
  );
});

test('the filter separates books to read from read books', async ({ app }) => {
  const titles = await openListOfThree(app);
  await app.cards.first().getByRole('checkbox').click();

  await app.screen.getByRole('radio', { name: 'В планах' }).click();
  await expectListedTitles(app, titles.slice(1));

  await app.screen.getByRole('radio', { name: 'Прочитано' }).click();
  await expectListedTitles(app, [titles[0]]);

  await app.screen.getByRole('radio', { name: 'Все' }).click();
  await expectListedTitles(app, titles);
});

test('search ignores case and ё/е, and keeps й apart from и', async ({ openAppAfterSql }) => {
  const app = await openAppAfterSql(`
    UPDATE books SET published = title IN ('Книга 1', 'Книга 2', 'Книга 3'), tags = '{problem_1}';
    UPDATE books SET title = 'Зелёный ёж' WHERE title = 'Книга 1';
    UPDATE books SET title = 'Мой край' WHERE title = 'Книга 2';
    UPDATE books SET title = 'Мои реки', author = 'Пётр Тестов' WHERE title = 'Книга 3'`);
  await openListOfThree(app);

  for (const [query, expectedTitles] of [
    ['ЗЕЛЕНЫЙ', ['Зелёный ёж']],
    ['рёки', ['Мои реки']],
    ['мой', ['Мой край']],
    ['мои', ['Мои реки']],
    ['%', []],
    ['тестов петр', ['Мои реки']],
  ]) {
    await app.screen.getByRole('searchbox').fill(query);
    await expectListedTitles(app, expectedTitles);
  }
});

test('a search without matches offers to show every book', async ({ app }) => {
  const titles = await openListOfThree(app);
  await app.screen.getByRole('radio', { name: 'Прочитано' }).click();
  await app.screen.getByRole('searchbox').fill('нет такой');

  await app.tapButton('Показать все');

  await expectListedTitles(app, titles);
  await expect(app.screen.getByRole('searchbox')).toBeEmpty();
});

test('Home counts the saved books in the right plural form', async ({ app }) => {
  await app.takeQuiz();
  await app.saveCard(0);
  await app.tapButton('На главную');
  await expect(app.getButton('Мои книги')).toHaveText(/1\sкнига$/);

  await app.takeQuiz([1, 1, 1, 1]);
  await app.saveAllCards();
  await app.tapButton('На главную');
  await expect(app.getButton('Мои книги')).toHaveText(/4\sкниги$/);

  await app.takeQuiz([2, 2, 2, 2]);
  await app.saveCard(0);
  await app.tapButton('На главную');
  await expect(app.getButton('Мои книги')).toHaveText(/5\sкниг$/);
});

test.describe('in a list that is taller than the screen', () => {
  test.use({ viewport: { width: 320, height: 480 } });

  test('a vertical swipe over a card scrolls', async ({ app }) => {
    await openListOfThree(app);

    await swipeAcross(app.cards.first(), { deltaX: -20, deltaY: -150 });

    await expect(app.title).not.toBeInViewport();
  });

  test('Back from a book keeps the scroll position', async ({ app }) => {
    const titles = await openListOfThree(app);
    const lastTitle = app.cards.getByTestId('book-title').getByText(titles[2], { exact: true });
    await lastTitle.click({ trial: true });
    await expect(app.title).not.toBeInViewport();
    const expectedBox = await lastTitle.boundingBox();

    await lastTitle.click();
    await app.tapButton('Назад');

    expect(await lastTitle.boundingBox()).toEqual(expectedBox);
  });
});
