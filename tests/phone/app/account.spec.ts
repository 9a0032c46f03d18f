import { field } from '../../browser/support/account.ts';
import { settled, shown, storedText } from '../../browser/support/screen.ts';
import { expect, test } from '../support/app-test.ts';
import { onBothPhones } from '../support/phone-test.ts';

const keychainText = (phone) => [...phone.keychain.values()].map(({ data }) => data).join('\n');
const openTab = (page, name) => page.getByRole('tab', { name }).click();

/** The mail's link, as it is when the web app has a host of its own. */
async function mailLink(store, email) {
  const [{ html }] = await store.mail(email);
  return `https://wallet.example${/\/confirm\?[^"]+/.exec(html)[0].replaceAll('&amp;', '&')}`;
}

onBothPhones(test, () => {
  test('session and cache are in the Keychain alone, until signing out', async ({ page, phone, store }) => {
    const customer = await store.newCustomer({ balanceCents: 1234 });
    await phone.launch();
    await page.getByRole('link', { name: 'Sign in' }).click();
    await page.getByRole('textbox', { name: 'E-mail' }).fill(customer.email);
    await page.getByLabel('Password', { exact: true }).fill(customer.password);
    await page.getByRole('button', { name: 'Sign in' }).click();
    await expect(page.getByTestId('balance')).toHaveText('€12,34');
    await expect.poll(() => keychainText(phone)).toMatch(/refresh_token[\s\S]*"balance_cents":1234/);
    expect(await storedText(page)).not.toMatch(/token|Sanne|1234/);

    await page.route(/\/(auth|rest|functions)\/v1\//, (route) => route.abort());
    await phone.setNetwork('none');
    await phone.launch();
    await expect(page.getByTestId('balance')).toHaveText('€12,34');
    await expect(shown(page, /as of/i)).toBeVisible();

    await openTab(page, 'Profile');
    await page.getByRole('button', { name: 'Sign out' }).click();
    await expect.poll(() => keychainText(phone)).not.toMatch(/token|Sanne|1234/);
  });

  for (const isRunning of [false, true]) {
    test(`a mail's link signs in after a tap, with the app ${isRunning ? 'open' : 'closed'}`, async ({
      page,
      phone,
      store,
    }) => {
      const email = `${crypto.randomUUID()}@example.com`;
      const data = { first_name: 'Sanne', last_name: 'de Vries', language: 'en', terms_accepted: true };
      await store.auth('signup', { body: { email, password: 'groceries-2027', data } });
      const link = await mailLink(store, email);
      await phone.launch(isRunning ? undefined : link);
      if (isRunning) {
        await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
        await phone.openLink(link);
      }
      await page.getByRole('button', { name: 'Continue' }).click();
      await expect(page.getByTestId('balance')).toHaveText('€0,00');
    });
  }

  test('the export goes through the share sheet', async ({ page, phone, signedIn }) => {
    await signedIn({ balanceCents: 1250 });
    await phone.launch();
    await openTab(page, 'Profile');
    await page.getByRole('button', { name: 'Your transactions' }).click();
    await expect
      .poll(() => phone.shared)
      .toEqual([{ name: expect.stringMatching(/\.csv$/), text: expect.stringMatching(/12[.,]50/) }]);
    // A mail app may read it later. The next launch removes it.
    expect(phone.files.size).toBe(1);
  });
});

test('the lock, turned on in Profile, comes before redeeming and deletion', async ({
  page,
  phone,
  store,
  signedIn,
}) => {
  const customer = await signedIn({ points: 1 });
  const reward = await store.addReward({ title: `Lock ${customer.id}`, cost_points: 1, stock: 1 });
  await phone.launch();
  await openTab(page, 'Profile');
  await page.getByRole('switch', { name: 'App lock' }).click();
  await expect(page.getByRole('switch', { name: 'App lock' })).toBeChecked();

  async function passOnSecondTry(button, isDone) {
    const promptsBefore = phone.prompts.length;
    phone.promptAnswer = 'userCancel';
    await button.click();
    await expect.poll(() => phone.prompts).toHaveLength(promptsBefore + 1);
    await expect(button).not.toHaveAttribute('aria-busy', 'true');
    expect(isDone(await customer.row())).toBe(false);
    phone.promptAnswer = 'passed';
    await button.click();
    await expect.poll(async () => isDone(await customer.row())).toBe(true);
    expect(phone.prompts).toHaveLength(promptsBefore + 2);
  }

  await openTab(page, 'Rewards');
  await page.getByRole('listitem').filter({ hasText: reward.title }).getByRole('button', { name: 'Redeem' }).click();
  await passOnSecondTry(
    page.locator('ion-modal').getByRole('button', { name: 'Redeem' }),
    (row) => row.points_balance === 0,
  );

  await phone.launch();
  await openTab(page, 'Profile');
  await page.getByRole('link', { name: 'Delete account' }).click();
  await page.getByLabel('Type DELETE').fill('DELETE');
  await passOnSecondTry(page.getByRole('button', { name: 'Delete account' }), (row) => row.status === 'deleted');
  await expect.poll(() => keychainText(phone)).not.toContain(customer.email);
});

test('a tab opens on its own screen, also after a link took the customer out of its form', async ({
  page,
  phone,
  store,
  signedIn,
}) => {
  const { email } = await signedIn({});
  await phone.launch();
  await openTab(page, 'Profile');
  await page.getByRole('link', { name: 'Change password' }).click();
  await page.getByRole('button', { name: 'Forgot password' }).click();
  await expect(field(page, 'Code from the mail')).toBeVisible();
  await phone.openLink(await mailLink(store, email));
  await expect(page).toHaveURL(/new-password$/);
  await settled(page);
  await field(page, 'New password').fill('narcissen-2027');
  await page.getByRole('button', { name: 'Save' }).click();
  await expect(page.getByTestId('balance')).toBeVisible();
  await openTab(page, 'Profile');
  await expect(page.getByRole('button', { name: 'Sign out' })).toBeVisible();
});

test("Android's back button asks before typed text is lost", async ({ page, phone }) => {
  await phone.launch();
  await page.getByRole('link', { name: 'Create account' }).click();
  await page.getByLabel('First name').fill('Sanne');
  await settled(page);
  await phone.pressBack();
  await expect(page.getByRole('dialog', { name: 'Go back without saving?' })).toBeVisible();
  await phone.pressBack();
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await expect(page.getByLabel('First name')).toHaveValue('Sanne');
});
