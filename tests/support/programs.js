// Finds the programs that tests need. Plain JavaScript, because `npm test` asks before anything is installed.
import { existsSync, readdirSync } from 'node:fs';
import { delimiter, dirname, join } from 'node:path';

const onPath = (process.env.PATH ?? '').split(delimiter);

/** @param {string[]} names @param {string[]} dirs @returns {string | undefined} */
const find = (names, dirs) => dirs.flatMap((dir) => names.map((name) => join(dir, name))).find(existsSync);

/** @param {string} parent @param {RegExp} pattern @returns {string[]} Newest version first. */
const versionsIn = (parent, pattern) =>
  (existsSync(parent) ? readdirSync(parent) : [])
    .filter((name) => pattern.test(name))
    .sort()
    .reverse()
    .map((name) => join(parent, name, 'bin'));

/** @returns {string | undefined} The folder with initdb, postgres, pg_dump and pgbench. */
export function findPostgres() {
  const dirs = [
    ...versionsIn('/usr/lib/postgresql', /^(1[5-9]|2\d)$/),
    ...versionsIn('/opt/homebrew/opt', /^postgresql@(1[5-9]|2\d)$/),
    ...onPath,
  ];
  const initdb = find(['initdb'], process.env.POSTGRES_BIN ? [process.env.POSTGRES_BIN] : dirs);
  return initdb && dirname(initdb);
}

/** @returns {string | undefined} */
export function findChromium() {
  const names = ['chromium', 'chromium-browser', 'google-chrome', 'Google Chrome'];
  return process.env.CHROMIUM_PATH ?? find(names, [...onPath, '/Applications/Google Chrome.app/Contents/MacOS']);
}

/** @returns {string | undefined} Chromium without its windows and services, in which a test costs a third less. */
export function findHeadlessChromium() {
  return process.env.CHROMIUM_PATH ?? find(['chromium-headless-shell'], onPath);
}

/** @returns {boolean} Whether WebKit's driver is there, and a screen for it. */
export function hasWebKit() {
  return ['WebKitWebDriver', 'xvfb-run', 'xauth'].every((name) => find([name], onPath));
}

/** @returns {string | undefined} */
export function findPgBouncer() {
  return find(['pgbouncer'], [...onPath, '/usr/sbin']);
}

/** @returns {string | undefined} The terminal in which the guided desk is tested. */
export function findTmux() {
  return find(['tmux'], onPath);
}

/** @returns {string | undefined} The version of a PostgreSQL from Debian, after which its extensions' packages are named. */
export function debianPostgresVersion() {
  return /^\/usr\/lib\/postgresql\/(\d+)\//.exec(findPostgres() ?? '')?.[1];
}

/** @returns {boolean} */
export function hasPgCron() {
  return existsSync(`/usr/lib/postgresql/${debianPostgresVersion()}/lib/pg_cron.so`);
}
