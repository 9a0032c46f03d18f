/** Baskets, returns and promotions, as the tests of the till send them. */
import { randomUUID } from 'node:crypto';
import { onTestFinished } from 'vitest';
import { store } from './store-under-test.ts';

/** `linesOf({ goods: 349, tobacco: 1200 })` has one line for each category. */
export const linesOf = (centsByCategory) =>
  Object.entries(centsByCategory).map(([category, amountCents]) => ({
    description: `Some ${category}`,
    amountCents,
    category,
  }));

/** €66,40, of which €20,00 earns. */
export const MIXED_BASKET = linesOf({ goods: 2000, tobacco: 3640, lottery: 700, deposit: 300 });

export const takeBack = ({ chargeId }, amountCents, extra = {}, tillIndex = 0) =>
  store.till('return', { chargeId, amountCents, receiptRef: 'back', requestId: randomUUID(), ...extra }, tillIndex);

/** It is ended with the test. */
export async function multiplyPoints(times, firstDay, lastDay = firstDay) {
  const [{ id }] = await store.sql(
    "insert into promotions (title, points_times, first_day, last_day) values ('Meer punten', $1, $2, $3) returning id",
    [times, firstDay, lastDay],
  );
  const end = () => store.sql('update promotions set ended_at = private.now() where id = $1', [id]);
  onTestFinished(async () => void (await end()));
  return { id, end };
}
