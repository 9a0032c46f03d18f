import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { afterAll, afterEach, beforeAll, expect, test } from 'vitest';
import { type Desk, failed, openDesk } from '../cli/support/desk.ts';
import { saved } from '../cli/support/files.ts';
import { openTerminal, type Terminal } from './terminal.ts';

const CLERK = `Anouk ${randomUUID().slice(0, 8)}`;
const START = /◆ (Wie kan ik helpen|Who needs help)/;
const PAGE = /◆ (Waar gaat het om|What is it about)/;
const ASKS = /(Doorgaan|Go ahead)\? [●○] (Ja|Yes)/;
const told = (text: string) => new RegExp(`${text}.*${PAGE.source}`);

let desk: Desk;
let terminal: Terminal;
let staffUrl: string;

beforeAll(async () => {
  desk = await openDesk();
  const { user: username, password } = await desk.json('staff add --yes', CLERK);
  staffUrl = Object.assign(new URL(desk.databaseUrl), { username, password }).href;
});
afterEach(async () => {
  await terminal.close();
  expect(await desk.sql('select * from desk.audit')).toEqual([]);
});
afterAll(() => desk.close());

async function open(...options: string[]) {
  terminal = await openTerminal(staffUrl, ...options);
  await terminal.sees(START);
}

const record = async ({ id }) =>
  (await desk.sql('select action, actor from desk.actions where customer_id = $1 order by created_at', [id])).map(
    ({ action, actor }) => (actor === CLERK ? action : `${action} by ${actor}`),
  );

test('an item halfway down a long receipt is returned in under ten keys after the name, under the login of the clerk', async () => {
  const customer = await desk.newCustomer({ firstName: 'Els', lastName: 'Van den Broeck', balanceCents: 5000 });
  const lines = Array.from({ length: 39 }, (_, at) => ({ description: `Artikel ${at}`, amountCents: 100 }));
  lines.splice(20, 0, { description: 'Crème fraîche', amountCents: 349 });
  await desk.charge(customer, 4249, { lines, receiptRef: '4711' });
  await open();

  await terminal.enter('vandenbroeck', /Els Van den Broeck.*Tegoed € 7,51.*Betaling, bon 4711.*● Een artikel retour/);
  await terminal.press('Enter', /◆ Welke bon.*● .*€ 42,49/);
  await terminal.press('Enter', /◆ Welk artikel/);
  await terminal.enter(
    'cre',
    /krijgt € 3,49 voor Crème fraîche terug als tegoed, en levert 3 punten in\. Doorgaan\? ● Ja/,
  );
  await terminal.press('Enter', told('Het tegoed is € 11,00'));

  expect(terminal.keysPressed - 'vandenbroeck'.length).toBeLessThan(10);
  expect(await record(customer)).toEqual(['read_receipt', 'return']);
});

test('Escape goes back a step, and Ctrl-C at the last question changes nothing', async () => {
  const customer = await desk.newCustomer({ balanceCents: 5000 });
  await desk.charge(customer, 1000, { receiptRef: 'QX77' });
  await open('--language', 'en');

  await terminal.enter('qx77', PAGE);
  await terminal.press('Enter', /◆ Which receipt/);
  await terminal.press('Enter', /◆ The items were not kept/);
  await terminal.enter('10,01', /more than is left of this payment\. Nothing was changed\. ◆ The items/);
  await terminal.press('Escape', /◆ Which receipt/);
  await terminal.press('Escape', PAGE);
  await terminal.enter('twice', /Nothing looks double.*◆ Which payment/);
  await terminal.press('Enter', ASKS);
  // A till must never wait for a clerk's answer.
  expect((await desk.charge(customer, 100)).body.result).toBe('approved');
  await terminal.press('C-c', /^ ?└ Goodbye\. exit 0/);

  expect(await record(customer)).toEqual([]);
  expect(await desk.run('desk')).toEqual(failed(2, /needs a terminal/));
});

test('a return gives no more credit than was paid with it, and the rest goes back the way it came', async () => {
  const customer = await desk.newCustomer({ balanceCents: 300 });
  const lines = ['Kaas', 'Koffie'].map((description) => ({ description, amountCents: 500 }));
  await desk.charge(customer, 300, { lines, otherCents: 700 });
  await open('--language', 'en');

  await terminal.enter(customer.email, /−€3,00 \+3 p Payment, .*◆ What/);
  await terminal.press('Enter', /● \S+ \S+ €10,00/);
  await terminal.press('Enter', /● Kaas/);
  await terminal.press('Enter', /gets €3,00 for Kaas back as credit.* €2,00 was paid in another way.*● Yes/);
  await terminal.press('Enter', told('The credit is €3,00'));
  await terminal.press('Enter', /● .*€5,00 returned/);
  await terminal.press('Enter', /Kaas €5,00 cannot go back ● Koffie/);
  await terminal.press('Enter', /loses 0 points for Koffie\. €5,00 was paid in another way.*● Yes/);
  await terminal.press('Enter', told('The credit is €3,00'));
  await terminal.press('Enter', told('No payment can still be returned'));
});

test('an old card is added to an account, and taken off again', async () => {
  await desk.ok('customer import --yes', saved('Kaartnummer;Tegoed;Punten\nZQ0042;25,00;40\n'));
  const customer = await desk.newCustomer();
  await open('--language', 'en');

  await terminal.enter('zq0042', /This old card holds €25,00.*◆ Who/);
  await terminal.enter(customer.email, PAGE);
  await terminal.enter('old card', /◆ Scan the card/);
  await terminal.enter('ZQ42', /No card has this number.*◆ Scan the card/);
  await terminal.enter('zq 0042', /gets €25,00 and 40 points from card ZQ0042\. Go ahead\? ● Yes/);
  await terminal.press('Enter', told('Credit €25,00 · 40 points'));
  await terminal.press('Enter', /● Add another card/);
  await terminal.enter('off', /◆ What is the reason/);
  await terminal.enter('Not theirs', /● No/);
  await terminal.press('y', told('Credit €0,00 · 0 points'));
});

test('a scanned voucher leads to its customer, and is given back', async () => {
  const customer = await desk.newCustomer({ points: 25 });
  const { id: rewardId } = await desk.addReward({ cost_points: 25 });
  const { voucherCode: code } = (await customer.wallet('POST', 'redemptions', { requestId: randomUUID(), rewardId }))
    .body;
  await desk.till('voucher/use', { code, receiptRef: '1' });
  await open();

  await terminal.enter(`]Q1${code}`, /● Een voucher/);
  await terminal.press('Enter', /● Appeltaart gebruikt/);
  await terminal.press('Enter', ASKS);
  await terminal.press('Enter', told('is weer geldig'));
  expect((await desk.till('voucher/check', { code, receiptRef: '2' })).body.result).toBe('approved');
});

test('a top-up that has not come is explained, or credited if it was held', async () => {
  const customer = await desk.newCustomer();
  await desk.payment((await customer.openTopUp(5000)).paymentId, { status: 'paid', amountCents: 4000 });
  await customer.openTopUp(2000);
  await open('--language', 'en');

  await terminal.enter(customer.email, /\(\+€20,00\) Top-up, not finished.*◆ What/);
  await terminal.enter('top-up', /◆ Which top-up/);
  await terminal.enter('finished', told('Mollie did not have this €20,00 yet'));
  await terminal.press('Enter', /● \S+ \S+ €50,00 Paid, waits for the desk/);
  await terminal.press('Enter', /Mollie received €40,00.*● Yes/);
  await terminal.press('Enter', told('The credit is €40,00'));
});

test('an account is blocked, given goodwill and a new address, copied and deleted', async () => {
  const customer = await desk.newCustomer({ balanceCents: 500 });
  await open();
  await terminal.enter(customer.email, PAGE);

  await terminal.enter('kwijt', /◆ Kan de vinder/);
  await terminal.enter('blokkeren', ASKS);
  await terminal.press('Enter', told('Geblokkeerd'));
  await terminal.enter('opheffen', ASKS);
  await terminal.press('Enter', told('is opgeheven'));
  await terminal.enter('coulance', /● Tegoed geven/);
  await terminal.press('Enter', /◆ Welk bedrag/);
  await terminal.enter('2,5', /◆ Wat is de reden/);
  await terminal.enter('Lang gewacht', /heeft dan € 7,50\. Doorgaan\? ● Ja/);
  await terminal.press('Enter', told('Geboekt'));
  await terminal.enter('nieuw', /◆ Wat is het nieuwe/);
  await terminal.enter('nieuw@example.com', /gezien\? ○ Ja \/ ● Nee/);
  await terminal.press('y', told('niet bevestigd'));
  await terminal.enter('kopie', ASKS);
  await terminal.press('Enter', told('wis het daarna'));
  const [{ customer_number }] = await desk.sql('select customer_number from customers where id = $1', [customer.id]);
  expect(
    JSON.stringify(JSON.parse(readFileSync(join(terminal.folder, `klant-${customer_number}.json`), 'utf8'))),
  ).toContain('Lang gewacht');
  await terminal.enter('verwijderen', /€ 7,50 en 0 punten vervallen\. Doorgaan\? ○ Ja \/ ● Nee/);
  await terminal.press('y', told('Dit account is verwijderd'));

  expect((await record(customer)).sort()).toEqual([
    'block',
    'correct',
    'delete',
    'export',
    'set_email',
    'sign_out',
    'unblock',
  ]);
});

test("the day's close walks the attention list, to a shortfall and a double charge, and checks the books", async () => {
  const debtor = await desk.customerWithShortfall();
  const twice = await desk.newCustomer({ balanceCents: 5000 });
  for (const receiptRef of ['A', 'B']) await desk.charge(twice, 1240, { receiptRef });
  await open();

  await terminal.press('Enter', /◆ Wat wil je doen/);
  await terminal.enter('english', /◆ Who needs help/);
  await terminal.press('Enter', /◆ What do you want/);
  await terminal.enter('close', /Till Paid Cancelled Returned Net till-1.*◆ Compare/);
  await terminal.enter('3', /● \S+ €30,00 Owed after a chargeback.*Perhaps charged twice/);
  await terminal.press('Enter', /● Go to the customer/);
  await terminal.press('Enter', /Still owes €30,00.*● A chargeback/);
  await terminal.press('Enter', /● Paid at a till/);
  await terminal.press('Enter', /◆ What amount\? 30,00/);
  await terminal.press('Enter', ASKS);
  await terminal.press('Enter', told('The block stays'));
  await terminal.press('Escape', /oldest is at the top\. ● \S+ €12,40 Perhaps charged twice/);
  await terminal.press('Enter', /● Go to the customer/);
  await terminal.enter('done', /◆ What is the reason/);
  await terminal.enter('Two sales', ASKS);
  await terminal.press('Enter', /Nothing needs attention.*◆ Compare/);
  await terminal.enter('4', /The books agree.*◆ Compare/);
  await terminal.enter('differs', /● till-1/);
  await terminal.press('Enter', /● \S+ \S+ receipt B €12,40/);

  expect([await record(debtor), await record(twice)]).toEqual([['settle'], ['resolve_charged_twice']]);
});
