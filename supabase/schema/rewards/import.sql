-- Writing a whole catalogue at once, for `reward import`. Only a reward that changes is locked, and only from here on.

-- Each step has an `id`, `is_new`, the `changes` to its columns, and the `stock_before` on which they were
-- planned. What customers have taken since then comes off a new stock.
create or replace function desk.write_rewards(p_steps jsonb) returns void
language plpgsql set search_path = '' set jit = off as $$
begin
  insert into public.rewards (
    id, title, description, title_en, description_en, kind, cost_points, bonus_cents, pos_code, stock, picture, active)
  select step.id, title, coalesce(description, ''), title_en, description_en, kind, cost_points, bonus_cents, pos_code, stock,
         picture, coalesce(active, true)
  from jsonb_to_recordset(p_steps) as step (id uuid, is_new boolean, changes jsonb),
       jsonb_populate_record(null::public.rewards, changes)
  where is_new;

  update public.rewards
  set (title, description, title_en, description_en, kind, cost_points, bonus_cents, pos_code, picture, active, stock) = (
    select title, description, title_en, description_en, kind, cost_points, bonus_cents, pos_code, picture, active,
           case when changes ->> 'stock' is null then stock else greatest(stock - coalesce(stock_before - rewards.stock, 0), 0) end
    from jsonb_populate_record(rewards, changes))
  from jsonb_to_recordset(p_steps) as step (id uuid, is_new boolean, changes jsonb, stock_before int)
  where rewards.id = step.id and not is_new;
end $$;

-- Those of these rewards that `desk.require_free_title` would refuse, under its lock.
create or replace function desk.rewards_with_taken_title(p_ids uuid[]) returns setof uuid
language plpgsql set search_path = '' as $$
begin
  perform pg_advisory_xact_lock('public.rewards'::regclass::oid::bigint);
  return query
  select id from (select id, count(*) over (partition by private.fold(title)) as namesakes from public.rewards where active) as live
  where namesakes > 1 and id = any (p_ids);
end $$;
