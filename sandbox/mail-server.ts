/** A real SMTP server on loopback, which delivers into the mailbox. */
import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import PostalMime from 'postal-mime';
import { SMTPServer, type SMTPServerOptions } from 'smtp-server';
import type { MailSettings } from '../supabase/functions/_shared/settings.ts';
import type { Mailbox } from './mailbox.ts';

const LOOPBACK = '127.0.0.1';

export interface MailFaults {
  down?: boolean;
  refusedAddresses?: string[];
}

export interface MailServer {
  /** What upkeep needs to reach it. */
  settings: MailSettings;
  setFaults(faults: MailFaults): void;
  close(): Promise<void>;
}

const refusal = (responseCode: number, message: string): Error => Object.assign(new Error(message), { responseCode });

export function mailOnLoopback(port: number, tls: MailSettings['tls'] = 'none'): MailSettings {
  const sender = { name: 'Sandbox', address: 'wallet@sandbox.example' };
  return { host: LOOPBACK, port, tls, login: { user: 'sandbox', pass: 'sandbox' }, sender };
}

export async function startMailServer(
  mailbox: Pick<Mailbox, 'send'>,
  { port = 0, ...options }: SMTPServerOptions & { port?: number } = {},
): Promise<MailServer> {
  let faults: MailFaults = {};
  const server = new SMTPServer({
    disabledCommands: ['STARTTLS'],
    allowInsecureAuth: true,
    disableReverseLookup: true,
    closeTimeout: 1,
    ...options,
    onConnect: (_session, done) => done(faults.down ? refusal(421, 'Out of service') : null),
    onAuth: ({ username }, _session, done) => done(null, { user: username }),
    onRcptTo: ({ address }, _session, done) =>
      done(faults.refusedAddresses?.includes(address) ? refusal(550, `No mailbox for ${address}`) : null),
    onData(stream, { envelope }, done) {
      buffer(stream)
        .then(async (message) => {
          const { subject = '', text, html, messageId } = await PostalMime.parse(message);
          for (const { address: to } of envelope.rcptTo) await mailbox.send({ to, subject, text, html, messageId });
        })
        .then(() => done(), done);
    },
  });
  const listener = server.listen(port, LOOPBACK);
  // A client that drops its connection is an error to the server, and without a listener that ends the process.
  server.on('error', () => {});
  await once(listener, 'listening');

  return {
    settings: mailOnLoopback((listener.address() as AddressInfo).port, options.secure ? 'implicit' : 'none'),
    setFaults(next) {
      faults = next;
    },
    close: () => new Promise((resolve) => server.close(resolve)),
  };
}
