// npm test: installs what is missing, then lints, type-checks and runs every test.
// npm run check: the same, with only the quick tests.
import {
  findChromium,
  findHeadlessChromium,
  findPgBouncer,
  findPostgres,
  findTmux,
  hasWebKit,
} from '../tests/support/programs.js';
import { install } from './install.js';
import { installPrograms } from './test/apt.js';
import { runSteps } from './test/steps.js';

/** @typedef {import('./test/steps.js').Step} Step */

const IS_THERE = {
  PostgreSQL: findPostgres,
  PgBouncer: findPgBouncer,
  Chromium: () => findHeadlessChromium() ?? findChromium(),
  WebKit: hasWebKit,
  tmux: findTmux,
};

/** @typedef {keyof typeof IS_THERE} Program */

/** Vitest's projects. @type {Record<string, {name: string, needs: Program[]}>} */
const PROJECTS = {
  plain: { name: 'tests without a database', needs: [] },
  postgres: { name: 'tests on PostgreSQL', needs: ['PostgreSQL'] },
  deno: { name: 'tests on Deno', needs: ['PostgreSQL', 'PgBouncer'] },
  webkit: { name: 'tests in WebKit', needs: ['PostgreSQL', 'WebKit'] },
  terminal: { name: 'tests in a terminal', needs: ['PostgreSQL', 'tmux'] },
};

/** The contract, the app's logic, the docs' links, the schema, and the server's rules on money and access. */
const QUICK_TESTS = [
  'tests/contract tests/app tests/docs tests/schema',
  ...[
    'ledger/ledger',
    'foundation/catalogue',
    'foundation/access',
    'till',
    'returns',
    'vouchers',
    'payments/payments',
    'rewards',
  ].map((name) => `tests/server/${name}`),
].join(' ');

/** @type {string[]} */
const skipped = [];

/** Notes what cannot run. @param {{name: string, needs: Program[]}} tests @returns {boolean} */
function canRun({ name, needs }) {
  const lacking = needs.filter((program) => !IS_THERE[program]());
  if (lacking.length > 0) skipped.push(`SKIPPED ${name}: it needs ${lacking.join(' and ')}. See docs/sandbox.md.`);
  return lacking.length === 0;
}

/** One run for all projects, so that no core waits for the last file of one. @param {string[]} projects @returns {Step} */
function vitest(projects, files = '') {
  const flags = Object.entries(PROJECTS)
    .filter(([id, tests]) => projects.includes(id) && canRun(tests))
    .map(([id]) => `--project ${id}`);
  return { name: 'Vitest', command: `npx vitest run ${flags.join(' ')} ${files}` };
}

/** @returns {Step[]} */
function everyTest() {
  const inChromium = canRun({ name: 'tests in Chromium', needs: ['PostgreSQL', 'Chromium'] });
  const playwright = { name: 'Playwright', command: 'npx playwright test' };
  return [vitest(Object.keys(PROJECTS)), ...(inChromium ? [playwright] : [])];
}

install();
const isQuick = process.argv.includes('--quick');
installPrograms({ withBrowsers: !isQuick });

const staticChecks = [
  { name: 'lint', command: 'npm run --silent lint' },
  { name: 'type check', command: 'npm run --silent typecheck' },
];
const isGreen = await runSteps(
  isQuick
    ? [[...staticChecks, vitest(['plain', 'postgres', 'deno'], QUICK_TESTS)]]
    : [[...staticChecks, { name: 'build', command: 'npm run --silent build' }], everyTest()],
  skipped,
);
process.exitCode = isGreen && !(process.env.CI && skipped.length > 0) ? 0 : 1;
