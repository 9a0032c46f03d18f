-- Credit from an earlier system, and the journal's accounts.

-- It gains columns.
drop function desk.liability;

create table private.imports (
  id uuid primary key default gen_random_uuid(),
  -- Of all its rows together, so the same file is known again after some of its addresses were erased.
  fingerprint bytea not null,
  actor public.short_text not null,
  created_at timestamptz not null,
  -- Upkeep looks for credit that is due and not booked, at least until this moment. Null once it found none.
  watched_until timestamptz
);

create table private.imported_credit (
  id uuid primary key default gen_random_uuid(),
  import_id uuid not null references private.imports,
  customer_id uuid references public.customers,
  created_at timestamptz not null,
  booked_at timestamptz,
  cancelled_at timestamptz,
  amount_cents int not null,
  points int not null,
  -- The address in the file, in lower case, by which a later file knows the row. It goes with the account, or on cancelling.
  email text collate "C",
  -- The address whose confirmation books it. The desk can change it.
  waits_for text collate "C",
  constraint imported_credit_is_above_zero check (least(amount_cents, points) >= 0 and greatest(amount_cents, points) > 0),
  constraint imported_credit_waits_or_is_booked_or_cancelled
    check (num_nonnulls(waits_for, booked_at, cancelled_at) = 1 and (customer_id is null) = (booked_at is null))
);

create unique index imported_credit_once on private.imported_credit (email);
create index imported_credit_waiting on private.imported_credit (waits_for) where waits_for is not null;
create index imported_credit_by_customer on private.imported_credit (customer_id) where customer_id is not null;

-- What the desk did to credit that had no account yet.
create table private.imported_credit_actions (
  credit_id uuid not null references private.imported_credit,
  sequence bigint generated always as identity,
  action text not null,
  actor public.short_text not null,
  reason text not null constraint reason_has_1_to_500_characters check (reason ~ '\S' and length(reason) <= 500),
  created_at timestamptz not null,
  primary key (credit_id, sequence)
);

create table private.journal_accounts (
  name text primary key,
  number text not null constraint account_number_has_1_to_20_letters_or_digits check (number ~ '^[0-9A-Za-z][0-9A-Za-z._-]{0,19}$'),
  purpose text not null
);

insert into private.journal_accounts values
  ('credit', '1750', 'Credit that the store owes its customers'),
  ('mollie', '2010', 'Money at Mollie that is not paid out yet'),
  ('tills', '2020', 'Sales that the tills booked as paid with credit'),
  ('shortfalls', '1350', 'Chargebacks that customers still owe'),
  ('imports', '2030', 'Credit taken over from an earlier system'),
  ('bonuses', '8810', 'Discount: credit given for points'),
  ('promotions', '8820', 'Discount: bonuses on top-ups'),
  ('goodwill', '4550', 'Cost: the desk''s corrections'),
  ('write-offs', '4560', 'Cost: shortfalls that were given up'),
  ('forfeits', '8900', 'Other income: balances of deleted accounts');

alter table private.imports enable row level security;
alter table private.imported_credit enable row level security;
alter table private.imported_credit_actions enable row level security;
alter table private.journal_accounts enable row level security;
