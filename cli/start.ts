import { type Command, InvalidArgumentError } from 'commander';
import type { SandboxOptions } from '../sandbox/sandbox.ts';
import type { Log } from '../supabase/functions/_shared/edge-function.ts';
import { withExamples } from './command/define.ts';

const DEFAULT_PORT = 8100;
const UPKEEP_INTERVAL_MS = 60_000;
const STOP_DEADLINE_MS = 10_000;

interface StartOptions {
  port: number;
  host?: string;
  data?: string;
  databaseUrl?: string;
  smtpPort?: number;
}

export function addStartCommand(program: Command, wrapSite?: SandboxOptions['wrapSite']): void {
  const command: Command = program
    .command('start')
    .summary('run the sandbox: the app, a till, a mailbox and a stand-in for Mollie')
    .description('Run the sandbox. With a test_ key in MOLLIE_API_KEY, top-ups go to Mollie itself.')
    .option('--port <number>', 'the port, or 0 for a free one', parsePort, DEFAULT_PORT)
    .option('--host <address>', 'listen on this address of the machine, not on loopback')
    .option('--smtp-port <number>', "send upkeep's mail to this port on loopback, not to the mailbox", parsePort)
    .action(() => start(command.optsWithGlobals(), wrapSite));
  withExamples(command, [
    'start',
    'start --port 8200 --data ./another-shop',
    'start --database-url postgres://localhost/empty',
  ]);
}

async function start(
  { port, host, data, databaseUrl, smtpPort }: StartOptions,
  wrapSite: SandboxOptions['wrapSite'],
): Promise<void> {
  const { startSandbox } = await import('../sandbox/sandbox.ts');
  const { mailOnLoopback } = await import('../sandbox/mail-server.ts');
  const mail = smtpPort ? mailOnLoopback(smtpPort) : undefined;
  const mollieKey = process.env.MOLLIE_API_KEY?.trim();
  const sandbox = await startSandbox({
    port,
    host,
    dataDir: data,
    drawOverview: async (...asked) => (await import('./reports/overview/in-sandbox.ts')).drawRecentOverview(...asked),
    databaseUrl,
    mollieKey,
    mail,
    log: printer(),
    wrapSite,
  });

  // A failed run has logged why, and the next one takes over its work.
  const keepUp = (): Promise<unknown> =>
    sandbox
      .runUpkeep()
      .then((response) => response.text())
      .catch(() => {});
  setInterval(keepUp, UPKEEP_INTERVAL_MS);
  // Listening goes on while it closes: under npm, Ctrl-C arrives twice.
  const stopped = new Promise((stop) => process.on('SIGINT', stop).on('SIGTERM', stop));
  console.log(`\nThe shop is open at ${sandbox.origin}/sandbox\n`);
  void keepUp();
  await stopped;
  setTimeout(() => process.exit(1), STOP_DEADLINE_MS);
  await sandbox.close();
}

/** One JSON line per request, written once per turn of the event loop. */
function printer(): Log {
  let lines = '';
  return (fields) => {
    if (lines === '') {
      setImmediate(() => {
        process.stdout.write(lines);
        lines = '';
      });
    }
    lines += `${JSON.stringify(fields)}\n`;
  };
}

function parsePort(text: string): number {
  if (!/^\d{1,5}$/.test(text) || Number(text) > 65_535)
    throw new InvalidArgumentError('A port is a number up to 65535.');
  return Number(text);
}
