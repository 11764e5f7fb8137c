import { expect } from '@playwright/test';
import sharp from 'sharp';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

const MAX_TAB_PRESS_COUNT = 40;

async function focusByTab(app, control) {
  await control.waitFor();
  for (let pressCount = 0; pressCount < MAX_TAB_PRESS_COUNT; pressCount++) {
    if (await control.evaluate((element) => element.matches(':focus-visible'))) return;
    await app.page.keyboard.press('Tab');
  }
  throw new Error(`${control} has no focus after ${MAX_TAB_PRESS_COUNT} presses of Tab`);
}

async function activateByKeyboard(app, control, key = 'Enter') {
  await app.skipDoubleTapInterval();
  await focusByTab(app, control);
  await expect(control).toBeInViewport();
  await expect(control).not.toHaveCSS('outline-style', 'none');
  await app.page.keyboard.press(key);
}

test('the whole flow works by keyboard, with a visible focus', async ({ freshApp: app, page }) => {
  const getRadio = (name) => app.screen.getByRole('radio', { name });
  await app.openHome();

  await activateByKeyboard(app, app.getButton('Найти книгу'));
  for (const name of ['13 лет', 'Герой 2', 'Ситуация 1', 'Проблема 3', 'Финал 1']) {
    await activateByKeyboard(app, getRadio(name), 'Space');
  }
  const [title] = await app.getResultTitles();
  for (const name of ['Подробнее', 'Сохранить', 'Назад', 'На главную']) {
    await activateByKeyboard(app, app.getButton(name).first());
  }

  await activateByKeyboard(app, page.getByRole('tab', { name: 'Мои книги' }));
  await focusByTab(app, app.screen.getByRole('searchbox'));
  await page.keyboard.type(title);
  await activateByKeyboard(app, app.cards.getByRole('checkbox'), 'Space');
  await activateByKeyboard(app, getRadio('Прочитано'), 'Space');
  await activateByKeyboard(app, app.getButton('Убрать из списка'));
  await activateByKeyboard(app, app.getButton('Вернуть'));
  await expect(app.cards.getByRole('checkbox', { name: title })).toBeChecked();

  await activateByKeyboard(app, page.getByRole('tab', { name: 'История' }));
  await activateByKeyboard(app, app.getButton('Очистить историю'));
  await activateByKeyboard(app, app.getButton('Очистить', app.dialog));
  await expect(app.screen).toContainText('Подборок пока нет');
});

test('every control that repeats on several cards names its book', async ({ app }) => {
  const expectControlsToNameBooks = async (titles) => {
    for (const [index, title] of titles.entries()) {
      const controls = app.cards.nth(index).locator('[tabindex="0"]');
      await expect(controls).not.toHaveCount(0);
      for (const control of await controls.all())
        await expect(control).toHaveAccessibleName(new RegExp(title));
    }
  };
  await app.takeQuiz();
  const titles = await app.saveAllCards();
  await expectControlsToNameBooks(titles);

  await app.leaveResultForTab('Мои книги');

  await expectControlsToNameBooks(titles.reverse());
});

test('a yellow button darkens while it is pressed in the dark theme', async ({ freshApp: app, page }) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  await app.openHome();
  const button = app.getButton('Найти книгу');
  const measureRedChannel = async () => (await sharp(await button.screenshot()).stats()).dominant.r;
  await button.hover();
  const restingValue = await measureRedChannel();

  await page.mouse.down();

  await expect.poll(measureRedChannel).toBeLessThan(restingValue * 0.9);
});
