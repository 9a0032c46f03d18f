-- This reads every return, under a lock that holds up no till.
alter table public.returns
  validate constraint returns_give_something_back,
  validate constraint earning_part_is_within_the_return;
