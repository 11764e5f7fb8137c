import { mkdir } from 'node:fs/promises';
import path from 'node:path';
import { chromium, type Browser } from '@playwright/test';
import sharp from 'sharp';
import { readStarterCatalog } from '../src/editor/starter/readStarterCatalog';
import { AppPage } from '../test/support/appPage';
import { findChromium } from './chromium';
import { buildFixture } from './fixture/buildFixture';
import { serveBuiltPreview } from './preview/serveBuiltPreview';

const OUTPUT_DIRECTORY = path.resolve(__dirname, '../docs/screenshots');
const VIEWPORT = { width: 390, height: 844 };
const PIXEL_RATIO = 1.5;
const GAP = 24;
const FRAME_CSS = `
  html { background: none !important; color-scheme: light !important }
  body { border-radius: 28px }
  body::after { content: ''; position: absolute; inset: 0; border: 1px solid #8886; border-radius: inherit }`;

async function openApp(browser: Browser, previewUrl: string): Promise<AppPage> {
  const page = await browser.newPage({
    viewport: VIEWPORT,
    deviceScaleFactor: PIXEL_RATIO,
    locale: 'ru-RU',
    reducedMotion: 'reduce',
  });
  const fixture = buildFixture(readStarterCatalog());
  await page.route('**/catalog.json', (route) => route.fulfill({ json: fixture }));
  // Result ids break ties between books. A seeded generator gives the same books on every run.
  await page.addInitScript(
    '{ let seed = 1; Math.random = () => (seed = (seed * 16807) % 2147483647) / 2147483647; }',
  );
  const app = new AppPage(page, previewUrl);
  await app.openHome();
  await app.setAge('13 лет');
  return app;
}

async function captureScreen(app: AppPage): Promise<Buffer> {
  await app.page.mouse.move(0, 0);
  await app.skipDoubleTapInterval();
  await app.screen.locator('[data-paper-ripple]').first().waitFor({ state: 'detached' });
  return app.page.screenshot({ animations: 'disabled', omitBackground: true, style: FRAME_CSS });
}

async function writeStrip(fileName: string, screens: Buffer[]): Promise<void> {
  const stride = VIEWPORT.width * PIXEL_RATIO + GAP;
  const filePath = path.join(OUTPUT_DIRECTORY, fileName);
  await sharp({
    create: {
      width: stride * screens.length - GAP,
      height: VIEWPORT.height * PIXEL_RATIO,
      channels: 4,
      background: 'transparent',
    },
  })
    .composite(screens.map((input, index) => ({ input, left: stride * index, top: 0 })))
    .png({ palette: true, dither: 0 })
    .toFile(filePath);
  console.log(path.relative(process.cwd(), filePath));
}

async function captureFirstQuiz(app: AppPage): Promise<Buffer[]> {
  await app.tapButton('Найти книгу');
  await app.waitForStep(1);
  const quiz = await captureScreen(app);
  await app.answerQuiz();
  const result = await captureScreen(app);
  await app.openBookDetails(1);
  const book = await captureScreen(app);
  await app.tapButton('Назад');
  await app.saveAllCards();
  await app.tapButton('На главную');
  return [await captureScreen(app), quiz, result, book];
}

async function captureSecondQuiz(app: AppPage): Promise<Buffer[]> {
  await app.tapButton('Найти книгу');
  await app.chooseOption(1, -2);
  await app.chooseOption(2, -1);
  await app.waitForStep(3);
  const quiz = await captureScreen(app);
  await app.chooseOption(3);
  await app.chooseOption(4);
  await app.getResultTitles();
  const result = await captureScreen(app);
  await app.saveCard(0);
  await app.leaveResultForTab('Мои книги');
  await app.skipDoubleTapInterval();
  await app.cards.nth(1).getByRole('checkbox').click();
  const readingList = await captureScreen(app);
  await app.selectTab('История');
  await app.cards.nth(1).waitFor();
  return [quiz, result, readingList, await captureScreen(app)];
}

async function createScreenshots(): Promise<void> {
  await mkdir(OUTPUT_DIRECTORY, { recursive: true });
  const browser = await chromium.launch({ executablePath: findChromium() });
  const preview = await serveBuiltPreview();
  try {
    const app = await openApp(browser, preview.url);
    await writeStrip('light.png', await captureFirstQuiz(app));
    await app.page.emulateMedia({ colorScheme: 'dark' });
    await writeStrip('dark.png', await captureSecondQuiz(app));
  } finally {
    await browser.close();
    await preview.close();
  }
}

void createScreenshots();
