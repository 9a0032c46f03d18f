/** Whatever two people do with one address, in any order, only the one who reads its mail gets into its wallet. */
import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { codeIn } from '../../support/shop-client.ts';
import { store, useStore } from '../support/store-under-test.ts';

useStore();

const SEED = Number(process.env.SEED ?? 20270105);
const RUNS = Number(process.env.RUNS ?? 20);

class Person {
  /** Of the address that this person reads. */
  readonly email = `${randomUUID()}@example.com`;
  readonly password = `${randomUUID().slice(0, 8)}-a1`;
  readonly sessions: ReturnType<typeof store.signedIn>[] = [];
  readonly payKeys: string[] = [];

  async keep({ status, body }) {
    if (status !== 200 || !body.access_token) return;
    const phone = store.signedIn(body);
    this.sessions.push(phone);
    this.payKeys.push(await phone.payKey());
  }

  async signUp(email: string) {
    const data = { first_name: 'A', last_name: 'B', terms_accepted: true };
    await this.keep(await store.auth('signup', { body: { email, password: this.password, data } }));
  }

  async signIn(email: string) {
    await this.keep(await store.auth('token?grant_type=password', { body: { email, password: this.password } }));
  }

  /** Answers one of the mails in this person's own mailbox. The app keeps no session from an e-mail change. */
  async answer(age: number, isByLink: boolean, keepsAnySession: boolean) {
    const mails = await store.mail(this.email);
    const mail = mails[age % mails.length];
    if (!mail) return;
    const [, token_hash, type] = /token_hash=(\w+)&type=(\w+)/.exec(mail.text);
    const proof = isByLink ? { token_hash } : { email: this.email, token: codeIn(mail) };
    const answer = await store.auth('verify', { body: { type, ...proof } });
    if (keepsAnySession || type !== 'email_change') await this.keep(answer);
  }

  async update(body: object) {
    for (const { session } of this.sessions)
      await store.auth('user', { method: 'PUT', bearer: session.access_token, body });
  }

  async wallets(): Promise<string[]> {
    const answers = await Promise.all(this.sessions.map(({ rest }) => rest('customers?select=id')));
    return answers.flatMap(({ body }) => body.map(({ id }) => id));
  }
}

type Move = (owner: Person, stranger: Person, age: number, isByLink: boolean) => Promise<unknown>;

const MOVES: Record<string, Move> = {
  'the owner signs up': (owner) => owner.signUp(owner.email),
  'the owner answers a mail': (owner, _, age, isByLink) => owner.answer(age, isByLink, false),
  'the owner chooses a password': (owner) => owner.update({ password: owner.password }),
  'the owner signs in': (owner) => owner.signIn(owner.email),
  'the owner asks for a new address': (owner) => owner.update({ email: `${randomUUID()}@example.com` }),
  'someone asks for a reset': ({ email }) => store.auth('recover', { body: { email } }),
  'someone asks for the mail again': ({ email }) => store.auth('resend', { body: { type: 'signup', email } }),
  "the stranger signs up with the owner's address": (owner, stranger) => stranger.signUp(owner.email),
  "the stranger signs in with the owner's address": (owner, stranger) => stranger.signIn(owner.email),
  'the stranger answers a mail of their own': (_, stranger, age, isByLink) => stranger.answer(age, isByLink, true),
  'the stranger chooses a password': (_, stranger) => stranger.update({ password: stranger.password }),
  'the stranger asks for a reset of their own': (_, { email }) => store.auth('recover', { body: { email } }),
  async "the stranger moves an account of their own to the owner's address"(owner, stranger) {
    await stranger.signUp(stranger.email);
    await stranger.answer(0, true, true);
    await stranger.update({ password: stranger.password });
    await stranger.update({ email: owner.email });
  },
};

const move = fc.record({
  name: fc.constantFrom(...Object.keys(MOVES), 'the owner answers a mail', 'the owner answers a mail'),
  age: fc.constantFrom(0, 0, 0, 1, 2),
  isByLink: fc.boolean(),
  minutesLater: fc.constantFrom(0, 2, 2, 2, 120),
});

function pass(minutes: number, emails: string[]) {
  const earlier = ['created_at', 'confirmation_sent_at', 'recovery_sent_at', 'email_change_sent_at'].map(
    (column) => `${column} = ${column} - make_interval(mins => $1)`,
  );
  return store.sql(`update auth.users set ${earlier} where email = any ($2)`, [minutes, emails]);
}

/** The owner's wallet is any that the owner has been let into, because that is where they would put money. */
async function expectStrangerOut(owner: Person, stranger: Person, owned: Set<string>) {
  for (const id of await owner.wallets()) owned.add(id);
  expect((await stranger.wallets()).filter((id) => owned.has(id))).toEqual([]);
  const answers = await Promise.all([
    ...stranger.sessions.map(({ wallet }) => wallet('POST', 'pay-tokens')),
    ...stranger.payKeys.map((payKey) => store.walletForm('pay-tokens', { payKey })),
  ]);
  for (const { body } of answers) {
    const paying = await store.sql('select customer_id from pay_tokens where id = $1', [body.id ?? randomUUID()]);
    expect(paying.filter(({ customer_id }) => owned.has(customer_id))).toEqual([]);
  }
}

test('the one without the mailbox never reads or spends the wallet, and its owner always gets in', async () => {
  const named = (...names: string[]) => [names.map((name) => ({ name, age: 0, isByLink: true, minutesLater: 2 }))];
  const property = fc.asyncProperty(fc.array(move, { minLength: 4, maxLength: 12 }), async (moves) => {
    const [owner, stranger, owned] = [new Person(), new Person(), new Set<string>()];
    const play = async ({ name, age, isByLink, minutesLater }) => {
      await pass(minutesLater, [owner.email, stranger.email]);
      await MOVES[name](owner, stranger, age, isByLink);
      await expectStrangerOut(owner, stranger, owned);
    };
    const [wayIn] = named(
      'the owner signs up',
      'someone asks for a reset',
      'the owner answers a mail',
      "the stranger signs in with the owner's address",
      'the owner chooses a password',
    );
    for (const next of [...moves, ...named("the stranger signs in with the owner's address")[0], ...wayIn])
      await play(next);
    expect(await (await store.signIn(owner.email, owner.password)).payToken()).toHaveLength(32);
  });
  const examples = [
    named("the stranger signs up with the owner's address", 'the owner signs up', 'the owner answers a mail'),
    named("the stranger moves an account of their own to the owner's address", 'the owner answers a mail'),
  ];
  await fc.assert(property, { seed: SEED, numRuns: RUNS, examples: examples as never });
}, 180_000);
