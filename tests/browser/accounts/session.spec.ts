import { button, signIn } from '../support/account.ts';
import { expect, storeSession, test } from '../support/fixtures.ts';
import { API, countRequests } from '../support/network.ts';
import { scanPayCode, storedText } from '../support/screen.ts';

for (const path of ['/home', '/pay']) {
  test(`a session that was ended elsewhere leads from ${path} to Sign in, and leaves nothing behind`, async ({
    page,
    openApp,
  }) => {
    await page.clock.install();
    const customer = await openApp('/home', { balanceCents: 2000 });
    await expect.poll(() => storedText(page)).toContain('balance_cents');
    await page.goto('/icons/icon.svg');
    await customer.signOut();
    await page.goto(path);

    await expect(page.getByRole('heading', { name: 'Sign in' })).toBeVisible();
    await expect(page).toHaveURL('/sign-in');
    await page.clock.runFor(1000);
    expect(await storedText(page)).toBe('');
    await expect(page.locator('body')).not.toContainText('€20,00');
  });
}

test('an access token that the server refuses is renewed once, for all the calls that need it', async ({
  page,
  store,
}) => {
  const { session } = await store.newCustomer({ balanceCents: 2000 });
  await storeSession(page, store.origin, { ...session, access_token: `${session.access_token.slice(0, -8)}AAAAAAAA` });
  const renewals = countRequests(page, 'grant_type=refresh_token');
  const live = page.waitForResponse((response) => response.url().includes('/rpc/news') && response.ok());
  await page.goto('/home');
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  await live;
  expect(renewals()).toBe(1);
});

test('a fault of the sign-in server, or a proxy’s refusal, ends no session', async ({ page, store }) => {
  const { session } = await store.newCustomer({ balanceCents: 2000 });
  await storeSession(page, store.origin, { ...session, expires_at: 1 });
  for (const answer of [
    { status: 500, json: {} },
    { status: 429, json: {} },
    { status: 403, body: '<h1>Blocked</h1>' },
    { status: 401, json: { message: 'Invalid API key' } },
    { status: 400, json: { error: 'Bad request' } },
  ]) {
    await page.route('**/auth/v1/token*', (route) => route.fulfill(answer));
    await page.goto('/home');
    await expect(page.getByRole('heading', { name: 'This did not load' })).toBeVisible();
  }
  await page.unroute('**/auth/v1/token*');
  await page.getByRole('button', { name: 'Try again' }).click();
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
});

test('a spell of 401 from the Data API sign nobody out, renew nothing, and the screen fills', async ({
  page,
  store,
}) => {
  const { session } = await store.newCustomer({ balanceCents: 2000 });
  await storeSession(page, store.origin, session);
  const renewals = countRequests(page, 'grant_type=refresh_token');
  const tries = new Map<string, number>();
  await page.route(/\/(rest|functions)\/v1\//, (route) => {
    const url = route.request().url();
    tries.set(url, (tries.get(url) ?? 0) + 1);
    const json = { code: 'PGRST303', details: null, hint: null, message: 'JWT issued at future' };
    return tries.get(url) <= 2 ? route.fulfill({ status: 401, json }) : route.fallback();
  });
  await page.goto('/home');
  await expect(page.getByTestId('balance')).toHaveText('€20,00', { timeout: 10_000 });
  expect(renewals()).toBe(0);
});

test('a renewal that gets 429 leaves the access token in use while it is valid', async ({ page, store }) => {
  const { session } = await store.newCustomer({ balanceCents: 2000 });
  const now = Date.now();
  await page.clock.setFixedTime(now);
  await storeSession(page, store.origin, { ...session, expires_at: Math.floor(now / 1000) + 10 });
  const json = { code: 429, error_code: 'over_request_rate_limit', msg: 'Request rate limit reached' };
  await page.route('**/auth/v1/token*', (route) => route.fulfill({ status: 429, json }));
  const renewals = countRequests(page, 'grant_type=refresh_token');
  await page.goto('/pay');
  await scanPayCode(page);
  expect(renewals()).toBeGreaterThan(0);
});

test('a phone whose clock is a day ahead renews nothing after signing in', async ({ page, store }) => {
  const { email, password } = await store.newCustomer({ balanceCents: 2000 });
  await page.clock.setFixedTime(Date.now() + 24 * 3_600_000);
  const renewals = countRequests(page, 'grant_type=refresh_token');
  await page.goto('/sign-in');
  await signIn(page, email, password);
  await expect(page.getByTestId('balance')).toHaveText('€20,00');
  expect(renewals()).toBe(0);
});

for (const isRestarted of [false, true]) {
  test(`a sign-out offline ends the server’s session ${isRestarted ? 'after a restart' : 'on reconnecting'}`, async ({
    page,
    context,
    openApp,
  }) => {
    const customer = await openApp('/profile');
    await expect.poll(() => storedText(page)).toContain('customer_number');
    const failed = page.waitForEvent('requestfailed', (request) => request.url().endsWith('/sign-out'));
    await context.route(API, (route) => route.abort());
    await button(page, 'Sign out').click();
    await failed;
    await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
    expect(await storedText(page)).not.toMatch(/token|Sanne|example/);
    expect(await page.content()).not.toContain('Sanne');
    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(200);

    if (isRestarted) await page.goto('/icons/icon.svg');
    await context.unroute(API);
    if (isRestarted) await page.goto('/');
    await expect.poll(() => storedText(page), { timeout: 10_000 }).toBe('');
    expect((await customer.wallet('POST', 'pay-tokens')).status).toBe(401);
  });
}

test('signing out in one tab signs out the other, which stores nothing again', async ({ page, context, openApp }) => {
  await openApp('/home', { balanceCents: 2000 });
  await expect(page.getByTestId('balance')).toBeVisible();
  const other = await context.newPage();
  await other.goto('/icons/icon.svg');
  await other.evaluate(() => localStorage.removeItem('session'));
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();
  expect(await storedText(page)).toBe('');
});

test('a visitor who asks for Pay gets it after signing in', async ({ page, store }) => {
  const { email, password } = await store.newCustomer();
  await page.goto('/pay');
  await page.getByLabel('E-mail').fill(email);
  await page.getByLabel('Password', { exact: true }).fill(password);
  await page.getByRole('button', { name: 'Sign in' }).click();
  await scanPayCode(page);
  await page.getByRole('button', { name: 'Close' }).click();
  await expect(page).toHaveURL('/home');
  await expect(page.getByTestId('balance')).toBeVisible();
});

test('damaged storage and unknown addresses lead to a first screen', async ({ page, store, openApp }) => {
  await storeSession(page, store.origin, { access_token: 7 });
  await page.goto('/nowhere');
  await expect(page.getByRole('link', { name: 'Create account' })).toBeVisible();

  await page.evaluate(() => localStorage.setItem('cache', '{"clientState":'));
  await openApp('/home/nowhere');
  await expect(page.getByTestId('balance')).toHaveText('€0,00');
  await expect(page).toHaveURL('/home');
});
