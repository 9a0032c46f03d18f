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

-- Requests that the app has given up on. One that arrives after all is refused.
create table private.withdrawn_requests (
  customer_id uuid not null references public.customers,
  request_id uuid not null,
  created_at timestamptz not null,
  primary key (customer_id, request_id)
);

alter table private.withdrawn_requests enable row level security;

-- The name of a drawing in the app. With none, or one that the app does not know, it draws one for the kind.
alter table public.rewards add column picture text constraint picture_is_a_name check (picture ~ '^[a-z_]{1,30}$');

-- Null in a redemption from before these were kept.
alter table public.redemptions add column description text, add column description_en text, add column picture text;
