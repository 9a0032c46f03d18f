/** The plots, drawn to SVG here, so that the page needs no script. Their colours are the page's CSS variables. */
import * as Plot from '@observablehq/plot';
import { parseHTML } from 'linkedom';
import { type Figures, type Overview, sum } from './figures.ts';
import { monthStart, stepOf, stepsOf } from './periods.ts';
import type { Voice } from './voice.ts';

const HALF_WIDTH = 440;
const FULL_WIDTH = 920;
const MOST_LABELS = 7;
export const COHORT_MONTHS = 12;
const ACCENT = 'var(--accent)';
const PALE = 'var(--hairline)';
const BEFORE = 'var(--ink-soft)';

type Money = 'top_ups_cents' | 'spending_cents';

function draw(label: string, options: Plot.PlotOptions): string {
  const { document } = parseHTML('<html></html>');
  const plot = Plot.plot({ document, width: HALF_WIDTH, style: { font: 'inherit', fontSize: '12px' }, ...options });
  plot.setAttribute('role', 'img');
  plot.setAttribute('aria-label', label);
  return plot.outerHTML;
}

/** Bars for the period, and a line for the same steps of the one before. */
export function plotMoney(overview: Overview, column: Money, voice: Voice): string {
  const step = stepOf(overview);
  const steps = stepsOf(overview, step);
  const series = (figures: Figures): { at: number; cents: number; isWhole: boolean }[] =>
    stepsOf(figures, step).map(({ from, to, isWhole }, at) => {
      const days = figures.days.filter(({ day }) => day >= from && day <= to);
      return { at, cents: sum(days, column), isWhole };
    });
  const parts =
    step === 'month' ? ({ month: 'short', year: '2-digit' } as const) : ({ day: 'numeric', month: 'short' } as const);
  const domain = steps.map((_, at) => at);
  const before =
    overview.before[column] === 0
      ? []
      : series(overview.before).filter(({ at, isWhole }) => isWhole && at < steps.length);
  return draw(voice.totals[column], {
    height: 200,
    marginLeft: 72,
    x: {
      domain,
      label: null,
      ticks: domain.filter((at) => at % Math.ceil(steps.length / MOST_LABELS) === 0),
      tickFormat: (at: number) => voice.day(steps[at]?.from ?? overview.from, parts),
    },
    y: { label: null, grid: true, nice: true, ticks: 4, tickSize: 0, tickFormat: voice.roundAmount },
    marks: [
      Plot.barY(series(overview), {
        x: 'at',
        y: 'cents',
        fill: ({ isWhole }) => (isWhole ? ACCENT : PALE),
        title: ({ cents }) => voice.amount(cents),
      }),
      Plot.line(before, { x: 'at', y: 'cents', stroke: 'var(--surface)', strokeWidth: 4 }),
      Plot.line(before, { x: 'at', y: 'cents', stroke: BEFORE, marker: 'circle-fill' }),
      Plot.ruleY([0]),
    ],
  });
}

export function plotCohorts({ cohorts, to }: Figures, voice: Voice): string {
  const months = stepsOf({ from: monthStart(to, 1 - COHORT_MONTHS), to }, 'month').map(({ from }) => from);
  const shown = cohorts.filter(({ month }) => months.includes(month));
  return draw(voice.headings.cohorts, {
    width: FULL_WIDTH,
    height: 190,
    marginTop: 20,
    marginRight: 0,
    marginLeft: 0,
    x: {
      domain: months,
      type: 'band',
      label: null,
      tickSize: 0,
      tickFormat: (month: string) => voice.day(month, { month: 'short', year: '2-digit' }),
    },
    y: { axis: null },
    marks: [
      Plot.barY(shown, { x: 'month', y: 'members', fill: PALE }),
      Plot.barY(shown, { x: 'month', y: 'still_shopping', fill: ACCENT }),
      Plot.text(shown, {
        x: 'month',
        y: 'members',
        dy: -9,
        fontSize: 11,
        text: ({ still_shopping, members }) => `${voice.count(still_shopping)} / ${voice.count(members)}`,
      }),
      Plot.ruleY([0]),
    ],
  });
}

export function plotHours({ busy_hours }: Figures, voice: Voice): string {
  const hours = busy_hours.map(({ hour }) => hour);
  const [first, last] = [Math.min(8, ...hours), Math.max(20, ...hours)];
  const most = Math.max(...busy_hours.map(({ visits }) => visits));
  const days = new Set(busy_hours.map(({ weekday }) => weekday)).size;
  const cell = { x: 'hour', y: 'weekday' };
  return draw(voice.headings.busiest, {
    width: FULL_WIDTH,
    height: 24 + 26 * days,
    marginTop: 24,
    marginBottom: 0,
    padding: 0.06,
    round: false,
    x: {
      domain: Array.from({ length: last - first + 1 }, (_, at) => first + at),
      axis: 'top',
      label: null,
      tickSize: 0,
      tickFormat: (hour: number) => `${hour}:00`,
    },
    y: { label: null, tickSize: 0, tickFormat: (weekday: number) => voice.weekdays[weekday - 1] },
    // Pale enough for the count to be read on the busiest cell too.
    opacity: { domain: [0, most], range: [0, 0.55] },
    marks: [
      Plot.cell(busy_hours, { ...cell, fill: ACCENT, fillOpacity: 'visits' }),
      Plot.text(busy_hours, { ...cell, fill: 'var(--ink)', text: ({ visits }) => voice.count(visits) }),
    ],
  });
}

export function plotIdleCredit({ idle_credit, before }: Overview, voice: Voice): string {
  const bands = idle_credit
    .map((band, at) => ({ ...band, before_cents: before.idle_credit[at]?.balance_cents ?? 0 }))
    .filter((band) => band.idle !== 'waiting' || band.balance_cents + band.before_cents > 0);
  return draw(voice.headings.idle, {
    height: 30 * bands.length,
    margin: 0,
    marginLeft: 124,
    marginRight: 100,
    x: { axis: null },
    y: { domain: bands.map(({ idle }) => idle), label: null, tickSize: 0, padding: 0.25, tickFormat: voice.code },
    marks: [
      Plot.barX(bands, { y: 'idle', x: 'balance_cents', fill: ACCENT, insetBottom: 6 }),
      Plot.barX(bands, { y: 'idle', x: 'before_cents', fill: BEFORE, insetTop: 19 }),
      Plot.text(bands, {
        y: 'idle',
        frameAnchor: 'right',
        dx: 100,
        text: ({ balance_cents }) => voice.amount(balance_cents),
      }),
    ],
  });
}
