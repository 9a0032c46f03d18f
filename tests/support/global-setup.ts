import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { prepareSandboxDatabase } from '../../sandbox/database/prepare.ts';
import { createDatabase, startCluster } from './postgres.ts';

/** Nothing here has to outlive a crash, and copying a database then writes no log. */
const THROWAWAY = {
  fsync: 'off',
  synchronous_commit: 'off',
  full_page_writes: 'off',
  wal_level: 'minimal',
  max_wal_senders: 0,
};

/** One cluster for a whole run of Vitest or Playwright. Each store gets a copy of one migrated database in it. */
export default async function startTestCluster() {
  if (process.env.TEST_STORE_TEMPLATE) return; // Vitest asks once for each project.
  const cluster = await startCluster(THROWAWAY);
  const { url } = await createDatabase(cluster.url);
  await prepareSandboxDatabase(url).catch(async (error) => {
    await cluster.stop();
    throw error;
  });
  // The lowest that bcrypt has. At the usual cost, each customer that a test registers takes 200 ms of processor.
  process.env.LITE_AUTH_BCRYPT_COST = '4';
  process.env.TEST_POSTGRES_URL = cluster.url;
  process.env.TEST_STORE_TEMPLATE = new URL(url).pathname.slice(1);
  const dataTemplate = mkdtempSync(join(tmpdir(), 'store-credit-template-'));
  process.env.TEST_DATA_TEMPLATE = dataTemplate;
  return () => cluster.stop().finally(() => rmSync(dataTemplate, { recursive: true }));
}
