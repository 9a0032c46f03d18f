/** What the mail server took, against the top-ups in the books and the kills. */
import { CONNECTIONS } from '../../supabase/functions/upkeep/mail/sending.ts';

/** Between the server's taking a mail and the database's noting it, on a busy machine. */
const NOTING_MS = 1_000;
/** The soak's run of upkeep and the sandbox's own can overlap. */
const MOST_DOUBLES_PER_KILL = 2 * CONNECTIONS;

export interface TakenMail {
  messageId: string;
  /** The customer number and the reference, in the confirmation of a top-up. */
  confirms?: string;
  at: number;
}

/** From the kill until the victim is back. */
export interface Outage {
  from: number;
  until: number;
}

export async function checkMail(sql, customerIds: string[], taken: TakenMail[], outages: Outage[]) {
  const lastCopies = new Map(taken.map((mail) => [mail.messageId, mail]));
  const repeated = taken.filter((mail) => lastCopies.get(mail.messageId) !== mail);
  const differences = [];

  const doublesOf = new Map<Outage, number>();
  for (const { messageId, at } of repeated) {
    const outage = outages.find(
      (outage) =>
        at > outage.from - NOTING_MS && at <= outage.until && (doublesOf.get(outage) ?? 0) < MOST_DOUBLES_PER_KILL,
    );
    if (outage) doublesOf.set(outage, (doublesOf.get(outage) ?? 0) + 1);
    else differences.push({ rule: 'only a kill makes a mail go twice', messageId, at });
  }

  // The opening balances are top-ups that Mollie never saw.
  const due = await sql(
    `select customer_number || ' ' || upper(left(top_ups.id::text, 8)) as name
     from top_ups join customers on customers.id = customer_id
     where state = 'paid' and provider_payment_id is not null and customer_id = any ($1)`,
    [customerIds],
  );
  const confirmations = new Map<string | undefined, number>();
  for (const { confirms } of lastCopies.values()) confirmations.set(confirms, (confirmations.get(confirms) ?? 0) + 1);
  for (const { name } of due) {
    const count = confirmations.get(name) ?? 0;
    if (count !== 1) differences.push({ rule: 'a top-up has one confirmation', name, count });
  }
  for (const mail of await sql('table private.outbox')) differences.push({ rule: 'every mail leaves', mail });
  return { confirmations: due.length, doubles: repeated.length, differences };
}
