/** What a receipt says. The screen draws the same lines, so the text that is shared speaks for both. */
import { expect, test, vi } from 'vitest';
import { asText, printTransaction } from '../../app/src/features/history/receipt-words.ts';
import { formatIn } from '../../app/src/i18n/format.ts';

vi.hoisted(() => vi.stubGlobal('navigator', { languages: ['en'] }));

const AT = '2027-01-05T13:05:00Z';
const reader = { language: 'en', format: formatIn('en', 'Europe/Amsterdam'), keepsReceipts: true, owedCents: 8500 };
const print = (fields) =>
  asText(
    printTransaction({ created_at: AT, standing: 'booked', source_id: '12e45678', points: 0, ...fields }, reader),
    'en',
  );
const line = (description, amount_cents, more = {}) => ({
  description,
  amount_cents,
  category: 'goods',
  earns: true,
  is_payable: true,
  ...more,
});
const sale = (charge, receipt) =>
  print({
    kind: 'charge',
    state: 'approved',
    amount_cents: -2000,
    points: 20,
    ...charge,
    receipt: {
      lines: [line('Cheese', 2000)],
      had_lines: true,
      earning_cents: 2000,
      vouchers: [],
      returns: [],
      ...receipt,
    },
  });

test('a plain sale says its total and its points, and explains nothing', () => {
  expect(sale()).toContain('Payment  −€20,00\n\nItems\nCheese  €20,00\n\nTotal  €20,00\n\nStatus: Paid\n');
  expect(sale()).toContain('Points earned: 20 points');
});

test('of a reversed sale neither the money, the points nor the voucher stand', () => {
  const returns = [{ created_at: AT, amount_cents: 500, points: -5, lines: [] }];
  const text = sale({ state: 'reversed' }, { returns, vouchers: [{ title: 'Coffee', is_given_back: true }] });
  expect(text).toContain('The till cancelled this payment.');
  expect(text).toContain('Back in your balance  €20,00\nCredit spent  €0,00');
  expect(text).toContain('Taken back when cancelled  −15 points\nYou keep  0 points');
  expect(text).toContain('Coffee  (Not used: you got it back)');
  expect(text).not.toContain('Points earned');
});

test('the points of a part payment can be followed, also after tobacco is returned', () => {
  const tobacco = line('Shag', 1000, { category: 'tobacco', earns: false });
  const giftCard = line('Gift card', 2500, { category: 'gift_card', earns: false, is_payable: false });
  const returns = [{ created_at: AT, amount_cents: 1000, points: -5, lines: [tobacco] }];
  const text = sale(
    { amount_cents: -1500, points: 10, returned_cents: 1000 },
    { lines: [line('Cheese', 2000), tobacco, giftCard], earning_cents: 1000, returns },
  );
  expect(text).toContain(`Points
Counts toward points  €10,00  (You paid €15,00 of €30,00 with credit. The same share counts of the €20,00 that earns points.)
Earned  10 points
Taken back with returns  −5 points  (Worked out again on what you keep, up to the €5,00 that stays paid with credit.)
You keep  5 points`);
});

test.each([
  [0.1 + 0.2, '0,3 × Cheese'],
  [Math.fround(0.52), '0,52 × Cheese'],
  [0.7 + 0.2 + 0.1, 'Cheese'],
  [1200, '1200 × Cheese'],
])('a quantity of %d reads as "%s"', (quantity, words) => {
  expect(sale({}, { lines: [line('Cheese', 2000, { quantity })] })).toContain(`\n${words}  €20,00`);
});

test('a chargeback says which top-up, what went to the bank, the bonus apart, what is owed and that it blocks', () => {
  const chargeback = {
    top_up_at: AT,
    top_up_cents: 10_000,
    sent_back_cents: 10_000,
    bonus_cents: 500,
    shortfall_cents: 8500,
    blocks: true,
  };
  const text = print({ kind: 'chargeback', state: 'booked', amount_cents: -2000, chargeback });
  expect(text).toContain('so your account is blocked');
  expect(text).toContain(`Top-up of 5 January 2027  €100,00
Back to your bank or card  €100,00
Bonus withdrawn  €5,00
Taken from your balance  €20,00
Not covered by your balance  €85,00
You now owe  €85,00`);
});

test('a sale without credit has no minus sign, keeps its total without its lines, and says that credit earns more', () => {
  const returns = [{ created_at: AT, amount_cents: 0, other_cents: 500, points: -3, lines: [] }];
  const text = sale(
    { amount_cents: 0, other_cents: 2000, other_returned_cents: 500, points: 10 },
    { lines: [], earning_cents: 1000, other_earn_percent: 50, returns },
  );
  expect(text).toContain('Payment  €20,00\n');
  expect(text).toContain('Total  €20,00\nPaid in another way  €20,00\n');
  expect(text).toContain('Counts toward points  €10,00  (If you pay in another way, 50% counts. Credit earns more.)');
  expect(text).toMatch(/Return {2}€5,00 .*Not through your balance · −3 points/);
  expect(text).toContain('Status: Partly returned');
  expect(text).not.toMatch(/€0,00|Store credit/);
});

test('undoing what was paid another way promises no credit', () => {
  expect(print({ kind: 'return', amount_cents: 0, other_cents: 500 })).toContain('Your balance did not change.');
});
