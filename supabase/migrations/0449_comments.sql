-- What the tables of 0.1 and 0.2 are for. `npm run schema` shows these in schema/tables.sql, and so does the dashboard.

comment on domain public.short_text is
  'A domain is checked when its column is written, a table''s constraint on every update of the row. U+FFFD is what broken Unicode has become by the time that it gets here.';
comment on type private.pay_token_stage is
  '`latest` is a customer''s newest token, and `unused` one that upkeep may drop. A token without a stage stays.';
comment on table public.settings is
  'The store''s figures. SQL and the app both read this one row.';
comment on column public.settings.time_zone is
  'A name such as Europe/Brussels, never an offset: SQL and JavaScript read offsets in opposite ways.';
comment on table public.customers is
  'An account. Its row is the lock that puts one customer''s operations in a line, and it is never deleted. Room on the page lets a charge update it without touching an index.';
comment on column public.customers.points_debt is
  'Points that were taken back after they were spent. Later earnings pay it first.';
comment on column public.customers.shortfall_cents is
  'The part of chargebacks that the balance could not cover.';
comment on column public.customers.needs_password is
  'The password was dropped, and the app asks for a new one.';
comment on column public.customers.version is
  'Raised by every change to the account. An entry takes it as its sequence.';
comment on column public.customers.notice_version is
  'The last version of the terms and the privacy notice that the app has asked about.';
comment on table public.ledger_entries is
  'Every change of a balance, append-only. Only a posting writes one, after it has updated the customer, so there is no foreign key. An index on the random id would cost every charge and serve no query.';
comment on column public.ledger_entries.sequence is
  'Drawn under the customer''s lock, so it orders one customer''s entries exactly.';
comment on column public.ledger_entries.source_id is
  'The top-up, charge, return, redemption or other row that this entry books.';
comment on index public.ledger_entries_once is
  'Nothing is booked twice, whatever a function does. The sign is in the key, because a chargeback that is given back has two entries of one kind.';
comment on index public.ledger_entries_by_kind is
  'A charge''s entries are found through `charges`, so a charge does not write here.';
comment on table public.points_entries is
  'Every change of a customer''s points, kept as the ledger is.';
comment on table private.tills is
  'A till and its secret.';
comment on column private.tills.secret_hash is
  'SHA-256. The secrets are random and long, so a slow hash would add nothing.';
comment on column private.tills.previous_secret_hash is
  'After a rotation the old secret works until the till has been given the new one.';
comment on table public.pay_tokens is
  'The codes that Pay shows. No index names `state`, so spending one rewrites none: they go by `stage`, which changes afterwards.';
comment on column public.pay_tokens.was_declined is
  'A declined charge names this token, so upkeep keeps it.';
comment on column public.pay_tokens.token is
  'No customer can read this column. Only the call that issues a token sees it.';
comment on table public.charges is
  'What a till asked for with a known token, approved or not. It keeps the terms that it was made on, because a return works its points out again. Foreign keys would cost it two more queries: its customer and token are locked as it is inserted, and neither is deleted afterwards.';
comment on column public.charges.balance_after_cents is
  'The balance right after the approval or the decline.';
comment on column public.charges.request_id is
  'Kept for approvals only, because declines are never replayed.';
comment on column public.charges.duplicate_of is
  'An earlier approval of what looks like the same sale.';
comment on column public.charges.returned_cents is
  'This and the next are the totals of its returns. A reversal gives back, and takes, only the rest.';
comment on column public.charges.balance_after_reversal_cents is
  'Null for a reversal by version 0.1, whose entry has it.';
comment on column public.charges.earning_cents is
  'This and the next are null without lines, and then the whole amount earns.';
comment on column public.charges.voucher_ids is
  'The redemptions that were used with it.';
comment on index public.charges_one_per_token is
  'A token pays once, however often it is declined.';
comment on table public.returns is
  'A part of one charge that went back, append-only.';
comment on column public.returns.earning_cents is
  'Null without lines, and then it earned in the charge''s own proportion.';
comment on column public.returns.till_id is
  'Null when the desk booked it. Its line in the desk''s log then has the same id.';
comment on table public.receipts is
  'The lines of one charge or return, under its id. Line n is element n of each array: a row per line would take twice the disk, and a charge would write forty rows. `public.receipt_lines` shows them as rows.';
comment on table private.late_reversals is
  'Sales that a till gave up after their day was over, so that the customer has probably paid in another way too.';
comment on table public.top_ups is
  'One attempt to add credit, and its payment at Mollie.';
comment on column public.top_ups.method is
  'What the customer paid with.';
comment on column public.top_ups.chosen_method is
  'The one method that the checkout was asked to offer.';
comment on column public.top_ups.held_reason is
  'Why a payment that Mollie calls paid was not credited. A person must look at it.';
comment on column public.top_ups.language is
  'This and the next are kept so that a retry sends Mollie the very same request, as its idempotency key demands.';
comment on column public.top_ups.fetched_at is
  'When the fetch that was last applied began.';
comment on column public.top_ups.expires_at is
  'When the checkout closes, as Mollie says.';
comment on column public.top_ups.reserved_until is
  'While Mollie is being asked for a checkout, the top-up holds its room under the cap until this moment.';
comment on column public.top_ups.is_replaced is
  'The customer has started or paid another since. It may still be paid, but the app does not offer it.';
comment on column public.top_ups.bonus_cents is
  'The bonus as it was promised when the top-up began. It is booked whole or not at all.';
comment on table private.chargebacks is
  'Money that went back to the payer of a top-up: a chargeback, or a refund in Mollie''s dashboard.';
comment on column private.chargebacks.provider_id is
  'Mollie''s id: chb_… for a chargeback, re_… for a refund.';
comment on column private.chargebacks.taken_cents is
  'This and the next: what was taken from the balance, and what the balance could not cover.';
comment on column private.chargebacks.given_back_cents is
  'What the balance got back when the chargeback was reversed or the refund failed.';
comment on column private.chargebacks.bonus_cents is
  'The top-up''s bonus, if it went back with this one. `amount_cents` stays Mollie''s figure.';
comment on table public.rewards is
  'The catalogue. The back office may edit it in plain SQL, so each constraint''s name says what is wrong.';
comment on column public.rewards.title_en is
  'This and the next are shown to customers who chose English. Without them, `title` and `description` are.';
comment on column public.rewards.pos_code is
  'Tells the till what to give for a voucher.';
comment on column public.rewards.picture is
  'The name of a drawing in the app. With none, or one that the app does not know, it draws one for the kind.';
comment on column public.rewards.terms_id is
  'Changes with whatever a customer reads of what they get. A redeem names the one that was on screen.';
comment on table public.redemptions is
  'A voucher or a bonus, with its reward as it was at that moment. Those of version 0.1 lack the last four columns.';
comment on column public.redemptions.state is
  'Bonus credit is `used` from the start.';
comment on column public.redemptions.charge_id is
  'The charge that holds this voucher. Null again once it has been given back.';
comment on table private.voucher_uses is
  'Each time that a till took a voucher.';
comment on index private.voucher_uses_one_standing is
  'A voucher has one standing use, however many were undone.';
comment on index private.voucher_undos_request_once is
  'Partial, or a plan made while the table was empty may search all of it for a till''s other requests.';
comment on table public.promotions is
  'Multiplies points, or gives bonus credit with a top-up. It can be ended, and never changes otherwise.';
comment on column public.promotions.first_day is
  'Store days, the first and the last included.';
comment on column public.promotions.ended_at is
  'Set when it was ended before its last day was over.';
comment on index public.promotions_highest_first is
  'In the order in which a charge wants them.';
comment on table private.desk_actions is
  'The desk''s log: what was done to an account, by whom and why. A correction''s ledger entry has its row here as source.';
comment on table private.resolved_items is
  'Items that the desk has taken off the attention list.';
comment on table private.customer_search is
  'Names and phone numbers, folded for searching. They stand beside the customer''s row, because each charge rewrites that row.';
comment on table private.staff is
  'The people behind the `staff_…` logins.';
comment on table private.upkeep is
  'Upkeep''s last run, for `store-credit doctor`.';
comment on column private.upkeep.login is
  'The role that the upkeep function logged in as.';
comment on table private.rate_limits is
  'Turns taken in the present period. Unlogged: a crash only gives everybody a fresh period.';
comment on table private.rowless_requests is
  'A customer''s requests that made no row of their own: one that continued a top-up, and one that the app has withdrawn.';
comment on table public.notice_answers is
  'What a customer answered to each version of the terms and the privacy notice.';
comment on table private.notices_without_receipts is
  'The versions of the privacy notice that said that purchases are not stored.';
comment on table private.books_mode is
  'Whether the money in these books is real. The first payment that is booked decides, for good.';
comment on table private.mollie_lists is
  'How far each of Mollie''s lists has been read. A pass goes from the newest row to the oldest, over many runs. Runs are numbered, so that whatever has waited longest goes first.';
comment on column private.mollie_lists.next_id is
  'Where the pass that is under way goes on.';
comment on column private.mollie_lists.compared_at is
  'When the last finished pass began: what Mollie knew then has been seen.';
comment on table private.payment_checks is
  'The payments to fetch from Mollie.';
comment on column private.payment_checks.differs_since is
  'Since when a list has shown something that the books lack. Null for a payment that is merely unfinished.';
comment on table private.unbooked_payments is
  'Payments that Mollie calls paid, and that only a person can book: they differ from their top-up, or have none.';
comment on column private.unbooked_payments.id is
  'The top-up''s id, or one of its own. The attention list shows it.';
comment on column private.unbooked_payments.facts is
  'A `private.payment`, as it was last fetched. It holds nothing about the payer.';
comment on column private.unbooked_payments.is_creditable is
  'In euros, and in the key''s own mode.';
comment on column private.unbooked_payments.resolved_at is
  'The desk''s log is per customer, so a payment without one keeps its own record.';
comment on table private.imports is
  'Each file of credit from an earlier system.';
comment on column private.imports.fingerprint is
  'Of all its rows together, so that the same file is known again after some of its addresses were erased.';
comment on column private.imports.watched_until is
  'Upkeep looks for credit that is due and not booked, at least until this moment. Null once it found none.';
comment on table private.imported_credit is
  'Credit from an earlier system. It waits for its owner, and is then booked once.';
comment on column private.imported_credit.email is
  'The address in the file, in lower case, by which a later file knows the row. It goes with the account, or on cancelling.';
comment on column private.imported_credit.waits_for is
  'The address whose confirmation books it. The desk can change it.';
comment on table private.imported_credit_actions is
  'What the desk did to credit that had no account yet.';
comment on table private.journal_accounts is
  'The account numbers under which the journal books.';
