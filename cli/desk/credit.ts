/** Credit, points and vouchers that did not go as they should. */
import { formatCode } from '#contract';
import type { Customer } from '../customers/accounts.ts';
import type { Account, Voucher } from '../customers/page.ts';
import type { Guide } from './guide.ts';
import { type Choice, listOf } from './list.ts';
import { HISTORY } from './words.ts';

/** A row of `desk.top_up_attempts`. */
type TopUp = {
  id: string;
  created_at: Date;
  amount_cents: number;
  state: string;
  mollie_id: string | null;
  checked_at: Date | null;
  held_cents: number | null;
};

const TOP_UPS_SHOWN = 20;

export async function missingTopUp(guide: Guide, account: Account): Promise<void> {
  const { t, euros, moment } = guide;
  const topUps = await guide.desk.rows<TopUp>(
    `select * from desk.top_up_attempts where customer_id = $1 order by created_at desc limit ${TOP_UPS_SHOWN}`,
    account.id,
  );
  const elsewhere = t(
    'Wel afgeschreven? Druk op Esc en zoek op de referentie van het bankafschrift.',
    'Did the bank take it? Press Esc, and search for the reference on the bank statement.',
  );
  if (topUps.length === 0)
    throw guide.stop(`${t('Dit account heeft geen opwaarderingen.', 'This account has no top-ups.')} ${elsewhere}`);
  const cells = ({ created_at, amount_cents, state, held_cents }: TopUp): string[] => [
    moment(created_at),
    euros(amount_cents),
    held_cents
      ? t('Betaald, wacht op de balie', 'Paid, waits for the desk')
      : t(...(HISTORY[`topup.${state}`] ?? HISTORY.topup ?? ['', ''])),
  ];
  const run = async (topUp: TopUp): Promise<void> =>
    topUp.held_cents ? acceptPayment(guide, topUp.id) : guide.tell('info', standingOf(guide, topUp, elsewhere));
  const choices = listOf(
    topUps,
    cells,
    (topUp) => ({ run: () => run(topUp), isLikely: topUp.held_cents !== null }),
    [1],
  );
  await guide.pick(t('Welke opwaardering?', 'Which top-up?'), choices);
}

function standingOf({ t, euros, moment }: Guide, topUp: TopUp, elsewhere: string): string {
  const amount = euros(topUp.amount_cents);
  if (topUp.state === 'paid') {
    return t(
      `Deze ${amount} is bij het tegoed opgeteld. Zie Alle transacties.`,
      `This ${amount} was added to the credit. See all transactions.`,
    );
  }
  if (!topUp.mollie_id || ['failed', 'canceled', 'expired'].includes(topUp.state)) {
    return `${t(`Deze ${amount} is niet betaald. De klant kan het opnieuw proberen.`, `This ${amount} was not paid. The customer can try again.`)} ${elsewhere}`;
  }
  const asked = moment(topUp.checked_at ?? topUp.created_at);
  return t(
    `Op ${asked} had Mollie deze ${amount} nog niet. Zodra de bank betaalt, komt het er vanzelf bij. Geef dus geen coulance.`,
    `On ${asked} Mollie did not have this ${amount} yet. Once the bank pays, it is added by itself. So give no goodwill.`,
  );
}

export async function acceptPayment(guide: Guide, id: string, customerId?: string): Promise<void> {
  const { t, euros } = guide;
  await guide.change<{ amount_cents: number; name: string; balance_cents: number }>({
    sql: 'select * from desk.accept_payment($3, $1, $2, $4)',
    values: [id, customerId],
    reason: t('Betaling bijgeschreven aan de balie', 'Payment credited at the desk'),
    question: ({ amount_cents, name }) =>
      t(
        `Mollie ontving ${euros(amount_cents)}. ${name} krijgt dat als tegoed. Doorgaan?`,
        `Mollie received ${euros(amount_cents)}. ${name} gets that as credit. Go ahead?`,
      ),
    done: ({ balance_cents }) =>
      t(`Bijgeschreven. Het tegoed is ${euros(balance_cents)}.`, `Credited. The credit is ${euros(balance_cents)}.`),
    refusals: {
      invalid_request: t(
        'Dit kan geen tegoed worden. Laat het bij Mollie terugbetalen.',
        'This cannot become credit. Have it refunded at Mollie.',
      ),
      already_booked: t(
        'Dit bedrag is al bijgeschreven, mogelijk als coulance.',
        'This amount was already credited, perhaps as goodwill.',
      ),
    },
  });
}

export async function restoreVoucher(guide: Guide, vouchers: Voucher[], voucherId?: string): Promise<void> {
  const { t, moment } = guide;
  if (vouchers.length === 0) throw guide.stop(t('Deze klant heeft geen vouchers.', 'This customer has no vouchers.'));
  // A voucher lasts until a midnight, so its last day is the one before.
  const lastDay = ({ expires_at }: Voucher): string => guide.day(new Date(expires_at.getTime() - 1));
  const stateOf = (voucher: Voucher): string =>
    voucher.used_at
      ? `${t('gebruikt', 'used')} ${moment(voucher.used_at)}, ${voucher.till_id}`
      : {
          issued: `${t('geldig t/m', 'valid through')} ${lastDay(voucher)}`,
          used: t('gebruikt', 'used'),
          expired: t('verlopen', 'expired'),
        }[voucher.state];
  const restore = async ({ id, title, code }: Voucher): Promise<void> => {
    await guide.change<Voucher>({
      sql: 'select * from desk.restore_voucher($3, $1, $2)',
      values: [id],
      reason: t('Voucher teruggegeven aan de balie', 'Voucher given back at the desk'),
      question: (after) =>
        t(
          `"${title}" wordt weer geldig, t/m ${lastDay(after)}. Dat kost geen punten. Doorgaan?`,
          `"${title}" becomes valid again, through ${lastDay(after)}. It costs no points. Go ahead?`,
        ),
      done: () => t(`"${title}" is weer geldig.`, `"${title}" is valid again.`),
      refusals: {
        already_booked: t(
          `Deze voucher is nog geldig. De code is ${formatCode(code)}.`,
          `This voucher is still valid. Its code is ${formatCode(code)}.`,
        ),
      },
    });
  };
  const choices = listOf(
    vouchers,
    (voucher) => [voucher.title, stateOf(voucher)],
    (voucher) => ({ run: () => restore(voucher), isLikely: voucher.id === voucherId }),
  );
  await guide.pick(t('Welke voucher moet weer geldig worden?', 'Which voucher should be valid again?'), choices);
}

export function chargeback(guide: Guide, account: Account): Promise<void> {
  const { t, euros } = guide;
  if (account.shortfall_cents === 0) {
    throw guide.stop(
      t(
        'Er staat niets open. Een geschil over een terugboeking loopt via Mollie.',
        'Nothing is owed. A dispute about a chargeback goes through Mollie.',
      ),
    );
  }
  const lower = async (call: string, how: string, cents: number): Promise<void> => {
    await guide.change<Customer>({
      sql: `select * from desk.${call}`,
      values: [account.id, cents],
      reason: `${how} (${t('stond open', 'was owed')}: ${euros(account.shortfall_cents)})`,
      question: ({ shortfall_cents }) =>
        t(
          `${how}: ${euros(cents)}. Daarna staat er nog ${euros(shortfall_cents)} open. Doorgaan?`,
          `${how}: ${euros(cents)}. After that ${euros(shortfall_cents)} is still owed. Go ahead?`,
        ),
      done: ({ status }) =>
        status === 'blocked'
          ? t('Geboekt. De blokkade blijft tot je die opheft.', 'Booked. The block stays until you lift it.')
          : t('Geboekt.', 'Booked.'),
      refusals: { invalid_request: t('Zoveel staat er niet open.', 'That is more than is owed.') },
    });
  };
  const way = (label: string, call: string): Choice => ({
    label,
    run: () =>
      guide.after(
        () => guide.askCents(t('Welk bedrag?', 'What amount?'), account.shortfall_cents),
        (cents) => lower(call, label, cents),
      ),
  });
  const owed = euros(account.shortfall_cents);
  return guide.pick(
    t(
      `De bank nam ${owed} meer terug dan er tegoed was. Hoe wordt dat opgelost?`,
      `The bank took back ${owed} more than there was credit. How is that settled?`,
    ),
    [
      way(t('Betaald aan de kassa', 'Paid at a till'), 'settle_shortfall($3, $1, $2, $4)'),
      way(t('Betaald uit het tegoed', 'Paid from the credit'), 'settle_shortfall($3, $1, $2, $4, true)'),
      way(t('Kwijtgescholden door de winkel', 'Written off by the store'), 'write_off_shortfall($3, $1, $2, $4)'),
    ],
  );
}

export function goodwill(guide: Guide, account: Account): Promise<void> {
  const { t, euros, points } = guide;
  const book = (cents: number, count: number, reason: string): Promise<Customer> => {
    const what = cents ? euros(Math.abs(cents)) : points(Math.abs(count));
    const holdings = (after: Customer): string => (cents ? euros(after.balance_cents) : points(after.points));
    const verb =
      cents + count > 0
        ? t(`krijgt ${what} van de winkel`, `gets ${what} from the store`)
        : t(`levert ${what} in`, `loses ${what}`);
    return guide.change<Customer>({
      sql: 'select * from desk.correct_customer($3, $4, $1, $2, $5)',
      values: [account.id, cents, count],
      reason,
      question: (after) =>
        `${account.name} ${verb}, ${t(`en heeft dan ${holdings(after)}. Doorgaan?`, `and then has ${holdings(after)}. Go ahead?`)}`,
      done: (after) =>
        t(`Geboekt. ${account.name} heeft ${holdings(after)}.`, `Booked. ${account.name} has ${holdings(after)}.`),
    });
  };
  const askCents = (): Promise<number> => guide.askCents(t('Welk bedrag?', 'What amount?'));
  const askPoints = (): Promise<number> =>
    guide.type({
      message: t('Hoeveel punten?', 'How many points?'),
      read: (typed) => (/^[1-9]\d{0,8}$/.test(typed) ? Number(typed) : undefined),
      problem: t('Typ alleen cijfers, zoals 50.', 'Type digits only, such as 50.'),
    });
  const way = (label: string, ask: () => Promise<number>, [perCent, perPoint]: [number, number]): Choice => ({
    label,
    run: () =>
      guide.after(ask, (size) =>
        guide.after(
          () => guide.askReason(),
          (why) => book(size * perCent, size * perPoint, why),
        ),
      ),
  });
  return guide.pick(
    t(
      'Coulance is een cadeau van de winkel. Neem er nooit geld voor aan.',
      'Goodwill is a gift from the store. Never take money for it.',
    ),
    [
      way(t('Tegoed geven', 'Give credit'), askCents, [1, 0]),
      way(t('Punten geven', 'Give points'), askPoints, [0, 1]),
      way(t('Tegoed terugnemen', 'Take credit back'), askCents, [-1, 0]),
      way(t('Punten terugnemen', 'Take points back'), askPoints, [0, -1]),
    ],
  );
}
