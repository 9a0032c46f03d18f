import { formatAmount } from '#contract';
import type { Desk } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import type { Row } from '../database/connection.ts';
import { inSnapshot, type LimitOptions, printListing, startOf } from '../output/listing.ts';
import type { Customer } from './accounts.ts';
import { type Account, readPage } from './page.ts';

export const STATEMENT_LINES = 20;

export async function show(desk: Desk, options: LimitOptions, words: string[]): Promise<void> {
  const { id } = await findOne(desk, words.join(' '));
  const lines = {
    sql: 'select * from desk.statement($1)',
    values: [id],
    columns: ['created_at', 'kind', 'amount_cents', 'balance_cents', 'points', 'reference', 'detail'],
    empty: 'The statement is empty.',
  };
  if (desk.out.format === 'csv') return void (await printListing(desk, lines, options));

  const limit = options.limit ?? STATEMENT_LINES;
  const { account, history, vouchers, statement, spending, actions } = await inSnapshot(desk, async () => ({
    ...(await readPage(desk, id, limit)),
    statement: startOf(await desk.rows('select * from desk.statement($1, $2)', id, limit + 1), { limit }),
    spending: await desk.rows('select * from desk.spending($1)', id),
    actions: await desk.rows(
      'select * from desk.actions where customer_id = $1 order by created_at desc limit $2',
      id,
      limit,
    ),
  }));
  const { out } = desk;
  const section = (title: string, rows: Row[], columns: string[]): string[] =>
    rows.length > 0 ? [`${title}\n${out.table({ rows, columns, empty: '' })}`] : [];
  // What the statement lacks, or does not tell in full.
  const unbooked = history.filter(
    (line) => line.standing !== 'booked' || !(line.amount_cents || line.points || line.other_cents),
  );
  const paidOtherwise = history.filter((line) => line.standing === 'booked' && line.other_cents);
  const months = spending.map((row) => ({ ...row, month: String(row.month).slice(0, 7) }));
  const spent = ['spent_cents', 'other_cents'].filter((column) => spending.some((row) => row[column]));

  out.report({
    json: { ...account, statement: statement.rows, history, vouchers, spending, desk_actions: actions },
    text: [
      out.fields(fieldsOf(account)),
      out.table({ ...lines, rows: statement.rows }),
      ...section('In the app, but not booked', unbooked, [
        'created_at',
        'kind',
        'amount_cents',
        'state',
        'decline_reason',
        'receipt',
        'reference',
      ]),
      ...section('Paid in another way', paidOtherwise, ['created_at', 'kind', 'other_cents', 'receipt', 'reference']),
      ...section('Vouchers', vouchers, ['code', 'title', 'state', 'expires_at', 'used_at', 'till_id', 'receipt']),
      ...section('Spending', spent.length > 0 ? months : [], ['month', ...spent]),
      out.table({
        rows: actions,
        columns: ['created_at', 'action', 'amount_cents', 'points', 'actor', 'reason'],
        empty: 'The desk has done nothing to this account.',
      }),
    ],
  });
  if (statement.remark) out.note(statement.remark);
}

/** Most customers owe nothing and wait for nothing, and a line that says so would only be noise. */
function fieldsOf({ email_confirmed, waiting_cents, waiting_points, ...account }: Account): Row {
  const waiting = `${formatAmount(waiting_cents, 'en')} and ${waiting_points} points`;
  return {
    ...account,
    status: email_confirmed || account.status === 'deleted' ? account.status : `${account.status}, address unconfirmed`,
    points_debt: account.points_debt || null,
    shortfall_cents: account.shortfall_cents || null,
    waiting: waiting_cents || waiting_points ? `${waiting}, until the address is confirmed` : null,
  };
}

async function findOne(desk: Desk, text: string): Promise<Customer> {
  const [first, second] = await desk.rows<Customer>('select * from desk.find_customers($1) limit 2', text);
  if (!first) throw new Failure('notFound', `No customer matches "${text}".`);
  if (second) {
    throw new Failure('usage', `Several customers match "${text}". Get the number from "store-credit customer find".`);
  }
  return first;
}
