import { defineConfig } from '@playwright/test';
import { findChromium } from './dev/chromium';

export default defineConfig({
  testDir: 'test/chromium',
  testMatch: '*.spec.ts',
  globalSetup: './test/chromium/globalSetup.ts',
  fullyParallel: true,
  forbidOnly: true,
  workers: '100%',
  timeout: 120_000,
  expect: { timeout: 20_000 },
  reporter: 'list',
  use: {
    // Software compositing costs less CPU than an emulated GPU.
    launchOptions: { executablePath: findChromium(), args: ['--disable-gpu'] },
    viewport: { width: 390, height: 844 },
    locale: 'ru-RU',
    actionTimeout: 30_000,
    screenshot: 'only-on-failure',
  },
});
