import { once } from 'node:events';
import { createServer } from 'node:http';
import { getRequestListener } from '@hono/node-server';
import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';
import { mountFunctions } from '../../sandbox/functions.ts';
import { serve } from '../../supabase/functions/_shared/deployed.ts';
import { readMollieSettings } from '../../supabase/functions/_shared/settings.ts';
import { openStore, type Store } from '../support/store.ts';
import { examine, faultSaying, runDoctor } from './support/run-doctor.ts';

const FUNCTION_CHECKS = ['wallet function', 'till function', 'upkeep function', 'webhook'];

let store: Store;
beforeAll(async () => {
  store = await openStore();
});
afterAll(() => store.close());

async function gateway(listener) {
  const server = createServer(listener).listen(0, '127.0.0.1');
  await once(server, 'listening');
  onTestFinished(() => server.close().closeAllConnections());
  return `http://127.0.0.1:${server.address().port}`;
}

async function examineWith(options) {
  const other = await openStore(options);
  onTestFinished(other.close);
  return examine(other.databaseUrl, other.origin);
}

test('without an address the functions are not checked, and it says so', async () => {
  expect((await examine(store.databaseUrl)).functions).toMatchObject({
    status: 'warning',
    mend: expect.stringContaining('--url'),
  });
});

test('any address of the project will do, and text that is no address is refused', async () => {
  expect((await examine(store.databaseUrl, ` ${store.origin}/functions/v1/till/ `)).webhook.status).toBe('ok');
  expect((await runDoctor(store.databaseUrl, '--url', 'project.example')).message).toContain('starts with https://');
});

test.each([
  ['verify_jwt is on', 401, '{"code":401,"message":"Missing authorization header"}', faultSaying(/JWT/, /verify_jwt/)],
  ['nothing is deployed', 404, '{"code":"NOT_FOUND"}', faultSaying(/not deployed/, /functions deploy/)],
  [
    'they crash at start',
    503,
    '{"code":"BOOT_ERROR","message":"Failed to start"}',
    faultSaying(/503: Failed to start/, /log/),
  ],
  ["the address is the web app's", 200, '<html>', faultSaying(/not JSON/, /Check the address/)],
])('every function is a fault when %s', async (_, status, body, fault) => {
  const findings = await examine(
    store.databaseUrl,
    await gateway((_, response) => response.writeHead(status).end(body)),
  );
  for (const check of FUNCTION_CHECKS) expect(findings[check], check).toMatchObject(fault);
  expect(findings['Mollie key'].status).toBe('warning');
});

test('a project that does not answer is a fault', async () => {
  const findings = await examine(store.databaseUrl, await gateway((request) => request.destroy()));
  for (const check of FUNCTION_CHECKS) expect(findings[check]).toMatchObject(faultSaying(/No answer/, /paused/));
});

test("a server's text cannot steer the terminal", async () => {
  const url = await gateway((_, response) => response.writeHead(500).end('{"message":"\\u001b[2J\\nok"}'));
  expect((await runDoctor(store.databaseUrl, '--url', url)).stdout).toContain('500: \uFFFD[2J\uFFFDok');
});

test('a missing secret is named', async () => {
  const { fetch } = serve('mollie-webhook', () => readMollieSettings({ SUPABASE_URL: store.origin }));
  const findings = await examineWith({ functions: async () => ({ handle: getRequestListener(fetch), close() {} }) });
  expect(findings['Mollie key']).toMatchObject(faultSaying(/MOLLIE_API_KEY is not set/, /secrets set/));
});

test('a key that Mollie refuses is told apart from Mollie being down', async () => {
  const refused = await examineWith({ mollie: { apiKey: 'test_withdrawn' } });
  expect(refused['Mollie key']).toMatchObject(faultSaying(/Mollie refuses/, /secrets set/));
  expect(refused.webhook.status).toBe('ok');

  store.mollie.setFaults({ down: true });
  onTestFinished(() => store.mollie.setFaults({}));
  expect((await examine(store.databaseUrl, store.origin))['Mollie key']).toMatchObject(
    faultSaying(/did not answer/, /again/),
  );
});

test.each([
  ['a wrong password or user', (url) => url.replace('postgres@', 'nobody@')],
  ['a wrong database', (url) => url.replace('?', '_gone?')],
])('functions that cannot reach the database are a fault: %s', async (_, spoil) => {
  const findings = await examineWith({
    functions: (settings) => mountFunctions({ ...settings, databaseUrl: spoil(settings.databaseUrl) }),
  });
  for (const check of ['till function', 'webhook']) {
    expect(findings[check]).toMatchObject(faultSaying(/database/, /DATABASE_POOLER_URL/));
  }
});
