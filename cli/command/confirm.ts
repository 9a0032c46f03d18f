import { createInterface } from 'node:readline/promises';
import { printable } from '../output/printable.ts';
import { Failure } from './failure.ts';

/** Returns only on a yes. Never call it inside a transaction: tills would wait for the answer too. */
export async function confirm(question: string): Promise<void> {
  if (!process.stdin.isTTY) {
    throw new Failure('notConfirmed', `${question} There is no terminal to ask, so add --yes to confirm.`);
  }
  const terminal = createInterface({ input: process.stdin, output: process.stderr });
  // Ctrl+C and Ctrl+D reject the question, and mean no.
  const answer = await terminal.question(`${printable(question)} [y/N] `).catch(() => '');
  terminal.close();
  if (!/^(y|yes|j|ja)$/i.test(answer.trim())) throw new Failure('notConfirmed', 'Nothing was changed.');
}
