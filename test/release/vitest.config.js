import { defineConfig } from 'vitest/config';

// These are checks of what a release ships. They take minutes, so they are not part of `npm test`.
export default defineConfig({
  test: {
    include: ['test/release/*.test.js'],
    fileParallelism: false,
    testTimeout: 120_000,
    hookTimeout: 900_000,
  },
});
