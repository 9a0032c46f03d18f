/** What every route of the wallet works with. */
import type { Context, Hono } from 'hono';
import * as v from 'valibot';
import { Refusal, uuid } from '../_shared/contract/index.ts';
import type { FunctionEnv, Log } from '../_shared/edge-function.ts';
import type { PaymentServices } from '../_shared/payments.ts';
import { bearerOf } from '../_shared/request.ts';

/** Where Capacitor serves the app on iOS and on Android. */
export const PHONE_ORIGINS = ['capacitor://localhost', 'https://localhost'];

const customerClaims = v.object({ role: v.literal('authenticated'), session_id: uuid });

export type Wallet = Hono<FunctionEnv>;

export interface WalletServices extends PaymentServices {
  /** The claims of a genuine, unexpired access token, or else undefined. Throws when it cannot tell. */
  verifyAccessToken(token: string): Promise<unknown>;
  /** The origins of the web app. The first is the usual one. */
  webOrigins: [string, ...string[]];
  /** The URL scheme that opens the phone app. */
  appScheme: string;
  log: Log;
}

/** Each SQL function goes on to check that this session still exists. */
export async function sessionOf(context: Context, services: WalletServices): Promise<string> {
  const token = bearerOf(context) ?? (await formOf(context)).access_token;
  const claims = token && (await services.verifyAccessToken(token));
  if (!v.is(customerClaims, claims)) throw new Refusal('session_ended', 'The access token is missing or not valid.');
  return claims.session_id;
}

/** RFC 6750, section 2.2. A browser sends a form to another origin without asking first, which saves a round trip. */
export async function formOf({ req }: Context): Promise<Record<string, string>> {
  const isForm = req.header('content-type')?.startsWith('application/x-www-form-urlencoded');
  return isForm ? Object.fromEntries(new URLSearchParams(await req.text())) : {};
}
