import { expect, test } from 'vitest';
import { soak } from './soak.ts';

const PLAN = { clients: 32, customers: 150, operations: 4000, kills: 4, lostPercent: 5, webhookPercent: 70 };
const LIMIT = { timeout: 300_000 };

/** Each count, such as replays and charges given up, shows a road that the run really took. */
const roadsNotTaken = (figures) => Object.keys(figures).filter((name) => figures[name] === 0);

test('through kills and lost answers, what was acknowledged is booked exactly once', LIMIT, async ({ signal }) => {
  const { figures, differences } = await soak({ ...PLAN, signal });
  expect(differences).toEqual([]);
  expect(roadsNotTaken(figures)).toEqual([]);
});

test('with every webhook dropped, the books end the same', LIMIT, async ({ signal }) => {
  const { figures, differences } = await soak({ ...PLAN, kills: 2, webhookPercent: 0, signal });
  expect(differences).toEqual([]);
  expect(roadsNotTaken(figures)).toEqual(['webhooks']);
});
