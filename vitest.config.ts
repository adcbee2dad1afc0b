import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    exclude: ['**/node_modules/**', 'tests/browser/**', 'tests/webkit/**', 'tools/hermes/**'],
    setupFiles: ['tests/seed-properties.ts'],
    testTimeout: 60_000,
    hookTimeout: 60_000,
    projects: [
      {
        extends: true,
        test: {
          name: 'all',
          include: ['{packages,apps/server,tools,tests,bench/src}/**/*.test.ts'],
        },
      },
      {
        extends: true,
        test: {
          name: 'stored',
          include: ['packages/core/src/{commands/*,herd/timeline}.test.ts'],
          setupFiles: ['tests/on-stored-records.ts'],
        },
      },
    ],
  },
});
