import { ADVICE, FOR_THE_OWNER } from './attention-words.ts';
import { acceptPayment } from './credit.ts';
import { openCustomer } from './customer.ts';
import type { Guide } from './guide.ts';
import { type Choice, listOf } from './list.ts';
import { Back, finishes } from './prompts.ts';
import { askWho, pickCustomer } from './search.ts';

/** A row of `desk.attention`. */
type Item = {
  id: string;
  kind: string;
  since: Date | null;
  amount_cents: number | null;
  detail: string;
  name: string | null;
  customer_id: string | null;
};

const MOST_ITEMS = 200;

export function walkAttention(guide: Guide): Promise<void> {
  const { t, euros, day } = guide;
  return guide.menu(t('Het oudste staat bovenaan.', 'The oldest is at the top.'), async () => {
    const items = await guide.desk.rows<Item>(`select * from desk.attention limit ${MOST_ITEMS}`);
    if (items.length === 0) {
      guide.tell('success', t('Er is niets dat aandacht nodig heeft.', 'Nothing needs attention.'));
      throw new Back();
    }
    guide.page(t('Aandachtslijst', 'Attention list'));
    const cells = ({ since, amount_cents, kind, name }: Item): string[] => [
      since ? day(since) : '',
      amount_cents === null ? '' : euros(amount_cents),
      t(...(ADVICE[kind] ?? FOR_THE_OWNER)[0]),
      name ?? '',
    ];
    return listOf(items, cells, (item) => ({ run: () => dealWith(guide, item) }), [1]);
  });
}

function dealWith(guide: Guide, item: Item): Promise<void> {
  const { t } = guide;
  const { id, kind, customer_id: customerId } = item;
  const [title, words] = ADVICE[kind] ?? FOR_THE_OWNER;
  const advice = t(...words);
  guide.page([t(...title), item.name, item.amount_cents && guide.euros(item.amount_cents)].filter(Boolean).join(' · '));
  // The detail is in the owner's words, but Mollie's dashboard is searched by this part of it.
  const atMollie = /\b(tr|chb|re)_\w+/.exec(item.detail)?.[0];
  const credit = t('Het betaalde bedrag bijschrijven', 'Credit what was paid');
  const askWhose = (): Promise<void> =>
    guide.after(
      () => askWho(guide),
      (text) => pickCustomer(guide, text, (found) => acceptPayment(guide, id, found.customerId)),
    );
  const choices: (Choice | false)[] = [
    kind === 'amount_mismatch' && { label: credit, run: () => acceptPayment(guide, id) },
    kind === 'unknown_payment' && { label: credit, run: askWhose },
    customerId !== null && {
      label: t('Naar de klant', "Go to the customer's page"),
      // What was done there may have ended the item, so the list comes next.
      run: async () => void (await finishes(() => openCustomer(guide, { customerId }))),
    },
    {
      label: t('Afgehandeld: van de lijst halen', 'Done: take it off the list'),
      run: () =>
        guide.after(
          () => guide.askReason(),
          (reason) => resolve(guide, id, reason),
        ),
    },
  ];
  return guide.pick(
    atMollie ? `${advice} (Mollie: ${atMollie})` : advice,
    choices.filter((choice) => choice !== false),
  );
}

function resolve(guide: Guide, id: string, reason: string): Promise<unknown> {
  const { t } = guide;
  const stays = t('Dit verdwijnt pas als de oorzaak weg is.', 'This leaves only when its cause is gone.');
  return guide.change({
    sql: 'select from desk.resolve($3, $1, $2)',
    values: [id],
    reason,
    question: () =>
      t(
        'Dit gaat van de lijst. Er wordt geen geld geboekt. Doorgaan?',
        'This leaves the list. No money is booked. Go ahead?',
      ),
    done: () => t('Van de lijst gehaald.', 'Taken off the list.'),
    refusals: { shortfall_stands: stays, invalid_request: stays },
  });
}
