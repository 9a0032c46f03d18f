/** The whole shop on one address: the real migrations and functions, with local stand-ins around them. */
import { randomUUID } from 'node:crypto';
import type { RequestListener } from 'node:http';
import { join } from 'node:path';
import { getRequestListener } from '@hono/node-server';
import pg from 'pg';
import type { Language } from '#contract';
import type { Log } from '../supabase/functions/_shared/edge-function.ts';
import type { MollieSettings } from '../supabase/functions/_shared/mollie.ts';
import type { MailSettings } from '../supabase/functions/_shared/settings.ts';
import { DEFAULT_DATA_DIR, ownDataFolder } from './database/data-folder.ts';
import { prepareSandboxDatabase } from './database/prepare.ts';
import { asFunctionsRole } from './database/roles.ts';
import { type FunctionSettings, type Functions, mountFunctions } from './functions.ts';
import { listen } from './gateway.ts';
import { startLite } from './lite.ts';
import { type MailServer, startMailServer } from './mail-server.ts';
import { openMailbox } from './mailbox.ts';
import { createMollieStandIn, type MollieStandIn } from './mollie/stand-in.ts';
import { createPromotionControls } from './promotions.ts';
import { publishableKey } from './publishable-key.js';
import { RealtimeStandIn } from './realtime/stand-in.ts';
import { createSite } from './site.ts';

const LOOPBACK = '127.0.0.1';
const MOLLIE_API_URL = 'https://api.mollie.com';
const METHODS = ['ideal', 'bancontact', 'creditcard'];

export interface SandboxOptions {
  port: number;
  host?: string;
  dataDir?: string;
  databaseUrl?: string;
  /** A `test_` key, with which the functions talk to Mollie itself. */
  mollieKey?: string;
  /** Overrides for the functions' Mollie client, such as a short deadline. */
  mollie?: Partial<MollieSettings>;
  /** Another mail server than the sandbox's own. */
  mail?: MailSettings;
  log: Log;
  /** Serves the functions in another way than in this process. */
  functions?: (settings: FunctionSettings) => Promise<Functions>;
  /** Draws the page at /sandbox/overview, which is one of the command's reports. */
  drawOverview?: (databaseUrl: string, language: Language) => Promise<string>;
  /** Puts something before the site, such as a development server. */
  wrapSite?: (site: RequestListener) => RequestListener;
}

export interface Sandbox {
  origin: string;
  databaseUrl: string;
  mollie: MollieStandIn;
  mailServer: MailServer;
  realtime: RealtimeStandIn;
  runUpkeep(): Promise<Response>;
  close(): Promise<void>;
}

type Closable = { close(): unknown };

export async function startSandbox(options: SandboxOptions): Promise<Sandbox> {
  if (options.mollieKey && !options.mollieKey.startsWith('test_')) {
    throw new Error('MOLLIE_API_KEY is not a test_ key. The sandbox refuses a live key: it must not take real money.');
  }
  const opened: Closable[] = [];
  async function close(): Promise<void> {
    for (const part of opened.splice(0).reverse()) await part.close();
  }
  try {
    const keep = <Part extends Closable>(part: Part): Part => {
      opened.push(part);
      return part;
    };
    return { ...(await assemble(options, keep)), close };
  } catch (error) {
    await close();
    throw error;
  }
}

async function assemble(
  options: SandboxOptions,
  keep: <Part extends Closable>(part: Part) => Part,
): Promise<Omit<Sandbox, 'close'>> {
  const { port, host = LOOPBACK, dataDir = DEFAULT_DATA_DIR, mollieKey, log } = options;
  const gateway = keep(await listen(host, port));
  const { origin } = gateway;
  const webOrigins: [string, string] = [origin, `http://localhost:${new URL(origin).port}`];

  const databaseUrl = options.databaseUrl ?? keep(await ownDataFolder(dataDir)).url;
  const { jwtSecret, tills } = await prepareSandboxDatabase(databaseUrl);
  const mailbox = openMailbox(options.databaseUrl ? undefined : join(dataDir, 'mailbox.json'));
  const mailServer = keep(await startMailServer(mailbox));
  const lite = keep(await startLite({ databaseUrl, origin, publishableKey, jwtSecret, mailbox }));
  const realtime = keep(new RealtimeStandIn({ databaseUrl, publishableKey, jwtSecret }));

  const pool = new pg.Pool({ connectionString: databaseUrl }).on('error', () => {});
  keep({ close: () => pool.end() });
  const standInUrl = `${origin}/sandbox/mollie`;
  const standIn = keep(await createMollieStandIn({ pool, url: standInUrl }));
  // Mollie itself refuses a webhook on localhost. Refresh and upkeep then do the work.
  const provider = mollieKey
    ? { apiUrl: MOLLIE_API_URL, apiKey: mollieKey }
    : { apiUrl: standInUrl, apiKey: standIn.apiKey, webhookUrl: `${origin}/functions/v1/mollie-webhook` };

  const upkeepSecret = randomUUID();
  const functions = keep(
    await (options.functions ?? mountFunctions)({
      databaseUrl: await asFunctionsRole(pool, databaseUrl),
      origin,
      publishableKey,
      jwtSecret,
      webOrigins,
      appScheme: 'storecredit',
      upkeepSecret,
      mollie: { ...provider, methods: METHODS, ...options.mollie },
      mail: options.mail ?? mailServer.settings,
      log,
    }),
  );
  const runUpkeep = (query = ''): Promise<Response> =>
    fetch(`${origin}/functions/v1/upkeep${query}`, {
      method: 'POST',
      headers: { authorization: `Bearer ${upkeepSecret}` },
    });

  const hostnames = [...webOrigins.map((url) => new URL(url).hostname), LOOPBACK];
  const promotions = createPromotionControls(pool);
  const site = createSite({
    hostnames,
    publishableKey,
    tills,
    lite,
    mailbox,
    mollie: standIn,
    promotions,
    realtime,
    runUpkeep,
    drawOverview: options.drawOverview?.bind(null, databaseUrl),
  });
  const serveSite = getRequestListener(site.fetch);
  gateway.open(functions.handle, options.wrapSite?.(serveSite) ?? serveSite, realtime);
  return { origin, databaseUrl, mollie: standIn, mailServer, realtime, runUpkeep };
}
