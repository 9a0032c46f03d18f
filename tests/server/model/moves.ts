/**
 * What a random run is made of. A move chooses with `pick`, mostly among things that exist and from
 * small pools, so that messages often meet earlier ones.
 */
import { showOldCard } from './card-rules.ts';
import { MONEY_MOVES } from './money-moves.ts';
import { standingReturns, sumOf } from './payment-rules.ts';
import { DAY, dayOf, MINUTE, newName, nextMidnight, SECOND } from './world.ts';

const whose = (pick) => pick([0, 0, 1]);
const recent = (pick, list) => pick(list.slice(-3));
const withPayment = ({ topUps }, ...statuses) => topUps.filter(({ payment }) => statuses.includes(payment?.status));

function requestId({ world, pick }, optional = []) {
  return pick([newName(world, 'request'), newName(world, 'request'), '#sharedRequest', ...optional]);
}

const atTill = (turn) => ({
  till: turn.pick([0, 0, 1]),
  receiptRef: turn.pick(['#receiptA', '#receiptA', '#receiptB']),
  requestId: requestId(turn, [undefined]),
});

/** Mostly lines that cover the amount. Some earn nothing, and some cannot be paid with credit. */
function linesFor({ pick }, amountCents) {
  const line = (category, cents) => ({ description: category, category, amountCents: cents });
  const third = Math.floor(amountCents / 3);
  return pick([
    [line('goods', amountCents)],
    [line('alcohol', amountCents - third), line('tobacco', third)],
    [line('goods', 777), line('lottery', amountCents), line('gift_card', 2500)],
    [line('goods', amountCents + 150), line('deposit', -150)],
    [line('tobacco', amountCents + 50), line('goods', -50)],
    [line('goods', amountCents - 1), line('cash', 1000)],
    undefined,
  ]);
}

/** All of it in credit, a part, or nothing. */
function split({ pick }, cents) {
  const otherCents = pick([0, 0, 0, Math.ceil(cents / 3), cents]);
  return otherCents > 0 ? { amountCents: cents - otherCents, otherCents } : { amountCents: cents };
}

async function saleWithBasket(turn) {
  const { world, play, pick } = turn;
  await play({ op: 'payToken', who: whose(pick) });
  const token = world.tokens.at(-1)?.name ?? 'UNKNOWN';
  await play({ op: 'balance', token, till: 0 });
  const codes = world.redemptions.flatMap(({ voucherCode }) => voucherCode ?? []);
  const vouchers = pick([
    [],
    codes.slice(-1),
    codes.slice(-1),
    codes.slice(-2),
    [...codes.slice(-1), ...codes.slice(-1)],
  ]);
  const cents = pick([349, 1240, 2999]);
  await play({ op: 'charge', token, ...split(turn, cents), vouchers, lines: linesFor(turn, cents), ...atTill(turn) });
}

async function giveBack(turn) {
  const { world, play, pick } = turn;
  const sale = recent(
    pick,
    world.charges.filter(({ id }) => id),
  );
  const [chargeId, amountCents] = [sale?.id ?? '#none', pick([1, 99, 349, 349, 891, sale?.amountCents || 1])];
  const message = {
    chargeId,
    ...(sale?.otherCents ? split(turn, amountCents) : { amountCents }),
    ...atTill(turn),
    requestId: requestId(turn),
    lines: linesFor(turn, amountCents),
  };
  await play(
    pick([
      { op: 'takeReturn', ...message },
      { op: 'takeReturn', ...message },
      { op: 'deskReturn', chargeId, amountCents },
    ]),
  );
  await play({ op: pick(['find', 'totals']), till: message.till, reference: chargeId });
}

function promote({ world, play, pick }) {
  const bonus = { fromCents: pick([1000, 2000, 10_000]), bonusCents: 300 + ++world.named };
  return play(pick([{ op: 'promote', times: pick([2, 3]) }, { op: 'promote', ...bonus }, { op: 'endPromotions' }]));
}

function charge(turn, token) {
  const { balance } = turn.world.customers[token?.who ?? 0];
  const amountCents = turn.pick([99, 1240, 1240, 2999, 4000, Math.max(balance, 1), balance + 1]);
  return turn.play({ op: 'charge', token: token?.name ?? 'UNKNOWN', amountCents, ...atTill(turn) });
}

async function sale(turn) {
  await turn.play({ op: 'payToken', who: whose(turn.pick) });
  await charge(turn, turn.world.tokens.at(-1));
}

const scanOldCode = (turn) => charge(turn, turn.pick([...turn.world.tokens.slice(-3), turn.world.tokens[0]]));

async function scanAgain({ world, play }) {
  const last = world.charges.findLast(({ id }) => id);
  if (!last) return;
  const { who, till, receiptRef, amountCents, otherCents } = last;
  const { token = last.token } = await play({ op: 'payToken', who });
  await play({ op: 'charge', token, till, receiptRef, amountCents, otherCents });
}

function reverse(turn) {
  const { world, play, pick } = turn;
  const chargeId = recent(pick, world.charges)?.id ?? '#none';
  const token = recent(pick, world.tokens)?.name ?? 'UNKNOWN';
  return play({ op: 'reverse', ...atTill(turn), ...pick([{ chargeId }, { token }, { chargeId: '#none', token }]) });
}

function topUp(turn, amounts = [999, 1000, 2000, 25_000, 25_001], faults = [undefined, 'down', 'refusing']) {
  const [who, amountCents, fault] = [whose(turn.pick), turn.pick(amounts), turn.pick(faults)];
  return turn.play({ op: 'topUp', who, amountCents, fault, requestId: requestId(turn) });
}

/** Changes a payment at Mollie. The store hears of it in one of three ways, or not yet. */
async function tell({ play, pick }, record, change) {
  if (!record) return;
  await play({ op: 'atMollie', topUp: record.id, change });
  const op = pick(['webhook', 'webhook', 'refresh', 'upkeep', undefined]);
  if (op) await play({ op, topUp: record.id, who: pick([record.who, record.who, 1 - record.who]) });
}

async function payTopUp(turn) {
  await topUp(turn, [2000, 10_000, 25_000], [undefined]);
  await tell(turn, withPayment(turn.world, 'open').at(-1), { status: 'paid' });
}

function finishPayment(turn) {
  const status = turn.pick(['paid', 'paid', 'pending', 'authorized', 'canceled', 'expired', 'failed']);
  const unfinished = turn.pick(withPayment(turn.world, 'open', 'pending', 'authorized'));
  return tell(turn, unfinished, { status, currency: turn.pick(['EUR', 'EUR', 'USD']) });
}

async function takeOrGiveBack(turn) {
  const paid = recent(turn.pick, withPayment(turn.world, 'paid'));
  if (!paid) return;
  const total = turn.pick(['chargedBackCents', 'refundedCents']);
  const standing = standingReturns(paid.payment, total);
  const { amountCents = paid.amountCents } = paid.payment;
  const totals = [sumOf(standing) + 500, amountCents, sumOf(standing.slice(0, -1))];
  const cents = turn.pick(totals.filter((each) => each !== sumOf(standing) && each <= amountCents));
  await tell(turn, paid, { [total]: cents });
}

const hearAgain = (turn) => tell(turn, turn.pick(withPayment(turn.world, 'open', 'paid', 'expired')), {});

function redeem(turn) {
  const reward = turn.pick(['coffee', 'cake', 'cake', 'bonus']);
  return turn.play({ op: 'redeem', who: whose(turn.pick), reward, requestId: requestId(turn) });
}

function showVoucher(turn) {
  const codes = turn.world.redemptions.flatMap(({ voucherCode }) => voucherCode ?? []);
  const op = turn.pick(['checkVoucher', 'useVoucher', 'useVoucher', 'useVoucher', 'undoVoucher']);
  return turn.play({ op, code: recent(turn.pick, codes) ?? 'UNKNOWN', ...atTill(turn) });
}

async function undoLastUse(turn) {
  const { till, code, receiptRef } = turn.world.voucherUses.at(-1) ?? {};
  if (code) await turn.play({ op: 'undoVoucher', till, code, receiptRef, requestId: requestId(turn, [undefined]) });
}

const correct = ({ play, pick }) =>
  play({ op: 'correct', who: whose(pick), cents: pick([700, -700]), points: pick([0, 60, -20]) });

async function letIn({ world, play }) {
  for (const [who, { status, signedIn }] of world.customers.entries()) {
    if (status === 'blocked') await play({ op: 'unblock', who });
    if (!signedIn) await play({ op: 'signIn', who });
  }
}

async function repeat({ sent, play, pick }) {
  const op = pick(['charge', 'charge', 'takeReturn', 'reverse', 'topUp', 'redeem', 'useVoucher', 'undoVoucher']);
  const earlier = sent.filter(({ message }) => message.op === op);
  const successes = earlier.filter(({ answer }) => !answer.code && !answer.reason);
  const chosen = pick([earlier.at(-1), successes.at(-1), pick(successes)]);
  if (chosen) await play({ ...chosen.message, fault: undefined });
}

/** To just before, or exactly at, the end of a token, a quarter of an hour, the day or the newest voucher. */
function wait({ world: { now, redemptions }, setClock, pick }) {
  const midnight = nextMidnight(now);
  const daysLeft = 30 - (dayOf(now) - dayOf(redemptions.at(-1)?.at ?? now));
  const vouchersEnd = nextMidnight(midnight + (daysLeft - 0.5) * DAY);
  const end = pick([now + MINUTE, now + 15 * MINUTE, midnight, midnight, Math.max(vouchersEnd, midnight)]);
  return setClock(Math.max(end - pick([0, 1, 2]) * SECOND, now));
}

const anyOf =
  (...ops) =>
  (turn) =>
    turn.play({ op: turn.pick(ops), who: whose(turn.pick) });

/** Each with its weight. */
export const MOVES = {
  sale: [10, sale],
  saleWithBasket: [10, saleWithBasket],
  giveBack: [9, giveBack],
  promote: [5, promote],
  keepReceipts: [1, ({ play, pick }) => play({ op: 'keepReceipts', who: whose(pick), on: pick([true, false]) })],
  scanOldCode: [5, scanOldCode],
  scanAgain: [2, scanAgain],
  reverse: [7, reverse],
  status: [1, (turn) => turn.play({ op: 'status', ...atTill(turn) })],
  topUp: [5, topUp],
  payTopUp: [6, payTopUp],
  finishPayment: [4, finishPayment],
  takeOrGiveBack: [5, takeOrGiveBack],
  hearAgain: [2, hearAgain],
  redeem: [11, redeem],
  showVoucher: [10, showVoucher],
  undoLastUse: [4, undoLastUse],
  showOldCard: [5, showOldCard],
  correct: [2, correct],
  inPassing: [5, anyOf('payToken', 'payToken', 'upkeep', 'settleFromBalance')],
  lockOut: [2, anyOf('block', 'signOut', 'deskSignOut')],
  letIn: [7, letIn],
  repeat: [19, repeat],
  wait: [9, wait],
  ...MONEY_MOVES,
};
