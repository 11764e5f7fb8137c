import { chromium, type Browser, type BrowserContext } from '@playwright/test';
import axe from 'axe-core';
import { findChromium } from '../../dev/chromium';
import { buildReport } from '../../src/editor/report/buildReport';
import { renderReportPage } from '../../src/editor/report/page/renderReportPage';
import { createOption, FIRST_CHOICES } from '../support/catalogFactory';
import { createSmallCatalog, repeatBook } from './smallCatalog';

const MARKUP_TEXT = '</script><img src="cover.png"> & "текст"';

// Problem 1 has an author count in every colour level, and problem 2 has exactly three books.
const catalog = createSmallCatalog(
  [
    { title: 'Ёлка', tags: ['problem_2', 'hero_1'] },
    { title: MARKUP_TEXT, author: MARKUP_TEXT, tags: ['problem_2'] },
    { title: 'Длинное'.repeat(20), tags: ['problem_2'] },
    { title: 'Книга без маршрута', tags: ['unused'] },
    ...repeatBook(6, { tags: ['problem_1', 'main_problem_1'], age_min: 12 }),
    ...repeatBook(6, { tags: ['problem_1', 'main_problem_1'], age_min: 13 }),
    ...repeatBook(12, { tags: ['problem_1', 'main_problem_1'], age_min: 14 }),
    ...repeatBook(24, { tags: ['problem_1', 'main_problem_1'], age_min: 15 }),
  ],
  {
    options: [...FIRST_CHOICES, createOption('problem', 2, { title: MARKUP_TEXT })],
  },
);
const html = renderReportPage(buildReport(catalog), new Date());

let browser: Browser;
let context: BrowserContext;
beforeAll(async () => {
  browser = await chromium.launch({ executablePath: findChromium() });
  context = await browser.newContext({ offline: true });
});
afterAll(() => browser.close());

async function openReport({ colorScheme = 'light', viewport = { width: 1280, height: 720 } } = {}) {
  const page = await context.newPage();
  await page.emulateMedia({ colorScheme });
  await page.setViewportSize(viewport);
  await page.setContent(html);
  return page;
}

function getSection(page, name) {
  return page.getByRole('region', { name });
}

test('loads with no request and no console error', async () => {
  const page = await openReport();
  expect(await page.requests()).toHaveLength(0);
  expect(await page.consoleMessages()).toHaveLength(0);
  expect(await page.pageErrors()).toHaveLength(0);
});

test('shows markup in catalog text as text', async () => {
  const page = await openReport();
  expect(await page.locator('img').count()).toBe(0);
  expect(await page.locator('cite').allTextContents()).toContain(MARKUP_TEXT);
});

test.each(['light', 'dark'])('has no accessibility violation in the %s theme', async (colorScheme) => {
  const page = await openReport({ colorScheme });
  await page.getByRole('button', { name: 'Раскрыть все' }).click();
  await page.evaluate(axe.source);
  const { violations } = await page.evaluate('axe.run()');
  expect(violations).toHaveLength(0);
});

test('fits a 320 pixel screen', async () => {
  const page = await openReport({ viewport: { width: 320, height: 640 } });
  expect(await page.evaluate('document.documentElement.scrollWidth')).toBe(320);
});

test('prints dark text when the screen theme is dark', async () => {
  const page = await openReport({ colorScheme: 'dark' });
  await page.emulateMedia({ media: 'print' });
  expect(await page.evaluate('getComputedStyle(document.body).color')).toBe('rgb(27, 26, 46)');
});

test.each([
  ['an age at which the card is not offered', 'problem 1', '— 6 12 24 48 48 48'],
  ['too few authors, with more than colour', MARKUP_TEXT, '0! 0! 0! 0! 0! 0! 0!'],
])('the heat map marks %s', async (_, problemTitle, expected) => {
  const cells = (await openReport()).getByRole('row', { name: problemTitle }).getByRole('cell');
  expect((await cells.allTextContents()).join(' ')).toBe(expected);
});

test('lists the books that no route shows', async () => {
  const section = getSection(await openReport(), 'Книги, которые не выпали');
  expect(await section.locator('cite').allTextContents()).toContain('Книга без маршрута');
});

test('gives the share of results that show a frequent book', async () => {
  const section = getSection(await openReport(), 'Самые частые книги');
  expect(await section.getByRole('listitem').filter({ hasText: 'Ёлка' }).textContent()).toContain('53,9%');
});

test.each([
  ['ЕЛКА, длинное', 1],
  ['cover png', 1],
  ['hero', 2],
  ['отсутствует', 0],
])('searching for "%s" shows %i routes', async (query, expectedCount) => {
  const page = await openReport();
  await page.getByRole('searchbox').fill(query);
  expect(await page.locator('.route:visible').count()).toBe(expectedCount);
  expect(await page.getByRole('status').textContent()).toBe(`Найдено маршрутов: ${expectedCount}`);
});
