/** What customers come to the desk for. */
import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import { percentOfTheTime } from './line.ts';

/** Some pay their shortfall or a part of it, some have it written off, and all are let in again. */
export async function liftBlock({ atDesk, customerId, journal, tally }) {
  const [command, flow] = tally.settled < tally.writtenOff ? ['settle', 'settled'] : ['write_off', 'writtenOff'];
  const cents = await atDesk(async (sql) => {
    const [{ shortfall_cents }] = await sql("select * from desk.unblock_customer($1, 'Soak', 'Came by')", [customerId]);
    const part = shortfall_cents > 0 && percentOfTheTime(70) ? randomInt(1, shortfall_cents + 1) : 0;
    if (part) await sql(`select desk.${command}_shortfall($1, 'Soak', $2, $3)`, [customerId, randomUUID(), part]);
    return part;
  });
  if (cents === 0) return;
  journal.deskFlows.push([customerId, flow, cents]);
  tally[flow]++;
}

export async function acceptPayment({ atDesk, tally }, topUpId) {
  await atDesk((sql) => sql("select from desk.accept_payment($1, 'Soak', 'Seen at Mollie')", [topUpId]));
  tally.accepted++;
}

async function importCard({ atDesk, journal }) {
  const card = {
    email: `${randomUUID()}@example.com`,
    amountCents: randomInt(1, 5000),
    points: randomInt(200),
    customerId: null,
  };
  const row = [[card.email], [card.amountCents], [card.points]];
  const [{ id }] = await atDesk(async (sql) => {
    await sql("select desk.import_credit($1, $2, $3, 'Soak', p_allow_lookalikes => true)", row);
    return sql('select id from private.imported_credit where email = $1', [card.email]);
  });
  const { email, ...entry } = card;
  journal.imports.set(id, entry);
  return { email, entry };
}

/** The desk mistypes a new address, which is somebody else's card, and then types the customer's own. */
export async function moveMailbox(tools, { userId }) {
  const { atDesk, customerId, tally } = tools;
  const cards = [await importCard(tools), await importCard(tools)];
  for (const { email } of cards) {
    const [{ balance_cents }] = await atDesk((sql) =>
      sql("select balance_cents from desk.set_customer_email($1, $2, 'Soak', 'Showed ID')", [customerId, email]),
    );
    assert.equal(balance_cents, tools.openingCents, 'Credit was booked for an address that nobody proved.');
  }
  // As Auth records a reset mail, and then its answer.
  await atDesk(async (sql) => {
    for (const token of [randomUUID(), ''])
      await sql('update auth.users set recovery_token = $2 where id = $1', [userId, token]);
  });
  cards[1].entry.customerId = customerId;
  tally.mailboxesMoved++;
}

export async function deleteCustomer({ atDesk, customerId, journal, tally }) {
  await atDesk((sql) => sql("select from desk.delete_customer($1, 'Soak', 'Moved away')", [customerId]));
  journal.deleted.add(customerId);
  tally.deletions++;
}
