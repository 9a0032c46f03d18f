-- What somebody bought is personal. Staff get one receipt's lines at a time, by asking, and that is recorded.

-- Each kept line, with what returns have left of it. A return names no line, so equal ones are used up in their order.
create or replace function private.returnable_lines(p_charge_id uuid) returns table (
  line int, description text, quantity numeric, amount_cents int, category public.line_category, left_cents int
)
language sql stable
begin atomic
  select sold.position, sold.description, sold.quantity, sold.amount_cents, sold.category,
         case when private.is_payable(sold.category) then greatest(0, least(sold.amount_cents,
           sum(greatest(sold.amount_cents, 0)) over (partition by sold.description order by sold.position)
             - returned.cents))::int else 0 end
  from public.receipt_lines as sold, lateral (
    select coalesce(sum(back.amount_cents), 0) from public.returns
    join public.receipt_lines as back on back.receipt_id = returns.id
    where charge_id = p_charge_id and back.description = sold.description) as returned (cents)
  where sold.receipt_id = p_charge_id
  order by sold.position;
end;

-- Null when the charge's lines are not kept.
create or replace function private.cents_left_of_category(p_charge_id uuid, p_category public.line_category) returns int
language sql stable
return (
  select coalesce(sum(case receipt_id when p_charge_id then amount_cents else -amount_cents end)
                    filter (where category = p_category), 0)
  from public.receipt_lines
  where receipt_id = any (p_charge_id || array(select id from public.returns where charge_id = p_charge_id))
  having bool_or(receipt_id = p_charge_id));

-- No rows, and no record, when the till sent no lines or the customer does not keep them.
create or replace function desk.receipt_lines(p_charge text, p_actor text, p_reason text) returns table (
  line int, description text, quantity numeric, amount_cents int, category public.line_category, left_cents int
)
language plpgsql security definer set search_path = '' as $$
declare
  v_charge desk.charges := desk.charge(p_charge);
begin
  if exists (select from public.receipts where id = v_charge.id) then
    perform private.record_action(v_charge.customer_id, 'read_receipt', p_actor,
      (case when p_reason ~ '\S' then format('%s (%s)', p_reason, v_charge.reference) else p_reason end));
    return query select * from private.returnable_lines(v_charge.id);
  end if;
end $$;

grant execute on function desk.receipt_lines to store_staff;
