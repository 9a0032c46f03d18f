-- The one way in which a balance or points change. For every customer, always:
--   balance       = the sum of the ledger entries = the last entry's balance_after_cents
--   points − debt = the sum of the points entries

-- A slot that holds nothing: a row that is inserted here is booked. It is a view with a trigger,
-- and not just a function, because that is how the guards tell it from a statement that somebody typed.
create or replace view private.postings as
select null::uuid as customer_id, null::uuid as source_id, null::timestamptz as created_at,
       null::public.ledger_kind as kind, 0 as amount_cents, null::public.points_kind as points_kind, 0 as points,
       0 as balance_after_cents
where false;

create or replace function private.book_posting() returns trigger
language plpgsql set search_path = '' as $$
declare
  v_sequence bigint;
  v_net_points int;
  v_status public.customer_status;
begin
  -- Here, where every entry passes, and not in a check constraint, which PostgreSQL would parse again for each charge.
  if new.amount_cents < 0 and new.kind in ('topup', 'reversal', 'return', 'bonus_credit')
    or new.amount_cents > 0 and new.kind = 'charge'
    or new.points < 0 and new.points_kind = 'earn'
    or new.points > 0 and new.points_kind = 'redeem'
  then
    raise check_violation using constraint = 'sign_goes_with_kind', message = 'This kind of entry cannot have this sign.';
  end if;

  update public.customers
  set balance_cents = balance_cents + new.amount_cents,
      points_balance = greatest(points_balance - points_debt + new.points, 0),
      points_debt = greatest(points_debt - points_balance - new.points, 0),
      version = version + 1
  where id = new.customer_id
  returning balance_cents, points_balance - points_debt, status, version
  into strict new.balance_after_cents, v_net_points, v_status, v_sequence;

  -- The sequence is the customer's own, so it orders their entries and tells nothing of anybody else's.
  if new.amount_cents <> 0 then
    insert into public.ledger_entries (customer_id, sequence, source_id, created_at, kind, amount_cents, balance_after_cents)
    values (new.customer_id, v_sequence, new.source_id, new.created_at, new.kind, new.amount_cents, new.balance_after_cents);
  end if;
  if new.points <> 0 then
    insert into public.points_entries (customer_id, sequence, source_id, created_at, kind, points)
    values (new.customer_id, v_sequence, new.source_id, new.created_at, new.points_kind, new.points);
  end if;

  -- A deleted account holds nothing: what it had, or what reaches it later, is booked away.
  -- Only there can a forfeit be undone, for the posting that follows to take. See `private.cover`.
  if new.kind = 'forfeit' and new.amount_cents > 0 then
    if v_status <> 'deleted' then
      raise check_violation using constraint = 'sign_goes_with_kind', message = 'This kind of entry cannot have this sign.';
    end if;
  elsif v_status = 'deleted' and (new.balance_after_cents <> 0 or v_net_points <> 0) then
    new.balance_after_cents := private.post(
      new.customer_id, new.source_id, new.created_at, 'forfeit', -new.balance_after_cents, 'adjust', -v_net_points);
  end if;
  return new;
end $$;

create or replace trigger book instead of insert on private.postings
  for each row execute function private.book_posting();

-- Books one posting, and returns the new balance. The caller holds the customer's lock and has checked its own rule.
create or replace function private.post(
  p_customer_id uuid,
  p_source_id uuid,
  p_now timestamptz,
  p_kind public.ledger_kind default null,
  p_amount_cents int default 0,
  p_points_kind public.points_kind default null,
  p_points int default 0
) returns int
language plpgsql set search_path = '' as $$
declare
  -- Null when triggers are off, as during a restore. That is an error, because nothing was booked.
  v_balance_cents int not null := 0;
begin
  insert into private.postings values (p_customer_id, p_source_id, p_now, p_kind, p_amount_cents, p_points_kind, p_points)
  returning balance_after_cents into v_balance_cents;
  return v_balance_cents;
end $$;
