import { randomUUID } from 'node:crypto';
import { existsSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { convert } from 'html-to-text';

const MAX_MAILS = 500;

export interface Mail {
  id: string;
  to: string;
  sentAt: string;
  subject: string;
  text: string;
  html: string;
  /** Only the store's own mail has one here, which tells it from Auth's. */
  messageId?: string;
}

export interface Mailbox {
  send(mail: { to: string; subject: string; html?: string; text?: string; messageId?: string }): Promise<void>;
  /** Newest first. */
  list(to?: string): Mail[];
}

/** Catches Auth's mail and the store's own. With a file, it is still there after a restart. */
export function openMailbox(file?: string): Mailbox {
  let mails: Mail[] = file && existsSync(file) ? JSON.parse(readFileSync(file, 'utf8')) : [];
  return {
    async send({ to, subject, html = '', text, messageId }) {
      // Auth sends its template alone, so the text is what a mail program would make of that.
      if (!messageId || !text)
        text = convert(html, { wordwrap: false, selectors: [{ selector: 'a', options: { linkBrackets: false } }] });
      const mail = { id: randomUUID(), to, sentAt: new Date().toISOString(), subject, text, html, messageId };
      mails = [mail, ...mails].slice(0, MAX_MAILS);
      if (!file) return;
      writeFileSync(`${file}.new`, JSON.stringify(mails), { mode: 0o600 });
      renameSync(`${file}.new`, file);
    },
    list: (to) => (to ? mails.filter((mail) => mail.to.toLowerCase() === to.trim().toLowerCase()) : mails),
  };
}
