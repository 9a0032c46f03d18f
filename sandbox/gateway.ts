/** The sandbox's one port. It is taken first, so that a taken port stops a start before anything is written. */
import { once } from 'node:events';
import { createServer, type RequestListener } from 'node:http';
import { type AddressInfo, isIPv6 } from 'node:net';
import type { RealtimeStandIn } from './realtime/stand-in.ts';

const FUNCTIONS_PREFIX = '/functions/v1';
const REALTIME_PATH = '/realtime/v1/websocket?';
/** Longer than clients keep an idle connection, so that none is closed under a request. */
const KEEP_ALIVE_MS = 65_000;

export interface Gateway {
  origin: string;
  /** Requests that came before this have waited, and are answered now. */
  open(functions: RequestListener, site: RequestListener, realtime: Pick<RealtimeStandIn, 'upgrade'>): void;
  close(): Promise<void>;
}

export async function listen(host: string, port: number): Promise<Gateway> {
  const waiting: Parameters<RequestListener>[] = [];
  let route: RequestListener = (...exchange) => waiting.push(exchange);
  const server = createServer({ keepAliveTimeout: KEEP_ALIVE_MS }, (request, response) => route(request, response));

  await once(server.listen(port, host), 'listening').catch((cause: NodeJS.ErrnoException) => {
    throw new Error(
      cause.code === 'EADDRINUSE'
        ? `Port ${port} is already in use. Stop what listens there, or pass --port.`
        : `Cannot listen on ${host}, port ${port}: ${cause.message}`,
    );
  });

  return {
    origin: `http://${isIPv6(host) ? `[${host}]` : host}:${(server.address() as AddressInfo).port}`,
    open(functions, site, realtime) {
      server.on('upgrade', (request, stream, head) => {
        if (request.url?.startsWith(REALTIME_PATH)) realtime.upgrade(request, stream, head);
        else stream.destroy();
      });
      route = (request, response) => {
        if (!request.url?.startsWith(`${FUNCTIONS_PREFIX}/`)) return site(request, response);
        request.url = request.url.slice(FUNCTIONS_PREFIX.length);
        functions(request, response);
      };
      for (const exchange of waiting.splice(0)) route(...exchange);
    },
    async close() {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}
