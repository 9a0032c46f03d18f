-- Returns, as the desk sees and books them.

create or replace view desk.returns as
select private.reference_of(returns.id) as reference, returns.created_at, till_id, till_receipt_ref as receipt, amount_cents,
       points_removed, balance_after_cents, private.reference_of(charge_id) as charge, customer_number, name,
       returns.id, charge_id, customer_id, other_cents
from public.returns
join desk.customers on customers.id = customer_id;

grant select on desk.returns to store_staff;

-- The one payment that has this reference or id.
create or replace function desk.charge(p_reference text) returns desk.charges
language plpgsql stable set search_path = '' as $$
declare
  v_charges desk.charges[] := array(
    select charges from desk.charges
    where id between private.reference_bound(p_reference, '0') and private.reference_bound(p_reference, 'f') and state <> 'declined');
begin
  if cardinality(v_charges) = 0 then
    perform private.refuse('not_found', format('No payment has the reference "%s".', p_reference));
  elsif cardinality(v_charges) > 1 then
    perform private.refuse('invalid_request', format('Several payments have the reference "%s". Give the whole id.', p_reference));
  end if;
  return v_charges[1];
end $$;

-- `p_line` is the item's line on the receipt, which also gives its category. Without either, the return earned in the
-- charge's own proportion. No refusal tells what a line cost, because only `desk.receipt_lines` records who asked.
create or replace function desk.return_charge(
  p_charge text, p_amount_cents int, p_actor text, p_reason text, p_category public.line_category default null,
  p_line int default null, p_other_cents int default 0
) returns desk.returns
language plpgsql security definer set search_path = '' as $$
declare
  v_charge public.charges := private.lock_charge((desk.charge(p_charge)).id);
  v_total_cents bigint := p_amount_cents::bigint + p_other_cents;
  v_return public.returns;
  v_item record;
  v_category public.line_category;
  v_lines public.receipts;
begin
  select * into v_item from private.returnable_lines(v_charge.id) where line = p_line;
  v_category := coalesce(v_item.category, p_category);
  if (least(p_amount_cents, p_other_cents) >= 0 and v_total_cents > 0) is not true then
    perform private.refuse('invalid_request', 'A return needs an amount above 0.');
  elsif p_line is not null and v_item.line is null then
    perform private.refuse('not_found', format('No line %s of this receipt is kept.', p_line));
  elsif not private.is_payable(v_category) then
    perform private.refuse('invalid_request', 'Gift cards and cash were not paid with credit, so they do not go back to it.');
  end if;
  perform private.refuse_repeat(v_charge.customer_id, 'return', p_reason, p_amount_cents, null,
    array(select id from public.returns where charge_id = v_charge.id));
  case private.return_decline_reason(v_charge, p_amount_cents, private.now(), p_other_cents)
    when 'account_deleted' then perform private.refuse('account_deleted',
      'The account of this charge is deleted, so nothing can go back to it.');
    when 'too_late' then perform private.refuse('too_late', format(
      'The last day for a return was %s.', to_char(private.last_return_day(v_charge.created_at), 'DD-MM-YYYY')));
    when 'exceeds_charge' then perform private.refuse('exceeds_charge', format(
      'Of this charge, %s is left to return%s.', private.euros(private.cents_left(v_charge)),
      case when v_charge.other_cents > 0 then format(' as credit, and %s another way', private.euros(private.other_cents_left(v_charge))) end));
    else null;
  end case;
  if v_total_cents > v_item.left_cents
    or v_category is not null and v_total_cents > private.cents_left_of_category(v_charge.id, v_category)
  then
    perform private.refuse('exceeds_receipt', format('The receipt has less than %s of %s left to return.',
      private.euros(v_total_cents::int), coalesce('line ' || p_line, v_category::text)));
  end if;

  select id, created_at, amount_cents into v_return.id, v_return.created_at, v_return.amount_cents
  from private.record_action(v_charge.customer_id, 'return', p_actor, p_reason, p_amount_cents);
  v_return.other_cents := p_other_cents;
  v_return.earning_cents := case when v_category = any (private.categories_that_earned(v_charge))
                                   then private.counted_cents(p_amount_cents, p_other_cents, v_charge.other_earn_percent)
                                 when v_category is not null then 0 end;
  perform private.book_return(v_charge, v_return);
  -- It counts against the receipt from here on, and the phone shows what went back.
  if v_category is not null and exists (select from public.receipts where id = v_charge.id) then
    v_lines.descriptions := array[coalesce(v_item.description,
      (select case language when 'nl' then 'Retour aan de servicebalie' else 'Returned at the service desk' end
       from public.customers where id = v_charge.customer_id))];
    v_lines.amounts_cents := array[v_total_cents];
    v_lines.categories := array[v_category];
    perform private.keep_receipt(v_return.id, v_charge.customer_id, v_return.created_at, v_lines);
  end if;
  return (select returns from desk.returns where id = v_return.id);
end $$;

grant execute on function desk.return_charge to store_staff;
