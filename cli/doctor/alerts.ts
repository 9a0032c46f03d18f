/** What the store is alerted to, and whether it would hear of it. */

import type { Database } from '../database/connection.ts';
import { isSandbox } from './database.ts';
import { type Finding, findingsOf } from './finding.ts';

const SET_SECRETS = 'in supabase/.env, and run "supabase secrets set".';

type Alert = { kind: string; title: string; finding: string; steps: string[] };

/** The alert about Mollie's lists is part of that check. */
export async function checkAlerts(database: Database): Promise<Finding[]> {
  const alerts = await database.rows<Alert>('select * from private.current_alerts');
  const check = (kind: string, name: string, status: Finding['status'], otherwise: Finding | string): Finding[] => {
    const report = findingsOf(name);
    const found = alerts
      .filter((alert) => alert.kind === kind)
      .map(({ title, finding, steps }) => report[status](`${title}. ${finding}`, ...steps));
    return found.length > 0 ? found : [typeof otherwise === 'string' ? report.ok(otherwise) : otherwise];
  };
  return [
    ...check('top_ups', 'top-ups', 'fault', 'They are not failing.'),
    ...check('audit', 'audit', 'fault', await checkAuditAge(database)),
    ...check('till', 'till secrets', 'fault', 'No disabled till or old secret keeps being tried.'),
    ...check('gifts', 'gifts', 'warning', "Today's are within the limit."),
    await checkMail(database),
    await checkAddress(database),
    await checkSentry(database),
  ];
}

async function checkAuditAge({ row }: Database): Promise<Finding> {
  const { ok, warning } = findingsOf('audit');
  const { finished, is_late } = await row<{ finished: string | null; is_late: boolean }>(
    `select private.store_time(finished_at) as finished,
            coalesce(finished_at, began_at) < private.now() - interval '30 hours' as is_late from private.auditing`,
  );
  if (is_late)
    return warning('None finished last night.', `Run "store-credit audit", and read the upkeep function's log.`);
  return ok(finished ? `The books agreed on ${finished}.` : 'The first is tonight. "store-credit audit" runs one now.');
}

interface Mailing {
  failure: string | null;
  has_dropped: boolean | null;
  waiting: number;
  late: number;
  refused: number;
  store_refusal: string | null;
}

const MAILING = `
  select (select failure from private.mailing) as failure,
         (select last_dropped_at > private.now() - interval '1 day' from private.mailing) as has_dropped,
         (select count(*) from private.due_mail
          where kind <> 'voucher_reminder' and due_at < private.now() - interval '15 minutes') as late,
         count(*) as waiting, count(*) filter (where refusals > 0) as refused,
         min(failure) filter (where recipient = (select alerts_to from private.alert_settings)) as store_refusal
  from private.outbox`;

async function checkMail({ row }: Database): Promise<Finding> {
  const { ok, warning, fault } = findingsOf('mail');
  const { failure, has_dropped, waiting, late, refused, store_refusal } = await row<Mailing>(MAILING);
  const readLog = "Read the mail service's log.";

  if (failure) {
    return fault(
      `No mail can leave, and ${waiting} wait: ${failure}`,
      `Check that the mail server is up. Set the SMTP_ values ${SET_SECRETS}`,
    );
  }
  if (store_refusal) {
    return fault(`The server refuses the alerts' address: ${store_refusal}`, 'Check "store-credit settings".', readLog);
  }
  if (late > 0) return fault(`${late} have waited over 15 minutes.`, "Read the upkeep function's log.");
  if (refused > 0) return warning(`The server refused ${refused}, which are tried again for a week.`, readLog);
  if (has_dropped) return warning('Mail was given up in the last 24 hours.', readLog);
  return ok(`Nothing holds it up, and ${waiting} wait.`);
}

async function checkAddress(database: Database): Promise<Finding> {
  const { ok, warning } = findingsOf('alerts');
  const { alerts_to } = await database.row('select alerts_to from private.alert_settings');
  if (alerts_to) return ok(`They go to ${alerts_to}.`);
  if (await isSandbox(database)) return ok('They go to nobody, which will do in a sandbox.');
  return warning('They go to nobody.', 'Run "store-credit settings --alerts-to <address>".');
}

async function checkSentry(database: Database): Promise<Finding> {
  const { ok, warning } = findingsOf('Sentry');
  if (await isSandbox(database)) return ok('Off, as it always is in a sandbox.');
  const [run] = await database.rows<{ check_in_failure: string | null }>('select check_in_failure from private.upkeep');
  if (!run) return warning('Unknown until upkeep has run.', 'Mend upkeep first.');
  return run.check_in_failure === null
    ? ok('Upkeep checks in.')
    : warning(
        `${run.check_in_failure} Nobody hears of it when upkeep or the mail server stops.`,
        `Put the DSN in SENTRY_DSN ${SET_SECRETS}`,
      );
}
