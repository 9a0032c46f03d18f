-- What somebody bought is personal. It is stored only for a customer who keeps receipts, and not for ever.

-- `receipt_id` is the id of a charge or of a return.
create or replace view public.receipt_lines with (security_invoker) as
select receipts.id as receipt_id, customer_id, created_at, line.position::int, description, amount_cents, category, quantity, code
from public.receipts,
     unnest(descriptions, amounts_cents, categories, quantities, codes)
       with ordinality as line (description, amount_cents, category, quantity, code, position);

grant select on public.receipt_lines to authenticated;

-- `p_lines` has only its arrays. The caller has locked the customer, and seen that they keep receipts.
create or replace function private.keep_receipt(p_id uuid, p_customer_id uuid, p_now timestamptz, p_lines public.receipts)
returns void
language plpgsql set search_path = '' as $$
begin
  insert into public.receipts (id, customer_id, created_at, descriptions, amounts_cents, categories, quantities, codes)
  values (p_id, p_customer_id, p_now, p_lines.descriptions, p_lines.amounts_cents, p_lines.categories, p_lines.quantities, p_lines.codes);
end $$;

-- The update holds the customer's lock, so a charge comes either before this or sees the switch off.
create or replace function private.erase_receipts() returns trigger
language plpgsql security definer set search_path = '' as $$
begin
  delete from public.receipts where customer_id = new.id;
  return null;
end $$;

create or replace trigger erase_receipts after update of keeps_receipts, status on public.customers
  for each row when (not new.keeps_receipts or new.status = 'deleted')
  execute function private.erase_receipts();

-- One batch of upkeep. Returns how many went.
create or replace function private.drop_old_receipts(p_batch_size int) returns int
language plpgsql set search_path = '' as $$
declare
  v_before timestamptz := private.now() - interval '2 years';
  v_count int;
begin
  delete from public.receipts where id = any (array(
    select id from public.receipts where created_at <= v_before order by created_at limit p_batch_size for update skip locked));
  get diagnostics v_count = row_count;
  return v_count;
end $$;
