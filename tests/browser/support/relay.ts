import { once } from 'node:events';
import { type AddressInfo, connect, createServer, type Socket } from 'node:net';

/** The radio link between a phone and the store: another address for the sandbox, which a test can cut or silence. */
export async function openRelay(storeOrigin: string) {
  const target = new URL(storeOrigin);
  const sockets = new Set<Socket>();
  let isSilent = false;

  const server = createServer((phone) => {
    const store = connect(Number(target.port), target.hostname);
    for (const [from, to] of [
      [phone, store],
      [store, phone],
    ]) {
      sockets.add(from.setNoDelay());
      from.on('data', (bytes) => to.write(bytes));
      from.on('error', () => {});
      from.on('close', () => sockets.delete(from) && to.end());
      if (isSilent) from.pause();
    }
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');

  function cut() {
    for (const socket of sockets) socket.destroy();
  }

  return {
    origin: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    /** Breaks every connection, as a change of network or a retired worker does. */
    cut,
    /** Every connection stays open, and nothing gets through. */
    silence() {
      isSilent = true;
      for (const socket of sockets) socket.pause();
    },
    mend() {
      isSilent = false;
      for (const socket of sockets) socket.resume();
    },
    close() {
      cut();
      server.close();
    },
  };
}
