alter table public.settings add min_app_version text not null default '0.0.0'
  constraint min_app_version_has_three_numbers check (min_app_version ~ '^(0|[1-9]\d{0,5})(\.(0|[1-9]\d{0,5})){2}$');

comment on column public.settings.min_app_version is 'An older app says to update, and offers only Pay.';

-- It comes back without the default of its second argument.
drop function private.delete_account;
