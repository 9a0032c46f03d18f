-- ── Chargebacks, addresses that the desk typed, and what 0.2 booked wrongly.

alter table private.chargebacks
  add column bonus_returned_cents int not null default 0 check (bonus_returned_cents >= 0),
  add column recovered_cents int not null default 0 check (recovered_cents >= 0);
update private.chargebacks set bonus_returned_cents = bonus_cents where undone_at is not null and bonus_cents > 0;

comment on column private.chargebacks.bonus_cents is 'The top-up''s bonus, if this one left too little of the top-up for it.';
comment on column private.chargebacks.bonus_returned_cents is
  'The top-up''s bonus, if undoing this one left enough for it again. Another chargeback may have taken it.';
comment on column private.chargebacks.recovered_cents is 'What undoing it made good of a shortfall that was written off.';

drop function private.bonus_to_take_back, private.refuse_repeat, private.replay_charge, private.same_sales, desk.chargebacks;

create table private.typed_addresses (
  user_id uuid primary key references auth.users on delete cascade,
  email text not null
);
alter table private.typed_addresses enable row level security;
comment on table private.typed_addresses is 'Addresses that the desk gave to an account, until a mail to them is answered.';

insert into private.typed_addresses
select auth_user_id, email from public.customers
where id = any (array(select customer_id from private.desk_actions where action = 'set_email'))
  and needs_password and auth_user_id is not null;

create table private.earning_parts_cleared (
  singleton boolean primary key default true check (singleton),
  charged_before timestamptz not null
);
alter table private.earning_parts_cleared enable row level security;
comment on table private.earning_parts_cleared is 'How far upkeep has cleared the earning parts of charges without a receipt.';
insert into private.earning_parts_cleared (charged_before) values ('-infinity');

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
alter table private.past_faults enable row level security;
comment on table private.past_faults is
  'What version 0.2 booked wrongly, for the attention list. The desk may have made up for it, so a person decides.';

insert into private.past_faults
select 'write_off_returned', chargebacks.id, top_up_id, chargebacks.customer_id, undone_at,
       least(sum(desk_actions.amount_cents), given_back_cents)::int,
       provider_id || ': returned to the balance, though it was written off'
from private.chargebacks
join private.desk_actions on desk_actions.customer_id = chargebacks.customer_id
  and action = 'write_off' and desk_actions.created_at between chargebacks.created_at and undone_at
where given_back_cents > 0
group by chargebacks.id;

insert into private.past_faults
select 'forfeit_not_undone', id, top_up_id, customer_id, created_at, least(shortfall_cents, forfeited.cents),
       provider_id || ': booked as a shortfall, though the account''s money had been forfeited'
from private.chargebacks, lateral (
  select -sum(amount_cents) as cents from public.ledger_entries
  where customer_id = chargebacks.customer_id and kind = 'forfeit' and created_at <= chargebacks.created_at) as forfeited
where undone_at is null and shortfall_cents > 0 and forfeited.cents > 0;

insert into private.past_faults
select 'bonus_taken_back', id, top_up_id, customer_id, created_at, bonus_cents,
       provider_id || ': took the bonus, though enough of the top-up was left for it'
from private.chargebacks as taker
where undone_at is null and bonus_cents > 0
  and (select amount_cents - (select top_up_from_cents from public.promotions where id = promotion_id)
       from public.top_ups where id = taker.top_up_id)
    >= (select sum(amount_cents) from private.chargebacks
        where customer_id = taker.customer_id and top_up_id = taker.top_up_id and undone_at is null);

-- Booked under an address that the desk typed, and that it has replaced since or that nobody has answered.
insert into private.past_faults
select 'import_not_proved', credit.id, null, customer_id, booked_at, amount_cents,
       format('Imported credit with %s points, booked under an address that the desk typed', points)
from (select customer_id, min(created_at) as first_at, max(created_at) as last_at
      from private.desk_actions where action = 'set_email' group by customer_id) as typed
join private.imported_credit as credit using (customer_id)
where booked_at >= first_at and (booked_at < last_at or (select needs_password from public.customers where id = customer_id));
