/** A run's money as Mollie, the tills and the desk saw it. It reads what happened, and none of the model's balances. */
import { sumOf } from './payment-rules.ts';
import { REWARDS } from './world.ts';

function topUpFlows({ who, amountCents, payment, bookedBonusCents, bonusFromCents }) {
  const wentBack = sumOf(payment.returns.filter(({ undone }) => !undone));
  return [
    [who, 'paid', amountCents],
    [who, 'wentBack', Math.min(wentBack, amountCents)],
    [who, 'wentBackTwice', Math.max(wentBack - amountCents, 0)],
    [who, 'topUpBonus', bookedBonusCents],
    [who, 'bonusLost', amountCents - wentBack < bonusFromCents ? bookedBonusCents : 0],
  ];
}

/** Once the store has heard all that Mollie knows. A payment that is still held is outside the books. */
export function flowsOf(world, openingBalances) {
  const sales = world.charges.filter(({ id }) => id);
  return [
    ...openingBalances.map((cents, who) => [who, 'paid', cents]),
    ...world.topUps.filter(({ state }) => state === 'paid').flatMap(topUpFlows),
    ...sales.map(({ who, amountCents }) => [who, 'charged', amountCents]),
    ...sales.map(({ who, reversedCents = 0 }) => [who, 'returned', reversedCents]),
    ...world.returns.map(({ chargeId, amountCents }) => [
      sales.find(({ id }) => id === chargeId).who,
      'returned',
      amountCents,
    ]),
    ...world.redemptions.map(({ who, reward }) => [who, 'rewardBonus', REWARDS[reward].bonusCents ?? 0]),
    ...world.imports.filter(({ isCancelled }) => !isCancelled).map(({ who, cents }) => [who, 'imported', cents]),
    ...world.deskFlows,
  ];
}
