/** Writes a file's rewards in a fixed number of statements, while customers go on redeeming. */
import { randomUUID } from 'node:crypto';
import type { Desk } from '../command/define.ts';
import { EXIT, Failure } from '../command/failure.ts';
import { Problems } from '../files/problems.ts';
import type { RewardRow } from './import-file.ts';
import { type Listed, outcomeOf, planRewards, type Step } from './import-plan.ts';

type Write = Step & { id: string };

export async function applyRewards(desk: Desk, rows: RewardRow[], end: 'commit' | 'rollback'): Promise<Step[]> {
  await desk.rows('begin');
  // Two imports take turns, so the second sees what the first has done.
  await desk.rows("select pg_advisory_xact_lock('desk.rewards'::regclass::oid::bigint)");
  const catalogue = await desk.rows<Listed>('select *, private.fold(title) as folded from desk.rewards');
  const { titles } = await desk.row<{ titles: string[] }>(
    'select array(select private.fold(title) from unnest($1::text[]) as title) as titles',
    rows.map(({ fields }) => fields.title),
  );
  const steps = planRewards(rows, titles, catalogue);
  const writes = steps
    .filter((step) => outcomeOf(step) !== 'unchanged')
    .map((step) => ({ ...step, id: step.before?.id ?? randomUUID() }));

  await desk.rows('savepoint attempt');
  await write(desk, writes).catch(async (error) => {
    if (isRefusal(error)) await failOnRefusals(desk, writes, (one) => write(desk, [one]));
    throw error;
  });
  // Last, so that a file can retire a reward and give its title to another, in either order.
  await requireFreeTitles(desk, writes);
  await desk.rows(end);
  return steps;
}

function write(desk: Desk, writes: Write[]): Promise<unknown> {
  const steps = writes.map(({ id, before, changes }) => ({
    id,
    is_new: !before,
    stock_before: before?.stock,
    changes,
  }));
  return desk.rows('select desk.write_rewards($1)', JSON.stringify(steps));
}

async function requireFreeTitles(desk: Desk, writes: Write[]): Promise<void> {
  const { taken } = await desk.row<{ taken: string[] }>(
    'select array(select desk.rewards_with_taken_title($1)) as taken',
    writes.filter(({ changes }) => changes.title || changes.active).map(({ id }) => id),
  );
  const first = writes.find(({ id }) => id === taken[0]);
  if (!first) return;
  await desk.rows('savepoint attempt');
  await failOnRefusals(desk, [first], ({ id }) =>
    desk.rows('select desk.require_free_title(rewards) from public.rewards where id = $1', id),
  );
}

/** Tries each row by itself, from the last savepoint, and names those that the database refuses. */
async function failOnRefusals(desk: Desk, writes: Write[], attempt: (one: Write) => Promise<unknown>): Promise<void> {
  const problems = new Problems();
  for (const one of writes) {
    await desk.rows('rollback to attempt');
    await attempt(one).catch((error) => {
      if (!isRefusal(error)) throw error;
      problems.add(one.rowNumber, error.message);
    });
  }
  problems.failIfAny();
}

function isRefusal(error: unknown): error is Failure {
  return error instanceof Failure && error.exitCode !== EXIT.database;
}
