import { type Command, Option } from 'commander';
import { formatAmount } from '#contract';
import { type ConfirmOptions, makeChange, yesOption } from './command/change.ts';
import { atDesk, type Desk, defineCommand, defineGroup } from './command/define.ts';
import { Failure } from './command/failure.ts';
import { formatDay } from './output/calendar.ts';
import { printListing, WHOLE } from './output/listing.ts';
import { readDay } from './typed/dates.ts';
import { readCents, readCount, readText } from './typed/figures.ts';

const MOST_POINTS_TIMES = 20;

interface AddOptions extends ConfirmOptions {
  from: string;
  to: string;
  titleEn?: string;
  pointsTimes?: number;
  topUpFrom?: number;
  bonus?: number;
  perCustomer?: number;
}

type Promotion = {
  reference: string;
  title: string;
  first_day: string;
  last_day: string;
  points_times: number | null;
  top_up_from_cents: number;
  bonus_cents: number;
  per_customer: number;
};

export function addPromotionCommands(program: Command): void {
  const promotion = defineGroup(program, 'promotion', 'run promotions: more points, or a bonus on a top-up');

  defineCommand(promotion, 'list', 'list the promotions, the latest first', ['promotion list']).action(atDesk(list));

  defineCommand(promotion, 'add', 'add a promotion for some store days', [
    'promotion add "Dubbele punten" --title-en "Double points" --points-times 2 --from 6-3-2027 --to 7-3-2027',
    'promotion add "€ 5 cadeau" --title-en "€5 on us" --top-up-from 100 --bonus 5 --from vandaag --to "31 maart"',
  ])
    .argument('<title>', 'the title that customers see', readText)
    .requiredOption('--from <day>', 'its first day')
    .requiredOption('--to <day>', 'its last day')
    .option('--title-en <text>', 'the title in English', readText)
    .addOption(
      new Option('--points-times <times>', 'what points are multiplied by')
        .argParser(readCount(2, MOST_POINTS_TIMES))
        .conflicts(['topUpFrom', 'bonus', 'perCustomer']),
    )
    .option('--top-up-from <euros>', 'the smallest top-up that gets the bonus', readCents)
    .option('--bonus <euros>', 'the credit that comes with such a top-up', readCents)
    .option('--per-customer <times>', 'how often one customer can get the bonus (default: once)', readCount(1))
    .addOption(yesOption())
    .action(atDesk(add));

  defineCommand(promotion, 'end', 'stop a promotion now; what it gave or promised stays', [
    'promotion end "Dubbele punten"',
  ])
    .argument('<promotion>', 'its reference or its title')
    .addOption(yesOption())
    .action(atDesk(end));
}

async function list(desk: Desk): Promise<void> {
  const listing = {
    sql: 'select * from desk.promotions order by first_day desc, title',
    columns: 'reference title state first_day last_day points_times top_up_from_cents bonus_cents per_customer'.split(
      ' ',
    ),
    empty: 'There are no promotions yet. Add one with "store-credit promotion add".',
  };
  await printListing(desk, listing, WHOLE);
}

async function add(desk: Desk, options: AddOptions, title: string): Promise<void> {
  const { titleEn, pointsTimes, topUpFrom, bonus, perCustomer } = options;
  if (pointsTimes === undefined && (topUpFrom === undefined || bonus === undefined)) {
    throw new Failure('usage', 'Give --points-times, or both --top-up-from and --bonus.');
  }
  const [from, to] = [readDay(options.from, desk.today, 'coming'), readDay(options.to, desk.today, 'coming')];
  if (from > to)
    throw new Failure('usage', `It would end on ${formatDay(to)}, before it begins on ${formatDay(from)}.`);

  const added = await makeChange<Promotion>(desk, options, {
    sql: 'select * from desk.add_promotion($1, $2, $3, $4, $5, $6, $7, $8)',
    values: [title, from, to, titleEn, pointsTimes, topUpFrom, bonus, perCustomer],
    question: (promotion) => `Give ${termsOf(promotion)}?`,
  });
  desk.out.record(added, `Added "${added.title}", with reference ${added.reference}: ${termsOf(added)}.`);
  if (titleEn === undefined) desk.out.note('It has no --title-en, so customers who chose English see the Dutch title.');
}

async function end(desk: Desk, options: ConfirmOptions, named: string): Promise<void> {
  const ended = await makeChange<Promotion>(desk, options, {
    sql: 'select * from desk.end_promotion($1)',
    values: [named],
    question: (promotion) => `End "${promotion.title}" now? It gives ${termsOf(promotion)}.`,
  });
  desk.out.record(ended, `"${ended.title}" has ended.`);
}

function termsOf({
  first_day,
  last_day,
  points_times,
  top_up_from_cents,
  bonus_cents,
  per_customer,
}: Promotion): string {
  const days = `from ${formatDay(first_day)} through ${formatDay(last_day)}`;
  if (points_times) return `${points_times} times the points, ${days}`;
  const [bonus, least] = [formatAmount(bonus_cents, 'en'), formatAmount(top_up_from_cents, 'en')];
  const often = per_customer === 1 ? 'once' : `${per_customer} times`;
  return `${bonus} with a top-up of ${least} or more, ${often} per customer, ${days}`;
}
