/** The four edge functions, mounted in this process. */
import type { RequestListener } from 'node:http';
import { getRequestListener } from '@hono/node-server';
import { verify } from 'hono/jwt';
import type { ErrorBody } from '#contract';
import { connectDatabase, type Database } from '../supabase/functions/_shared/database.ts';
import type { Handler, Log } from '../supabase/functions/_shared/edge-function.ts';
import { connectMollie, type MollieSettings } from '../supabase/functions/_shared/mollie.ts';
import type { PaymentServices } from '../supabase/functions/_shared/payments.ts';
import type { MailSettings } from '../supabase/functions/_shared/settings.ts';
import { createWebhookHandler } from '../supabase/functions/mollie-webhook/handler.ts';
import { createTillHandler } from '../supabase/functions/till/handler.ts';
import { createUpkeepHandler } from '../supabase/functions/upkeep/handler.ts';
import { createWalletHandler } from '../supabase/functions/wallet/handler.ts';

/** Under load Supabase starts more isolates of a function, with four connections each. This process stands for three. */
const TILL_CONNECTIONS = 12;

export interface FunctionSettings {
  databaseUrl: string;
  /** Where Auth answers. */
  origin: string;
  publishableKey: string;
  jwtSecret: string;
  webOrigins: [string, ...string[]];
  appScheme: string;
  upkeepSecret: string;
  mollie: MollieSettings;
  mail: MailSettings;
  log: Log;
}

export interface Functions {
  /** Gets the path from the function's name on, as behind Supabase's gateway. */
  handle: RequestListener;
  close(): Promise<void>;
}

export async function mountFunctions(settings: FunctionSettings): Promise<Functions> {
  const databases: Database[] = [];
  /** Each function has its own connections, as it has when deployed. */
  function newServices(pool?: { max: number }): Omit<FunctionSettings, 'mollie'> & PaymentServices {
    const database = connectDatabase(settings.databaseUrl, pool);
    databases.push(database);
    return { ...settings, database, mollie: connectMollie(settings.mollie) };
  }

  // Lite has no public keys, so its secret does here what they do when deployed: verify without a call.
  const secret = new TextEncoder().encode(settings.jwtSecret);
  const key = await crypto.subtle.importKey('raw', secret, { name: 'HMAC', hash: 'SHA-256' }, false, ['verify']);
  const verifyAccessToken = (token: string): Promise<unknown> => verify(token, key, 'HS256').catch(() => undefined);

  const handlers = new Map<string | undefined, Handler>([
    ['wallet', createWalletHandler({ ...newServices(), verifyAccessToken })],
    ['till', createTillHandler(newServices({ max: TILL_CONNECTIONS }))],
    ['mollie-webhook', createWebhookHandler(newServices())],
    ['upkeep', createUpkeepHandler({ ...newServices(), secret: settings.upkeepSecret })],
  ]);
  const handle = getRequestListener((request, { incoming }) =>
    (handlers.get(incoming.url?.split(/[/?]/)[1]) ?? noSuchFunction)(request),
  );
  return { handle, close: async () => void (await Promise.all(databases.map(({ close }) => close()))) };
}

function noSuchFunction(): Response {
  const body: ErrorBody = { code: 'not_found', message: 'There is no function with this name.' };
  return Response.json(body, { status: 404 });
}
