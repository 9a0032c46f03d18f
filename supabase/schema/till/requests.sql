-- What each till has asked under a requestId, and got. See foundation/requests.sql.

create or replace view private.till_requests (till_id, request_id, id, asked) as
select till_id, request_id, id,
       jsonb_build_object('call', 'charge', 'token', pay_token_id, 'amount', amount_cents, 'receipt', till_receipt_ref,
                          'other', other_cents, 'lines', earning_cents is not null, 'vouchers', voucher_ids)
from public.charges
union all
select till_id, request_id, id,
       jsonb_build_object('call', 'return', 'charge', charge_id, 'amount', amount_cents, 'receipt', till_receipt_ref,
                          'other', other_cents, 'lines', earning_cents is not null)
from public.returns
union all
select till_id, request_id, id, jsonb_build_object('call', 'use', 'voucher', redemption_id, 'receipt', till_receipt_ref)
from private.voucher_uses;

-- The id of the row that this request made the first time, or null for a new request.
create or replace function private.till_replay(p_till_id text, p_request_id uuid, p_asked jsonb) returns uuid
language plpgsql set search_path = '' as $$
begin
  return (
    select private.replay_of(id, asked, p_asked) from private.till_requests
    where request_id = p_request_id and till_id = p_till_id limit 1);
end $$;

-- A repeat's lines are compared with the receipt, if that is kept. Nothing else is stored of them, not even a checksum:
-- that of a short receipt can be looked up in the product list.
create or replace function private.require_same_lines(p_first_id uuid, p_lines public.receipts) returns void
language plpgsql set search_path = '' as $$
begin
  perform private.replay_of(id, to_jsonb(receipts), to_jsonb(p_lines) - '{id,customer_id,created_at}'::text[])
  from public.receipts where id = p_first_id;
end $$;
