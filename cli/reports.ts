import type { Command } from 'commander';
import { defineGroup } from './parts/define.ts';
import { addAttentionReport } from './reports/attention.ts';
import { addDayReport } from './reports/day.ts';
import { addJournalReport } from './reports/journal.ts';
import { addLiabilityReport } from './reports/liability.ts';
import { addPeriodLists } from './reports/lists.ts';
import { addMollieReports } from './reports/mollie.ts';
import { addPayoutsReport } from './reports/payouts.ts';

export function addReportCommands(program: Command): void {
  const report = defineGroup(program, 'report', "the bookkeeper's figures, by the store's days");
  addDayReport(report);
  addLiabilityReport(report);
  addJournalReport(report, program);
  addPeriodLists(report);
  addMollieReports(report);
  addPayoutsReport(report);
  addAttentionReport(report, program);
}
