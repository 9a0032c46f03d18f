/** Where the Auth of `@supabase/lite` differs from hosted Auth, this holds it to the hosted rule. */
import { compare } from 'bcryptjs';
import { decode } from 'hono/jwt';
import pLimit from 'p-limit';
import type postgres from 'postgres';
import type { Handler } from '../supabase/functions/_shared/edge-function.ts';

/** Hosted Auth knows how a session began. Here that is kept in a column that lite leaves empty. */
const BEGAN_WITH_MAIL = 'otp';

type Message = Record<string, unknown>;

async function messageOf(carrier: Request | Response): Promise<Message> {
  return Object(
    await carrier
      .clone()
      .json()
      .catch(() => undefined),
  );
}

const sessionIdOf = (accessToken: unknown): string => String(decode(String(accessToken)).payload.session_id);

function refusal(error_code: string, msg: string): Response {
  const headers = { 'access-control-allow-origin': '*' };
  return Response.json({ code: 400, error_code, msg }, { status: 400, headers });
}

export function asHostedAuth(lite: Handler, sql: postgres.Sql): Handler {
  const oneAtATime = pLimit(1);

  /** Lite says that an address is not confirmed before it has looked at the password. */
  async function signIn(request: Request): Promise<Response> {
    const { email, password } = await messageOf(request);
    const response = await lite(request);
    if (response.ok || (await messageOf(response)).error_code !== 'email_not_confirmed') return response;
    const [user] = await sql`select encrypted_password from auth.users where email = lower(${String(email)})`;
    const isRight = await compare(String(password), user?.encrypted_password ?? '');
    return isRight ? response : refusal('invalid_credentials', 'Invalid login credentials');
  }

  /** Hosted Auth locks a session to renew it. In lite, a second renewal can find the token spent and no next one yet. */
  async function grant(request: Request): Promise<Response> {
    const { refresh_token } = await messageOf(request);
    return refresh_token === undefined ? signIn(request) : oneAtATime(lite, request);
  }

  async function verify(request: Request): Promise<Response> {
    const response = await lite(request);
    if (!response.ok) return response;
    const sessionId = sessionIdOf((await messageOf(response)).access_token);
    await sql`update auth.sessions set tag = ${BEGAN_WITH_MAIL} where id = ${sessionId}`;
    return response;
  }

  /** A new password takes the current one, unless the session began with a mail. It ends the other sessions. */
  async function updateUser(request: Request): Promise<Response> {
    const { password, current_password } = await messageOf(request);
    if (password === undefined) return lite(request);
    const caller = await lite(new Request(request.url, { headers: request.headers }));
    if (!caller.ok) return caller;

    const sessionId = sessionIdOf(request.headers.get('authorization')?.split(' ').at(-1));
    const [guarded] = await sql`
      select encrypted_password from auth.sessions join auth.users on users.id = user_id
      where sessions.id = ${sessionId} and tag is distinct from ${BEGAN_WITH_MAIL} and encrypted_password <> ''`;
    if (guarded && !(await compare(String(current_password ?? ''), guarded.encrypted_password))) {
      const code = current_password ? 'current_password_invalid' : 'current_password_required';
      return refusal(code, 'Current password required when setting new password.');
    }

    const response = await lite(request);
    const userId = String((await messageOf(caller)).id);
    if (response.ok) await sql`delete from auth.sessions where user_id = ${userId} and id <> ${sessionId}`;
    return response;
  }

  const mended: Record<string, Handler> = {
    'POST /auth/v1/token': grant,
    'POST /auth/v1/verify': verify,
    'PUT /auth/v1/user': updateUser,
  };
  return (request) => (mended[`${request.method} ${new URL(request.url).pathname}`] ?? lite)(request);
}
