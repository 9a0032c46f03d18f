-- A claim in a till's journal. The card's number is its `voucher_code`, and is not kept once the row is settled.
-- The row comes in as waiting, with its customer locked.

create or replace function private.book_lost_claim(p_row private.journal_rows, p_at timestamptz) returns void
language plpgsql set search_path = '' as $$
declare
  v_id uuid;
begin
  -- The books may have it from before the backup, undone or erased since, or the customer has shown the card again.
  if exists (
    select from private.imported_credit where customer_id = p_row.customer_id and coalesce(
      card_number = p_row.voucher_code and coalesce(undone_at >= p_at, true), till_id = p_row.till_id)
  ) then
    p_row.state := 'known';
  elsif (select status from public.customers where id = p_row.customer_id) = 'deleted' then
    p_row.note := 'the account is deleted, so cancel the card';
  else
    perform private.open_reckoning(p_row.customer_id, p_at, p_row.journal_id);
    v_id := (private.book_card(p_row.voucher_code, p_row.customer_id, p_at, p_row.till_id)).id;
    if v_id is null then
      p_row.note := 'this card is on another account, or has not been imported again';
    else
      p_row.state := 'booked';
    end if;
  end if;
  update private.journal_rows
  set state = p_row.state, note = p_row.note, booked_id = v_id, voucher_code = case p_row.state when 'waiting' then voucher_code end
  where id = p_row.id;
end $$;
