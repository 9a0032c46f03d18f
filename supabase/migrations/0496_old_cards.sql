-- ── Old cards: imported credit that waits under a card's number.

drop function desk.plan_import, desk.import_credit, private.import_verdicts, private.import_fingerprint,
  private.act_on_waiting_credit;

-- The rows that exist meet the new constraints, which are wider than the old one.
alter table private.imported_credit
  add column card_number text collate "C",
  add column till_id text collate "C",
  add column request_id uuid,
  add column pay_token_id uuid,
  add column balance_after_cents int,
  add column undone_at timestamptz,
  add column reopens uuid,
  drop constraint imported_credit_waits_or_is_booked_or_cancelled,
  add constraint imported_credit_waits_or_is_booked_or_cancelled check (
    num_nonnulls(waits_for, booked_at, cancelled_at) <= 1 and num_nonnulls(waits_for, card_number, booked_at, cancelled_at) > 0
    and (customer_id is null) = (booked_at is null) and (undone_at is null or booked_at is not null)) not valid,
  add constraint card_number_has_1_to_40_capitals_or_digits check (card_number ~ '^[0-9A-Z]{1,40}$') not valid;

drop index private.imported_credit_once;
create unique index imported_credit_once on private.imported_credit (email) where card_number is null;
create unique index imported_cards_once on private.imported_credit (card_number)
  where card_number is not null and undone_at is null;
create unique index claims_request_once on private.imported_credit (request_id, till_id) where request_id is not null;

comment on column private.imported_credit.card_number is
  'Whoever shows this card can claim the credit. It is erased when `email` is.';
comment on column private.imported_credit.till_id is 'This and the next two are of a claim at a till.';
comment on column private.imported_credit.undone_at is 'The desk took it off the account again. The card waits in a new row.';
comment on column private.imported_credit.reopens is 'The undone row whose credit this is. It is no new debt.';

alter table private.journal_rows
  drop constraint journal_rows_kind_check,
  add check (kind in ('charge', 'return', 'reversal', 'voucher', 'claim'));
comment on column private.journal_rows.voucher_code is 'Of a claim: the card''s number, until the row is settled.';
