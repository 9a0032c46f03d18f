import type { ErrorBody } from '#contract';
import { sendAsCustomer } from '../session/access-token.ts';
import { API_KEY_HEADER, SUPABASE_URL } from './address.ts';
import { CallFailure } from './call-failure.ts';

const WALLET_URL = `${SUPABASE_URL}/functions/v1/wallet`;

/** Calls the wallet function, and throws a `CallFailure` with its error code. */
export async function callWallet<Answer>(
  method: 'GET' | 'POST' | 'DELETE',
  path: string,
  body?: object,
): Promise<Answer> {
  const response = await sendAsCustomer(`${WALLET_URL}/${path}`, {
    method,
    ...(body && { headers: { 'content-type': 'application/json' }, body: JSON.stringify(body) }),
  });
  return answerOf(response);
}

/** A request with no header of its own, which a browser sends to another origin without a preflight. */
export function walletForm(path: string, fields: Record<string, string>): [url: string, init: RequestInit] {
  const body = new URLSearchParams(fields);
  return [`${WALLET_URL}/${path}?${new URLSearchParams(API_KEY_HEADER)}`, { method: 'POST', body }];
}

export async function answerOf<Answer>(response: Response): Promise<Answer> {
  // A gateway in front of the function answers with a page of its own.
  const answer: unknown = await response.json().catch(() => undefined);
  if (response.ok && answer) return answer as Answer;
  const { code = 'service_unavailable', retryAfterSeconds }: Partial<ErrorBody> = Object(answer);
  throw new CallFailure(code, response.status, retryAfterSeconds);
}
