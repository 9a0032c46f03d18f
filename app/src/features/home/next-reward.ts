import type { Reward } from '../../backend/state/rewards.ts';

/** Of rewards that are sorted cheapest first: the next to save for, or with enough for all of them the dearest. */
export function nextReward(rewards: Reward[], points: number): Reward | undefined {
  const inStock = rewards.filter(({ stock }) => stock !== 0);
  return inStock.find(({ cost_points }) => cost_points > points) ?? inStock.at(-1);
}
