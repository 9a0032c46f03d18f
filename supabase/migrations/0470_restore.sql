-- ── After a restore: the tills' journals, and what they do to an account.

drop function desk.book_lost_charges;

alter type private.payment add attribute metadata jsonb;

alter table private.chargebacks add column made_at timestamptz, add column reversed_at timestamptz;
comment on column private.chargebacks.made_at is
  'This and the next are Mollie''s times, where it gave them. After a restore they are earlier than the booking.';

create table private.journals (
  id uuid primary key default gen_random_uuid(),
  actor public.short_text not null,
  reason text not null constraint journal_reason_has_1_to_500_characters check (reason ~ '\S' and length(reason) <= 500),
  created_at timestamptz not null default private.now()
);
alter table private.journals enable row level security;
comment on table private.journals is 'Each time that a till''s journal was read after a restore.';

create table private.journal_rows (
  id uuid primary key,
  journal_id uuid not null references private.journals,
  kind text not null check (kind in ('charge', 'return', 'reversal', 'voucher')),
  happened_at timestamptz not null,
  till_id text collate "C" not null,
  receipt_ref text collate "C",
  has_own_id boolean not null,
  charge_id uuid,
  voucher_code text collate "C",
  amount_cents int check (amount_cents > 0),
  points int check (points >= 0),
  balance_cents int check (balance_cents >= 0),
  points_balance int,
  named_customer text,
  customer_id uuid,
  state text not null default 'new' check (state in ('new', 'waiting', 'booked', 'known', 'dismissed')),
  booked_id uuid,
  note text
);
alter table private.journal_rows enable row level security;
create index journal_rows_open on private.journal_rows (customer_id, state, happened_at) where state in ('new', 'waiting');
create index journal_rows_by_booking on private.journal_rows (booked_id) where booked_id is not null;
comment on table private.journal_rows is
  'What the tills say that they did. A row has the same id in every file, so it is booked once.';
comment on column private.journal_rows.has_own_id is 'Its id is the chargeId or returnId that the till was given.';
comment on column private.journal_rows.balance_cents is 'This and the next are what the till was told that the customer had afterwards.';
comment on column private.journal_rows.named_customer is 'As the journal has it. Erased when `customer_id` is found.';
comment on column private.journal_rows.state is '`known` is a row that the books had already. `dismissed` was resolved at the desk.';
comment on column private.journal_rows.booked_id is 'The charge or return that it is in the books.';
comment on column private.journal_rows.note is 'Why it waits, or who dismissed it and why.';

create table private.lost_numbers (
  customer_number int primary key,
  customer_id uuid not null references public.customers
);
alter table private.lost_numbers enable row level security;
comment on table private.lost_numbers is 'The number of an account that a restore has lost, and the account that its owner has since.';

create table private.reckonings (
  id uuid primary key default gen_random_uuid(),
  customer_id uuid not null references public.customers,
  since timestamptz not null,
  created_at timestamptz not null default private.now(),
  action_ids uuid[] not null default '{}',
  advanced_cents int not null default 0 check (advanced_cents >= 0),
  gap_cents int not null default 0,
  gap_points int not null default 0
);
alter table private.reckonings enable row level security;
create index reckonings_by_customer on private.reckonings (customer_id);
comment on table private.reckonings is 'An account whose events since a moment were booked out of order, after a restore.';
comment on column private.reckonings.action_ids is 'The corrections that it has made, as they are in the desk''s log.';
comment on column private.reckonings.advanced_cents is 'The credit that those have added, for want of its true source.';
comment on column private.reckonings.gap_cents is 'This and the next are what the customer really had, less what the known events explain.';
