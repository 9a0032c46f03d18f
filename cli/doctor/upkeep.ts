/** Whether upkeep runs, which link to it is broken if not, and what its runs have noted. */

import type { Database } from '../database/connection.ts';
import { hasRelation, isSandbox } from './database.ts';
import { type Finding, findingsOf } from './finding.ts';

/** It runs every minute. One missed run is no fault. */
const LATE_AFTER_SECONDS = 150;
/** The promise is a day. */
const BEHIND_FAULT_MINUTES = 24 * 60;
const SET_VAULT =
  'In the dashboard, under Integrations → Vault, set project_url and upkeep_secret as they are in supabase/.env.';

export async function readVault(database: Database, name: string): Promise<string | undefined> {
  if (!(await hasRelation(database, 'vault.decrypted_secrets'))) return undefined;
  const sql = 'select decrypted_secret from vault.decrypted_secrets where name = $1';
  return (await database.rows<{ decrypted_secret: string }>(sql, name))[0]?.decrypted_secret;
}

export const UPKEEP_CHECKS = [checkUpkeep, checkFunctionsLogin, checkMollieMode, checkComparison];

export async function checkUpkeep(database: Database): Promise<Finding> {
  const { ok, fault } = findingsOf('upkeep');
  const [run] = await database.rows<{ seconds: number }>(
    'select extract(epoch from private.now() - last_run_at)::bigint as seconds from private.upkeep',
  );
  if (run && run.seconds <= LATE_AFTER_SECONDS) return ok(`It ran ${run.seconds} s ago.`);
  const finding = run ? `It last ran ${Math.round(run.seconds / 60)} minutes ago.` : 'It has never run.';
  return fault(finding, ...(await explainSilence(database)));
}

async function explainSilence(database: Database): Promise<string[]> {
  if (await isSandbox(database)) return ['Run "store-credit start", which runs it every minute.'];
  if (!(await hasRelation(database, 'cron.job'))) {
    return [
      'This database has no pg_cron. POST to /functions/v1/upkeep every minute, with UPKEEP_SECRET as the bearer token.',
    ];
  }
  const jobs = await database.rows("select from cron.job where jobname = 'store-credit-upkeep' and active");
  if (jobs.length === 0) return ['The job is missing or paused. Run this SQL:', 'select private.schedule_upkeep();'];
  if (!(await readVault(database, 'project_url')) || !(await readVault(database, 'upkeep_secret'))) {
    return [SET_VAULT];
  }

  const [answer] = await database.rows<{ status_code: number | null; text: string }>(
    'select status_code, left(coalesce(error_msg, content), 200) as text from net._http_response order by created desc limit 1',
  );
  if (!answer) return ['No call has been answered yet. Wait a minute, then read cron.job_run_details.'];
  return [`The schedule's last call got ${answer.status_code ?? 'no answer'}: ${answer.text}`, SET_VAULT];
}

/** The key is among the functions' secrets, which cannot be read back. So each upkeep run notes its mode. */
export async function checkMollieMode(database: Database): Promise<Finding> {
  const { ok, warning, fault } = findingsOf('Mollie mode');
  const [run] = await database.rows<{ mollie_mode: string; booked_mode: string | null }>(
    'select mollie_mode, (select mode from private.books_mode) as booked_mode from private.upkeep',
  );
  if (!run) return warning('Unknown until upkeep has run.', 'Mend upkeep first.');
  if (run.booked_mode !== null && run.booked_mode !== run.mollie_mode) {
    return fault(
      `The key is ${run.mollie_mode}, but the books hold ${run.booked_mode} money. No payment is started or booked.`,
      `Put the ${run.booked_mode}_ key back in MOLLIE_API_KEY, and run "supabase secrets set". Each mode needs its own project.`,
    );
  }
  if (run.mollie_mode === 'live') return ok('Live: top-ups are real money.');
  if (await isSandbox(database)) return ok('Test, as it always is in a sandbox.');
  return warning(
    'Test: anybody can top up without paying.',
    'Keep real tills away from this project. Go live in a new one, with a live_ key in MOLLIE_API_KEY.',
  );
}

async function checkFunctionsLogin(database: Database): Promise<Finding> {
  const { ok, warning, fault } = findingsOf('functions login');
  const [run] = await database.rows<{ login: string }>('select login from private.upkeep where login is not null');
  if (!run)
    return warning('Unknown until upkeep has run.', 'Mend upkeep first, and deploy the functions of this version.');
  if (run.login === 'store_functions') return ok('They can only call their entry points.');
  if (await isSandbox(database)) return ok("The sandbox's own, as it always is in a sandbox.");
  return fault(
    `The functions connect as ${run.login}, so their address gives away the whole database.`,
    'Run "store-credit functions-login", and do as it says. Then change the password of that other login.',
  );
}

interface Comparison {
  /** Null until each list has been read to its end. */
  behind_minutes: number | null;
  is_alert: boolean;
  failing: number;
  example: string | null;
}

const COMPARISON = `
  select (select extract(epoch from private.now() - min(compared_at))::bigint / 60 from private.mollie_lists
          having count(compared_at) = 3) as behind_minutes,
         exists (table private.mollie_alerts) as is_alert,
         count(*) as failing, min(payment_id || ': ' || last_failure) as example
  from private.payment_checks where failures > 0`;

async function checkComparison(database: Database): Promise<Finding> {
  const { ok, warning, fault } = findingsOf('Mollie lists');
  const { behind_minutes: minutes, is_alert, failing, example } = await database.row<Comparison>(COMPARISON);
  const readLog = "Read the upkeep function's log, which shows failed pages and rate limits.";
  const behind =
    minutes === null
      ? 'They have not been read to their end yet.'
      : `The comparison is ${minutes < 120 ? `${Math.max(minutes, 0)} minutes` : `${Math.floor(minutes / 60)} hours`} behind.`;

  if (minutes !== null && minutes >= BEHIND_FAULT_MINUTES) return fault(behind, readLog);
  if (failing > 0) {
    return warning(
      `${behind} Payments that cannot be checked: ${failing}, such as ${example}`,
      "Look it up in Mollie's dashboard. If it is there, check that MOLLIE_API_KEY is of the same website profile.",
    );
  }
  return minutes === null || is_alert ? warning(behind, readLog) : ok(behind);
}
