import type { Command } from 'commander';
import { type ExportHead, type ExportPage, exportText } from '../../supabase/functions/_shared/account-export.ts';
import { makeChange, type RecordedOptions, whoAndWhy } from '../command/change.ts';
import { atDesk, type Desk } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { printableJson } from '../output/printable.ts';
import { spool } from '../output/spool.ts';
import { defineAccountCommand, readCustomer } from './accounts.ts';

export function addExportCommand(customer: Command): void {
  defineAccountCommand(customer, 'export', 'print all that the store holds about a customer, as the app does', [
    'customer export 10000001 --reason "Asked by letter" > export.json',
  ]).action(atDesk(exportCustomer));
}

async function exportCustomer(desk: Desk, options: RecordedOptions, named: string): Promise<void> {
  if (desk.out.format === 'csv') throw new Failure('usage', 'An export has many lists, so it is always JSON.');
  const { before, who } = await readCustomer(desk, named);
  const { head } = await makeChange<{ head: ExportHead }>(desk, options, {
    sql: 'select desk.begin_export($1, $2, $3) as head',
    values: [before.id, ...whoAndWhy(options)],
    question: () => `Export the personal data of ${who}?`,
  });
  await spool(async (write) => {
    for await (const piece of restOfExport(desk, before.id, head)) await write(printableJson(piece));
  });
}

/** The whole text of an export that `desk.begin_export` has put on record. */
export function restOfExport(desk: Desk, customerId: string, head: ExportHead): AsyncIterable<string> {
  const sql = 'select desk.continue_export($1, $2, $3, $4, $5) as page';
  return exportText(head, async (...page) => (await desk.row<{ page: ExportPage }>(sql, customerId, ...page)).page);
}
