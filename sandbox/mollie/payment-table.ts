/** The stand-in's payments, in the sandbox's database so that they outlive the process. */
import type pg from 'pg';
import type { Payment } from './payment.ts';

const MAX_UPDATE_ATTEMPTS = 100;
const EXPIRY_BATCH = 100;
const IDEMPOTENCY_LIFETIME_MS = 60 * 60_000;
const PAYMENT_ID = /^tr_\w{1,100}$/;

// `json` and not `jsonb`, which refuses the NUL that a caller may put in a description.
const CREATE_TABLE = `
  create table if not exists sandbox.mollie_payments (
    id text primary key,
    version int not null default 0,
    payment json not null,
    created_at timestamptz not null,
    open_until timestamptz,
    idempotency_key text,
    request_hash text
  );
  create index if not exists mollie_payments_by_key on sandbox.mollie_payments (idempotency_key);
  create index if not exists mollie_payments_open on sandbox.mollie_payments (open_until) where open_until is not null;
  create table if not exists sandbox.mollie_rows (
    position bigint generated always as identity,
    id text primary key,
    list text not null,
    payment_id text not null
  );
  create index if not exists mollie_rows_in_order on sandbox.mollie_rows (list, position)`;

/** Gives the payments in `source`, and their refunds and chargebacks, a place in the lists if they have none. */
const enlist = (source: string): string => `
  insert into sandbox.mollie_rows (id, list, payment_id)
  select found[1], case found[2] when 'tr' then 'payments' when 're' then 'refunds' else 'chargebacks' end, id
  from ${source}, regexp_matches(payment::text, '"id":"((tr|re|chb)_\\w+)"(?=,"(?:mode|cents)")', 'g') as found
  order by created_at
  on conflict do nothing`;

export type ListName = 'payments' | 'refunds' | 'chargebacks';

interface Page {
  rows: { id: string; payment: Payment }[];
  previousId?: string;
  nextId?: string;
}

export interface Idempotency {
  key: string;
  requestHash: string;
}

export interface PaymentTable {
  insert(payment: Payment, idempotency?: Idempotency): Promise<void>;
  find(id: string): Promise<Payment | undefined>;
  findByKey(key: string): Promise<{ payment: Payment; requestHash: string } | undefined>;
  findOverdueIds(): Promise<string[]>;
  /** Newest first. Undefined when `fromId` is not on the list. */
  page(list: ListName, fromId: string | undefined, limit: number): Promise<Page | undefined>;
  /** Undefined for an unknown id. `change` may run more than once. */
  update(id: string, change: (payment: Payment) => Payment): Promise<Payment | undefined>;
}

/** Each statement stands alone: the embedded database has one session, which nobody may keep. */
export async function openPaymentTable(pool: pg.Pool): Promise<PaymentTable> {
  await pool.query(CREATE_TABLE);
  // For a data folder from before the lists.
  await pool.query(
    enlist('(select * from sandbox.mollie_payments where not exists (table sandbox.mollie_rows)) as old'),
  );

  async function findRow(id: string): Promise<{ payment: Payment; version: number } | undefined> {
    if (!PAYMENT_ID.test(id)) return undefined;
    return (await pool.query('select payment, version from sandbox.mollie_payments where id = $1', [id])).rows[0];
  }

  return {
    async insert(payment, idempotency) {
      await pool.query(
        `with made as (
           insert into sandbox.mollie_payments (id, payment, open_until, created_at, idempotency_key, request_hash)
           values ($1, $2, $3, $4, $5, $6) returning *)
         ${enlist('made')}`,
        [...columnsOf(payment), payment.createdAt, idempotency?.key, idempotency?.requestHash],
      );
    },

    find: async (id) => (await findRow(id))?.payment,

    async findByKey(key) {
      const { rows } = await pool.query(
        `select payment, request_hash as "requestHash" from sandbox.mollie_payments
         where idempotency_key = $1 and created_at > $2`,
        [key, new Date(Date.now() - IDEMPOTENCY_LIFETIME_MS)],
      );
      return rows[0];
    },

    async findOverdueIds() {
      const overdue = 'select id from sandbox.mollie_payments where open_until <= $1 limit $2';
      return (await pool.query(overdue, [new Date(), EXPIRY_BATCH])).rows.map(({ id }) => id);
    },

    page: (list, fromId, limit) => readPage(pool, list, fromId, limit),

    async update(id, change) {
      for (let attempt = 0; attempt < MAX_UPDATE_ATTEMPTS; attempt++) {
        const row = await findRow(id);
        if (!row) return undefined;
        const payment = change(row.payment);
        if (JSON.stringify(payment) === JSON.stringify(row.payment)) return payment;
        const { rowCount } = await pool.query(
          `with changed as (
             update sandbox.mollie_payments set payment = $2, open_until = $3, version = version + 1
             where id = $1 and version = $4 returning *
           ), listed as (${enlist('changed')})
           select from changed`,
          [...columnsOf(payment), row.version],
        );
        if (rowCount === 1) return payment;
      }
      throw new Error(`Payment ${id} kept changing during ${MAX_UPDATE_ATTEMPTS} attempts to update it.`);
    },
  };
}

async function readPage(
  pool: pg.Pool,
  list: ListName,
  fromId: string | undefined,
  limit: number,
): Promise<Page | undefined> {
  if (fromId !== undefined && !/^\w+$/.test(fromId)) return undefined;
  const start = '(select position from sandbox.mollie_rows where id = $2 and list = $1)';
  const { rows } = await pool.query(
    `select listed.id, payment from sandbox.mollie_rows as listed
     join sandbox.mollie_payments as payments on payments.id = payment_id
     where list = $1 and ($2::text is null or position <= ${start}) order by position desc limit $3`,
    [list, fromId, limit + 1],
  );
  if (fromId !== undefined && rows.length === 0) return undefined;
  const newer = await pool.query(
    `select id from sandbox.mollie_rows where list = $1 and position > ${start} order by position limit $3`,
    [list, fromId, limit],
  );
  return { rows: rows.slice(0, limit), nextId: rows[limit]?.id, previousId: newer.rows.at(-1)?.id };
}

function columnsOf(payment: Payment): unknown[] {
  return [payment.id, JSON.stringify(payment), payment.status === 'open' ? payment.expiresAt : null];
}
