import { test as base } from '@playwright/test';

/**
 * Gives each test a new temporary profile. Playwright's default context is incognito, where each of SQLite's
 * file operations is a round trip to the browser process.
 */
export const test = base.extend({
  context: async ({ playwright }, use) => {
    const context = await playwright.chromium.launchPersistentContext('');
    await use(context);
    await context.close();
  },
  page: ({ context }, use) => use(context.pages()[0]),
});
