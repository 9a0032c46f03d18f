import { randomUUID } from 'node:crypto';
import { succeeded } from '../../support/http.ts';
import type { Customer, Store } from '../../support/store.ts';

const CHEESE = { description: 'Jong belegen 48+', amountCents: 649, quantity: 0.52 };
const LINES = [
  { description: 'Halfvolle melk', amountCents: 258, quantity: 2 },
  CHEESE,
  { description: 'Crème fraîche', amountCents: 149 },
  { description: 'Bonuskorting', amountCents: -56 },
  { description: 'Shag 30 g', amountCents: 1150, category: 'tobacco' },
  { description: 'Statiegeld', amountCents: 60, category: 'deposit' },
];

/** A sale of €22,10 with a voucher for coffee, of which the cheese comes back. The customer needs 25 points. */
export async function buyAndReturn(store: Store, customer: Customer): Promise<string> {
  const [{ id: rewardId }] = await store.sql('select id from rewards where cost_points = 25');
  const { voucherCode } = await succeeded(
    customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId }),
  );
  const { chargeId } = await succeeded(
    store.charge(customer, 2210, { lines: LINES, vouchers: [voucherCode], receiptRef: '2-4711' }),
  );
  await succeeded(
    store.till('return', {
      chargeId,
      amountCents: 649,
      lines: [CHEESE],
      receiptRef: '2-4712',
      requestId: randomUUID(),
    }),
  );
  return chargeId;
}

/** Double points, and €5 with a top-up of €50. */
export const startPromotions = (store: Store) =>
  store.sql(
    `insert into promotions (title, title_en, first_day, last_day, points_times, top_up_from_cents, bonus_cents, per_customer)
     values ('Dubbele punten', 'Double points', current_date - 1, current_date + 6, 2, null, null, null),
            ('Winterbonus', 'Winter bonus', current_date - 1, current_date + 6, null, 5000, 500, 1)`,
  );

/** As the upgrade leaves someone who registered before receipts were kept. */
export const registeredBeforeReceipts = (store: Store, customer: Customer) =>
  store.sql("update customers set terms_version = '2027-01', keeps_receipts = false where id = $1", [customer.id]);
