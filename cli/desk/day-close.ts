/** The day's close, in the order of the bookkeeper's page. It only reads. */
import { log } from '@clack/prompts';
import { formatChange } from '#contract';
import { formatDay } from '../output/calendar.ts';
import { walkAttention } from './attention.ts';
import { openCustomer } from './customer.ts';
import type { Guide } from './guide.ts';
import { columns, listOf } from './list.ts';
import type { Charge } from './returns.ts';

/** A row of `desk.till_totals`. The desk's own returns have no till. */
type Till = {
  till_id: string | null;
  charges_cents: number;
  reversals_cents: number;
  returns_cents: number;
  net_cents: number;
};

type Correction = {
  customer_id: string;
  name: string;
  amount_cents: number;
  points: number | null;
  actor: string;
  reason: string;
};

export function closeDay(guide: Guide): Promise<void> {
  const { desk, t } = guide;
  let daysAgo = 0;
  const message = t(
    'Vergelijk Netto met het tegoed op de dagstaat van elke kassa.',
    "Compare Net with the store credit on each till's own total.",
  );
  return guide.menu(message, async () => {
    // The desk may have been open since yesterday.
    const { day } = await desk.row<{ day: string }>(
      'select private.store_day(private.now()) - $1::int as day',
      daysAgo,
    );
    const tills = await desk.rows<Till>('select * from desk.till_totals($1)', day);
    const corrections = await desk.rows<Correction>(
      `select * from desk.corrections
       where created_at >= (select private.store_midnight($1)) and created_at < (select private.store_day_end($1))
       order by created_at`,
      day,
    );
    guide.page(`${t('Dagafsluiting', "Day's close")} ${formatDay(day)}`, totalsOf(guide, tills));
    return [
      {
        label: t('1. Een kassa wijkt af', '1. A till differs'),
        run: () => pickTill(guide, tills, day),
        isDisabled: !tills.some(({ till_id }) => till_id),
      },
      {
        label: `${t('2. De correcties nalezen', '2. Read the corrections')} (${corrections.length})`,
        run: () => readCorrections(guide, corrections),
        isDisabled: corrections.length === 0,
      },
      { label: t('3. De aandachtslijst nalopen', '3. Go through the attention list'), run: () => walkAttention(guide) },
      { label: t('4. De boeken controleren', '4. Check the books'), run: () => audit(guide) },
      { label: t('Een dag eerder', 'A day earlier'), run: async () => void daysAgo++ },
    ];
  });
}

function totalsOf({ t, euros }: Guide, tills: Till[]): string[] {
  const figures = ['charges_cents', 'reversals_cents', 'returns_cents', 'net_cents'] as const;
  const row = (name: string, of: Till[]): string[] => [
    name,
    ...figures.map((figure) => euros(of.reduce((sum, till) => sum + till[figure], 0))),
  ];
  return columns(
    [
      [
        t('Kassa', 'Till'),
        t('Betaald', 'Paid'),
        t('Geannuleerd', 'Cancelled'),
        t('Retour', 'Returned'),
        t('Netto', 'Net'),
      ],
      ...tills.map((till) => row(till.till_id ?? t('Balie', 'Desk'), [till])),
      row(t('Totaal', 'Total'), tills),
    ],
    [1, 2, 3, 4],
  );
}

function pickTill(guide: Guide, tills: Till[], day: string): Promise<void> {
  const choices = tills.flatMap(({ till_id }) =>
    till_id ? { label: till_id, run: () => tickOff(guide, till_id, day) } : [],
  );
  return guide.pick(guide.t('Welke kassa?', 'Which till?'), choices);
}

async function tickOff(guide: Guide, tillId: string, day: string): Promise<void> {
  const { t, euros, moment } = guide;
  const charges = await guide.desk.rows<Charge & { till_net_cents: number }>(
    `select *, desk.till_net_cents(id, $1, $2) from desk.find_charges(p_till_id => $1, p_day => $2) where state <> 'declined'`,
    tillId,
    day,
  );
  if (charges.length === 0)
    throw guide.stop(t('Deze kassa heeft die dag niets geboekt.', 'This till booked nothing that day.'));
  const choices = listOf(
    charges,
    (charge) => [
      moment(charge.created_at),
      `${t('bon', 'receipt')} ${charge.receipt}`,
      euros(charge.till_net_cents),
      charge.name,
    ],
    ({ id, customer_id }) => ({ run: () => openCustomer(guide, { customerId: customer_id, chargeId: id }) }),
    [2],
  );
  await guide.pick(
    t('Welke betaling staat niet in het kassajournaal?', "Which payment is not in the till's journal?"),
    choices,
  );
}

function readCorrections(guide: Guide, corrections: Correction[]): Promise<void> {
  const choices = listOf(
    corrections,
    ({ name, amount_cents, points, actor, reason }) => [
      name,
      [amount_cents && formatChange(amount_cents, guide.language), points && guide.points(points)]
        .filter(Boolean)
        .join(', '),
      `${actor}: ${reason}`,
    ],
    ({ customer_id }) => ({ run: () => openCustomer(guide, { customerId: customer_id }) }),
    [1],
  );
  return guide.pick(
    guide.t('Laat iemand anders dan de maker ze lezen.', 'Let someone other than their author read them.'),
    choices,
  );
}

async function audit(guide: Guide): Promise<void> {
  const { t } = guide;
  log.step(t('Dit kan een halve minuut duren…', 'This can take half a minute…'));
  const faults = await guide.desk.rows('select from desk.audit limit 1');
  if (faults.length === 0) guide.tell('success', t('De boeken kloppen.', 'The books agree.'));
  else
    guide.tell(
      'warn',
      t('De boeken kloppen niet. Waarschuw nu de eigenaar.', 'The books do not agree. Warn the owner now.'),
    );
}
