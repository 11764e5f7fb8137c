import { expect } from '@playwright/test';
import { test } from './fixtures';
import { readLongestContent } from './support/longestContent';
import { auditScreen, findScreenDefects, installAxe } from './support/screenAudit';
import { injectSqlFault } from './support/sqlFaults';

const SMALL_PHONE = { width: 320, height: 568 };
const TABLET = { width: 820, height: 1180 };
const REPLACE_WITH_UNMATCHED_BOOKS_SQL = `
  INSERT INTO tags (id, facet, title) VALUES ('unmatched', 'genre', 'Тестовый жанр');
  UPDATE books SET published = NOT published, genre = 'unmatched', tags = '{}'
  WHERE published OR id IN (SELECT id FROM books WHERE NOT published LIMIT 3)`;

test.use({ contextOptions: { reducedMotion: 'reduce' } });
test.beforeEach(({ page }) => installAxe(page));

async function auditLaunch(app, fontScale) {
  const metaRoute = new Promise((resolve) => void app.page.route('**/catalog/meta', resolve, { times: 1 }));
  await app.launchApp({ fontScale });
  await app.screen.getByRole('progressbar').waitFor();
  await auditScreen(app, 'launch');

  await (await metaRoute).abort();
  await app.getButton('Повторить').waitFor();
  await auditScreen(app, 'launch offline');

  const endFault = await injectSqlFault(app.page, /^SELECT/);
  await app.tapButton('Повторить');
  await app.screen.getByText('Не получилось открыть коллекцию').waitFor();
  await auditScreen(app, 'launch without storage');
  await endFault();
  await app.tapButton('Повторить');
  await app.waitForHome();
}

async function auditFreshInstall(app) {
  await auditScreen(app, 'home');

  const endFault = await injectSqlFault(app.page, /saved_books AS saved/);
  await app.selectTab('Мои книги');
  await app.getButton('Повторить').waitFor();
  await auditScreen(app, 'crash');
  await endFault();
  await app.tapButton('Повторить');

  for (const [tabName, stateName] of [
    ['Мои книги', 'reading list empty'],
    ['История', 'history empty'],
  ]) {
    await app.selectTab(tabName);
    await app.getButton('Найти книгу').waitFor();
    await auditScreen(app, stateName);
  }
}

async function auditDialog(app, stateName, openingLabel, cancelLabel = 'Отмена') {
  await app.tapButton(openingLabel);
  await auditScreen(app, stateName);
  await app.tapDialogButton(cancelLabel);
}

async function auditOtherCards(app, stepNumber) {
  await app.getButton('Другое').waitFor();
  await auditScreen(app, `quiz step ${stepNumber}`);
  await app.tapButton('Другое');
  await expect(app.getButton('Другое')).toHaveAttribute('aria-expanded', 'true');
  await auditScreen(app, `quiz step ${stepNumber} with the other cards`);
}

async function auditQuiz(app) {
  await app.tapButton('Найти книгу');
  await auditScreen(app, 'quiz age');
  await app.screen.getByRole('radio').last().click();
  await app.chooseOption(1);
  await app.waitForStep(2);
  await app.tapButton('Назад');
  await auditDialog(app, 'quiz dialog', 'Выйти из теста', 'Остаться');
  for (const stepNumber of [1, 2, 3, 4]) {
    await app.waitForStep(stepNumber);
    if ([2, 3].includes(stepNumber)) await auditOtherCards(app, stepNumber);
    else await auditScreen(app, `quiz step ${stepNumber}`);
    await app.chooseOption(stepNumber);
  }
}

async function auditResultTastes(app, { longestTitle }) {
  await app.tapButton('Похоже на…');
  await app.screen.getByText('Или выбери тему').waitFor();
  await auditScreen(app, 'favourites');
  await app.screen.getByRole('searchbox').fill(longestTitle.slice(0, 3));
  await app.getButton(/Книга/).first().waitFor();
  await auditScreen(app, 'favourites with suggestions');
  await app.screen.getByRole('searchbox').fill('драконы');
  await app.tapControl(app.getButton(/Тема$/).first());

  await app.tapButton('Только не…');
  await app.tapCheckbox('Гибель животного');
  await app.tapButton('Пожелания');
  await app.tapCheckbox('Смешное');
  await expect(app.screen.getByRole('checkbox', { name: 'Смешное' })).toBeChecked();
  await app.tapCheckbox('Запомнить');
}

async function auditResult(app, { longestTitle, longestWord }) {
  expect(await app.saveAllCards()).toContain(longestTitle);
  await app.title.scrollIntoViewIfNeeded();
  await auditScreen(app, 'result');

  await app.tapButton(`Подробнее: ${longestTitle}`);
  await app.getButton('Поделиться').waitFor();
  await auditScreen(app, 'book');
  await app.tapButton('Назад');

  await app.tapControl(app.getButton(`Подробнее: ${longestWord}`).first());
  await app.tapButton('Трудные темы');
  await auditScreen(app, 'book with content notes');
  await app.tapButton('Назад');
}

async function auditLists(app) {
  await app.tapButton('На главную');
  await app.getButton('Последняя подборка').scrollIntoViewIfNeeded();
  await auditScreen(app, 'home with a result');

  await app.selectTab('Мои книги');
  await app.cards.first().waitFor();
  await auditScreen(app, 'reading list');
  await app.screen.getByRole('searchbox').fill('нет такой книги');
  await app.getButton('Показать все').waitFor();
  await auditScreen(app, 'reading list without matches');

  await app.selectTab('История');
  await app.cards.waitFor();
  await auditScreen(app, 'history');
  await auditDialog(app, 'history dialog', 'Очистить историю');
  await app.selectTab('Главная');
}

async function auditSettings(app) {
  await app.tapButton('Мои вкусы');
  await auditScreen(app, 'tastes');
  const endFault = await injectSqlFault(app.page, /^COMMIT/);
  await app.tapCheckbox('Покороче');
  await app.snackbar.waitFor();
  await auditScreen(app, 'failed write');
  await endFault();
  await app.tapButton('Назад');

  await app.tapButton('Возраст');
  await auditScreen(app, 'age');
  await app.tapButton('Назад');

  await app.tapButton('О приложении');
  await auditScreen(app, 'about');
  await auditDialog(app, 'about dialog', 'Стереть все мои данные');
  await app.tapButton('Назад');
}

async function auditWithdrawnBooks(app, { longestTitle }) {
  await app.tapButton('Обновить коллекцию');
  await expect(app.snackbar).toHaveText('Коллекция обновлена');
  await app.selectTab('Мои книги');
  await app.tapButton('Показать все');
  await app.screen.getByText('Больше нет в коллекции').first().scrollIntoViewIfNeeded();
  await auditScreen(app, 'reading list withdrawn');

  await app.selectTab('Главная');
  await app.tapButton('Последняя подборка');
  await app.tapButton(`Уже прочитано: ${longestTitle}`);
  await app.getButton('Вернуть').waitFor();
  await app.screen.getByText('Скоро здесь будет больше книг').waitFor();
  await auditScreen(app, 'result withdrawn, with undo');

  await app.tapButton('Пройти заново');
  await app.answerQuiz();
  await expect(app.cards).toHaveCount(0);
  await auditScreen(app, 'result empty');
}

for (const viewport of [SMALL_PHONE, TABLET]) {
  for (const fontScale of [1, 2]) {
    test.describe(`${viewport.width} px, text at ${fontScale * 100} percent`, () => {
      test.use({ collection: 'longest', viewport });

      test('no screen has a layout defect or an axe violation', async ({
        database,
        freshApp: app,
        publishSql,
      }) => {
        test.slow();
        const longestContent = await readLongestContent(database);

        await auditLaunch(app, fontScale);
        await auditFreshInstall(app);
        await auditQuiz(app);
        await auditResultTastes(app, longestContent);
        await auditResult(app, longestContent);
        await auditLists(app);
        await auditSettings(app);
        await publishSql(REPLACE_WITH_UNMATCHED_BOOKS_SQL);
        await auditWithdrawnBooks(app, longestContent);
      });
    });
  }
}

test.describe('the audit itself', () => {
  test.use({ collection: 'synthetic', viewport: SMALL_PHONE });

  test('reports each kind of injected defect, also below the first screenful', async ({ app, page }) => {
    await app.tapButton('О приложении');
    await app.skipDoubleTapInterval();

    for (const [css, expectedKind] of [
      ['[aria-level="2"] { white-space: nowrap !important; width: 60px; overflow: hidden }', 'overflow'],
      ['[aria-level="2"] { height: 12px; overflow: hidden }', 'overflow'],
      ['[aria-label^="Стереть"] { left: 40px }', 'overflow'],
      ['[aria-label^="Стереть"] { top: -40px }', 'overlap'],
      ['[aria-level="2"] { left: -30px }', 'overlap'],
      ['[aria-level="2"] { width: 40px }', 'broken word'],
      ['[aria-label="Назад"] { height: 43px !important }', 'small target'],
      ['[aria-label^="Стереть"] [dir] { color: #ccc !important }', 'color-contrast'],
    ]) {
      const style = await page.addStyleTag({ content: css });
      const reportedKinds = (await findScreenDefects(page)).map((defect) => defect.split(':')[0]);
      expect(reportedKinds, css).toContain(expectedKind);
      await style.evaluate((element) => element.remove());
    }
  });
});
