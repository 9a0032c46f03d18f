import { scanPayCode, shown } from '../../browser/support/screen.ts';
import { expect, test } from '../support/app-test.ts';
import { onBothPhones } from '../support/phone-test.ts';

const SHORTCUT = 'storecredit://app/pay';

const screenOf = (phone) => [phone.brightness, phone.isKeptAwake];
const tokensOf = (store, customer) => store.sql('select id from pay_tokens where customer_id = $1', [customer.id]);

onBothPhones(test, () => {
  test('Pay lights the screen only while it is in view, and a payment is felt', async ({
    page,
    phone,
    store,
    signedIn,
  }) => {
    const customer = await signedIn({ balanceCents: 2000 });
    await phone.launch();
    await page.getByRole('button', { name: 'Pay', exact: true }).click();
    await scanPayCode(page);
    await expect.poll(() => screenOf(phone)).toEqual([1, true]);
    await phone.leave();
    await expect.poll(() => screenOf(phone)).toEqual([phone.usualBrightness, false]);
    await phone.comeBack();
    await expect.poll(() => screenOf(phone)).toEqual([1, true]);

    await store.charge(customer, 1240, { token: await scanPayCode(page) });
    await expect(shown(page, 'Payment received')).toBeVisible();
    await expect.poll(() => [...screenOf(phone), phone.haptics]).toEqual([phone.usualBrightness, false, ['SUCCESS']]);
  });

  test('the shortcut opens Pay, from a cold start and while the app runs', async ({ page, phone, signedIn }) => {
    await signedIn();
    await phone.launch(SHORTCUT);
    await scanPayCode(page);
    await expect.poll(() => [phone.showsSplash, phone.isHiddenInSwitcher]).toEqual([false, true]);
    await page.getByRole('button', { name: 'Close' }).click();
    await expect(page.getByTestId('balance')).toBeVisible();
    await expect.poll(() => screenOf(phone)).toEqual([phone.usualBrightness, false]);
    await phone.leave();
    await phone.openLink(SHORTCUT);
    await scanPayCode(page);
  });

  test('with the lock on, no token exists until the owner has passed it', async ({ page, phone, store, signedIn }) => {
    const customer = await signedIn();
    phone.preferences.set('lock', 'on');
    phone.lockedBy = 'code';
    phone.promptAnswer = 'userCancel';
    await phone.launch(SHORTCUT);
    await expect(shown(page, 'Your code is locked')).toBeVisible();
    expect(await tokensOf(store, customer)).toEqual([]);

    phone.promptAnswer = 'passed';
    await page.getByRole('button', { name: 'Show your code' }).click();
    await scanPayCode(page);
    expect(phone.prompts).toHaveLength(2);

    phone.promptAnswer = 'biometryLockout';
    await phone.leave();
    await phone.comeBack();
    await expect(shown(page, 'Your code is locked')).toBeVisible();
    await expect(page.getByTestId('pay-code')).toHaveCount(0);
    expect(phone.prompts).toHaveLength(3);
  });

  test('a phone that refuses every comfort still pays', async ({ page, phone, store, signedIn }) => {
    const customer = await signedIn({ balanceCents: 2000 });
    const comforts = ['ScreenBrightness', 'KeepAwake', 'Haptics', 'SystemBars', 'PrivacyScreen', 'SplashScreen'];
    for (const plugin of [...comforts, 'Network', 'Filesystem', 'Keyboard.setAccessoryBarVisible', 'App'])
      phone.refuse(plugin);
    phone.refuse('SecureStorage.internalSetItem', 'An OS error occurred (-34018)', 'osError');
    await phone.launch(SHORTCUT);
    await store.charge(customer, 1240, { token: await scanPayCode(page) });
    await expect(shown(page, 'Payment received')).toBeVisible();
  });
});

test("Android's back button closes Pay, then a page, and on Home puts the app away", async ({
  page,
  phone,
  signedIn,
}) => {
  await signedIn();
  await phone.launch(SHORTCUT);
  await scanPayCode(page);
  await phone.pressBack();
  await expect(page.getByTestId('pay-code')).toHaveCount(0);
  await expect(page).toHaveURL('/home');
  await page.getByRole('button', { name: 'Top up', exact: true }).click();
  await expect(page.getByLabel('Other amount')).toBeVisible();
  await phone.pressBack();
  // The address changes a moment before the page has left, and until then a press is still the page's.
  await expect(page.getByLabel('Other amount')).toBeHidden();
  await expect(page).toHaveURL('/home');
  expect(phone.isMinimized).toBe(false);
  await phone.pressBack();
  await expect.poll(() => phone.isMinimized).toBe(true);
});
