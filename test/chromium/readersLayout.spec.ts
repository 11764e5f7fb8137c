import { RECOVERY_DELAY_MS } from '../../src/app/state/guestExit';
import { IDLE_TIMEOUT_MS, IDLE_WARNING_MS } from '../../src/app/state/idleTimer';
import { test } from './fixtures';
import { readLongestContent } from './support/longestContent';
import { auditScreen, installAxe } from './support/screenAudit';

const ADD_OPTIONAL_FIELDS_SQL = `
  UPDATE books SET series = title, standalone = false, other_titles = ARRAY[title, author], age_mark = 6 WHERE published;
  INSERT INTO quotes (book_id, text, kind) SELECT id, title, 'hook' FROM books WHERE published`;

test.use({ contextOptions: { reducedMotion: 'reduce' } });
test.beforeEach(({ page }) => installAxe(page));

async function auditNextScreen(app, buttonName, stateName, expectedText) {
  await app.tapButton(buttonName);
  await app.screen.getByText(expectedText).first().waitFor();
  await auditScreen(app, stateName);
}

async function auditReadingList(app, { longestTitle, longestWord }) {
  await app.takeQuiz();
  await app.saveAllCards();
  await app.tapButton(`Подробнее: ${longestTitle}`);
  await app.tapCheckbox('Прочитано');
  await app.tapButton('Добавить заметку');
  await app.screen.getByRole('textbox').fill(`6А ${longestWord} `.repeat(2));
  await auditNextScreen(app, 'Готово', 'book read, with a note', 'Чем зацепит');
  await app.tapButton('Назад');
  await auditNextScreen(app, 'Забрать с собой', 'share', 'Отправить');
  await app.tapButton('Назад');

  await app.leaveResultForTab('Мои книги');
  await app.screen.getByRole('radio', { name: 'В планах' }).click();
  await app.tapControl(app.getButton(`Заметка: ${longestWord}`).first());
  await app.screen.getByText('Недавние заметки').waitFor();
  await auditScreen(app, 'note');
  await app.tapButton('Назад');
  for (let removalCount = 0; removalCount < 2; removalCount++) {
    const [button] = await app.getButton('Убрать из списка').all();
    const name = await button.getAttribute('aria-label');
    await app.tapControl(button);
    await app.screen.getByRole('button', { name, exact: true }).waitFor({ state: 'detached' });
  }
  await app.tapButton('Показать все');
  await app.cards.first().waitFor();
  await auditScreen(app, 'reading list with a note and two undos');
  await app.selectTab('Главная');
}

async function auditGuestSession(app) {
  await app.tapButton('Возраст');
  await app.tapControl(app.screen.getByRole('radio', { name: '13 лет' }));
  await app.getButton('Нет, это я').waitFor();
  await auditScreen(app, 'reader question');
  await app.tapButton('Да, другой читатель');
  await auditNextScreen(app, 'Включить', 'guest setup', 'Нужны четыре цифры');
  await app.screen.getByRole('textbox').fill('2718');
  await auditNextScreen(app, 'Включить', 'guest home', 'Найти книгу');
  await auditNextScreen(app, 'Найти книгу', 'guest quiz', '1/4');
  await app.answerQuiz();
  await app.openBookDetails();
  await auditNextScreen(app, 'Купить', 'guest link', 'Открой у себя');

  await app.advanceClock(IDLE_TIMEOUT_MS - IDLE_WARNING_MS - 5000);
  await app.getButton('Да, я здесь').waitFor();
  await auditScreen(app, 'idle warning');
  await app.tapButton('Следующий читатель');
}

async function auditGuestExit(app) {
  await app.tapButton('Выйти из');
  await app.screen.getByLabel('Код для выхода').fill('0000');
  await auditScreen(app, 'guest exit with a wrong code');
  await auditNextScreen(app, 'Начать отсчёт', 'guest exit waiting', 'Вернись');
  await app.advanceClock(RECOVERY_DELAY_MS);
  await app.waitForHome();
  await auditNextScreen(app, 'Выйти из', 'guest exit without a code', 'Час прошёл');
}

for (const [viewport, fontScale] of [
  [{ width: 320, height: 568 }, 1],
  [{ width: 320, height: 568 }, 2],
  [{ width: 820, height: 1180 }, 1],
  [{ width: 820, height: 1180 }, 2],
]) {
  test.describe(`${viewport.width} px, text at ${fontScale * 100} percent`, () => {
    test.use({ collection: 'longest', viewport });

    test('notes, sharing and guest mode have no layout defect or axe violation', async ({
      database,
      freshApp: app,
      publishSql,
    }) => {
      test.slow();
      const longestContent = await readLongestContent(database);
      await publishSql(ADD_OPTIONAL_FIELDS_SQL);
      await app.openHome({ fontScale });
      await app.setAge('17 лет');

      await auditReadingList(app, longestContent);
      await auditGuestSession(app);
      await auditGuestExit(app);
    });
  });
}
