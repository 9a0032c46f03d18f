import { Hono } from 'hono';
import { REALTIME_MODES, type RealtimeStandIn } from './stand-in.ts';

/** `POST {mode}` makes Realtime fail in one of its ways, or work again. */
export function createRealtimeControls(realtime: RealtimeStandIn): Hono {
  return new Hono().post('/', async (context) => {
    const body = await context.req.json().catch(() => undefined);
    const mode = REALTIME_MODES.find((known) => known === body?.mode);
    if (!mode)
      return context.json({ code: 'invalid_request', message: `mode is one of ${REALTIME_MODES.join(', ')}.` }, 400);
    realtime.setMode(mode);
    return context.json({ mode });
  });
}
