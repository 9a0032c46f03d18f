-- ── The store's own mail.

create table private.outbox (
  id uuid primary key default gen_random_uuid(),
  customer_id uuid,
  recipient text not null,
  language public.language not null,
  kind text not null,
  facts jsonb not null,
  created_at timestamptz not null default private.now(),
  happened_at timestamptz,
  due_at timestamptz not null default private.now(),
  expires_at timestamptz not null default private.now() + interval '7 days',
  refusals int not null default 0,
  failure text
);
create index outbox_by_customer on private.outbox (customer_id, created_at);
create index outbox_in_line on private.outbox (refusals, (kind = 'voucher_reminder'), due_at);
alter table private.outbox enable row level security;

comment on table private.outbox is
  'Mail that waits. A row is written in the transaction that causes it, and erased once the mail server has taken it.';
comment on column private.outbox.id is 'Also its Message-ID, so a mail program can tell a repeat.';
comment on column private.outbox.customer_id is 'Null in a mail to the store.';
comment on column private.outbox.facts is 'What the mail says, as it was then. The upkeep function has the words for each kind.';
comment on column private.outbox.happened_at is 'Mollie''s time, in a mail about a top-up or a chargeback.';
comment on column private.outbox.due_at is 'Later while a run is sending it, and after a refusal.';
comment on column private.outbox.failure is 'The last refusal. Only codes, because a server''s words quote the address.';

create table private.mailing (
  singleton boolean primary key default true check (singleton),
  last_run_at timestamptz,
  woke_at timestamptz,
  last_sent_at timestamptz,
  failure text,
  failing_since timestamptz,
  last_dropped_at timestamptz,
  reminded_on date,
  restored_at timestamptz
);
alter table private.mailing enable row level security;
insert into private.mailing default values;

comment on table private.mailing is 'How sending last went.';
comment on column private.mailing.woke_at is 'The last run that came after a silence, as the first in a restored store does.';
comment on column private.mailing.failure is 'Why no mail can leave: a missing secret, or the server. Null when all is well.';
comment on column private.mailing.last_dropped_at is 'When a mail was last given up.';
comment on column private.mailing.reminded_on is 'The last store day on which voucher reminders were written.';
comment on column private.mailing.restored_at is 'What Mollie dates before this is old news, and is booked without a mail.';

alter table public.customers add column wants_voucher_reminder boolean not null default true;
grant update (wants_voucher_reminder) on public.customers to authenticated;
