-- The line of payments to fetch from Mollie: the unfinished ones, and those of which a list shows more than the books.

create or replace function private.queue_unfinished_payments() returns void
language plpgsql set search_path = '' as $$
declare
  v_payment_ids text[] := array(
    select provider_payment_id from public.top_ups
    where state in ('created', 'open', 'pending') and held_reason is null and provider_payment_id is not null);
begin
  delete from private.payment_checks
  where differs_since is null and not exists (select from unnest(v_payment_ids) as id where id = payment_id);
  insert into private.payment_checks (payment_id) select unnest(v_payment_ids) order by 1 on conflict do nothing;
end $$;

-- Fresh news goes first, and then whatever has waited longest. So payments that keep failing hold up no other.
create or replace function private.due_payment_ids(p_run bigint, p_limit int) returns text[]
language plpgsql security definer set search_path = '' as $$
declare
  -- After this many failures in a row, an unfinished payment sits out some runs. A list that shows news of it ends that.
  c_eager_tries constant int := 3;
  c_runs_between_tries constant int := 15;
begin
  return array(
    select payment_id from private.payment_checks
    where tried_in_run <= p_run - case when failures < c_eager_tries or differs_since is not null then 1 else c_runs_between_tries end
    order by differs_since is not null and failures = 0 desc, tried_in_run, payment_id
    limit p_limit);
end $$;

grant execute on function private.due_payment_ids to store_functions;

-- `p_outcomes` is a list of `{payment_id, failure}`, where the failure is null for a payment that was applied.
create or replace function private.note_payment_checks(p_run bigint, p_outcomes jsonb) returns void
language sql volatile security definer
begin atomic
  update private.payment_checks as checks
  set tried_in_run = p_run, last_failure = failure,
      failures = case when failure is null then 0 else failures + 1 end,
      differs_since = case when failure is not null then differs_since end
  from jsonb_to_recordset(p_outcomes) as outcomes (payment_id text, failure text)
  where checks.payment_id = outcomes.payment_id;
end;

grant execute on function private.note_payment_checks to store_functions;
