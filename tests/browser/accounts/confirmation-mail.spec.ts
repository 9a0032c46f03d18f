import {
  button,
  field,
  loseAnswer,
  newAddress,
  newestMail,
  passwordWorks,
  signIn,
  typeCode,
} from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { setForeground, shown, storedText } from '../support/screen.ts';
import { choosePassword, fillIn, letAuthMailAgain, PASSWORD, register } from '../support/sign-up.ts';

test('Resend waits 60 seconds, through a reload, and only the newest code confirms', async ({ page, store }) => {
  const start = Date.now();
  await page.clock.setFixedTime(start);
  const email = await register(page);
  const first = await newestMail(store, email);
  await expect(button(page, 'Resend (60 s)')).toBeDisabled();
  expect(await storedText(page)).not.toContain(PASSWORD);

  await page.clock.setFixedTime(start + 59_000);
  await page.reload();
  await expect(button(page, 'Resend (1 s)')).toBeDisabled();
  await page.clock.setFixedTime(start + 60_000);
  await letAuthMailAgain(store, email);
  await button(page, 'Resend').dblclick();
  await expect(button(page, 'Resend (60 s)')).toBeDisabled();
  expect(await store.mail(email)).toHaveLength(2);

  await typeCode(page, first.code);
  await expect(field(page, 'Code from the mail')).toHaveAccessibleDescription(/wrong or has expired/);
  await typeCode(page, (await newestMail(store, email)).code.replace(/.../, '$& '));
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('the link works once, on another device, and the first device follows on return', async ({
  page,
  store,
  browser,
}) => {
  const { link } = await newestMail(store, await register(page));
  const otherDevice = await browser.newPage({ locale: 'en-GB' });
  await otherDevice.goto(link);
  await button(otherDevice, 'Continue').click();
  await choosePassword(otherDevice, PASSWORD);
  await otherDevice.goto(link);
  await button(otherDevice, 'Continue').click();
  await expect(shown(otherDevice, 'This link no longer works')).toBeVisible();
  await otherDevice.close();

  await setForeground(page, false);
  await setForeground(page, true);
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('a link that gets no connection is not called expired, and can be tried again', async ({ page, store }) => {
  const { link } = await newestMail(store, await register(page));
  await page.route('**/verify', (route) => route.abort(), { times: 1 });
  await page.goto(link);
  await button(page, 'Try again').click();
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('signing in before confirming leads to the code, which still works', async ({ page, store }) => {
  const email = await register(page);
  await page.evaluate(() => localStorage.clear());
  await page.goto('/sign-in');
  await signIn(page, email, PASSWORD);
  await expect(button(page, 'Resend')).toBeEnabled();
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(page.getByTestId('balance')).toBeVisible();
  expect(await passwordWorks(store, email, PASSWORD)).toBe(true);
});

test('a sign-up whose answer is lost leads to the code of the one mail that went', async ({ page, store }) => {
  await loseAnswer(page, '**/signup');
  const email = await register(page);
  expect(await store.mail(email)).toHaveLength(1);
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(shown(page, 'Hello Zoë')).toBeVisible();
});

test('the store’s limit on all mail is not taken for a mail that went', async ({ page }) => {
  const json = { code: 429, error_code: 'over_email_send_rate_limit', msg: 'email rate limit exceeded' };
  await page.route('**/signup', (route) => route.fulfill({ status: 429, json }));
  await page.goto('/register');
  await fillIn(page, { 'E-mail': newAddress() });
  await button(page, 'Create account').click();
  await expect(page.getByRole('alert')).toContainText('Wait a minute');
  await expect(page).toHaveURL('/register');
});

test('after a lost answer to the code, a second mail still leads in', async ({ page, store }) => {
  const email = await register(page);
  await loseAnswer(page, '**/verify');
  await typeCode(page, (await newestMail(store, email)).code);
  await button(page, 'Choose password').click();
  await expect(shown(page, 'If it has an account')).toBeVisible();
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(field(page, 'New password')).toBeVisible();
});

const WAYS_BACK = {
  'a return': (page) => setForeground(page, false).then(() => setForeground(page, true)),
  'a restart': (page) => page.goto('/'),
  'the code': (page) => typeCode(page, '0123456789'),
  async Resend(page) {
    await page.clock.setFixedTime(Date.now() + 61_000);
    await button(page, 'Resend').click();
  },
  async 'Sign in'(page, email) {
    await page.getByRole('link', { name: 'Sign in' }).click();
    await signIn(page, email, PASSWORD);
  },
};

for (const [way, comeBack] of Object.entries(WAYS_BACK)) {
  test(`a link that was opened elsewhere left no password, and ${way} on the first phone says so`, async ({
    page,
    store,
  }) => {
    const email = await register(page);
    await store.auth('verify', { body: { type: 'signup', email, token: (await newestMail(store, email)).code } });
    await comeBack(page, email);
    await expect(shown(page, 'Your account has no password yet')).toBeVisible();
    await expect(shown(page, /wrong|sent again/i)).toHaveCount(0);
  });
}

test('a restart brings the code screen back, with a way to mend the address and a way to cancel', async ({ page }) => {
  const email = await register(page);
  await button(page, 'Wrong address?').click();
  await expect(field(page, 'E-mail')).toHaveValue(email);
  const mended = newAddress();
  await field(page, 'E-mail').fill(mended);
  await button(page, 'Create account').click();
  await expect(shown(page, mended)).toBeVisible();

  await page.goto('/');
  await expect(shown(page, mended)).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
  expect(await storedText(page)).toBe('');
});

test('a wrong code is typed over by the right one, with whatever came along', async ({ page, store }) => {
  const { code } = await newestMail(store, await register(page));
  await expect(field(page, 'Code from the mail')).toHaveAttribute('autocomplete', 'one-time-code');
  await typeCode(page, [...code].map((digit) => (Number(digit) + 1) % 10).join(''));
  await expect(shown(page, /wrong or has expired/)).toBeVisible();
  await expect(field(page, 'Code from the mail')).toBeFocused();
  await page.keyboard.type(`Code: ${code.replace(/...../, '$&-')}\n`);
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('a device that awaits one mail asks before another account’s link signs it in', async ({ page, store }) => {
  const other = await register(page);
  const email = await register(page);
  await page.goto((await newestMail(store, other)).link);
  await expect(shown(page, `Do you want to sign in as ${other}?`)).toBeVisible();
  await button(page, 'Cancel').click();
  await expect(shown(page, email)).toBeVisible();
  expect(await storedText(page)).not.toContain('access_token');
});
