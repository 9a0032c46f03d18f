alter table public.top_ups add column is_cancelable boolean not null default false;

comment on column public.top_ups.is_cancelable is
  'Mollie last said that the store can cancel this checkout, so a top-up in its place may use its room under the cap.';
