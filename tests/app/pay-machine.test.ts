import fc from 'fast-check';
import { expect, test } from 'vitest';
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';
import {
  ASK_AGAIN_AFTER_MS,
  ASK_PATIENCE_MS,
  CLOSED,
  type PayEvent,
  REST_AFTER_MS,
  step,
} from '../../app/src/features/pay/pay-machine.ts';
import { coveringTopUpCents, viewOf } from '../../app/src/features/pay/pay-view.ts';

const LIFETIME_MS = 60_000;

/** Pay on a clock that moves only when told to. A code's id is the number of the request that got it. */
function newPhone() {
  let pay = CLOSED;
  let nowMs = 0;
  const send = (event: PayEvent) => {
    pay = step(pay, event, nowMs);
  };
  const phone = {
    send,
    view: () => viewOf(pay, nowMs),
    asks: () => pay.askCount,
    now: () => nowMs,
    unlock: () => send({ type: 'unlocked', isOwner: true }),
    answer(askCount = pay.askCount) {
      const code = { id: `${askCount}`, token: 'B', lifetimeMs: LIFETIME_MS, endsAtMs: nowMs + LIFETIME_MS };
      send({ type: 'issued', askCount, code });
    },
    refuse: (code) => send({ type: 'refused', askCount: pay.askCount, failure: new CallFailure(code) }),
    hear({ balanceCents = 2000, status = 'active', ...news }: Record<string, unknown>) {
      const customer = { balance_cents: balanceCents, status };
      send({
        type: 'news',
        news: { customer, activeTokenId: null, withdrawnTokenIds: [], charges: [], ...news } as never,
      });
    },
    wait(ms: number) {
      nowMs += ms;
      send({ type: 'tick' });
    },
    open() {
      send({ type: 'open' });
      phone.unlock();
    },
  };
  return phone;
}

function showingCode() {
  const phone = newPhone();
  phone.open();
  phone.answer();
  return phone;
}

const approved = { id: 'paid', payTokenId: '1', state: 'approved', amountCents: 1240, declineReason: null };
const declined = (declineReason: string) => ({ ...approved, id: declineReason, state: 'declined', declineReason });

test('the lock comes before the code', () => {
  const phone = newPhone();
  phone.send({ type: 'open' });
  phone.send({ type: 'unlocked', isOwner: false });
  phone.wait(10_000);
  expect([phone.view().halt, phone.asks()]).toEqual(['locked', 0]);
  phone.send({ type: 'resume' });
  phone.unlock();
  expect(phone.asks()).toBe(1);
});

test('a code counts down, and the next is asked for when it runs out', () => {
  const phone = showingCode();
  phone.wait(59_001);
  expect([phone.view().secondsLeft, phone.asks()]).toEqual([1, 1]);
  phone.wait(999);
  expect([phone.view().code, phone.asks()]).toEqual([undefined, 2]);
});

test('a request that hangs is repeated, and its late answer is dropped', () => {
  const phone = newPhone();
  phone.open();
  phone.wait(ASK_PATIENCE_MS - 1);
  expect(phone.asks()).toBe(1);
  phone.wait(1);
  phone.answer(2);
  phone.answer(1);
  expect(phone.view().code.id).toBe('2');
});

test('a failure is repeated after a pause, or at once when the connection is back', () => {
  const phone = newPhone();
  phone.open();
  phone.refuse('service_unavailable');
  phone.wait(ASK_AGAIN_AFTER_MS - 1);
  expect(phone.asks()).toBe(1);
  phone.wait(1);
  phone.refuse('offline');
  phone.send({ type: 'connection', isCutOff: true });
  expect(phone.asks()).toBe(2);
  phone.send({ type: 'connection', isCutOff: false });
  expect(phone.asks()).toBe(3);
});

test('on a very slow link, a code that comes just after the connection is kept', () => {
  const phone = newPhone();
  phone.open();
  phone.send({ type: 'connection', isCutOff: true });
  phone.send({ type: 'connection', isCutOff: false });
  phone.answer(1);
  expect([phone.view().code.id, phone.asks()]).toEqual(['1', 1]);
});

test('each visit gets a new code, and falls back on the last one without a connection', () => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.open();
  expect([phone.view().code, phone.asks()]).toEqual([undefined, 2]);
  phone.send({ type: 'connection', isCutOff: true });
  expect(phone.view()).toMatchObject({ code: { id: '1' }, isUnsure: true });
});

test('an approval wins over a later decline, and is followed through its reversal', () => {
  const phone = showingCode();
  phone.hear({ charges: [declined('token_expired'), approved] });
  expect(phone.view()).toMatchObject({ payment: approved, setback: undefined, code: undefined });
  phone.hear({ charges: [{ ...approved, state: 'reversed' }] });
  expect(phone.view().payment.state).toBe('reversed');
  expect(phone.asks()).toBe(1);
});

test('another phone’s payment is not this one’s', () => {
  const phone = showingCode();
  phone.hear({ charges: [{ ...approved, payTokenId: 'other' }] });
  expect(phone.view()).toMatchObject({ payment: undefined, code: { id: '1' } });
});

test.each([
  [30_000, approved],
  [REST_AFTER_MS, undefined],
])('a payment while Pay was closed, opened again after %i ms', (closedMs, payment) => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.hear({ charges: [approved] });
  phone.wait(closedMs);
  phone.open();
  expect(phone.view().payment).toEqual(payment);
});

test.each(['close', 'hide'] as const)('a payment that was shown never comes back after %s', (type) => {
  const phone = showingCode();
  phone.hear({ charges: [approved] });
  phone.send({ type });
  expect(phone.view()).toBeUndefined();
  phone.open();
  expect([phone.view().payment, phone.asks()]).toEqual([undefined, 2]);
});

test('a payment that is left on screen closes by itself', () => {
  const phone = showingCode();
  phone.hear({ charges: [approved] });
  phone.wait(REST_AFTER_MS);
  expect(phone.view()).toBeUndefined();
});

test('a hidden Pay asks nothing, shows its payment on a quick return, and is closed on a late one', () => {
  for (const [awayMs, expected] of [
    [90_000, expect.objectContaining({ payment: approved })],
    [REST_AFTER_MS, undefined],
  ]) {
    const phone = showingCode();
    phone.send({ type: 'hide' });
    phone.wait(awayMs);
    phone.send({ type: 'show' });
    phone.hear({ charges: [approved] });
    expect([phone.view(), phone.asks()]).toEqual([expected, 1]);
  }
});

test('a code that another phone replaced waits for a tap, and one that was only withdrawn is renewed', () => {
  const phone = showingCode();
  phone.hear({ withdrawnTokenIds: ['1'], activeTokenId: 'other' });
  phone.wait(120_000);
  expect([phone.view().halt, phone.asks()]).toEqual(['replaced', 1]);
  phone.send({ type: 'resume' });
  phone.unlock();
  phone.answer();
  phone.hear({ withdrawnTokenIds: ['1', '2'] });
  expect([phone.view().halt, phone.asks()]).toEqual([undefined, 3]);
});

test('news of its own next code, or from before its code, does not count as another phone', () => {
  const phone = showingCode();
  phone.hear({ activeTokenId: 'earlier' });
  expect(phone.view().code.id).toBe('1');
  phone.send({ type: 'close' });
  phone.open();
  phone.hear({ withdrawnTokenIds: ['1'], activeTokenId: '2' });
  phone.answer();
  expect(phone.view()).toMatchObject({ halt: undefined, code: { id: '2' } });
});

test('a shortfall keeps the code, and goes once the balance covers it or the visit is over', () => {
  const phone = showingCode();
  const charges = [declined('insufficient_funds')];
  phone.hear({ charges, balanceCents: 1239 });
  expect(phone.view()).toMatchObject({ setback: charges[0], code: { id: '1' } });
  phone.hear({ charges, balanceCents: 1240 });
  expect(phone.view().setback).toBeUndefined();
  phone.hear({ charges, balanceCents: 0 });
  phone.send({ type: 'close' });
  phone.open();
  expect(phone.view().setback).toBeUndefined();
});

test('a block halts Pay until it is lifted, whoever tells of it', () => {
  const phone = newPhone();
  phone.hear({});
  phone.open();
  phone.refuse('account_blocked');
  phone.wait(60_000);
  expect([phone.view().halt, phone.asks()]).toEqual(['blocked', 1]);
  phone.hear({ status: 'active' });
  phone.unlock();
  phone.answer();
  phone.hear({ status: 'blocked' });
  expect(phone.view()).toMatchObject({ halt: 'blocked', code: undefined });
});

test('a forgotten Pay asks for five codes, and then rests', () => {
  const phone = newPhone();
  phone.open();
  for (let minute = 0; minute < 60; minute++) {
    if (!phone.view().halt) phone.answer();
    phone.wait(LIFETIME_MS);
  }
  expect([phone.view().halt, phone.asks()]).toEqual(['resting', 5]);
});

test('a code that is to be typed is renewed only if too little of it is left', () => {
  const phone = showingCode();
  phone.wait(20_000);
  phone.send({ type: 'typing' });
  expect(phone.asks()).toBe(1);
  phone.wait(1);
  phone.send({ type: 'typing' });
  expect(phone.asks()).toBe(2);
});

test('in any order of events, a code on screen is valid and unspent, and is never beside a payment or a halt', () => {
  const simple = ['open', 'close', 'resume', 'hide', 'show', 'typing'] as const;
  const moves = fc.array(fc.nat(simple.length + 6), { maxLength: 80, size: 'max' });
  const property = fc.property(moves, (picks) => {
    const phone = newPhone();
    const charges = [];
    for (const [index, pick] of picks.entries()) {
      const shownId = phone.view()?.code?.id;
      if (pick === simple.length && shownId) charges.unshift({ ...approved, id: `c${index}`, payTokenId: shownId });
      [
        ...simple.map((type) => () => phone.send({ type })),
        () => phone.hear({ charges: [...charges] }),
        phone.unlock,
        phone.unlock,
        () => phone.answer(),
        () => phone.refuse('offline'),
        () => phone.wait(25_000),
        () => phone.send({ type: 'connection', isCutOff: index % 2 === 0 }),
      ][pick]();
      const { code, payment, halt } = phone.view() ?? {};
      if (!code) continue;
      expect([payment, halt]).toEqual([undefined, undefined]);
      expect(code.endsAtMs).toBeGreaterThan(phone.now());
      expect(charges.map(({ payTokenId }) => payTokenId)).not.toContain(code.id);
    }
  });
  fc.assert(property, { seed: 12, numRuns: 500 });
});

test.each([
  [300, 500, 1000],
  [2310, 500, 2400],
  [37_000, 0, 25_000],
  [20_000, 90_000, 10_000],
  [300, 99_500, undefined],
])('%i cents short on a balance of %i offers a top-up of %s', (shortCents, balanceCents, cents) => {
  const limits = { top_up_min_cents: 1000, top_up_max_cents: 25_000, balance_cap_cents: 100_000 };
  expect(coveringTopUpCents(shortCents, balanceCents, limits)).toBe(cents);
});
