/** The soak's mail server, as a process to kill. It prints each mail before it tells the sender that it has it. */
import { writeSync } from 'node:fs';
import { startMailServer } from '../../sandbox/mail-server.ts';

await startMailServer(
  {
    async send({ subject, text, messageId }) {
      const [, reference, customerNumber] = /Kenmerk: (\w+).*Klantnummer: (\d+)/s.exec(text) ?? [];
      const confirms = subject.endsWith('opgewaardeerd') ? `${customerNumber} ${reference}` : undefined;
      writeSync(1, `${JSON.stringify({ messageId, confirms, at: Date.now() })}\n`);
    },
  },
  { port: Number(process.argv[2]) },
);
console.log('ready');
