-- Guards on the books, staff logins and rate limits.

-- Raised by every change to the account. An entry takes it as its sequence, so it starts above every sequence so far.
do $$
begin
  lock public.customers;
  execute format('alter table public.customers add column version bigint not null default %s', greatest(
    nextval(pg_get_serial_sequence('public.ledger_entries', 'sequence')),
    nextval(pg_get_serial_sequence('public.points_entries', 'sequence'))));
end $$;
alter table public.customers alter version set default 0;
alter table public.ledger_entries alter sequence drop identity;
alter table public.points_entries alter sequence drop identity;

drop function private.require_same_request;
drop sequence private.id_prefixes cascade; -- With the function that counted, and the two defaults that called it.
alter table public.pay_tokens alter id set default gen_random_uuid();

-- Only a posting writes an entry, and it updates the customer's row first. That row is never deleted.
alter table public.ledger_entries drop constraint ledger_entries_customer_id_fkey;
alter table public.points_entries drop constraint points_entries_customer_id_fkey;

alter table public.charges alter id set default gen_random_uuid();

-- A save of the profile that waited for a deletion now finds no row. Those that got through are undone.
alter policy own_row on public.customers using (id = (select private.current_customer_id()) and status <> 'deleted');

update public.customers set first_name = 'Deleted', last_name = 'customer', phone = null
where status = 'deleted' and (first_name, last_name, phone) is distinct from ('Deleted', 'customer', null);

update private.desk_actions set reason = 'Erased with the account.'
from public.customers where customers.id = customer_id and status = 'deleted';

create table private.staff (
  login name primary key,
  name public.short_text not null,
  created_at timestamptz not null default private.now()
);

alter table private.staff enable row level security;

grant select on public.settings to store_staff;
create policy staff on public.settings for select to store_staff using (true);

-- Unlogged: a crash only gives everybody a fresh period.
create unlogged table private.rate_limits (
  key text collate "C" primary key,
  turns int not null,
  ends_at timestamptz not null
);

alter table private.rate_limits enable row level security;

drop function private.export_account;
