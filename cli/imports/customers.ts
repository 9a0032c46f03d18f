import type { Command } from 'commander';
import { formatAmount } from '#contract';
import { type ConfirmOptions, whoAndWhy, yesOption } from '../command/change.ts';
import { confirm } from '../command/confirm.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { Problems } from '../files/problems.ts';
import { counted } from '../output/counted.ts';
import { withProgress } from '../output/progress.ts';
import { readText } from '../typed/figures.ts';
import type { Holder } from './customer-file.ts';

/** A batch holds its customers for some tens of milliseconds, which a till does not notice. */
const CUSTOMERS_PER_BATCH = 100;
/** A customer who is at a till is passed over, and tried again. After that, upkeep books the credit. */
const BOOKING_PASSES = 3;

interface ImportOptions extends ConfirmOptions {
  dryRun?: boolean;
  allowLookalikes?: boolean;
  by?: string;
}

type Figures = { outcome: string; customers: number; amount_cents: number; points: number };

const OUTCOMES: Record<string, string> = {
  at_once: 'Booked at once',
  waiting: 'Waits for an account',
  known: 'Imported before',
  numbered: 'Imported before, gets its card number',
};

const DOUBTS: Record<string, string> = {
  differs: 'was imported before, with other figures. Remove the row. To replace waiting credit, cancel it first.',
  zeros:
    'was imported before with the same figures, and another number of zeros at its start. A spreadsheet drops those. If it is that card, remove the row. If not, add --allow-lookalikes.',
  lookalike:
    'has the very figures of credit that was cancelled, or whose account was deleted. If it is that credit, remove the row. If not, add --allow-lookalikes.',
};

export function addCustomerImport(customer: Command): void {
  defineCommand(customer, 'import', 'take over credit and points from an earlier system; safe to run again', [
    'customer import cards.csv --dry-run',
    'customer import cards.csv',
  ])
    .argument('<file>', 'a CSV file with an e-mail address or card number, credit in euros, and points on each row')
    .option('--dry-run', 'only show what it would do')
    .option(
      '--allow-lookalikes',
      'also import rows with the figures of erased credit, or of a card with nearly their number',
    )
    .option('--by <name>', 'who, for the record (default: your login name)', readText)
    .addOption(yesOption())
    .action(atDesk(importCustomers));
}

async function importCustomers(desk: Desk, options: ImportOptions, path: string): Promise<void> {
  const { readHolders } = await import('./customer-file.ts');
  const { holders, emptyRows } = await withProgress('Reading', (report) => readHolders(path, report));
  if (emptyRows > 0) desk.out.note(`Left out: ${counted(emptyRows, 'row')} without credit or points.`);
  await warnOfLargeAmounts(desk, holders);
  await importHolders(desk, options, holders);
}

async function importHolders(desk: Desk, options: ImportOptions, holders: Holder[]): Promise<void> {
  const column = (field: keyof Holder): unknown[] => holders.map((holder) => holder[field] ?? null);
  const file = [column('email'), column('cents'), column('points')];
  const rest = [options.allowLookalikes === true, column('card')];
  const plan = await desk.rows<Figures & { places: number[] }>(
    'select * from desk.plan_import($1, $2, $3, $4, $5)',
    ...file,
    ...rest,
  );
  refuseDoubts(plan, holders);

  const figuresOf = (outcome: string): Figures => {
    const { customers = 0, amount_cents = 0, points = 0 } = plan.find((line) => line.outcome === outcome) ?? {};
    return { outcome, customers, amount_cents, points };
  };
  const [atOnce, waiting, numbered] = [figuresOf('at_once'), figuresOf('waiting'), figuresOf('numbered')];
  const outcomes = [atOnce, waiting, figuresOf('known'), ...(numbered.customers > 0 ? [numbered] : [])];
  const [customers, points] = [atOnce.customers + waiting.customers, atOnce.points + waiting.points];
  const isNew = customers + numbered.customers > 0;
  const what = `${formatAmount(atOnce.amount_cents + waiting.amount_cents, 'en')} and ${counted(points, 'point')} for ${counted(customers, 'customer')}`;
  if (options.dryRun) {
    printOutcomes(desk, outcomes);
    return desk.out.note(`This would import ${what}. Nothing was changed.`);
  }

  const [actor] = whoAndWhy({ ...options, reason: '' });
  if (isNew && !options.yes) await confirm(`Import ${what} (${atOnce.customers} with an account)?`);
  if (isNew) {
    await desk.rows('begin');
    const { added } = await withProgress('Importing', () =>
      desk.row<{ added: number }>(
        'select desk.import_credit($1, $2, $3, $4, $5, $6) as added',
        ...file,
        actor,
        ...rest,
      ),
    );
    await desk.rows(added === customers ? 'commit' : 'rollback');
    // Another import has added some of these rows since the plan was made.
    if (added !== customers) return importHolders(desk, options, holders);
  }
  // Also when nothing is new, because an earlier run may have been interrupted here.
  const left = await withProgress('Booking', (report) => bookDueCredit(desk, report));
  printOutcomes(desk, outcomes);
  desk.out.note(isNew ? `Imported ${what}.` : 'Nothing in this file is new.');
  if (left > 0) desk.out.note(`Upkeep will book the credit of ${counted(left, 'busy account')} within minutes.`);
}

function refuseDoubts(plan: (Figures & { places: number[] })[], holders: Holder[]): void {
  const problems = new Problems();
  for (const { outcome, customers, places } of plan.filter(({ outcome }) => outcome in DOUBTS)) {
    for (const { rowNumber, email, card } of places.flatMap((place) => holders[place - 1] ?? [])) {
      problems.add(rowNumber, `${[card && `Card ${card}`, email].filter(Boolean).join(' or ')} ${DOUBTS[outcome]}`);
    }
    problems.addUnnamed(customers - places.length);
  }
  problems.failIfAny();
}

/** The store owes it whatever the limit says. But it is also what a file in cents looks like. */
async function warnOfLargeAmounts(desk: Desk, holders: Holder[]): Promise<void> {
  const { cap } = await desk.row<{ cap: number }>('select balance_cap_cents as cap from public.settings');
  const large = holders.filter(({ cents }) => cents > cap).sort((a, b) => b.cents - a.cents);
  if (!large[0]) return;
  desk.out.note(
    `warning: the file has ${counted(large.length, 'amount')} above the balance limit, up to ${formatAmount(large[0].cents, 'en')} on row ${large[0].rowNumber}. Check that the file has euros, not cents.`,
  );
}

/** Returns how many customers are still due. */
async function bookDueCredit(desk: Desk, report: (fraction: number) => void): Promise<number> {
  for (let pass = 0; ; pass++) {
    const { ids } = await desk.row<{ ids: string[] }>('select array(select customer_id from desk.due_credit) as ids');
    if (ids.length === 0 || pass === BOOKING_PASSES) return ids.length;
    for (let done = 0; done < ids.length; done += CUSTOMERS_PER_BATCH) {
      report(done / ids.length);
      await desk.row('select desk.book_due_credit($1)', ids.slice(done, done + CUSTOMERS_PER_BATCH));
    }
  }
}

function printOutcomes({ out }: Desk, rows: Figures[]): void {
  const columns = ['outcome', 'customers', 'amount_cents', 'points'];
  const worded = rows.map((row) => ({ ...row, outcome: OUTCOMES[row.outcome] }));
  out.report({ json: rows, csv: { rows, columns }, text: [out.table({ rows: worded, columns, empty: '' })] });
}
