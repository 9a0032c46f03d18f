import { type Command, Option } from 'commander';
import { type Database, withDatabase } from '../database/connection.ts';
import { Output } from '../output/output.ts';

const EXAMPLES = new WeakMap<Command, string[]>();

/** What a command works with. `today` is the store's day by the database's clock, such as `2027-01-05`. */
export interface Desk extends Database {
  out: Output;
  today: string;
}

/** Adds a command with `--json`, `--csv` and examples, each of which is what follows `store-credit`. */
export function defineCommand(parent: Command, usage: string, description: string, examples: string[]): Command {
  return withExamples(parent.command(usage).description(description), examples)
    .addOption(new Option('--json', 'print JSON, with amounts in cents').conflicts('csv'))
    .option('--csv', 'print CSV for a Dutch Excel, with amounts in euros');
}

/** Adds a command that only holds others. Its help shows the first example of each. */
export function defineGroup(program: Command, name: string, description: string): Command {
  const group: Command = program.command(name).description(description);
  return group.addHelpText('after', () => exampleText(group.commands.flatMap((one) => EXAMPLES.get(one)?.[0] ?? [])));
}

export function withExamples(command: Command, examples: string[]): Command {
  EXAMPLES.set(command, examples);
  return command.addHelpText('after', exampleText(examples));
}

function exampleText(examples: string[]): string {
  return `\nExamples:\n${examples.map((line) => `  store-credit ${line}`).join('\n')}`;
}

/** Makes a commander action of `work`, which gets the desk, the options and then the arguments. */
export function atDesk<Options, Arguments extends unknown[]>(
  work: (desk: Desk, options: Options, ...values: Arguments) => Promise<void>,
): (this: Command) => Promise<void> {
  return function () {
    return withDatabase(this, async (database) => {
      const { time_zone, today } = await database.row<{ time_zone: string; today: string }>(
        'select time_zone, private.store_day(private.now()) as today from public.settings',
      );
      const desk = { ...database, today, out: new Output(this.opts(), time_zone) };
      await work(desk, this.opts() as Options, ...(this.processedArgs as Arguments));
    });
  };
}
