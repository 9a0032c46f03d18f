/** What a client does: it plays a customer's app and a till, and notes what it was told in the journal. */
import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import { buy } from './checkout.ts';
import { TOP_UP_BONUS } from './journal.ts';
import { percentOfTheTime } from './line.ts';

const anyOf = (list) => list[randomInt(list.length)];

export function visit(shop, customer) {
  const { send, tills, unblock } = shop;
  const { tillId, secret } = anyOf(tills);
  const till = (path, message, maxRetries?) =>
    send(`/functions/v1/till/${path}`, { bearer: secret, body: { tillId, ...message } }, maxRetries);

  /** A chargeback can block anybody at any moment. They go to the desk, and then try the same again. */
  async function pastTheDesk(attempt) {
    for (;;) {
      const { body } = await attempt();
      if ((body.code ?? body.reason) !== 'account_blocked') return body;
      await unblock(customer.id);
    }
  }
  const wallet = (path, body = {}) =>
    pastTheDesk(() => send(`/functions/v1/wallet/${path}`, { bearer: customer.bearer, body }));
  const tools = { customerId: customer.id, till, wallet, pastTheDesk };
  return anyOf([buy, buy, buy, buy, buy, buy, topUp, redeem])({ ...shop, ...tools });
}

/** The store hears by webhook, by refresh, by both or only through upkeep. */
async function topUp({ send, wallet, customerId, journal, tally, webhookPercent }) {
  const amountCents = randomInt(1000, 20_000);
  const expectedBonusCents = amountCents >= TOP_UP_BONUS.fromCents ? TOP_UP_BONUS.cents : 0;
  const { id, checkoutUrl } = await wallet('top-ups', { requestId: randomUUID(), amountCents, expectedBonusCents });
  if (!id) return;
  const state = percentOfTheTime(90) ? 'paid' : 'canceled';
  const bonusCents = state === 'paid' ? expectedBonusCents : 0;
  const entry = { customerId, amountCents, state, bonusCents, chargedBackCents: 0 };
  journal.topUps.set(id, entry);
  if (bonusCents > 0) tally.bonuses++;

  async function changeAtMollie(change) {
    // Left to itself, the stand-in sends the webhooks that Mollie promises.
    const body = { ...change, webhook: percentOfTheTime(webhookPercent) ? undefined : false };
    const answer = await send(`/sandbox/api/payments/${/tr_\w+/.exec(checkoutUrl)[0]}`, { body });
    if (answer.body.webhookStatus !== null) tally.webhooks++;
  }
  await Promise.all([changeAtMollie({ status: state }), wallet(`top-ups/${id}/refresh`)]);
  if (percentOfTheTime(70)) await wallet(`top-ups/${id}/refresh`);
  if (state !== 'paid' || !percentOfTheTime(20)) return;

  // No phone asks again after this. Without a webhook, only Mollie's lists tell of it.
  const total = anyOf(['chargedBackCents', 'refundedCents']);
  entry.chargedBackCents = randomInt(1, amountCents + 1);
  await changeAtMollie({ [total]: entry.chargedBackCents });
  tally.chargebacks++;
  if (!percentOfTheTime(40)) return;
  await changeAtMollie({ [total]: 0 });
  entry.chargedBackCents = 0;
  tally.chargebacksUndone++;
}

async function redeem(tools) {
  const { till, wallet, pastTheDesk, customerId, journal, rewards } = tools;
  const reward = anyOf(rewards);
  const { id, voucherCode: code } = await wallet('redemptions', { requestId: randomUUID(), rewardId: reward.id });
  if (!id) return;
  const entry = { customerId, rewardId: reward.id, uses: 0, state: code ? 'issued' : 'used' };
  journal.redemptions.set(id, entry);
  if (!code) return;
  if (percentOfTheTime(50)) return buy(tools, { code, entry });

  const receiptRef = randomUUID();
  for (const [step, state, percent] of [
    ['check', 'issued', 80],
    ['use', 'used', 90],
    ['undo', 'issued', 20],
  ]) {
    if (!percentOfTheTime(percent)) return;
    const message = { code, receiptRef, requestId: randomUUID() };
    const body = await pastTheDesk(() => till(`voucher/${step}`, message));
    if (body.detail === 'too_late') return;
    assert.equal(body.result, 'approved', `voucher/${step} was declined as ${body.reason}.`);
    Object.assign(entry, { state, uses: step === 'check' ? 0 : 1 });
  }
}
