import { availableParallelism } from 'node:os';
import { defineConfig, type TestProjectInlineConfiguration } from 'vitest/config';

/** Files that replace a module with `vi.mock`, and so need a process of their own. */
const MOCKING = ['apps/server/src/simulation/auditor.pglite.test.ts'];
/** These only catch a hang, so they leave room for a busy machine. */
const SLOW = { testTimeout: 120_000, hookTimeout: 120_000 };

/** The server's tests run on both engines, except those named `*.pglite.test.ts` or `*.postgres.test.ts`. */
function onEngine(name: string, otherEngine: string): TestProjectInlineConfiguration {
  return {
    test: {
      name,
      include: ['{apps/server/src,drill}/**/*.test.ts'],
      exclude: [`**/*.${otherEngine}.test.ts`, ...MOCKING],
      env: { TEST_ENGINE: name },
      // Loading the server once for each worker, not each file, saves over a third of the time.
      isolate: false,
      setupFiles: ['apps/server/src/testing/undo-stubs.ts'],
      ...SLOW,
    },
  };
}

export default defineConfig({
  test: {
    // Most tests wait on a database or a browser, so no core is kept back.
    maxWorkers: Math.min(availableParallelism(), 8),
    projects: [
      {
        test: {
          name: 'unit',
          include: ['{packages,scripts,bench,apps/gateway,apps/console}/**/*.test.ts'],
          testTimeout: 30_000,
        },
      },
      onEngine('pglite', 'postgres'),
      { test: { name: 'mocking', include: MOCKING, env: { TEST_ENGINE: 'pglite' }, ...SLOW } },
      // `npm test` starts a throwaway cluster and sets this, when it finds PostgreSQL's programs.
      ...(process.env.TEST_DATABASE_URL ? [onEngine('postgres', 'pglite')] : []),
      { test: { name: 'browser', include: ['e2e/**/*.test.ts'], ...SLOW } },
    ],
  },
});
