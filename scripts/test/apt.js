import { spawnSync } from 'node:child_process';
import {
  debianPostgresVersion,
  findHeadlessChromium,
  findPgBouncer,
  findPostgres,
  findTmux,
  hasPgCron,
  hasWebKit,
} from '../../tests/support/programs.js';

const APT = `${process.getuid?.() === 0 ? '' : 'sudo -n '}env DEBIAN_FRONTEND=noninteractive apt-get -qq`;

/** @param {string} command @returns {boolean} */
const succeeds = (command) => spawnSync(command, { shell: true, stdio: 'inherit' }).status === 0;

/**
 * Each group apart, so that one which this distribution lacks does not stop the others.
 * @param {Record<string, () => unknown>} groups Packages, and how to tell that they are there.
 * @returns {void}
 */
function installMissing(groups) {
  const missing = Object.keys(groups).filter((names) => !groups[names]?.());
  if (missing.length === 0 || !succeeds(`${APT} --version >/dev/null 2>&1`)) return;
  console.log(`Installing ${missing.join(' ')}…`);
  succeeds(`${APT} update`);
  for (const names of missing) succeeds(`${APT} install -y --no-install-recommends ${names} >/dev/null`);
}

/** Only where apt works without asking for a password. @param {{withBrowsers: boolean}} wanted @returns {void} */
export function installPrograms({ withBrowsers }) {
  const browsers = {
    'chromium chromium-headless-shell fonts-liberation': findHeadlessChromium,
    'webkit2gtk-driver xvfb xauth': hasWebKit,
  };
  installMissing({ postgresql: findPostgres, pgbouncer: findPgBouncer, tmux: findTmux, ...(withBrowsers && browsers) });
  const version = debianPostgresVersion();
  if (version) installMissing({ [`postgresql-${version}-cron`]: hasPgCron });
}
