import { expect } from '@playwright/test';
import { test } from './fixtures';

test.use({ collection: 'synthetic' });

/** «Книга 1» matches all four first options, so it is always in their result. */
async function openFirstBook(app) {
  await app.takeQuiz();
  await app.tapButton(/^Подробнее: Книга 1$/);
  await expect(app.title).toHaveText('Книга 1');
}

test('shows the author, genre, year, full annotation, age band and length', async ({ openAppAfterSql }) => {
  const annotation = 'Тестовое предложение. '.repeat(20).trim();
  const app = await openAppAfterSql(
    `UPDATE books SET age_min = 12, age_max = 15, length = 'short', annotation = $1`,
    [annotation],
  );

  await openFirstBook(app);

  for (const text of ['Автор 1', 'Жанр 1 · 2000', annotation, '12–15 лет', 'Короткая']) {
    await expect(app.screen).toContainText(text);
  }
});

test('shows the content notes only after a tap', async ({ openAppAfterSql }) => {
  const app = await openAppAfterSql(`UPDATE books SET content_notes = '{первая тема, вторая тема}'`);
  await openFirstBook(app);
  await expect(app.screen).not.toContainText('первая тема');

  await app.tapButton('Трудные темы');

  await expect(app.screen.getByRole('button', { expanded: true })).toContainText('первая тема, вторая тема');
});

test('has no row for absent content notes or an absent free text', async ({ app }) => {
  await openFirstBook(app);

  await expect(app.getButton(/Трудные темы|Читать бесплатно/)).toHaveCount(0);
});

test('opens the free text and the library searches', async ({ openAppAfterSql, openedUrls }) => {
  const app = await openAppAfterSql(`UPDATE books SET read_url = 'https://texts.example/1'`);
  await openFirstBook(app);

  await app.tapButton('Читать бесплатно');
  await app.tapButton('В библиотеке в России');
  await app.tapButton('В библиотеке за рубежом');

  // The query is the title and the last word of the author's name.
  await expect
    .poll(() => openedUrls.map(decodeURI))
    .toEqual([
      'https://texts.example/1',
      'https://rusneb.ru/search/?q=Книга 1 1',
      'https://search.worldcat.org/search?q=Книга 1 1',
    ]);
});

test('shares the title and the author and nothing else', async ({ app, page }) => {
  const sharedData = await page.evaluateHandle(() => {
    const calls = [];
    navigator.share = async (data) => void calls.push(data);
    return calls;
  });
  await openFirstBook(app);

  await app.tapButton('Поделиться');

  await expect.poll(() => sharedData.jsonValue()).toEqual([{ text: 'Автор 1, «Книга 1»' }]);
});

test('reports a failure to share', async ({ app, page }) => {
  await page.evaluate(() => {
    navigator.share = () => Promise.reject(new Error('No share target'));
  });
  await openFirstBook(app);

  await app.tapButton('Поделиться');

  await expect(app.snackbar).toHaveText('Не получилось поделиться');
});

test('heads a retelling as such, without quotation marks', async ({ app }) => {
  await openFirstBook(app);

  await expect(app.screen.getByTestId('quote')).toContainText('Мысль книги — своими словами');
  await expect(app.screen.getByTestId('quote-text')).toHaveText('Мысль тестовой книги 1.');
});

test('sets a verbatim quote in quotation marks, with its author and source', async ({ openAppAfterSql }) => {
  const app = await openAppAfterSql(`UPDATE quotes SET kind = 'verbatim', source = 'Глава 2'`);

  await openFirstBook(app);

  await expect(app.screen.getByTestId('quote')).toHaveText(
    '«Мысль тестовой книги 1». Автор 1, «Книга 1» Глава 2',
    { useInnerText: true },
  );
});

test('shows the matched quote from a result and the default quote from the list', async ({
  openAppAfterSql,
}) => {
  const app = await openAppAfterSql(`
    INSERT INTO quotes (book_id, text, tags, kind)
    SELECT id, 'Подходящая мысль.', '{problem_1, hero_1}', 'retelling' FROM books WHERE title = 'Книга 1'`);
  await openFirstBook(app);
  await expect(app.screen.getByTestId('quote-text')).toHaveText('Подходящая мысль.');

  await app.tapButton('Сохранить');
  await app.tapButton('Назад');
  await app.leaveResultForTab('Мои книги');
  await app.tapButton('Книга 1');

  await expect(app.screen.getByTestId('quote-text')).toHaveText('Мысль тестовой книги 1.');
});
