/** A server in a process of its own, which is ready once it prints a certain line. */
import { type SpawnOptionsWithoutStdio, spawn } from 'node:child_process';
import { once } from 'node:events';
import { createInterface } from 'node:readline';

const READY_DEADLINE_MS = 60_000;

export interface ServerProcess {
  /** The match of `ready`. */
  ready: RegExpExecArray;
  pid: number;
  stop(): Promise<void>;
}

interface Options extends SpawnOptionsWithoutStdio {
  ready: RegExp;
  onLine?(line: string): void;
}

export async function startServerProcess(command: string, args: string[], options: Options): Promise<ServerProcess> {
  const child = spawn(command, args, options);
  await once(child, 'spawn');
  const closed = once(child, 'close');
  // A detached process leads a group, all of which is ended: npx, its shell and the server.
  async function stop(): Promise<void> {
    if (child.exitCode === null && child.signalCode === null)
      process.kill(options.detached ? -Number(child.pid) : Number(child.pid), 'SIGKILL');
    await closed;
  }

  const deadline = setTimeout(stop, READY_DEADLINE_MS);
  let startLog: string[] | undefined = [];
  const ready = await new Promise<RegExpExecArray>((resolve, reject) => {
    for (const input of [child.stdout, child.stderr]) {
      createInterface({ input }).on('line', (line) => {
        options.onLine?.(line);
        startLog?.push(line);
        const match = startLog && options.ready.exec(line);
        if (match) resolve(match);
      });
    }
    closed.then(() => reject(new Error(`${command} did not start:\n${startLog?.join('\n')}`)));
  }).finally(() => clearTimeout(deadline));
  startLog = undefined;
  return { ready, pid: Number(child.pid), stop };
}
