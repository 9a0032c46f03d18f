import { expect, test } from 'vitest';
import { CallFailure } from '../../app/src/backend/sending/call-failure.ts';
import {
  ASK_AGAIN_AFTER_MS,
  CLOSED,
  type PayEvent,
  REST_AFTER_MS,
  step,
} from '../../app/src/features/pay/pay-machine.ts';
import { coveringTopUpCents, viewOf } from '../../app/src/features/pay/pay-view.ts';

const LIFETIME_MS = 60_000;

/** Pay on a clock that moves only when told to. A code's id is the number of its request. Repeats do not count. */
function newPhone() {
  let pay = CLOSED;
  let nowMs = 0;
  const sent: string[] = [];
  const requestIds = () => [...new Set(sent)];
  const send = (event: PayEvent) => {
    const before = pay.request;
    pay = step(pay, event, nowMs);
    if (pay.request && pay.request !== before) sent.push(pay.request.id);
  };
  const phone = {
    send,
    view: () => viewOf(pay, nowMs),
    asks: () => requestIds().length,
    sends: () => sent.length,
    unlock: () => send({ type: 'unlocked', isOwner: true }),
    answer(number = requestIds().length) {
      const code = { id: `${number}`, token: 'B', lifetimeMs: LIFETIME_MS, endsAtMs: nowMs + LIFETIME_MS };
      send({ type: 'issued', requestId: requestIds()[number - 1], code });
    },
    refuse: (code) => send({ type: 'refused', requestId: sent.at(-1), failure: new CallFailure(code) }),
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
    connect: (isUp: boolean) => send({ type: 'connection', isOffline: !isUp, isCutOff: !isUp }),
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

const approved = {
  id: 'paid',
  payTokenId: '1',
  tillId: 'one',
  state: 'approved',
  amountCents: 1240,
  declineReason: null,
};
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

test('a request that hangs is repeated under its id, with words, and its late answer is the code', () => {
  const phone = newPhone();
  phone.open();
  phone.wait(ASK_AGAIN_AFTER_MS - 1);
  expect([phone.sends(), phone.view().isSlow]).toEqual([1, false]);
  phone.wait(1);
  expect([phone.sends(), phone.asks(), phone.view().isSlow]).toEqual([2, 1, true]);
  phone.wait(4000);
  phone.answer(1);
  expect(phone.view()).toMatchObject({ code: { id: '1' }, isSlow: false });
});

test('a failure is repeated after a pause, or at once when the connection is back', () => {
  const phone = newPhone();
  phone.open();
  phone.refuse('service_unavailable');
  phone.wait(ASK_AGAIN_AFTER_MS - 1);
  expect(phone.sends()).toBe(1);
  phone.wait(1);
  phone.refuse('offline');
  phone.connect(false);
  expect(phone.sends()).toBe(2);
  phone.connect(true);
  expect([phone.sends(), phone.asks()]).toEqual([3, 1]);
});

test('each visit gets a new code, and the last one is gone once that was asked for', () => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.open();
  phone.refuse('offline');
  phone.connect(false);
  expect([phone.view().code, phone.asks()]).toEqual([undefined, 2]);
});

test('a visit without a connection asks nothing and shows the last code, also when it is to be typed', () => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.connect(false);
  phone.wait(30_000);
  phone.open();
  phone.send({ type: 'switch_form' });
  expect([phone.view(), phone.asks()]).toMatchObject([{ code: { id: '1' }, isUnsure: true }, 1]);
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
  ['one', { payment: { id: 'paid' }, setback: undefined }],
  ['two', { payment: undefined, setback: undefined }],
])('after a decline at till one, another phone’s payment at till %s', (tillId, view) => {
  const phone = showingCode();
  phone.hear({ charges: [declined('token_expired')] });
  expect(phone.view().setback).toBeDefined();
  phone.hear({ charges: [{ ...approved, payTokenId: 'other', tillId }, declined('token_expired')] });
  expect(phone.view()).toMatchObject(view);
});

test('a payment that Home has shown is not news', () => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.hear({ charges: [approved] });
  phone.open();
  expect([phone.view().payment, phone.asks()]).toEqual([undefined, 2]);
});

test.each([
  [30_000, approved],
  [REST_AFTER_MS, undefined],
])('a payment that nobody has heard of, when Pay is opened again after %i ms', (closedMs, payment) => {
  const phone = showingCode();
  phone.send({ type: 'close' });
  phone.wait(closedMs);
  phone.open();
  phone.hear({ charges: [approved] });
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

test('a code that is to be typed is renewed only if too little of it is left, and new letters are called new', () => {
  const phone = showingCode();
  const switchForm = () => phone.send({ type: 'switch_form' });
  phone.wait(20_000);
  switchForm();
  expect(phone.asks()).toBe(1);
  switchForm();
  phone.wait(1);
  switchForm();
  phone.answer();
  expect([phone.view().form, phone.asks()]).toEqual(['letters', 2]);
  phone.wait(LIFETIME_MS);
  expect(phone.view().form).toBe('new_letters');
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
