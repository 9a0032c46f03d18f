import { html } from 'hono/html';
import type { Figures, Overview, Totals } from './figures.ts';
import type { Voice } from './voice.ts';

/** Markup in which every text has been escaped. */
export type Html = ReturnType<typeof html>;

function table(voice: Voice, head: string[], rows: [name: string | Html, ...figures: string[]][]): Html {
  if (rows.length === 0) return html`<p class="none">${voice.none}</p>`;
  return html`<div class="scrolls"><table>
    <thead><tr><td></td>${head.map((name) => html`<th scope="col">${name}</th>`)}</tr></thead>
    <tbody>${rows.map(
      ([name, ...cells]) => html`<tr><th scope="row">${name}</th>${cells.map((cell) => html`<td>${cell}</td>`)}</tr>`,
    )}</tbody>
  </table></div>`;
}

/** A figure for each name that either period has. */
function compared(
  overview: Overview,
  voice: Voice,
  format: (figure: number) => string,
  entriesOf: (figures: Figures) => [name: string, figure: number][],
): Html {
  const [now, before] = [new Map(entriesOf(overview)), new Map(entriesOf(overview.before))];
  const names = [...new Set([...now.keys(), ...before.keys()])];
  return table(
    voice,
    [voice.period, voice.before],
    names.map((name) => [name, format(now.get(name) ?? 0), format(before.get(name) ?? 0)]),
  );
}

export function declinesTable(overview: Overview, voice: Voice): Html {
  return compared(overview, voice, voice.count, ({ decline_reasons }) =>
    decline_reasons.map(({ reason, declines }) => [voice.code(reason), declines]),
  );
}

export function checkoutsTable(overview: Overview, voice: Voice): Html {
  return compared(overview, voice, voice.count, ({ checkout_outcomes }) =>
    checkout_outcomes.map(({ outcome, checkouts }) => [voice.code(outcome), checkouts]),
  );
}

export function owedTable(overview: Overview, voice: Voice): Html {
  const { totals } = voice;
  const rest = ({ closing_cents, opening_cents, top_ups_cents, bonus_cents, spending_cents }: Totals): number =>
    closing_cents - opening_cents - top_ups_cents - bonus_cents + spending_cents;
  return compared(overview, voice, voice.amount, (figures) => [
    [totals.opening_cents, figures.opening_cents],
    [totals.top_ups_cents, figures.top_ups_cents],
    [totals.bonus_cents, figures.bonus_cents],
    [totals.spending_cents, -figures.spending_cents],
    [voice.columns.other, rest(figures)],
    [totals.closing_cents, figures.closing_cents],
  ]);
}

export function promotionsTable({ promotions, before }: Overview, voice: Voice): Html {
  const columns = ['uses', 'customers', 'bonus_cents', 'extra_points'] as const;
  const line = (row: Figures['promotions'][number], mark = ''): [Html, ...string[]] => [
    html`${mark} ${voice.titleOf(row)} <small>${voice.range({ from: row.first_day, to: row.last_day }, 'short')}</small>`,
    ...columns.map((column) => voice.figure(column, row[column])),
  ];
  return table(
    voice,
    columns.map((column) => voice.columns[column]),
    [...promotions.map((row) => line(row)), ...before.promotions.map((row) => line(row, `${voice.before}:`))],
  );
}

export function rewardsTable({ rewards, before }: Overview, voice: Voice): Html {
  const columns = ['taken', 'used', 'expired', 'points'] as const;
  const all = new Map([...rewards, ...before.rewards].map((row) => [row.id, voice.titleOf(row)]));
  const figure = (rows: Figures['rewards'], id: string, column: (typeof columns)[number]): string =>
    voice.count(rows.find((row) => row.id === id)?.[column] ?? 0);
  return table(
    voice,
    [...columns.map((column) => voice.columns[column]), `${voice.columns.taken} ${voice.before.toLowerCase()}`],
    [...all].map(([id, title]) => [
      title,
      ...columns.map((column) => figure(rewards, id, column)),
      figure(before.rewards, id, 'taken'),
    ]),
  );
}
