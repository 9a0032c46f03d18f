-- ── Pay keys, and a request for a pay token that can be repeated.

create table private.pay_keys (
  session_id uuid primary key,
  key_hash bytea not null unique check (length(key_hash) = 32),
  expires_at timestamptz not null
);
alter table private.pay_keys enable row level security;

comment on table private.pay_keys is
  'One for each session. It gets pay tokens and nothing else, so that a launch need not wait for Auth.';
comment on column private.pay_keys.session_id is
  'A row of auth.sessions, whose trigger deletes this one. A foreign key would tie Auth''s own upgrades to ours.';
comment on column private.pay_keys.key_hash is 'SHA-256. Only the phone has the key.';

alter table public.pay_tokens add column request_id uuid;
comment on column public.pay_tokens.request_id is 'The request that asked for it. Its repeat gets this token again.';

drop function private.issue_pay_token;
