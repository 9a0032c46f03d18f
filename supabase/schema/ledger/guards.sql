-- What nobody can do to the books, the owner in the SQL editor included. They leave one way in, the
-- posting, which checks signs. It writes from inside a trigger, so it passes these.

create or replace trigger append_only before update or delete or truncate on public.ledger_entries
  execute function private.refuse_change('the ledger is append-only');

create or replace trigger append_only before update or delete or truncate on public.points_entries
  execute function private.refuse_change('points entries are append-only');

create or replace trigger only_postings before insert on public.ledger_entries when (pg_trigger_depth() = 0)
  execute function private.refuse_change('an entry comes with its change of balance. Use desk.correct_customer');

create or replace trigger only_postings before insert on public.points_entries when (pg_trigger_depth() = 0)
  execute function private.refuse_change('an entry comes with its change of points. Use desk.correct_customer');

create or replace trigger only_postings before update of balance_cents, points_balance, points_debt on public.customers
  when (pg_trigger_depth() = 0)
  execute function private.refuse_change('a balance changes with its entry. Use desk.correct_customer');

-- With this, and a posting's own update of the row, an entry needs no foreign key to its customer.
create or replace trigger customers_stay before update of id or delete or truncate on public.customers
  execute function private.refuse_change('the books name their customers. Use desk.delete_customer');

-- A customer who is inserted with money or points gets them as a correction, on the record.
create or replace function private.book_opening_balance() returns trigger
language plpgsql set search_path = '' as $$
declare
  v_points int := new.points_balance - new.points_debt;
  v_action private.desk_actions :=
    private.record_action(new.id, 'correct', session_user, 'Opening balance', new.balance_cents, v_points);
begin
  update public.customers set balance_cents = 0, points_balance = 0, points_debt = 0 where id = new.id;
  perform private.post(new.id, v_action.id, v_action.created_at, 'correction', new.balance_cents, 'adjust', v_points);
  return null;
end $$;

create or replace trigger opening_balance after insert on public.customers
  for each row when (greatest(new.balance_cents, new.points_balance, new.points_debt) > 0)
  execute function private.book_opening_balance();
