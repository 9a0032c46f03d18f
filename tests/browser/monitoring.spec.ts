import { execFile } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, rmSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { promisify } from 'node:util';
import { expect, storeSession, test } from './support/fixtures.ts';
import { countRequests } from './support/network.ts';
import { scanPayCode } from './support/screen.ts';

test('Sentry gets the user id after a failed call, and no amount, e-mail address, token or expected refusal', async ({
  context,
  store,
}) => {
  const envelopes: string[] = [];
  const sentry = createServer(async (request, response) => {
    envelopes.push(await text(request));
    response.writeHead(200, { 'access-control-allow-origin': '*' }).end('{}');
  }).listen(0, '127.0.0.1');
  await once(sentry, 'listening');
  const outDir = mkdtempSync(join(tmpdir(), 'store-credit-app-'));

  try {
    // The address is set at build time, so this test has a build of its own.
    const build = ['node_modules/vite/bin/vite.js', 'build', '--config', 'app/vite.config.ts', '--outDir', outDir];
    const env = {
      ...process.env,
      VITE_SUPABASE_URL: '',
      VITE_SUPABASE_PUBLISHABLE_KEY: store.publishableKey,
      VITE_SENTRY_DSN: `http://public@127.0.0.1:${(sentry.address() as AddressInfo).port}/1`,
    };
    await promisify(execFile)(process.execPath, build, { env });
    const page = await context.newPage();
    await page.route('**/assets/*', (route) =>
      route.fulfill({ path: join(outDir, new URL(route.request().url()).pathname) }),
    );
    await page.route(/\/top-up\?|\/pay$/, async (route) =>
      route.fulfill({ response: await route.fetch(), path: join(outDir, 'index.html') }),
    );
    // Chromium takes a page that a test has answered for one from the internet.
    await context.grantPermissions(['local-network-access']);
    const customer = await store.newCustomer({ balanceCents: 43_217, email: 'zoe.marker@example.com' });
    await storeSession(page, store.origin, customer.session);

    // This one fails before Sentry has loaded.
    await page.route('**/rpc/overview', (route) => route.fulfill({ status: 500, json: { message: customer.email } }));
    await page.goto('/pay');
    const token = await scanPayCode(page);
    await expect.poll(() => envelopes.join()).toContain('/rest/v1/rpc/overview answered 500');

    await page.unroute('**/rpc/overview');
    await page.route('**/wallet/top-ups', (route) => route.fulfill({ status: 503, json: { message: 'For €87,65' } }));
    const limited = { status: 429, json: { code: 'rate_limited', message: 'Too many.' } };
    await page.route('**/wallet/top-ups', (route) => route.fulfill(limited), { times: 1 });
    await page.goto('/top-up?cents=8765');
    await page.getByRole('button', { name: 'Pay €87,65' }).click();
    await page.getByRole('alert').waitFor();
    await page.getByRole('button', { name: 'Pay €87,65' }).click();
    await page.evaluate((secrets) => {
      console.error(secrets);
      void Promise.reject({ secrets });
      setTimeout(() => {
        throw new TypeError(secrets);
      });
    }, `${customer.email} ${token} €432,17`);
    for (const summary of ['/wallet/top-ups answered 503', 'Uncaught error', 'Unhandled rejection']) {
      await expect.poll(() => envelopes.join()).toContain(summary);
    }

    const events = envelopes.map((envelope) => JSON.parse(envelope.split('\n')[2]));
    for (const event of events) expect(event.user.id).toBe(customer.session.user.id);
    const { access_token, refresh_token } = customer.session;
    for (const secret of [customer.email, token, access_token, refresh_token, 'Sanne', '€', 'cents', 'answered 429']) {
      expect(envelopes.join()).not.toContain(secret);
    }
    const withoutPositions = JSON.stringify(events, (key, value) => (/^(colno|timestamp)$/.test(key) ? 0 : value));
    expect(withoutPositions).not.toMatch(/(?<![\w-])(432[.,]?17|87[.,]?65)(?![\w-])/);
  } finally {
    sentry.close();
    rmSync(outDir, { recursive: true });
  }
});

test('without a DSN, Sentry is never loaded', async ({ page, openApp }) => {
  const loads = countRequests(page, 'sentry');
  const idleWork = page.waitForRequest('**/rpc/recent_receipts');
  await page.route('**/rpc/overview', (route) => route.fulfill({ status: 500, json: {} }));
  await openApp();
  await idleWork;
  expect(loads()).toBe(0);
});
