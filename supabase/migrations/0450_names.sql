-- ── Names, and what only the app of 0.1 read.

drop function public.history, private.lines_new_to_the_released_app;
alter function private.lock_payment rename to lock_charge;
alter view private.held_payments rename returned_cents to sent_back_cents;
