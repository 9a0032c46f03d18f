/** Old cards that wait under their number, and the moves of a random run that are about them. */
import { declined, firstRequest } from './basket-rules.ts';
import { balance } from './till-rules.ts';
import { book, MINUTE, newName } from './world.ts';

const CONFLICT = { code: 'request_conflict' };

const isGone = (world, who) => world.customers[who]?.status === 'deleted';
const cardOf = (world, number) => world.imports.find(({ card, who }) => card === number && !isGone(world, who));
const tokenOf = (world, name) => world.tokens.find((token) => token.name === name && !token.dropped);

export function importCard(world, { card, cents, points }) {
  world.imports.push({ card, cents, points });
  return {};
}

function take(world, card, who) {
  card.who = who;
  book(world.customers[who], card.cents, card.points);
}

function replay(world, first, { token, cardNumber }) {
  const isSameCard = first.cardNumber === cardNumber || isGone(world, first.who);
  if (!isSameCard || tokenOf(world, first.token) !== tokenOf(world, token)) return CONFLICT;
  return { ...(first.isUndone ? declined('card_claimed', { detail: 'undone' }) : first.answer), replayed: true };
}

export function claim(world, message) {
  const { till, token, cardNumber, requestId } = message;
  if (firstRequest(world, till, requestId)) return CONFLICT;
  const first = world.claims.find((one) => one.till === till && one.requestId === requestId);
  if (first) return replay(world, first, message);
  const asked = balance(world, { token });
  if (asked.reason) return asked;

  if (!(world.misses[till]?.endsAt > world.now)) world.misses[till] = { count: 0, endsAt: world.now + 60 * MINUTE };
  if (world.misses[till].count === 20) return { code: 'rate_limited' };
  const [{ who }, card] = [tokenOf(world, token), cardOf(world, cardNumber)];
  const decline =
    (card?.who === who && declined('card_claimed', { detail: 'same_customer' })) ||
    (world.claims.filter((one) => one.who === who && !one.isUndone).length === 2 &&
      declined('card_claimed', { detail: 'limit_reached' })) ||
    (!card && declined('card_unknown')) ||
    (card.who !== undefined && declined('card_claimed'));
  if (decline) {
    world.misses[till].count++;
    return decline;
  }
  take(world, card, who);
  const figures = {
    claimedCents: card.cents,
    claimedPoints: card.points,
    newBalanceCents: world.customers[who].balance,
  };
  const answer = { result: 'approved', ...figures, customerNumber: who };
  world.claims.push({ ...message, who, answer });
  return answer;
}

export function deskClaim(world, { who, cardNumber }) {
  const card = cardOf(world, cardNumber);
  if (isGone(world, who)) return { code: 'account_deleted' };
  if (!card) return { code: 'not_found' };
  if (card.who !== undefined) return { code: 'already_booked' };
  take(world, card, who);
  return {};
}

export function undoClaim(world, { cardNumber }) {
  const card = cardOf(world, cardNumber);
  const holder = world.customers[card?.who];
  if (!holder) return { code: 'not_found' };
  if (holder.balance < card.cents) return { code: 'insufficient_funds' };
  if (Math.max(holder.points, 0) < card.points) return { code: 'insufficient_points' };
  book(holder, -card.cents, -card.points);
  card.who = undefined;
  for (const one of world.claims) if (one.cardNumber === cardNumber) one.isUndone = true;
  return {};
}

export async function showOldCard({ world, play, pick }) {
  if (pick([true, false]) || !world.imports.some(({ card }) => card)) {
    const [cents, points] = pick([
      [1250, 40],
      [30_000, 0],
      [0, 25],
    ]);
    await play({ op: 'importCard', card: newName(world, 'card'), cents, points });
  }
  const [who, numbers] = [pick([0, 1]), world.imports.flatMap(({ card }) => card ?? [])];
  const cardNumber = pick([...numbers.slice(-2), numbers.at(-1), numbers[0], '#noCard']);
  const { token = 'UNKNOWN' } = await play({ op: 'payToken', who });
  const requestId = pick([newName(world, 'request'), newName(world, 'request'), '#sharedRequest']);
  const atTill = { op: 'claim', till: pick([0, 1]), token, cardNumber, requestId };
  await play(pick([atTill, atTill, atTill, { op: 'deskClaim', who, cardNumber }]));
  const { token: rival } = await play({ op: 'payToken', who: 1 - who });
  if (rival && pick([true, false])) await play({ ...atTill, token: rival, requestId: newName(world, 'request') });
  if (pick([true, false])) await play({ op: 'undoClaim', cardNumber: pick([cardNumber, numbers[0]]) });
  const { till, token: earlier, cardNumber: number, requestId: id } = pick(world.claims.slice(-3)) ?? atTill;
  await play({ op: 'claim', till, token: earlier, cardNumber: number, requestId: id });
}
