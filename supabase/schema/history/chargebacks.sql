-- A chargeback as the customer is told of it. The shape is `Chargeback` in the contract.

-- Those that left a shortfall since the desk last lifted a block. None if the desk has blocked the account itself.
-- They stay the reason after the shortfall is paid, because only the desk lifts a block.
create or replace function private.chargebacks_that_block(p_customer_id uuid) returns setof private.chargebacks
language sql stable
begin atomic
  select chargebacks.* from private.chargebacks
  left join (
    select action, created_at as at from private.desk_actions
    where customer_id = p_customer_id and action in ('block', 'unblock') order by created_at desc limit 1) as last_word on true
  where customer_id = p_customer_id and shortfall_cents > 0
    and (select status from public.customers where id = p_customer_id) = 'blocked'
    and (action is null or action = 'unblock' and at <= created_at);
end;

create or replace function private.describe_chargeback(p_id uuid) returns jsonb
language plpgsql stable set search_path = '' as $$
begin
  return (
    select jsonb_strip_nulls(jsonb_build_object(
      'top_up_id', t.id, 'top_up_cents', t.amount_cents, 'top_up_at', coalesce(t.paid_at, t.created_at),
      'sent_back_cents', c.amount_cents, 'bonus_cents', c.bonus_cents, 'shortfall_cents', c.shortfall_cents,
      'undone_at', c.undone_at, 'bonus_returned_cents', c.bonus_returned_cents,
      'blocks', c.id in (select id from private.chargebacks_that_block(c.customer_id))))
    from private.chargebacks c join public.top_ups t on t.id = c.top_up_id where c.id = p_id);
end $$;

-- Why the customer is blocked, newest first. Each has the `id` of its line in History. The desk's reasons are its own.
create or replace function public.blocking_chargebacks() returns jsonb
language sql stable security definer
return (
  select coalesce(jsonb_agg(private.describe_chargeback(c.id) || jsonb_build_object('id', coalesce(e.id, c.id)) order by c.created_at desc), '[]')
  from private.chargebacks_that_block(private.current_customer_id()) c
  left join public.ledger_entries e on e.source_id = c.id and e.kind = 'chargeback' and e.amount_cents < 0);

grant execute on function public.blocking_chargebacks to authenticated;
