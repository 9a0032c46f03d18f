import {
  acceptTerms,
  button,
  field,
  newAddress,
  newestMail,
  passwordWorks,
  signIn,
  typeCode,
} from '../support/account.ts';
import { expect, test } from '../support/fixtures.ts';
import { shown, storedText } from '../support/screen.ts';
import { choosePassword, customerOf, fillIn, letAuthMailAgain, PASSWORD, register } from '../support/sign-up.ts';

test('acceptance 1: a newcomer registers and confirms, and has €0,00, 0 points and an empty History', async ({
  page,
  store,
}) => {
  const email = newAddress();
  await page.goto('/');
  await page.getByRole('link', { name: 'Create account' }).click();
  await fillIn(page, { 'E-mail': ` ${email.toUpperCase()} `, 'Mobile number (optional)': '06-12 34 56 78' });
  await button(page, 'Create account').dblclick();
  await expect(shown(page, email)).toBeVisible();
  expect(await store.mail(email)).toHaveLength(1);

  await page.goto((await newestMail(store, email)).link);
  await expect(page.getByTestId('balance')).toHaveText('€0,00');
  await expect(page).toHaveURL('/home');
  await expect(shown(page, '0 points').first()).toBeVisible();
  await page.getByRole('tab', { name: 'History' }).click();
  await expect(page.getByRole('heading', { name: 'History' })).toBeVisible();
  await expect(shown(page, 'No transactions yet.')).toHaveCount(1);

  const [{ terms_version }] = await store.sql('select terms_version from settings');
  expect(await customerOf(store, email)).toMatchObject({
    first_name: 'Zoë',
    last_name: "van 't Hof",
    phone: '+31 6 12345678',
    language: 'en',
    terms_version,
    terms_accepted_at: expect.any(Date),
  });
});

test('acceptance 2: a password of 6 characters gets an inline error, and no account is created', async ({
  page,
  store,
}) => {
  const email = newAddress();
  await page.goto('/register');
  await fillIn(page, { 'E-mail': email, Password: 'abc123' });
  await button(page, 'Create account').click();
  await expect(field(page, 'Password')).toHaveAccessibleDescription('Too short: use at least 8 characters.');
  await expect(field(page, 'Password')).toBeFocused();
  expect(await store.sql('select from auth.users where email = $1', [email])).toEqual([]);
});

test('the terms must be accepted, and reading them loses nothing that was typed', async ({ page }) => {
  await page.goto('/register');
  await button(page, 'Create account').click();
  await expect(field(page, 'First name')).toBeFocused();
  await expect(page.getByRole('checkbox').getByRole('alert')).toHaveText('Accept the terms to continue.');
  await field(page, 'First name').fill('Zoë');
  await expect(field(page, 'First name')).toHaveAccessibleDescription('');
  await page.getByRole('link', { name: 'Terms' }).click();
  await expect(shown(page, 'It cannot be refunded, and it cannot be transferred.')).toBeVisible();
  await page.goBack();
  await expect(field(page, 'First name')).toHaveValue('Zoë');
});

test('a registration that gets no connection keeps the form, and the toast retries it', async ({ page, store }) => {
  const email = newAddress();
  await page.goto('/register');
  await fillIn(page, { 'E-mail': email });
  await page.route('**/signup', (route) => route.abort(), { times: 1 });
  await button(page, 'Create account').click();
  await expect(page.getByRole('alert')).toContainText('No connection');
  await button(page, 'Retry').click();
  await expect(shown(page, email)).toBeVisible();
  expect(await store.mail(email)).toHaveLength(1);
});

test("a stranger's sign-up leaves no password on the owner's wallet, and Home shows its details to be checked", async ({
  page,
  store,
}) => {
  const stranger = { 'First name': 'Stranger', 'Mobile number (optional)': '0612345678', Password: 'stranger-1' };
  const email = await register(page, newAddress(), stranger);
  await page.goto((await newestMail(store, email)).link); // This forgets the form, as another device would.
  await expect(shown(page, "Stranger van 't Hof, +31 6 12345678")).toBeVisible();
  await expect(page.getByTestId('balance')).toHaveText('€0,00');
  expect(await passwordWorks(store, email, 'stranger-1')).toBe(false);

  await choosePassword(page, PASSWORD, { 'First name': 'Zoë', 'Mobile number (optional)': '' });
  await expect(shown(page, 'Hello Zoë')).toBeVisible();
  expect(await customerOf(store, email)).toMatchObject({ phone: null });
  expect([await passwordWorks(store, email, PASSWORD), await passwordWorks(store, email, 'stranger-1')]).toEqual([
    true,
    false,
  ]);
});

test('of two forms, the last one’s name is there when the link is opened elsewhere', async ({ page, store }) => {
  const email = await register(page, newAddress(), { 'First name': 'Zeo' });
  await register(page, email);
  await page.goto((await newestMail(store, email)).link);
  await expect(shown(page, "Zoë van 't Hof, no mobile number")).toBeVisible();
});

test('whoever signs in before confirming is shown the details of a later form', async ({ page, store }) => {
  const email = await register(page);
  await register(page, email, { 'First name': 'Stranger', Password: 'stranger-1' });
  await page.goto('/sign-in');
  await signIn(page, email, PASSWORD);
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(shown(page, "check that this is right: Stranger van 't Hof")).toBeVisible();
});

test('a password is typed once, also when the mail is confirmed two hours later', async ({ page, store }) => {
  const email = await register(page);
  await store.sql("update auth.users set created_at = now() - interval '2 hours' where email = $1", [email]);
  await typeCode(page, (await newestMail(store, email)).code);
  await expect(shown(page, 'Hello Zoë')).toBeVisible();
  expect(await passwordWorks(store, email, PASSWORD)).toBe(true);
  expect(await storedText(page)).not.toContain(PASSWORD);
});

test('the tab that holds the form sets its password when the link opens in another tab', async ({
  page,
  context,
  store,
}) => {
  const email = await register(page);
  const tab = await context.newPage();
  await tab.goto((await newestMail(store, email)).link);
  await expect.poll(() => passwordWorks(store, email, PASSWORD)).toBe(true);
  await expect(shown(page, 'Hello Zoë')).toBeVisible();
});

test('a form that is still held never replaces a password that was chosen later', async ({ page, context, store }) => {
  const email = await register(page);
  const token = (await newestMail(store, email)).code;
  const { body: session } = await store.auth('verify', { body: { type: 'signup', email, token } });
  await store.auth('user', { method: 'PUT', bearer: session.access_token, body: { password: 'later-2027' } });
  const tab = await context.newPage();
  await tab.goto('/icons/icon.svg');
  const checked = page.waitForResponse('**/customers?*needs_password*');
  await tab.evaluate((text) => localStorage.setItem('session', text), JSON.stringify(session));
  expect(await (await checked).json()).toEqual([]);
  await expect(page.getByTestId('balance')).toBeVisible();
  expect(await passwordWorks(store, email, 'later-2027')).toBe(true);
});

for (const isReloaded of [false, true]) {
  test(`after going back for another password, ${isReloaded ? 'and a reload, the app asks' : 'that one counts'}`, async ({
    page,
    store,
  }) => {
    const email = await register(page, newAddress(), { Password: 'first-2027' });
    await expect(field(page, 'Password')).toBeHidden();
    await button(page, 'Back').click();
    await field(page, 'Password').fill(PASSWORD);
    await button(page, 'Create account').click();
    await expect(page).toHaveURL('/check-email');
    if (isReloaded) await page.reload();
    await typeCode(page, (await newestMail(store, email)).code);
    await expect(shown(page, isReloaded ? 'Choose a password first' : 'Hello Zoë')).toBeVisible();
    expect(await passwordWorks(store, email, 'first-2027')).toBe(false);
    expect(await passwordWorks(store, email, PASSWORD)).toBe(!isReloaded);
  });
}

test('a sign-up that is cancelled leaves nothing in the form for the next person', async ({ page }) => {
  await page.goto('/');
  await page.getByRole('link', { name: 'Create account' }).click();
  await fillIn(page, { 'E-mail': newAddress() });
  await button(page, 'Create account').click();
  await button(page, 'Cancel').click();
  await page.getByRole('link', { name: 'Create account' }).click();
  await expect(field(page, 'Password')).toBeEmpty();
  await expect(page.getByRole('checkbox')).not.toBeChecked();
});

for (const when of ['at once', 'later']) {
  test(`of two forms for one address, sent ${when}, the one that is confirmed counts`, async ({ page, store }) => {
    const email = await register(page, newAddress(), { 'First name': 'Stranger', Password: 'stranger-1' });
    if (when === 'later') await letAuthMailAgain(store, email);
    await register(page, email);
    await typeCode(page, (await newestMail(store, email)).code);
    await expect(shown(page, 'Hello Zoë')).toBeVisible();
    expect(await passwordWorks(store, email, 'stranger-1')).toBe(false);
    expect(await passwordWorks(store, email, PASSWORD)).toBe(true);
  });
}

test('registering a known address changes nothing, and points to Sign in', async ({ page, store }) => {
  const { email, password } = await store.newCustomer();
  await register(page, email);
  await page.getByRole('link', { name: 'Sign in' }).click();
  await signIn(page, email, password);
  await expect(shown(page, 'Hello Sanne')).toBeVisible();
});

test('the language that a visitor picks outlasts a reload, and becomes the account’s', async ({ page, store }) => {
  const email = newAddress();
  await page.goto('/');
  await button(page, 'Nederlands').click();
  await page.reload();
  await page.getByRole('link', { name: 'Account aanmaken' }).click();
  const typed = { Voornaam: 'Jan', Achternaam: 'Smit', 'E-mailadres': email, Wachtwoord: PASSWORD };
  for (const [label, value] of Object.entries(typed)) await field(page, label).fill(value);
  await acceptTerms(page);
  await field(page, 'Wachtwoord').press('Enter');
  await expect(shown(page, email)).toBeVisible();
  expect(await customerOf(store, email)).toMatchObject({ language: 'nl', phone: null });
});
