import { randomUUID } from 'node:crypto';
import { expect, test } from '../support/fixtures.ts';
import { payScreen, tapPay } from '../support/live.ts';
import { scanPayCode } from '../support/screen.ts';

test('Pay tells of an old card beside the code that then pays, and History has its undoing', async ({
  page,
  store,
  openApp,
}) => {
  const cardNumber = `00${Date.now()}`;
  await store.sql("select desk.import_credit('{null}', '{1250}', '{340}', 'Anouk', true, $1)", [[cardNumber]]);
  const customer = await openApp('/home', { balanceCents: 500 });
  await tapPay(page);
  const token = await scanPayCode(page);
  await store.till('claim', { token, cardNumber, requestId: randomUUID() });
  await expect(payScreen(page)).toContainText(/€12,50 and 340 points added From your old card.*Balance €17,50/);
  expect(await scanPayCode(page)).toBe(token);
  await store.charge(customer, 100, { token });
  await page.getByRole('button', { name: 'Done' }).click();

  await store.sql("select desk.undo_claim($1, 'Anouk', 'Mistyped')", [cardNumber]);
  await page.goto(`${store.origin}/history`);
  await expect(page.getByText('From your old card')).toBeVisible();
  await page.getByText('Old card taken back').click();
  await expect(page.getByText('put on your account by mistake')).toBeVisible();
});
