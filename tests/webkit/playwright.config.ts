import { defineConfig } from '@playwright/test';

// Playwright only runs the tests here: the system's WebKit is driven through WebDriver.
export default defineConfig({
  forbidOnly: Boolean(process.env.CI),
  outputDir: '../../test-results/webkit',
  workers: 1,
  timeout: 180_000,
  expect: { timeout: 30_000 },
  reporter: 'list',
});
