import { expect, test } from '../../phone/support/app-test.ts';
import { button, field } from '../support/account.ts';

test('once the lock is switched on, redeeming and deleting wait for the owner', async ({ page, phone, signedIn }) => {
  const customer = await signedIn({ points: 25 });
  const lock = page.getByRole('switch', { name: 'App lock' });
  const confirm = page.locator('ion-modal').getByRole('button', { name: 'Redeem' });
  /** Taps, and waits until the phone's prompt has been answered. */
  async function tapAndAnswer(control, answer: string) {
    const asked = phone.prompts.length;
    phone.promptAnswer = answer;
    await control.click();
    await expect.poll(() => phone.prompts).toHaveLength(asked + 1);
    await expect(page.locator('.spinner')).toHaveCount(0);
  }

  phone.lockedBy = 'code';
  await phone.launch();
  await page.getByRole('tab', { name: 'Profile' }).click();
  await tapAndAnswer(lock, 'userCancel');
  await expect(lock).not.toBeChecked();
  await tapAndAnswer(lock, 'passed');
  await expect(lock).toBeChecked();

  await page.getByRole('tab', { name: 'Rewards' }).click();
  await button(page, 'Redeem').first().click();
  await tapAndAnswer(confirm, 'userCancel');
  expect((await customer.row()).points_balance).toBe(25);
  await tapAndAnswer(confirm, 'passed');
  await expect(page.getByTestId('points-total')).toHaveText('0 points');

  await page.getByRole('tab', { name: 'Profile' }).click();
  await page.getByRole('link', { name: 'Delete account' }).click();
  await field(page, 'Type DELETE to confirm').fill('DELETE');
  await tapAndAnswer(button(page, 'Delete account'), 'userCancel');
  expect((await customer.row()).status).toBe('active');
  await tapAndAnswer(button(page, 'Delete account'), 'passed');
  await expect.poll(async () => (await customer.row()).status).toBe('deleted');
});
