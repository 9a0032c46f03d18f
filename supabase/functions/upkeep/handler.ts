import { timingSafeEqual } from 'hono/utils/buffer';
import { Refusal } from '../_shared/contract/index.ts';
import { createEdgeFunction, type Handler, type Log } from '../_shared/edge-function.ts';
import type { PaymentServices } from '../_shared/payments.ts';
import { bearerOf } from '../_shared/request.ts';
import { compareWithMollie } from './comparison.ts';
import { type MailServices, sendMail } from './mail/sending.ts';

const TIDY_BATCH_ROWS = 1_000;
const MAX_TIDY_BATCHES = 20;
/** From the start of a run. It leaves mail some time after the longest comparison, and ends before the next run. */
const MAIL_DEADLINE_MS = 50_000;

export interface UpkeepServices extends PaymentServices, MailServices {
  secret: string;
  log: Log;
}

type Counts = Record<string, number>;

export function createUpkeepHandler(services: UpkeepServices): Handler {
  const app = createEdgeFunction('upkeep', services.log);

  app.post('/', async (context) => {
    if (!(await timingSafeEqual(services.secret, bearerOf(context) ?? ''))) {
      throw new Refusal('upkeep_unauthorized', 'The bearer token is not the upkeep secret.');
    }
    const mailDeadline = performance.now() + MAIL_DEADLINE_MS;
    await services.database.call('note_upkeep_run', services.mollie.mode);
    const counts = await tidy(services);
    try {
      Object.assign(counts, await compareWithMollie(services));
    } finally {
      // Last, so that it takes neither time nor processor from Mollie, and also when Mollie refuses the key.
      Object.assign(counts, await sendMail(services, mailDeadline));
    }
    context.set('logFields', counts);
    return context.json(counts);
  });

  return app.fetch;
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
