/** A sale at the till: with or without lines and a voucher, and sometimes returned or reversed. */
import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import { POINTS_TIMES } from './journal.ts';
import { percentOfTheTime } from './line.ts';

const CHARGE_RETRIES = 3;
export const OTHER_PERCENT = 50;

const pointsOf = (earningCents: number) => Math.floor(earningCents / 100) * POINTS_TIMES;
const shareOf = (otherCents: number) => (otherCents * OTHER_PERCENT) / 100;
const sumOf = (lines) => lines.reduce((sum, { amountCents }) => sum + amountCents, 0);

/** Half of the tills send lines, and some sales are paid by card. One sale in thirty is more than any balance. */
function ringUp(givenCents?: number) {
  if (!givenCents && percentOfTheTime(15)) {
    const [amountCents, otherCents] = [percentOfTheTime(50) ? 0 : randomInt(1, 2000), randomInt(1, 4000)];
    return { amountCents, otherCents, earningCents: amountCents + shareOf(otherCents), lines: undefined };
  }
  if (givenCents || percentOfTheTime(50)) {
    const amountCents = givenCents ?? (percentOfTheTime(6) ? 200_000 : randomInt(1, 4000));
    return { amountCents, earningCents: amountCents, lines: undefined };
  }
  const lines = Array.from({ length: randomInt(1, 12) }, (_, at) => ({
    description: `Item ${at}`,
    amountCents: randomInt(1, 700),
    category: percentOfTheTime(20) ? 'tobacco' : 'goods',
  }));
  return {
    amountCents: sumOf(lines),
    earningCents: sumOf(lines.filter(({ category }) => category === 'goods')),
    lines,
  };
}

/** Follows "When no answer comes" in docs/till.md. One till in ten sends no requestId, and some messages are doubled. */
export async function buy(tools, voucher?, givenCents?: number) {
  const { till, wallet, customerId, journal, tally } = tools;
  const { token } = await wallet('pay-tokens');
  if (!token) return;
  const [sale, receiptRef] = [ringUp(givenCents), randomUUID()];
  const { amountCents, otherCents, lines } = sale;
  const requestId = percentOfTheTime(90) ? randomUUID() : undefined;
  const message = { token, amountCents, otherCents, receiptRef, requestId, lines, vouchers: voucher && [voucher.code] };
  const entry = {
    customerId,
    amountCents,
    lines: lines?.length ?? 0,
    returnedCents: 0,
    points: pointsOf(sale.earningCents),
  };
  function note(state) {
    journal.charges.set(token, Object.assign(entry, { state }));
    if (voucher) Object.assign(voucher.entry, { uses: 1, state: state === 'approved' ? 'used' : 'issued' });
  }

  if (percentOfTheTime(5)) await till('balance', { token });
  const isStuck = percentOfTheTime(1);
  const copies = isStuck ? 0 : percentOfTheTime(3) ? 2 : 1;
  const sent = await Promise.all(Array.from({ length: copies }, () => till('charge', message, CHARGE_RETRIES)));
  const answer = sent[0]?.body;
  const wasRepeated = copies > 1 || sent[0]?.wasRetried;
  assert.ok(!requestId || answer?.reason !== 'token_used', 'A retry did not get its first approval.');
  assert.notEqual(answer?.detail, 'token_unknown', 'A token that was issued has vanished.');

  if (answer?.chargeId) {
    note('approved');
    if (lines) tally.baskets++;
    if (voucher) tally.chargesWithVoucher++;
    if (percentOfTheTime(10)) await takeBack(tools, answer.chargeId, sale, entry);
    if (percentOfTheTime(10)) {
      const { body: reversal } = await till('reverse', { chargeId: answer.chargeId });
      assert.notEqual(reversal.reason, 'charge_not_found', 'A charge that was approved has vanished.');
      if (reversal.result === 'reversed') note('reversed');
    }
    if (percentOfTheTime(5)) await till('status', { receiptRef });
  } else if (!answer || wasRepeated) {
    tally.chargesGivenUp++;
    const { body: reversal } = await till('reverse', { token, receiptRef });
    if (reversal.reason !== 'charge_not_found') note(reversal.reason === 'too_late' ? 'approved' : 'reversed');
    // The message that was stuck in the network arrives after all.
    if (isStuck) await till('charge', message);
  }
}

/** Returns up to three items, one at a time, and then asks for a cent more than is left. */
async function takeBack({ till, journal }, chargeId, { amountCents, otherCents, earningCents, lines }, charge) {
  const { body: found } = await till('find', { reference: chargeId });
  assert.equal(found.charges[0]?.returnableCents, amountCents, 'A charge that was approved cannot be found.');

  const items = lines?.slice(0, randomInt(1, 4)) ?? [
    {
      amountCents: randomInt(otherCents ? 0 : 1, amountCents + 1),
      otherCents: otherCents && randomInt(1, otherCents + 1),
    },
  ];
  for (const item of items) {
    const message = {
      chargeId,
      amountCents: item.amountCents,
      otherCents: item.otherCents,
      receiptRef: randomUUID(),
      requestId: randomUUID(),
    };
    const copies = Array.from({ length: percentOfTheTime(10) ? 2 : 1 });
    const sent = await Promise.all(copies.map(() => till('return', { ...message, lines: lines && [item] })));
    for (const { body } of sent) assert.equal(body.result, 'returned', `A return was declined as ${body.reason}.`);
    journal.returns.set(sent[0].body.returnId, { chargeId, amountCents: item.amountCents });
    if (item.category !== 'tobacco') earningCents -= item.amountCents + shareOf(item.otherCents ?? 0);
    Object.assign(charge, { returnedCents: charge.returnedCents + item.amountCents, points: pointsOf(earningCents) });
  }

  const leftCents = amountCents - charge.returnedCents;
  const tooMuch = { chargeId, amountCents: leftCents + 1, receiptRef: randomUUID(), requestId: randomUUID() };
  assert.equal((await till('return', tooMuch)).body.returnableCents, leftCents, 'Returns went past their charge.');
}
