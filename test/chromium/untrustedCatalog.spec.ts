import { expect } from '@playwright/test';
import { test } from './fixtures';
import { rewriteRows } from './support/rewriteRows';

test.use({ collection: 'synthetic' });

const MARKUP = `<b data-injected>ж</b> &amp; '); DROP TABLE saved_books; -- %s \${1}`;

/** Changes the downloaded rows, because PostgreSQL refuses to publish such values. */
async function overrideBookFields(page, fields) {
  await rewriteRows(page, 'books', (books) => books.map((book) => ({ ...book, ...fields })));
}

test('markup and SQL in catalog text are displayed literally on every screen', async ({
  database,
  openAppAfterSql,
  page,
}) => {
  await database.query('UPDATE steps SET prompt = $1', [MARKUP]);
  await database.query('UPDATE options SET title = title || $1, body = $1', [MARKUP]);
  await database.query(`UPDATE quotes SET text = $1, source = $1, kind = 'verbatim'`, [MARKUP]);
  const app = await openAppAfterSql(
    'UPDATE books SET title = $1, author = author || $1, annotation = $1, content_notes = ARRAY[$1]',
    [MARKUP],
  );
  const expectLiteralText = async (locator) => {
    await expect(locator).toContainText(MARKUP);
    await expect(page.locator('[data-injected]')).toHaveCount(0);
  };

  await app.tapButton('Найти книгу');
  await expectLiteralText(app.title);
  await app.answerQuiz();
  await expectLiteralText(app.cards.first().getByTestId('quote-text'));
  await app.saveCard(0);
  await app.openBookDetails();
  await app.tapButton('Трудные темы');
  await expectLiteralText(app.getButton('Трудные темы'));
  await app.tapButton('Назад');
  await app.leaveResultForTab('Мои книги');
  await expectLiteralText(app.cards.getByTestId('book-title'));
  await app.selectTab('История');
  await expectLiteralText(app.cards.getByTestId('choices'));
});

test('a title stays one query parameter of a library search', async ({ openAppAfterSql, openedUrls }) => {
  const title = 'А&next=1#Б?/%';
  const app = await openAppAfterSql('UPDATE books SET title = $1', [title]);
  await app.takeQuiz();
  await app.openBookDetails();

  await app.tapButton('В библиотеке в России');

  await expect.poll(() => openedUrls).toHaveLength(1);
  expect([...new URL(openedUrls[0]).searchParams]).toEqual([['q', expect.stringContaining(title)]]);
});

for (const links of [
  { shop_url: 'javascript:void 0//https://shop.example', read_url: 'data:text/html,text' },
  { shop_url: 'intent://shop.example/#Intent;end', read_url: '//texts.example/1' },
]) {
  test(`no button opens ${links.shop_url} or ${links.read_url}`, async ({ freshApp: app, page }) => {
    await overrideBookFields(page, links);
    await app.openHome();
    await app.setAge('13 лет');
    await app.takeQuiz();

    await app.openBookDetails();

    await expect(app.getButton('В библиотеке')).toHaveCount(2);
    await expect(app.getButton(/Купить|Читать бесплатно/)).toHaveCount(0);
  });
}

test('a cover on another origin is never requested', async ({ freshApp: app, page }) => {
  const foreignCoverUrl = `${process.env.PREVIEW_URL}covers/foreign.png`;
  const requestedUrls = [];
  page.on('request', (request) => requestedUrls.push(request.url()));
  await overrideBookFields(page, { cover_url: foreignCoverUrl });
  await app.openHome();
  await app.setAge('13 лет');

  await app.takeQuiz();
  await app.openBookDetails();

  expect(requestedUrls).not.toContain(foreignCoverUrl);
});
