import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { assignments, type ConfirmOptions, yesOption } from '../command/change.ts';
import { confirm } from '../command/confirm.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { EXIT, Failure } from '../command/failure.ts';
import type { Row } from '../database/connection.ts';
import { Problems } from '../files/problems.ts';
import { counted } from '../output/counted.ts';
import { lacksEnglish, type Reward } from './fields.ts';
import type { RewardRow } from './import-file.ts';
import { type Listed, planRewards, type Step } from './import-plan.ts';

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
  let steps = await apply(desk, rows, 'rollback');
  const count = (outcome: string): number => steps.filter((step) => outcomeOf(step) === outcome).length;
  if (!options.dryRun && count('unchanged') < steps.length) {
    if (!options.yes) {
      process.stderr.write(`${desk.out.table(list(steps))}\n`);
      await confirm(`Add ${counted(count('added'), 'reward')}, and change ${count('changed')}?`);
    }
    steps = await apply(desk, rows, 'commit');
  }
  desk.out.list(list(steps));
  for (const step of steps) warn(desk, step);
  const summary = `${count('added')} added, ${count('changed')} changed, ${count('unchanged')} unchanged.`;
  desk.out.note(options.dryRun ? `This would give: ${summary} Nothing was changed.` : summary);
}

async function apply(desk: Desk, rows: RewardRow[], end: 'commit' | 'rollback'): Promise<Step[]> {
  await desk.rows('begin');
  // No redemption may take stock between the reading and the writing.
  await desk.rows('select from public.rewards order by id for no key update');
  const catalogue = await desk.rows<Listed>('select *, private.fold(title) as folded from desk.rewards');
  const titles = await desk.rows<{ folded: string }>(
    'select private.fold(title) as folded from unnest($1::text[]) with ordinality as file (title, place) order by place',
    rows.map(({ fields }) => fields.title),
  );
  const steps = planRewards(
    rows,
    titles.map(({ folded }) => folded),
    catalogue,
  );

  const claims: [step: Step, id: string][] = [];
  for (const step of steps.filter((one) => outcomeOf(one) !== 'unchanged')) {
    const { columns, places, values } = assignments(step.changes);
    const sql = step.before
      ? `update public.rewards set (${columns}) = row (${places}) where id = $${values.push(step.before.id)}`
      : `insert into public.rewards (${columns}) values (${places})`;
    const { id } = await onRow(step, desk.row<Reward>(`${sql} returning id`, ...values));
    if (step.changes.title || step.changes.active) claims.push([step, id]);
  }
  // Last, so that a file can retire a reward and give its title to another, in either order.
  for (const [step, id] of claims) {
    await onRow(step, desk.row('select desk.require_free_title(rewards) from public.rewards where id = $1', id));
  }
  await desk.rows(end);
  return steps;
}

/** Names the row that the database refused. */
function onRow<T>({ rowNumber }: Step, statement: Promise<T>): Promise<T> {
  return statement.catch((error) => {
    const problems = new Problems();
    if (error instanceof Failure && error.exitCode !== EXIT.database) problems.add(rowNumber, error.message);
    problems.failIfAny();
    throw error;
  });
}

function outcomeOf({ before, changes }: Step): string {
  return !before ? 'added' : Object.keys(changes).length > 0 ? 'changed' : 'unchanged';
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
