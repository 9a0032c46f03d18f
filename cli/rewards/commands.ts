import type { Command } from 'commander';
import { formatAmount, REWARD_PICTURES, referenceOf } from '#contract';
import { assignments, type ConfirmOptions, makeChange, yesOption } from '../command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import type { Row } from '../database/connection.ts';
import { printListing, WHOLE } from '../output/listing.ts';
import { readCents, readCount, readText } from '../typed/figures.ts';
import { lacksEnglish, type Reward, readPicture, readStock } from './fields.ts';
import { addRewardImport } from './import.ts';

interface RewardOptions extends ConfirmOptions {
  title?: string;
  description?: string;
  titleEn?: string;
  descriptionEn?: string;
  points?: number;
  bonus?: number;
  posCode?: string;
  stock?: number | 'unlimited';
  picture?: string;
  offer?: true;
}

export function addRewardCommands(program: Command): void {
  const reward = defineGroup(program, 'reward', 'keep the reward catalogue');
  const named = ['<reward>', 'its reference or its title'] as const;
  const points = ['--points <points>', 'what it costs', readCount(1)] as const;

  defineCommand(reward, 'list', 'list the rewards, the retired ones last', ['reward list']).action(atDesk(list));

  const add = defineCommand(reward, 'add', 'add a voucher or, with --bonus, bonus credit', [
    'reward add "Appeltaart" --points 300 --pos-code TAART --stock 25 --title-en "Apple pie"',
    'reward add "€ 5 extra tegoed" --points 475 --bonus 5',
  ]);
  withFields(add.argument('<title>', 'the title that customers see', readText).requiredOption(...points)).action(
    atDesk((desk, options: RewardOptions, title: string) => insert(desk, { ...options, title })),
  );

  const edit = defineCommand(reward, 'edit', 'change a reward; what was redeemed stays as it was', [
    'reward edit Appeltaart --points 250 --stock unlimited',
    'reward edit 3FA85F64 --offer',
  ]);
  withFields(
    edit
      .argument(...named)
      .option('--title <text>', 'a new title', readText)
      .option(...points),
  )
    .option('--offer', 'offer a retired reward again')
    .action(atDesk(update));

  defineCommand(reward, 'retire', 'stop offering a reward; its vouchers stay valid', ['reward retire Appeltaart'])
    .argument(...named)
    .addOption(yesOption())
    .action(atDesk(retire));

  addRewardImport(reward);
}

function withFields(command: Command): Command {
  return command
    .option('--bonus <euros>', 'the credit that it gives', readCents)
    .option('--pos-code <code>', 'what tells the till what to give for the voucher; "" for none')
    .option('--stock <count>', 'how many are left, or "unlimited"', readStock)
    .option('--picture <name>', `its drawing in the app: ${REWARD_PICTURES.join(', ')}; "" for none`, readPicture)
    .option('--description <text>', 'the line under the title')
    .option('--title-en <text>', 'the title in English; "" for none')
    .option('--description-en <text>', 'the description in English; "" for none')
    .addOption(yesOption());
}

function fieldsOf(options: RewardOptions): Row {
  const orNull = (text?: string): string | null | undefined => (text?.trim() === '' ? null : text?.trim());
  return {
    title: options.title,
    description: options.description?.trim(),
    title_en: orNull(options.titleEn),
    description_en: orNull(options.descriptionEn),
    cost_points: options.points,
    bonus_cents: options.bonus,
    pos_code: orNull(options.posCode),
    stock: options.stock === 'unlimited' ? null : options.stock,
    picture: orNull(options.picture),
    active: options.offer,
  };
}

async function list(desk: Desk): Promise<void> {
  const listing = {
    sql: 'select * from desk.rewards order by active desc, cost_points, title',
    columns: ['reference', 'title', 'kind', 'cost_points', 'bonus_cents', 'pos_code', 'stock', 'redeemed', 'active'],
    empty: 'There are no rewards yet. Add one with "store-credit reward add".',
  };
  await printListing(desk, listing, WHOLE);
}

async function insert(desk: Desk, options: RewardOptions): Promise<void> {
  const isBonus = options.bonus !== undefined;
  const { columns, places, values } = assignments({ ...fieldsOf(options), kind: isBonus ? 'bonus_credit' : 'voucher' });
  await save(desk, options, { sql: `insert into public.rewards (${columns}) values (${places})`, values, isBonus });
}

async function update(desk: Desk, options: RewardOptions, named: string): Promise<void> {
  const { columns, places, values } = assignments(fieldsOf(options));
  if (columns.length === 0) throw new Failure('usage', 'Give something to change, such as --points or --stock.');
  const { id, kind } = await desk.row<Reward>(
    'select * from public.rewards where id = (select desk.reward_id($1))',
    named,
  );
  await save(desk, options, {
    sql: `update public.rewards set (${columns}) = row (${places}) where id = $${values.length + 1}`,
    values: [...values, id],
    isBonus: kind === 'bonus_credit',
  });
}

/** Bonus credit is money, so only that is confirmed. */
async function save(
  desk: Desk,
  options: RewardOptions,
  { sql, values, isBonus }: { sql: string; values: unknown[]; isBonus: boolean },
): Promise<void> {
  const claimsTitle = options.title !== undefined || options.offer;
  const saved = await makeChange<Reward>(
    desk,
    { yes: options.yes || !isBonus },
    {
      sql: `${sql} returning *${claimsTitle ? ', desk.require_free_title(rewards)' : ''}`,
      values,
      question: (reward) =>
        `Give ${formatAmount(reward.bonus_cents ?? 0, 'en')} of credit for ${reward.cost_points} points?`,
    },
  );
  await printReward(desk, saved.id, `Saved "${saved.title}", with reference ${referenceOf(saved.id)}.`);
  if (lacksEnglish(saved)) {
    desk.out.note('warning: customers who chose English will read Dutch. Add --title-en and --description-en.');
  }
}

async function retire(desk: Desk, options: ConfirmOptions, named: string): Promise<void> {
  const { id, title } = await makeChange<Reward>(desk, options, {
    sql: 'update public.rewards set active = false where id = (select desk.reward_id($1)) returning *',
    values: [named],
    question: (reward) => `Stop offering "${reward.title}"?`,
  });
  await printReward(desk, id, `"${title}" is retired. Its vouchers stay valid.`);
}

async function printReward(desk: Desk, id: string, sentence: string): Promise<void> {
  desk.out.record(await desk.row('select * from desk.rewards where id = $1', id), sentence);
}
