import type { Command } from 'commander';
import { defineCommand } from '../command/define.ts';
import { Failure } from '../command/failure.ts';
import { type Database, withDatabase } from '../database/connection.ts';
import { Output, type OutputOptions } from '../output/output.ts';
import { printable } from '../output/printable.ts';
import { checkRealtime } from '../realtime/check.ts';
import { parseAddress } from '../typed/address.ts';
import { checkAlerts } from './alerts.ts';
import { checkAccess, checkAuditLog, checkMigrations, checkTills } from './database.ts';
import type { Finding } from './finding.ts';
import { checkFunctions } from './functions.ts';
import { readVault, UPKEEP_CHECKS } from './upkeep.ts';

const DATABASE_CHECKS = [checkAccess, checkAuditLog, checkTills, ...UPKEEP_CHECKS];
const LABELS: Record<Finding['status'], string> = { ok: 'ok', warning: 'warning', fault: 'FAULT' };
const STATUS_WIDTH = 9;
const CHECK_WIDTH = 17;

interface DoctorOptions extends OutputOptions {
  url?: string;
}

export function addDoctorCommand(program: Command): void {
  defineCommand(program, 'doctor', 'check a deployment, and say how to mend what is wrong', [
    'doctor',
    'doctor --url http://127.0.0.1:8100',
  ])
    .option('--url <address>', "the project's or the sandbox's address (default: the one in Vault)", parseAddress)
    .action(async (options: DoctorOptions, command: Command) => {
      const findings = await withDatabase(command, (database) => examine(database, options.url));
      const rows = findings.map((finding) => ({ ...finding, mend: finding.mend.join(' ') }));
      new Output(options).report({
        json: findings,
        csv: { rows, columns: ['check', 'status', 'finding', 'mend'] },
        text: [findings.flatMap(linesOf).join('\n')],
      });

      const faults = findings.filter(({ status }) => status === 'fault').map(({ check }) => check);
      if (faults.length > 0) throw new Failure('faultsFound', `To mend: ${faults.join(', ')}.`);
    });
}

async function examine(database: Database, url: string | undefined): Promise<Finding[]> {
  const migrations = await checkMigrations(database);
  const findings = [migrations];
  const projectUrl = url ?? (await readVault(database, 'project_url'));
  if (migrations.status !== 'fault') {
    for (const check of DATABASE_CHECKS) findings.push(await check(database));
    findings.push(...(await checkAlerts(database)), await checkRealtime(database, projectUrl));
  }
  return [...findings, ...(await checkFunctions(projectUrl))];
}

function linesOf({ status, check, finding, mend }: Finding): string[] {
  const indent = ' '.repeat(STATUS_WIDTH + CHECK_WIDTH);
  const first = LABELS[status].padEnd(STATUS_WIDTH) + check.padEnd(CHECK_WIDTH) + finding;
  return [first, ...mend.map((line) => indent + line)].map(printable);
}
