/** Runs the built command with no terminal, far from the store's time zone. */
import assert from 'node:assert/strict';
import { type ChildProcess, spawn } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { resolve } from 'node:path';
import type { Readable } from 'node:stream';

export const MAIN = resolve('dist/cli/main.js');
const WARM_COMMAND = resolve('tests/cli/support/warm-command.js');
const END_MARK = randomUUID();

function startNode(args: string[], env = {}, cwd?: string, ...channel: 'ipc'[]) {
  return spawn(process.execPath, args, {
    cwd,
    env: { ...process.env, DATABASE_URL: '', TZ: 'Pacific/Auckland', ...env },
    stdio: ['ignore', 'pipe', 'pipe', ...channel],
  });
}

async function readOutput(stream: Readable) {
  let text = '';
  for await (const chunk of stream.setEncoding('utf8').iterator({ destroyOnReturn: false })) {
    text += chunk;
    if (text.endsWith(END_MARK)) return text.slice(0, -END_MARK.length);
  }
  return text;
}

async function outcomeOf(child: ChildProcess) {
  const ended = new Promise<number>((end) => {
    child.removeAllListeners('exit').once('exit', end).once('message', end);
  });
  const [stdout, stderr, code] = await Promise.all([readOutput(child.stdout), readOutput(child.stderr), ended]);
  return { code, stdout, stderr };
}

/** In a process of its own, as a user does. */
export const storeCredit = (words: string[], { env, cwd }: { env?: object; cwd?: string } = {}) =>
  outcomeOf(startNode([MAIN, ...words], env, cwd));

/** In processes that have run it before, at a tenth of the cost. Commands that overlap each get their own. */
export function keepCommandWarm(env = {}, cwd?: string) {
  const idle: ChildProcess[] = [];
  return {
    async run(words: string[]) {
      const child = idle.pop() ?? startNode([WARM_COMMAND, MAIN, END_MARK], env, cwd, 'ipc');
      child.send(words);
      const outcome = await outcomeOf(child);
      assert.equal(child.exitCode, null, `The warm process ended: ${outcome.stderr}`);
      idle.push(child);
      return outcome;
    },
    close: () => Promise.all(idle.splice(0).map((child) => child.kill() && once(child, 'exit'))),
  };
}
