import { defineConfig } from '@playwright/test';
import browserTests from '../../playwright.config';

export default defineConfig(browserTests, {
  testDir: '.',
  globalSetup: '../browser/support/build.ts',
  outputDir: '../../test-results',
});
