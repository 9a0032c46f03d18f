/** `store-credit desk` in a real terminal of 80 by 24, read as a person reads it: by what is on the screen. */
import { execFile } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { promisify } from 'node:util';
import { expect } from 'vitest';
import { MAIN } from '../cli/support/store-credit.ts';

/** A code of ours, such as `charged_twice`, or a word that only the manual explains. */
const INTERNAL_WORD = /\b(?!tr_|chb_)[a-z]+_[a-z]+\b|token|ledger|upkeep|undefined|null|NaN/;

export async function openTerminal(databaseUrl: string, ...options: string[]) {
  const folder = mkdtempSync(join(tmpdir(), 'desk-'));
  const tmux = async (...words: string[]) =>
    (await promisify(execFile)('tmux', ['-u', '-f', '/dev/null', '-S', join(folder, 'socket'), ...words])).stdout;
  const command = [process.execPath, MAIN, 'desk', '--database-url', databaseUrl, ...options];
  await tmux('new', '-d', '-x80', '-y24', '-c', folder, 'sh', '-c', '"$@"; echo "exit $?"; cat', 'sh', ...command);

  /** As one line, so that it does not matter where a sentence breaks. */
  const screen = async () => (await tmux('capture-pane', '-p')).replace(/[\s│]+/g, ' ');
  const terminal = {
    folder,
    keysPressed: 0,
    /** Waits for this. Each screen that a test waits for must also be free of internal words. */
    async sees(pattern: RegExp) {
      await expect.poll(screen, { timeout: 30_000, interval: 20 }).toMatch(pattern);
      expect((await screen()).replaceAll(folder, '')).not.toMatch(INTERNAL_WORD);
    },
    async press(key: string, then: RegExp) {
      terminal.keysPressed++;
      await tmux('send-keys', key);
      await terminal.sees(then);
    },
    /** Types text, and Enter. */
    async enter(text: string, then: RegExp) {
      terminal.keysPressed += text.length;
      await tmux('send-keys', '-l', text);
      await terminal.press('Enter', then);
    },
    async close() {
      await tmux('kill-server');
      rmSync(folder, { recursive: true });
    },
  };
  return terminal;
}

export type Terminal = Awaited<ReturnType<typeof openTerminal>>;
