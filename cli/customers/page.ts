import type { Database } from '../database/connection.ts';
import type { Customer } from './accounts.ts';

export type Account = Customer & {
  phone: string | null;
  email_confirmed: boolean;
  waiting_cents: number;
  waiting_points: number;
  devices_signed_in: number;
};

/** A row of `desk.history`. */
export type HistoryLine = {
  created_at: Date;
  kind: string;
  state: string;
  standing: 'booked' | 'waiting' | 'void';
  amount_cents: number;
  /** The part that was paid, or given back, in another way than with credit. */
  other_cents: number | null;
  points: number;
  receipt: string | null;
  decline_reason: string | null;
  title: string | null;
  title_en: string | null;
  reference: string;
};

/** A row of `desk.vouchers`. */
export type Voucher = {
  id: string;
  code: string;
  title: string;
  state: 'issued' | 'used' | 'expired';
  expires_at: Date;
  used_at: Date | null;
  till_id: string | null;
  receipt: string | null;
};

export interface CustomerPage {
  account: Account;
  history: HistoryLine[];
  /** Those that can be used come first, and all of them are there. */
  vouchers: Voucher[];
}

/** What the customer's phone has, up to `lines` lines of each list. */
export async function readPage(database: Database, customerId: string, lines: number): Promise<CustomerPage> {
  return {
    account: await database.row('select * from desk.customer($1), desk.account($1)', customerId),
    history: await database.rows('select * from desk.history($1, $2)', customerId, lines),
    vouchers: await database.rows(
      `(select * from desk.vouchers where customer_id = $1 and state = 'issued' order by expires_at)
       union all
       (select * from desk.vouchers where customer_id = $1 and state <> 'issued'
        order by coalesce(used_at, expires_at) desc limit $2)`,
      customerId,
      lines,
    ),
  };
}
