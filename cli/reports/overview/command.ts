import { type Command, Option } from 'commander';
import { formatAmount, type Language } from '#contract';
import { atDesk, type Desk, defineCommand } from '../../command/define.ts';
import type { Row } from '../../database/connection.ts';
import { formatPeriod, type PeriodOptions, periodOf, withPeriod } from '../period.ts';
import { type Overview, readOverview } from './figures.ts';
import { WORDS } from './words.ts';

interface OverviewOptions extends PeriodOptions {
  html?: boolean;
  language: Language;
}

export function addOverviewReport(report: Command): void {
  const description = 'how the scheme is doing, beside the period before; this month unless told';
  const command = defineCommand(report, 'overview', description, [
    'report overview 2026 --html > overview.html',
    'report overview vorige maand',
  ]);
  withPeriod(command)
    .addOption(new Option('--html', 'print one page with plots, which opens offline').conflicts(['json', 'csv']))
    .addOption(new Option('--language <language>', 'the language of that page').choices(['nl', 'en']).default('nl'))
    .action(atDesk(reportOverview));
}

async function reportOverview(desk: Desk, options: OverviewOptions, words: string[]): Promise<void> {
  const overview = await readOverview(desk, periodOf(words, options, desk.today), desk.today);
  if (!options.html) return printFigures(desk, overview);

  // Only here, because the plotting library takes longer to load than most commands take to run.
  const { drawPage } = await import('./page.ts');
  process.stdout.write(drawPage(overview, options.language));
}

function printFigures({ out }: Desk, overview: Overview): void {
  const { before } = overview;
  const { totals, headings } = WORDS.en;
  const names = Object.keys(totals) as (keyof typeof totals)[];
  const cell = (figures: typeof before, name: keyof typeof totals): string | number =>
    name.endsWith('_cents') ? formatAmount(figures[name], 'en') : figures[name];
  const section = (title: string, rows: Row[]): string => {
    const columns = Object.keys(rows[0] ?? {}).filter((column) => !['id', 'title_en'].includes(column));
    return `${title}\n${out.table({ rows, columns, empty: 'None.' })}`;
  };

  out.report({
    json: overview,
    csv: { rows: [{ ...overview }, { ...before }], columns: ['from', 'to', ...names] },
    text: [
      section(
        `Overview, ${formatPeriod(overview)}, beside ${formatPeriod(before)}`,
        names.map((name) => ({ figure: totals[name], period: cell(overview, name), before: cell(before, name) })),
      ),
      section(headings.cohorts, overview.cohorts),
      section(
        headings.busiest,
        overview.busy_hours
          .toSorted((a, b) => b.visits - a.visits)
          .slice(0, 5)
          .map(({ weekday, hour, visits }) => ({ day: WORDS.en.weekdays[weekday - 1], hour, visits })),
      ),
      section(headings.declines, overview.decline_reasons),
      section(headings.checkouts, overview.checkout_outcomes),
      section(headings.promotions, overview.promotions),
      section(headings.rewards, overview.rewards),
      section(headings.idle, overview.idle_credit),
    ],
  });
}
