-- The desk's log: what was done to an account, by whom and why.

create or replace view desk.actions as
select desk_actions.created_at, customer_number, name, action, amount_cents, desk_actions.points,
       actor::text, reason, private.reference_of(desk_actions.id) as reference, desk_actions.id, customer_id
from private.desk_actions
join desk.customers on customers.id = customer_id;

grant select on desk.actions to store_staff;

-- The actions that are booked as ledger kind `correction`.
create or replace view desk.corrections as
select * from desk.actions where action in ('correct', 'settle_from_balance', 'restore_credit');

grant select on desk.corrections to store_staff;

-- The actions that lower a shortfall, by the size of their amount. A restore's `settle_from_balance` above 0 raises one.
create or replace view desk.settlements as
select * from desk.actions where action in ('settle', 'settle_from_balance', 'write_off');

grant select on desk.settlements to store_staff;

-- Free text may name the person, so none outlives an account. The action, which is its kind, does.
create or replace function private.erased_reason() returns text
language sql immutable
return 'Erased with the account.';

-- The log believes a login over whatever name it is told. Only the owner's entries name their own actor.
create or replace function private.stamp_action() returns trigger
language plpgsql set search_path = '' as $$
begin
  new.actor := coalesce((select name from private.staff where login = session_user), new.actor);
  -- The lock makes a deletion that is under way either come first, or see this row.
  if (private.lock_customer(new.customer_id)).status = 'deleted' and new.reason ~ '\S' then
    new.reason := private.erased_reason();
  end if;
  return new;
end $$;

create or replace trigger stamp before insert on private.desk_actions
  for each row execute function private.stamp_action();

create or replace trigger append_only before delete or truncate on private.desk_actions
  execute function private.refuse_change('the desk''s log is append-only');

create or replace function private.allow_only_erasure() returns trigger
language plpgsql set search_path = '' as $$
begin
  old.reason := private.erased_reason();
  if new is distinct from old or (select status from public.customers where id = old.customer_id) <> 'deleted' then
    raise exception 'UPDATE on private.desk_actions is refused: the desk''s log is append-only';
  end if;
  return new;
end $$;

create or replace trigger only_erasure before update on private.desk_actions
  for each row execute function private.allow_only_erasure();

create or replace function private.record_action(
  p_customer_id uuid, p_action text, p_actor text, p_reason text, p_amount_cents int default null, p_points int default null
) returns private.desk_actions
language sql volatile
begin atomic
  insert into private.desk_actions (customer_id, action, actor, reason, amount_cents, points)
  values (p_customer_id, p_action, p_actor, p_reason, p_amount_cents, p_points)
  returning desk_actions;
end;

-- Running a command again is the usual answer to doubt. It must not book the same thing twice.
-- `p_among` are the actions that were about the same charge or debt, for those that are about one.
create or replace function private.refuse_repeat(
  p_customer_id uuid, p_action text, p_reason text, p_amount_cents int, p_points int, p_among uuid[] default null
) returns void
language plpgsql set search_path = '' as $$
declare
  v_earlier private.desk_actions;
begin
  select * into v_earlier from private.desk_actions
  where customer_id = p_customer_id and created_at > private.now() - interval '24 hours' and (p_among is null or id = any (p_among))
    and (action, amount_cents, points) is not distinct from (p_action, p_amount_cents, p_points)
    and (private.fold(trim(reason)) = private.fold(trim(p_reason)) or reason = private.erased_reason());
  if found then
    perform private.refuse('already_booked', format(
      '%s booked this in the last 24 hours, as %s. If it is due a second time, give another reason.',
      v_earlier.actor, private.reference_of(v_earlier.id)));
  end if;
end $$;
