import { defineConfig } from '@playwright/test';
import { findChromium } from '../dev/scripts/findChromium';

export default defineConfig({
  globalSetup: './support/startServers.ts',
  outputDir: '../out/e2e',
  reporter: 'list',
  forbidOnly: Boolean(process.env.CI),
  workers: 2,
  fullyParallel: true,
  timeout: 90_000,
  expect: { timeout: 15_000 },
  use: {
    // startServers sets PREVIEW_URL before the workers load this file.
    baseURL: process.env.PREVIEW_URL,
    viewport: { width: 390, height: 844 },
    hasTouch: true,
    actionTimeout: 15_000,
    screenshot: 'only-on-failure',
    contextOptions: { reducedMotion: 'reduce' },
    launchOptions: { executablePath: findChromium() },
  },
});
