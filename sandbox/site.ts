/** Everything on the sandbox's address but the edge functions. */
import { serveStatic } from '@hono/node-server/serve-static';
import { type Context, Hono, type MiddlewareHandler } from 'hono';
import { bodyLimit } from 'hono/body-limit';
import { type Language, MAX_BODY_BYTES } from '#contract';
import { packagePath } from '../supabase/catalogue/package-path.ts';
import type { SandboxSecrets } from './database/prepare.ts';
import type { Lite } from './lite.ts';
import type { Mailbox } from './mailbox.ts';
import type { MollieStandIn } from './mollie/stand-in.ts';
import { createRealtimeControls } from './realtime/controls.ts';
import type { RealtimeStandIn } from './realtime/stand-in.ts';

export interface SiteParts {
  /** The names that this server answers to. */
  hostnames: string[];
  publishableKey: string;
  tills: SandboxSecrets['tills'];
  lite: Lite;
  mailbox: Mailbox;
  mollie: MollieStandIn;
  promotions: Hono;
  realtime: RealtimeStandIn;
  runUpkeep(query: string): Promise<Response>;
  drawOverview?(language: Language): Promise<string>;
}

export function createSite({
  hostnames,
  publishableKey,
  tills,
  lite,
  mailbox,
  mollie,
  promotions,
  realtime,
  runUpkeep,
  drawOverview,
}: SiteParts): Hono {
  const site = new Hono();
  site.use(
    bodyLimit({
      maxSize: MAX_BODY_BYTES,
      onError: (context) => context.json({ code: 'body_too_large', message: 'The limit for a body is 16 kB.' }, 413),
    }),
  );
  site.all('/auth/v1/*', (context) => lite.fetch(context.req.raw));
  site.all('/rest/v1/*', (context) => lite.fetch(context.req.raw));

  // A web page that points its own name at this machine must not get to read the mailbox.
  site.use('/sandbox/*', async (context, next) => {
    if (hostnames.includes(new URL(context.req.url).hostname)) return next();
    return context.json({ code: 'unknown_host', message: `The sandbox answers as ${hostnames.join(' or ')}.` }, 403);
  });
  site.get('/sandbox/api/info', (context) => context.json({ publishableKey, tills }));
  site.get('/sandbox/api/mail', (context) => context.json(mailbox.list(context.req.query('to'))));
  site.post('/sandbox/api/upkeep', async (context) => {
    const response = await runUpkeep(context.req.query('audit') === 'when-due' ? '' : '?audit=now');
    return Response.json(await response.json(), { status: response.status });
  });
  site.route('/sandbox/api/promotions', promotions);
  site.route('/sandbox/api/realtime', createRealtimeControls(realtime));
  site.route('/sandbox/api', mollie.controls);
  site.route('/sandbox/mollie', mollie.app);

  if (drawOverview) {
    site.get('/sandbox/overview', (context) =>
      context.html(drawOverview(context.req.query('language') === 'nl' ? 'nl' : 'en')),
    );
  }

  site.get('/sandbox/*', built('shop', { rewriteRequestPath: (path) => path.slice('/sandbox'.length) }));
  site.all('/sandbox/*', notFound);
  site.get('*', built('app'));
  // A path without a file extension is one of the app's own routes.
  site.get('/:route{[^.]*}', built('app', { path: 'index.html' }));
  site.notFound(notFound);
  return site;
}

function notFound(context: Context): Response {
  return context.json({ code: 'not_found', message: 'There is nothing at this path.' }, 404);
}

function built(name: string, options: Parameters<typeof serveStatic>[0] = {}): MiddlewareHandler {
  const serve = serveStatic({ ...options, root: packagePath('dist', name) });
  return async (context, next) => {
    const response = await serve(context, next);
    // The name of a file in assets/ changes with its content.
    const lifetime = context.req.path.includes('/assets/') ? 'max-age=31536000, immutable' : 'no-cache';
    if (response?.ok) response.headers.set('cache-control', lifetime);
    return response;
  };
}
