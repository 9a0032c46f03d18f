/** What a file changes in the catalogue. A reward that the file does not name stays as it is. */

import { groupBy } from '../files/group-by.ts';
import { Problems } from '../files/problems.ts';
import type { Reward } from './fields.ts';
import type { RewardRow } from './import-file.ts';

/** A row of `desk.rewards`. `folded` is its title without case and accents. */
export type Listed = Reward & { reference: string; redeemed: number; folded: string };

export interface Step {
  rowNumber: number;
  /** Undefined for a new reward. */
  before?: Listed;
  /** Only the fields that are to be written. */
  changes: Partial<Reward>;
  /** The file gives another stock, but does not say which redemptions it has counted. */
  keepsStock?: boolean;
}

export function outcomeOf({ before, changes }: Step): 'added' | 'changed' | 'unchanged' {
  return !before ? 'added' : Object.keys(changes).length > 0 ? 'changed' : 'unchanged';
}

/** `foldedTitles` are those of `rows`. */
export function planRewards(rows: RewardRow[], foldedTitles: string[], catalogue: Listed[]): Step[] {
  const problems = new Problems();
  const rowOfReward = new Map<string, number>();
  const rewardOfKey = new Map(
    catalogue.flatMap((one) => [one.id, one.reference.toLowerCase()].map((key) => [key, one])),
  );
  const rewardsOfTitle = groupBy(catalogue, ({ folded }) => folded);
  const steps = rows.map((row, index): Step => {
    const { rowNumber, key, fields } = row;
    const byKey = rewardOfKey.get(key ?? '');
    const namesakes = rewardsOfTitle.get(foldedTitles[index] ?? '') ?? [];
    const live = namesakes.filter(({ active }) => active);
    const [before, rival] = byKey ? [byKey] : live.length > 0 ? live : namesakes;
    const identity = before?.id ?? `${fields.active !== false} ${foldedTitles[index]}`;
    const earlier = rowOfReward.get(identity);
    rowOfReward.set(identity, earlier ?? rowNumber);

    if (rival) problems.add(rowNumber, `Several rewards are called "${fields.title}". Add a column "Reference".`);
    else if (earlier) problems.add(rowNumber, `"${fields.title}" is the reward of row ${earlier} too. Keep one row.`);
    if (!before) return { rowNumber, changes: { ...fields, kind: fields.kind ?? 'voucher' } };
    return changeOf(before, { ...row, redeemed: byKey && row.redeemed });
  });
  problems.failIfAny();
  return steps;
}

/** Importing a file again must not put back the stock that customers have taken since it was written. */
function changeOf(before: Listed, { rowNumber, redeemed, fields }: RewardRow): Step {
  let { stock } = fields;
  let keepsStock = false;
  if (typeof stock === 'number' && redeemed !== undefined) {
    stock = Math.max(stock - Math.max(before.redeemed - redeemed, 0), 0);
  } else if (typeof stock === 'number' && before.stock !== null && before.redeemed > 0) {
    keepsStock = stock !== before.stock;
    stock = undefined;
  }
  const changes = Object.entries({ ...fields, stock }).filter(
    ([field, value]) => value !== undefined && comparable(value) !== comparable(before[field as keyof Reward]),
  );
  return { rowNumber, before, changes: Object.fromEntries(changes), keepsStock };
}

/** A file cannot tell empty from absent, and a spreadsheet has its own line ends. */
function comparable(value: unknown): string {
  return String(value ?? '')
    .replaceAll('\r\n', '\n')
    .trim();
}
