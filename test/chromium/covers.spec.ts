import { expect } from '@playwright/test';
import sharp from 'sharp';
import { COVER_PADDING, COVER_WIDTH } from '../../src/app/ui/cover/coverGrid';
import { layOutCoverText } from '../../src/app/ui/cover/textLayout';
import { fontFamilies } from '../../src/app/ui/tokens';
import { test } from './fixtures';
import { COVER_IMAGE_COLOR, writeCoverImage } from './support/coverImage';

test.describe('a cover file', () => {
  test.use({ collection: 'synthetic' });

  test('is displayed over the designed cover', async ({ coversDirectory, openAppAfterSql }) => {
    const app = await openAppAfterSql('UPDATE books SET cover_url = $1', [
      await writeCoverImage(coversDirectory),
    ]);

    await app.takeQuiz();

    const cover = app.cards.first().getByTestId('book-cover');
    await expect
      .poll(async () => (await sharp(await cover.screenshot()).stats()).dominant)
      .toEqual(COVER_IMAGE_COLOR);
  });

  test('that is missing leaves the designed cover with the title', async ({ openAppAfterSql, page }) => {
    const app = await openAppAfterSql(`UPDATE books SET cover_url = '/covers/missing.png'`);

    await Promise.all([page.waitForRequest('**/covers/missing.png'), app.takeQuiz()]);

    await expect(app.cards.locator('img')).toHaveCount(0);
    await expect(app.cards.first().getByTestId('book-cover')).toContainText('Книга');
  });
});

test('no designed cover of the starter collection clips or shortens its text', async ({ database, page }) => {
  const { rows: books } = await database.query('SELECT title, author FROM books');
  const lines = books.flatMap((book) => {
    const { authorLines, titleLines } = layOutCoverText(book);
    return [...authorLines, ...titleLines].map((line) => ({ ...line, book }));
  });
  await page.goto(process.env.PREVIEW_URL);

  const widths = await page.evaluate(
    async ([textLines, fontFamily]) => {
      const [fontFace] = await document.fonts.load(`10px ${fontFamily}`);
      const canvas = new OffscreenCanvas(1, 1).getContext('2d');
      canvas.textRendering = 'geometricPrecision';
      return textLines.map(({ text, fontSize, letterSpacing }) => {
        canvas.font = `${fontSize}px ${fontFace.family}`;
        canvas.letterSpacing = `${letterSpacing * fontSize}px`;
        return canvas.measureText(text).width;
      });
    },
    [lines, fontFamilies.heading],
  );

  expect(Math.min(...widths)).toBeGreaterThan(0);
  expect(lines.filter((_, index) => widths[index] > COVER_WIDTH - COVER_PADDING)).toEqual([]);
  expect(lines.filter(({ text, book }) => text.endsWith('…') && !book.title.includes('…'))).toEqual([]);
});
