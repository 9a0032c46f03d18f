import type { Command } from 'commander';
import { type ConfirmOptions, makeChange, yesOption } from '../command/change.ts';
import { atDesk, type Desk, defineCommand } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { type LimitOptions, limitOption, printListing, WHOLE } from '../output/listing.ts';
import { readText } from '../typed/figures.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from './period.ts';

export function addJournalReport(report: Command, program: Command): void {
  const journal = defineCommand(
    report,
    'journal',
    'one balanced entry per day, for the accountant; this month unless told',
    ['report journal vorige maand --csv > journal.csv', 'report journal gisteren'],
  );
  withPeriod(journal).addOption(limitOption('the most rows (default: all)')).action(atDesk(reportJournal));

  defineCommand(program, 'journal-accounts', "show the journal's account numbers, or change one", [
    'journal-accounts',
    'journal-accounts credit 1690',
  ])
    .argument('[name]', 'the account to change')
    .argument('[number]', "its number in the store's chart of accounts", readText)
    .addOption(yesOption())
    .action(atDesk(journalAccounts));
}

async function reportJournal(desk: Desk, options: PeriodOptions & LimitOptions, words: string[]): Promise<void> {
  const period = periodOf(words, options, desk.today);
  const listing = {
    sql: 'select * from desk.journal($1, $2)',
    values: [period.from, period.to],
    columns: ['date', 'entry_number', 'account', 'account_name', 'description', 'debit_cents', 'credit_cents'],
    empty: `Nothing was booked in ${formatPeriod(period)}.`,
  };
  // Half an entry does not balance, so a table is not cut short either.
  await printListing(desk, listing, { ...WHOLE, ...options });
}

async function journalAccounts(desk: Desk, options: ConfirmOptions, name?: string, number?: string): Promise<void> {
  const accounts = await desk.rows('select * from desk.journal_accounts order by number, name');
  if (name === undefined) return desk.out.list({ rows: accounts, columns: ['name', 'number', 'purpose'], empty: '' });

  const before = accounts.find((account) => account.name === name.toLowerCase());
  if (!before) {
    throw new Failure('notFound', `The accounts are ${accounts.map((account) => account.name).join(', ')}.`);
  }
  if (number === undefined) return desk.out.record(before);
  // The others may share a number. This one must end at the liability report's closing.
  const rival = accounts.find(
    (one) => one !== before && one.number === number && [one.name, before.name].includes('credit'),
  );
  if (rival)
    throw new Failure('refused', `${number} is the account "${rival.name}". Credit needs an account of its own.`);

  const after = await makeChange(desk, options, {
    sql: 'update private.journal_accounts set number = $2 where name = $1 returning *',
    values: [before.name, number],
    question: () => `Change the account "${before.name}" from ${before.number} to ${number}, in past journals too?`,
  });
  desk.out.record(after, `The account "${after.name}" is now ${after.number}.`);
}
