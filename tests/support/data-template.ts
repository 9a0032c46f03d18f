import { cpSync, existsSync, mkdtempSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import lockfile from 'proper-lockfile';
import { ownDataFolder } from '../../sandbox/database/data-folder.ts';
import { prepareSandboxDatabase } from '../../sandbox/database/prepare.ts';

/** Making the database blocks the process, which then cannot refresh its lock. */
const WAIT_FOR_MAKER = { stale: 120_000, retries: { retries: 1200, factor: 1, minTimeout: 100 } };

/** A copy of the run's one migrated data folder. The first test that needs it makes it, while the others wait. */
export async function createDataFolder() {
  const template = String(process.env.TEST_DATA_TEMPLATE);
  const release = await lockfile.lock(template, WAIT_FOR_MAKER);
  try {
    if (!existsSync(join(template, 'postgres'))) {
      const { url, close } = await ownDataFolder(template);
      await prepareSandboxDatabase(url).finally(close);
    }
  } finally {
    await release();
  }
  const dir = mkdtempSync(join(tmpdir(), 'store-credit-data-'));
  cpSync(join(template, 'postgres'), join(dir, 'postgres'), { recursive: true });
  return dir;
}
