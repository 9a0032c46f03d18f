import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { type ConfirmOptions, yesOption } from '../command/change.ts';
import { confirm } from '../command/confirm.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import type { Row } from '../database/connection.ts';
import { counted } from '../output/counted.ts';
import { lacksEnglish, type Reward } from './fields.ts';
import { outcomeOf, type Step } from './import-plan.ts';
import { applyRewards } from './import-write.ts';

const COLUMNS = ['row', 'outcome', 'title', 'cost_points', 'bonus_cents', 'stock', 'changes'];

interface ImportOptions extends ConfirmOptions {
  dryRun?: boolean;
}

export function addRewardImport(reward: Command): void {
  defineCommand(reward, 'import', 'add and change rewards from a file, such as that of "reward list --csv"', [
    'reward import rewards.csv --dry-run',
    'reward import rewards.csv',
  ])
    .argument('<file>', 'a CSV file with at least a title and points on each row')
    .option('--dry-run', 'only show what it would do')
    .addOption(yesOption())
    .action(atDesk(importRewards));
}

async function importRewards(desk: Desk, options: ImportOptions, path: string): Promise<void> {
  const { readRewardRows } = await import('./import-file.ts');
  const rows = await readRewardRows(path);
  const list = (steps: Step[]) => ({ rows: steps.map(lineOf), columns: COLUMNS, empty: 'The file has no rewards.' });

  // The rehearsal meets every rule of the database, so nobody confirms what it would refuse.
  const isRehearsal = options.dryRun || !options.yes;
  let steps = await applyRewards(desk, rows, isRehearsal ? 'rollback' : 'commit');
  const count = (outcome: string): number => steps.filter((step) => outcomeOf(step) === outcome).length;
  if (isRehearsal && !options.dryRun && count('unchanged') < steps.length) {
    process.stderr.write(`${desk.out.table(list(steps))}\n`);
    await confirm(`Add ${counted(count('added'), 'reward')}, and change ${count('changed')}?`);
    steps = await applyRewards(desk, rows, 'commit');
  }
  desk.out.list(list(steps));
  for (const step of steps) warn(desk, step);
  const summary = `${count('added')} added, ${count('changed')} changed, ${count('unchanged')} unchanged.`;
  desk.out.note(options.dryRun ? `This would give: ${summary} Nothing was changed.` : summary);
}

function lineOf(step: Step): Row {
  const { before, changes } = step;
  const { title, cost_points, bonus_cents = null, stock = null } = { ...before, ...changes };
  const show = (field: string, value: unknown): string =>
    field === 'bonus_cents' && typeof value === 'number' ? formatAmount(value, 'en') : JSON.stringify(value);
  const changed = Object.entries(before ? changes : {}).map(
    ([field, value]) => `${field} from ${show(field, before?.[field as keyof Reward])} to ${show(field, value)}`,
  );
  return {
    row: step.rowNumber,
    outcome: outcomeOf(step),
    title,
    cost_points,
    bonus_cents,
    stock,
    changes: changed.join(', '),
  };
}

function warn({ out }: Desk, step: Step): void {
  const reward = { ...step.before, ...step.changes };
  const about = `warning: row ${step.rowNumber}, "${reward.title}"`;
  if (step.keepsStock) {
    out.note(`${about} has been redeemed, so its stock stays ${reward.stock}. Change it with "reward edit --stock".`);
  }
  if (outcomeOf(step) !== 'unchanged' && lacksEnglish(reward)) {
    out.note(`${about} lacks English. Customers who chose English will read Dutch.`);
  }
}
