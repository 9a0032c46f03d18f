import { afterAll, beforeAll, expect, test } from 'vitest';
import { publishableKey } from '../../sandbox/publishable-key.js';
import { createRealtimeSchema } from '../../sandbox/realtime/messages.ts';
import { type Desk, failed, openDesk } from '../cli/support/desk.ts';
import { examine, faultSaying } from './support/run-doctor.ts';

let desk: Desk;
beforeAll(async () => {
  desk = await openDesk();
});
afterAll(() => desk.close());

const found = async () => (await examine(desk.databaseUrl, desk.origin)).Realtime;
const setUp = (key = publishableKey) => desk.run('set-up-realtime --url', desk.origin, '--publishable-key', key);
const warningSaying = (finding, mend) => ({ ...faultSaying(finding, mend), status: 'warning' });

test('in a new project doctor names the step, which waits for Realtime’s tables and is safe to repeat', async () => {
  await desk.sql('drop schema realtime cascade; delete from private.realtime_setup');
  expect(await found()).toMatchObject(warningSaying(/not set up/, /set-up-realtime/));
  expect(await setUp('sb_secret_abc')).toMatchObject(failed(2, /sb_publishable_/));

  const upgrade = desk.realtime.upgrade.bind(desk.realtime);
  desk.realtime.upgrade = (...exchange) => {
    desk.realtime.upgrade = upgrade;
    void createRealtimeSchema({ query: async (text) => ({ rows: await desk.sql(text) }) }).then(() =>
      upgrade(...exchange),
    );
  };
  for (let run = 0; run < 2; run++) expect(await setUp()).toMatchObject({ code: 0 });
  expect((await found()).status).toBe('ok');
});

test.each([
  ['silent', /did not arrive/, /log/],
  ['down', /let nobody in/, /Realtime is on/],
  ['over_quota', /Too many connected users/, /limits/],
])('a Realtime that is %s is a warning that says what to do', async (mode, finding, mend) => {
  desk.realtime.setMode(mode);
  expect(await found()).toMatchObject(warningSaying(finding, mend));
});

test('a policy that is not ours is a fault', async () => {
  await desk.sql('create policy "Everybody" on realtime.messages for select to authenticated using (true)');
  expect(await found()).toMatchObject(faultSaying(/hear or send/, /drop policy "Everybody" on realtime.messages;/));
});
