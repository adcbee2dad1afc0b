import { defineConfig } from '@playwright/test';

import base from '../../playwright.config';

// The tests share one made-up network.
export default defineConfig(base, {
  testDir: '.',
  globalSetup: './network.ts',
  outputDir: '../../test-results/lan',
  workers: 1,
  timeout: 300_000,
});
