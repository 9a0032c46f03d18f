/** Empties the outbox over SMTP. No failure of the mail server fails the run: the database notes it. */
import { createTransport, type NodemailerError, type SendMailOptions, type Transporter } from 'nodemailer';
import { type Language, Refusal } from '../../_shared/contract/index.ts';
import type { Database } from '../../_shared/database.ts';
import type { MailSettings } from '../../_shared/settings.ts';
import { CUSTOMER_LETTERS } from './customer-letters.ts';
import { type Letters, renderLetter } from './letter.ts';
import { store } from './store.ts';
import { STORE_LETTERS } from './store-letters.ts';

/** A hosted function gets two seconds of processor time. `npm run bench -- mail` says what this many take. */
export const MAX_MAILS = 120;
export const CONNECTIONS = 3;
const SERVER_DEADLINE_MS = 10_000;

const LETTERS: Letters = { ...CUSTOMER_LETTERS, ...STORE_LETTERS };

export interface MailServices {
  database: Database;
  /** The refusal names the secrets that are missing. Mail then waits, and all else goes on. */
  mail: MailSettings | Refusal;
}

export type Mailing = {
  sentMails: number;
  refusedMails: number;
  /** Why no mail can leave. It holds no address. */
  mailFailure?: string;
};

interface WaitingMail {
  id: string;
  recipient: string;
  language: Language;
  kind: string;
  facts: never;
}

/** Starts on no mail after `deadline`, which is on the clock of `performance.now`. */
export async function sendMail({ database, mail: settings }: MailServices, deadline: number): Promise<Mailing> {
  const counts: Mailing = { sentMails: 0, refusedMails: 0 };
  const missing = settings instanceof Refusal ? settings.message : undefined;
  let mailsLeft = Math.min(await database.call<number>('begin_mailing', missing), MAX_MAILS);
  if (settings instanceof Refusal) return { ...counts, mailFailure: missing };

  const transport = connect(settings);
  async function sendInTurn(from: MailSettings['sender']): Promise<void> {
    while (mailsLeft-- > 0 && !counts.mailFailure && performance.now() < deadline) {
      const mail = await database.call<WaitingMail | null>('claim_mail');
      if (!mail) return;
      const error = await (async () => void (await transport.sendMail(compose(mail, from))))().catch(
        (error: NodemailerError) => error,
      );
      if (!error) {
        await database.call('note_mail_sent', mail.id);
        counts.sentMails++;
      } else if (isAboutThisMail(error)) {
        await database.call('note_mail_refused', mail.id, describe(error));
        counts.refusedMails++;
      } else {
        counts.mailFailure = describe(error);
        await database.call('note_mail_unsent', mail.id, counts.mailFailure);
      }
    }
  }

  try {
    // With nothing to send, a failure would otherwise stand until the next mail.
    if (mailsLeft === 0 && (await database.call('mail_server_has_failed'))) {
      counts.mailFailure = await transport.verify().then(() => undefined, describe);
      await database.call('note_mail_server', counts.mailFailure);
    }
    // One turn that fails must not close the connections under the others.
    const turns = await Promise.allSettled(Array.from({ length: CONNECTIONS }, () => sendInTurn(settings.sender)));
    for (const turn of turns) if (turn.status === 'rejected') throw turn.reason;
    return counts;
  } finally {
    transport.close();
  }
}

function connect({ host, port, tls, login }: MailSettings): Transporter {
  return createTransport({
    host,
    port,
    secure: tls === 'implicit',
    requireTLS: tls === 'starttls',
    ignoreTLS: tls === 'none',
    auth: login,
    // Without it, nodemailer asks the system, which a function may not.
    name: 'localhost',
    pool: true,
    maxConnections: CONNECTIONS,
    maxRequeues: 1,
    connectionTimeout: SERVER_DEADLINE_MS,
    greetingTimeout: SERVER_DEADLINE_MS,
    socketTimeout: SERVER_DEADLINE_MS,
    dnsTimeout: SERVER_DEADLINE_MS,
  });
}

function compose({ id, recipient, language, kind, facts }: WaitingMail, from: MailSettings['sender']): SendMailOptions {
  const write = LETTERS[kind];
  if (!write) throw new RangeError('This version of upkeep has no words for this kind of mail.');
  return {
    ...renderLetter(write(facts, language), language),
    from,
    // As an object it is one address, whatever characters it has.
    to: { name: '', address: recipient },
    replyTo: store.contact.email,
    messageId: `<${id}@${from.address.split('@').at(-1)}>`,
    headers: { 'Auto-Submitted': 'auto-generated', 'Content-Language': language },
  };
}

/** Any other failure would meet the next mail too. One without a code comes from writing the letter. */
function isAboutThisMail({ code, command, responseCode }: NodemailerError): boolean {
  const isClosing = responseCode === 421;
  return !code || (['EENVELOPE', 'EMESSAGE'].includes(code) && command !== 'MAIL FROM' && !isClosing);
}

/** A server's own words quote the address. */
function describe({ name, code, command, responseCode }: NodemailerError): string {
  return [code ?? name, command && `at ${command}`, responseCode && `with ${responseCode}`].filter(Boolean).join(' ');
}
