-- How an open app finds out that something has changed. Every change to an account raises `customers.version`.
-- A posting does so in its own update of the row, and so does a decline: an approved charge runs none of these triggers.

create or replace function private.raise_own_version() returns trigger
language plpgsql set search_path = '' as $$
begin
  if new is distinct from old then
    new.version := old.version + 1;
  end if;
  return new;
end $$;

-- Every column that a posting does not set. A list costs a charge nothing, and a condition would be parsed for each.
create or replace trigger raise_version
  before update of status, needs_password, shortfall_cents, email, first_name, last_name, phone, language,
    keeps_receipts, wants_voucher_reminder, terms_version, terms_accepted_at, notice_version
  on public.customers for each row execute function private.raise_own_version();

-- For a table with a `customer_id`. Whoever changes such a row holds the customer's lock first, so this never waits.
create or replace function private.raise_version() returns trigger
language plpgsql set search_path = '' as $$
begin
  update public.customers set version = version + 1 where id = new.customer_id;
  return null;
end $$;

-- A reversal after everything was returned has nothing left to post.
create or replace trigger raise_version_on_reversal after update of state on public.charges
  for each row when (old.state <> new.state) execute function private.raise_version();

create or replace trigger raise_version_on_start after insert on public.top_ups
  for each row when (new.state in ('created', 'open', 'pending')) execute function private.raise_version();

-- Not when Mollie was only asked: a screen that asks on each change would never stop.
create or replace trigger raise_version after update on public.top_ups
  for each row when ((old.state, old.checkout_url, old.held_reason, old.method, old.is_replaced, old.reserved_until)
    is distinct from (new.state, new.checkout_url, new.held_reason, new.method, new.is_replaced, new.reserved_until))
  execute function private.raise_version();

create or replace trigger raise_version after update of state, expires_at on public.redemptions
  for each row when ((old.state, old.expires_at) is distinct from (new.state, new.expires_at))
  execute function private.raise_version();
