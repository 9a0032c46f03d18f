import { randomUUID } from 'node:crypto';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { claimAnswer } from '#contract';
import { succeeded } from '../../support/http.ts';
import { answered, balanceOf, block, declined, refused, store, times, useStore } from '../support/store-under-test.ts';

useStore();

let lastNumber = 0;

async function importCard(cents = 1250, points = 40, email = null) {
  const card = `00${++lastNumber}`;
  await store.sql("select desk.import_credit($1, $2, $3, 'Anouk', true, $4)", [[email], [cents], [points], [card]]);
  return card;
}

const messageOf = async (customer, cardNumber) => ({
  token: await customer.payToken(),
  cardNumber,
  requestId: randomUUID(),
});

async function send(message, till = 0) {
  const answer = await store.till('claim', message, till);
  if (answer.status === 200) v.parse(claimAnswer, answer.body);
  return answer;
}

const claim = async (customer, cardNumber, till = 0) => send(await messageOf(customer, cardNumber), till);
const undo = (card) => store.sql("select desk.undo_claim($1, 'Anouk', 'Mistyped')", [card]);

test("a claim moves a card's credit and points, also past the cap, and the same code then pays", async () => {
  const [customer, card] = [await store.newCustomer({ balanceCents: 99_000 }), await importCard()];
  const message = await messageOf(customer, `]E0 ${card.replace('0', '0-')}\r`);
  expect((await send(message)).body).toMatchObject({ claimedCents: 1250, claimedPoints: 40, newBalanceCents: 100_250 });
  expect((await store.charge(customer, 250, { token: message.token })).body).toMatchObject({ pointsBalance: 42 });
  expect(await claim(customer, card)).toEqual(declined('card_claimed', { detail: 'same_customer' }));
  expect(await claim(await store.newCustomer(), card)).toEqual(declined('card_claimed'));
  expect(await claim(customer, String(Number(card)))).toEqual(declined('card_unknown'));
});

test("a token that could not pay claims nothing, and gets a charge's decline", async () => {
  const [customer, card] = [await store.newCustomer({ balanceCents: 100 }), await importCard()];
  const [replaced, spent] = [await messageOf(customer, card), await messageOf(customer, card)];
  await store.charge(customer, 100, { token: spent.token });
  expect(await send(replaced)).toEqual(declined('token_expired'));
  expect(await send(spent)).toEqual(declined('token_used'));
  expect(await send({ ...spent, token: 'NONE' })).toEqual(declined('token_expired', { detail: 'token_unknown' }));
  const live = await messageOf(customer, card);
  await block(customer);
  expect(await send(live)).toEqual(declined('account_blocked'));
  expect(await send({ ...live, cardNumber: 42 })).toEqual(refused(400, 'invalid_request', 'cardNumber'));
  expect(await balanceOf(customer)).toBe(0);
});

test('a retry gets the first answer, however late, unless the desk has undone the claim', async () => {
  const [customer, card] = [await store.newCustomer(), await importCard()];
  const message = await messageOf(customer, card);
  const answers = await times(4, () => send(message));
  const [first, ...others] = answers.filter(({ body }) => !body.replayed);
  expect([first.body.result, others]).toEqual(['approved', []]);
  expect(await send({ ...message, cardNumber: '1' })).toEqual(refused(409, 'request_conflict'));
  expect(await send({ ...message, token: await customer.payToken() })).toEqual(refused(409, 'request_conflict'));

  await store.sql('delete from pay_tokens where token = $1', [message.token]);
  expect(await send(message)).toEqual(answered({ ...first.body, replayed: true }));
  await undo(card);
  expect(await send(message)).toEqual(declined('card_claimed', { detail: 'undone', replayed: true }));
  expect(await balanceOf(customer)).toBe(0);
});

test('of the tills and the mailbox that want one card at once, one gets it', async () => {
  const email = `${randomUUID()}@example.com`;
  const [card, customers] = [await importCard(700, 0, email), await times(3, () => store.newCustomer())];
  const messages = await times(3, (index) => messageOf(customers[index], card));
  const [holder] = await Promise.all([store.newCustomer({ email }), ...messages.map((one, at) => send(one, at % 2))]);
  expect((await Promise.all([holder, ...customers].map(balanceOf))).sort()).toEqual([0, 0, 0, 700]);
});

test('a customer claims two cards at the tills, and more at the desk', async () => {
  const [customer, cards] = [await store.newCustomer(), await times(4, () => importCard(100))];
  const message = await messageOf(customer, '');
  const answers = await times(4, (at) => send({ ...message, cardNumber: cards[at], requestId: randomUUID() }, at % 2));
  const left = cards.filter((_, at) => answers[at].body.detail === 'limit_reached');
  expect(left).toHaveLength(2);
  await store.sql("select desk.claim_card($1, $2, 'Anouk', 'Showed it')", [customer.id, left[0]]);
  expect(await balanceOf(customer)).toBe(300);
});

test('after 20 declined cards in an hour, a till learns nothing of any card', async () => {
  await store.setClock('2031-03-01T09:00Z');
  const [customer, first, second] = [await store.newCustomer(), await importCard(), await importCard()];
  const approved = await messageOf(customer, first);
  await send(approved);
  const guesses = await times(22, (at) => send({ ...approved, cardNumber: `9${at}`, requestId: randomUUID() }));
  expect(guesses.filter(({ body }) => body.reason === 'card_unknown')).toHaveLength(20);
  expect(await claim(customer, second)).toMatchObject({ status: 429, body: { retryAfterSeconds: 3600 } });
  expect((await send(approved)).body.replayed).toBe(true);
  expect((await claim(customer, first, 1)).status).toBe(200);
  await store.setClock('2031-03-01T10:00Z');
  expect((await claim(customer, second)).body.result).toBe('approved');
});

test('the phone hears of a claim, and History has it and its undoing, also for points alone', async () => {
  const [customer, card] = [await store.newCustomer(), await importCard(0, 75)];
  const read = (name) => succeeded(customer.rest(`rpc/${name}`, { body: {} }));
  await claim(customer, card, 1);
  const { claims, activeTokenId } = await read('news');
  expect(claims).toMatchObject([{ payTokenId: activeTokenId, amountCents: 0, points: 75 }]);
  await undo(card);
  expect((await read('news')).claims).toEqual([]);
  expect(await read('transactions')).toMatchObject([
    { kind: 'import', points: -75 },
    { kind: 'import', points: 75 },
  ]);
  expect(await store.sql('table desk.audit')).toEqual([]);
});
