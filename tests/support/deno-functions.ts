/** The functions as they are deployed: each from its entry file, on Deno, behind a gateway and a pooler. */
import { type RequestListener, request } from 'node:http';
import { buffer } from 'node:stream/consumers';
import type { FunctionSettings, Functions } from '../../sandbox/functions.ts';
import { FUNCTION_NAMES, startDenoFunction } from './deno.ts';
import { startPgBouncer } from './pgbouncer.ts';

/** The sandbox's settings under the names that a deployed function reads, but for the database's. */
export function secretsOf({ mollie, mail, webOrigins: [siteUrl, ...otherOrigins], ...settings }: FunctionSettings) {
  return {
    SUPABASE_URL: settings.origin,
    SUPABASE_PUBLISHABLE_KEYS: JSON.stringify({ default: settings.publishableKey }),
    SITE_URL: siteUrl,
    OTHER_WEB_ORIGINS: otherOrigins.join(),
    APP_SCHEME: settings.appScheme,
    UPKEEP_SECRET: settings.upkeepSecret,
    MOLLIE_API_URL: mollie.apiUrl,
    MOLLIE_API_KEY: mollie.apiKey,
    MOLLIE_METHODS: mollie.methods.join(),
    MOLLIE_WEBHOOK_URL: mollie.webhookUrl ?? 'none',
    MOLLIE_DEADLINE_MS: mollie.deadlineMs?.toString(),
    SMTP_HOST: mail.host,
    SMTP_PORT: String(mail.port),
    SMTP_TLS: mail.tls,
    SMTP_USER: mail.login.user,
    SMTP_PASSWORD: mail.login.pass,
    SMTP_SENDER_EMAIL: mail.sender.address,
    SMTP_SENDER_NAME: mail.sender.name,
  };
}

export async function serveOnDeno(
  settings: FunctionSettings,
  otherSecrets: Record<string, string | undefined> = {},
): Promise<Functions> {
  const pooler = await startPgBouncer(settings.databaseUrl);
  const secrets = { ...secretsOf(settings), ...pooler.secrets, ...otherSecrets };
  const onLine = (line: string) => line.startsWith('{') && settings.log(JSON.parse(line));
  const running = await Promise.all(FUNCTION_NAMES.map((name) => startDenoFunction(name, secrets, onLine)));

  const handle: RequestListener = async (incoming, outgoing) => {
    const { url: path = '', method, headers } = incoming;
    const target = running.find(({ name }) => name === path.split(/[/?]/)[1]);
    if (!target) return void outgoing.writeHead(404).end();
    // As a gateway does, it takes the whole request, also one that the function will refuse unread.
    const body = await buffer(incoming);
    const forwarded = request(target.origin, { path, method, headers, agent: false }, (answer) => {
      answer.on('error', () => outgoing.destroy());
      answer.pipe(outgoing.writeHead(Number(answer.statusCode), answer.headers));
    });
    // A function that refuses a large body closes before it has all of it, and its answer stands.
    forwarded.on('error', () => outgoing.headersSent || outgoing.writeHead(502).end());
    outgoing.on('close', () => forwarded.destroy());
    forwarded.end(body);
  };

  return {
    handle,
    async close() {
      await Promise.all(running.map(({ close }) => close()));
      await pooler.close();
    },
  };
}
