/** The live connection: one answer that goes on, with an event for every change to the account. */
import { keepWorker } from '../_shared/streaming.ts';
import { type Attach, LiveHub } from './live-hub.ts';
import { sessionOf, type Wallet, type WalletServices } from './services.ts';

/** The type, and the last two, keep a proxy from holding events back to fill a buffer or to compress them. */
const HEADERS = {
  'content-type': 'text/event-stream',
  'cache-control': 'no-store, no-transform',
  'x-accel-buffering': 'no',
};

const encoder = new TextEncoder();

export function addLiveRoutes(app: Wallet, services: WalletServices): void {
  const hub = new LiveHub(services.database);
  app.post('/live', async (context) =>
    context.body(eventsOf(await hub.admit(await sessionOf(context, services))), 200, HEADERS),
  );
}

function eventsOf(attach: Attach): ReadableStream<Uint8Array> {
  let end: () => void;
  let detach: () => void;
  keepWorker(
    new Promise<void>((resolve) => {
      end = resolve;
    }),
  );
  return new ReadableStream({
    start(stream) {
      detach = attach({
        send: (message) => stream.enqueue(encoder.encode(`data: ${JSON.stringify(message)}\n\n`)),
        close() {
          stream.close();
          end();
        },
      });
    },
    cancel() {
      detach();
      end();
    },
  });
}
