import { expect, test } from 'vitest';
import { isEmailAddress } from '#contract';
import { store, useStore } from '../support/store-under-test.ts';

useStore();

test.each([
  ["zoe.d'hondt+shop@mail.example.be", true],
  ['a@xn--bcher-kva.xn--p1ai', true],
  [`${'a'.repeat(242)}@example.com`, true],
  [`${'a'.repeat(243)}@example.com`, false],
  ['sanne@example', false],
  ['sanne@example.c', false],
  ['sanne..devries@example.com', false],
  ['sanne@-example.com', false],
  ['san ne@example.com', false],
  ['zoë@example.com', false],
  ['sanne@example.com\nbcc:x@example.com', false],
])('forms, files and the desk agree on the address %j', async (address, isGood) => {
  const inSql = store.sql('select private.email_address($1)', [address]).then(
    () => true,
    () => false,
  );
  expect([isEmailAddress(address), await inSql]).toEqual([isGood, isGood]);
});
