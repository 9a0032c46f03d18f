/** A PostgreSQL with the roles, ownership and grants of hosted Supabase, which the sandbox's does not have. */
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { runSql, startCluster } from '../../support/postgres.ts';
import { pushMigrations } from './supabase-cli.ts';

export const readSupportSql = (name: string) => readFileSync(new URL(`${name}.sql`, import.meta.url), 'utf8');

export type Project = Awaited<ReturnType<Awaited<ReturnType<typeof startHostedCluster>>['newProject']>>;

export async function startHostedCluster() {
  const cluster = await startCluster();
  const urlOf = (role: string, database = 'postgres') => `postgresql://${role}@127.0.0.1:${cluster.port}/${database}`;
  // The first superuser can be renamed but not demoted, and not from its own session.
  await runSql(cluster.url, 'create role renamer login superuser');
  await runSql(urlOf('renamer'), 'alter role postgres rename to supabase_admin');
  await runSql(urlOf('supabase_admin'), readSupportSql('hosted-roles'));

  async function newProject(name: string) {
    await runSql(urlOf('supabase_admin'), `create database ${name} owner postgres`);
    await runSql(urlOf('supabase_admin', name), readSupportSql('hosted-schema'));
    const url = urlOf('postgres', name);
    const as = (role: string) => (text: string, values?: unknown[]) => runSql(urlOf(role, name), text, values);
    const asAuth = as('supabase_auth_admin');

    /** The rows that Auth writes for a sign-up and a sign-in. */
    async function signUp(email: string) {
      const [sub, session_id] = [randomUUID(), randomUUID()];
      const form = { first_name: 'Sanne', last_name: 'de Vries', language: 'nl', terms_accepted: true };
      await asAuth(
        `insert into auth.users
           (id, email, encrypted_password, raw_user_meta_data, created_at, confirmation_sent_at, email_confirmed_at)
         values ($1, $2, 'hash', $3, now(), now(), now())`,
        [sub, email, form],
      );
      await asAuth('insert into auth.identities values ($1, $2)', [sub, { ...form, email }]);
      await asAuth(
        "insert into auth.sessions (id, user_id, created_at, user_agent, ip) values ($1, $2, now(), 'Phone', '192.0.2.1')",
        [session_id, sub],
      );
      await asAuth('insert into auth.refresh_tokens (user_id, session_id) values ($1, $2)', [sub, session_id]);
      await asAuth('insert into auth.audit_log_entries values ($1, $2)', [
        randomUUID(),
        { actor_id: sub, actor_username: email },
      ]);

      // As PostgREST runs a customer's request.
      const options = `-c role=authenticated -c request.jwt.claims=${JSON.stringify({ sub, session_id })}`;
      const asCustomer = (text: string) =>
        runSql(`${urlOf('authenticator', name)}?options=${encodeURIComponent(options)}`, text);
      return { userId: sub, sessionId: session_id, asCustomer };
    }

    return {
      url,
      as,
      asAuth,
      signUp,
      sql: (text: string, values?: unknown[]) => runSql(url, text, values),
      push: () => pushMigrations(url),
    };
  }

  return { newProject, stop: cluster.stop };
}
