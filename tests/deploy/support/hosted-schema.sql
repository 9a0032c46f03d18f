-- A hosted project's database before our migrations, as far as they touch it.

-- The wide defaults that most projects start with.
grant usage on schema public to anon, authenticated, service_role;
alter default privileges for role postgres in schema public grant all on tables to anon, authenticated, service_role;
alter default privileges for role postgres in schema public grant all on functions to anon, authenticated, service_role;
alter default privileges for role postgres in schema public grant all on sequences to anon, authenticated, service_role;

-- Auth owns its tables. `postgres` may use them and put triggers on them, but cannot alter or index them.
create schema auth;
grant all on schema auth to supabase_auth_admin;
grant usage on schema auth to postgres, anon, authenticated, service_role;
set role supabase_auth_admin;

create table auth.schema_migrations (version varchar(255) primary key);
insert into auth.schema_migrations values ('00');
grant select on auth.schema_migrations to postgres;

alter default privileges in schema auth grant all on tables to postgres;
alter default privileges in schema auth grant all on sequences to postgres;

create table auth.users (
  id uuid primary key,
  email varchar(255),
  encrypted_password varchar(255),
  raw_user_meta_data jsonb,
  is_sso_user boolean not null default false,
  created_at timestamptz,
  confirmation_sent_at timestamptz,
  email_confirmed_at timestamptz,
  last_sign_in_at timestamptz,
  banned_until timestamptz,
  confirmation_token varchar(255),
  recovery_token varchar(255),
  recovery_sent_at timestamptz,
  email_change varchar(255),
  email_change_token_new varchar(255),
  email_change_token_current varchar(255),
  email_change_confirm_status smallint,
  email_change_sent_at timestamptz
);
create table auth.identities (
  user_id uuid not null references auth.users on delete cascade,
  identity_data jsonb not null,
  email text generated always as (lower(identity_data ->> 'email')) stored
);
create table auth.sessions (
  id uuid primary key,
  user_id uuid not null references auth.users on delete cascade,
  created_at timestamptz,
  not_after timestamptz,
  user_agent text,
  ip inet
);
create table auth.refresh_tokens (
  id bigserial primary key,
  user_id varchar(255),
  revoked boolean,
  updated_at timestamptz,
  session_id uuid references auth.sessions on delete cascade
);
create table auth.flow_state (id uuid primary key, user_id uuid);
create table auth.audit_log_entries (id uuid primary key, payload json);

alter table auth.users enable row level security;
alter table auth.identities enable row level security;
alter table auth.sessions enable row level security;
alter table auth.refresh_tokens enable row level security;
alter table auth.flow_state enable row level security;
alter table auth.audit_log_entries enable row level security;

create function auth.jwt() returns jsonb language sql stable
return nullif(current_setting('request.jwt.claims', true), '')::jsonb;
create function auth.uid() returns uuid language sql stable
return (auth.jwt() ->> 'sub')::uuid;
