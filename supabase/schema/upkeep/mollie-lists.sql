-- Comparing Mollie's lists with the books. A page only says which payments to fetch; `private.apply_payment` books them.

-- The payments on a page that the books do not have as Mollie has them. A refund or chargeback comes as
-- `{id, payment_id, undone}`, and a payment as `{payment_id, state, top_up_id}`.
create or replace function private.payments_that_differ(p_list text, p_rows jsonb) returns setof text
language sql stable
begin atomic
  select distinct listed.payment_id
  from jsonb_to_recordset(p_rows) as listed (id text, payment_id text, state text, top_up_id uuid, undone boolean)
  left join public.top_ups on provider_payment_id = listed.payment_id
  left join private.unbooked_payments as held on held.payment_id = listed.payment_id
  where case
    when p_list = 'payments' and listed.state = 'paid' then
      held.id is null and coalesce(top_ups.state <> 'paid', listed.top_up_id is not null)
    when p_list = 'payments' then
      listed.state in ('canceled', 'expired', 'failed') and top_ups.state in ('created', 'open', 'pending') and held_reason is null
    -- One that was undone stays undone in the books, whatever Mollie says later.
    when top_ups.state = 'paid' then
      not exists (select from private.chargebacks where provider_id = listed.id and (undone_at is not null or not listed.undone))
    else
      held.id is not null and not held.facts -> 'chargebacks' @> jsonb_build_array(jsonb_build_object('id', listed.id, 'undone', listed.undone))
  end;
end;

-- Notes the differences on the page that begins at `p_from_id`, and moves the list's pass on if that is where it
-- stood. Returns where the pass goes on, or null when it is finished.
create or replace function private.compare_page(
  p_run bigint, p_list text, p_from_id text, p_next_id text, p_oldest_at timestamptz, p_rows jsonb
) returns text
language plpgsql security definer set search_path = '' as $$
declare
  -- Mollie's slowest method, a bank transfer, ends within 100 days. So a pass need not read older payments again,
  -- and does not grow with the years. A refund or chargeback can change at any age.
  c_payments_end_within constant interval := '100 days';
  v_now timestamptz := private.now();
  v_list private.mollie_lists;
begin
  select * into strict v_list from private.mollie_lists where name = p_list for no key update;

  insert into private.payment_checks as checks (payment_id, differs_since)
  select payment_id, v_now from private.payments_that_differ(p_list, p_rows) as payment_id order by 1
  on conflict (payment_id) do update set differs_since = v_now, failures = 0 where checks.differs_since is null;

  if v_list.next_id is distinct from p_from_id then
    return v_list.next_id;
  end if;
  v_list.pass_began_at := case when p_from_id is null then v_now else v_list.pass_began_at end;
  v_list.next_id := case when p_list = 'payments' and p_oldest_at < v_list.compared_at - c_payments_end_within then null else p_next_id end;
  update private.mollie_lists
  set next_id = v_list.next_id, pass_began_at = v_list.pass_began_at, read_in_run = p_run,
      compared_at = case when v_list.next_id is null then v_list.pass_began_at else compared_at end
  where name = p_list;
  return v_list.next_id;
end $$;

grant execute on function private.compare_page to store_functions;

-- The row at which the pass stood has left Mollie's list, as a cancelled refund does.
create or replace function private.restart_pass(p_list text, p_from_id text) returns void
language sql volatile security definer
begin atomic
  update private.mollie_lists set next_id = null where name = p_list and next_id = p_from_id;
end;

grant execute on function private.restart_pass to store_functions;

-- Returns the run's number and where each list stands, the one that has waited longest first.
create or replace function private.begin_comparison(p_mode text) returns json
language plpgsql security definer set search_path = '' as $$
begin
  perform private.require_mode(p_mode);
  insert into private.mollie_lists (name) values ('payments'), ('refunds'), ('chargebacks') on conflict do nothing;
  perform private.queue_unfinished_payments();
  return json_build_object('run', nextval('private.comparison_runs'), 'lists', (
    select json_agg(json_build_object('name', name, 'nextId', next_id) order by read_in_run, name <> 'payments', name)
    from private.mollie_lists));
end $$;

grant execute on function private.begin_comparison to store_functions;
