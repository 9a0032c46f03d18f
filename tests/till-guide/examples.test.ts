/** Runs the requests in docs/till.md from top to bottom, and compares each answer with the one printed there. */
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import * as v from 'valibot';
import { expect, onTestFinished, test } from 'vitest';
import * as contract from '#contract';
import { OPENAPI_FILE } from '../../scripts/generate-openapi.ts';
import { call, succeeded } from '../support/http.ts';
import { openStore } from '../support/store.ts';

const EXAMPLE = /```(?:sh|http)\n([^`]+)```\n\n```json\n([^`]+)```/g;
const ANSWERS: Record<string, v.GenericSchema> = {
  charge: contract.chargeAnswer,
  balance: contract.balanceAnswer,
  claim: contract.claimAnswer,
  reverse: contract.reverseAnswer,
  status: contract.statusAnswer,
  find: contract.findAnswer,
  return: contract.returnAnswer,
  totals: contract.totalsAnswer,
  voucher: contract.voucherAnswer,
};

const guide = readFileSync(new URL('../../docs/till.md', import.meta.url), 'utf8');
const openApi = JSON.parse(readFileSync(OPENAPI_FILE, 'utf8'));
const examples = [...guide.matchAll(EXAMPLE)].map(([, request, answer]) => ({
  path: /\/till\/[a-z/]+/.exec(request)?.[0] ?? '',
  headers: [...request.matchAll(/-H "(.+?): (.+?)"/g)].map(([, name, value]) => [name.toLowerCase(), value]),
  request: JSON.parse(request.slice(request.indexOf('{'), request.lastIndexOf('}') + 1)),
  answer,
}));

test('every example in the guide gets the answer that is printed under it', async () => {
  const store = await openStore();
  onTestFinished(store.close);
  await store.setClock('2027-02-28T09:00Z');
  const customer = await store.newCustomer({ balanceCents: 2000, points: 25 });
  const reward = await store.addReward({ title: 'Gratis koffie', pos_code: 'COFFEE', cost_points: 25 });
  const redemption = { requestId: randomUUID(), rewardId: reward.id };
  const { voucherCode } = await succeeded(customer.wallet('POST', 'redemptions', redemption));
  await store.sql("select desk.import_credit('{null}', '{725}', '{85}', 'Anouk', false, '{0042117}')");
  await store.setClock('2027-03-01T09:14:07.412Z');
  // The first example shows the headers of them all.
  const headers = Object.fromEntries(
    examples[0].headers.map(([name, value]) => [name, value.replace('$TILL_SECRET', store.tills[0].secret)]),
  );

  // What is random differs from the guide, but stays the same thing from one example to the next.
  const actualOf = new Map<string, string>();
  const parse = (text: string) => JSON.parse(text, (_key, value) => actualOf.get(value) ?? value);
  const withoutZone = (key: string, value: string) => (key === 'createdAt' ? Date.parse(value) : value);
  const comparable = (answer: object) => JSON.parse(JSON.stringify(answer), withoutZone);

  for (const { path, request, answer } of examples) {
    if (request.token && !actualOf.has(request.token)) actualOf.set(request.token, await customer.payToken());
    if (request.code) actualOf.set(request.code, contract.formatCode(voucherCode));
    if (path === '/till/balance') {
      // The basket's chapter begins here, after a top-up.
      await store.fund(customer.id, 8760);
      actualOf.set(JSON.parse(answer).vouchers[0].code, voucherCode);
    }
    const body = parse(JSON.stringify(request));
    const actual = await call(`${store.origin}/functions/v1${path}`, { headers, body });

    const { chargeId, returnId, code } = JSON.parse(answer);
    if (returnId) actualOf.set(returnId, actual.body.returnId);
    if (chargeId && !actualOf.has(chargeId))
      actualOf
        .set(chargeId, actual.body.chargeId)
        .set(contract.referenceOf(chargeId), contract.referenceOf(actual.body.chargeId));
    expect(comparable(actual.body), JSON.stringify(request)).toEqual(comparable(parse(answer)));
    expect(actual.status).toBe(code ? 400 : 200);
    if (!code) v.parse(ANSWERS[path.split('/')[2]], actual.body);
  }
});

test('no block of the guide is left out, and it shows every call of the OpenAPI file', () => {
  expect(guide.match(/^```\w+/gm)).toHaveLength(examples.length * 2);
  expect(new Set(examples.map(({ path }) => path))).toEqual(new Set(Object.keys(openApi.paths)));
});

test('the guide explains every reason and detail of a decline', () => {
  const lists = JSON.stringify(openApi.components.schemas).match(/(?<="enum":)\[.+?\]/g) ?? [];
  const words = lists.flatMap((list) => JSON.parse(list));
  expect(words).toContain('already_approved');
  expect(words.filter((word) => !guide.includes(`\`${word}\``))).toEqual([]);
});
