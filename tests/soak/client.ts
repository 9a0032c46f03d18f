/** What a client does: it plays a customer's app and a till, and notes what it was told in the journal. */
import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { createUser, openSession } from '../server/support/quick-customers.ts';
import { acceptPayment, deleteCustomer, liftBlock, moveMailbox } from './at-the-desk.ts';
import { buy } from './checkout.ts';
import { TOP_UP_BONUS } from './journal.ts';
import { percentOfTheTime } from './line.ts';
import { bringOldCard } from './old-card.ts';

const REFRESH_PAUSE_MS = 500;

const anyOf = (list) => list[randomInt(list.length)];

export function visit(shop, customer) {
  if (percentOfTheTime(3)) return comeAndGo(shop);
  return anyOf([buy, buy, buy, buy, buy, buy, topUp, redeem])(toolsFor(shop, customer));
}

function toolsFor(shop, customer) {
  const { send, tills } = shop;
  const { tillId, secret } = anyOf(tills);
  const till = (path, message, maxRetries?) =>
    send(`/functions/v1/till/${path}`, { bearer: secret, body: { tillId, ...message } }, maxRetries);

  /** A chargeback can block anybody at any moment. They go to the desk, and then try the same again. */
  async function pastTheDesk(attempt) {
    for (;;) {
      const { body } = await attempt();
      if ((body.code ?? body.reason) !== 'account_blocked') return body;
      await liftBlock({ ...shop, customerId: customer.id });
    }
  }
  const wallet = (path, body = {}) =>
    pastTheDesk(() => send(`/functions/v1/wallet/${path}`, { bearer: customer.bearer, body }));
  return { ...shop, customerId: customer.id, till, wallet, pastTheDesk };
}

/** A whole account's life, since moving its mailbox and deleting it would end the sessions of other clients. */
async function comeAndGo(shop) {
  const { atDesk, journal, openingCents } = shop;
  const user = await atDesk(async (sql) => {
    const created = await createUser(sql, openingCents);
    await sql('update auth.users set email_confirmed_at = now() where id = $1', [created.userId]);
    return created;
  });
  journal.customers.push(user.id);
  await moveMailbox(toolsFor(shop, user), user);

  const tools = toolsFor(shop, { ...user, bearer: await atDesk((sql) => openSession(sql, user)) });
  await (percentOfTheTime(70) ? runUpDebt : buy)(tools);
  await bringOldCard(tools);
  const checkout = await startTopUp(tools);
  await deleteCustomer(tools);
  if (!checkout) return;
  checkout.entry.state = 'paid';
  await changeAtMollie(tools, checkout, { status: 'paid' });
  if (!percentOfTheTime(60)) return;
  await sendBack(tools, checkout);
  tools.tally.refundsAfterDeletion++;
}

async function startTopUp({ wallet, customerId, journal }) {
  const amountCents = randomInt(1000, 20_000);
  const expectedBonusCents = amountCents >= TOP_UP_BONUS.fromCents ? TOP_UP_BONUS.cents : 0;
  const { id, checkoutUrl } = await wallet('top-ups', { requestId: randomUUID(), amountCents, expectedBonusCents });
  if (!id) return;
  const entry = { customerId, amountCents, state: 'open', bonusCents: 0, chargedBackCents: 0 };
  journal.topUps.set(id, entry);
  return { id, paymentId: /tr_\w+/.exec(checkoutUrl)[0], expectedBonusCents, entry };
}

async function changeAtMollie({ send, tally, webhookPercent }, { paymentId }, change) {
  // Left to itself, the stand-in sends the webhooks that Mollie promises.
  const body = { ...change, webhook: percentOfTheTime(webhookPercent) ? undefined : false };
  const answer = await send(`/sandbox/api/payments/${paymentId}`, { body });
  if (answer.body.webhookStatus !== null) tally.webhooks++;
}

/** Past its limit of calls to Mollie, the store answers with what it knew. */
async function untilHeard({ wallet }, id, hasHeard = ({ state }) => state !== 'open') {
  while (!(await hasHeard(await wallet(`top-ups/${id}/refresh`)))) await sleep(REFRESH_PAUSE_MS);
}

/** The store hears by webhook, by refresh, by both or only through upkeep. A payment of another amount is held. */
async function topUp(tools) {
  const checkout = await startTopUp(tools);
  if (!checkout) return;
  const { id, entry, expectedBonusCents } = checkout;
  const refresh = () => tools.wallet(`top-ups/${id}/refresh`);
  const status = percentOfTheTime(90) ? 'paid' : 'canceled';
  const amountCents = status === 'paid' && percentOfTheTime(8) ? --entry.amountCents : undefined;
  Object.assign(entry, { state: status, bonusCents: status === 'paid' && !amountCents ? expectedBonusCents : 0 });
  if (entry.bonusCents > 0) tools.tally.bonuses++;

  await Promise.all([changeAtMollie(tools, checkout, { status, amountCents }), refresh()]);
  if (amountCents) {
    await untilHeard(tools, id);
    await acceptPayment(tools, id);
  } else if (percentOfTheTime(70)) await refresh();
  if (status === 'paid' && percentOfTheTime(25)) await sendBack(tools, checkout);
}

/** No phone asks again after this. Without a webhook, only Mollie's lists tell of it. */
async function sendBack(tools, checkout) {
  const { entry } = checkout;
  const total = anyOf(['chargedBackCents', 'refundedCents']);
  entry.chargedBackCents = randomInt(1, entry.amountCents + 1);
  await changeAtMollie(tools, checkout, { [total]: entry.chargedBackCents });
  tools.tally.chargebacks++;
  if (!percentOfTheTime(40)) return;
  await changeAtMollie(tools, checkout, { [total]: 0 });
  entry.chargedBackCents = 0;
  tools.tally.chargebacksUndone++;
}

/** Everything is spent and then a top-up is charged back, so that the desk has a shortfall to close. The bank may relent. */
async function runUpDebt(tools) {
  const checkout = await startTopUp(tools);
  const { id, entry, expectedBonusCents } = checkout;
  Object.assign(entry, { state: 'paid', bonusCents: expectedBonusCents });
  await changeAtMollie(tools, checkout, { status: 'paid' });
  // The account is deleted next, and a payment that is booked after that gets no bonus.
  await untilHeard(tools, id);
  await buy(tools, undefined, tools.openingCents + entry.amountCents);
  entry.chargedBackCents = entry.amountCents;
  await changeAtMollie(tools, checkout, { chargedBackCents: entry.amountCents });
  // Heard later, it would block the account again, and take the old card's credit before the desk can undo that claim.
  const isBooked = 'select from private.chargebacks where customer_id = $1 and top_up_id = $2';
  await untilHeard(tools, id, () =>
    tools.atDesk(async (sql) => (await sql(isBooked, [tools.customerId, id])).length > 0),
  );
  await liftBlock(tools);
  if (!percentOfTheTime(50)) return;
  entry.chargedBackCents = 0;
  await changeAtMollie(tools, checkout, { chargedBackCents: 0 });
  await tools.wallet(`top-ups/${id}/refresh`);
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
