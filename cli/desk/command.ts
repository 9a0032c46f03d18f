import { type Command, Option } from 'commander';
import type { Language } from '#contract';
import { actorOf, byOption } from '../command/change.ts';
import { atDesk, type Desk, withExamples } from '../command/define.ts';
import { Failure } from '../command/failure.ts';

export function addDeskCommand(program: Command): void {
  withExamples(program.command('desk').description("the desk's work, guided"), ['desk', 'desk --language en'])
    .addOption(new Option('--language <language>', 'the language to start in').choices(['nl', 'en']).default('nl'))
    .addOption(byOption())
    .action(atDesk(openDesk));
}

async function openDesk(desk: Desk, { language, by }: { language: Language; by?: string }): Promise<void> {
  if (!process.stdin.isTTY || !process.stdout.isTTY) {
    throw new Failure('usage', 'The guided desk needs a terminal. A script uses the other commands.');
  }
  // Loaded here, so that no other command waits for the prompts.
  const { work } = await import('./start.ts');
  await work(desk, language, actorOf(by));
}
