/** Customers and sessions made in SQL, for tests that need hundreds: signing up hashes a password for each. */
import { sign } from 'hono/jwt';

const FORM = { first_name: 'Sanne', last_name: 'de Vries', terms_accepted: true };
const TOKEN_SECONDS = 24 * 60 * 60;

export async function createUser(sql, balanceCents) {
  const [{ id: userId }] = await sql(
    `insert into auth.users (id, aud, role, email, raw_user_meta_data)
     values (gen_random_uuid(), 'authenticated', 'authenticated', gen_random_uuid() || '@example.com', $1) returning id`,
    [FORM],
  );
  const [{ id }] = await sql(
    `with top_up as (
       insert into top_ups (customer_id, amount_cents, state, paid_at)
       select id, $2, 'paid', private.now() from customers where auth_user_id = $1 returning *)
     select customer_id as id, private.post(customer_id, id, paid_at, 'topup', amount_cents) from top_up`,
    [userId, balanceCents],
  );
  return { id, userId };
}

/** An access token as Auth would issue it. A user who no longer exists gets one without a session. */
export async function openSession(sql, { userId }) {
  const [{ id, secret }] = await sql(
    `with session as (
       insert into auth.sessions (id, user_id) select gen_random_uuid(), id from auth.users where id = $1 returning id)
     select (table session) as id, secret from sandbox.secrets where kind = 'jwt'`,
    [userId],
  );
  const exp = Math.floor(Date.now() / 1000) + TOKEN_SECONDS;
  return sign({ sub: userId, session_id: id, role: 'authenticated', aud: 'authenticated', exp }, secret);
}
