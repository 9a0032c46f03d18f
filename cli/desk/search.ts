import { readCode } from '#contract';
import type { Customer } from '../customers/accounts.ts';
import type { Guide } from './guide.ts';
import { listOf } from './list.ts';
import { type Charge, totalOf } from './returns.ts';

/** A customer, and the payment or voucher by which they were found. */
export interface Found {
  customerId: string;
  chargeId?: string;
  voucherId?: string;
}

type Match = Found & { cells: string[] };

const MOST_MATCHES = 30;

export function askWho(guide: Guide): Promise<string> {
  const { t } = guide;
  return guide.type({
    message: t('Wie kan ik helpen?', 'Who needs help?'),
    placeholder: t(
      'naam, nummer, e-mailadres, referentie, bon, of scan een voucher',
      'name, number, e-mail address, reference, receipt, or scan a voucher',
    ),
    read: (typed) => typed,
  });
}

/** Goes on at once with the only match, and lets the clerk choose among more. */
export async function pickCustomer(guide: Guide, text: string, next: (found: Found) => Promise<void>): Promise<void> {
  const { t } = guide;
  const matches = await findMatches(guide, text);
  const [first, second] = matches;
  if (!first) throw guide.stop(await whyNobody(guide, text));
  if (!second) return next(first);

  if (matches.length > MOST_MATCHES) {
    guide.tell('info', t('Er zijn er meer. Druk op Esc en typ meer.', 'There are more. Press Esc and type more.'));
  }
  const choices = listOf(
    matches.slice(0, MOST_MATCHES),
    ({ cells }) => cells,
    (match) => ({ run: () => next(match) }),
  );
  await guide.pick(t('Wie is het?', 'Who is it?'), choices);
}

export async function findMatches({ desk, t, moment, euros }: Guide, text: string): Promise<Match[]> {
  if (!/[\p{L}\p{N}]/u.test(text)) return [];
  const [voucher] = await desk.rows<{ id: string; customer_id: string }>(
    'select * from desk.find_vouchers($1) where $1 in (code, reference)',
    readCode(text),
  );
  if (voucher) return [{ customerId: voucher.customer_id, voucherId: voucher.id, cells: [] }];

  const limit = `limit ${MOST_MATCHES + 1}`;
  const customers = await desk.rows<Customer>(`select * from desk.find_customers($1) ${limit}`, text);
  const charges = await desk.rows<Charge>(`select * from desk.find_charges($1) ${limit}`, text);
  const people = customers.filter(({ id }) => !charges.some(({ customer_id }) => customer_id === id));
  return [
    ...charges.map((charge) => ({
      customerId: charge.customer_id,
      chargeId: charge.id,
      cells: [
        charge.name,
        `${t('bon', 'receipt')} ${charge.receipt}`,
        `${moment(charge.created_at)}  ${euros(totalOf(charge))}`,
      ],
    })),
    ...people.map(({ id, name, customer_number, email }) => ({
      customerId: id,
      cells: [name, `${customer_number}`, email],
    })),
  ];
}

/** The text may still name credit from the earlier system. */
async function whyNobody({ desk, t, euros }: Guide, text: string): Promise<string> {
  const credits = await desk.rows<{ amount_cents: number; customer_number: number | null }>(
    `select * from desk.imported_credit
     where state = 'waiting' and email = lower($1) or state in ('waiting', 'booked') and card_number = private.card_number($1)`,
    text,
  );
  if (credits.length === 0) return t(`Niets gevonden voor "${text}".`, `Nothing found for "${text}".`);
  const holder = credits[0]?.customer_number;
  if (holder)
    return t(`Deze oude kaart staat op klantnummer ${holder}.`, `This old card is on customer number ${holder}.`);

  const waiting = euros(credits.reduce((sum, { amount_cents }) => sum + amount_cents, 0));
  return text.includes('@')
    ? t(
        `Er wacht ${waiting} op dit adres. Het komt erbij zodra de klant er in de app een account mee maakt.`,
        `${waiting} waits for this address. It is added once the customer makes an account with it in the app.`,
      )
    : t(
        `Op deze oude kaart staat ${waiting}. Zoek de klant op, en kies Een oude kaart.`,
        `This old card holds ${waiting}. Look the customer up, and choose An old card.`,
      );
}
