/** An old card at the till. The desk may undo the claim, and the card is then claimed again. */
import assert from 'node:assert/strict';
import { randomInt, randomUUID } from 'node:crypto';
import { percentOfTheTime } from './line.ts';

/** For a customer whom no other client plays, so that the credit is still there to undo. */
export async function bringOldCard({ atDesk, till, wallet, customerId, journal, tally }) {
  const cardNumber = `00${randomInt(2 ** 47)}`;
  const figures = { amountCents: randomInt(1, 5000), points: randomInt(200) };
  await atDesk((sql) =>
    sql("select desk.import_credit('{null}', $1, $2, 'Soak', true, $3)", [
      [figures.amountCents],
      [figures.points],
      [cardNumber],
    ]),
  );

  async function claim() {
    const message = { token: (await wallet('pay-tokens')).token, cardNumber, requestId: randomUUID() };
    const [one, other] = await Promise.all([till('claim', message), till('claim', message)]);
    for (const { body } of [one, other])
      assert.equal(body.claimedCents, figures.amountCents, `A claim got ${body.reason}.`);
    tally.claims++;
  }
  await claim();
  if (percentOfTheTime(50)) {
    await atDesk((sql) => sql("select from desk.undo_claim($1, 'Soak', 'Mistyped')", [cardNumber]));
    await claim();
  }
  const [{ id }] = await atDesk((sql) => sql('select id from private.card($1)', [cardNumber]));
  journal.imports.set(id, { ...figures, customerId });
}
