-- Old cards at the desk: claiming one, and undoing a claim. Neither changes what the store owes.

-- The desk has no limit of cards, and a block does not stop it.
create or replace function desk.claim_card(p_customer text, p_card text, p_actor text, p_reason text)
returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_customer_id uuid := (private.lock_living_customer(p_customer)).id;
  v_id uuid := (private.book_card(p_card, v_customer_id, private.now())).id;
  v_holder int;
begin
  if v_id is null then
    select customer_number into v_holder from public.customers where id = (private.card(p_card)).customer_id;
    if found then
      perform private.refuse('already_booked', format('Card %s is on the account of customer %s.', p_card, v_holder));
    end if;
    perform private.refuse('not_found', format('No card has the number "%s". Zeros at the start count.', p_card));
  end if;
  perform private.reckon(v_customer_id);
  return private.record_credit_action(v_id, 'claim', p_actor, p_reason);
end $$;

grant execute on function desk.claim_card to store_staff;

-- Takes the card's credit and points back, whole or not at all, and returns the claim. The card then waits under its
-- number alone, in a new row: each row is booked once, and a past day's figures stay as they were.
create or replace function desk.undo_claim(p_card text, p_actor text, p_reason text) returns desk.imported_credit
language plpgsql security definer set search_path = '' as $$
declare
  v_card private.imported_credit := private.card(p_card);
  v_customer public.customers;
  v_now timestamptz;
begin
  select * into v_customer from public.customers where id = v_card.customer_id for no key update;
  v_now := private.now();
  -- The address in the file is not this customer's to keep.
  update private.imported_credit set undone_at = v_now, email = null
  where id = v_card.id and customer_id = v_customer.id and undone_at is null and card_number is not null;
  if not found then
    perform private.refuse('not_found', format('No account has the card "%s".', p_card));
  end if;
  perform private.require_balance(v_customer, v_card.amount_cents);
  if v_card.points > v_customer.points_balance then
    perform private.refuse('insufficient_points', format(
      'The account has %s points, so %s cannot be taken from it.', v_customer.points_balance, v_card.points));
  end if;

  perform private.post(v_customer.id, v_card.id, v_now, 'import', -v_card.amount_cents, 'adjust', -v_card.points);
  insert into private.imported_credit (import_id, created_at, amount_cents, points, email, card_number, reopens)
  values (v_card.import_id, v_now, v_card.amount_cents, v_card.points, v_card.email, v_card.card_number, v_card.id);
  perform private.reckon(v_customer.id);
  return private.record_credit_action(v_card.id, 'undo_claim', p_actor, p_reason);
end $$;

grant execute on function desk.undo_claim to store_staff;

-- Each claim and each undoing, signed as the account sees it. A till's has no actor.
create or replace view desk.card_claims as
select step.*, card_number collate "default" as card_number, customer_number, private.reference_of(credit.id) as reference
from private.imported_credit as credit
join public.customers on customers.id = customer_id
cross join lateral (
  select booked_at, 'claim', till_id collate "default", amount_cents, points, null, null where till_id is not null
  union all
  select actions.created_at, action, null, sign * amount_cents, sign * points, actor::text, reason
  from private.imported_credit_actions as actions join (values ('claim', 1), ('undo_claim', -1)) as signs (action, sign) using (action)
  where credit_id = credit.id
) as step (created_at, action, till_id, amount_cents, points, actor, reason)
where balance_after_cents is not null or undone_at is not null;

grant select on desk.card_claims to store_staff;
