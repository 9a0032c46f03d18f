import type { Command } from 'commander';
import { defineGroup } from '../command/define.ts';
import { addAttentionReport } from './attention.ts';
import { addBalancesReport } from './balances.ts';
import { addDayReport } from './day.ts';
import { addJournalReport } from './journal.ts';
import { addLiabilityReport } from './liability.ts';
import { addPeriodLists } from './lists.ts';
import { addMollieReports } from './mollie.ts';
import { addOverviewReport } from './overview/command.ts';
import { addPayoutsReport } from './payouts/command.ts';

export function addReportCommands(program: Command): void {
  const report = defineGroup(program, 'report', "the bookkeeper's figures, by the store's days");
  addOverviewReport(report);
  addDayReport(report);
  addLiabilityReport(report);
  addBalancesReport(report);
  addJournalReport(report, program);
  addPeriodLists(report);
  addMollieReports(report);
  addPayoutsReport(report);
  addAttentionReport(report, program);
}
