-- A customer's statement.

-- One customer's money and points, newest first: `p_lines` of them, or all.
create or replace function desk.statement(p_customer text, p_lines int default null) returns table (
  created_at timestamptz, kind text, amount_cents int, balance_cents int, points int, detail text, reference text, source_id uuid
)
language sql stable security definer
begin atomic
  -- A source books its money and its points in step, so the nth entries of both make one line.
  with money as (
    select *, row_number() over (partition by source_id order by sequence) as step
    from public.ledger_entries where customer_id = (select id from desk.customer(p_customer))
  ), earned as (
    select *, row_number() over (partition by source_id order by sequence) as step
    from public.points_entries where customer_id = (select id from desk.customer(p_customer))
  ), line as (
    select source_id as id, coalesce(money.created_at, earned.created_at) as created_at,
           coalesce(money.kind::text, earned.kind::text) as kind, amount_cents, balance_after_cents, points,
           money.sequence as money_sequence, earned.sequence as points_sequence
    from money full join earned using (source_id, step)
    order by 2 desc, money.sequence desc, earned.sequence desc limit p_lines
  )
  select created_at, kind, amount_cents, balance_after_cents, points,
         coalesce(
           (select till_id || ', receipt ' || till_receipt_ref from public.charges where id = line.id) collate "default",
           (select concat_ws(', ', 'of charge ' || private.reference_of(charge_id), till_id, 'receipt ' || till_receipt_ref)
            from public.returns where id = line.id) collate "default",
           (select concat_ws(', ', method, provider_payment_id) from public.top_ups where id = line.id),
           (select title from public.redemptions where id = line.id),
           (select provider_id from private.chargebacks where id = line.id),
           (select actor || ': ' || reason from private.desk_actions where id = line.id),
           (select 'From the earlier system' from private.imported_credit where id = line.id)),
         private.reference_of(line.id), line.id
  from line
  order by created_at desc, money_sequence desc, points_sequence desc;
end;

grant execute on function desk.statement to store_staff;
