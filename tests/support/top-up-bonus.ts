import type { Store } from './store.ts';

/** A promotion that runs today and tomorrow. By default €5 with a top-up from €100, once. */
export function addTopUpBonus(store: Store, { fromCents = 10_000, bonusCents = 500, perCustomer = 1 } = {}) {
  return store.sql(
    `insert into promotions (title, title_en, first_day, last_day, top_up_from_cents, bonus_cents, per_customer)
     select 'Extra tegoed', 'Extra credit', today, today + 1, $1, $2, $3 from private.store_day(private.now()) as today`,
    [fromCents, bonusCents, perCustomer],
  );
}

export const endPromotions = (store: Store) =>
  store.sql('update promotions set ended_at = private.now() where ended_at is null');
