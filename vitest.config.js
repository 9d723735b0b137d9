import { defineConfig } from 'vitest/config';

// Tests of code that runs in Node. The phone's code is tested with Jest: see jest.config.js.
export default defineConfig({
  test: {
    // Server tests mostly wait for the emulators, so three at a time suit even two cores.
    maxWorkers: 3,
    projects: [
      {
        test: {
          name: 'unit',
          include: [
            '{domain,functions}/**/__tests__/*.test.js',
            'test/{mornings,offline,project}/*.test.js',
          ],
          isolate: false,
          testTimeout: 30_000,
        },
      },
      {
        test: {
          name: 'server',
          include: ['test/{functions,rules,links}/**/*.test.js'],
          globalSetup: 'test/support/startServer.js',
          setupFiles: 'test/support/serverSetup.js',
          isolate: false,
          testTimeout: 60_000,
          hookTimeout: 180_000,
          expect: { poll: { timeout: 15_000 } },
        },
      },
    ],
  },
});
