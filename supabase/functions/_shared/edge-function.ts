/** What all four functions share: the body limit, the form of errors, and one log line per request. */
import { type Context, Hono, type MiddlewareHandler, type Next } from 'hono';
import { bodyLimit } from 'hono/body-limit';
import { routePath } from 'hono/route';
import { ERROR_STATUS, type ErrorBody, MAX_BODY_BYTES, Refusal } from './contract/index.ts';

export type Handler = (request: Request) => Response | Promise<Response>;

/** Never a token, secret, name or e-mail address: only ids, codes and counts. */
export type LogFields = Record<string, string | number | boolean | undefined>;
/** `unexpected` comes with a 500, whose answer waits until it has been reported. */
export type Log = (line: LogFields, unexpected?: Error) => unknown;

export interface FunctionEnv {
  Variables: { logFields?: LogFields };
}

/**
 * Supabase passes a function the path from its name on: `/till/charge`.
 * `largeBodies` gives the limit in bytes of each such path that takes more than the usual.
 */
export function createEdgeFunction(
  name: string,
  log: Log,
  cors?: MiddlewareHandler,
  largeBodies: Record<string, number> = {},
): Hono<FunctionEnv> {
  const app = new Hono<FunctionEnv>().basePath(`/${name}`);

  app.use(async (context, next) => {
    const startedAt = performance.now();
    await next();
    const line = {
      function: name,
      method: context.req.method,
      // The pattern, because the path itself is the caller's text.
      route: routePath(context, -1),
      status: context.res.status,
      durationMs: Math.round(performance.now() - startedAt),
      ...context.get('logFields'),
    };
    if (line.status === 500) await log(line, context.error);
    else log(line);
  });
  // Before the limit, or a browser would not get to read the refusal.
  if (cors) app.use(cors);
  app.use((context, next) => limitBody(largeBodies[context.req.path] ?? MAX_BODY_BYTES, context, next));
  app.notFound((context) =>
    answerError(new Refusal('not_found', `The ${name} function has no such path, or not with this method.`), context),
  );
  app.onError(answerError);
  return app;
}

async function limitBody(maxSize: number, context: Context<FunctionEnv>, next: Next): ReturnType<MiddlewareHandler> {
  const refuse = (): Response =>
    answerError(
      new Refusal('body_too_large', `The limit for this body is ${maxSize / 1024} kB (${maxSize} bytes).`),
      context,
    );
  const { req } = context;
  // Counting a body's bytes means reading it as a stream, which costs more than all the rest of a charge.
  const declaredBytes = req.header('transfer-encoding') ? Number.NaN : Number(req.header('content-length'));
  if (Number.isNaN(declaredBytes)) return bodyLimit({ maxSize, onError: refuse })(context, next);
  return declaredBytes > maxSize ? refuse() : next();
}

function answerError(error: Error, context: Context<FunctionEnv>): Response {
  const refusal =
    error instanceof Refusal ? error : new Refusal('internal_error', 'Something went wrong here.', { cause: error });
  context.set('logFields', { code: refusal.code, cause: describeCause(refusal.cause) });
  const { code, message, retryAfterSeconds } = refusal;
  return context.json({ code, message, retryAfterSeconds } satisfies ErrorBody, ERROR_STATUS[code]);
}

/** An error's own message may quote a row, so only its kind and the names in it are logged. */
function describeCause(cause: unknown): string | undefined {
  if (!(cause instanceof Error)) return undefined;
  const { code, status, field, constraint } = cause as Error & LogFields;
  return [cause.constructor.name, code, status, field, constraint].filter(Boolean).join(' ');
}
