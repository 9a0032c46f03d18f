/** The desk's side of the real store: the model's messages as calls of the `desk` schema. */
import { randomUUID } from 'node:crypto';
import { store } from '../support/store-under-test.ts';

const outcomeOf = (query) =>
  query.then(
    () => ({}),
    (error) => ({ code: error.code === 'SC001' ? error.hint : error.message }),
  );

/** With a reason of its own, so that it is never taken for a repeat. */
function recorded(name, values) {
  const named = { ...values, actor: 'Desk', reason: randomUUID() };
  const places = Object.keys(named).map((key, index) => `p_${key} => $${index + 1}`);
  return outcomeOf(store.sql(`select desk.${name}(${places})`, Object.values(named)));
}

const emailOf = (address) => `${address}@example.com`;

/** Long ago, because a later run may set the clock back. */
export const endPromotions = () =>
  outcomeOf(store.sql("update promotions set ended_at = 'epoch' where ended_at is null"));

async function importCredit({ address, cents, points }) {
  const row = [[emailOf(address)], [cents], [points]];
  await store.sql("select desk.import_credit($1, $2, $3, 'Desk', p_allow_lookalikes => true)", row);
  await store.sql('select desk.book_due_credit(array(select customer_id from desk.due_credit))');
}

export function connectDesk(users) {
  const about =
    (name, valuesOf = (_message) => ({})) =>
    (message) =>
      recorded(name, { customer: users[message.who].id, ...valuesOf(message) });
  const amount = ({ cents }) => ({ amount_cents: cents });

  return {
    block: about('block_customer'),
    unblock: about('unblock_customer'),
    deskSignOut: about('sign_out_customer'),
    deskDelete: about('delete_customer'),
    setEmail: about('set_customer_email', ({ address }) => ({ email: emailOf(address) })),
    correct: about('correct_customer', ({ cents, points }) => ({ amount_cents: cents, points })),
    settle: about('settle_shortfall', amount),
    settleFromBalance: about('settle_shortfall', () => ({ from_balance: true })),
    writeOff: about('write_off_shortfall', amount),
    accept: ({ topUp }) => recorded('accept_payment', { reference: topUp }),
    deskReturn: ({ chargeId, amountCents }) =>
      recorded('return_charge', { charge: chargeId, amount_cents: amountCents }),
    importCredit: (message) => outcomeOf(importCredit(message)),
    importCard: ({ card, cents, points }) =>
      outcomeOf(
        store.sql("select desk.import_credit('{null}', $1, $2, 'Desk', true, array[private.card_number($3)])", [
          [cents],
          [points],
          card,
        ]),
      ),
    deskClaim: about('claim_card', ({ cardNumber }) => ({ card: cardNumber })),
    undoClaim: ({ cardNumber }) => recorded('undo_claim', { card: cardNumber }),
    moveWaiting: ({ address, to }) => recorded('move_waiting_credit', { credit: emailOf(address), email: emailOf(to) }),
    cancelWaiting: ({ address }) => recorded('cancel_waiting_credit', { credit: emailOf(address) }),
    promote: ({ times, fromCents, bonusCents }) =>
      outcomeOf(
        store.sql(
          'select desk.add_promotion($1, day, day, null, $2, $3, $4) from private.store_day(private.now()) as day',
          [randomUUID(), times, fromCents, bonusCents],
        ),
      ),
    endPromotions,
  };
}
