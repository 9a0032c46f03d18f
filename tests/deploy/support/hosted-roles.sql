-- The roles of a hosted project. `postgres`, which runs migrations, is no superuser.
create role postgres login createdb createrole replication bypassrls;
create role supabase_auth_admin login noinherit;
create role anon;
create role authenticated;
create role service_role bypassrls;
create role authenticator login noinherit in role anon, authenticated, service_role;
-- From PostgreSQL 16 on, changing a role's settings takes this option.
grant anon, authenticated, service_role to postgres with admin option;
-- Hosted, the supautils extension allows this.
grant set on parameter session_replication_role to postgres;
