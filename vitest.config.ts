import { availableParallelism } from 'node:os';
import { fileURLToPath } from 'node:url';
import { defineConfig } from 'vitest/config';

const MINUTE = 60_000;

export default defineConfig({
  resolve: { alias: { '@': fileURLToPath(new URL('apps/mobile/src', import.meta.url)) } },
  test: {
    setupFiles: ['test/support/seedProperties.ts'],
    maxWorkers: Math.min(availableParallelism(), 3),
    testTimeout: MINUTE,
    hookTimeout: 5 * MINUTE,
    expect: { poll: { timeout: MINUTE / 2 } },
    projects: [
      {
        extends: true,
        test: {
          name: 'unit',
          include: ['{packages,functions,tools,dev,bench}/**/*.test.ts'],
          exclude: ['**/node_modules'],
          // None of these mocks a module, so they can share what is loaded.
          isolate: false,
        },
      },
      {
        extends: true,
        test: {
          name: 'app',
          include: ['apps/**/*.test.ts', 'test/headless/*.test.ts'],
          exclude: ['**/node_modules'],
        },
      },
      {
        extends: true,
        test: {
          name: 'server',
          include: ['test/{rules,server}/**/*.test.ts'],
          globalSetup: ['test/support/ensureEmulators.ts'],
        },
      },
      { extends: true, test: { name: 'native', include: ['test/native/**/*.test.ts'] } },
      { extends: true, test: { name: 'release', include: ['test/release/**/*.test.ts'] } },
    ],
  },
});
