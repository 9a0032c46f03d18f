-- Mail is a row in the outbox, written by the transaction that causes it. Nothing here can refuse or wait.

-- Nobody has proved an address that is unconfirmed or that the desk typed, so a stranger may be reading there.
create or replace view private.reachable_customers as
select id, customer_number, customers.email, language, status, balance_cents, shortfall_cents, points_balance,
       wants_voucher_reminder
from public.customers join private.confirmed_addresses on customer_id = id;

-- To the address that the account has at this moment, and with the account as it stands at this moment.
-- What a restored store books again, the customer has heard before.
create or replace function private.mail_customer(
  p_customer_id uuid, p_kind text, p_facts jsonb default '{}', p_happened_at timestamptz default null
) returns void
language plpgsql set search_path = '' as $$
begin
  insert into private.outbox (customer_id, recipient, language, kind, happened_at, facts)
  select id, email, language, p_kind, p_happened_at, p_facts || jsonb_build_object(
    'customerNumber', customer_number, 'at', private.now() at time zone (select time_zone from public.settings),
    'balanceCents', balance_cents, 'shortfallCents', shortfall_cents, 'points', points_balance, 'isBlocked', status = 'blocked')
  from private.reachable_customers
  where id = p_customer_id and not exists (select from private.mailing where p_happened_at < restored_at);
end $$;

create or replace function private.confirm_top_up(p_top_up_id uuid) returns void
language plpgsql set search_path = '' as $$
begin
  perform private.mail_customer(customer_id, 'top_up', jsonb_build_object(
    'topUpId', id, 'amountCents', amount_cents, 'bonusCents', booked_bonus_cents, 'method', method), paid_at)
  from public.top_ups where id = p_top_up_id;
end $$;

-- It also tells of a block that came with it.
create or replace function private.tell_of_chargebacks(p_provider_ids text[]) returns void
language plpgsql set search_path = '' as $$
begin
  perform private.mail_customer(customer_id, 'chargeback', jsonb_build_object(
    'topUpId', top_up_id, 'amountCents', amount_cents, 'bonusCents', bonus_cents, 'isRefund', starts_with(provider_id, 're_')),
    made_at)
  from private.chargebacks where provider_id = any (p_provider_ids) and undone_at is null;
end $$;

-- What waited when the backup was made has left since, and so may today's reminders have.
create or replace function private.forget_old_news() returns void
language plpgsql set search_path = '' as $$
begin
  delete from private.outbox;
  delete from private.mailing;
  insert into private.mailing (restored_at, reminded_on) values (private.now(), private.store_day(private.now()));
end $$;
