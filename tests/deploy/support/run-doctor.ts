import { Command } from 'commander';
import { expect, vi } from 'vitest';
import { addDatabaseOptions } from '../../../cli/database/connection.ts';
import { addDoctorCommand } from '../../../cli/doctor/command.ts';

/** Runs the command in this process, and gives what it printed. */
export async function runDoctor(databaseUrl: string, ...flags: string[]) {
  const program = new Command().exitOverride().configureOutput({ writeErr() {} });
  addDatabaseOptions(program);
  addDoctorCommand(program);
  const write = vi.spyOn(process.stdout, 'write').mockReturnValue(true);
  const error = await program.parseAsync(['doctor', '--database-url', databaseUrl, ...flags], { from: 'user' }).then(
    () => undefined,
    (thrown) => thrown,
  );
  const stdout = write.mock.calls.map(([text]) => text).join('');
  write.mockRestore();
  return { stdout, exitCode: error?.exitCode ?? 0, message: error?.message };
}

/** The findings by the name of their check, each with its steps as one text. */
export async function examine(databaseUrl: string, url?: string) {
  const { stdout } = await runDoctor(databaseUrl, '--json', ...(url ? ['--url', url] : []));
  return Object.fromEntries(JSON.parse(stdout).map((each) => [each.check, { ...each, mend: each.mend.join('\n') }]));
}

export const faultSaying = (finding: RegExp, mend: RegExp) => ({
  status: 'fault',
  finding: expect.stringMatching(finding),
  mend: expect.stringMatching(mend),
});
