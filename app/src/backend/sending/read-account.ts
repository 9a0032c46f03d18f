import { expireSession, sendAsCustomer } from '../session/access-token.ts';
import { SUPABASE_URL } from './address.ts';
import { dataApiFailure } from './call-failure.ts';

/** The two reads of a launch. They do without the Data API's client, which a launch then need not load. */
export async function readAccount<Answer>(name: 'news' | 'overview', args: object = {}): Promise<Answer> {
  const response = await sendAsCustomer(`${SUPABASE_URL}/rest/v1/rpc/${name}`, {
    method: 'POST',
    headers: { 'content-type': 'application/json' },
    body: JSON.stringify(args),
  });
  const answer: Answer | null | undefined = await response.json().catch(() => undefined);
  if (!response.ok || answer === undefined) throw dataApiFailure(response.status);
  // An access token outlives its session. The database then shows nothing, and no 401 comes.
  return answer ?? expireSession();
}
