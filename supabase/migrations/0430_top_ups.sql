-- One top-up at a time, its bonus, and rewards that keep their words and have a picture.

alter table public.top_ups
  -- The one method that the checkout was asked to offer. `method` is what the customer paid with.
  add column chosen_method text,
  -- When the checkout closes, as Mollie says.
  add column expires_at timestamptz,
  -- While Mollie is being asked for a checkout, the top-up holds its room under the cap until this moment.
  add column reserved_until timestamptz,
  -- The customer has started or paid another since. It may still be paid, but the app no longer offers it.
  add column is_replaced boolean not null default false,
  -- The bonus as it was promised when the top-up began, and what was booked of it: all or nothing.
  add column promotion_id uuid,
  add column bonus_cents int not null default 0,
  add column booked_bonus_cents int not null default 0,
  add constraint bonus_is_booked_as_promised check (bonus_cents >= 0 and booked_bonus_cents in (0, bonus_cents)) not valid;

update public.top_ups set is_replaced = true
where state in ('created', 'open', 'pending') and exists (
  select from public.top_ups as later
  where later.customer_id = top_ups.customer_id and later.id <> top_ups.id and later.provider_payment_id is not null
    and greatest(later.created_at, later.paid_at) > top_ups.created_at);

-- The top-up's bonus goes back with the first chargeback that stands. `amount_cents` stays Mollie's figure.
alter table private.chargebacks
  add column bonus_cents int not null default 0 check (bonus_cents >= 0),
  drop constraint chargebacks_check,
  add constraint is_taken_or_short
    check (taken_cents + shortfall_cents = amount_cents + bonus_cents or (taken_cents + shortfall_cents = 0 and undone_at is not null));

-- Requests that made no row of their own: one that continued a top-up, and one that the app has withdrawn.
create table private.rowless_requests (
  customer_id uuid not null references public.customers,
  request_id uuid not null,
  top_up_id uuid references public.top_ups,
  asked jsonb not null,
  created_at timestamptz not null default private.now(),
  primary key (customer_id, request_id)
);

alter table private.rowless_requests enable row level security;

alter table public.rewards
  -- The name of a drawing in the app. With none, or one that the app does not know, it draws one for the kind.
  add column picture text constraint picture_is_a_name check (picture ~ '^[a-z_]{1,30}$'),
  -- Changes with whatever a customer reads of what they get. A redeem names the one that was on screen.
  add column terms_id text not null generated always as (md5(
    md5(title) || md5(coalesce(title_en, '')) || md5(description) || md5(coalesce(description_en, ''))
    || coalesce(bonus_cents, 0)::text)) stored;

-- Null in a redemption from before these were kept.
alter table public.redemptions
  add column description text, add column description_en text, add column picture text, add column terms_id text;

drop function private.create_top_up;
drop function private.redeem;
