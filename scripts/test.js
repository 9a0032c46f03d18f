// npm test: installs what is missing, then lints, type-checks and runs every test.
// npm run check: the same, with only the quick tests.
import { spawnSync } from 'node:child_process';
import {
  debianPostgresVersion,
  findChromium,
  findPgBouncer,
  findPostgres,
  hasPgCron,
} from '../tests/support/programs.js';
import { install } from './install.js';

/** By their Debian package names. */
const PROGRAMS = { postgresql: findPostgres, pgbouncer: findPgBouncer, chromium: findChromium };

/** @typedef {{name: string, command: string, needs?: (keyof typeof PROGRAMS)[]}} Step */

/** @type {Step[]} */
const STATIC_CHECKS = [
  { name: 'lint', command: 'npm run --silent lint' },
  { name: 'type check', command: 'npm run --silent typecheck' },
];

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

/** @type {Step[]} */
const QUICK = [
  {
    name: 'quick tests',
    command: `npx vitest run --project plain --project postgres ${QUICK_TESTS}`,
    needs: ['postgresql'],
  },
];

/** @type {Step[]} */
const WHOLE = [
  { name: 'build', command: 'npm run --silent build' },
  { name: 'tests without a database', command: 'npx vitest run --project plain' },
  { name: 'tests on PostgreSQL', command: 'npx vitest run --project postgres', needs: ['postgresql'] },
  { name: 'tests on Deno', command: 'npx vitest run --project deno', needs: ['postgresql', 'pgbouncer'] },
  { name: 'browser tests', command: 'npx playwright test', needs: ['postgresql', 'chromium'] },
];

/** @param {string} command @returns {boolean} */
const succeeds = (command) => spawnSync(command, { shell: true, stdio: 'inherit' }).status === 0;

/** @param {(keyof typeof PROGRAMS)[]} names @returns {string[]} */
const missing = (names) => names.filter((name) => !PROGRAMS[name]());

/** Only where apt works without asking for a password. @param {string[]} names @returns {void} */
function installPackages(names) {
  const apt = `${process.getuid?.() === 0 ? '' : 'sudo -n '}env DEBIAN_FRONTEND=noninteractive apt-get -qq`;
  if (names.length === 0 || !succeeds(`${apt} --version >/dev/null 2>&1`)) return;
  console.log(`Installing ${names.join(' ')}…`);
  succeeds(`${apt} update; ${apt} install -y --no-install-recommends ${names.join(' ')} fonts-liberation >/dev/null`);
}

install();
installPackages(missing(['postgresql', 'pgbouncer', 'chromium']));
if (debianPostgresVersion() && !hasPgCron()) installPackages([`postgresql-${debianPostgresVersion()}-cron`]);

const steps = [...STATIC_CHECKS, ...(process.argv.includes('--quick') ? QUICK : WHOLE)];
const outcomes = steps.map(({ name, command, needs = [] }) => {
  const lacking = missing(needs).join(' ');
  if (lacking) {
    const how = `install ${lacking} with apt or brew, or set POSTGRES_BIN or CHROMIUM_PATH`;
    return { ok: !process.env.CI, line: `SKIPPED ${name}: ${how}` };
  }
  console.log(`\n── ${name} ──`);
  const ok = succeeds(command);
  return { ok, line: `${ok ? 'ok     ' : 'FAILED '} ${name}` };
});

console.log(`\n${outcomes.map(({ line }) => line).join('\n')}`);
process.exitCode = outcomes.every(({ ok }) => ok) ? 0 : 1;
