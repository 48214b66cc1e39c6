import { defineConfig } from '@playwright/test';
import { launchOptions } from '../dev/chromium';

// The tests and their browsers have to agree on what day it is.
const TIME_ZONE = 'Europe/Berlin';
process.env.TZ = TIME_ZONE;

const look = (name, width, colorScheme, language, textScale = 1) => ({
  name: `screens-${name}`,
  testDir: 'screens',
  use: { viewport: { width, height: width === 360 ? 720 : 800 }, colorScheme, language, textScale },
});

export default defineConfig({
  globalSetup: './support/buildPreview.ts',
  outputDir: `../${process.env.PREVIEW_DIR ?? '.cache/preview'}-results`,
  testMatch: '*.spec.ts',
  reporter: 'list',
  fullyParallel: true,
  workers: 2,
  timeout: 240_000,
  expect: { timeout: 30_000 },
  use: {
    launchOptions,
    actionTimeout: 30_000,
    viewport: { width: 390, height: 800 },
    timezoneId: TIME_ZONE,
  },
  projects: [
    { name: 'acceptance', testDir: 'acceptance' },
    { name: 'browser', testDir: 'browser' },
    { name: 'reader', testDir: 'reader' },
    look('de-light', 390, 'light', 'de'),
    look('de-dark', 360, 'dark', 'de'),
    look('de-large', 360, 'light', 'de', 1.5),
    look('en-light', 360, 'light', 'en'),
  ],
});
