import { expect } from '@playwright/test';
import { quoteText } from '../../src/domain/text';
import { readTexts } from '../support/appPage';
import { decodeQrCode } from '../support/qrDecoder';
import { test } from './fixtures';
import { applyColorScheme } from './support/screenAudit';

test.use({ viewport: { width: 320, height: 568 }, deviceScaleFactor: 2 });

test("a screenshot of a guest's QR code decodes to the result's books in both themes", async ({
  app,
  page,
}) => {
  await app.enterGuestMode();
  await app.setAge('13 лет');
  await app.takeQuiz();
  const titles = await app.getResultTitles();
  const authors = await readTexts(app.cards.getByTestId('book-author'));
  const expectedText = titles.map((title, index) => `${authors[index]}, ${quoteText(title)}`).join('\n');

  await app.tapButton('Забрать с собой');
  await app.screen.getByRole('img', { name: 'QR-код' }).waitFor();

  for (const colorScheme of ['light', 'dark'] as const) {
    await applyColorScheme(app, colorScheme);
    expect(await decodeQrCode(await page.screenshot()), colorScheme).toBe(expectedText);
  }
});
