-- ── The app follows the account through Supabase Realtime.

drop function private.open_live, private.live_news, private.account_news, public.overview, public.store_stamp,
  private.store_stamp;
drop view private.live_sessions;

create table private.topics (
  customer_id uuid primary key,
  topic text not null default 'account:' || gen_random_uuid()
);
alter table private.topics enable row level security;
comment on table private.topics is
  'The Realtime channel of a customer whose app has asked for news. The row goes when any of their sessions ends. '
  'It has no foreign key, so that asking never waits for a locked customer.';

create table private.catalogue_writers (transaction_id xid8 primary key);
alter table private.catalogue_writers enable row level security;
comment on table private.catalogue_writers is
  'The latest transactions that changed the rewards. Each has a row of its own, so that none waits for another.';

create table private.realtime_setup (
  singleton boolean primary key default true check (singleton),
  publishable_key text not null
);
alter table private.realtime_setup enable row level security;
comment on table private.realtime_setup is
  'Has its row once Realtime is set up. With this key, which is public, doctor listens for its own message.';
