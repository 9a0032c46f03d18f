-- Today's types, tables, indexes and policies, for reading. `npm run schema` writes this file from the migrations.
-- Grants are in catalogue/rights.txt. Every table has row-level security, so one without a policy is closed.

create type public.charge_state as enum
  ('approved', 'declined', 'reversed');

create type public.customer_status as enum
  ('active', 'blocked', 'deleted');

create type public.history_filter as enum
  ('all', 'payments', 'top_ups', 'points');

create type public.language as enum
  ('nl', 'en');

create type public.ledger_kind as enum
  ('topup', 'charge', 'reversal', 'bonus_credit', 'chargeback', 'forfeit', 'correction', 'return', 'import');

create type public.line_category as enum
  ('goods', 'alcohol', 'tobacco', 'infant_formula', 'medicine', 'lottery', 'postage', 'deposit', 'other_no_points', 'gift_card', 'cash');

create type public.pay_token_state as enum
  ('active', 'used', 'expired');

create domain public.phone_number as text
  constraint phone_number_has_6_to_15_digits check (value ~ '^[-+0-9 ().]{6,30}$' and value ~ '^\D*(\d\D*){6,15}$');

create type public.points_kind as enum
  ('earn', 'redeem', 'adjust');

create type public.redemption_state as enum
  ('issued', 'used', 'expired');

create type public.reward_kind as enum
  ('voucher', 'bonus_credit');

-- A domain is checked when its column is written, a table's constraint on every update of the row. U+FFFD is what
-- broken Unicode has become by the time that it gets here.
create domain public.short_text as text
  constraint short_text_has_1_to_100_characters check (value ~ '\S' and length(value) <= 100)
  constraint short_text_is_valid_unicode check (strpos(value, U&'\FFFD') = 0);

create type public.top_up_state as enum
  ('created', 'open', 'pending', 'paid', 'failed', 'canceled', 'expired');

create type private.history_line as (
  id uuid,
  created_at timestamptz,
  source_id uuid,
  kind text,
  amount_cents int,
  points int
);

-- `latest` is a customer's newest token, and `unused` one that upkeep may drop. A token without a stage stays.
create type private.pay_token_stage as enum
  ('latest', 'unused');

create type private.payment as (
  id text,
  top_up_id uuid,
  state public.top_up_state,
  amount_cents bigint,
  currency text,
  mode text,
  method text,
  checkout_url text,
  paid_at timestamptz,
  fetched_at timestamptz,
  chargebacks jsonb,
  customer_id uuid,
  created_at timestamptz,
  expires_at timestamptz,
  metadata jsonb
);

-- What a till asked for with a known token, approved or not. It keeps the terms that it was made on, because a
-- return works its points out again. Foreign keys would cost it two more queries: its customer and token are locked
-- as it is inserted, and neither is deleted afterwards.
create table public.charges (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  pay_token_id uuid not null,
  created_at timestamptz not null default private.now(),
  amount_cents int not null,
  points_earned int not null default 0,
  -- The balance right after the approval or the decline.
  balance_after_cents int,
  state public.charge_state not null,
  till_id text collate "C" not null,
  till_receipt_ref text collate "C" not null,
  -- Kept for approvals only, because declines are never replayed.
  request_id uuid,
  decline_reason text,
  -- An earlier approval of what looks like the same sale.
  duplicate_of uuid,
  reversed_at timestamptz,
  reversed_by_till_id text collate "C",
  cents_per_point int,
  points_balance_after int,
  -- This and the next are the totals of its returns. A reversal gives back, and takes, only the rest.
  returned_cents int not null default 0,
  points_returned int not null default 0,
  -- Null for a reversal by version 0.1, whose entry has it.
  balance_after_reversal_cents int,
  -- This and the next are null without lines, and then the whole amount earns.
  earning_cents int,
  earning_categories public.line_category[],
  promotion_id uuid,
  points_times int,
  -- The redemptions that were used with it.
  voucher_ids uuid[],
  -- The part of the sale that was paid another way. It is in no money total.
  other_cents int not null default 0,
  other_returned_cents int not null default 0,
  -- The share of `other_cents` that counted for points.
  other_earn_percent int not null default 0,
  primary key (id),
  constraint returns_stay_within_the_charge check (least(amount_cents - returned_cents, other_cents - other_returned_cents, amount_cents + other_cents - 1) >= 0) not valid
);
create index charges_by_customer on public.charges (customer_id, created_at);
create index charges_by_receipt on public.charges (till_receipt_ref);
create index charges_by_time on public.charges using brin (created_at timestamptz_minmax_multi_ops) with (autosummarize='on');
-- A token pays once, however often it is declined.
create unique index charges_one_per_token on public.charges (pay_token_id, ( case when state = 'declined' then id else null::uuid end)) nulls not distinct;
create unique index charges_request_once on public.charges (request_id, till_id) where request_id is not null;
create policy own_rows on public.charges for select to authenticated using (customer_id = (select private.current_customer_id()));

-- An account. Its row is the lock that puts one customer's operations in a line, and it is never deleted. Room on
-- the page lets a charge update it without touching an index.
create table public.customers (
  id uuid not null default gen_random_uuid(),
  auth_user_id uuid,
  customer_number int not null generated always as identity,
  first_name public.short_text not null,
  last_name public.short_text not null,
  email text not null,
  phone public.phone_number,
  language public.language not null default 'nl',
  balance_cents int not null default 0,
  points_balance int not null default 0,
  -- Points that were taken back after they were spent. Later earnings pay it first.
  points_debt int not null default 0,
  -- The part of chargebacks that the balance could not cover.
  shortfall_cents int not null default 0,
  status public.customer_status not null default 'active',
  -- The password was dropped, and the app asks for a new one.
  needs_password boolean not null default false,
  terms_version public.short_text,
  terms_accepted_at timestamptz,
  created_at timestamptz not null default private.now(),
  -- Raised by every change to the account. An entry takes it as its sequence.
  version bigint not null default 0,
  keeps_receipts boolean not null default true,
  -- The last version of the terms and the privacy notice that the app has asked about.
  notice_version public.short_text,
  wants_voucher_reminder boolean not null default true,
  primary key (id),
  unique (auth_user_id),
  unique (customer_number),
  constraint nothing_below_zero check (least(balance_cents, points_balance, points_debt, shortfall_cents) >= 0)
) with (fillfactor=80);
create policy own_row on public.customers to authenticated using (id = (select private.current_customer_id()) and status <> 'deleted');

-- Every change of a balance, append-only. Only a posting writes one, after it has updated the customer, so there is
-- no foreign key. An index on the random id would cost every charge and serve no query.
create table public.ledger_entries (
  -- Drawn under the customer's lock, so it orders one customer's entries exactly.
  sequence bigint not null,
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  -- The top-up, charge, return, redemption or other row that this entry books.
  source_id uuid not null,
  created_at timestamptz not null default private.now(),
  kind public.ledger_kind not null,
  amount_cents int not null,
  balance_after_cents int not null,
  primary key (customer_id, sequence)
);
-- A charge's entries are found through `charges`, so a charge does not write here.
create index ledger_entries_by_kind on public.ledger_entries (customer_id, kind, created_at) where kind <> 'charge';
-- Nothing is booked twice, whatever a function does. The sign is in the key, because a chargeback that is given
-- back has two entries of one kind.
create unique index ledger_entries_once on public.ledger_entries (source_id, kind, (amount_cents > 0));
create policy own_rows on public.ledger_entries for select to authenticated using (customer_id = (select private.current_customer_id()));

-- What a customer answered to each version of the terms and the privacy notice.
create table public.notice_answers (
  customer_id uuid not null,
  version public.short_text not null,
  accepted boolean not null,
  keeps_receipts boolean not null,
  created_at timestamptz not null,
  primary key (customer_id, version),
  foreign key (customer_id) references public.customers(id)
);

-- The codes that Pay shows. No index names `state`, so spending one rewrites none: they go by `stage`, which
-- changes afterwards.
create table public.pay_tokens (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  issued_at timestamptz not null default private.now(),
  expires_at timestamptz not null,
  state public.pay_token_state not null default 'active',
  -- A declined charge names this token, so upkeep keeps it.
  was_declined boolean not null default false,
  -- No customer can read this column. Only the call that issues a token sees it.
  token text collate "C" not null,
  stage private.pay_token_stage,
  -- The request that asked for it. Its repeat gets this token again.
  request_id uuid,
  primary key (id),
  unique (token),
  foreign key (customer_id) references public.customers(id)
) with (fillfactor=85);
create index pay_tokens_by_customer on public.pay_tokens (customer_id, issued_at);
create index pay_tokens_droppable on public.pay_tokens (expires_at) where stage = 'unused' and not was_declined;
create unique index pay_tokens_one_latest on public.pay_tokens (customer_id) where stage = 'latest';
create policy own_rows on public.pay_tokens for select to authenticated using (customer_id = (select private.current_customer_id()));

-- Every change of a customer's points, kept as the ledger is.
create table public.points_entries (
  sequence bigint not null,
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  source_id uuid not null,
  created_at timestamptz not null default private.now(),
  kind public.points_kind not null,
  points int not null,
  primary key (customer_id, sequence)
);
create index points_entries_by_kind on public.points_entries (customer_id, kind, created_at) where kind <> 'earn';
create unique index points_entries_once on public.points_entries (source_id, kind, (points > 0));
create policy own_rows on public.points_entries for select to authenticated using (customer_id = (select private.current_customer_id()));

-- Multiplies points, or gives bonus credit with a top-up. It can be ended, and never changes otherwise.
create table public.promotions (
  id uuid not null default gen_random_uuid(),
  title public.short_text not null,
  title_en public.short_text,
  -- Store days, the first and the last included.
  first_day date not null,
  last_day date not null,
  points_times int,
  top_up_from_cents int,
  bonus_cents int,
  per_customer int,
  created_at timestamptz not null default private.now(),
  -- Set when it was ended before its last day was over.
  ended_at timestamptz,
  primary key (id),
  constraint bonus_is_above_zero_and_at_most_the_top_up check (bonus_cents >= 1 and bonus_cents <= top_up_from_cents),
  constraint days_are_in_order check (first_day <= last_day),
  constraint is_for_points_or_for_top_ups check (num_nonnulls(top_up_from_cents, bonus_cents, per_customer) = case when points_times is null then 3 else 0 end),
  constraint per_customer_is_above_zero check (per_customer > 0),
  constraint points_times_is_2_to_20 check (points_times >= 2 and points_times <= 20),
  constraint top_up_from_is_above_zero check (top_up_from_cents > 0)
);
-- In the order in which a charge wants them.
create index promotions_highest_first on public.promotions (points_times desc, last_day) where points_times is not null and ended_at is null;
create policy begun on public.promotions for select to authenticated using (first_day <= (select private.store_day(private.now())) and (select private.current_customer_id()) is not null);

-- The lines of one charge or return, under its id. Line n is element n of each array: a row per line would take
-- twice the disk, and a charge would write forty rows. `public.receipt_lines` shows them as rows.
create table public.receipts (
  id uuid not null,
  customer_id uuid not null,
  created_at timestamptz not null,
  descriptions text[] not null,
  amounts_cents int[] not null,
  categories public.line_category[] not null,
  quantities numeric[],
  codes text[],
  primary key (id)
);
create index receipts_by_customer on public.receipts (customer_id, created_at);
create index receipts_by_time on public.receipts (created_at);
create policy own_rows on public.receipts for select to authenticated using (customer_id = (select private.current_customer_id()));

-- A voucher or a bonus, with its reward as it was at that moment. Those of version 0.1 lack the last four columns.
create table public.redemptions (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  reward_id uuid not null,
  request_id uuid,
  title text not null,
  title_en text,
  cost_points int not null,
  bonus_cents int,
  pos_code text,
  voucher_code text collate "C",
  -- Bonus credit is `used` from the start.
  state public.redemption_state not null,
  expires_at timestamptz,
  created_at timestamptz not null default private.now(),
  -- The charge that holds this voucher. Null again once it has been given back.
  charge_id uuid,
  description text,
  description_en text,
  picture text,
  terms_id text,
  primary key (id),
  constraint redemptions_request_once unique (customer_id, request_id),
  unique (voucher_code),
  foreign key (customer_id) references public.customers(id),
  foreign key (reward_id) references public.rewards(id),
  constraint is_a_voucher_or_a_bonus check ((voucher_code is null) = (expires_at is null) and (voucher_code is null) <> (bonus_cents is null))
);
create index redemptions_by_customer on public.redemptions (customer_id, created_at);
create index redemptions_issued_by_customer on public.redemptions (customer_id, created_at) where state = 'issued';
create index redemptions_issued_by_expiry on public.redemptions (expires_at) where state = 'issued';
create policy own_rows on public.redemptions for select to authenticated using (customer_id = (select private.current_customer_id()));

-- A part of one charge that went back, append-only.
create table public.returns (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  charge_id uuid not null,
  created_at timestamptz not null default private.now(),
  amount_cents int not null,
  -- Null without lines, and then it earned in the charge's own proportion.
  earning_cents int,
  points_removed int not null,
  balance_after_cents int not null,
  -- Null when the desk booked it. Its line in the desk's log then has the same id.
  till_id text collate "C",
  till_receipt_ref text collate "C",
  request_id uuid,
  -- What the till paid back another way. It gives no credit.
  other_cents int not null default 0,
  primary key (id),
  constraint returns_request_once unique (request_id, till_id),
  foreign key (charge_id) references public.charges(id),
  foreign key (customer_id) references public.customers(id),
  constraint earning_part_is_within_the_return check (earning_cents >= 0 and earning_cents <= (amount_cents + other_cents)),
  constraint returns_give_something_back check (least(amount_cents, other_cents, amount_cents + other_cents - 1) >= 0),
  check (points_removed >= 0)
);
create index returns_by_charge on public.returns (charge_id);
create index returns_by_customer on public.returns (customer_id, created_at);
create index returns_by_time on public.returns (created_at);
create policy own_rows on public.returns for select to authenticated using (customer_id = (select private.current_customer_id()));

-- The catalogue. The back office may edit it in plain SQL, so each constraint's name says what is wrong.
create table public.rewards (
  id uuid not null default gen_random_uuid(),
  title public.short_text not null,
  description text not null default '',
  -- This and the next are shown to customers who chose English. Without them, `title` and `description` are.
  title_en public.short_text,
  description_en text,
  cost_points int not null,
  kind public.reward_kind not null,
  bonus_cents int,
  -- Tells the till what to give for a voucher.
  pos_code public.short_text,
  active boolean not null default true,
  stock int,
  -- The name of a drawing in the app. With none, or one that the app does not know, it draws one for the kind.
  picture text,
  -- Changes with whatever a customer reads of what they get. A redeem names the one that was on screen.
  terms_id text not null generated always as (md5((((md5(title::text) || md5(coalesce(title_en::text, ''))) || md5(description)) || md5(coalesce(description_en, ''))) || coalesce(bonus_cents, 0)::text)) stored,
  primary key (id),
  constraint bonus_cents_goes_with_bonus_credit check ((kind = 'bonus_credit') = (bonus_cents is not null)),
  constraint bonus_cents_is_1_to_100000000 check (bonus_cents >= 1 and bonus_cents <= 100000000),
  constraint cost_points_is_above_zero check (cost_points > 0),
  constraint descriptions_have_at_most_500_characters check (greatest(length(description), length(description_en)) <= 500),
  constraint picture_is_a_name check (picture ~ '^[a-z_]{1,30}$'),
  constraint pos_code_goes_with_a_voucher check (pos_code is null or kind = 'voucher'),
  constraint stock_is_not_negative check (stock >= 0)
);
create policy on_offer on public.rewards for select to authenticated using (active and (select private.current_customer_id()) is not null);

-- The store's figures. SQL and the app both read this one row.
create table public.settings (
  singleton boolean not null default true,
  top_up_min_cents int not null default 1000,
  top_up_max_cents int not null default 25000,
  balance_cap_cents int not null default 100000,
  low_balance_cents int not null default 1000,
  pay_token_seconds int not null default 60,
  cents_per_point int not null default 100,
  voucher_days int not null default 30,
  -- A name such as Europe/Brussels, never an offset: SQL and JavaScript read offsets in opposite ways.
  time_zone text not null default 'Europe/Amsterdam',
  terms_version public.short_text not null default '2027-01-06',
  earning_categories public.line_category[] not null default '{goods,alcohol}',
  return_days int not null default 90,
  -- An older app says to update, and offers only Pay.
  min_app_version text not null default '0.0.0',
  -- The share that earns points of what is not paid with credit.
  other_payments_earn_percent int not null default 0,
  primary key (singleton),
  constraint gift_cards_and_cash_never_earn check (not earning_categories && '{gift_card,cash}'),
  constraint min_app_version_has_three_numbers check (min_app_version ~ '^(0|[1-9]\d{0,5})(\.(0|[1-9]\d{0,5})){2}$'),
  check (balance_cap_cents <= 100000000),
  check (cents_per_point > 0),
  check (low_balance_cents >= 0),
  check (other_payments_earn_percent >= 0 and other_payments_earn_percent <= 100),
  check (pay_token_seconds >= 5 and pay_token_seconds <= 600),
  check (return_days >= 0 and return_days <= 3650),
  check (singleton),
  check (time_zone ~ '^(UTC|[A-Za-z]+(/[A-Za-z_-]+)+)$' and ('1970-01-01 00:00:00+00' with time zone at time zone time_zone) is not null),
  check (top_up_min_cents > 0),
  check (voucher_days >= 1 and voucher_days <= 3650),
  constraint top_up_limits_in_order check (top_up_min_cents <= top_up_max_cents and top_up_max_cents <= balance_cap_cents)
);
create policy signed_in on public.settings for select to authenticated using ((select private.current_customer_id()) is not null);
create policy staff on public.settings for select to store_staff using (true);

-- One attempt to add credit, and its payment at Mollie.
create table public.top_ups (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  request_id uuid,
  amount_cents int not null,
  state public.top_up_state not null default 'created',
  provider_payment_id text,
  checkout_url text,
  -- What the customer paid with.
  method text,
  -- Why a payment that Mollie calls paid was not credited. A person must look at it.
  held_reason text,
  -- This and the next are kept so that a retry sends Mollie the very same request, as its idempotency key demands.
  language public.language not null default 'nl',
  return_url text,
  -- When the fetch that was last applied began.
  fetched_at timestamptz,
  created_at timestamptz not null default private.now(),
  paid_at timestamptz,
  -- The one method that the checkout was asked to offer.
  chosen_method text,
  -- When the checkout closes, as Mollie says.
  expires_at timestamptz,
  -- While Mollie is being asked for a checkout, the top-up holds its room under the cap until this moment.
  reserved_until timestamptz,
  -- The customer has started or paid another since. It may still be paid, but the app does not offer it.
  is_replaced boolean not null default false,
  promotion_id uuid,
  -- The bonus as it was promised when the top-up began. It is booked whole or not at all.
  bonus_cents int not null default 0,
  booked_bonus_cents int not null default 0,
  -- Mollie last said that the store can cancel this checkout, so a top-up in its place may use its room under the
  -- cap.
  is_cancelable boolean not null default false,
  primary key (id),
  unique (provider_payment_id),
  constraint top_ups_request_once unique (customer_id, request_id),
  foreign key (customer_id) references public.customers(id),
  constraint bonus_is_booked_as_promised check (bonus_cents >= 0 and (booked_bonus_cents = 0 or booked_bonus_cents = bonus_cents)) not valid,
  check (amount_cents > 0)
);
create index top_ups_by_customer on public.top_ups (customer_id, created_at);
create index top_ups_by_time on public.top_ups (created_at);
create index top_ups_unfinished on public.top_ups (customer_id) where state = any (array['created', 'open', 'pending']);
create index top_ups_unpaid_checkouts on public.top_ups (customer_id, created_at) where state <> 'paid' and provider_payment_id is not null;
create index top_ups_with_bonus on public.top_ups (customer_id) where booked_bonus_cents > 0;
create policy own_rows on public.top_ups for select to authenticated using (customer_id = (select private.current_customer_id()));

-- Apart from public.settings, which every customer can read.
create table private.alert_settings (
  singleton boolean not null default true,
  alerts_to text,
  gifts_alert_cents int not null default 25000,
  -- The last store day on which the morning mail was written.
  morning_mail_on date,
  primary key (singleton),
  check (gifts_alert_cents >= 0),
  check (singleton)
);

-- The audit that is under way, and the result of the last one that finished.
create table private.auditing (
  singleton boolean not null default true,
  began_at timestamptz not null default private.now(),
  -- Where the next slice begins. Null when no audit is under way.
  next_customer_id uuid,
  faults_so_far bigint not null default 0,
  numbers_so_far int[] not null default '{}',
  finished_at timestamptz,
  faults bigint not null default 0,
  -- The first few customers with a fault.
  customer_numbers int[] not null default '{}',
  primary key (singleton),
  check (singleton)
);

-- Whether the money in these books is real. The first payment that is booked decides, for good.
create table private.books_mode (
  singleton boolean not null default true,
  mode text not null,
  primary key (singleton),
  check (mode = any (array['live', 'test'])),
  check (singleton)
);

-- The latest transactions that changed the rewards. Each has a row of its own, so that none waits for another.
create table private.catalogue_writers (
  transaction_id xid8 not null,
  primary key (transaction_id)
);

-- Money that went back to the payer of a top-up: a chargeback, or a refund in Mollie's dashboard.
create table private.chargebacks (
  id uuid not null default gen_random_uuid(),
  -- Mollie's id: chb_… for a chargeback, re_… for a refund.
  provider_id text not null,
  top_up_id uuid not null,
  customer_id uuid not null,
  amount_cents int not null,
  -- This and the next: what was taken from the balance, and what the balance could not cover.
  taken_cents int not null default 0,
  shortfall_cents int not null default 0,
  -- What the balance got back when the chargeback was reversed or the refund failed.
  given_back_cents int not null default 0,
  created_at timestamptz not null,
  undone_at timestamptz,
  -- The top-up's bonus, if this one left too little of the top-up for it.
  bonus_cents int not null default 0,
  -- The top-up's bonus, if undoing this one left enough for it again. Another chargeback may have taken it.
  bonus_returned_cents int not null default 0,
  -- What undoing it made good of a shortfall that was written off.
  recovered_cents int not null default 0,
  -- This and the next are Mollie's times, where it gave them. After a restore they are earlier than the booking.
  made_at timestamptz,
  reversed_at timestamptz,
  primary key (id),
  unique (provider_id),
  foreign key (customer_id) references public.customers(id),
  foreign key (top_up_id) references public.top_ups(id),
  check (amount_cents > 0),
  check (bonus_cents >= 0),
  check (bonus_returned_cents >= 0),
  check (given_back_cents >= 0),
  check (recovered_cents >= 0),
  check (shortfall_cents >= 0),
  check (taken_cents >= 0),
  constraint is_taken_or_short check ((taken_cents + shortfall_cents) = (amount_cents + bonus_cents) or (taken_cents + shortfall_cents) = 0 and undone_at is not null)
);
create index chargebacks_by_customer on private.chargebacks (customer_id);

-- Names and phone numbers, folded for searching. They stand beside the customer's row, because each charge rewrites
-- that row.
create table private.customer_search (
  customer_id uuid not null,
  words text collate "C" not null,
  phone_digits text collate "C",
  primary key (customer_id),
  foreign key (customer_id) references public.customers(id) on delete cascade
);

-- The desk's log: what was done to an account, by whom and why. A correction's ledger entry has its row here as
-- source.
create table private.desk_actions (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  action text not null,
  amount_cents int,
  points int,
  actor public.short_text not null,
  reason text not null,
  created_at timestamptz not null default private.now(),
  primary key (id),
  foreign key (customer_id) references public.customers(id),
  constraint reason_has_1_to_500_characters check (reason ~ '\S' and length(reason) <= 500)
);
create index desk_actions_by_customer on private.desk_actions (customer_id, created_at);
create index desk_actions_by_time on private.desk_actions (created_at);

-- How far upkeep has cleared the earning parts of charges without a receipt.
create table private.earning_parts_cleared (
  singleton boolean not null default true,
  charged_before timestamptz not null,
  primary key (singleton),
  check (singleton)
);

-- Credit from an earlier system. It waits for its owner, and is then booked once.
create table private.imported_credit (
  id uuid not null default gen_random_uuid(),
  import_id uuid not null,
  customer_id uuid,
  created_at timestamptz not null,
  booked_at timestamptz,
  cancelled_at timestamptz,
  amount_cents int not null,
  points int not null,
  -- The address in the file, in lower case, by which a later file knows the row. It goes with the account, or on
  -- cancelling.
  email text collate "C",
  -- The address whose confirmation books it. The desk can change it.
  waits_for text collate "C",
  -- Whoever shows this card can claim the credit. It is erased when `email` is.
  card_number text collate "C",
  -- This and the next two are of a claim at a till.
  till_id text collate "C",
  request_id uuid,
  pay_token_id uuid,
  balance_after_cents int,
  -- The desk took it off the account again. The card waits in a new row.
  undone_at timestamptz,
  -- The undone row whose credit this is. It is no new debt.
  reopens uuid,
  primary key (id),
  foreign key (customer_id) references public.customers(id),
  foreign key (import_id) references private.imports(id),
  constraint card_number_has_1_to_40_capitals_or_digits check (card_number ~ '^[0-9A-Z]{1,40}$') not valid,
  constraint imported_credit_is_above_zero check (least(amount_cents, points) >= 0 and greatest(amount_cents, points) > 0),
  constraint imported_credit_waits_or_is_booked_or_cancelled check (num_nonnulls(waits_for, booked_at, cancelled_at) <= 1 and num_nonnulls(waits_for, card_number, booked_at, cancelled_at) > 0 and (customer_id is null) = (booked_at is null) and (undone_at is null or booked_at is not null)) not valid
);
create unique index claims_request_once on private.imported_credit (request_id, till_id) where request_id is not null;
create unique index imported_cards_once on private.imported_credit (card_number) where card_number is not null and undone_at is null;
create index imported_credit_by_customer on private.imported_credit (customer_id) where customer_id is not null;
create unique index imported_credit_once on private.imported_credit (email) where card_number is null;
create index imported_credit_waiting on private.imported_credit (waits_for) where waits_for is not null;

-- What the desk did to credit that had no account yet.
create table private.imported_credit_actions (
  credit_id uuid not null,
  sequence bigint not null generated always as identity,
  action text not null,
  actor public.short_text not null,
  reason text not null,
  created_at timestamptz not null,
  primary key (credit_id, sequence),
  foreign key (credit_id) references private.imported_credit(id),
  constraint reason_has_1_to_500_characters check (reason ~ '\S' and length(reason) <= 500)
);

-- Each file of credit from an earlier system.
create table private.imports (
  id uuid not null default gen_random_uuid(),
  -- Of all its rows together, so that the same file is known again after some of its addresses were erased.
  fingerprint bytea not null,
  actor public.short_text not null,
  created_at timestamptz not null,
  -- Upkeep looks for credit that is due and not booked, at least until this moment. Null once it found none.
  watched_until timestamptz,
  primary key (id)
);

-- The account numbers under which the journal books.
create table private.journal_accounts (
  name text not null,
  number text not null,
  purpose text not null,
  primary key (name),
  constraint account_number_has_1_to_20_letters_or_digits check (number ~ '^[0-9A-Za-z][0-9A-Za-z._-]{0,19}$')
);

-- What the tills say that they did. A row has the same id in every file, so it is booked once.
create table private.journal_rows (
  id uuid not null,
  journal_id uuid not null,
  kind text not null,
  happened_at timestamptz not null,
  till_id text collate "C" not null,
  receipt_ref text collate "C",
  -- Its id is the chargeId or returnId that the till was given.
  has_own_id boolean not null,
  charge_id uuid,
  -- Of a claim: the card's number, until the row is settled.
  voucher_code text collate "C",
  amount_cents int,
  points int,
  -- This and the next are what the till was told that the customer had afterwards.
  balance_cents int,
  points_balance int,
  -- As the journal has it. Erased when `customer_id` is found.
  named_customer text,
  customer_id uuid,
  -- `known` is a row that the books had already. `dismissed` was resolved at the desk.
  state text not null default 'new',
  -- The charge or return that it is in the books. Of a reversal, and of a return that one has covered: the charge.
  booked_id uuid,
  -- Why it waits, or who dismissed it and why.
  note text,
  -- Null where the journal does not say.
  other_cents int,
  primary key (id),
  foreign key (journal_id) references private.journals(id),
  check (balance_cents >= 0),
  constraint journal_rows_have_an_amount check (amount_cents >= 0 and (amount_cents + coalesce(other_cents, 0)) > 0),
  check (kind = any (array['charge', 'return', 'reversal', 'voucher', 'claim'])),
  check (other_cents >= 0),
  check (points >= 0),
  check (state = any (array['new', 'waiting', 'booked', 'known', 'dismissed']))
);
create index journal_rows_by_booking on private.journal_rows (booked_id) where booked_id is not null;
create index journal_rows_open on private.journal_rows (customer_id, state, happened_at) where state = any (array['new', 'waiting']);

-- Each time that a till's journal was read after a restore.
create table private.journals (
  id uuid not null default gen_random_uuid(),
  actor public.short_text not null,
  reason text not null,
  created_at timestamptz not null default private.now(),
  primary key (id),
  constraint journal_reason_has_1_to_500_characters check (reason ~ '\S' and length(reason) <= 500)
);

-- Sales that a till gave up after their day was over, so that the customer has probably paid in another way too.
create table private.late_reversals (
  charge_id uuid not null,
  till_id text collate "C" not null,
  created_at timestamptz not null,
  primary key (charge_id),
  foreign key (charge_id) references public.charges(id)
);

-- The number of an account that a restore has lost, and the account that its owner has since.
create table private.lost_numbers (
  customer_number int not null,
  customer_id uuid not null,
  primary key (customer_number),
  foreign key (customer_id) references public.customers(id)
);

-- The alerts of which the store has heard the start, and not yet the end.
create table private.mailed_alerts (
  kind text not null,
  -- The till or the day, for a kind that can have several at once.
  subject text not null,
  recipient text not null,
  title text not null,
  ending text not null,
  began_at timestamptz not null default private.now(),
  primary key (kind, subject)
);

-- How sending last went.
create table private.mailing (
  singleton boolean not null default true,
  last_run_at timestamptz,
  -- The last run that came after a silence, as the first in a restored store does.
  woke_at timestamptz,
  last_sent_at timestamptz,
  -- Why no mail can leave: a missing secret, or the server. Null when all is well.
  failure text,
  failing_since timestamptz,
  -- When a mail was last given up.
  last_dropped_at timestamptz,
  -- The last store day on which voucher reminders were written.
  reminded_on date,
  -- What Mollie dates before this is old news, and is booked without a mail.
  restored_at timestamptz,
  primary key (singleton),
  check (singleton)
);

-- How far each of Mollie's lists has been read. A pass goes from the newest row to the oldest, over many runs. Runs
-- are numbered, so that whatever has waited longest goes first.
create table private.mollie_lists (
  name text not null,
  -- Where the pass that is under way goes on.
  next_id text,
  pass_began_at timestamptz,
  -- When the last finished pass began: what Mollie knew then has been seen.
  compared_at timestamptz,
  read_in_run bigint not null default 0,
  primary key (name),
  check (name = any (array['payments', 'refunds', 'chargebacks']))
);

-- The versions of the privacy notice that said that purchases are not stored.
create table private.notices_without_receipts (
  version text not null,
  primary key (version)
);

-- Mail that waits. A row is written in the transaction that causes it, and erased once the mail server has taken
-- it.
create table private.outbox (
  -- Also its Message-ID, so a mail program can tell a repeat.
  id uuid not null default gen_random_uuid(),
  -- Null in a mail to the store.
  customer_id uuid,
  recipient text not null,
  language public.language not null,
  kind text not null,
  -- What the mail says, as it was then. The upkeep function has the words for each kind.
  facts jsonb not null,
  created_at timestamptz not null default private.now(),
  -- Mollie's time, in a mail about a top-up or a chargeback.
  happened_at timestamptz,
  -- Later while a run is sending it, and after a refusal.
  due_at timestamptz not null default private.now(),
  expires_at timestamptz not null default private.now() + '7 days',
  refusals int not null default 0,
  -- The last refusal. Only codes, because a server's words quote the address.
  failure text,
  primary key (id)
);
create index outbox_by_customer on private.outbox (customer_id, created_at);
create index outbox_in_line on private.outbox (refusals, (kind = 'voucher_reminder'), due_at);

-- What version 0.2 booked wrongly, for the attention list. The desk may have made up for it, so a person decides.
create table private.past_faults (
  kind text not null,
  id uuid not null,
  related_id uuid,
  customer_id uuid not null,
  since timestamptz not null,
  amount_cents int,
  detail text not null,
  primary key (id, kind)
);

-- One for each session. It gets pay tokens and nothing else, so that a launch need not wait for Auth.
create table private.pay_keys (
  -- A row of auth.sessions, whose trigger deletes this one. A foreign key would tie Auth's own upgrades to ours.
  session_id uuid not null,
  -- SHA-256. Only the phone has the key.
  key_hash bytea not null,
  expires_at timestamptz not null,
  primary key (session_id),
  unique (key_hash),
  check (length(key_hash) = 32)
);

-- The payments to fetch from Mollie.
create table private.payment_checks (
  payment_id text not null,
  -- Since when a list has shown something that the books lack. Null for a payment that is merely unfinished.
  differs_since timestamptz,
  tried_in_run bigint not null default 0,
  failures int not null default 0,
  last_failure text,
  primary key (payment_id)
);

-- Turns taken in the present period. Unlogged: a crash only gives everybody a fresh period.
create unlogged table private.rate_limits (
  key text collate "C" not null,
  turns int not null,
  ends_at timestamptz not null,
  primary key (key)
);

-- Has its row once Realtime is set up. With this key, which is public, doctor listens for its own message.
create table private.realtime_setup (
  singleton boolean not null default true,
  publishable_key text not null,
  primary key (singleton),
  check (singleton)
);

-- An account whose events since a moment were booked out of order, after a restore.
create table private.reckonings (
  id uuid not null default gen_random_uuid(),
  customer_id uuid not null,
  since timestamptz not null,
  created_at timestamptz not null default private.now(),
  -- The corrections that it has made, as they are in the desk's log.
  action_ids uuid[] not null default '{}',
  -- The credit that those have added, for want of its true source.
  advanced_cents int not null default 0,
  -- This and the next are what the customer really had, less what the known events explain.
  gap_cents int not null default 0,
  gap_points int not null default 0,
  primary key (id),
  foreign key (customer_id) references public.customers(id),
  check (advanced_cents >= 0)
);
create index reckonings_by_customer on private.reckonings (customer_id);

-- Items that the desk has taken off the attention list.
create table private.resolved_items (
  kind text not null,
  id uuid not null,
  action_id uuid not null,
  primary key (id, kind),
  foreign key (action_id) references private.desk_actions(id)
);

-- A customer's requests that made no row of their own: one that continued a top-up, and one that the app has
-- withdrawn.
create table private.rowless_requests (
  customer_id uuid not null,
  request_id uuid not null,
  top_up_id uuid,
  asked jsonb not null,
  created_at timestamptz not null default private.now(),
  primary key (customer_id, request_id),
  foreign key (customer_id) references public.customers(id),
  foreign key (top_up_id) references public.top_ups(id)
);

-- The people behind the `staff_…` logins.
create table private.staff (
  login name not null,
  name public.short_text not null,
  created_at timestamptz not null default private.now(),
  primary key (login)
);

-- Calls with a secret that a till has had, and that is refused. One row a till.
create table private.till_refusals (
  till_id public.short_text not null,
  -- Since the last quiet hour. Past three, it counts one a minute.
  tries int not null,
  last_at timestamptz not null,
  primary key (till_id),
  foreign key (till_id) references private.tills(id) on delete cascade
);

-- A till and its secret.
create table private.tills (
  id public.short_text not null,
  -- SHA-256. The secrets are random and long, so a slow hash would add nothing.
  secret_hash bytea not null,
  -- After a rotation the old secret works until the till has been given the new one.
  previous_secret_hash bytea,
  previous_secret_expires_at timestamptz,
  disabled_at timestamptz,
  created_at timestamptz not null default private.now(),
  primary key (id),
  check ((previous_secret_hash is null) = (previous_secret_expires_at is null))
);

-- The Realtime channel of a customer whose app has asked for news. The row goes when any of their sessions ends. It
-- has no foreign key, so that asking never waits for a locked customer.
create table private.topics (
  customer_id uuid not null,
  topic text not null default 'account:' || gen_random_uuid(),
  primary key (customer_id)
);

-- Addresses that the desk gave to an account, until a mail to them is answered.
create table private.typed_addresses (
  user_id uuid not null,
  email text not null,
  primary key (user_id),
  foreign key (user_id) references auth.users(id) on delete cascade
);

-- Payments that Mollie calls paid, and that only a person can book: they differ from their top-up, or have none.
create table private.unbooked_payments (
  payment_id text not null,
  -- The top-up's id, or one of its own. The attention list shows it.
  id uuid not null,
  top_up_id uuid,
  -- A `private.payment`, as it was last fetched. It holds nothing about the payer.
  facts jsonb not null,
  -- In euros, and in the key's own mode.
  is_creditable boolean not null,
  created_at timestamptz not null,
  -- The desk's log is per customer, so a payment without one keeps its own record.
  resolved_at timestamptz,
  resolved_by public.short_text,
  resolved_reason text,
  primary key (payment_id),
  unique (id),
  foreign key (top_up_id) references public.top_ups(id),
  constraint resolved_reason_has_1_to_500_characters check (resolved_reason ~ '\S' and length(resolved_reason) <= 500)
);

-- Upkeep's last run, for `store-credit doctor`.
create table private.upkeep (
  singleton boolean not null default true,
  last_run_at timestamptz not null,
  mollie_mode text not null,
  -- The role that the upkeep function logged in as.
  login name,
  -- Why the last run did not check in at Sentry. Null when it did.
  check_in_failure text default 'Upkeep has not checked in yet.',
  primary key (singleton),
  check (singleton)
);

-- Each time that a till took a voucher.
create table private.voucher_uses (
  id uuid not null default gen_random_uuid(),
  redemption_id uuid not null,
  till_id text collate "C" not null,
  till_receipt_ref text collate "C" not null,
  request_id uuid,
  created_at timestamptz not null,
  undone_at timestamptz,
  undo_request_id uuid,
  primary key (id),
  constraint voucher_uses_request_once unique (request_id, till_id),
  foreign key (redemption_id) references public.redemptions(id)
);
-- Partial, or a plan made while the table was empty may search all of it for a till's other requests.
create unique index voucher_undos_request_once on private.voucher_uses (undo_request_id, till_id) where undo_request_id is not null;
create index voucher_uses_by_time on private.voucher_uses (created_at);
-- A voucher has one standing use, however many were undone.
create unique index voucher_uses_one_standing on private.voucher_uses (redemption_id, ( case when undone_at is not null then id else null::uuid end)) nulls not distinct;
