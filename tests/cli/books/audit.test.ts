import { randomUUID } from 'node:crypto';
import pg from 'pg';
import { beforeAll, expect, test } from 'vitest';
import { onBothDatabases } from '../support/desk.ts';

const first = (table: string, where: string) =>
  `id = (select id from ${table} where ${where} order by created_at limit 1)`;
const LEDGER_KINDS = ['topup', 'charge', 'reversal', 'bonus_credit', 'chargeback', 'correction', 'return', 'import'];
const POINTS_KINDS = ['earn', 'redeem', 'adjust'];
const SHOPPER = "(select id from customers where last_name = 'Shopper')";

const WITHOUT_GUARDS = `
  alter table ledger_entries disable trigger all;
  alter table points_entries disable trigger all;
  alter table customers disable trigger all;
  alter table returns disable trigger all;
  alter table redemptions disable trigger all`;

/** Each damage, and a fault that it must cause. */
const DAMAGE = [
  [`update customers set balance_cents = balance_cents + 1 where id = ${SHOPPER}`, 'balance_sum'],
  ["update customers set balance_cents = 1 where last_name = 'Idle'", 'balance_sum'],
  [`update customers set points_balance = points_balance + 1 where id = ${SHOPPER}`, 'points_sum'],
  ["update customers set points_debt = 1 where last_name = 'Idle'", 'points_sum'],
  ["update customers set points_debt = 1, points_balance = 1 where last_name = 'Idle'", 'points_beside_debt'],
  ['update customers set shortfall_cents = 0', 'shortfall_sum'],
  [`update customers set status = 'deleted' where id = ${SHOPPER}`, 'balance_after_deletion'],
  [`update customers set status = 'deleted' where id = ${SHOPPER}`, 'points_after_deletion'],
  ["update ledger_entries set balance_after_cents = 1 where kind = 'correction'", 'balance_last_entry'],
  ["update ledger_entries set balance_after_cents = 1 where kind = 'reversal'", 'running_balance'],
  ...LEDGER_KINDS.flatMap((kind) => [
    [`delete from ledger_entries where ${first('ledger_entries', `kind = '${kind}'`)}`, `missing_${kind}_entry`],
    [`update ledger_entries set amount_cents = amount_cents + 1 where kind = '${kind}'`, `wrong_${kind}_entry`],
  ]),
  ...POINTS_KINDS.flatMap((kind) => [
    [`delete from points_entries where ${first('points_entries', `kind = '${kind}'`)}`, `missing_${kind}_entry`],
    [`update points_entries set points = points + 1 where kind = '${kind}'`, `wrong_${kind}_entry`],
  ]),
  ["delete from ledger_entries where kind = 'forfeit'", 'balance_sum'],
  // From here on the balances still equal their entries: only the sources give it away.
  ...[...LEDGER_KINDS, 'forfeit'].map((kind) => [
    `select private.post(${SHOPPER}, gen_random_uuid(), now(), '${kind}', ${['charge', 'forfeit'].includes(kind) ? -1 : 1})`,
    `extra_${kind}_entry`,
  ]),
  ...POINTS_KINDS.map((kind) => [
    `select private.post(${SHOPPER}, gen_random_uuid(), now(), null, 0, '${kind}', ${kind === 'redeem' ? -1 : 1})`,
    `extra_${kind}_entry`,
  ]),
  [
    `drop index ledger_entries_once;
     select private.post(customer_id, id, now(), 'topup', amount_cents) from top_ups where state = 'paid' and customer_id = ${SHOPPER}`,
    'extra_topup_entry',
  ],
  ["update top_ups set state = 'paid' where state = 'open'", 'missing_topup_entry'],
  ["update top_ups set state = 'failed' where state = 'paid'", 'extra_topup_entry'],
  [`update top_ups set customer_id = ${SHOPPER}`, 'missing_topup_entry'],
  ["update charges set state = 'approved' where state = 'declined'", 'missing_charge_entry'],
  ["update charges set state = 'declined' where state = 'approved'", 'extra_charge_entry'],
  ["update charges set state = 'reversed' where state = 'approved'", 'missing_reversal_entry'],
  ["update charges set state = 'approved' where state = 'reversed'", 'extra_reversal_entry'],
  ["update charges set amount_cents = amount_cents + 1 where state = 'approved'", 'wrong_charge_entry'],
  ["update pay_tokens set state = 'expired' where state = 'used'", 'charge_without_token'],
  [
    "update pay_tokens set customer_id = (select id from customers where last_name = 'Idle'), stage = null",
    'charge_without_token',
  ],
  ['update returns set amount_cents = amount_cents + 1', 'returns_sum'],
  ['update charges set points_returned = 0', 'returns_sum'],
  ["update charges set returned_cents = 1 where state = 'declined'", 'returns_above_charge'],
  ["update top_ups set bonus_cents = 5, booked_bonus_cents = 5 where state = 'paid'", 'missing_bonus_credit_entry'],
  ['delete from redemptions where voucher_code is not null', 'extra_redeem_entry'],
];

onBothDatabases((desk) => {
  beforeAll(async () => {
    await desk.setClock('2027-01-05T10:00:00Z');
    const shopper = await desk.newCustomer({ lastName: 'Shopper', balanceCents: 5000, points: 300 });
    await desk.sql("select desk.import_credit(array[$1], '{700}', '{7}', 'Anouk')", [shopper.email]);
    await desk.sql('select desk.book_due_credit(array[$1::uuid])', [shopper.id]);
    const { chargeId } = (await desk.charge(shopper, 1240)).body;
    await desk.till('return', { chargeId, amountCents: 349, receiptRef: 'R', requestId: randomUUID() });
    await desk.till('reverse', { chargeId });
    await desk.charge(shopper, 99_999);
    for (const reward of [{}, { kind: 'bonus_credit', bonus_cents: 100 }]) {
      await shopper.wallet('POST', 'redemptions', {
        requestId: randomUUID(),
        rewardId: (await desk.addReward(reward)).id,
      });
    }
    await shopper.openTopUp(1000);
    await desk.sql("select desk.correct_customer($1, 50, 'Anouk', 'Return')", [shopper.id]);
    await desk.customerWithShortfall();
    await desk.newCustomer({ lastName: 'Idle' });
    await (await desk.newCustomer({ balanceCents: 300, points: 5 })).wallet('DELETE', 'account');
  });

  test.each(DAMAGE)('%s is found as %s', async (damage, fault) => {
    const client = new pg.Client(desk.databaseUrl);
    await client.connect();
    try {
      await client.query(`begin; ${WITHOUT_GUARDS}; ${damage}`);
      const { rows } = await client.query('select fault from desk.audit');
      expect(rows).toContainEqual({ fault });
    } finally {
      await client.query('rollback').finally(() => client.end());
    }
  });

  test('audit exits 1 with the rows that are wrong, and the liability report does not hide them', async () => {
    expect(await desk.run('audit')).toMatchObject({ code: 0, stdout: expect.stringMatching(/^The books agree/) });
    const [{ id, customer_number }] = await desk.sql("select * from customers where last_name = 'Idle'");
    await desk.tamper(`update customers set balance_cents = 1 where id = '${id}'`);
    const [table, json, liability] = [
      await desk.run('audit'),
      await desk.run('audit --json'),
      await desk.run('report liability'),
    ];
    await desk.tamper(`update customers set balance_cents = 0 where id = '${id}'`);

    expect([table.code, json.code, liability.code]).toEqual([1, 1, 1]);
    expect(table.stdout).toMatch(new RegExp(`^balance_sum +${customer_number} +€0,00 +€0,01$`, 'm'));
    expect(JSON.parse(json.stdout)).toContainEqual(
      expect.objectContaining({ customerId: id, expectedCents: 0, foundCents: 1 }),
    );
    expect(liability.stderr).toMatch(/differ from the ledger by €0,01/);
  });

  test('audit finds no fault, and stops no charge, while tills are charging', async () => {
    const customers = [
      await desk.newCustomer({ balanceCents: 90_000 }),
      await desk.newCustomer({ balanceCents: 90_000 }),
    ];
    const results = new Set<string>();
    let isAuditing = true;
    const tills = customers.map(async (customer) => {
      while (isAuditing) {
        // Written directly, because a customer gets only 60 pay tokens a minute.
        const [{ token }] = await desk.sql(
          "insert into pay_tokens (customer_id, token, expires_at) values ($1, private.random_code(32), 'infinity') returning token",
          [customer.id],
        );
        results.add((await desk.charge(customer, 1, { token })).body.result);
      }
    });
    const audits = [await desk.run('audit --json'), await desk.run('report liability'), await desk.run('audit')];
    isAuditing = false;
    await Promise.all(tills);
    expect(audits.map(({ code }) => code)).toEqual([0, 0, 0]);
    expect([...results]).toEqual(['approved']);
  });
});
