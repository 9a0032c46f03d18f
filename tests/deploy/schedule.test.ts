/** The schedule on real pg_cron. Vault and pg_net have no Debian package, so those two are stand-ins. */
import { expect, onTestFinished, test } from 'vitest';
import { prepareSandboxDatabase } from '../../sandbox/database/prepare.ts';
import { runSql, startCluster } from '../support/postgres.ts';
import { hasPgCron } from '../support/programs.js';
import { readSupportSql } from './support/hosted-project.ts';

test.skipIf(!hasPgCron())('pg_cron runs both jobs, and scheduling again replaces them', async () => {
  const cluster = await startCluster({
    fsync: 'off',
    shared_preload_libraries: 'pg_cron',
    'cron.use_background_workers': 'on',
  });
  onTestFinished(cluster.stop);
  const sql = (text: string) => runSql(cluster.url, text);
  await prepareSandboxDatabase(cluster.url);
  await sql(`${readSupportSql('scheduler-stand-ins')};
    drop schema cron cascade;
    create extension pg_cron;
    insert into vault.decrypted_secrets values ('project_url', 'https://project.example'), ('upkeep_secret', 'abc');
    insert into cron.job_run_details (runid, end_time) values (-1, now() - interval '8 days'), (-2, now() - interval '6 days');
    select private.schedule_upkeep();
    update cron.job set active = false;
    select private.schedule_upkeep()`);
  expect(await sql('select jobname, schedule, active from cron.job order by jobname')).toEqual([
    { jobname: 'store-credit-clear-job-log', schedule: '17 3 * * *', active: true },
    { jobname: 'store-credit-upkeep', schedule: '* * * * *', active: true },
  ]);

  // A job that runs at a restart spares this test the wait for the next minute.
  await sql("update cron.job set schedule = '@reboot'");
  await cluster.signal('SIGINT');
  await cluster.start();
  const runs = () => sql('select status from cron.job_run_details where runid > 0');
  await expect.poll(runs, { timeout: 90_000 }).toEqual(Array(2).fill({ status: 'succeeded' }));
  expect(await sql('select url from net.requests')).toEqual([{ url: 'https://project.example/functions/v1/upkeep' }]);
  expect(await sql('select runid::int from cron.job_run_details where runid < 0')).toEqual([{ runid: -2 }]);
});
