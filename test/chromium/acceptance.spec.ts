import { expect } from '@playwright/test';
import { readTexts } from '../support/appPage';
import { test } from './fixtures';
import { rewriteRows } from './support/rewriteRows';

test.describe('on the starter collection', () => {
  test('1. offline first run: shows the message and Retry, then Home once connected', async ({
    freshApp,
    setOffline,
  }) => {
    await setOffline(true);
    await freshApp.launchApp();
    await expect(freshApp.screen).toContainText('Подключись к интернету, чтобы загрузить коллекцию книг');

    await setOffline(false);
    await freshApp.tapButton('Повторить');

    await expect(freshApp.getButton('Найти книгу')).toBeVisible();
  });

  test('3. quiz result: three books by three authors, each with its own annotation and quote', async ({
    app,
    database,
  }) => {
    await app.takeQuiz();

    const titles = await app.getResultTitles();
    const authors = await readTexts(app.cards.getByTestId('book-author'));
    expect(titles).toHaveLength(3);
    expect(new Set(authors).size).toBe(3);
    for (const [index, card] of (await app.cards.all()).entries()) {
      const { rows } = await database.query(
        'SELECT annotation, text FROM books JOIN quotes ON book_id = books.id WHERE title = $1 AND author = $2',
        [titles[index], authors[index]],
      );
      await expect(card.getByTestId('short-annotation')).toContainText(rows[0].annotation.slice(0, 20));
      const [quoteText] = await readTexts(card.getByTestId('quote-text'));
      expect(rows.map((row) => row.text)).toContain(quoteText);
    }
  });

  test('5. filtered options: only the situations allowed after the hero are listed', async ({
    app,
    database,
  }) => {
    await app.tapButton('Найти книгу');
    const heroTitle = await app.chooseOption(1, 2);

    const { rows: situations } = await database.query(
      `SELECT title, (SELECT id FROM options WHERE title = $1) = ANY(parent_option_ids) AS is_allowed
     FROM options WHERE step = 'situation' ORDER BY position`,
      [heroTitle],
    );
    const allowedTitles = situations.filter((row) => row.is_allowed).map((row) => row.title);
    expect(allowedTitles.length).toBeLessThan(situations.length);
    await expect(app.screen.getByTestId('radio-title')).toHaveText(allowedTitles);
  });

  test('7. repeat penalty: the same four picks bring at least one new book', async ({ app }) => {
    await app.takeQuiz();
    const firstTitles = await app.getResultTitles();

    await app.tapButton('Пройти заново');
    await app.answerQuiz();

    const newTitles = (await app.getResultTitles()).filter((title) => !firstTitles.includes(title));
    expect(newTitles.length).toBeGreaterThan(0);
  });

  test('11. catalog update: a new book can appear, and a catalog with an empty step is not applied', async ({
    app,
    database,
    publishSql,
  }) => {
    await app.takeQuiz();
    const [bestTitle] = await app.getResultTitles();
    // The new book has the best book's labels and one more weighted tag, so that no tie decides the test.
    await database.query(
      `INSERT INTO tags (id, facet, title, base_weight) VALUES ('new', 'topic', 'Новинка', 0.1)`,
    );
    await database.query(
      `INSERT INTO books (title, author, annotation, published, genre, age_min, year, length, original_language, tags)
     SELECT 'Тестовая новинка', 'Тестовый автор', 'Тестовая аннотация.', true,
            genre, age_min, year, length, original_language, tags || '{new}'
     FROM books WHERE title = $1 LIMIT 1`,
      [bestTitle],
    );
    await publishSql(`
    INSERT INTO quotes (book_id, text, is_default)
    SELECT id, 'Тестовая цитата.', true FROM books WHERE title = 'Тестовая новинка'`);
    await app.relaunchAndSync();
    await app.takeQuiz();
    expect(await app.getResultTitles()).toContain('Тестовая новинка');

    const withdrawEndingsSql = `UPDATE options SET published = false WHERE step = 'ending'`;
    await expect(publishSql(withdrawEndingsSql)).rejects.toThrow();

    await app.relaunchAndSync();
    await app.takeQuiz();
    await expect(app.cards).toHaveCount(3);
  });
});

// These checks do not depend on the content, and a small collection syncs in a fraction of the time.
test.describe('on a small collection', () => {
  test.use({ collection: 'synthetic' });

  test('2. empty reading list: shows the empty state with a button to the quiz', async ({ app }) => {
    await app.selectTab('Мои книги');
    await expect(app.screen).toContainText('Пока ничего не сохранено');

    await app.tapButton('Найти книгу');

    await expect(app.screen.getByRole('progressbar', { name: 'Шаг 1 из 4' })).toBeVisible();
  });

  test('4. back navigation: step 2 still shows the earlier pick', async ({ app }) => {
    await app.tapButton('Найти книгу');
    await app.chooseOption(1);
    const situationTitle = await app.chooseOption(2, 1);
    await app.waitForStep(3);

    await app.tapButton('Назад');

    await app.waitForStep(2);
    await expect(app.screen.getByRole('radio', { checked: true })).toContainText(situationTitle);
  });

  test('6. saving: Save lists the book as to read, and a second tap removes it', async ({ app }) => {
    await app.takeQuiz();
    const [title] = await app.getResultTitles();
    await app.saveCard(0);
    await app.tapButton('На главную');
    await app.selectTab('Мои книги');
    await expect(app.cards).toContainText([title]);
    await expect(app.cards.getByRole('checkbox')).not.toBeChecked();

    await app.selectTab('Главная');
    await app.tapButton('Последняя подборка');
    await app.tapButton('Сохранено');
    await app.tapButton('На главную');
    await app.selectTab('Мои книги');

    await expect(app.screen).toContainText('Пока ничего не сохранено');
    await expect(app.cards).toHaveCount(0);
  });

  test('8. shop link: Buy opens the link, and a book without one has no button', async ({
    app,
    openedUrls,
    publishSql,
  }) => {
    await app.takeQuiz();
    const [firstTitle, secondTitle] = await app.getResultTitles();
    await publishSql(
      `UPDATE books SET shop_url = CASE WHEN title = $1 THEN 'https://shop.example/1' END WHERE title IN ($1, $2)`,
      [firstTitle, secondTitle],
    );
    await app.relaunchAndSync();
    await app.tapButton('Последняя подборка');

    await app.tapButton('Подробнее', app.cards.nth(0));
    await app.tapButton('Купить');
    await expect.poll(() => openedUrls).toEqual(['https://shop.example/1']);

    await app.tapButton('Назад');
    await app.tapButton('Подробнее', app.cards.nth(1));
    await expect(app.screen).toContainText('Где найти');
    await expect(app.getButton('Купить')).toHaveCount(0);
  });

  test('9. history: three quizzes are listed newest first, and deleting one leaves two', async ({ app }) => {
    const heroTitles = [];
    for (const heroIndex of [0, 1, 2]) {
      const [heroTitle] = await app.takeQuiz([heroIndex, 0, 0, 0]);
      heroTitles.unshift(heroTitle);
      await app.tapButton('На главную');
    }
    await app.selectTab('История');
    await expect(app.cards).toHaveCount(3);
    await expect(app.cards).toContainText(heroTitles);

    await app.tapButton('Удалить', app.cards.nth(1));

    await expect(app.cards).toHaveCount(2);
    await expect(app.cards).toContainText([heroTitles[0], heroTitles[2]]);
  });

  test('10. offline use after sync: the quiz gives a result, and covers show placeholders', async ({
    openAppAfterSql,
    setOffline,
  }) => {
    const app = await openAppAfterSql(`UPDATE books SET cover_url = '/covers/0123456789abcdef.webp'`);
    await setOffline(true);
    await app.openHome();
    await expect(app.screen.getByRole('alert')).toHaveText('Не удалось обновить коллекцию');

    await app.takeQuiz();

    const covers = app.cards.getByTestId('book-cover');
    const titlePrefixes = (await app.getResultTitles()).map((title) => title.split(/[ -]/)[0].slice(0, 4));
    await expect(covers).toHaveCount(3);
    await expect(covers).toContainText(titlePrefixes);
    await expect(covers.locator('img')).toHaveCount(0);
  });

  test('11. catalog update: the app itself rejects a release with an empty step', async ({
    app,
    page,
    publishSql,
  }) => {
    await publishSql(`UPDATE steps SET prompt = 'Новый вопрос' WHERE id = 'hero'`);
    await rewriteRows(page, 'options', (options) => options.filter((option) => option.step !== 'ending'));

    await app.openHome();

    await expect(app.screen.getByRole('alert')).toContainText('она пришла с ошибкой');
    await app.tapButton('Найти книгу');
    await app.waitForStep(1);
    await expect(app.screen).not.toContainText('Новый вопрос');
    await app.answerQuiz();
    await expect(app.cards).toHaveCount(3);
  });

  test('12. unpublished saved book: is marked as withdrawn and can be removed', async ({
    app,
    publishSql,
  }) => {
    await app.takeQuiz();
    const [title] = await app.getResultTitles();
    await app.saveCard(0);

    await publishSql('UPDATE books SET published = false WHERE title = $1', [title]);
    await app.openHome();
    await app.selectTab('Мои книги');

    await expect(app.cards).toContainText(title);
    await expect(app.cards).toContainText('Больше нет в коллекции');
    await app.tapButton('Убрать из списка');
    await expect(app.screen).toContainText('Пока ничего не сохранено');
  });
});
