-- The basket: lines, vouchers on a charge, returns and promotions.

create type public.line_category as enum (
  'goods', 'alcohol', 'tobacco', 'infant_formula', 'medicine', 'lottery', 'postage', 'deposit', 'other_no_points',
  'gift_card', 'cash');

alter table public.settings
  add column earning_categories public.line_category[] not null default '{goods,alcohol}'
    constraint gift_cards_and_cash_never_earn check (not earning_categories && '{gift_card,cash}'),
  add column return_days int not null default 90 check (return_days between 0 and 3650);

-- Those who are here already registered under a notice that said that purchases are not stored.
alter table public.customers add column keeps_receipts boolean not null default false;
alter table public.customers alter keeps_receipts set default true;
grant update (keeps_receipts) on public.customers to authenticated;

-- A promotion multiplies points, or gives bonus credit with a top-up. It can be ended, and never changes otherwise.
create table public.promotions (
  id uuid primary key default gen_random_uuid(),
  title public.short_text not null,
  -- Shown to customers who chose English. Without it, `title` is.
  title_en public.short_text,
  -- Store days, both included.
  first_day date not null,
  last_day date not null,
  points_times int constraint points_times_is_2_to_20 check (points_times between 2 and 20),
  top_up_from_cents int constraint top_up_from_is_above_zero check (top_up_from_cents > 0),
  bonus_cents int constraint bonus_is_above_zero_and_at_most_the_top_up check (bonus_cents between 1 and top_up_from_cents),
  per_customer int constraint per_customer_is_above_zero check (per_customer > 0),
  created_at timestamptz not null default private.now(),
  -- Set when it was ended before its last day was over.
  ended_at timestamptz,
  constraint days_are_in_order check (first_day <= last_day),
  constraint is_for_points_or_for_top_ups
    check (num_nonnulls(top_up_from_cents, bonus_cents, per_customer) = case when points_times is null then 3 else 0 end)
);

-- In the order in which a charge wants them.
create index promotions_highest_first on public.promotions (points_times desc, last_day)
  where points_times is not null and ended_at is null;

-- Past ones too, because History names them. What has not begun is the store's own business.
alter table public.promotions enable row level security;
grant select on public.promotions to authenticated;
create policy begun on public.promotions for select to authenticated
  using (first_day <= (select private.store_day(private.now())) and (select private.current_customer_id()) is not null);

-- A charge keeps the terms that it was made on, because a return works its points out again.
-- A default that is given with a new column rewrites no row.
do $$
begin
  execute format('alter table public.charges add column cents_per_point int default %s',
    (select cents_per_point from public.settings));
end $$;

alter table public.charges
  alter cents_per_point drop default,
  add column points_balance_after int,
  -- The totals of its returns. A reversal gives back, and takes, only the rest.
  add column returned_cents int not null default 0,
  add column points_returned int not null default 0,
  -- Null for a reversal from before there were returns, whose entry has it.
  add column balance_after_reversal_cents int,
  -- The next three are null without lines, and then the whole amount earns.
  add column earning_cents int,
  add column earning_categories public.line_category[],
  -- Tells a retry from another message, also when the lines are not stored.
  add column lines_checksum int,
  add column promotion_id uuid,
  add column points_times int,
  -- The redemptions that were used with it.
  add column voucher_ids uuid[],
  drop constraint charges_amount_cents_check,
  add constraint returns_stay_within_the_charge check (amount_cents >= greatest(returned_cents, 1)) not valid;

-- The charge that holds this voucher. Null again once it has been given back.
alter table public.redemptions add column charge_id uuid;

create table public.returns (
  id uuid primary key default gen_random_uuid(),
  customer_id uuid not null references public.customers,
  charge_id uuid not null references public.charges,
  created_at timestamptz not null default private.now(),
  amount_cents int not null check (amount_cents > 0),
  -- Null without lines, and then it earned in the charge's own proportion.
  earning_cents int check (earning_cents between 0 and amount_cents),
  points_removed int not null check (points_removed >= 0),
  balance_after_cents int not null,
  -- Null when the desk booked it. Its entry in the desk's log then has the same id.
  till_id text collate "C",
  till_receipt_ref text collate "C",
  request_id uuid,
  lines_checksum int,
  constraint returns_request_once unique (request_id, till_id)
);

create index returns_by_charge on public.returns (charge_id);
create index returns_by_customer on public.returns (customer_id, created_at);
create index returns_by_time on public.returns (created_at);

-- The lines of one charge or return, under its id. Line n is element n of each array: a row per line would take
-- twice the disk, and a charge would write forty rows. `public.receipt_lines` shows them as rows.
create table public.receipts (
  id uuid primary key,
  customer_id uuid not null,
  created_at timestamptz not null,
  descriptions text[] not null,
  amounts_cents int[] not null,
  categories public.line_category[] not null,
  quantities numeric[],
  codes text[]
);

create index receipts_by_customer on public.receipts (customer_id, created_at);
create index receipts_by_time on public.receipts (created_at);

alter table public.returns enable row level security;
alter table public.receipts enable row level security;
grant select on public.returns, public.receipts to authenticated;
create policy own_rows on public.returns for select to authenticated
  using (customer_id = (select private.current_customer_id()));
create policy own_rows on public.receipts for select to authenticated
  using (customer_id = (select private.current_customer_id()));

-- A till gave this sale up after its day was over, so the customer has probably paid in another way too.
create table private.late_reversals (
  charge_id uuid primary key references public.charges,
  till_id text collate "C" not null,
  created_at timestamptz not null
);

alter table private.late_reversals enable row level security;

-- Checking these takes a charge two more queries. Its customer and token are locked as it is inserted, a customer
-- is never deleted, and upkeep leaves a token that a charge names.
alter table public.charges drop constraint if exists charges_customer_id_fkey, drop constraint if exists charges_pay_token_id_fkey;

-- Partial, or a plan made while the table was empty may search all of it for a till's other requests.
alter table private.voucher_uses drop constraint voucher_undos_request_once;
create unique index voucher_undos_request_once on private.voucher_uses (undo_request_id, till_id) where undo_request_id is not null;

drop function private.charge, private.charge_answer, desk.till_totals;
