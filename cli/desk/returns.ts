/** Giving back a part of a payment, or all of it. */
import type { Account } from '../customers/page.ts';
import type { Guide } from './guide.ts';
import { type Choice, listOf } from './list.ts';
import { Back } from './prompts.ts';

/** A row of `desk.charges`. */
export type Charge = {
  id: string;
  customer_id: string;
  name: string;
  created_at: Date;
  till_id: string;
  receipt: string;
  amount_cents: number;
  returned_cents: number;
  /** The part of the sale that was paid in another way than with credit. */
  other_cents: number;
  other_returned_cents: number;
};

/** A row of `desk.receipt_lines`. */
type Item = { line: number; description: string; quantity: number | null; amount_cents: number; left_cents: number };

type Return = { amount_cents: number; points_removed: number; balance_after_cents: number; name: string };

export const totalOf = (charge: Charge): number => charge.amount_cents + charge.other_cents;
const returnedOf = (charge: Charge): number => charge.returned_cents + charge.other_returned_cents;
const leftOf = (charge: Charge): number => totalOf(charge) - returnedOf(charge);

export async function returnItem(guide: Guide, account: Account, chargeId?: string): Promise<void> {
  const choices = await receiptsOf(guide, account, (charge) => ({
    run: () => pickItem(guide, charge),
    isLikely: charge.id === chargeId,
  }));
  if (chargeId && !choices.some(({ isLikely }) => isLikely)) {
    guide.tell(
      'warn',
      guide.t(
        'Van de gezochte bon kan niets meer retour.',
        'Nothing on the receipt that you looked up can be returned.',
      ),
    );
  }
  await guide.pick(
    guide.t('Welke bon? Dat je hem opent, wordt vastgelegd.', 'Which receipt? Opening it is recorded.'),
    choices,
  );
}

export async function chargedTwice(guide: Guide, account: Account): Promise<void> {
  const { t } = guide;
  const doubles = await guide.desk.rows<{ id: string }>(
    "select id from desk.attention where customer_id = $1 and kind in ('charged_twice', 'paid_twice', 'late_reversal')",
    account.id,
  );
  const isDouble = (charge: Charge): boolean => doubles.some(({ id }) => id === charge.id);
  const choices = await receiptsOf(
    guide,
    account,
    (charge) => ({
      run: () => giveBack(guide, charge, t('Twee keer betaald', 'Charged twice')),
      isLikely: isDouble(charge),
    }),
    (charge) => (isDouble(charge) ? t('lijkt dubbel', 'looks double') : ''),
  );
  if (doubles.length === 0) {
    guide.tell(
      'info',
      t(
        'Niets lijkt dubbel. Ook gepind? Vraag dan om die bon.',
        'Nothing looks double. Paid by card too? Ask for that slip.',
      ),
    );
  }
  await guide.pick(t('Welke betaling moet helemaal terug?', 'Which payment should go back in full?'), choices);
}

async function receiptsOf(
  guide: Guide,
  account: Account,
  choice: (charge: Charge) => Omit<Choice, 'label'>,
  remark: (charge: Charge) => string = () => '',
): Promise<Choice[]> {
  const { t, euros, moment } = guide;
  const charges = await guide.desk.rows<Charge>('select * from desk.returnable_charges($1)', account.id);
  if (charges.length === 0)
    throw guide.stop(t('Er is geen betaling die nog terug kan.', 'No payment can still be returned.'));
  const cells = (charge: Charge): string[] => [
    moment(charge.created_at),
    euros(totalOf(charge)),
    `${charge.till_id}, ${t('bon', 'receipt')} ${charge.receipt}`,
    remark(charge) || (returnedOf(charge) > 0 ? `${euros(returnedOf(charge))} ${t('al terug', 'returned')}` : ''),
  ];
  return listOf(charges, cells, choice, [1]);
}

async function pickItem(guide: Guide, charge: Charge): Promise<void> {
  const { t, euros } = guide;
  const reason = t('Retour', 'Return');
  const items = await guide.desk.rows<Item>(
    'select line, description, quantity::float8, amount_cents, left_cents from desk.receipt_lines($1, $2, $3)',
    charge.id,
    guide.actor,
    reason,
  );
  if (items.length === 0) {
    const message = t(
      'De artikelen zijn niet bewaard. Welk bedrag gaat terug?',
      'The items were not kept. What amount goes back?',
    );
    return guide.after(
      () => guide.askCents(message),
      (cents) => giveBack(guide, charge, reason, cents),
    );
  }
  if (!items.some(({ left_cents }) => left_cents > 0)) {
    throw guide.stop(t('Alle artikelen van deze bon zijn al terug.', 'Every item on this receipt has been returned.'));
  }
  const hasDiscount = items.some(({ amount_cents }) => amount_cents < 0);
  const choices = listOf(
    items,
    ({ description, quantity, amount_cents, left_cents }) => [
      quantity === null || quantity === 1 ? description : `${String(quantity).replace('.', ',')} × ${description}`,
      euros(amount_cents),
      left_cents < amount_cents
        ? left_cents > 0
          ? `${euros(left_cents)} ${t('kan nog terug', 'can still go back')}`
          : t('kan niet meer terug', 'cannot go back')
        : '',
    ],
    (item) => ({ run: () => returnLine(guide, charge, item, hasDiscount), isDisabled: item.left_cents <= 0 }),
    [1],
  );
  await guide.pick(t('Welk artikel?', 'Which item?'), choices);
}

/** Asks for the amount only where the receipt leaves it open: several pieces, a discount, or a sale paid in two ways. */
function returnLine(guide: Guide, charge: Charge, item: Item, hasDiscount: boolean): Promise<void> {
  const { t, euros } = guide;
  const pieces = Number.isInteger(item.quantity) ? Math.max(1, item.quantity as number) : 1;
  const price = Math.round(item.amount_cents / pieces);
  const cents = Math.min(price, item.left_cents, leftOf(charge));
  // The record names the line, because what was bought stays on the receipt.
  const book = (amount: number): Promise<void> =>
    giveBack(guide, charge, t(`Retour, regel ${item.line}`, `Return, line ${item.line}`), amount, item);
  if (pieces === 1 && !hasDiscount && cents === price) return book(cents);

  const hints = [
    pieces > 1 && t(`Eén kostte ${euros(price)}.`, `One cost ${euros(price)}.`),
    hasDiscount && t('Trek korting op dit artikel af.', 'Take off any discount on this item.'),
    leftOf(charge) < price && t('De rest is niet met tegoed betaald.', 'The rest was not paid with credit.'),
  ].filter(Boolean);
  return guide.after(
    () => guide.askCents([t('Welk bedrag gaat terug?', 'What amount goes back?'), ...hints].join(' '), cents),
    book,
  );
}

/** Without `cents` it is a sale that was booked twice, of which the other part may have been paid only once. */
async function giveBack(guide: Guide, charge: Charge, reason: string, cents?: number, item?: Item): Promise<void> {
  const { t, euros, points } = guide;
  const what = item?.description ?? `${t('bon', 'receipt')} ${charge.receipt}`;
  // Credit goes back first, so that a return never turns it into money.
  const creditCents = Math.min(cents ?? Number.POSITIVE_INFINITY, charge.amount_cents - charge.returned_cents);
  const otherCents = (cents ?? leftOf(charge)) - creditCents;
  const [credit, other] = [euros(creditCents), euros(otherCents)];
  const advice =
    cents === undefined
      ? t(
          'Geef dat alleen terug als het echt twee keer is betaald.',
          'Give that back only if it was really paid twice.',
        )
      : t('Geef dat zelf terug, op dezelfde manier.', 'Give that back yourself, in the same way.');
  const payOut = otherCents > 0 ? ` ${other} ${t('is anders betaald.', 'was paid in another way.')} ${advice}` : '';
  const book = (why: string): Promise<Return> =>
    guide.change<Return>({
      sql: 'select * from desk.return_charge($3, $4, $1, $2, p_line => $5, p_other_cents => $6)',
      values: [charge.id, creditCents, item?.line, otherCents],
      reason: why,
      question: ({ name, points_removed }) => {
        const lost = points(points_removed);
        const effect =
          creditCents > 0
            ? t(
                `${name} krijgt ${credit} voor ${what} terug als tegoed, en levert ${lost} in.`,
                `${name} gets ${credit} for ${what} back as credit, and loses ${lost}.`,
              )
            : t(`${name} levert ${lost} in voor ${what}.`, `${name} loses ${lost} for ${what}.`);
        return `${effect}${payOut} ${t('Doorgaan?', 'Go ahead?')}`;
      },
      done: ({ balance_after_cents }) =>
        t(
          `Geboekt. Het tegoed is ${euros(balance_after_cents)}.`,
          `Booked. The credit is ${euros(balance_after_cents)}.`,
        ) + payOut,
      refusals: {
        already_booked: t(
          'Precies dit is in de laatste 24 uur al teruggegeven.',
          'Just this was returned in the last 24 hours.',
        ),
      },
    });
  try {
    await book(reason);
  } catch (error) {
    if (!(error instanceof Back && error.cause === 'already_booked')) throw error;
    await book(
      await guide.askReason(
        t('Is dit echt een tweede? Typ dan waarom.', 'Is this really a second one? Then type why.'),
      ),
    );
  }
}
