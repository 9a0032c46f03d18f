import fc from 'fast-check';
import { expect, test } from 'vitest';
import { findUnconserved, readAccounts } from '../support/conservation.ts';
import { store, useStore } from '../support/store-under-test.ts';
import { flowsOf } from './flows.ts';
import { MOVES } from './moves.ts';
import { startRun } from './run.ts';
import { SECOND } from './world.ts';

useStore();

/** Set these to look further than the run that everybody gets. */
const SEED = Number(process.env.MODEL_SEED ?? 2027);
const RUNS = Number(process.env.MODEL_RUNS ?? 30);
/** Finding the shortest run that fails takes minutes, so it is done on request. */
const SHRINKS = Boolean(process.env.MODEL_SHRINK);

/** Just before a midnight, or on the eve of a change of summer time, or a voucher's life before one. */
const STARTS = [
  '2027-01-14T23:59:30+01:00',
  '2027-03-01T10:00+01:00',
  '2027-03-27T23:59:00+01:00',
  '2027-10-30T23:59:00+02:00',
];

/** A run that never met one of these would prove less than it seems to. */
const MUST_MEET = `
  charge:approved charge:approved:replayed charge:approved:possibleDuplicateOf charge:request_conflict
  charge:insufficient_funds charge:token_expired charge:token_expired:token_unknown charge:account_blocked
  charge:token_used charge:token_used:already_approved charge:token_used:reversed:replayed
  charge:approved:vouchers charge:approved:pointsTimes charge:voucher_used charge:voucher_unknown charge:invalid_request
  takeReturn:returned takeReturn:returned:replayed takeReturn:exceeds_charge takeReturn:request_conflict deskReturn
  balance:approved:vouchers reverse:invalid_request reverse:reversed reverse:too_late reverse:charge_not_found
  topUp:open topUp:paid topUp:balance_limit topUp:provider_refused topUp:provider_unavailable topUp:request_conflict
  refresh:paid refresh:not_found redeem redeem:out_of_stock redeem:insufficient_points redeem:balance_limit
  useVoucher:approved useVoucher:approved:replayed useVoucher:voucher_used useVoucher:voucher_expired
  undoVoucher:approved undoVoucher:voucher_used:too_late payToken:session_ended payToken:account_blocked
  deleteAccount takeReturn:charge_not_found:account_deleted accept settle writeOff setEmail answerMail moveWaiting
  cancelWaiting importCredit:request_conflict claim:approved claim:approved:replayed claim:card_unknown
  claim:card_claimed claim:card_claimed:undone:replayed deskClaim undoClaim`
  .trim()
  .split(/\s+/);

const wentBack = (topUp) => topUp.payment?.returns.some(({ booked }) => booked);
const writtenOffEver = (world, who) =>
  world.deskFlows.reduce((sum, [whose, flow, cents]) => sum + (whose === who && flow === 'writtenOff' ? cents : 0), 0);

/** The same, for what no single answer shows. */
const SITUATIONS = {
  'a points debt': ({ customers }) => customers.some(({ points }) => points < 0),
  'a shortfall': ({ customers }) => customers.some(({ shortfall }) => shortfall > 0),
  'a write-off recovered': (world) => world.customers.some((one, who) => one.writtenOff < writtenOffEver(world, who)),
  'a bonus kept after a refund': ({ topUps }) => topUps.some((one) => one.keptBonusCents > 0 && wentBack(one)),
  'a bonus lost': ({ topUps }) => topUps.some((one) => one.keptBonusCents < one.bookedBonusCents),
  'a refund after a deletion': ({ topUps, customers }) =>
    topUps.some((one) => customers[one.who].status === 'deleted' && wentBack(one)),
  'credit that waits for proof': ({ imports, mailboxes }) =>
    imports.some(({ waitsFor }) => waitsFor && mailboxes.some(({ address }) => address === waitsFor)),
  'imported credit booked': ({ imports }) => imports.some(({ who }) => who !== undefined),
};

const move = fc.record({
  name: fc.oneof(...Object.entries(MOVES).map(([name, [weight]]) => ({ weight, arbitrary: fc.constant(name) }))),
  choices: fc.array(fc.noBias(fc.nat(839)), { minLength: 12, maxLength: 12 }),
});
const balances = fc.tuple(fc.constantFrom(3000, 20_000, 90_000), fc.constantFrom(500, 60_000));
const moves = fc.array(move, { maxLength: 150, size: 'max' });

function outcomeOf({ op }, answer) {
  const flags = ['replayed', 'possibleDuplicateOf', 'vouchers', 'pointsTimes'].filter((flag) => answer[flag]);
  return [op, answer.reason ?? answer.code ?? answer.result ?? answer.state, answer.detail, ...flags]
    .filter(Boolean)
    .join(':');
}

test('random runs of every operation, with repeats and clock jumps, agree with the model and conserve money', {
  timeout: RUNS * 20_000,
}, async () => {
  const met = new Set();

  async function agreesWithModel(start, startingBalances, plan) {
    const accountsBefore = await readAccounts(store.sql);
    const run = await startRun(startingBalances, 0);
    await run.setClock(Date.parse(start));
    const sent = [];
    async function play(message) {
      // Charges are ordered by their time, so no two get the same.
      if (message.op === 'charge') await run.setClock(run.world.now + SECOND);
      const answer = await run.play(message);
      sent.push({ message, answer });
      met.add(outcomeOf(message, answer));
      for (const [name, isMet] of Object.entries(SITUATIONS)) if (isMet(run.world)) met.add(name);
      return answer;
    }
    for (const { name, choices } of plan) {
      let used = 0;
      const pick = (options) => options[choices[used++ % choices.length] % options.length];
      await MOVES[name][1]({ ...run, play, pick, sent });
    }

    await play({ op: 'upkeep' });
    const flows = flowsOf(run.world, startingBalances).map(([who, ...flow]) => [run.users[who]?.id, ...flow]);
    const faults = await findUnconserved(store.sql, flows, accountsBefore);
    expect(faults, JSON.stringify(faults)).toEqual([]);
  }

  await fc.assert(fc.asyncProperty(fc.constantFrom(...STARTS), balances, moves, agreesWithModel), {
    seed: SEED,
    numRuns: RUNS,
    unbiased: true,
    endOnFailure: !SHRINKS,
    includeErrorInReport: true,
    // Bounds the shrinking of a failure.
    interruptAfterTimeLimit: RUNS * 15_000,
    markInterruptAsFailure: true,
  });
  // Another seed looks further, and need not take every road.
  if (process.env.MODEL_SEED) return;
  expect([...MUST_MEET, ...Object.keys(SITUATIONS)].filter((outcome) => !met.has(outcome))).toEqual([]);
});
