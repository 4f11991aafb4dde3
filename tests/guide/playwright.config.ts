import { defineConfig } from '@playwright/test';
import browserTests from '../../playwright.config';
import { PICTURE } from './pictures';

export default defineConfig(browserTests, {
  testDir: '.',
  globalSetup: '../browser/support/build.ts',
  outputDir: '../../test-results',
  use: { viewport: PICTURE, deviceScaleFactor: 1.5 },
});
