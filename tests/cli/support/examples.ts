import { Command } from 'commander';
import { addStoreCommands } from '../../../cli/commands.ts';

export function storeProgram(): Command {
  const program = new Command();
  addStoreCommands(program);
  return program;
}

/** The commands that do something, each with the words that name it. */
export function leavesOf(command: Command, words: string[] = []): { command: Command; name: string }[] {
  if (command.commands.length === 0) return [{ command, name: words.join(' ') }];
  return command.commands.flatMap((child) => leavesOf(child, [...words, child.name()]));
}

/** Each line that runs `store-credit`, split as a shell would, with the file that its output goes to. */
export function examplesIn(text: string): { words: string[]; output?: string }[] {
  return [...text.matchAll(/^ *store-credit ([^#>\n]*)(?:> (\S+))?/gm)].map(([, line, output]) => ({
    words: [...line.matchAll(/"([^"]*)"|\S+/g)].map(([word, quoted]) => quoted ?? word),
    output,
  }));
}
