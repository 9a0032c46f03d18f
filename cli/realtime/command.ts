import { setTimeout as sleep } from 'node:timers/promises';
import { type Command, InvalidArgumentError } from 'commander';
import { withExamples } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { type Database, withDatabase } from '../database/connection.ts';
import { parseAddress } from '../typed/address.ts';
import { DOCTOR_TOPIC, hasRealtime } from './check.ts';

const MOST_LOOKS = 20;
const LOOK_EVERY_MS = 500;

interface SetUpOptions {
  url: string;
  publishableKey: string;
}

export function addRealtimeCommand(program: Command): void {
  const command = program.command('set-up-realtime').description("let customers' apps hear of changes at once");
  withExamples(command, ['set-up-realtime --url https://project.supabase.co --publishable-key sb_publishable_abc'])
    .requiredOption('--url <address>', "the project's address", parseAddress)
    .requiredOption('--publishable-key <key>', 'the key that the app is built with', parseKey)
    .action(async (options: SetUpOptions) => {
      await withDatabase(command, async (database) => {
        if (!(await hasRealtime(database))) await wakeRealtime(database, options);
        await database.rows('select private.set_up_realtime($1)', options.publishableKey);
      });
      console.log('Realtime is set up. "store-credit doctor" sends a message through it.');
    });
}

/** Realtime makes its tables when a first client comes. That client is refused, because there is no policy yet. */
async function wakeRealtime(database: Database, { url, publishableKey }: SetUpOptions): Promise<void> {
  const { listen } = await import('./listen.ts');
  const answer = await listen({ projectUrl: url, publishableKey, topic: DOCTOR_TOPIC }).then(
    (leave) => leave(),
    (error: Error) => error.message,
  );
  for (let look = 0; look < MOST_LOOKS; look++) {
    if (await hasRealtime(database)) return;
    await sleep(LOOK_EVERY_MS);
  }
  throw new Failure('refused', [
    `Realtime has not made its tables in this database. A join gave: ${answer ?? 'no error'}.`,
    'Check the address and the key, and that Realtime is on in the dashboard. The store takes payments without it.',
  ]);
}

function parseKey(text: string): string {
  // Self-hosted Supabase may have an anon key instead, which is a JWT.
  if (!/^(sb_publishable_|eyJ)[\w.-]+$/.test(text.trim()))
    throw new InvalidArgumentError('It starts with sb_publishable_.');
  return text.trim();
}
