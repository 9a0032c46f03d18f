import { defineConfig } from 'vitest/config';
import { LongFilesFirst } from './tests/support/sequencer.ts';

/** Generous, because these limits only end a hang. No test is timed. */
const limits = { testTimeout: 120_000, hookTimeout: 120_000 };
const withDatabase = {
  ...limits,
  globalSetup: 'tests/support/global-setup.ts',
  isolate: false,
  setupFiles: 'tests/support/fresh-modules.ts',
};
const withoutDatabase = ['tests/{contract,app,docs,phone}/**/*.test.ts'];
const onlyOnDeno = ['tests/deploy/deno/*.test.ts'];
const inWebKit = ['tests/webkit/*.test.ts'];
const inATerminal = ['tests/terminal/*.test.ts'];

export default defineConfig({
  test: {
    maxWorkers: '100%',
    sequence: { sequencer: LongFilesFirst },
    projects: [
      { test: { ...limits, name: 'plain', include: withoutDatabase } },
      {
        test: {
          ...withDatabase,
          name: 'postgres',
          include: ['tests/**/*.test.ts'],
          exclude: [...withoutDatabase, ...onlyOnDeno, ...inWebKit, ...inATerminal],
        },
      },
      { test: { ...withDatabase, name: 'webkit', include: inWebKit } },
      { test: { ...withDatabase, name: 'terminal', include: inATerminal } },
      // The server's tests once more, with the functions served as when deployed.
      {
        test: {
          ...withDatabase,
          name: 'deno',
          include: ['tests/server/**/*.test.ts', ...onlyOnDeno],
          // These two are about the SQL, which is the same under both.
          exclude: ['tests/server/model/**'],
          env: { FUNCTIONS_RUNTIME: 'deno' },
        },
      },
    ],
  },
});
