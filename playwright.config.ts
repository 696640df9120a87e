import { availableParallelism } from 'node:os';
import { defineConfig } from '@playwright/test';
import { CHROMIUM_ARGUMENTS, findChromium } from './test/support/chromium';

const SCREENSHOT_TEST_TIMEOUT_MS = 240_000;

const screenshotVariants = {
  en: { includesBlackTheme: true },
  it: { includesBlackTheme: true, locale: 'it-IT' },
  narrow: {
    locale: 'it-IT',
    viewport: { width: 320, height: 640 },
    // Chromium applies text-size-adjust only to a mobile viewport.
    isMobile: true,
    textScale: 1.3,
    hasLongNames: true,
  },
};

const OFFICE_VIEWPORT = { width: 1280, height: 800 };

const officeScreenshotVariants = {
  en: { includesBlackTheme: true },
  it: { includesBlackTheme: true, locale: 'it-IT' },
  narrow: {
    locale: 'it-IT',
    viewport: { width: 768, height: 1024 },
    hasLongNames: true,
  },
};

export default defineConfig({
  globalSetup: './test/support/playwrightGlobalSetup.ts',
  outputDir: 'build/test-results',
  fullyParallel: true,
  // Each worker's server opens up to 12 of PostgreSQL's default 100 connections, and Jest runs at the same time.
  workers: Math.min(4, availableParallelism()),
  forbidOnly: true,
  reporter: 'list',
  timeout: 90_000,
  expect: { timeout: 15_000 },
  use: {
    colorScheme: 'light',
    locale: 'en-GB',
    viewport: { width: 390, height: 844 },
    timezoneId: 'Europe/Rome',
    actionTimeout: 20_000,
    screenshot: 'only-on-failure',
    launchOptions: { executablePath: findChromium(), args: CHROMIUM_ARGUMENTS },
  },
  projects: [
    { name: 'browser', testDir: 'test/e2e' },
    { name: 'bench', testDir: 'test/bench', timeout: 600_000 },
    {
      // Runs axe on every screen once. The excluded states consist of shared components.
      name: 'accessibility',
      testDir: 'test/screenshots',
      grepInvert: /\b(loading|error|empty)\b/,
      timeout: SCREENSHOT_TEST_TIMEOUT_MS,
      use: { seed: 'demo', writesScreenshots: false },
    },
    ...Object.entries(screenshotVariants).map(([name, variant]) => ({
      name: `screenshots-${name}`,
      testDir: 'test/screenshots',
      timeout: SCREENSHOT_TEST_TIMEOUT_MS,
      use: { ...variant, seed: 'demo' },
    })),
    {
      name: 'office',
      testDir: 'test/office',
      testIgnore: 'screenshots/**',
      use: { viewport: OFFICE_VIEWPORT },
    },
    {
      name: 'office-accessibility',
      testDir: 'test/office/screenshots',
      grepInvert: /\b(loading|error|empty)\b/,
      use: {
        viewport: OFFICE_VIEWPORT,
        seed: 'demo',
        writesScreenshots: false,
      },
    },
    ...Object.entries(officeScreenshotVariants).map(([name, variant]) => ({
      name: `screenshots-office-${name}`,
      testDir: 'test/office/screenshots',
      timeout: SCREENSHOT_TEST_TIMEOUT_MS,
      use: { viewport: OFFICE_VIEWPORT, ...variant, seed: 'demo' },
    })),
  ],
});
