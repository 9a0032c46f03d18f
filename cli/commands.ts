import type { Command } from 'commander';
import { addAuditCommand } from './audit.ts';
import { addChargeCommands } from './charges.ts';
import { EXIT } from './command/failure.ts';
import { addCustomerCommands } from './customers/commands.ts';
import { addDatabaseOptions } from './database/connection.ts';
import { addDemoCommand } from './demo/command.ts';
import { addDeskCommand } from './desk/command.ts';
import { addDoctorCommand } from './doctor/command.ts';
import { addFindCommand } from './find.ts';
import { addWaitingCommands } from './imports/waiting.ts';
import { addLoginCommands } from './logins.ts';
import { addPromotionCommands } from './promotions.ts';
import { addRealtimeCommand } from './realtime/command.ts';
import { addReportCommands } from './reports/commands.ts';
import { addRestoreCommands } from './restore/commands.ts';
import { addRewardCommands } from './rewards/commands.ts';
import { addSettingsCommand } from './settings.ts';
import { addTillCommands } from './tills.ts';
import { addVoucherCommands } from './vouchers.ts';

const AFTERWORD = `
Examples:
  store-credit start
  store-credit desk
  store-credit customer find de vries
  store-credit report day gisteren --database-url postgres://…

Exit codes:
  0 done  ${EXIT.faultsFound} faults found  ${EXIT.usage} wrong usage or value  ${EXIT.notFound} not found  ${EXIT.refused} refused
  ${EXIT.notConfirmed} not confirmed  ${EXIT.database} database trouble`;

/** Adds the commands that run a store, and the options by which every command finds its database. */
export function addStoreCommands(program: Command): void {
  addDatabaseOptions(program);
  // Commands inherit both.
  program.configureHelp({ showGlobalOptions: true }).exitOverride();
  program.addHelpText('after', AFTERWORD);
  // A reader such as `head` may stop early. The command still ends with its own exit code.
  process.stdout.on('error', (error: NodeJS.ErrnoException) => {
    if (error.code !== 'EPIPE') throw error;
  });

  addDeskCommand(program);
  addFindCommand(program);
  addCustomerCommands(program);
  addChargeCommands(program);
  addVoucherCommands(program);
  addWaitingCommands(program);
  addReportCommands(program);
  addAuditCommand(program);
  addTillCommands(program);
  addRewardCommands(program);
  addPromotionCommands(program);
  addSettingsCommand(program);
  addLoginCommands(program);
  addRestoreCommands(program);
  addRealtimeCommand(program);
  addDoctorCommand(program);
  addDemoCommand(program);
}
