import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll } from 'vitest';

const folder = mkdtempSync(join(tmpdir(), 'store-credit-files-'));
afterAll(() => rmSync(folder, { recursive: true }));

/** Gives the path of a new file. */
export function saved(content: string | Buffer): string {
  const path = join(folder, `${randomUUID()}.csv`);
  writeFileSync(path, content);
  return path;
}

/** As Excel on Windows saves "CSV". */
export const inWindows1252 = (text: string) => Buffer.from(text.replaceAll('€', '\x80'), 'latin1');

export const EXPORT_HEADER =
  'Date,Payment method,Currency,Amount,Status,ID,Description,Consumer name,Consumer bank account,Consumer BIC,Settlement currency,Settlement amount,Settlement reference,Amount refunded';

/** A row of Mollie's export. */
export function exportRow(id: string, cents: number, extra: Record<string, string> = {}): string {
  const amount = (cents / 100).toFixed(2);
  const { status = id.startsWith('tr_') ? 'paidout' : '', payout = '1234567.2803.01', description = 'Top-up' } = extra;
  const { settled = amount, refunded = '', method = id ? 'ideal' : '' } = extra;
  const payer = id ? '"Vries, Z. de",NL91ABNA0417164300,ABNANL2A' : ',,';
  return `2028-03-01 10:00:00,${method},EUR,${amount},${status},${id},${description},${payer},EUR,${settled},${payout},${refunded}`;
}
