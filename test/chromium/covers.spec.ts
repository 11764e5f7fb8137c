import { appendFile } from 'node:fs/promises';
import path from 'node:path';
import { expect } from '@playwright/test';
import sharp from 'sharp';
import { MAX_COVER_BYTE_COUNT } from '../../src/app/sync/syncCovers';
import { COVER_PADDING, COVER_WIDTH } from '../../src/app/ui/cover/coverGrid';
import { layOutCoverText } from '../../src/app/ui/cover/textLayout';
import { fontFamilies } from '../../src/app/ui/tokens';
import { test } from './fixtures';
import { COVER_IMAGE_COLOR, writeCoverImage } from './support/coverImage';

test.describe('a cover file', () => {
  test.use({ collection: 'synthetic' });

  /** Returns the share of the first card's cover that the image fills. */
  async function measureImageShare(app) {
    const screenshot = await app.cards.first().getByTestId('book-cover').screenshot();
    const reds = await sharp(screenshot).extractChannel('red').raw().toBuffer();
    return reds.filter((red) => red === COVER_IMAGE_COLOR.r).length / reds.length;
  }

  test('is displayed offline, although it was never displayed online', async ({
    coversDirectory,
    openAppAfterSql,
    setOffline,
  }) => {
    const app = await openAppAfterSql('UPDATE books SET cover_url = $1', [
      await writeCoverImage(coversDirectory),
    ]);
    await setOffline(true);
    await app.openHome();

    await app.takeQuiz();

    await expect.poll(() => measureImageShare(app)).toBeCloseTo(1, 1);
  });

  test('that is square is displayed whole', async ({ coversDirectory, openAppAfterSql }) => {
    const app = await openAppAfterSql('UPDATE books SET cover_url = $1', [
      await writeCoverImage(coversDirectory, { width: 300, height: 300 }),
    ]);

    await app.takeQuiz();

    await expect.poll(() => measureImageShare(app)).toBeCloseTo(2 / 3, 1);
  });

  test('that is too large is downloaded only up to the limit', async ({
    coversDirectory,
    openAppAfterSql,
    page,
  }) => {
    const coverUrl = await writeCoverImage(coversDirectory);
    await appendFile(
      path.join(coversDirectory, path.basename(coverUrl)),
      Buffer.alloc(2 * MAX_COVER_BYTE_COUNT),
    );

    const [response, app] = await Promise.all([
      page.waitForResponse(`**${coverUrl}`),
      openAppAfterSql('UPDATE books SET cover_url = $1', [coverUrl]),
    ]);
    await app.takeQuiz();

    expect(Number(response.headers()['content-length'])).toBe(MAX_COVER_BYTE_COUNT + 1);
    await expect(app.cards.first().getByTestId('book-cover')).toContainText('Книга');
  });

  test('that is missing leaves the designed cover with the title', async ({ openAppAfterSql }) => {
    const app = await openAppAfterSql(`UPDATE books SET cover_url = '/covers/missing.png'`);

    await app.takeQuiz();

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
