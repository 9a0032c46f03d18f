import { prepareSandboxDatabase } from '../../sandbox/database/prepare.ts';
import { createDatabase, startCluster } from './postgres.ts';

/** One cluster for a whole run of Vitest or Playwright. Each store gets a copy of one migrated database in it. */
export default async function startTestCluster() {
  const cluster = await startCluster();
  const { url } = await createDatabase(cluster.url);
  await prepareSandboxDatabase(url).catch(async (error) => {
    await cluster.stop();
    throw error;
  });
  process.env.TEST_POSTGRES_URL = cluster.url;
  process.env.TEST_STORE_TEMPLATE = new URL(url).pathname.slice(1);
  return cluster.stop;
}
