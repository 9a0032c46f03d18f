/** After the last customer: upkeep finds what no webhook told of, and the mail that waits goes out. */
import { setTimeout as sleep } from 'node:timers/promises';
import { mailOnLoopback } from '../../sandbox/mail-server.ts';
import { connectDatabase } from '../../supabase/functions/_shared/database.ts';
import { sendMail } from '../../supabase/functions/upkeep/mail/sending.ts';
import { call } from '../support/http.ts';

/** Catching up may take 20 runs of upkeep, and one more for every so many top-ups. */
const TOP_UPS_PER_RUN = 100;
const SENDERS = 8;

export const runUpkeep = ({ origin }, audit: 'now' | 'when-due') =>
  call(`${origin}/sandbox/api/upkeep?audit=${audit}`, { method: 'POST' });

export async function closeUp(victims, sql, topUps: number) {
  // What a killed run had claimed would wait a minute and a half.
  const abandoned = await sql('select id, due_at::text from private.outbox where due_at > private.now()');
  await Promise.all([catchUp(victims, sql, 20 + topUps / TOP_UPS_PER_RUN), sendAllMail(victims)]);
  for (const { id, due_at } of abandoned)
    await sql('update private.outbox set due_at = private.now() where id = $1 and due_at = $2', [id, due_at]);
  await sendAllMail(victims);
  // The sandbox's own run may have a mail in hand.
  for (let wait = 0; wait < 50 && (await sql('select from private.outbox limit 1')).length > 0; wait++)
    await sleep(100);
}

/** Each run does a bounded part, until Mollie's lists were read later than all trade. */
async function catchUp(victims, sql, mostRuns: number) {
  const [{ closed_at }] = await sql('select private.now() as closed_at');
  const isDone = 'select from private.mollie_lists having min(compared_at) > $1 and private.has_caught_up()';
  for (let run = 0; run < mostRuns && (await sql(isDone, [closed_at])).length === 0; run++)
    await runUpkeep(victims, 'when-due');
}

/** The soak makes weeks of a store's mail in minutes. So upkeep's last step runs by itself here, several at once. */
async function sendAllMail({ databaseUrl, smtpPort }) {
  const services = { database: connectDatabase(databaseUrl), mail: mailOnLoopback(smtpPort) };
  async function sendUntilNoneIsDue() {
    while ((await sendMail(services, Number.POSITIVE_INFINITY)).sentMails > 0);
  }
  await Promise.all(Array.from({ length: SENDERS }, sendUntilNoneIsDue)).finally(services.database.close);
}
