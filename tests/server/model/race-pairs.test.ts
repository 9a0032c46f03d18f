/**
 * Every operation on one customer against every other, and against itself, in both orders. Both are
 * held at the customer's row on connections of their own, and let go together. The outcome must be one
 * that the model gives for one after the other, which rules out a double spend, a lost update, a
 * deadlock and a 5xx at once.
 */
import { beforeEach, test } from 'vitest';
import { linesOf } from '../support/baskets.ts';
import { holdCustomer, untilWaiting } from '../support/locks.ts';
import { store, useStore } from '../support/store-under-test.ts';
import { startRun } from './run.ts';

useStore({ queuesForLocks: true });

const NOW = Date.parse('2027-03-01T09:00Z');
beforeEach(() => store.setClock(new Date(NOW)));

/**
 * A customer with just enough for any one operation: €20, 25 points, a live token, a voucher that is
 * used and one that is not, a payment that is paid and, on request, one that is charged back, both still unheard.
 * Upkeep books each payment in a transaction of its own, so with two it would not be one operation.
 */
async function prepareCustomer(hasChargeback, hasCards) {
  const run = await startRun([1500], NOW);
  const play = (op, fields) => run.arrange({ op, who: 0, till: 0, receiptRef: '#receipt', ...fields });

  const old = await play('topUp', { amountCents: 5000, requestId: '#old' });
  await play('atMollie', { topUp: old.id, change: { status: 'paid' } });
  await play('webhook', { topUp: old.id });
  const { chargeId } = await play('charge', { ...(await play('payToken')), amountCents: 4500, otherCents: 200 });
  const used = await play('redeem', { reward: 'coffee', requestId: '#used' });
  const unused = await play('redeem', { reward: 'coffee', requestId: '#unused' });
  await play('useVoucher', { code: used.voucherCode });
  const fresh = await play('topUp', { amountCents: 1000, requestId: '#fresh' });
  await play('atMollie', { topUp: fresh.id, change: { status: 'paid' } });
  if (hasChargeback) await play('atMollie', { topUp: old.id, change: { chargedBackCents: 1500 } });
  if (hasCards) {
    for (const card of ['#waiting', '#claimed']) await play('importCard', { card, cents: 600, points: 5 });
    await play('deskClaim', { cardNumber: '#claimed' });
  }
  const { token } = await play('payToken');
  return { run, old: old.id, fresh: fresh.id, chargeId, used: used.voucherCode, unused: unused.voucherCode, token };
}

const OPERATIONS = {
  'a new pay token': () => ({ op: 'payToken' }),
  'a charge': ({ token }) => ({ op: 'charge', token, amountCents: 1500, requestId: '#charge' }),
  "another till's charge": ({ token }) => ({ op: 'charge', token, amountCents: 1500, till: 1 }),
  'a charge with lines and a voucher': ({ token, unused }) => ({
    op: 'charge',
    token,
    amountCents: 1500,
    lines: linesOf({ goods: 1000, tobacco: 500 }),
    vouchers: [unused],
    requestId: '#basket',
  }),
  'a sale paid by card': ({ token }) => ({ op: 'charge', token, amountCents: 0, otherCents: 5000, requestId: '#card' }),
  'a balance check': ({ token }) => ({ op: 'balance', token }),
  'a return': ({ chargeId }) => ({
    op: 'takeReturn',
    chargeId,
    amountCents: 3000,
    otherCents: 200,
    lines: linesOf({ goods: 3200 }),
    requestId: '#return',
  }),
  "the desk's return": ({ chargeId }) => ({ op: 'deskReturn', chargeId, amountCents: 2000 }),
  'a claim': ({ token }) => ({ op: 'claim', token, cardNumber: '#waiting', requestId: '#claim' }),
  "the desk's claim": () => ({ op: 'deskClaim', cardNumber: '#waiting' }),
  'undoing a claim': () => ({ op: 'undoClaim', cardNumber: '#claimed' }),
  'switching receipts off': () => ({ op: 'keepReceipts', on: false }),
  'a reversal': ({ chargeId }) => ({ op: 'reverse', chargeId }),
  'a reversal by token': ({ token }) => ({ op: 'reverse', token }),
  'a new top-up': () => ({ op: 'topUp', amountCents: 2000, requestId: '#topUp' }),
  'a paid webhook': ({ fresh }) => ({ op: 'webhook', topUp: fresh }),
  'a refresh': ({ fresh }) => ({ op: 'refresh', topUp: fresh }),
  'a chargeback': ({ old }) => ({ op: 'webhook', topUp: old }),
  upkeep: () => ({ op: 'upkeep' }),
  'redeeming a voucher': () => ({ op: 'redeem', reward: 'cake', requestId: '#cake' }),
  'redeeming a bonus': () => ({ op: 'redeem', reward: 'bonus', requestId: '#bonus' }),
  'using a voucher': ({ unused }) => ({ op: 'useVoucher', code: unused }),
  'undoing a voucher': ({ used }) => ({ op: 'undoVoucher', code: used }),
  'signing out': () => ({ op: 'signOut' }),
  deletion: () => ({ op: 'deleteAccount' }),
  "the desk's block": () => ({ op: 'block' }),
  "the desk's correction": () => ({ op: 'correct', cents: -1500, points: -20 }),
  "the desk's sign-out": () => ({ op: 'deskSignOut' }),
  "the desk's deletion": () => ({ op: 'deskDelete' }),
};

test.each(Object.keys(OPERATIONS))(
  '%s, raced by each operation, ends as if one came after the other',
  async (first) => {
    for (const second of Object.keys(OPERATIONS)) {
      const prepared = await prepareCustomer([first, second].includes('a chargeback'), /claim/.test(first + second));
      const { run } = prepared;
      const messages = [first, second].map((name) => ({
        who: 0,
        till: 0,
        receiptRef: '#receipt',
        ...OPERATIONS[name](prepared),
      }));

      const release = await holdCustomer(run.users[0]);
      const answers = [];
      let finished = 0;
      try {
        for (const message of messages) {
          answers.push(run.send(message).finally(() => finished++));
          await untilWaiting(answers.length, () => finished);
        }
      } finally {
        await release();
      }
      await run.expectSerial(messages, await Promise.all(answers));
    }
  },
);
