-- ── The part of a sale that was paid another way.

drop function private.charge, private.decline_charge, private.terms_at, private.earning_part, private.take_return,
  private.return_decline_reason, desk.book_lost_charge;

alter table public.settings
  add column other_payments_earn_percent int not null default 0 check (other_payments_earn_percent between 0 and 100);
comment on column public.settings.other_payments_earn_percent is 'The share that earns points of what is not paid with credit.';

alter table public.charges
  add column other_cents int not null default 0,
  add column other_returned_cents int not null default 0,
  add column other_earn_percent int not null default 0,
  drop constraint returns_stay_within_the_charge,
  add constraint returns_stay_within_the_charge
    check (least(amount_cents - returned_cents, other_cents - other_returned_cents, amount_cents + other_cents - 1) >= 0) not valid;
comment on column public.charges.other_cents is 'The part of the sale that was paid another way. It is in no money total.';
comment on column public.charges.other_earn_percent is 'The share of `other_cents` that counted for points.';

alter table public.returns
  add column other_cents int not null default 0,
  drop constraint returns_amount_cents_check,
  drop constraint returns_check,
  add constraint returns_give_something_back check (least(amount_cents, other_cents, amount_cents + other_cents - 1) >= 0) not valid,
  add constraint earning_part_is_within_the_return check (earning_cents between 0 and amount_cents + other_cents) not valid;
comment on column public.returns.other_cents is 'What the till paid back another way. It gives no credit.';

alter table private.journal_rows
  add column other_cents int check (other_cents >= 0),
  drop constraint journal_rows_amount_cents_check,
  add constraint journal_rows_have_an_amount check (amount_cents >= 0 and amount_cents + coalesce(other_cents, 0) > 0);
comment on column private.journal_rows.other_cents is 'Null where the journal does not say.';
