/** Lines, returns and promotions, and what a till can look up. */
import { book, DAY, dayOf, newName } from './world.ts';

const RETURN_DAYS = 90;
export const OTHER_PERCENT = 40;

const sum = (items, centsOf = ({ amountCents }) => amountCents) =>
  items.reduce((total, item) => total + centsOf(item), 0);
export const declined = (reason, extra = {}) => ({ result: 'declined', reason, ...extra });
const isSame = (one, other) => JSON.stringify(one) === JSON.stringify(other);

/** What this till first did under this requestId, whichever kind of call that was. */
export const firstRequest = (world, till, requestId) =>
  requestId &&
  [...world.charges, ...world.returns, ...world.voucherUses].find((r) => r.till === till && r.requestId === requestId);

/** What counts for points, in hundredths of a cent. */
const weightOf = ({ amountCents, otherCents = 0 }) => amountCents * 100 + otherCents * OTHER_PERCENT;

/** Undefined when the lines cannot be paid with this amount. */
export function earningPart(
  { amountCents, otherCents = 0, lines },
  earns = ({ category }) => ['goods', 'alcohol'].includes(category),
) {
  if (!lines) return Math.floor(weightOf({ amountCents, otherCents }) / 100);
  const payable = lines.filter(({ category }) => !['gift_card', 'cash'].includes(category));
  if (sum(payable) <= 0 && amountCents === 0) return 0;
  if (amountCents > sum(payable)) return undefined;
  const weight = weightOf({ amountCents, otherCents: Math.min(otherCents, sum(payable) - amountCents) });
  const earning = Math.floor((weight * sum(payable.filter(earns))) / (100 * sum(payable)));
  return Math.min(Math.max(earning, 0), Math.floor(weight / 100));
}

const running = (world) => world.promotions.filter(({ day }) => day === dayOf(world.now));

export const pointsTimes = (world) => Math.max(1, ...running(world).map(({ times = 1 }) => times));

/** No two promotions of a run have the same bonus, so a bonus names its promotion. */
export const hasHadBonus = (world, who, cents) =>
  world.topUps.some((t) => t.who === who && t.bookedBonusCents === cents);

export function bonusFor(world, who, amountCents, fits) {
  const open = running(world).filter(
    ({ fromCents, bonusCents }) => amountCents >= fromCents && !hasHadBonus(world, who, bonusCents),
  );
  return Math.max(0, ...open.map(({ bonusCents }) => bonusCents).filter(fits));
}

export function promote(world, { times, fromCents, bonusCents }) {
  world.promotions.push({ times, fromCents, bonusCents, day: dayOf(world.now) });
  if (bonusCents) world.bonusesFrom[bonusCents] = fromCents;
  return {};
}

export function endPromotions(world) {
  world.promotions = [];
  return {};
}

export function storeLines(customer, id, lines) {
  if (lines && customer.keepsReceipts) customer.receipts.push(id);
}

/** A repeat is held to the lines of its first request only while that receipt is kept. */
export function isRepeatOf(world, first, asked) {
  const isKept = world.customers.some(({ receipts }) => receipts.includes(first.id));
  const known = (request = {}) => (isKept ? request : { ...request, lines: Boolean(request?.lines) });
  return isSame(known(first.asked), known(asked));
}

export function keepReceipts(world, { who, on }) {
  const customer = world.customers[who];
  if (customer.status !== 'deleted')
    Object.assign(customer, { keepsReceipts: on, receipts: on ? customer.receipts : [] });
  return {};
}

const returnsOf = (world, sale) => world.returns.filter(({ chargeId }) => chargeId === sale.id);
export const centsLeft = (world, sale) =>
  sale.state === 'approved' ? sale.amountCents - sum(returnsOf(world, sale)) : 0;

const otherLeft = (world, sale) =>
  sale.state === 'approved' ? sale.otherCents - sum(returnsOf(world, sale), (r) => r.otherCents) : 0;

/** Counted in parts of a cent, so that nothing is rounded before the end. */
export function pointsKept(world, sale) {
  const parts = weightOf(sale);
  const earning = sale.lines ? sale.earningCents * 100 : parts;
  const returned = sum(returnsOf(world, sale), (r) => (r.lines ? r.earningCents * 100 * parts : weightOf(r) * earning));
  const left = weightOf({ amountCents: centsLeft(world, sale), otherCents: otherLeft(world, sale) });
  const kept = Math.min(Math.max(earning * parts - returned, 0), left * parts);
  return Math.floor(kept / (10_000 * parts)) * sale.times;
}

const saleOf = (world, chargeId) => world.charges.find(({ id }) => id && id === chargeId);
const isGone = (world, sale) => world.customers[sale.who].status === 'deleted';
const isTooLate = (world, sale) => dayOf(world.now) - dayOf(sale.at) > RETURN_DAYS;

export function takeReturn(world, { till, chargeId, amountCents, otherCents = 0, receiptRef, requestId, lines }) {
  const sale = saleOf(world, chargeId);
  const earningCents = earningPart({ amountCents, otherCents, lines }, sale?.lines ? undefined : () => true);
  if (earningCents === undefined) return { code: 'invalid_request' };
  const asked = { call: 'return', chargeId, amountCents, otherCents, receiptRef, lines };
  const first = firstRequest(world, till, requestId);
  if (first)
    return isRepeatOf(world, first, asked) ? { ...first.answer, replayed: true } : { code: 'request_conflict' };

  if (!sale) return declined('charge_not_found');
  if (isGone(world, sale)) return declined('charge_not_found', { detail: 'account_deleted' });
  if (isTooLate(world, sale)) return declined('too_late');
  if (amountCents > centsLeft(world, sale) || otherCents > otherLeft(world, sale))
    return declined('exceeds_charge', {
      returnableCents: centsLeft(world, sale),
      ...(sale.otherCents + otherCents > 0 && { returnableOtherCents: otherLeft(world, sale) }),
    });

  const customer = world.customers[sale.who];
  const pointsBefore = pointsKept(world, sale);
  const record = {
    ...asked,
    id: newName(world, 'return'),
    asked,
    till,
    requestId,
    earningCents,
    at: world.now,
    answer: {},
  };
  world.returns.push(record);
  const pointsRemoved = pointsBefore - pointsKept(world, sale);
  book(customer, amountCents, -pointsRemoved);
  storeLines(customer, record.id, lines);
  record.answer = {
    result: 'returned',
    returnId: record.id,
    newBalanceCents: customer.balance,
    pointsRemoved,
  };
  return record.answer;
}

export function deskReturn(world, { chargeId, amountCents }) {
  const { reason, detail } = takeReturn(world, { chargeId, amountCents });
  return reason ? { code: detail ?? reason.replace('charge_not', 'not') } : {};
}

export function find(world, { reference }) {
  const sale = saleOf(world, reference);
  if (!sale) return { charges: [] };
  return {
    charges: [
      [
        sale.state,
        sum(returnsOf(world, sale)),
        isTooLate(world, sale) || isGone(world, sale) ? 0 : centsLeft(world, sale),
      ],
    ],
  };
}

export function totals(world, { till }) {
  const today = (records) => records.filter(({ at }) => dayOf(at) === dayOf(world.now));
  const chargedCents = sum(today(world.charges).filter((c) => c.id && c.till === till));
  const reversedCents = sum(
    today(world.charges).filter((c) => c.reversedBy === till),
    (c) => c.reversedCents,
  );
  const returnedCents = sum(today(world.returns).filter((r) => r.till === till));
  const day = new Date(dayOf(world.now) * DAY).toISOString().slice(0, 10);
  return { day, chargedCents, reversedCents, returnedCents, netCents: chargedCents - reversedCents - returnedCents };
}
