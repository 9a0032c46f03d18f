/** The moves in which features meet: imports and addresses, held payments, debts, and money after a deletion. */
import { SECOND } from './world.ts';

const ADDRESSES = ['#mailA', '#mailB', '#mailC'];
const whose = (pick) => pick([0, 1]);

/** Changes a payment at Mollie, and lets the store hear it. */
async function report({ play }, topUp, change) {
  await play({ op: 'atMollie', topUp, change });
  await play({ op: 'webhook', topUp });
}

async function checkout({ world, play }, who, amountCents) {
  const { id, state } = await play({ op: 'topUp', who, amountCents, requestId: `#request${++world.named}` });
  return state === 'open' ? id : undefined;
}

const importCredit = ({ play, pick }) =>
  play({ op: 'importCredit', address: pick(ADDRESSES), cents: pick([1250, 1250, 0]), points: 30 });

async function changeWaiting(turn) {
  const { world, play, pick } = turn;
  await importCredit(turn);
  const address = pick([world.imports.at(-1).waitsFor ?? ADDRESSES[0], pick(ADDRESSES)]);
  await play({ op: pick(['moveWaiting', 'cancelWaiting']), address, to: pick(ADDRESSES) });
}

async function newAddress(turn) {
  const { world, play, pick } = turn;
  const who = whose(pick);
  await play({ op: 'setEmail', who, address: pick(ADDRESSES) });
  if (pick([true, false])) await importCredit(turn);
  if (world.customers[who].status !== 'deleted' && pick([true, true, false])) await play({ op: 'answerMail', who });
}

/** Mollie reports another amount than was asked, and perhaps a refund, before the desk gets to it. */
async function payAnotherAmount(turn) {
  const topUp = await checkout(turn, whose(turn.pick), turn.pick([2000, 10_000]));
  if (!topUp) return;
  await report(turn, topUp, { status: 'paid', amountCents: 1900 });
  if (turn.pick([true, false])) await report(turn, topUp, { refundedCents: 400 });
  if (turn.pick([true, true, false])) await accept(turn);
}

async function accept({ world, play, pick }) {
  const topUp = pick(world.topUps.filter(({ held }) => held))?.id;
  if (topUp) await play({ op: 'accept', topUp });
}

/** The desk's log tells a repeat by its time, so each of these gets a second of its own. */
async function closeDebt({ world, play, pick, setClock }, who = whose(pick)) {
  await setClock(world.now + SECOND);
  await play({ op: pick(['settle', 'writeOff', 'writeOff']), who, cents: pick([undefined, 100 + ++world.named]) });
  await setClock(world.now + SECOND);
}

/** Everything is spent, the top-up is charged back, the desk closes the debt, and the bank may think again. */
async function runUpDebt(turn) {
  const { world, play, pick } = turn;
  const [who, amountCents] = [whose(pick), pick([2000, 10_000])];
  const topUp = await checkout(turn, who, amountCents);
  if (!topUp) return;
  await report(turn, topUp, { status: 'paid' });
  const { token = 'UNKNOWN' } = await play({ op: 'payToken', who });
  const spentCents = Math.max(world.customers[who].balance - pick([0, 500]), 1);
  await play({ op: 'charge', token, amountCents: spentCents, till: 0, receiptRef: '#receiptA' });
  await report(turn, topUp, { chargedBackCents: amountCents });
  await closeDebt(turn, who);
  if (pick([true, false])) await report(turn, topUp, { chargedBackCents: 0 });
  await play({ op: 'unblock', who });
}

/** A top-up with a bonus goes back in parts, of which one may be undone. */
async function refundInParts(turn) {
  const { world, play, pick } = turn;
  await play({ op: 'promote', fromCents: 5000, bonusCents: 300 + ++world.named });
  const topUp = await checkout(turn, whose(pick), 10_000);
  if (!topUp) return;
  await report(turn, topUp, { status: 'paid' });
  await report(turn, topUp, { chargedBackCents: pick([100, 5000, 5001]) });
  await report(turn, topUp, { refundedCents: pick([1, 4000]) });
  if (pick([true, false])) await report(turn, topUp, { chargedBackCents: 0 });
}

/** A checkout is paid after its account was deleted, and is then refunded. An item comes back too. */
async function leaveWhilePaying(turn) {
  const topUp = await checkout(turn, 1, 2000);
  await turn.play({ op: turn.pick(['deleteAccount', 'deskDelete']), who: 1 });
  const chargeId = turn.world.charges.findLast(({ id, who }) => id && who === 1)?.id;
  const message = {
    chargeId,
    amountCents: 1,
    till: 0,
    receiptRef: '#receiptA',
    requestId: `#request${++turn.world.named}`,
  };
  if (chargeId) await turn.play({ op: 'takeReturn', ...message });
  if (!topUp) return;
  await report(turn, topUp, { status: 'paid' });
  await report(turn, topUp, { refundedCents: turn.pick([500, 2000]) });
}

/** A till gives up the run's first sale, which may be of an earlier day. */
async function reverseLate({ world, play }) {
  const chargeId = world.charges.find(({ id, state }) => id && state === 'approved')?.id;
  if (chargeId) await play({ op: 'reverse', chargeId, till: 0 });
}

/** Each with its weight. */
export const MONEY_MOVES = {
  importCredit: [2, importCredit],
  changeWaiting: [1, changeWaiting],
  newAddress: [3, newAddress],
  payAnotherAmount: [2, payAnotherAmount],
  accept: [1, accept],
  closeDebt: [1, (turn) => closeDebt(turn)],
  runUpDebt: [2, runUpDebt],
  refundInParts: [1, refundInParts],
  leaveWhilePaying: [1, leaveWhilePaying],
  reverseLate: [2, reverseLate],
};
