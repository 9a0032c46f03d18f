-- History from both ledgers, and the answers to a changed notice.

-- A charge's entries are found through `charges`, so a charge writes to neither of these.
create index if not exists ledger_entries_by_kind on public.ledger_entries (customer_id, kind, created_at)
  where kind <> 'charge';
create index if not exists points_entries_by_kind on public.points_entries (customer_id, kind, created_at)
  where kind <> 'earn';
create index if not exists top_ups_unpaid_checkouts on public.top_ups (customer_id, created_at)
  where state <> 'paid' and provider_payment_id is not null;
create index top_ups_with_bonus on public.top_ups (customer_id) where booked_bonus_cents > 0;

-- A line of History, before it is put into words.
create type private.history_line as (
  id uuid,
  created_at timestamptz,
  source_id uuid,
  kind text,
  amount_cents int,
  points int
);

-- The last version of the terms and the privacy notice that the app has asked about. Null until it has.
alter table public.customers add column notice_version public.short_text;

create table public.notice_answers (
  customer_id uuid not null references public.customers,
  version public.short_text not null,
  accepted boolean not null,
  keeps_receipts boolean not null,
  created_at timestamptz not null,
  primary key (customer_id, version)
);

alter table public.notice_answers enable row level security;

-- An app that is not updated goes on showing a notice that says that purchases are not stored.
create table private.notices_without_receipts (version text primary key);
alter table private.notices_without_receipts enable row level security;
insert into private.notices_without_receipts select '2027-01' union select terms_version from public.settings;

alter table public.settings alter terms_version set default '2027-01-05';
update public.settings set terms_version = default;
