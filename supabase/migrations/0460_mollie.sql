-- The comparison with Mollie's lists, payments that could not be booked, and the books' mode.

alter type private.payment
  add attribute customer_id uuid, add attribute created_at timestamptz, add attribute expires_at timestamptz;

-- The role that the upkeep function logged in as.
alter table private.upkeep add column login name;

-- Whether the money in these books is real. The first payment that is booked decides, for good.
create table private.books_mode (
  singleton boolean primary key default true check (singleton),
  mode text not null check (mode in ('live', 'test'))
);

alter table private.books_mode enable row level security;

insert into private.books_mode (mode)
select mollie_mode from private.upkeep where exists (select from public.top_ups where state = 'paid');

-- Runs are numbered, so that whatever has waited longest goes first.
create sequence private.comparison_runs;

-- How far each of Mollie's lists has been read. A pass goes from the newest row to the oldest, over many runs.
create table private.mollie_lists (
  name text primary key check (name in ('payments', 'refunds', 'chargebacks')),
  -- Where the pass that is under way goes on.
  next_id text,
  pass_began_at timestamptz,
  -- When the last finished pass began: what Mollie knew then has been seen.
  compared_at timestamptz,
  read_in_run bigint not null default 0
);

alter table private.mollie_lists enable row level security;

-- The payments to fetch from Mollie.
create table private.payment_checks (
  payment_id text primary key,
  -- Since when a list has shown something that the books lack. Null for a payment that is merely unfinished.
  differs_since timestamptz,
  tried_in_run bigint not null default 0,
  failures int not null default 0,
  last_failure text
);

alter table private.payment_checks enable row level security;

-- Payments that Mollie calls paid, and that only a person can book: they differ from their top-up, or have none.
create table private.unbooked_payments (
  payment_id text primary key,
  -- The top-up's id, or one of its own. The attention list shows it.
  id uuid not null unique,
  top_up_id uuid references public.top_ups,
  -- A `private.payment`, as it was last fetched. It holds nothing about the payer.
  facts jsonb not null,
  -- In euros, and in the key's own mode.
  is_creditable boolean not null,
  created_at timestamptz not null,
  -- The desk's log is per customer, so a payment without one keeps its own record.
  resolved_at timestamptz,
  resolved_by public.short_text,
  resolved_reason text constraint resolved_reason_has_1_to_500_characters
    check (resolved_reason ~ '\S' and length(resolved_reason) <= 500)
);

alter table private.unbooked_payments enable row level security;

-- It gains a column.
drop function desk.chargebacks;
