import { defineConfig } from 'vitest/config';

export default defineConfig({
  test: {
    include: ['{packages/*,apps/cli,apps/server,scripts}/**/*.test.ts'],
    setupFiles: ['packages/core/testing/seed-properties.ts'],
    testTimeout: 120_000,
    // Vitest would leave one core idle, which is half of a small machine.
    maxWorkers: '100%',
  },
});
