-- Lost events come back from Mollie and from the tills, in any order, and the books are append-only. So after each one
-- the account is reckoned: its events are played again in their true order, and corrections make up the difference.
-- The outcome then depends on which events are known, and not on the order in which they came.

-- For as long as a journal's rows are accepted.
create or replace view private.open_reckonings as
select * from private.reckonings where created_at > (select private.now()) - interval '60 days';

-- Makes the customer's reckoning reach back to this moment. The desk's log shows who began it, if a journal did.
create or replace function private.open_reckoning(p_customer_id uuid, p_since timestamptz, p_journal_id uuid default null)
returns void
language plpgsql set search_path = '' as $$
begin
  if exists (select from private.open_reckonings where customer_id = p_customer_id) then
    update private.open_reckonings set since = p_since where customer_id = p_customer_id and since > p_since;
  else
    insert into private.reckonings (customer_id, since) values (p_customer_id, p_since);
    perform private.record_action(p_customer_id, 'book_lost_charge', actor, reason) from private.journals where id = p_journal_id;
  end if;
end $$;

-- A deleted account pays from what it forfeited.
create or replace function private.credit_of(p_customer public.customers) returns int
language sql stable
return case when (p_customer).status <> 'deleted' then (p_customer).balance_cents else (
  select coalesce(-sum(amount_cents), 0) from public.ledger_entries where customer_id = (p_customer).id and kind = 'forfeit') end;

-- One of a reckoning's corrections, signed as the balance sees it: `restore_credit` advances credit or takes an advance
-- back, and `settle_from_balance` moves money between the balance and the shortfall.
create or replace function private.correct_reckoning(p_customer_id uuid, p_action text, p_cents int) returns void
language plpgsql set search_path = '' as $$
declare
  v_action private.desk_actions;
begin
  if p_cents = 0 then
    return;
  end if;
  v_action := private.record_action(p_customer_id, p_action, 'restore', 'Reckoned after a restore', p_cents);
  perform private.cover(private.lock_customer(p_customer_id), v_action.id, -p_cents, v_action.created_at) where p_cents < 0;
  perform private.post(p_customer_id, v_action.id, v_action.created_at, 'correction', p_cents);
  update public.customers set shortfall_cents = shortfall_cents + p_cents
  where id = p_customer_id and p_action = 'settle_from_balance';
  update private.open_reckonings
  set action_ids = action_ids || v_action.id,
      advanced_cents = advanced_cents + case p_action when 'restore_credit' then p_cents else 0 end
  where customer_id = p_customer_id;
end $$;

-- Sees to it that a lost charge can be posted, by an advance if need be. Returns the customer as they were.
create or replace function private.make_payable(p_customer_id uuid, p_source_id uuid, p_cents int, p_at timestamptz)
returns public.customers
language plpgsql set search_path = '' as $$
declare
  v_customer public.customers := (select customers from public.customers where id = p_customer_id);
begin
  if v_customer.balance_cents < p_cents then
    perform private.correct_reckoning(p_customer_id, 'restore_credit', greatest(p_cents - private.credit_of(v_customer), 0));
    perform private.cover(v_customer, p_source_id, p_cents, p_at);
  end if;
  return v_customer;
end $$;

-- A chargeback blocks only if it left a shortfall in the true order. A later charge proves that a block was lifted.
create or replace function private.reckon_status(p_reckoning private.reckonings, p_short_at timestamptz) returns void
language plpgsql set search_path = '' as $$
declare
  v_id uuid := p_reckoning.customer_id;
  v_unblocked_at timestamptz := coalesce(
    (select max(created_at) from private.desk_actions where customer_id = v_id and action = 'unblock'), '-infinity');
  v_blocked_at timestamptz := greatest(
    (select max(created_at) from private.desk_actions where customer_id = v_id and action = 'block'),
    (select max(created_at) from private.chargebacks
     where customer_id = v_id and shortfall_cents > 0 and created_at < p_reckoning.since));
  v_status public.customer_status := case
    when p_short_at > v_unblocked_at then 'blocked'
    when v_blocked_at > v_unblocked_at and not exists (
      select from public.charges where customer_id = v_id and state <> 'declined' and created_at > v_blocked_at) then 'blocked'
    -- A block that nothing on record explains is left alone.
    when v_blocked_at is not null or cardinality(p_reckoning.action_ids) > 0
      or exists (select from private.chargebacks where customer_id = v_id and shortfall_cents > 0) then 'active' end;
begin
  update public.customers set status = v_status where id = v_id and status not in (v_status, 'deleted');
  if found then
    perform private.record_action(v_id, 'restore_' || v_status, 'restore', 'Reckoned after a restore');
  end if;
end $$;

-- Does nothing for a customer without an open reckoning. The caller holds their lock.
-- Credit that the journals show and nothing explains is advanced. Credit that they do not show is never taken.
create or replace function private.reckon(p_customer_id uuid) returns void
language plpgsql set search_path = '' as $$
declare
  v_reckoning private.reckonings;
  v_customer public.customers;
  v_true record;
begin
  select * into v_reckoning from private.open_reckonings where customer_id = p_customer_id;
  if not found then
    return;
  end if;
  select * into v_customer from public.customers where id = p_customer_id;
  select * into v_true from private.replay(v_customer, v_reckoning);

  -- What goes in comes first, so that the balance never passes below 0.
  perform private.correct_reckoning(p_customer_id, action, cents) from (
    values ('restore_credit', greatest(v_true.gap_cents, 0) - v_reckoning.advanced_cents),
           ('settle_from_balance', greatest(v_true.shortfall_cents, 0) - v_customer.shortfall_cents)
    order by 2 desc) as corrections (action, cents)
  where cents <> 0;
  update private.reckonings set gap_cents = v_true.gap_cents, gap_points = v_true.gap_points
  where id = v_reckoning.id returning * into v_reckoning;
  if v_customer.status = 'blocked' or v_true.short_at is not null then
    perform private.reckon_status(v_reckoning, v_true.short_at);
  end if;
end $$;

-- Mollie's lists come newest first, so a chargeback may have been booked before the top-up that covered it.
-- Upkeep may have begun on them as soon as the restored database was up.
create or replace function desk.reckon_chargebacks() returns void
language plpgsql set search_path = '' as $$
declare
  v_customer_id uuid;
begin
  for v_customer_id in
    select distinct customer_id from private.chargebacks
    where greatest(created_at, undone_at) > private.now() - interval '1 day' order by 1
  loop
    perform private.lock_customer(v_customer_id);
    perform private.open_reckoning(v_customer_id, min(case
      when created_at > private.now() - interval '1 day' then least(made_at, created_at) else least(reversed_at, undone_at) end))
    from private.chargebacks
    where customer_id = v_customer_id and greatest(created_at, undone_at) > private.now() - interval '1 day';
    perform private.reckon(v_customer_id);
  end loop;
end $$;
