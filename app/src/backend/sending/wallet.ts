import type { ErrorBody } from '#contract';
import { sendAsCustomer } from '../session/access-token.ts';
import { SUPABASE_URL } from './address.ts';
import { CallFailure } from './call-failure.ts';

/** Calls the wallet function, and throws a `CallFailure` with its error code. */
export async function callWallet<Answer>(
  method: 'GET' | 'POST' | 'DELETE',
  path: string,
  body?: object,
): Promise<Answer> {
  const response = await sendAsCustomer(`${SUPABASE_URL}/functions/v1/wallet/${path}`, {
    method,
    ...(body && { headers: { 'content-type': 'application/json' }, body: JSON.stringify(body) }),
  });
  // A gateway in front of the function answers with a page of its own.
  const answer: unknown = await response.json().catch(() => undefined);
  if (response.ok && answer) return answer as Answer;
  throw new CallFailure((answer as ErrorBody | undefined)?.code ?? 'service_unavailable', response.status);
}
