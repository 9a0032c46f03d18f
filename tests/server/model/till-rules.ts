/** What a till must be told. Each rule changes the world, and returns the answer. */
import {
  centsLeft,
  declined,
  earningPart,
  firstRequest,
  isRepeatOf,
  pointsKept,
  pointsTimes,
  storeLines,
} from './basket-rules.ts';
import { book, dayOf, MINUTE, newName } from './world.ts';

const CONFLICT = { code: 'request_conflict' };
const UNKNOWN_TOKEN = declined('token_expired', { detail: 'token_unknown' });

const tokenOf = (world, name) => world.tokens.find((t) => t.name === name && !t.dropped);
const paidWith = (world, name) => world.charges.find((c) => c.token === name && c.answer);

function tokenReason(world, token) {
  if (world.customers[token.who].status !== 'active') return 'account_blocked';
  if (paidWith(world, token.name)) return 'token_used';
  if (token.withdrawn || world.now >= token.at + MINUTE) return 'token_expired';
}

function namedVoucherDecline(world, who, codes) {
  for (const [index, code] of codes.entries()) {
    if (voucherOf(world, code)?.who !== who) return declined('voucher_unknown', { code });
    const reason = codes.indexOf(code) < index ? 'voucher_used' : checkVoucher(world, { code }).reason;
    if (reason) return declined(reason, { code });
  }
}

export function charge(
  world,
  { till, token: name, amountCents, otherCents = 0, receiptRef, requestId, lines, vouchers = [] },
) {
  const isThisSale = (c) =>
    c.till === till && c.receiptRef === receiptRef && c.amountCents === amountCents && c.otherCents === otherCents;
  const earningCents = earningPart({ amountCents, otherCents, lines });
  if (earningCents === undefined) return { code: 'invalid_request' };

  const asked = { call: 'charge', name, amountCents, otherCents, receiptRef, lines, vouchers };
  const first = firstRequest(world, till, requestId);
  if (first) {
    const earnsTheSame = Math.floor(first.earningCents / 100) === Math.floor(earningCents / 100);
    if (!earnsTheSame || !isRepeatOf(world, first, asked)) return CONFLICT;
    const answer = first.state === 'reversed' ? declined('token_used', { detail: 'reversed' }) : first.answer;
    return { ...answer, replayed: true };
  }

  const token = tokenOf(world, name);
  if (!token) return UNKNOWN_TOKEN;

  const customer = world.customers[token.who];
  const record = { token: name, who: token.who, till, receiptRef, amountCents, otherCents, at: world.now };
  const [reason, paid] = [tokenReason(world, token), paidWith(world, name)];
  const isRepeat = reason === 'token_used' && paid.state === 'approved' && isThisSale(paid);
  const decline =
    (reason && declined(reason, isRepeat ? { detail: 'already_approved', chargeId: paid.id } : {})) ||
    namedVoucherDecline(world, token.who, vouchers) ||
    (amountCents > customer.balance && declined('insufficient_funds', { availableCents: customer.balance }));
  if (decline) {
    world.charges.push({ ...record, state: 'declined' });
    return decline;
  }

  const twin = world.charges.findLast(
    (c) => c.who === token.who && c.state === 'approved' && isThisSale(c) && world.now - c.at < 15 * MINUTE,
  );
  const [id, times] = [newName(world, 'charge'), pointsTimes(world)];
  const pointsEarned = Math.floor(earningCents / 100) * times;
  book(customer, -amountCents, pointsEarned);
  storeLines(customer, id, lines);
  for (const code of vouchers) world.voucherUses.push({ till, code, receiptRef, chargeId: id, at: world.now });
  const answer = {
    result: 'approved',
    chargeId: id,
    newBalanceCents: customer.balance,
    pointsEarned,
    customerNumber: token.who,
    pointsBalance: Math.max(customer.points, 0),
    ...(twin && { possibleDuplicateOf: twin.id }),
    ...(times > 1 && { pointsTimes: times }),
    ...(vouchers.length > 0 && { vouchers: vouchers.map((code) => forTill(voucherOf(world, code))) }),
  };
  world.charges.push({ ...record, id, requestId, asked, lines, earningCents, times, state: 'approved', answer });
  return answer;
}

export function balance(world, { token: name }) {
  const token = tokenOf(world, name);
  if (!token) return UNKNOWN_TOKEN;
  if (tokenReason(world, token)) return declined(tokenReason(world, token));
  const { balance, points } = world.customers[token.who];
  const good = world.redemptions.filter(
    ({ who, voucherCode: code }) => who === token.who && code && !checkVoucher(world, { code }).reason,
  );
  return {
    result: 'approved',
    balanceCents: balance,
    pointsBalance: Math.max(points, 0),
    vouchers: good.map(({ reward }) => reward).sort(),
  };
}

export function reverse(world, { till, chargeId, token, receiptRef }) {
  const paid = world.charges.filter(({ answer }) => answer);
  const own = paid.filter((c) => c.till === till);
  const sale =
    paid.find(({ id }) => id === chargeId) ?? own.find((c) => c.token === token && c.receiptRef === receiptRef);
  if (!sale) {
    const mayBeMeant = (c) =>
      token ? c.token === token : c.receiptRef === receiptRef && dayOf(c.at) === dayOf(world.now);
    if (own.some((c) => c.state === 'approved' && mayBeMeant(c))) return { code: 'invalid_request' };
    for (const t of world.tokens) if (t.name === token) t.withdrawn = true;
    return declined('charge_not_found');
  }
  if (sale.state === 'approved') {
    if (dayOf(sale.at) !== dayOf(world.now)) return declined('too_late');
    const [reversedCents, pointsRemoved] = [centsLeft(world, sale), pointsKept(world, sale)];
    book(world.customers[sale.who], reversedCents, -pointsRemoved);
    for (const use of world.voucherUses) if (use.chargeId === sale.id) use.undone = true;
    Object.assign(sale, { state: 'reversed', reversedBy: till, reversedCents });
    sale.reversal = {
      result: 'reversed',
      chargeId: sale.id,
      newBalanceCents: world.customers[sale.who].balance,
      pointsRemoved,
    };
  }
  return sale.reversal;
}

export function status(world, { till, receiptRef }) {
  const charges = world.charges.filter((c) => c.till === till && c.receiptRef === receiptRef);
  return { charges: charges.map(({ state, amountCents }) => `${state} ${amountCents}`).reverse() };
}

const voucherOf = (world, code) => world.redemptions.find((r) => r.voucherCode === code);
const forTill = (voucher) => ({ code: voucher.voucherCode, title: voucher.reward, posCode: null });
const approved = (voucher) => ({ result: 'approved', title: voucher.reward, posCode: null });

export function checkVoucher(world, { code }) {
  const voucher = voucherOf(world, code);
  if (!voucher) return declined('voucher_unknown');
  if (world.customers[voucher.who].status !== 'active') return declined('account_blocked');
  if (world.voucherUses.some((use) => use.code === code && !use.undone)) return declined('voucher_used');
  if (dayOf(world.now) - dayOf(voucher.at) > 30) return declined('voucher_expired');
  return approved(voucher);
}

export function useVoucher(world, { till, code, receiptRef, requestId }) {
  const first = firstRequest(world, till, requestId);
  if (first) {
    if (first.code !== code || first.receiptRef !== receiptRef) return CONFLICT;
    const answer = first.undone ? declined('voucher_used', { detail: 'undone' }) : approved(voucherOf(world, code));
    return { ...answer, replayed: true };
  }
  const answer = checkVoucher(world, { code });
  if (answer.result === 'approved') world.voucherUses.push({ till, code, receiptRef, requestId, at: world.now });
  return answer;
}

export function undoVoucher(world, { till, code, receiptRef, requestId }) {
  const first = requestId && world.voucherUses.find((use) => use.till === till && use.undoRequestId === requestId);
  if (first) {
    if (first.code !== code || first.receiptRef !== receiptRef) return CONFLICT;
    return { ...approved(voucherOf(world, code)), replayed: true };
  }
  const use = world.voucherUses.findLast((u) => u.code === code && u.till === till && u.receiptRef === receiptRef);
  if (!use) return checkVoucher(world, { code });
  if (!use.undone) {
    if (dayOf(use.at) !== dayOf(world.now)) return declined('voucher_used', { detail: 'too_late' });
    Object.assign(use, { undone: true, undoRequestId: requestId });
  }
  return approved(voucherOf(world, code));
}
