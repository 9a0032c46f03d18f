/** Supabase's Auth and Data API, from `@supabase/lite`. It is an alpha: every use is here. */
import { readFileSync } from 'node:fs';
import { setTimeout as sleep } from 'node:timers/promises';
import { App } from '@supabase/lite';
import { createPostgresConnection, type PostgresConnection } from '@supabase/lite/postgres';
import type postgres from 'postgres';
import { packagePath } from '../supabase/catalogue/package-path.ts';
import type { Handler } from '../supabase/functions/_shared/edge-function.ts';
import { asHostedAuth } from './lite-auth.ts';
import type { Mailbox } from './mailbox.ts';

const TEMPLATES = ['confirmation', 'recovery', 'email_change', 'magic_link'];
const CLOSE_DEADLINE_SECONDS = 1;
const MAX_EMBEDDING_DEPTH = 1;

export interface LiteSettings {
  databaseUrl: string;
  origin: string;
  publishableKey: string;
  jwtSecret: string;
  mailbox: Mailbox;
}

export interface Lite {
  fetch: Handler;
  close(): Promise<void>;
}

// Lite prints failed queries with their parameters and rows, which hold addresses and password hashes.
const printError = console.error;
console.error = (...values: unknown[]): void => {
  const caller = new Error().stack?.split('\n')[2] ?? '';
  if (!caller.includes('@supabase/lite')) printError(...values);
};

export async function createAuthSchema(databaseUrl: string): Promise<void> {
  const connection = connect(databaseUrl);
  const app = new App({ connection, auth: { enabled: true }, storage: { enabled: false } });
  await app.ensureSystemSchema().finally(() => connection.close());
}

export async function startLite(settings: LiteSettings): Promise<Lite> {
  const connection = connect(settings.databaseUrl);
  const app = new App({
    connection,
    auth: {
      enabled: true,
      jwt_secret: settings.jwtSecret,
      publishable_key: settings.publishableKey,
      site_url: settings.origin,
      minimum_password_length: 8,
      password_requirements: 'letters_digits',
      email: {
        enable_confirmations: true,
        otp_length: 10,
        max_frequency: '60s',
        // Lite cannot wait for both addresses, as hosted Auth does. This way it is the new one that is proved.
        double_confirm_changes: false,
        template: Object.fromEntries(TEMPLATES.map((name) => [name, readTemplate(name)])),
      },
    },
    storage: { enabled: false },
    options: { drivers: { email: settings.mailbox }, server: { admin: false, disableStudio: true } },
  });
  // Reading the catalogue takes a moment, which the first customer should not wait for.
  await app.init();
  const { views } = await connection.introspect({ useCache: true });
  // For each request it searches the text of every view for casts, also of those that it does not serve.
  for (const view of views) if (view.schema !== 'public') view.sql = '';

  const auth = asHostedAuth((request) => app.fetch(request), connection.driver);
  const data: Handler = async (request) =>
    request.method === 'OPTIONS'
      ? allowPreflight(await app.fetch(request))
      : (refuseNesting(request) ?? mendStatus(await app.fetch(request)));
  return untilClosed(
    (request) => (new URL(request.url).pathname.startsWith('/auth/') ? auth : data)(request),
    () => connection.driver.end({ timeout: CLOSE_DEADLINE_SECONDS }),
  );
}

/** Lite refuses the preflight of a function that needs an argument. On hosted Supabase the gateway answers it. */
function allowPreflight({ headers }: Response): Response {
  const allowed = [...headers].filter(([name]) => name.startsWith('access-control-') || name === 'vary');
  return new Response(null, { status: 204, headers: allowed });
}

/** A request that goes on after the driver's end would open a new connection, which nothing closes. */
function untilClosed(handle: Handler, end: () => Promise<void>): Lite {
  const underWay = new Set<Promise<Response>>();
  let isClosing = false;
  return {
    async fetch(request) {
      if (isClosing) return new Response(null, { status: 503 });
      const answer = Promise.resolve(handle(request));
      underWay.add(answer);
      return answer.finally(() => underWay.delete(answer));
    },
    async close() {
      isClosing = true;
      await Promise.race([Promise.allSettled(underWay), sleep(CLOSE_DEADLINE_SECONDS * 1000, null, { ref: false })]);
      await end();
    },
  };
}

function connect(databaseUrl: string): PostgresConnection {
  // postgres.js takes a socket's folder as an option, not from the URL as libpq and pg do.
  const url = new URL(databaseUrl);
  const socketDir = url.searchParams.get('host');
  url.searchParams.delete('host');

  const connection = createPostgresConnection({
    url: url.href,
    postgresOptions: {
      ...(socketDir && { host: socketDir }),
      prepare: false,
      onnotice: () => {},
      types: {
        json: jsonType(114),
        jsonb: jsonType(3802),
        // As PostgREST writes it. A Date would lose the microseconds that History pages by. Whatever else is sent for a
        // moment or a day goes as text, for PostgreSQL to refuse.
        date: { to: 1082, from: [1082], serialize: String, parse: String },
        timestamptz: {
          to: 1184,
          from: [1184],
          serialize: (value: string | Date) => (value instanceof Date ? value.toISOString() : String(value)),
          parse: (text: string) => text.replace(' ', 'T').replace(/[-+]\d\d$/, '$&:00'),
        },
      },
    },
  });
  // Otherwise its first data request grants everything on every table to every role.
  Object.assign(connection, { rlsState: 'active' });
  return connection;
}

/** Lite hands over JSON that is already text, and would encode it again. */
function jsonType(oid: number): postgres.PostgresType {
  const serialize = (value: unknown): string => (typeof value === 'string' ? value : JSON.stringify(value));
  return { to: oid, from: [oid], serialize, parse: JSON.parse };
}

function depthOf(select: string): number {
  let [depth, deepest] = [0, 0];
  for (const [bracket] of select.replace(/"[^"]*"/g, '').matchAll(/[()]/g)) {
    depth = Math.max(depth + (bracket === '(' ? 1 : -1), 0);
    deepest = Math.max(deepest, depth);
  }
  return deepest;
}

/**
 * Each level of `customers(charges(customers(…)))` multiplies the answer. Hosted, the role's statement_timeout ends
 * that. The embedded database has no timers and one session, so every till would wait for it.
 */
function refuseNesting(request: Request): Response | undefined {
  const selects = new URL(request.url).searchParams.getAll('select');
  if (selects.every((select) => depthOf(select) <= MAX_EMBEDDING_DEPTH)) return undefined;
  const message = 'The sandbox embeds tables one level deep.';
  return Response.json(
    { code: '54001', details: null, hint: null, message },
    { status: 400, headers: { 'access-control-allow-origin': '*' } },
  );
}

/** Lite answers 500 for a value that a domain refuses. PostgREST answers 400. */
async function mendStatus(response: Response): Promise<Response> {
  if (response.status !== 500) return response;
  const message = /value for domain .* violates check constraint \\"\w+/.exec(await response.clone().text())?.[0];
  if (!message) return response;
  return Response.json(
    { code: '23514', details: null, hint: null, message: message.replace('\\"', '') },
    { status: 400 },
  );
}

function readTemplate(name: string): { subject?: string; content_path: string } {
  const path = packagePath('supabase', 'templates', `${name}.html`);
  return { subject: /<title>(.*)<\/title>/.exec(readFileSync(path, 'utf8'))?.[1], content_path: path };
}
