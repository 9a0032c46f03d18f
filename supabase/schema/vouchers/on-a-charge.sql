-- The vouchers that a charge names.

-- Their ids in the order given, and the first that cannot be used. Somebody else's voucher is unknown, and
-- a second scan of one finds it used. The customer's lock keeps them as they are.
create or replace function private.check_named_vouchers(
  p_customer_id uuid, p_codes text[], p_now timestamptz, out ids uuid[], out decline_reason text, out bad_code text
)
language plpgsql set search_path = '' as $$
declare
  v_code text;
  v_voucher public.redemptions;
begin
  foreach v_code in array p_codes loop
    select * into v_voucher from public.redemptions where voucher_code = v_code and customer_id = p_customer_id;
    if decline_reason is null then
      decline_reason := case when v_voucher.id = any (ids) then 'voucher_used' else private.voucher_decline_reason(v_voucher, p_now) end;
      bad_code := case when decline_reason is not null then v_code end;
    end if;
    ids := ids || v_voucher.id;
  end loop;
end $$;

create or replace function private.vouchers_for_till(p_ids uuid[]) returns jsonb
language plpgsql stable set search_path = '' as $$
begin
  return to_jsonb(array(
    select jsonb_build_object('code', voucher_code, 'title', title, 'posCode', pos_code)
    from public.redemptions where id = any (p_ids) order by array_position(p_ids, id)));
end $$;
