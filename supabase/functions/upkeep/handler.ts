import { timingSafeEqual } from 'hono/utils/buffer';
import { Refusal } from '../_shared/contract/index.ts';
import { createEdgeFunction, type Handler, type Log, type LogFields } from '../_shared/edge-function.ts';
import type { PaymentServices } from '../_shared/payments.ts';
import { bearerOf } from '../_shared/request.ts';
import { connectSentry, type Sentry } from '../_shared/sentry.ts';
import { compareWithMollie } from './comparison.ts';
import { type MailServices, sendMail } from './mail/sending.ts';

const TIDY_BATCH_ROWS = 1_000;
const MAX_TIDY_BATCHES = 20;
/** The nightly audit goes on in the next run. */
const AUDIT_MS = 5_000;
/** From the start of a run. It leaves mail some time after the longest comparison, and ends before the next run. */
const MAIL_DEADLINE_MS = 50_000;

export interface UpkeepServices extends PaymentServices, MailServices {
  secret: string;
  log: Log;
  sentry?: Sentry;
}

type Counts = Record<string, number>;

export function createUpkeepHandler(services: UpkeepServices): Handler {
  const app = createEdgeFunction('upkeep', services.log);

  app.post('/', async (context) => {
    if (!(await timingSafeEqual(services.secret, bearerOf(context) ?? ''))) {
      throw new Refusal('upkeep_unauthorized', 'The bearer token is not the upkeep secret.');
    }
    const counts = await run(services, context.req.query('audit') === 'now');
    context.set('logFields', counts);
    return context.json(counts);
  });

  return app.fetch;
}

/** A step that fails stops no other, least of all the mail that tells of it. The first failure is the run's. */
async function run(services: UpkeepServices, isAuditAsked: boolean): Promise<LogFields> {
  const { database, mollie, sentry = connectSentry() } = services;
  const mailDeadline = performance.now() + MAIL_DEADLINE_MS;
  await database.call('note_upkeep_run', mollie.mode);
  const steps = [
    () => tidy(services),
    () => compareWithMollie(services),
    () => audit(services, isAuditAsked),
    () => database.call('mail_alerts').then(() => ({})),
    () => database.call('mail_morning').then(() => ({})),
    // Last, so that it takes neither time nor processor from Mollie.
    () => sendMail(services, mailDeadline),
  ];
  const counts: LogFields = {};
  const failures: unknown[] = [];
  for (const step of steps) Object.assign(counts, await step().catch((error) => void failures.push(error)));

  const checkInFailure = await sentry.checkIn(failures.length > 0 || counts.mailFailure ? 'error' : 'ok');
  await database.call('note_check_in', checkInFailure);
  if (failures.length > 0) throw failures[0];
  return counts;
}

async function audit({ database }: PaymentServices, isAsked: boolean): Promise<void> {
  const deadline = performance.now() + AUDIT_MS;
  while ((await database.call('audit_slice', isAsked)) && performance.now() < deadline);
}

async function tidy({ database }: PaymentServices): Promise<Counts> {
  const totals: Counts = {};
  for (let batch = 0; batch < MAX_TIDY_BATCHES; batch++) {
    const counts = await database.call<Counts>('tidy', TIDY_BATCH_ROWS);
    for (const [chore, rows] of Object.entries(counts)) totals[chore] = (totals[chore] ?? 0) + rows;
    if (Object.values(counts).every((rows) => rows < TIDY_BATCH_ROWS)) break;
  }
  return totals;
}
