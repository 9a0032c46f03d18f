-- Mollie outlives our database, so each payment carries what it takes to book its top-up again.

-- Mollie keeps about 1 kB of it. The customer number is what the tills' journals know the customer by.
create or replace function private.metadata_of(p_top_up public.top_ups) returns jsonb
language sql stable
return jsonb_strip_nulls(jsonb_build_object(
  'customerId', (p_top_up).customer_id,
  'customerNumber', (select customer_number from public.customers where id = (p_top_up).customer_id),
  'bonusCents', (p_top_up).bonus_cents,
  'promotion', (
    select to_jsonb(terms) from (
      select id, title, first_day, last_day, top_up_from_cents, bonus_cents, per_customer
      from public.promotions where id = (p_top_up).promotion_id) as terms)));
