import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import { findChromium } from './dev/chromium';

export default defineConfig({
  testDir: 'test/chromium',
  testMatch: '*.spec.ts',
  globalSetup: './test/chromium/globalSetup.ts',
  fullyParallel: true,
  forbidOnly: true,
  // A percentage would count the host's cores, even in a container that has two of them.
  workers: Math.min(availableParallelism(), 4),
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
