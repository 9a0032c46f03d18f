import { availableParallelism } from 'node:os';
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
/** The functions are served as when deployed. */
const onDeno = ['tests/server/!(model)/*.test.ts', 'tests/deploy/deno/*.test.ts'];
/** Bodies, logs, deadlines and SMTP depend on the runtime, so those files also run on the sandbox's Node. */
const onlyOnDeno = ['tests/server/!(model)/!(bad-input|logs|outages|sending|upkeep).test.ts', 'tests/deploy/deno/*'];
const inWebKit = ['tests/webkit/*.test.ts'];
const inATerminal = ['tests/terminal/*.test.ts'];

export default defineConfig({
  test: {
    // A worker often waits for PostgreSQL or a process, and this way Vitest and Playwright end together.
    maxWorkers: availableParallelism() + 1,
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
      {
        test: {
          ...withDatabase,
          name: 'deno',
          include: onDeno,
          env: { FUNCTIONS_RUNTIME: 'deno' },
        },
      },
    ],
  },
});
